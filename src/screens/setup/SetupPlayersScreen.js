import { useCallback, useEffect, useMemo, useState } from 'react';
import { whyNotBegin } from '../../club/sessions';
import {
  addPasted,
  BLANK_DRAFT,
  expectedIn,
  hasAnyone,
  invitedIn,
  tickAll,
  togglePlayer,
  untickAll,
} from '../../club/setupDraft';
import { Screen } from '../../components/layout/Screen';
import { ListHeading } from '../../components/players/ListHeading';
import { PasteListButton } from '../../components/players/PasteListButton';
import { PlayerPicker } from '../../components/players/PlayerPicker';
import { strangerQuestion } from '../../components/players/strangerQuestion';
import { Button } from '../../components/ui/Button';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { changeDraft, useSetupDraft, useTakeOff } from '../../hooks/session/useSetupDraft';
import { useAsk } from '../../hooks/ui/useAsk';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { Invitations } from './Invitations';
import { SetupSteps } from './SetupSteps';

const LEAVING = {
  danger: true,
  title: 'Leave set-up?',
  text: 'The players and courts that you chose will not be kept.',
  cancel: 'Stay',
  confirm: 'Leave',
};
const INVITED = { id: 'invited' };
const OTHERS = { id: 'others' };

// Starting the session empties the draft in the same tap that closes this screen.
const questionOnLeaving = () => hasAnyone(useSetupDraft.getState()) && LEAVING;
const toggle = (id) => changeDraft(togglePlayer, id);

function invitedFirst(players, invited) {
  if (!invited.size) return players;
  const part = (heading, isInvited) => {
    const found = players.filter(({ id }) => invited.has(id) === isInvited);
    return found.length ? [heading, ...found] : [];
  };
  return [...part(INVITED, true), ...part(OTHERS, false)];
}

function Tally({ here, expected, onContinue }) {
  const refusal = whyNotBegin(here);
  return (
    <Row wrap gap="md" style={STEADY}>
      <Stack gap="none" role="status">
        <Txt kind="label">{`${here} selected`}</Txt>
        {expected > 0 && <Txt kind="small" tone="muted">{`${expected} expected`}</Txt>}
      </Stack>
      {refusal ? (
        <Txt kind="small" tone="muted">
          {refusal}
        </Txt>
      ) : (
        <Button grow title="Continue" onPress={onContinue} />
      )}
    </Row>
  );
}

export function SetupPlayersScreen({ navigation, route }) {
  const draft = useSetupDraft();
  const ask = useAsk();
  const takeOff = useTakeOff();
  const [stranger, setStranger] = useState('');
  useDiscardGuard(hasAnyone(draft), questionOnLeaving);

  const justPasted = route.params?.pastedIds;
  useEffect(() => {
    if (justPasted) changeDraft(addPasted, justPasted);
  }, [justPasted]);

  // A tick leaves these as they are, so it does not sort the roster again.
  const { groups, pastedIds, repeat } = draft;
  const invited = useMemo(() => invitedIn({ groups, pastedIds, repeat }), [groups, pastedIds, repeat]);
  const arrange = useCallback((players, query) => (query ? players : invitedFirst(players, invited)), [invited]);
  const expected = expectedIn(draft).length;

  function renderHeading(heading) {
    if (heading === OTHERS) return <ListHeading text="Everyone else" />;
    const [title, change] = expected < invited.size ? ['Untick all', untickAll] : ['Tick all', tickAll];
    return <ListHeading text="Tick who is here now" action={{ title, onPress: () => changeDraft(change) }} />;
  }
  const intro = (
    <>
      <SetupSteps step={1} />
      <Invitations draft={draft} />
    </>
  );
  const goOn = () => ask(strangerQuestion(stranger), () => navigation.navigate('SetupCourts'));
  const clear = () => takeOff('Players and courts cleared', () => BLANK_DRAFT);
  const paste = () => navigation.navigate('Paste', { tonight: 'setup', returnTo: route.name });

  return (
    <Screen
      title="New session"
      onBack={navigation.goBack}
      action={hasAnyone(draft) && <Button small variant="bare" title="Clear" onPress={clear} />}
      footer={<Tally here={draft.hereIds.size} expected={expected} onContinue={goOn} />}
    >
      <PlayerPicker
        header={({ query }) => !query && intro}
        besideSearch={<PasteListButton onPress={paste} />}
        arrange={arrange}
        renderOther={renderHeading}
        selected={draft.hereIds}
        onToggle={toggle}
        onStranger={setStranger}
      />
    </Screen>
  );
}

// As tall as Continue, so that the list does not jump when it appears.
const STEADY = { minHeight: 50, alignContent: 'center' };

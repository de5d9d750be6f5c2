import { useCallback, useEffect, useRef } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { whyNotBegin } from '../../club/sessions';
import {
  addPasted,
  BLANK_DRAFT,
  expectedIn,
  hasAnyone,
  hereIn,
  invitedIn,
  leftOffList,
  togglePlayer,
} from '../../club/setupDraft';
import { Screen } from '../../components/layout/Screen';
import { PasteListButton } from '../../components/players/PasteListButton';
import { PlayerPicker } from '../../components/players/PlayerPicker';
import { strangerQuestion } from '../../components/players/strangerQuestion';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useClub } from '../../context/ClubContext';
import {
  changeDraft,
  clearSetupDraft,
  useSavingDraft,
  useSetupDraft,
  useTakeOff,
} from '../../hooks/session/useSetupDraft';
import { useAsk } from '../../hooks/ui/useAsk';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { useLatest } from '../../hooks/ui/useLatest';
import { countOf } from '../../utils/words';
import { Invitations } from './Invitations';
import { invitedFirst, PartHeading } from './ListParts';
import { SetupSteps } from './SetupSteps';

const LEAVING = {
  danger: true,
  title: 'Leave set-up?',
  text: 'The players and courts that you chose will not be kept.',
  cancel: 'Stay',
  confirm: 'Leave',
};
// As tall as Continue, so that the list does not jump when it appears.
const STEADY = { minHeight: 50, alignContent: 'center' };

// Starting the session empties the draft in the same tap that closes this screen.
const questionOnLeaving = () => hasAnyone(useSetupDraft.getState()) && LEAVING;
const toggle = (id) => changeDraft(togglePlayer, id);
const whoIsComing = ({ invitations, ticks, remarks }) => ({ invitations, ticks, remarks });
const renderHeading = (part) => <PartHeading part={part} />;

/** A component of its own, because whatever holds the guard renders again when it goes on or off. */
function LeavingGuard() {
  useDiscardGuard(useSetupDraft(hasAnyone), questionOnLeaving, clearSetupDraft);
  return null;
}

/** Takes in each list that the Paste route brings back. */
function usePastedList(pasted) {
  const takeOff = useTakeOff();
  const takeIn = useLatest(() => {
    const dropped = leftOffList(useSetupDraft.getState(), pasted).length;
    if (dropped) takeOff(`${countOf(dropped, 'player')} not on tonight’s list taken off`, addPasted, pasted);
    else changeDraft(addPasted, pasted);
  });
  useEffect(() => {
    if (pasted) takeIn();
  }, [pasted, takeIn]);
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

const NobodyYet = ({ onPaste }) => (
  <EmptyState icon="addPlayer" title="Who is playing?" text="Paste the list from your chat, or type each name above.">
    <Button icon="paste" title="Paste tonight’s list" onPress={onPaste} />
  </EmptyState>
);

const INTRO = (
  <>
    <SetupSteps step={1} />
    <Invitations />
  </>
);

export function SetupPlayersScreen({ navigation, route }) {
  const draft = useSetupDraft(useShallow(whoIsComing));
  const hasRoster = useClub((club) => club.players.length > 0);
  const ask = useAsk();
  const takeOff = useTakeOff();
  const stranger = useRef('');
  const noteStranger = useCallback((name) => void (stranger.current = name), []);
  useSavingDraft();
  usePastedList(route.params?.pasted);

  // A tick leaves this as it is, so it does not sort the roster again.
  const invited = invitedIn(draft);
  const arrange = useCallback((players, query) => (query ? players : invitedFirst(players, invited)), [invited]);

  const goOn = () => ask(strangerQuestion(stranger.current), () => navigation.navigate('SetupCourts'));
  const clear = () => takeOff('Players and courts cleared', () => BLANK_DRAFT);
  const paste = () => navigation.navigate('Paste', { tonight: 'setup', returnTo: route.name });

  return (
    <Screen
      title="New session"
      onBack={navigation.goBack}
      action={hasAnyone(draft) && <Button small variant="bare" title="Clear" onPress={clear} />}
      footer={<Tally here={hereIn(draft).size} expected={expectedIn(draft).length} onContinue={goOn} />}
    >
      <LeavingGuard />
      <PlayerPicker
        header={({ query }) => !query && INTRO}
        besideSearch={hasRoster && <PasteListButton onPress={paste} />}
        footer={!hasRoster && <NobodyYet onPaste={paste} />}
        arrange={arrange}
        renderOther={renderHeading}
        detailOf={(id) => draft.remarks[id]}
        selected={hereIn(draft)}
        onToggle={toggle}
        onStranger={noteStranger}
      />
    </Screen>
  );
}

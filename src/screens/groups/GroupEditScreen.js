import { useCallback, useState } from 'react';
import { saveGroup } from '../../club/groups';
import { Screen } from '../../components/layout/Screen';
import { PlayerPicker } from '../../components/players/PlayerPicker';
import { strangerQuestion } from '../../components/players/strangerQuestion';
import { Button } from '../../components/ui/Button';
import { DeleteButton } from '../../components/ui/DeleteButton';
import { Field } from '../../components/ui/Field';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useToast } from '../../context/ToastContext';
import { useGroups } from '../../hooks/club/useLookups';
import { useDraftedPlayers } from '../../hooks/roster/useDraftedPlayers';
import { useRosterActions } from '../../hooks/roster/useRosterActions';
import { useAsk } from '../../hooks/ui/useAsk';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { useForm } from '../../hooks/ui/useForm';
import { useLatest } from '../../hooks/ui/useLatest';
import { newId } from '../../services/platform/ids';
import { toggled, without } from '../../utils/collections';

// Between the title and the footer: the name, the search box and three rows.
const ROOMY_HEIGHT = 360;

/** Arranges a list with the members first, as they were when the screen opened, so that no row moves at a tick. */
function useMembersFirst(playerIds) {
  const [ids] = useState(() => new Set(playerIds));
  return useCallback(
    (players) => [...players.filter(({ id }) => ids.has(id)), ...players.filter(({ id }) => !ids.has(id))],
    [ids],
  );
}

export function GroupEditScreen({ navigation, route: { params } }) {
  const groups = useGroups();
  const { deleteGroup } = useRosterActions();
  const toast = useToast();
  const ask = useAsk();
  const group = groups.find(({ id }) => id === params.groupId);
  const start = group ?? { name: '', playerIds: params.playerIds ?? [] };
  const drafted = useDraftedPlayers();
  const save = (club, draft) =>
    saveGroup(drafted.saveAmong(club, draft.playerIds), { ...draft, id: group?.id ?? newId() });
  const form = useForm({ name: start.name, playerIds: new Set(start.playerIds) }, save);
  const leave = useDiscardGuard(form.dirty);
  const selected = form.draft.playerIds;
  const toggle = useLatest((id) => form.set({ playerIds: toggled(selected, id) }));
  const membersFirst = useMembersFirst(start.playerIds);
  const [stranger, setStranger] = useState('');
  const [cramped, setCramped] = useState(false);
  const [refused, setRefused] = useState(false);

  function saveAndLeave() {
    const saved = form.submit();
    setRefused(!saved);
    if (!saved) return;
    toast(`${form.draft.name.trim()} saved`, { tone: 'success' });
    leave();
  }
  function remove() {
    leave();
    deleteGroup(group.id);
  }

  const cancel = <Button small variant="bare" title="Cancel" onPress={leave} />;
  const footer = (
    <Row wrap gap="md">
      <Txt kind="label" role="status">{`${selected.size} selected`}</Txt>
      <Button grow submits title="Save" onPress={() => ask(strangerQuestion(stranger), saveAndLeave)} />
    </Row>
  );
  // With the keyboard up, the matches need the name's room, unless the name must be put right.
  const renderName = ({ query }) =>
    (!cramped || !query || refused) && <Field label="Group name" autoCapitalize="words" {...form.field('name')} />;
  const contact = () => navigation.navigate('ContactSheet', { playerIds: without([...selected], drafted.ids) });
  const renderActions = ({ query }) =>
    group &&
    !query && (
      <Row wrap>
        <Button
          small
          grow
          variant="secondary"
          icon="text"
          title="Contact"
          disabled={!selected.size}
          onPress={contact}
        />
        <DeleteButton
          small
          icon="delete"
          subject={group.name}
          consequence="Its players stay on the roster."
          onConfirm={remove}
        />
      </Row>
    );

  return (
    <Screen title={group ? 'Edit group' : 'New group'} onBack={navigation.goBack} action={cancel} footer={footer}>
      <Stack fill gap="none" onLayout={({ nativeEvent }) => setCramped(nativeEvent.layout.height < ROOMY_HEIGHT)}>
        <PlayerPicker
          roster={drafted.roster}
          newPlayer={drafted.newPlayer}
          selected={selected}
          onToggle={toggle}
          onStranger={setStranger}
          arrange={membersFirst}
          top={renderName}
          header={renderActions}
        />
      </Stack>
    </Screen>
  );
}

import { Page } from '../../components/layout/Page';
import { Sheet } from '../../components/layout/Sheet';
import { Button } from '../../components/ui/Button';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useToast } from '../../context/ToastContext';
import { useGroups } from '../../hooks/club/useLookups';
import { useRosterActions } from '../../hooks/roster/useRosterActions';
import { initialsOf, sortByName } from '../../roster';
import { without } from '../../utils/collections';
import { countOf, formatNumber } from '../../utils/words';

/** Each group says what a tap on it would add, so that tap is the one confirmation. */
export function AddToGroupSheet({ navigation, route }) {
  const { playerIds } = route.params;
  const groups = sortByName(useGroups());
  const { addToGroup } = useRosterActions();
  const toast = useToast();

  function renderGroup({ id, name, playerIds: memberIds }) {
    const added = without(playerIds, memberIds).length;
    function add() {
      if (!addToGroup(id, playerIds)) return;
      toast(`${countOf(added, 'player')} added to ${name}`, { tone: 'success' });
      navigation.goBack();
    }
    const outcome = added ? `adds ${formatNumber(added)}` : 'has them already';
    return (
      <ListCard
        key={id}
        tile={initialsOf(name)}
        title={name}
        detail={`${countOf(memberIds.length, 'player')} · ${outcome}`}
        onPress={added ? add : undefined}
      >
        <Icon name={added ? 'add' : 'done'} tone={added ? 'info' : 'muted'} />
      </ListCard>
    );
  }

  const newGroup = () => navigation.replace('GroupEdit', { playerIds });
  const footer = <Button variant="secondary" icon="add" title="New group" onPress={newGroup} />;
  return (
    <Sheet short title={`Add ${countOf(playerIds.length, 'player')} to a group`} footer={footer}>
      <Page>
        {groups.length ? <Stack gap="none">{groups.map(renderGroup)}</Stack> : <Txt tone="muted">No groups yet.</Txt>}
      </Page>
    </Sheet>
  );
}

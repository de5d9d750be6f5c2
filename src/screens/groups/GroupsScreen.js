import { HeaderCard } from '../../components/layout/HeaderCard';
import { List } from '../../components/layout/List';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { useGroups } from '../../hooks/club/useLookups';
import { initialsOf, sortByName } from '../../roster';
import { countOf } from '../../utils/words';

export function GroupsScreen({ navigation }) {
  const groups = sortByName(useGroups());
  const open = (groupId) => navigation.navigate('GroupEdit', { groupId });
  const newGroup = { icon: 'add', title: 'New group', onPress: open };

  const header = (
    <HeaderCard eyebrow="Regulars" title="Groups" action={groups.length > 0 && <Button small {...newGroup} />} />
  );
  const empty = !groups.length && (
    <EmptyState
      icon="groups"
      title="No groups yet"
      text="Put your regulars in a group, and add them all to a session in one tap."
    >
      <Button {...newGroup} />
    </EmptyState>
  );
  const renderItem = ({ item: { id, name, playerIds } }) => (
    <ListCard
      tile={initialsOf(name)}
      title={name}
      detail={countOf(playerIds.length, 'player')}
      onPress={() => open(id)}
    >
      <Icon name="next" tone="muted" />
    </ListCard>
  );

  return (
    <Screen>
      <List header={header} footer={empty} data={groups} keyExtractor={({ id }) => id} renderItem={renderItem} />
    </Screen>
  );
}

import { useState } from 'react';
import { Screen } from '../../components/layout/Screen';
import { PlayerSearchList } from '../../components/players/PlayerSearchList';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { useSortedRoster } from '../../hooks/roster/useSortedRoster';
import { useLatest } from '../../hooks/ui/useLatest';
import { toggled } from '../../utils/collections';
import { EmptyRoster } from './EmptyRoster';
import { RosterHeader } from './RosterHeader';
import { RosterRow } from './RosterRow';
import { SelectedActions } from './SelectedActions';

export function PlayersScreen({ navigation }) {
  const [order, setOrder] = useState('name');
  const { players, recordOf } = useSortedRoster(order);
  // A set of ids from Select until Done. Otherwise it is null, and a row opens its player.
  const [selected, setSelected] = useState(null);
  const stopSelecting = () => setSelected(null);
  const add = (name) => navigation.navigate('PlayerEdit', { name });
  const pressRow = useLatest((playerId) =>
    selected ? setSelected(toggled(selected, playerId)) : navigation.navigate('PlayerEdit', { playerId }),
  );

  if (!players.length) return <EmptyRoster onAdd={add} />;

  const renderHeader = (search) => (
    <RosterHeader {...search} order={order} onOrder={setOrder} selected={selected} onSelect={setSelected} />
  );
  const renderItem = ({ item }) => (
    <RosterRow player={item} record={recordOf?.(item.id)} checked={selected?.has(item.id)} onPress={pressRow} />
  );
  const renderNewName = ({ name, nothingFound }) =>
    nothingFound && (
      <EmptyState icon="search" title="No match" text="No name, e-mail or phone has that text.">
        <Button icon="addPlayer" title={`Add “${name}”`} onPress={() => add(name)} />
      </EmptyState>
    );
  const mainButton = selected ? { title: 'Done', onPress: stopSelecting } : { icon: 'add', title: 'Add', onPress: add };
  const footer = selected && (
    <SelectedActions
      players={players.filter(({ id }) => selected.has(id))}
      onDeleted={stopSelecting}
      onRated={() => setSelected(new Set())}
    />
  );

  return (
    <Screen footer={footer}>
      <PlayerSearchList
        players={players}
        besideSearch={<Button small {...mainButton} />}
        header={renderHeader}
        renderItem={renderItem}
        renderNewName={renderNewName}
      />
    </Screen>
  );
}

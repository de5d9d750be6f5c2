import { useMemo } from 'react';
import { Sheet } from '../../components/layout/Sheet';
import { PlayerSearchList } from '../../components/players/PlayerSearchList';
import { ListCard } from '../../components/ui/ListCard';
import { Txt } from '../../components/ui/Txt';
import { usePlayers } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';

const renderNobody = ({ matches }) => !matches.length && <Txt tone="muted">No other player found.</Txt>;

/** Hands one player back to the form under it, and stores nothing itself. */
export function KeepApartSheet({ navigation, route }) {
  const { exceptIds } = route.params;
  const roster = usePlayers();
  const players = useMemo(() => sortByName(roster).filter(({ id }) => !exceptIds.includes(id)), [roster, exceptIds]);
  const choose = (id) => navigation.popTo('PlayerEdit', { apartFrom: { id } }, { merge: true });
  const renderItem = ({ item }) => <ListCard title={item.name} onPress={() => choose(item.id)} />;

  return (
    <Sheet title="Keep apart from">
      <PlayerSearchList players={players} renderItem={renderItem} header={renderNobody} />
    </Sheet>
  );
}

import { memo } from 'react';
import { usePlayers } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { ListCard } from '../ui/ListCard';
import { Txt } from '../ui/Txt';
import { NewPlayerCard } from './NewPlayerCard';
import { PlayerSearchList } from './PlayerSearchList';
import { RatingBadge } from './RatingBadge';

const PickRow = memo(function PickRow({ player, checked, onToggle }) {
  return (
    <ListCard title={player.name} label={player.name} checked={checked} onPress={() => onToggle(player.id)}>
      <RatingBadge rating={player.rating} />
    </ListCard>
  );
});

const typeOf = (item) => (item.name ? 'player' : 'other');

/**
 * Ticks players on the roster, and adds one who is not on it yet, ticked.
 * `arrange` may put other items among the players, and `renderOther` draws those.
 */
export function PlayerPicker({ selected, onToggle, renderOther, ...props }) {
  const players = sortByName(usePlayers());
  const renderItem = ({ item }) =>
    typeOf(item) === 'player' ? (
      <PickRow player={item} checked={selected.has(item.id)} onToggle={onToggle} />
    ) : (
      renderOther(item)
    );
  const renderNewName = ({ name, compact, clear, ref }) => (
    <NewPlayerCard
      ref={ref}
      name={name}
      compact={compact}
      onCreated={(id) => {
        clear();
        onToggle(id);
      }}
    />
  );

  return (
    <PlayerSearchList
      players={players}
      placeholder="Search or add"
      getItemType={typeOf}
      renderItem={renderItem}
      renderNewName={renderNewName}
      footer={players.length ? null : <Txt tone="muted">The roster is empty. Type a name above to add a player.</Txt>}
      {...props}
    />
  );
}

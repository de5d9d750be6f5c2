import { memo, useCallback, useRef } from 'react';
import { usePlayers } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { ListCard } from '../ui/ListCard';
import { Txt } from '../ui/Txt';
import { NewPlayerCard } from './NewPlayerCard';
import { PlayerSearchList } from './PlayerSearchList';
import { RatingBadge } from './RatingBadge';

const PickRow = memo(function PickRow({ player, detail, checked, onToggle }) {
  const label = detail ? `${player.name}, ${detail}` : player.name;
  return (
    <ListCard title={player.name} detail={detail} label={label} checked={checked} onPress={() => onToggle(player.id)}>
      <RatingBadge rating={player.rating} />
    </ListCard>
  );
});

const typeOf = (item) => (item.name ? 'player' : 'other');

/**
 * Ticks players on the roster, and adds one who is not on it yet, ticked.
 * `arrange` may put other items among the players, and `renderOther` draws those. `detailOf(id)` goes under a name.
 * A form that saves later gives its own `roster`, and checks and keeps a new player by `newPlayer`: { command, onCreated }.
 */
export function PlayerPicker({ roster, selected, onToggle, detailOf, newPlayer, renderOther, ...props }) {
  const stored = usePlayers();
  const players = sortByName(roster ?? stored);
  const search = useRef(null);
  const toggle = useCallback(
    (id) => {
      search.current.pick();
      onToggle(id);
    },
    [onToggle],
  );
  const renderItem = ({ item }) =>
    typeOf(item) === 'player' ? (
      <PickRow player={item} detail={detailOf?.(item.id)} checked={selected.has(item.id)} onToggle={toggle} />
    ) : (
      renderOther(item)
    );
  const renderNewName = ({ name, details, onDetails, compact, clear, ref }) => (
    <NewPlayerCard
      ref={ref}
      name={name}
      details={details}
      onDetails={onDetails}
      compact={compact}
      command={newPlayer?.command}
      onCreated={(id, texts) => {
        clear();
        newPlayer?.onCreated({ id, texts });
        onToggle(id);
      }}
    />
  );

  return (
    <PlayerSearchList
      ref={search}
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

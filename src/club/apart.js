// Keep apart. Each of the two players holds the other's id in `apartIds`, which is absent when it would be empty.
import { without } from '../utils/collections.js';

function withApartIds(player, ids) {
  const { apartIds, ...rest } = player;
  return ids.length ? { ...rest, apartIds: ids } : rest;
}

/** The roster, with this player kept apart from exactly these others. */
export function keepApart(players, id, otherIds) {
  const others = new Set(otherIds);
  return players.map((player) => {
    if (player.id === id) return withApartIds(player, [...others]);
    const { apartIds = [] } = player;
    if (apartIds.includes(id) === others.has(player.id)) return player;
    return withApartIds(player, others.has(player.id) ? [...apartIds, id] : without(apartIds, [id]));
  });
}

/** The roster, with nobody kept apart from someone who is gone. It is the same array if nobody was. */
export function forgetApart(players, exists) {
  const isSound = ({ apartIds }) => !apartIds || apartIds.every(exists);
  if (players.every(isSound)) return players;
  return players.map((player) => (isSound(player) ? player : withApartIds(player, player.apartIds.filter(exists))));
}

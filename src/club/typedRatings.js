// The fit starts from what the organiser typed and never from its own accepted result, so that no game counts twice.

const isOutdated = ({ learnt, rating }) => Boolean(learnt) && learnt.rating !== rating;

/** What was last typed or imported for this player, or null. A deleted player has none. */
export function typedRatingOf(player) {
  if (!player) return null;
  return player.learnt && !isOutdated(player) ? player.learnt.typed : player.rating;
}

const withoutLearnt = ({ learnt: _learnt, ...player }) => player;

/** A rating that is typed over an accepted one stays typed, even if it is later changed back to the same figure. */
export const forgetOutdatedLearnt = (players) =>
  players.some(isOutdated) ? players.map((player) => (isOutdated(player) ? withoutLearnt(player) : player)) : players;

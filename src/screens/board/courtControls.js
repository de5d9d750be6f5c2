// What can be done on each of the Board's courts.
import { spareGameText } from '../../club/lineUp.js';
import { formatOf, lastGameOn, worthWaiting } from '../../engine/index.js';

/**
 * The line-up's courts, each with the `roundIndex` of its latest game, whether it `takesScore`, the names of its
 * `buttons`, and the `state` to show while it has no game.
 */
export function withControls({ courts, benches }, session, tools) {
  const { courtByCourt } = formatOf(session);
  const isHeldBack = courtByCourt && !courts.some(({ isNext }) => isNext) && worthWaiting(session, tools);
  const idleState = isHeldBack ? 'Waiting for another court' : 'No game';

  return courts.map((court) => {
    const last = lastGameOn(session, court.id);
    const spare = benches.find(({ courtId }) => courtId === court.id);
    const isInPlay = Boolean(court.game) && !court.isNext;
    const changeover = [last && 'openLastGame', court.isNext ? 'start' : isHeldBack && 'startAnyway'];
    return {
      ...court,
      roundIndex: last?.round.index,
      takesScore: isInPlay && session.scoring,
      buttons: courtByCourt ? (isInPlay ? ['finish'] : changeover.filter(Boolean)) : [],
      state: spare ? `For ${spareGameText(spare)}` : idleState,
    };
  });
}

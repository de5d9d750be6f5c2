// What can be done on each of the Board's courts.
import { formatOf, lastGameOn, worthWaiting } from '../../engine/index.js';

/**
 * The line-up's courts, each with the `roundIndex` of its latest game, whether it `takesScore`, the names of its
 * `buttons`, and the `state` to show while it has no game.
 */
export function withControls(courts, session, tools) {
  const { courtByCourt } = formatOf(session);
  const isHeldBack = courtByCourt && !courts.some(({ isNext }) => isNext) && worthWaiting(session, tools);

  return courts.map((court) => {
    const last = lastGameOn(session, court.id);
    const isInPlay = Boolean(court.game) && !court.isNext;
    const changeover = [last && 'openLastGame', court.isNext ? 'start' : isHeldBack && 'startAnyway'];
    return {
      ...court,
      roundIndex: last?.round.index,
      takesScore: isInPlay && session.scoring,
      buttons: courtByCourt ? (isInPlay ? ['finish'] : changeover.filter(Boolean)) : [],
      state: isHeldBack ? 'Waiting for another court' : 'No game',
    };
  });
}

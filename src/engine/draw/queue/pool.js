// What the next draw is made from.
import { nextRoundCourts } from '../../record/courts.js';
import { nextRoundPlayers } from '../../record/matches.js';
import { mostGames } from './capacity.js';
import { idsOf, isResting, unitsOf } from './units.js';

/** The `units` who want a game, the `restIds` of those who do not, and the `courts`. */
export function poolOf(session, ratingOf) {
  const units = unitsOf(nextRoundPlayers(session), ratingOf);
  return {
    units: units.filter((unit) => !isResting(unit, session.restIds)),
    restIds: idsOf(units.filter((unit) => isResting(unit, session.restIds))),
    courts: nextRoundCourts(session),
  };
}

/** The most games that the next draw can have, with those who asked to rest left out. */
export function gamesPossible(session, ratingOf) {
  const { units, courts } = poolOf(session, ratingOf);
  return mostGames(units, courts);
}

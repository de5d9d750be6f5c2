// A unit is what the queue and the placing move about: one player, or a linked pair.
import { tenths } from '../../../utils/numbers.js';

/** Groups participants into units { ids, rating }. A pair counts as its lower rating, in tenths. */
export function unitsOf(participants, ratingOf) {
  const here = new Set(participants.map(({ playerId }) => playerId));
  const units = [];
  for (const { playerId, partnerId } of participants) {
    if (!here.has(partnerId)) {
      units.push({ ids: [playerId], rating: tenths(ratingOf(playerId)) });
    } else if (playerId < partnerId) {
      units.push({ ids: [playerId, partnerId], rating: tenths(Math.min(ratingOf(playerId), ratingOf(partnerId))) });
    }
  }
  return units;
}

export const isPair = (unit) => unit.ids.length === 2;

export const singlesOf = (units) => units.filter((unit) => !isPair(unit));

export const idsOf = (units) => units.flatMap((unit) => unit.ids);

/** A linked pair rests together, whichever of them asked. */
export const isResting = (unit, restIds = []) => unit.ids.some((id) => restIds.includes(id));

export const headCount = (units) => units.reduce((count, unit) => count + unit.ids.length, 0);

/** The first units, as many as it takes to reach `count` players. */
export function firstOf(units, count) {
  let taken = 0;
  return units.filter((unit) => taken < count && (taken += unit.ids.length));
}

/** Whether any two of these players are kept apart. */
export const areApart = (ids, apart = []) => apart.some((two) => two.every((id) => ids.includes(id)));

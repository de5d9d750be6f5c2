// Who may play where: restricted courts fill first, highest minimum first, from the highest ratings.
import { minRatingOf } from '../../record/courts.js';
import { qualifies } from '../queue/capacity.js';
import { isPair, singlesOf } from '../queue/units.js';

/**
 * Courts that are alike, as lists of their places in `courts`, in the order that they fill. A shared court chooses
 * before another with its minimum, or the best four would never get their turns on it.
 */
function tiersOf(courts) {
  const heights = courts.map((court) => 2 * minRatingOf(court) + (minRatingOf(court) && court.shared ? 1 : 0));
  const distinct = [...new Set(heights)].sort((a, b) => b - a);
  return distinct.map((height) => [...heights.keys()].filter((game) => heights[game] === height));
}

/** Empty courts, highest minimum first. `trySeat` puts a unit on one, unless the others could then not all be seated. */
function seatingPlan(units, courts) {
  const minRatings = courts.map(minRatingOf);
  const seating = courts.map(() => []);
  const free = courts.map(() => 4);
  // Those yet to be seated, counted under the first court that accepts them.
  const [singles, pairs] = [courts.map(() => 0), courts.map(() => 0)];
  const unseated = new Map(units.map((unit) => [unit, minRatings.findIndex((minRating) => unit.rating >= minRating)]));
  unseated.forEach((first, unit) => ((isPair(unit) ? pairs : singles)[first] += 1));

  // Pairs go first, because two singles fit wherever a pair does.
  function canBeCompleted() {
    for (let game = 0, singlesLeft = 0, pairsLeft = 0; game < free.length; game += 1) {
      const pairsHere = Math.min(pairsLeft + pairs[game], free[game] >> 1);
      pairsLeft += pairs[game] - pairsHere;
      singlesLeft += singles[game] - (free[game] - 2 * pairsHere);
      if (singlesLeft < 0) return false;
    }
    return true;
  }

  function trySeat(unit, game) {
    if (unit.ids.length > free[game] || !(unseated.get(unit) <= game)) return;
    const book = (sign) => {
      free[game] -= sign * unit.ids.length;
      (isPair(unit) ? pairs : singles)[unseated.get(unit)] -= sign;
    };
    book(1);
    if (!canBeCompleted()) return book(-1);
    seating[game].push(unit);
    unseated.delete(unit);
  }

  return { seating, trySeat };
}

/**
 * Seats a selection, and returns the units on each of its courts. `stays` are [unit, game] for those who should keep
 * their court, in the order of their claims. `turnsOn(court)` gives a look-up from a unit to its turns on a shared one.
 */
export function place({ playing, courts }, { stays, turnsOn }) {
  const { seating, trySeat } = seatingPlan(playing, courts);
  for (const [unit, game] of stays) trySeat(unit, game);
  for (const tier of tiersOf(courts)) {
    const court = courts[tier[0]];
    const orderOf = minRatingOf(court) && court.shared ? turnsOn(court) : (unit) => -unit.rating;
    const ranked = minRatingOf(court) ? [...playing].sort((a, b) => orderOf(a) - orderOf(b)) : playing;
    for (const unit of ranked) for (const game of tier) trySeat(unit, game);
  }
  return seating;
}

/**
 * For each court, a look-up from a unit to how far out of the order of ratings it would be there: 0 if it could move
 * there and leave the courts in the same order, and Infinity below the minimum.
 */
export function misfitsOf(seating, courts) {
  const misfits = [];
  const ratingsOf = (units) => units.map((unit) => unit.rating);
  let lower = seating.flat();
  let ceiling = Infinity;
  for (const tier of tiersOf(courts)) {
    const court = courts[tier[0]];
    const seated = new Set(tier.flatMap((game) => seating[game]));
    lower = lower.filter((unit) => !seated.has(unit));
    const best = ceiling;
    let weakest = minRatingOf(court);
    if (weakest && !court.shared) {
      // A single may have been passed over for a weaker pair.
      weakest = Math.max(Math.min(...ratingsOf([...seated])), ...ratingsOf(singlesOf(lower)));
      ceiling = Math.min(ceiling, weakest);
    }
    function misfitOf(unit) {
      if (!qualifies(unit, court)) return Infinity;
      return seated.has(unit) ? 0 : Math.max(0, weakest - unit.rating, unit.rating - best);
    }
    for (const game of tier) misfits[game] = misfitOf;
  }
  return misfits;
}

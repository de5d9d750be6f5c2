// Among near-equals the search picks the best game, and so would pass over whoever is hard to match. This evens that out.
import { median } from '../../../utils/numbers.js';
import { GAPS, SIMILAR_SPREADS, SPREADS } from './gameCost.js';

const SAMPLES = 30;
// In repeat opponents. No handicap is fair to someone who costs this much more than most: they go strictly in turn.
const HARD_TO_MATCH = 7;

/**
 * For these `ratings` (tenths): `handicapOf(rating)`, what a typical foursome with it costs in ratings alone, and
 * `isHardToMatch(rating)`.
 */
export function handicapsAmong(ratings, similarLevels, random) {
  const spreads = similarLevels ? SIMILAR_SPREADS : SPREADS;
  const anyone = () => ratings[Math.floor(random() * ratings.length)];
  const trios = Array.from({ length: SAMPLES }, () => [anyone(), anyone(), anyone()]);
  function costOf(a, [b, c, d]) {
    const gap = Math.min(Math.abs(a + b - c - d), Math.abs(a + c - b - d), Math.abs(a + d - b - c));
    return GAPS[gap] + spreads[Math.max(a, b, c, d) - Math.min(a, b, c, d)];
  }
  const known = [];
  const handicapOf = (rating) => (known[rating] ??= median(trios.map((trio) => costOf(rating, trio))));
  const usual = median(ratings.map(handicapOf));
  return { handicapOf, isHardToMatch: (rating) => handicapOf(rating) - usual > HARD_TO_MATCH };
}

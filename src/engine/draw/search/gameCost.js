// What a foursome costs, and how it splits into teams.
import { RATING } from '../../../config/limits.js';
import { tenths } from '../../../utils/numbers.js';
import { gapCost, LEFT_OVER, SAME_FOURSOME, similarSpreadCost, spreadCost, UNMIXED } from '../weights.js';

const byTenths = (costOf) => Array.from({ length: 2 * tenths(RATING.max) }, (_, difference) => costOf(difference));
export const [GAPS, SPREADS, SIMILAR_SPREADS] = [gapCost, spreadCost, similarSpreadCost].map(byTenths);

/**
 * Players are numbered by their place in `ratings` (tenths), as they are in the tables of `pairCosts`.
 * `genders` has 1 for a man, -1 for a woman and otherwise 0, and is null unless teams are to be mixed.
 * `cost(seats, at)` scores the four from seats[at] on, never below zero; `split(seats, at)` returns them as two teams.
 */
export function gameCosts({ together, teamed, order }, { ratings, lastGame, genders, similarLevels, oneCourt }) {
  const size = ratings.length;
  const spreads = similarLevels ? SIMILAR_SPREADS : SPREADS;
  let partnerOfFirst = 1;

  // This is the hot path of a draw, on an engine with no JIT, so it is written out and allocates nothing.
  function cost(seats, at) {
    const a = seats[at];
    const b = seats[at + 1];
    const c = seats[at + 2];
    const d = seats[at + 3];
    const ab = a * size + b;
    const ac = a * size + c;
    const ad = a * size + d;
    const cd = c * size + d;
    const bd = b * size + d;
    const bc = b * size + c;
    const ofA = ratings[a];
    const ofB = ratings[b];
    const ofC = ratings[c];
    const ofD = ratings[d];

    const gapB = ofA + ofB > ofC + ofD ? ofA + ofB - ofC - ofD : ofC + ofD - ofA - ofB;
    const gapC = ofA + ofC > ofB + ofD ? ofA + ofC - ofB - ofD : ofB + ofD - ofA - ofC;
    const gapD = ofA + ofD > ofB + ofC ? ofA + ofD - ofB - ofC : ofB + ofC - ofA - ofD;
    const withB = order[ab] + order[cd] + gapB;
    const withC = order[ac] + order[bd] + gapC;
    const withD = order[ad] + order[bc] + gapD;
    let total = together[ab] + together[ac] + together[ad] + together[cd] + together[bd] + together[bc];
    if (withB <= withC && withB <= withD) {
      partnerOfFirst = 1;
      total += teamed[ab] + teamed[cd] + GAPS[gapB];
      // Two men face two women only if one team is linked, and a linked pair sits side by side.
      if (genders && (genders[a] + genders[b]) * (genders[c] + genders[d]) === -4) total += UNMIXED;
    } else if (withC <= withD) {
      partnerOfFirst = 2;
      total += teamed[ac] + teamed[bd] + GAPS[gapC];
    } else {
      partnerOfFirst = 3;
      total += teamed[ad] + teamed[bc] + GAPS[gapD];
    }

    const last = lastGame[a];
    if (last === lastGame[b] && last === lastGame[c] && last === lastGame[d]) total += SAME_FOURSOME;
    // The two wider of the three gaps add up to twice the distance from the best player to the weakest.
    const narrowest = gapB < gapC ? (gapB < gapD ? gapB : gapD) : gapC < gapD ? gapC : gapD;
    return total + spreads[(gapB + gapC + gapD - narrowest) >> 1];
  }

  function split(seats, at) {
    cost(seats, at);
    const opponents = [1, 2, 3].filter((seat) => seat !== partnerOfFirst);
    return [0, partnerOfFirst, ...opponents].map((seat) => seats[at + seat]);
  }

  /** On a lone court, a few who are left over play the next game together, so how well they suit counts now. */
  function costWithLeftOver(seats) {
    let next = 0;
    for (let i = 4; i < size; i += 1) {
      for (let j = 4; j < i; j += 1) {
        next += together[seats[i] * size + seats[j]] + spreads[Math.abs(ratings[seats[i]] - ratings[seats[j]])];
      }
    }
    return cost(seats, 0) + LEFT_OVER * next;
  }

  return { cost: oneCourt && size <= 8 ? costWithLeftOver : cost, split };
}

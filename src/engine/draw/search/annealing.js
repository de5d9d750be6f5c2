// Simulated annealing over swaps of seats. Players are numbers, and each starts in the seat of their number.
import { sumOf } from '../../../utils/numbers.js';

// In repeat opponents. It starts warm enough to trade a few away, and ends too cold to accept one.
const FIRST_HEAT = 3.5;
const LAST_HEAT = 0.25;
// One step in so many swaps two for two. Between two even games, any single swap can make both lopsided.
const DOUBLE_EVERY = 5;

/** Swaps the players in seats i and j, and those in k and l unless k is i. Doing it twice undoes it. */
function exchange(seats, i, j, k, l) {
  const player = seats[i];
  seats[i] = seats[j];
  seats[j] = player;
  if (k !== i) exchange(seats, k, l, k, l);
}

/**
 * `seatCosts[game][player]` is what a player costs on that court, Infinity where they may not play. Seats beyond the
 * courts' are the bench, which a player leaves only for one with the same number in `ties`.
 * Returns the cheapest `seats` that it met, and their `total`.
 */
export function anneal({ seatCosts, linked, ties, cost, steps, random }) {
  const seats = [...linked.keys()];
  const playing = 4 * seatCosts.length;
  const others = seats.length - 4;
  const costs = seatCosts.map((_, game) => cost(seats, 4 * game));
  const bench = seats.map(() => 0);
  const costsAt = seats.map((seat) => seatCosts[seat >> 2] ?? bench);
  const cooling = (LAST_HEAT / FIRST_HEAT) ** (1 / steps);
  let total = sumOf([...costs, ...seats.map((seat) => costsAt[seat][seat])]);
  let lowest = total;
  let best = seats.slice();

  for (let step = 0, heat = FIRST_HEAT; step < steps && others && lowest > 1e-6; step += 1, heat *= cooling) {
    // One random number picks a seat on a court and a seat off that court, and what is left of it judges the swap.
    const first = random() * playing;
    const i = first | 0;
    const second = (first - i) * others;
    const here = i >> 2;
    const j = (second | 0) + (second >= 4 * here ? 4 : 0);
    const there = j >> 2;
    const onBench = j >= playing;
    const a = seats[i];
    const b = seats[j];
    if (onBench && ties[a] !== ties[b]) continue;

    const costsHere = costsAt[i];
    const costsThere = costsAt[j];
    let rise = costsHere[b] - costsHere[a] + costsThere[a] - costsThere[b];
    const wholeTeams = linked[a] || linked[b];
    let k = i;
    let l = j;
    if (wholeTeams || step % DOUBLE_EVERY === 0) {
      // A linked pair sits side by side, and must stay so. Others take each of their three neighbours in turn.
      k ^= wholeTeams ? 1 : 1 + (step % 3);
      l ^= wholeTeams ? 1 : 1 + (((step % 9) / 3) | 0);
      if (l >= seats.length) continue;
      const c = seats[k];
      const d = seats[l];
      if ((onBench && ties[c] !== ties[d]) || (!wholeTeams && (linked[c] || linked[d]))) continue;
      rise += costsHere[d] - costsHere[c] + costsThere[c] - costsThere[d];
    }

    // No game costs less than nothing, so most swaps can be turned down before both games are scored.
    const allowed = -heat * Math.log(1 - (second - (second | 0)));
    rise -= onBench ? costs[here] : costs[here] + costs[there];
    if (rise > allowed) continue;
    exchange(seats, i, j, k, l);
    const costHere = cost(seats, 4 * here);
    const costThere = onBench || rise + costHere > allowed ? 0 : cost(seats, 4 * there);
    rise += costHere + costThere;
    if (rise > allowed) {
      exchange(seats, i, j, k, l);
      continue;
    }
    costs[here] = costHere;
    if (!onBench) costs[there] = costThere;
    total += rise;
    if (total < lowest - 1e-6) {
      lowest = total;
      best = seats.slice();
    }
  }
  return { seats: best, total: lowest };
}

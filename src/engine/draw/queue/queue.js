// Who sits out.
import { capacityOf } from './capacity.js';
import { compareFirstSteps, compareTonight, compareTurns } from './turns.js';
import { headCount, isPair } from './units.js';

/**
 * The units in the order that they sit out. The last step, chance, is the order in which they are handed in.
 * Those level on the first two steps share a `rank`, on tonight's four a `level`, and on all five a `tie`.
 */
export function queueUp(units, turnOf) {
  // A pair stands midway between its two players.
  const turnOfUnit = ([a, b]) => (b === undefined ? turnOf(a) : turnOf(a).map((step, i) => (step + turnOf(b)[i]) / 2));
  const queue = units.map(({ ids, rating }) => ({ ids, rating, turn: turnOfUnit(ids), rank: 0, level: 0, tie: 0 }));
  queue.sort((a, b) => compareTurns(a.turn, b.turn));
  for (let i = 1; i < queue.length; i += 1) {
    const [ahead, unit] = [queue[i - 1], queue[i]];
    unit.rank = ahead.rank + (compareFirstSteps(ahead.turn, unit.turn) ? 1 : 0);
    unit.level = ahead.level + (compareTonight(ahead.turn, unit.turn) ? 1 : 0);
    unit.tie = ahead.tie + (compareTurns(ahead.turn, unit.turn) ? 1 : 0);
  }
  return queue;
}

/** Sorts each rank by `orderOf`, lowest first. It cannot touch the first two steps. */
export const withinRanks = (queue, orderOf) => [...queue].sort((a, b) => a.rank - b.rank || orderOf(a) - orderOf(b));

/** Moves some units to the head of their ranks. */
export function benchFirst(queue, units) {
  const first = new Set(units);
  return first.size ? withinRanks(queue, (unit) => (first.has(unit) ? 0 : 1)) : queue;
}

/** The search may exchange tied units between the bench and a court. This leaves it only those of one kind. */
export const splitTies = (queue, kindOf) => queue.map((unit) => ({ ...unit, tie: `${unit.tie} ${kindOf(unit)}` }));

/** Negative if bench `a` is the fairer of two of one size: its player with the highest claim to a game has a lower one. */
export function compareBenches(a, b, claimOf = (unit) => unit.rank) {
  const claimsOn = (bench) => bench.flatMap((unit) => unit.ids.map(() => claimOf(unit))).sort((x, y) => y - x);
  const others = claimsOn(b);
  return claimsOn(a).reduce((order, claim, i) => order || claim - others[i], 0);
}

function benchInOrder(queue, courts) {
  const capacity = capacityOf(queue, courts);
  const games = capacity.filledCourts().length;
  const [playing, benched] = [[], []];
  let places = headCount(queue) - 4 * games;

  for (const unit of queue) {
    if (unit.ids.length <= places && capacity.gamesWithout(unit) === games) {
      capacity.remove(unit);
      places -= unit.ids.length;
      benched.push(unit);
    } else {
      playing.push(unit);
    }
  }
  return { playing, benched, courts: capacity.filledCourts() };
}

/**
 * Benches units from the head of the queue, passing over any whose absence would cost a game.
 * Returns a selection: { playing, benched, courts }, the courts being those that get a game, highest minimum first.
 */
export function chooseBench(queue, courts) {
  const selection = benchInOrder(queue, courts);
  const { playing, benched } = selection;
  // A pair that found one place free may fit after all, if a single of its own rank gives way.
  for (const pair of playing.filter((unit) => isPair(unit) && unit.rank < benched.at(-1)?.rank)) {
    const level = benched.filter((unit) => unit.rank === pair.rank);
    if (level.every(isPair)) continue;
    const reordered = benchFirst(queue, [...level.filter(isPair), pair]);
    if (compareBenches(benchInOrder(reordered, courts).benched, benched) < 0) return chooseBench(reordered, courts);
  }
  return selection;
}

// Two uses of the queue's ties that come before its steps 3 and 4, because they pay off in later rounds.
import { sumOf } from '../../../utils/numbers.js';
import { activeIn } from '../../record/participants.js';
import { bottlenecksOf, capacityOf, qualifies } from './capacity.js';
import { benchFirst, chooseBench, splitTies } from './queue.js';
import { benchWaitsIn, gamesOwed } from './turns.js';
import { firstOf, headCount } from './units.js';

/** The number of equal groups that would take turns at the courts and never meet; 0 if the players make none. */
export function equalGroups(session, games) {
  const groups = activeIn(session).length / (4 * games);
  return Number.isInteger(groups) && groups > 1 ? groups : 0;
}

/** A quarter of the group that is due, to change places with the next. Nobody goes twice before everyone has gone once. */
function heldToMix(queue, courts, { groups, roundsWaited, extras }) {
  const { playing, benched } = chooseBench(queue, courts);
  const rank = benched.at(-1)?.rank;
  const next = benched.filter((unit) => unit.rank === rank);
  const hasWaited = (unit) => roundsWaited(unit) === groups - 1;
  // Chance mixes groups that have waited equally long.
  if (next.some(hasWaited)) return [];
  const fewest = Math.min(...queue.map(extras));
  const candidates = playing.filter((unit) => unit.rank === rank && hasWaited(unit) && extras(unit) === fewest);
  return firstOf(candidates, Math.min(headCount(playing) / 4, headCount(next)));
}

/** How many of those who meet a minimum must sit out, for their games together to stay within one of their share. */
export function dueToRest(qualifiers, shareEach) {
  const owed = sumOf(qualifiers, (unit) => unit.ids.length * (shareEach + gamesOwed(unit.turn)));
  return headCount(qualifiers) - Math.ceil(owed - 1e-3);
}

/** Those `alreadyHeld`, and the qualifiers who must rest now because their court could not spare them all later. */
function heldForCourts(alreadyHeld, bottlenecks, { capacity, shareEach }) {
  const games = capacity.filledCourts().length;
  const held = [];
  function hold(unit) {
    if (held.includes(unit) || capacity.gamesWithout(unit) < games) return 0;
    capacity.remove(unit);
    held.push(unit);
    return unit.ids.length;
  }

  alreadyHeld.forEach(hold);
  for (const { above } of bottlenecks) {
    let wanted = dueToRest(above, shareEach) - headCount(above.filter((unit) => held.includes(unit)));
    for (const unit of above) if (wanted > 0) wanted -= hold(unit);
  }
  return held;
}

/** The queue, with whoever should sit out now for the sake of later rounds at the head of their rank. */
export function lookAhead(plainQueue, courts, session) {
  const capacity = capacityOf(plainQueue, courts);
  const games = capacity.filledCourts().length;
  const groups = equalGroups(session, games);
  const waitOf = benchWaitsIn(session);
  const roundsWaited = (unit) => Math.max(...unit.ids.map((id) => waitOf(id).rounds));
  const extras = (unit) => (groups ? Math.max(...unit.ids.map((id) => waitOf(id).extras)) : 0);
  // Those who move up a group are the ones yet to wait, or the first group would run out of them.
  const queue = groups ? [...plainQueue].sort((a, b) => a.level - b.level || extras(b) - extras(a)) : plainQueue;
  const bottlenecks = bottlenecksOf(queue, courts);
  if (!groups && !bottlenecks.length) return queue;

  const mixing = groups ? heldToMix(queue, courts, { groups, roundsWaited, extras }) : [];
  const held = heldForCourts(mixing, bottlenecks, { capacity, shareEach: (4 * games) / activeIn(session).length });
  const courtsNeeding = (unit) => bottlenecks.filter(({ court }) => qualifies(unit, court)).length;
  return splitTies(benchFirst(queue, held), (unit) => `${extras(unit)} ${courtsNeeding(unit)}`);
}

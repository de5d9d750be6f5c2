// One more game in the round in play, for a court that stands empty.
import { activeIn } from '../record/participants.js';
import { capacityOf } from './queue/capacity.js';
import { benchFirst, chooseBench, compareBenches, queueUp } from './queue/queue.js';
import { turnsIn } from './formats/index.js';
import { idsOf, isResting, unitsOf } from './queue/units.js';
import { mix } from './search/mixing.js';

const clashesAmong = (units, apart) =>
  units.filter((unit) => {
    const others = idsOf(units.filter((other) => other !== unit));
    return apart.some((two) => two.some((id) => unit.ids.includes(id)) && two.some((id) => others.includes(id)));
  });

/**
 * The most due four of `participants` for the highest of `courts` that they can fill: { court, playerIds }, or null.
 * One of two who are kept apart gives way, if the queue's first two steps allow it.
 */
export function fourFor(session, { participants, restIds, courts }, { ratingOf, apart = [] }) {
  const willing = unitsOf(participants, ratingOf).filter((unit) => !isResting(unit, restIds));
  const [court] = capacityOf(willing, courts).filledCourts();
  if (!court) return null;
  const queue = queueUp(willing, turnsIn(session));
  const due = chooseBench(queue, [court]);
  const parted = clashesAmong(due.playing, apart)
    .map((unit) => chooseBench(benchFirst(queue, [unit]), [court]))
    .find(({ playing, benched }) => !compareBenches(benched, due.benched) && !clashesAmong(playing, apart).length);
  return { court, playerIds: idsOf((parted ?? due).playing) };
}

/** The game of those four, split as any other. */
export function gameFor(session, { court, playerIds }, draw) {
  const four = activeIn(session).filter(({ playerId }) => playerIds.includes(playerId));
  return mix({ playing: unitsOf(four, draw.ratingOf), benched: [], courts: [court] }, { ...draw, session }).games[0];
}

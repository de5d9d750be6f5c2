// One more game in the round in play, for a court that stands empty. It is an ordinary draw of those who are waiting.
import { waitingIn } from '../record/matches.js';
import { currentOf } from '../record/rounds.js';
import { drawFor, steadyRandom } from './draw.js';
import { turnsIn } from './formats/index.js';
import { capacityOf } from './queue/capacity.js';
import { queueUp, splitTies } from './queue/queue.js';
import { withShorterWait } from './queue/turns.js';
import { isResting, unitsOf } from './queue/units.js';
import { search } from './search/search.js';

/** The game of the four most due, on the highest of `courts` that they can fill: { court, game }, or null. */
export function extraGame(session, courts, tools) {
  const { restIds, sitOutIds } = currentOf(session);
  const waiting = waitingIn(session);
  const willing = unitsOf(waiting, tools.ratingOf).filter((unit) => !isResting(unit, restIds));
  const [court] = capacityOf(willing, courts).filledCourts();
  if (!court) return null;

  // Among those who came during the round, the later has waited less.
  const turnOf = turnsIn(session, tools.past);
  const lateness = (id) => (sitOutIds.includes(id) ? 0 : waiting.findIndex(({ playerId }) => playerId === id) / 1000);
  const queue = queueUp(willing, (id) => withShorterWait(turnOf(id), lateness(id)));
  const draw = drawFor(session, { ...tools, random: steadyRandom(session) });
  return {
    court,
    game: search(
      splitTies(queue, ({ ids }) => ids[0]),
      [court],
      draw,
    ).games[0],
  };
}

// Draws games from nothing.
import { minRatingOf } from '../../record/courts.js';
import { countedRounds, sameMatchups } from '../../record/rounds.js';
import { chooseBench } from '../queue/queue.js';
import { idsOf, isPair } from '../queue/units.js';
import { SHUN } from '../weights.js';
import { search } from './search.js';
import { nextInDesign } from './whist.js';

function isEveryoneAlike(queue, courts, { session, apart = [] }) {
  const ids = idsOf(queue);
  return (
    queue.every((unit) => !isPair(unit) && unit.rating === queue[0].rating) &&
    !session.mixedTeams &&
    !courts.some((court) => court.shared && minRatingOf(court)) &&
    !apart.some((two) => two.every((id) => ids.includes(id)))
  );
}

/** The whist design's games, where everyone is interchangeable and it benches someone whose turn it is. */
function designedGames(queue, allCourts, draw) {
  if (!isEveryoneAlike(queue, allCourts, draw)) return null;
  const { courts } = chooseBench(queue, allCourts);
  const round = nextInDesign({ rounds: countedRounds(draw.session), ids: idsOf(queue), courts, random: draw.random });
  const isDue = (id) => queue.find((unit) => unit.ids[0] === id).tie === queue[0].tie;
  return round?.sitOutIds.every(isDue) ? round.games : null;
}

/** With `shown`, the games of an open preview, it looks for others, and gives the same ones if none are as good. */
export function freshGames(plainQueue, courts, draw, shown) {
  const queue = draw.rules.planQueue(plainQueue, courts, draw.session);
  if (!shown) return designedGames(queue, courts, draw) ?? search(queue, courts, draw).games;
  for (const cost of SHUN) {
    const { games } = search(queue, courts, { ...draw, shunned: { games: shown, cost } });
    if (!sameMatchups(games, shown)) return games;
  }
  return shown;
}

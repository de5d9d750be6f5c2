// Draws games from nothing.
import { sameMatchups } from '../../record/rounds.js';
import { SHUN } from '../weights.js';
import { movedRound } from './changeover.js';
import { scheduledGames } from './schedules.js';
import { search } from './search.js';

function otherGames(queue, courts, draw, shown) {
  for (const cost of SHUN) {
    const { games } = search(queue, courts, { ...draw, shunned: { games: shown, cost } });
    if (!sameMatchups(games, shown)) return games;
  }
  return null;
}

/** With `shown`, the games of an open preview, it looks for others, and gives the same ones if none are as good. */
export function freshGames(plainQueue, courts, draw, shown) {
  const queue = draw.rules.planQueue(plainQueue, courts, draw.session);
  const games =
    scheduledGames(queue, courts, draw, shown) ??
    (shown ? otherGames(queue, courts, draw, shown) : search(queue, courts, draw).games);
  return games ? movedRound(games, courts, draw.session) : shown;
}

import { MAX_ROLLING_GAMES } from '../../../config/limits.js';
import { nextRoundCourts } from '../../record/courts.js';
import { gameCount, waitingIn } from '../../record/matches.js';
import { sameFours } from '../notices/sameFours.js';
import { withNearEquals } from '../queue/nearEquals.js';
import { turnsByShare } from '../queue/turns.js';
import { rounds } from './rounds.js';

const gamesLeft = (session) => MAX_ROLLING_GAMES - gameCount(session);

function whyNoRound(session) {
  if (gamesLeft(session) < 1) return `A session holds at most ${MAX_ROLLING_GAMES} games`;
  if (!nextRoundCourts(session).length) return 'Every court is in play';
  return waitingIn(session).length < 4 ? 'Need at least 4 waiting players' : null;
}

export const rolling = {
  ...rounds,
  whyNoRound,
  gamesLeft,
  turnsIn: turnsByShare,
  planQueue: (queue) => queue,
  loosen: withNearEquals,
  // The next court is minutes away.
  keepsCalled: true,
  // These follow from the size of the bench, and there is none.
  unsaidKinds: ['pairNeverRests', 'pairsPlayMore', 'singlesSitMore'],
  noticesOf: sameFours,
};

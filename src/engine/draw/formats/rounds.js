import { MAX_ROUNDS } from '../../../config/limits.js';
import { countedRounds } from '../../record/rounds.js';
import { mendedGames } from '../mending/mending.js';
import { longWaits } from '../notices/longWaits.js';
import { lookAhead } from '../queue/lookAhead.js';
import { turnsByBench } from '../queue/turns.js';
import { freshGames } from '../search/fresh.js';

export const rounds = {
  whyNoRound: (session) =>
    countedRounds(session).length < MAX_ROUNDS ? null : `A session holds at most ${MAX_ROUNDS} rounds`,
  gamesLeft: () => Infinity,
  /** A look-up from a player's id to their turn. */
  turnsIn: turnsByBench,
  /** The queue of a fresh draw, with its ties spent on later rounds. */
  planQueue: lookAhead,
  /** The selection, with those whom the search may exchange tied. */
  loosen: (selection) => selection,
  /** Whether someone with a game in a preview keeps it, whoever has become more due. */
  keepsCalled: false,
  freshGames,
  mendedGames,
  /** Kinds of notice that mean nothing in this format, and its own notices for a preview. */
  unsaidKinds: [],
  noticesOf: longWaits,
};

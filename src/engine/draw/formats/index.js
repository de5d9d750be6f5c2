// How each format draws.
import { byFormat } from '../../record/formats/index.js';
import { ladder } from './ladder.js';
import { rolling } from './rolling.js';
import { rounds } from './rounds.js';

export const drawRulesOf = byFormat({ rounds, rolling, ladder });

/** Returns a look-up from a player's id to their turn. */
export const turnsIn = (session, past) => drawRulesOf(session).turnsIn(session, past);

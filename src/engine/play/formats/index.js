// How each format is run.
import { byFormat } from '../../record/formats/index.js';
import { rolling } from './rolling.js';
import { rounds } from './rounds.js';

export const playRulesOf = byFormat({ rounds, rolling, ladder: rounds });

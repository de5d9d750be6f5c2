// The words of each format.
import { byFormat } from '../../engine/index.js';
import { ladder } from './ladder.js';
import { rolling } from './rolling.js';
import { rounds } from './rounds.js';

export const WORDS = { rounds, rolling, ladder };

export const wordsOf = byFormat(WORDS);

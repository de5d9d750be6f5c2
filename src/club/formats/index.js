// The words of each format.
import { byFormat } from '../../engine/index.js';
import { rolling } from './rolling.js';
import { rounds } from './rounds.js';

export const WORDS = { rounds, rolling };

export const wordsOf = byFormat(WORDS);

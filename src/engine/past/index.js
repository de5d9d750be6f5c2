// What ended sessions teach later ones.
export { digestOf, figuresIn, latestEvenings, LEAD_UNITS, NO_SCORE, NUMBERS_A_GAME } from './digest.js';
export { recall, recallDigests } from './recall.js';

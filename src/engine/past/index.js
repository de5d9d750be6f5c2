// What ended sessions teach later ones.
export { digestOf, figuresIn, latestEvenings, LEAD_UNITS, MOST_EVENINGS, NO_SCORE, NUMBERS_A_GAME } from './digest.js';
export { estimateRatings, GAMES_TO_LEARN, learnRatings } from './ratings.js';
export { recall, recallDigests } from './recall.js';

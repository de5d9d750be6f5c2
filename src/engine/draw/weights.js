// What the search trades against what. The unit is one earlier meeting of two opponents.
import { clamp } from '../../utils/numbers.js';

// New partners come first: only a game lopsided by 1.5 rating points costs as much as one repeat.
export const REPEAT_PARTNER = 36;
// On top of that, for the partner or the foursome of a player's last game.
export const SAME_PARTNER = 12;
export const SAME_FOURSOME = 20;
// For two who have ever shared a court. It is divided by the games drawn at once, as more games mix people unasked.
export const ALREADY_MET = 1.6;
// For two fixed pairs, each time that they have met more often than they have met another pair. No rating outweighs it.
export const REMATCH = 2000;
// How much the next game counts beside this one, where the choice of this one settles it.
export const LEFT_OVER = 0.9;

/** For partners of a past evening, by the evenings that both have attended since. */
export const pastPartnerCost = (since) => (since ? 3 * (1 - since / 10) : 8);

/** For the tenths between the teams' rating sums. 0.1 goes unnoticed, and 0.5 is worth three repeat opponents. */
export const gapCost = (gap) => 0.08 * gap ** 2.25;

/**
 * For the tenths from a court's best player to its weakest. A point is free and a little more only breaks ties.
 * From 1.4 it climbs fast, and then levels off short of a repeat partner.
 */
export const spreadCost = (spread) => 0.1 * Math.max(0, spread - 10) + clamp(4 * (spread - 13), { min: 0, max: 24 });

/** The same with similar levels. */
export const similarSpreadCost = (spread) => 0.16 * spread ** 2;

// For each game that a player is owed, where the queue leaves a choice among near-equals.
export const GAME_OWED = 50;

// What comes first, in every kind of draw. Each of these outweighs everything above it. Links, minimums, the number of
// games, Up next and the queue's first two steps outweigh them all: the search is given no choice in those.
export const UNMIXED = 1e4;
// On a restricted court: for each tenth out of the order of ratings or, if it is shared, each turn ahead of the others.
export const OUT_OF_ORDER = 1e5;
// For leaving the court of a preview that may have been read out.
export const MOVED = 1e7;
export const KEPT_APART = 1e8;

// What Regenerate charges for each opponent kept from the open preview.
// The first only breaks ties. The second gives up a little balance, but four of them cost less than a repeat partner.
export const SHUN = [0.01, 2];

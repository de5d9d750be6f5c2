// Ratings that the scores suggest. Nothing changes by itself: the organiser accepts a suggestion or declines it.
// A player's `learnt` is { rating, typed }: the accepted rating, and the typed one or null that it replaced.
// Their `declinedRating` is the suggestion that was last turned down.
import { accepts, GAMES_TO_LEARN } from '../engine/index.js';
import { readRating, sortByName } from '../roster/index.js';
import { groupedBy } from '../utils/collections.js';
import { tenths } from '../utils/numbers.js';
import { refuseFields } from '../utils/refusal.js';
import { revert } from '../utils/revert.js';
import { activeSessionOf, lookupsOf, playersById } from './lookups.js';
import { refuseMissingPlayers, withRoster } from './players.js';
import { typedRatingOf } from './typedRatings.js';

const LEAST_TENTHS = 2;
// In standard deviations. At 2, a club of twenty with perfect ratings would get a suggestion most weeks.
const BEYOND_CHANCE = 2.5;
const EVENINGS_OF_COURTS = 10;

/** What `estimateRatings` needs to know of the club. */
export const fitOptionsOf = ({ players, settings }) => ({
  typedRatingOf: (id) => typedRatingOf(playersById(players).get(id)),
  defaultRating: settings.defaultRating,
});

function isNews({ rating, chance }, known) {
  const apart = Math.abs(tenths(rating) - tenths(known));
  return apart >= LEAST_TENTHS && apart >= 10 * BEYOND_CHANCE * chance;
}

/** The estimates that are worth the organiser's time, by name, each with its player's `name` and present rating `was`. */
export function suggestionsFrom(estimates, players) {
  const suggestions = estimates.flatMap((estimate) => {
    const player = playersById(players).get(estimate.playerId);
    if (!player || estimate.games < GAMES_TO_LEARN) return [];
    // A rating was typed since this fit, and the next is under way.
    if (estimate.typed !== typedRatingOf(player)) return [];
    const known = [player.rating, player.declinedRating].filter(Boolean);
    return known.every((rating) => isNews(estimate, rating))
      ? { ...estimate, name: player.name, was: player.rating }
      : [];
  });
  return sortByName(suggestions);
}

/** The courts with a minimum, each once, tonight and on the latest of these entries. */
export function restrictedCourtsOf(club, entries) {
  const courts = [
    ...(activeSessionOf(club)?.courts.filter(({ minRating }) => minRating) ?? []),
    ...entries.slice(0, EVENINGS_OF_COURTS).flatMap(({ restrictedCourts = [] }) => restrictedCourts),
  ];
  return [...groupedBy(courts, ({ name, minRating }) => [`${minRating} ${name}`]).values()].map(([court]) => court);
}

/** Those of the courts that the player would gain or lose by the suggestion. */
export const courtsCrossed = (club, courts, { playerId, rating }) =>
  courts.filter((court) => accepts(court, rating) !== accepts(court, lookupsOf(club).ratingOf(playerId)));

/** Passes the players that the map has through `change(player, value)`. */
function changePlayers(club, values, change, now) {
  refuseMissingPlayers(club, values.keys());
  const changed = (player) => ({ ...change(player, values.get(player.id)), updatedAt: now });
  return withRoster(
    club,
    club.players.map((player) => (values.has(player.id) ? changed(player) : player)),
  );
}

const accept = ({ declinedRating: _declined, ...player }, rating) => ({
  ...player,
  rating,
  learnt: { rating, typed: typedRatingOf(player) },
});

/** Accepts the suggestions for these ids, and declines the others. */
export function answerSuggestions(club, suggestions, acceptedIds, now) {
  const accepted = new Set(acceptedIds);
  const answer = (player, rating) =>
    accepted.has(player.id) ? accept(player, rating) : { ...player, declinedRating: rating };
  return changePlayers(club, new Map(suggestions.map(({ playerId, rating }) => [playerId, rating])), answer, now);
}

/** Gives all these players the rating that was typed. */
export function ratePlayers(club, playerIds, text, now) {
  const { value, error } = readRating(text);
  refuseFields({ rating: error ?? (value ? undefined : 'Choose a rating') });
  return changePlayers(
    club,
    new Map(playerIds.map((id) => [id, value])),
    (player, rating) => ({ ...player, rating }),
    now,
  );
}

/** Takes back a change from one roster to another. Whatever has been edited since stays. */
export const undoRatings = (club, change) =>
  withRoster(
    club,
    revert(club.players, change, (item) => item.id ?? item),
  );

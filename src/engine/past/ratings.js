// Ratings from scores: one least-squares fit of the latest evenings' games. docs/season.md explains the model.
import { RATING } from '../../config/limits.js';
import { toMs } from '../../utils/instants.js';
import { runAtOnce, stretched } from '../../utils/jobs.js';
import { clamp, tenths } from '../../utils/numbers.js';
import { digestOf, latestEvenings, NO_SCORE, NUMBERS_A_GAME } from './digest.js';
import { fitMargins, SLOPE } from './marginFit.js';

/** A rating is learnt only from this many scored games. */
export const GAMES_TO_LEARN = 8;

// How far a game to 11 strays from the expected margin, and a player from a typed rating or from the default.
const SCATTER = { game: 0.45, typed: 0.3, unrated: 0.55 };
const USUAL_POINTS = 11;
// A longer game says more, but a slip such as 91–4 must not outweigh an evening.
const MOST_POINTS = 15;
const HALF_LIFE_MS = 183 * 86_400_000;

/** The games that have both scores and a point, as `fitMargins` takes them, and a record of each player in them. */
function* scoredGamesIn(evenings) {
  const games = { seats: [], margins: [], weights: [] };
  const records = new Map();
  function recordOf(playerId) {
    if (!records.has(playerId)) {
      records.set(playerId, { playerId, place: records.size, games: 0, wins: 0, pointDiff: 0, weight: 0 });
    }
    return records.get(playerId);
  }

  // Age counts back from the last scored evening, so that a club's summer break changes no rating.
  let latest;
  for (const [done, { startedAt, playerIds, results }] of evenings.entries()) {
    const time = toMs(startedAt);
    for (let at = 0; at < results.length; at += NUMBERS_A_GAME) {
      const points = Math.max(results[at + 4], results[at + 5]);
      if (results[at + 4] === NO_SCORE || results[at + 5] === NO_SCORE || points === 0) continue;
      latest ??= time;
      const length = Math.min(points, MOST_POINTS) / USUAL_POINTS;
      const weight = (length * 0.5 ** (Math.max(0, latest - time) / HALF_LIFE_MS)) / SCATTER.game ** 2;
      const pointDiff = results[at + 4] - results[at + 5];
      games.margins.push(pointDiff / points);
      games.weights.push(weight);
      for (let seat = 0; seat < 4; seat += 1) {
        const record = recordOf(playerIds[results[at + seat]]);
        const ownDiff = seat < 2 ? pointDiff : -pointDiff;
        games.seats.push(record.place);
        record.games += 1;
        record.wins += ownDiff > 0 ? 1 : 0;
        record.pointDiff += ownDiff;
        record.weight += weight;
      }
    }
    yield done / evenings.length;
  }
  return { games, records: [...records.values()] };
}

/** For each player, the sums over their games of their partner's rating and of their opponents' mean. */
function companyIn(seats, ratings) {
  const [partners, opponents] = [ratings.map(() => 0), ratings.map(() => 0)];
  for (let at = 0; at < seats.length; at += 1) {
    // A game's four seats differ only in their two lowest bits: the first tells partners apart, and the second teams.
    partners[seats[at]] += ratings[seats[at ^ 1]];
    opponents[seats[at]] += (ratings[seats[at ^ 2]] + ratings[seats[at ^ 3]]) / 2;
  }
  return { partners, opponents };
}

/**
 * The job of estimating everyone with a scored game, from digests that are newest first. It returns a list of
 * { playerId, typed, rating, chance, games, wins, diffPerGame, partners, opponents }. `chance` is how far luck alone
 * would move that rating, as a standard deviation. The last two are the mean ratings of their company.
 */
export function* estimateRatings(digests, { typedRatingOf, defaultRating }) {
  const { games, records } = yield* stretched(scoredGamesIn(latestEvenings(digests)), 0, 0.2);
  const typed = records.map(({ playerId }) => typedRatingOf(playerId) ?? null);
  const players = records.map(({ weight }, place) => ({
    start: typed[place] ?? defaultRating,
    hold: 1 / (typed[place] === null ? SCATTER.unrated : SCATTER.typed) ** 2,
    evidence: SLOPE ** 2 * weight,
  }));
  const ratings = (yield* stretched(fitMargins(games, players), 0.2, 1)).map((rating) => clamp(rating, RATING));
  const { partners, opponents } = companyIn(games.seats, ratings);

  return records.map(({ playerId, place, games: count, wins, pointDiff }) => {
    const { hold, evidence } = players[place];
    return {
      playerId,
      typed: typed[place],
      rating: tenths(ratings[place]) / 10,
      chance: Math.sqrt(evidence) / (hold + evidence),
      games: count,
      wins,
      diffPerGame: pointDiff / count,
      partners: partners[place] / count,
      opponents: opponents[place] / count,
    };
  });
}

/** [{ playerId, rating }] for all with enough scored games, from ended sessions, oldest first. */
export const learnRatings = (sessions, options) =>
  runAtOnce(estimateRatings(sessions.map(digestOf).reverse(), options))
    .filter(({ games }) => games >= GAMES_TO_LEARN)
    .map(({ playerId, rating }) => ({ playerId, rating }));

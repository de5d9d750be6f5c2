// Finds the ratings that best explain some games' margins, by conjugate gradients. Unlike a sweep over the players it
// treats them all alike, so two who always partner each other share the credit, and the order of the games is no matter.

/** The margin, as a part of the winner's points, for each point between the rating sums of two close teams. */
export const SLOPE = 0.55;

const MOST_STEPS = 60;
// In rating points, and far below the tenth that is shown.
const SETTLED = 1e-5;

// No margin passes 1. On a straight line, winning 11–0 against beginners would lower a strong pair's ratings.
const expectedMargin = (gap) => Math.tanh(SLOPE * gap);

const gapIn = (values, seats, at) =>
  values[seats[at]] + values[seats[at + 1]] - values[seats[at + 2]] - values[seats[at + 3]];

const dot = (a, b) => a.reduce((sum, value, i) => sum + value * b[i], 0);

/** How hard each rating is pulled upwards: by games that went better than expected, and back to where it started. */
function pullsOn(ratings, { seats, margins, weights }, players) {
  const pulls = players.map(({ start, hold }, i) => hold * (start - ratings[i]));
  for (let game = 0, at = 0; game < margins.length; game += 1, at += 4) {
    const pull = SLOPE * weights[game] * (margins[game] - expectedMargin(gapIn(ratings, seats, at)));
    pulls[seats[at]] += pull;
    pulls[seats[at + 1]] += pull;
    pulls[seats[at + 2]] -= pull;
    pulls[seats[at + 3]] -= pull;
  }
  return pulls;
}

/** The most by which the pull can fall for one step in this direction. Going by it, no step is too long. */
function stiffnessAlong(direction, { seats, weights }, players) {
  let stiffness = players.reduce((sum, { hold }, i) => sum + hold * direction[i] ** 2, 0);
  for (let game = 0; game < weights.length; game += 1) {
    const change = SLOPE * gapIn(direction, seats, 4 * game);
    stiffness += weights[game] * change * change;
  }
  return stiffness;
}

/**
 * A job that returns a rating for each of the `players`, which are { start, hold, evidence }: the last two weigh their
 * start and their games. `games` is { seats, margins, weights }, with four places among the players for each game.
 */
export function* fitMargins(games, players) {
  let ratings = players.map(({ start }) => start);
  let last = null;
  for (let step = 0; step < MOST_STEPS; step += 1) {
    const pulls = pullsOn(ratings, games, players);
    if (pulls.every((pull, i) => Math.abs(pull) < SETTLED * players[i].hold)) break;
    const moves = pulls.map((pull, i) => pull / (players[i].hold + players[i].evidence));
    const size = dot(pulls, moves);
    // Polak and Ribière's part of the last direction, which keeps the steps from undoing each other.
    const kept = last ? Math.max(0, (size - dot(last.pulls, moves)) / last.size) : 0;
    const direction = moves.map((move, i) => (kept ? move + kept * last.direction[i] : move));
    const length = dot(pulls, direction) / stiffnessAlong(direction, games, players);
    ratings = ratings.map((rating, i) => rating + length * direction[i]);
    last = { pulls, size, direction };
    yield step / MOST_STEPS;
  }
  return ratings;
}

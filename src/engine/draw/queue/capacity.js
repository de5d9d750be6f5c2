// How many games a set of units can make on a set of courts.
import { highestFirst, minRatingOf } from '../../record/courts.js';
import { headCount } from './units.js';

export const qualifies = (unit, court) => unit.rating >= minRatingOf(court);

/**
 * Counts, for each court, the players who qualify for it. Half of that count is its number of teams, linked or not.
 * `gamesWithout` and `remove` cost one pass over the courts, so the queue can ask about every unit.
 */
export function capacityOf(units, courts) {
  const ordered = highestFirst(courts);
  const minRatings = ordered.map(minRatingOf);
  const qualified = minRatings.map(() => 0);
  const count = ({ ids, rating }, sign) => {
    for (let i = minRatings.length - 1; i >= 0 && rating >= minRatings[i]; i -= 1) qualified[i] += sign * ids.length;
  };
  for (const unit of units) count(unit, 1);

  /** The courts that get a game, highest minimum first. */
  function filledCourts() {
    const filled = [];
    for (let i = 0; i < ordered.length; i += 1) if (qualified[i] >= 4 * (filled.length + 1)) filled.push(ordered[i]);
    return filled;
  }

  function gamesWithout(unit) {
    count(unit, -1);
    const games = filledCourts().length;
    count(unit, 1);
    return games;
  }

  return { filledCourts, gamesWithout, remove: (unit) => count(unit, -1) };
}

export const mostGames = (units, courts) => capacityOf(units, courts).filledCourts().length;

/**
 * Each minimum that limits who can sit out, highest first, as { court, above, below, spare }: the units on either
 * side of it, and how many of the players above it can be on the bench at once without costing a game.
 */
export function bottlenecksOf(units, courts) {
  const games = mostGames(units, courts);
  const bench = headCount(units) - 4 * games;
  return highestFirst(courts)
    .filter((court, i, ordered) => minRatingOf(court) && court.minRating !== ordered[i - 1]?.minRating)
    .map((court) => {
      const above = units.filter((unit) => qualifies(unit, court));
      const below = units.filter((unit) => !qualifies(unit, court));
      const lowerCourts = courts.filter((other) => minRatingOf(other) < minRatingOf(court)).length;
      return { court, above, below, spare: headCount(above) - 4 * (games - lowerCourts) };
    })
    .filter(({ above, spare }) => spare < Math.min(bench, headCount(above)));
}

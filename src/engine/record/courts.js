// A court's minimum rating, and the courts of the next round.
import { tenths } from '../../utils/numbers.js';
import { formatOf } from './formats/index.js';
import { gamesHeldOver } from './matches.js';
import { courtsIn } from './rounds.js';

/** A court's minimum in tenths; 0 for an open court. */
export const minRatingOf = (court) => tenths(court.minRating ?? 0);

export const accepts = (court, rating) => tenths(rating) >= minRatingOf(court);

/** Whether everyone who meets the court's minimum gets equal turns on it. */
export const isShared = (session, court) =>
  minRatingOf(court) > 0 && Boolean(court.shared || formatOf(session).sharesCourts);

export const highestFirst = (courts) => [...courts].sort((a, b) => minRatingOf(b) - minRatingOf(a));

/** Every court as its next game will find it, opened or shared. */
export const comingCourts = (session) =>
  courtsIn(session, { games: [], openCourtIds: session.openCourtIds }).map((court) =>
    isShared(session, court) && !court.shared ? { ...court, shared: true } : court,
  );

export function nextRoundCourts(session) {
  const taken = gamesHeldOver(session).map(({ court }) => court.id);
  return comingCourts(session).filter(({ id }) => !taken.includes(id));
}

/** The courts whose minimum is lifted for the next round, each with that minimum. */
export const openedCourts = (session) => session.courts.filter(({ id }) => session.openCourtIds?.includes(id));

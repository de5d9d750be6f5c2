// Two or three who sit out beside an empty court may use it. It stays a sit-out in every count, so nothing is stored.
import { accepts, comingCourts } from '../record/courts.js';
import { formatOf } from '../record/formats/index.js';
import { freeCourts, waitingIds } from '../record/matches.js';
import { areApart } from './queue/units.js';

/** For the preview or the round in play: { court, playerIds }, or null. */
export function spareCourt(session, round, { ratingOf, apart }) {
  if (!round || formatOf(session).courtByCourt) return null;
  const isEmpty = ({ id }) => !round.games.some(({ courtId }) => courtId === id);
  const [playerIds, courts] =
    round.status === 'preview'
      ? [round.sitOutIds, comingCourts(session).filter(isEmpty)]
      : [waitingIds(session), freeCourts(session)];
  const areFree = !playerIds.some((id) => round.restIds?.includes(id)) && !areApart(playerIds, apart);
  const court = courts.find((one) => playerIds.every((id) => accepts(one, ratingOf(id))));
  return court && areFree && [2, 3].includes(playerIds.length) ? { court, playerIds } : null;
}

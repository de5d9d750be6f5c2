// Changing the courts during a session.
import { COURTS } from '../../config/limits.js';
import { without } from '../../utils/collections.js';
import { sameJson } from '../../utils/json.js';
import { Refusal } from '../../utils/refusal.js';
import { dropPreview } from '../record/rounds.js';

/** A round keeps a court of its own only once the session's differs, and only if it has a game there. */
function keepingCourts(round, outgoing) {
  const { courts = [], games } = round;
  const isNeeded = ({ id }) => games.some(({ courtId }) => courtId === id) && !courts.some((kept) => kept.id === id);
  const needed = outgoing.filter(isNeeded);
  return needed.length ? { ...round, courts: [...courts, ...needed] } : round;
}

/** Adds, removes or changes courts for games yet to begin. An opened court stays so, unless its minimum changes. */
export function setCourts(session, courts) {
  if (courts.length < COURTS.min || courts.length > COURTS.max) {
    throw new Refusal(`A session has ${COURTS.min} to ${COURTS.max} courts.`);
  }
  if (sameJson(courts, session.courts)) return session;
  const successorOf = ({ id }) => courts.find((court) => court.id === id);
  const outgoing = session.courts.filter((court) => !sameJson(court, successorOf(court)));
  const closing = outgoing.filter((court) => court.minRating !== successorOf(court)?.minRating).map(({ id }) => id);
  return dropPreview({
    ...session,
    courts,
    rounds: session.rounds.map((round) => keepingCourts(round, outgoing)),
    openCourtIds: without(session.openCourtIds, closing),
    ...(session.droppedPreview && { droppedPreview: keepingCourts(session.droppedPreview, outgoing) }),
  });
}

const isOpened = (session, courtId) => Boolean(session.openCourtIds?.includes(courtId));

/** Lifts a court's minimum for the next round only. */
export function openCourt(session, courtId) {
  const court = session.courts.find(({ id }) => id === courtId);
  if (!court?.minRating || isOpened(session, courtId)) return session;
  return dropPreview({ ...session, openCourtIds: [...(session.openCourtIds ?? []), courtId] });
}

export const closeCourt = (session, courtId) =>
  isOpened(session, courtId)
    ? dropPreview({ ...session, openCourtIds: without(session.openCourtIds, [courtId]) })
    : session;

// Taking back the end of a session. `history` holds an entry for each past session.
import { forgetPlayers, resumeSession } from '../engine/index.js';
import { MINUTE_MS, toMs } from '../utils/instants.js';
import { Refusal } from '../utils/refusal.js';
import { endedIn, entryOf } from './history.js';
import { activeSessionOf, playersById } from './lookups.js';

const OFFERED_FOR_MS = 60 * MINUTE_MS;

const entriesIn = (club) => endedIn(club.sessions).map(entryOf);

/**
 * Why an ended session cannot be reopened, or null if it can. A later one is in the way only if it had a round, and not
 * if a wrong clock dated it after `now`.
 */
export function whyNotReopen(club, { startedAt }, history = entriesIn(club), now = Infinity) {
  if (activeSessionOf(club)) return 'A session is already running. End it first.';
  const isInTheWay = (other) => other.startedAt > startedAt && other.rounds !== 0 && toMs(other.startedAt) <= now;
  return history.some(isInTheWay) ? 'Only the latest session can be reopened.' : null;
}

/** Makes the ended session, which may have come from the archive, the active one. Anyone deleted since has left it. */
export function reopenSession(club, session, history, now) {
  const refusal = whyNotReopen(club, session, history, now);
  if (refusal) throw new Refusal(refusal);
  const reopened = forgetPlayers(resumeSession(session, { now }), (id) => !playersById(club.players).has(id));
  return { ...club, sessions: [...club.sessions.filter(({ id }) => id !== session.id), reopened] };
}

/** The moment, in ms, from which the Session tab no longer offers to reopen this session. */
export const offeredUntil = (session) => toMs(session.endedAt) + OFFERED_FOR_MS;

/** The session that was being played until less than an hour ago, if it can be reopened. */
export const justEnded = (club, history, now) =>
  endedIn(club.sessions).findLast(
    (session) =>
      toMs(session.endedAt) <= now &&
      now < offeredUntil(session) &&
      session.rounds.length > 0 &&
      !whyNotReopen(club, session, history, now),
  );

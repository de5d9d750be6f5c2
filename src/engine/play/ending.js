// Ending a session, taking that back, and a session that nobody ended.
import { MINUTE_MS, toIso, toMs } from '../../utils/instants.js';
import { Refusal } from '../../utils/refusal.js';
import { formatOf } from '../record/formats/index.js';
import { hasScore } from '../record/results.js';
import { countedRounds, currentOf, dropPreview } from '../record/rounds.js';
import { latestTime } from '../record/waits.js';
import { asDone } from './confirm.js';
import { stopTimers, wasTimed } from './timers.js';
import { dropCurrentRound, resumeLastRound } from './undoRound.js';

const LEFT_RUNNING_MS = 12 * 60 * MINUTE_MS;
// Courts that were started one by one, this close together, were started as one.
const SAME_START_MS = 2 * MINUTE_MS;

/** The last round or rounds, if they show no sign of having been played. A rolling game's clock starts by itself, so proves nothing. */
export function unplayedRounds(session) {
  const last = currentOf(session);
  if (!last) return [];
  const { courtByCourt } = formatOf(session);
  const wasPlayed = (game) => hasScore(game) || game.finishedAt || (!courtByCourt && wasTimed(game));
  const isRecent = (round) =>
    round === last || (courtByCourt && toMs(last.startedAt) - toMs(round.startedAt) <= SAME_START_MS);
  const rounds = countedRounds(session);
  return rounds.slice(rounds.findLastIndex((round) => !isRecent(round) || round.games.some(wasPlayed)) + 1);
}

export const canLeaveOut = (session) => unplayedRounds(session).length > 0;

/** The session with the games that count. An open preview is kept as dropped, for Reopen to bring back. */
function counted(session, leaveOutCurrent) {
  if (!leaveOutCurrent) return dropPreview(session);
  if (!canLeaveOut(session)) throw new Refusal('Only a round with no score, and no timer started, can be left out.');
  return unplayedRounds(session).reduce(dropCurrentRound, session);
}

/** Drops a preview, and counts the current round unless told to leave it out. */
export function endSession(session, { endedAt, leaveOutCurrent = false }) {
  const {
    changedAt: _changedAt,
    remarks: _remarks,
    ...stopped
  } = stopTimers(counted(session, leaveOutCurrent), endedAt);
  return { ...stopped, status: 'ended', endedAt, rounds: stopped.rounds.map(asDone) };
}

/** Where waits are counted, notes that nobody played between these times. */
function withBreak(session, from, now) {
  if (!formatOf(session).courtByCourt || !(now > toMs(from))) return session;
  return { ...session, breaks: [...(session.breaks ?? []), { from, to: toIso(now) }] };
}

/** The ended session as it was. With `now`, the time since it ended is a break. */
export function resumeSession({ filed: _filed, ...session }, { now } = {}) {
  return resumeLastRound({ ...withBreak(session, session.endedAt, now), status: 'active', endedAt: null });
}

/** As an ISO string. A session with no stamp of its own was last changed, as far as is known, at its latest time. */
export function lastChangedAt(session) {
  if (session.changedAt) return session.changedAt;
  const games = session.rounds.flatMap((round) => round.games);
  const times = games.map((game) => toMs(game.timerStartedAt ?? game.timerStoppedAt ?? 0));
  return toIso(Math.max(latestTime(session), ...times));
}

/** The moment, in ms, after which the session counts as left running. */
export const leftRunningAfter = (session) => toMs(lastChangedAt(session)) + LEFT_RUNNING_MS;

export const isLeftRunning = (session, now) => now > leftRunningAfter(session);

/**
 * Notes when the session changed from `previous`. A change that brings a time of its own, as an Undo or `carryOn` does, keeps it.
 * One that was left running stays so, whatever is tapped, until `carryOn` or `endLeftRunning`.
 */
export function stampChange(session, previous, now) {
  if (now === undefined || session === previous || session.changedAt !== previous?.changedAt) return session;
  return { ...session, changedAt: previous && isLeftRunning(previous, now) ? lastChangedAt(previous) : toIso(now) };
}

export const carryOn = (session, { now }) => ({ ...session, changedAt: toIso(now) });

/** Ends it as of when it was left, or of any game that has been played since. */
export function endLeftRunning(session, { leaveOutCurrent }) {
  const endedAt = toIso(Math.max(toMs(lastChangedAt(session)), latestTime(counted(session, leaveOutCurrent))));
  return endSession(session, { endedAt, leaveOutCurrent });
}

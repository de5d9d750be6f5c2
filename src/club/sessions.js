import { MAX_SESSION_PLAYERS } from '../config/limits.js';
import {
  drawIfOwed,
  dropPreview,
  forgetPlayers,
  previewOf,
  previewRound,
  resumeSession,
  startSession,
} from '../engine/index.js';
import { toIso, toMs } from '../utils/instants.js';
import { Refusal } from '../utils/refusal.js';
import { activeSessionOf, lookupsOf, participantIdsOf, playersById } from './lookups.js';

const ALREADY_RUNNING = 'A session is already running. End it first.';

/** Why a session cannot begin with this many players, or null if it can. */
export function whyNotBegin(playerCount) {
  if (playerCount < 4) return 'A session needs at least 4 players.';
  return playerCount > MAX_SESSION_PLAYERS ? `A session holds at most ${MAX_SESSION_PLAYERS} players.` : null;
}

/** Starts a session with its first round in preview. */
export function beginSession(club, setup, random) {
  const onRoster = (ids) => [...new Set(ids)].filter((id) => playersById(club.players).has(id));
  const playerIds = onRoster(setup.playerIds);
  const refusal = activeSessionOf(club) ? ALREADY_RUNNING : whyNotBegin(playerIds.length);
  if (refusal) throw new Refusal(refusal);

  const started = startSession({ ...setup, playerIds, expectedIds: onRoster(setup.expectedIds) });
  const session = previewRound(started, { ...lookupsOf(club), random, now: toMs(setup.startedAt) });
  return { ...club, sessions: [...club.sessions, session] };
}

/** Passes the active session, if there is one, through `change(session, lookups)`. */
export function changeSession(club, change) {
  const session = activeSessionOf(club);
  const changed = session && change(session, lookupsOf(club));
  if (changed === session) return club;
  return { ...club, sessions: club.sessions.map((other) => (other === session ? changed : other)) };
}

/** A change that brings a time of its own, as an Undo does, keeps it. */
const stamped = (session, previous, now) =>
  now === undefined || session === previous || session.changedAt !== previous?.changedAt
    ? session
    : { ...session, changedAt: toIso(now) };

/**
 * Runs after every change. It notes when the session last changed, and draws the preview that is owed: one that the
 * change dropped or whose ratings it altered, or in rolling play the next game for a free court.
 */
export function keepPreviewFresh(before, after, newRandom, now) {
  return changeSession(after, (changed, lookups) => {
    const session = stamped(changed, activeSessionOf(before), now);
    const ratedBefore = lookupsOf(before).ratingOf;
    const isFresh =
      previewOf(session) && participantIdsOf(session).every((id) => lookups.ratingOf(id) === ratedBefore(id));
    return isFresh ? session : drawIfOwed(dropPreview(session), { ...lookups, random: newRandom(), now });
  });
}

/** Why an ended session cannot be reopened, or null if it can. `history` lists the sessions, or their summaries. */
export function whyNotReopen(club, { startedAt }, history = club.sessions) {
  if (activeSessionOf(club)) return ALREADY_RUNNING;
  return history.some((other) => other.startedAt > startedAt) ? 'Only the latest session can be reopened.' : null;
}

/** Makes the ended session, which may have come from the archive, the active one. Anyone deleted since has left it. */
export function reopenSession(club, session, history) {
  const refusal = whyNotReopen(club, session, history);
  if (refusal) throw new Refusal(refusal);
  const reopened = forgetPlayers(resumeSession(session), (id) => !playersById(club.players).has(id));
  return { ...club, sessions: [...club.sessions.filter(({ id }) => id !== session.id), reopened] };
}

import { MAX_SESSION_PLAYERS } from '../config/limits.js';
import {
  drawIfOwed,
  dropIfStale,
  forgetPlayers,
  requestPreview,
  resumeSession,
  stampChange,
  startSession,
} from '../engine/index.js';
import { Refusal } from '../utils/refusal.js';
import { activeSessionOf, lookupsOf, playersById } from './lookups.js';

const ALREADY_RUNNING = 'A session is already running. End it first.';

/** Why a session cannot begin with this many players, or null if it can. */
export function whyNotBegin(playerCount) {
  if (playerCount < 4) return 'A session needs at least 4 players.';
  return playerCount > MAX_SESSION_PLAYERS ? `A session holds at most ${MAX_SESSION_PLAYERS} players.` : null;
}

/** Starts a session. Its first preview is owed, so `keepPreviewFresh` draws it. */
export function beginSession(club, setup) {
  const onRoster = (ids) => [...new Set(ids)].filter((id) => playersById(club.players).has(id));
  const playerIds = onRoster(setup.playerIds);
  const refusal = activeSessionOf(club) ? ALREADY_RUNNING : whyNotBegin(playerIds.length);
  if (refusal) throw new Refusal(refusal);

  const groups = club.groups.filter(({ id }) => setup.groupIds?.includes(id));
  const groupNames = groups.length ? Object.fromEntries(groups.map(({ id, name }) => [id, name])) : undefined;
  const session = startSession({ ...setup, playerIds, groupNames, expectedIds: onRoster(setup.expectedIds) });
  return { ...club, sessions: [...club.sessions, requestPreview(session)] };
}

/** Passes the active session, if there is one, through `change(session, lookups)`. */
export function changeSession(club, change) {
  const session = activeSessionOf(club);
  const changed = session && change(session, lookupsOf(club));
  if (changed === session) return club;
  return { ...club, sessions: club.sessions.map((other) => (other === session ? changed : other)) };
}

/**
 * Runs after every change. It notes when the session last changed, and draws whatever is owed: a preview that the change
 * dropped or made stale, or in rolling play the next game and the next names. While `past` is null, that waits.
 */
export function keepPreviewFresh(before, after, newRandom, now, past) {
  return changeSession(after, (changed, lookups) => {
    const previous = { session: activeSessionOf(before), lookups: lookupsOf(before) };
    const session = dropIfStale(previous, { session: stampChange(changed, previous.session, now), lookups });
    return drawIfOwed(session, { ...lookups, random: newRandom(), now, past });
  });
}

/** Why an ended session cannot be reopened, or null if it can. `history` lists the sessions, or their summaries. */
export function whyNotReopen(club, { startedAt }, history = club.sessions) {
  if (activeSessionOf(club)) return ALREADY_RUNNING;
  return history.some((other) => other.startedAt > startedAt) ? 'Only the latest session can be reopened.' : null;
}

/** Makes the ended session, which may have come from the archive, the active one. Anyone deleted since has left it. */
export function reopenSession(club, session, history, now) {
  const refusal = whyNotReopen(club, session, history);
  if (refusal) throw new Refusal(refusal);
  const reopened = forgetPlayers(resumeSession(session, { now }), (id) => !playersById(club.players).has(id));
  return { ...club, sessions: [...club.sessions.filter(({ id }) => id !== session.id), reopened] };
}

import { MAX_SESSION_PLAYERS } from '../config/limits.js';
import { drawIfOwed, dropIfStale, requestPreview, stampChange, startSession } from '../engine/index.js';
import { Refusal } from '../utils/refusal.js';
import { activeSessionOf, lookupsOf, playersById } from './lookups.js';

/** Why a session cannot begin with this many players, or null if it can. */
export function whyNotBegin(playerCount) {
  if (playerCount < 4) return 'A session needs at least 4 players.';
  return playerCount > MAX_SESSION_PLAYERS ? `A session holds at most ${MAX_SESSION_PLAYERS} players.` : null;
}

/** Starts a session. Its first preview is owed, so `keepPreviewFresh` draws it. */
export function beginSession(club, setup) {
  const onRoster = (ids) => [...new Set(ids)].filter((id) => playersById(club.players).has(id));
  const playerIds = onRoster(setup.playerIds);
  const refusal = activeSessionOf(club) ? 'A session is already running. End it first.' : whyNotBegin(playerIds.length);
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

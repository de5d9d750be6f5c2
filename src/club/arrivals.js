import { addPlayers } from '../engine/index.js';
import { toIso } from '../utils/instants.js';
import { Refusal } from '../utils/refusal.js';
import { activeSessionOf } from './lookups.js';
import { refuseMissingPlayers, savePlayer } from './players.js';
import { changeSession } from './sessions.js';

const withRemarks = (session, remarks) =>
  Object.keys(remarks).length ? { ...session, remarks: { ...session.remarks, ...remarks } } : session;

/**
 * Adds members, and strangers given as { id, texts }, to the active session. The strangers are saved to the roster too.
 * `remarks` are what tonight's list said of them, by id. If anyone is refused, nobody is added or saved.
 */
export function joinSession(club, { playerIds = [], strangers = [], remarks = {} }, now) {
  if (!activeSessionOf(club)) throw new Refusal('No session is running.');
  refuseMissingPlayers(club, playerIds);
  const saved = strangers.reduce((next, { id, texts }) => savePlayer(next, id, texts, toIso(now)), club);
  const ids = [...playerIds, ...strangers.map(({ id }) => id)];
  return changeSession(saved, (session) => withRemarks(addPlayers(session, ids, { now }), remarks));
}

import { attendanceOf } from '../engine/index.js';
import { applyRows, effectOf } from '../roster/index.js';
import { toMs } from '../utils/instants.js';
import { joinSession } from './arrivals.js';
import { playersById } from './lookups.js';
import { forgetMissingPlayers, withRoster } from './players.js';

/**
 * Returns the new club, and a receipt for the summary and for `undoImport`. Its `pasted` has { playerId, remark } for
 * each of the rows.
 */
export function importRows(club, rows, stamps) {
  const { players, addedIds, playerIds } = applyRows(club.players, rows, stamps);
  const receipt = {
    pasted: playerIds.map((playerId, i) => ({ playerId, remark: rows[i].remark })),
    added: addedIds.length,
    updated: rows.filter((row) => effectOf(row) === 'updated').length,
    before: { players: club.players, groups: club.groups },
  };
  return { club: withRoster(club, players), receipt };
}

/** As `importRows`, and they all join the active session. If the session refuses, nobody is saved. */
export function importIntoSession(club, rows, stamps) {
  const { club: saved, receipt } = importRows(club, rows, stamps);
  const playerIds = receipt.pasted.map(({ playerId }) => playerId);
  const remarks = Object.fromEntries(
    receipt.pasted.filter(({ remark }) => remark).map(({ playerId, remark }) => [playerId, remark]),
  );
  return { club: joinSession(saved, { playerIds, remarks }, toMs(stamps.now)), receipt };
}

/** An import can be undone only from its summary, so a group or a player made since was made there, and goes too. */
export function undoImport(club, { before }) {
  // The earlier players would also bring back earlier Keep apart pairs, which an import never touches.
  const players = before.players.map((player) => {
    const { apartIds } = playersById(club.players).get(player.id) ?? player;
    return apartIds === player.apartIds ? player : { ...player, apartIds };
  });
  return forgetMissingPlayers({ ...club, players, groups: before.groups });
}

/** Planned rows, for a session under way. A list written beforehand must not bring back someone who has stepped out. */
export function withAttendance(rows, session) {
  const { activeIds, pausedIds, leftIds } = attendanceOf(session);
  const notes = new Map([
    ...activeIds.map((id) => [id, { present: true }]),
    ...pausedIds.map((id) => [id, { unsure: true, absent: true, reason: 'On a break. Tick to bring them back' }]),
    ...leftIds.map((id) => [id, { unsure: true, absent: true, reason: 'Has left. Tick to bring them back' }]),
  ]);
  return rows.map((row) => (notes.has(row.playerId) ? { ...row, ...notes.get(row.playerId) } : row));
}

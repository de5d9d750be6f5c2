import { importIntoSession, importRows, undoImport, withAttendance } from '../../../src/club/imports.js';
import { savePlayer } from '../../../src/club/players.js';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import { attendanceOf, markLeft, pausePlayer } from '../../../src/engine/index.js';
import { planPaste } from '../../../src/roster/index.js';
import { makePlayers, playSession } from '../../support/clubs.js';

const STAMPS = { newId: () => 'new', now: '2027-01-05T19:00:00.000Z' };
const players = makePlayers(200);
const [ada, bo, , , elif] = players;
const clubOf = (count) => ({
  ...EMPTY_CLUB,
  players,
  sessions: [playSession(players.slice(0, count), { courts: 1, rounds: 0 })],
});
const rowsOf = (text) => planPaste(text, players).rows;

test('only members who change count as updated, and an undo takes a group or a player made since', () => {
  const club = { ...clubOf(4), groups: [{ id: 'old', name: 'Old', playerIds: [ada.id] }] };
  const { club: after, receipt } = importRows(
    club,
    rowsOf('1. Ada Quill (late)\n2. Nico Adler\n3. Bo Tran bo@example.com'),
    STAMPS,
  );
  expect(receipt).toMatchObject({ added: 1, updated: 1 });
  expect(receipt.pasted).toEqual([{ playerId: ada.id, remark: 'late' }, { playerId: 'new' }, { playerId: bo.id }]);
  const groups = [...after.groups, { id: 'made', name: 'Made', playerIds: ['new', 'later'] }];
  expect(undoImport(savePlayer({ ...after, groups }, 'later', { name: 'Tilly' }, STAMPS.now), receipt)).toEqual(club);
});

test('tonight’s list is saved and joins the session, whole or not at all', () => {
  const rows = rowsOf('1. Ada Quill\n2. Elif Demir\n3. Nico Adler');
  const { club } = importIntoSession(clubOf(4), rows, STAMPS);
  expect(attendanceOf(club.sessions[0]).activeIds.slice(4)).toEqual([elif.id, 'new']);
  expect(club.players.at(-1).name).toBe('Nico Adler');
  expect(() => importIntoSession(clubOf(200), rows, STAMPS)).toThrow('at most 200');
});

test('tonight’s list does not by itself bring back someone who is on a break or has left', () => {
  const session = markLeft(pausePlayer(clubOf(4).sessions[0], ada.id), bo.id);
  const rows = withAttendance(rowsOf('Ada Quill, Bo Tran, Cy Vale, Elif Demir'), session);
  expect(rows.map(({ unsure, present = false }) => [unsure, present])).toEqual([
    [true, false],
    [true, false],
    [false, true],
    [false, false],
  ]);
});

import Papa from 'papaparse';
import { entryOf, rememberedTotals } from '../../../src/club/history.js';
import { gameLines, gamesCsv, localDay, seasonCsv, seasonText } from '../../../src/club/results.js';
import { entriesOfSeason, groupsIn, seasonRows } from '../../../src/club/season.js';
import { eveningOf } from '../../support/clubs.js';

// Five take turns to sit out for four rounds, and then F comes for one game, which has half a score.
const first = eveningOf([
  ['ABCD', 11, 4],
  ['ACBE', 11, 9],
  ['ADCE', 6, 11],
  ['ABDE', 7, 7],
]);
const second = eveningOf([['ABCF', 11, null]], 7);
const third = eveningOf([['GABC', 11, 0]], 14);
const entries = [third, second, first].map(entryOf);
const rows = seasonRows(entries).map((row) => ({ ...row, name: row.playerId }));
const cellsIn = (text) => Papa.parse(text, { skipEmptyLines: true }).data;

test('the table ranks by the share won, shares a tied place, and gives none for too few scored games', () => {
  expect(cellsIn(seasonCsv(rows)).map(String)).toEqual([
    'rank,name,evenings,games,fair share,games over share,scored games,won,won %',
    '1,A,3,6,5.2,0.8,5,3,60',
    '2,C,3,5,5.2,-0.2,4,2,50',
    '3,E,1,3,3.2,-0.2,3,1,33',
    '4,B,3,5,5.2,-0.2,4,1,25',
    '5,D,1,3,3.2,-0.2,3,0,0',
    ',G,1,1,1,0,1,1,100',
    ',F,1,1,1,0,0,0,',
  ]);
  expect(seasonRows([entryOf(third)]).map(({ rank, tied }) => `${rank} ${tied}`)).toEqual([
    '1 true',
    '1 true',
    '3 true',
    '3 true',
  ]);
  expect(seasonRows([entryOf(second)]).map(({ rank }) => rank)).toEqual([null, null, null, null]);
  expect(rememberedTotals(entries).get('A')).toMatchObject({ evenings: 3, games: 6, lead: 0.8 });
});

test('the table as text', () => {
  expect(seasonText('Season', [rows[0], ...rows.slice(-1)]).split('\n')).toEqual([
    'Season',
    '',
    '1. A: won 3 of 5 (60%), 3 evenings, 6 games (+0.8)',
    '',
    'Too few scored games to rank',
    'F: 1 evening, 1 game (0.0)',
    '',
    'After the games: how many over or under their fair share.',
  ]);
});

test('a period counts back by the calendar, and a group is offered once it has played', () => {
  const on = (month, day, fields) => ({
    ...entries[0],
    startedAt: new Date(2027, month - 1, day, 19).toISOString(),
    ...fields,
  });
  const played = [on(3, 30, { games: 0, groupIds: ['new'] }), on(2, 28, { groupIds: ['tue'] }), on(2, 27), on(0, 30)];
  const count = (choice) => entriesOfSeason(played, choice, +new Date(2027, 2, 31, 21)).length;
  expect(['month', 'quarter', 'year', 'all'].map((period) => count({ period }))).toEqual([1, 2, 3, 3]);
  expect(count({ period: 'all', groupId: 'tue' })).toBe(1);

  const gone = on(1, 1, { groupIds: ['gone', 'forgotten'], groupNames: { gone: 'Early birds' } });
  const groups = ['tue', 'new'].map((id) => ({ id, name: id }));
  expect(groupsIn([...played, gone], groups).map(({ name }) => name)).toEqual(['tue', 'Early birds']);
});

test('a game is a row, in which names and courts stay text', () => {
  const names = { A: '=1+1', B: 'Bo, "the wall"', C: 'Zoë', F: 'Deleted player' };
  const session = { ...second, courts: [{ ...second.courts[0], name: '@home' }] };
  expect(
    cellsIn(gamesCsv([gameLines(session, (id) => names[id]), gameLines({ ...second, rounds: [] }, String)])),
  ).toEqual([
    ['date', 'round', 'court', 'team A 1', 'team A 2', 'team B 1', 'team B 2', 'score A', 'score B'],
    [localDay(second.startedAt), '1', "'@home", "'=1+1", names.B, 'Zoë', 'Deleted player', '11', ''],
  ]);
  expect(localDay(new Date(2027, 0, 5, 23, 59))).toBe('2027-01-05');
});

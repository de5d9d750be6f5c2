import { importRows } from '../../../src/club/imports.js';
import { savePlayer } from '../../../src/club/players.js';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import { answersFor, bestAnswers, exportCsv, planImport, planPaste, sectionsOf } from '../../../src/roster/index.js';
import { makePlayer } from '../../support/clubs.js';

const NOW = '2027-01-05T19:00:00.000Z';
const MEMBERS = ['Dave Brown', 'Dave Evans', 'Grace Lee', 'Hugo Hill', 'Jenny Bell', 'Robert Lane'];
const CLUB = { ...EMPTY_CLUB, players: MEMBERS.map((name) => makePlayer(name)) };

const rowsOf = (lines, club = CLUB, names) =>
  planPaste(lines.map((line, i) => `${i + 1}. ${line}`).join('\n'), club.players, { names }).rows;
const isTicked = ({ status, unsure }) => status !== 'error' && !unsure;
const ticked = (...given) =>
  rowsOf(...given)
    .filter(isTicked)
    .map(({ player }) => player.name);
const after = (lines, names, club = CLUB) =>
  importRows(club, rowsOf(lines, club, names).filter(isTicked), { newId: () => 'new', now: NOW }).club;
const aliasesIn = ({ players }) =>
  Object.fromEntries(players.filter((one) => one.aliases).map((one) => [one.name, one.aliases]));

describe('questions', () => {
  test('are accepted together only where one answer is likely, and nothing speaks against it', () => {
    const rows = rowsOf(['Hugo arriving 7.30', 'Dave', 'Grace poorly', 'Jenny B', 'Bob Lane', 'Hi all']);
    expect(bestAnswers(rows)).toEqual({ 0: 'Hugo Hill', 3: 'Jenny Bell' });
  });

  test('leave out a member who has a row, or whom a fuller name means', () => {
    expect(bestAnswers(rowsOf(['Dave', 'Dave E']))).toEqual({ 0: 'Dave Brown', 1: 'Dave Evans' });
    expect(rowsOf(['Dave Brown', 'Dave'])[1].suggestions).toEqual(['Dave Evans']);
    expect(ticked(['Robert Lane', 'Sue Lane'])).toEqual(['Robert Lane', 'Sue Lane']);
  });

  test('about a name written twice are one, where two members fit', () => {
    expect(bestAnswers(rowsOf(['Dave', 'Dave']))).toEqual({ 0: 'Dave Brown', 1: 'Dave Evans' });
    const rows = rowsOf(['Dave (late)', 'Dave']);
    expect(bestAnswers(rows)).toEqual({});
    expect(answersFor(rows[0], 'Dave Evans', rows)).toEqual({ 0: 'Dave Evans', 1: 'Dave Brown' });
  });

  test('about a name written twice are two, where one member fits', () => {
    const question = { unsure: true, suggestions: ['Hugo Hill'], answer: undefined };
    expect(rowsOf(['Hugo', 'Hugo'])).toMatchObject([question, question]);
  });

  test('come first, then those who would be new, then each block', () => {
    const text =
      'Tuesday 7pm\n1. Grace Lee\n2. Tilly Marsh\n3. Hugo\n4. Robert Lane (paid)\nOverspill\n5. Jenny\n6. Al Ng';
    const { rows } = planPaste(text, CLUB.players);
    const sections = sectionsOf(rows, true);
    expect(sections.map(({ title, keys }) => [title, ...keys])).toEqual([
      ['To check', 3],
      ['New to the roster', 2],
      ['Listed under “Overspill”', 6, 7],
      ['With a remark', 4],
      ['On the list', 1],
      ['Other lines', 0, 5],
    ]);
    expect(bestAnswers(rows.slice(6))).toEqual({ 6: 'Jenny Bell', 7: 'Al Ng' });
  });

  test('come after a file’s errors', () => {
    const { rows } = planImport('name,rating\nAda,3\nBo,9\nTotal: 2,', []);
    expect(sectionsOf(rows).flatMap(({ keys }) => keys)).toEqual([1, 2, 0]);
  });
});

describe('an answer', () => {
  const club = after(['Dave', 'Jenny B +1', 'Hugo Hill'], { 0: 'Dave Evans', 1: 'Jenny Bell', 3: 'Grace Lee' });

  test('is remembered and used unasked, unless it put one member in another’s place', () => {
    expect(aliasesIn(club)).toEqual({ 'Dave Evans': ['Dave'], 'Jenny Bell': ['Jenny B'] });
    expect(ticked(['dave 👍', 'Jenny B. (late)', 'Dave Smith'], club)).toEqual([
      'Dave Evans',
      'Jenny Bell',
      'Dave Smith',
    ]);
    expect(exportCsv(club.players)).toBe(exportCsv(CLUB.players));
  });

  test.each([[['Dave', 'Dave']], [['Dave (Brown)']], [['Dave poorly']]])('is not used for %s', (lines) => {
    expect(ticked(lines, club)).toEqual([]);
  });

  test('that two members share is used only when both are listed', () => {
    const shared = after(['Dave', 'Dave'], { 0: 'Dave Brown', 1: 'Dave Evans' });
    expect([ticked(['Dave', 'Dave'], shared), ticked(['Dave'], shared)]).toEqual([['Dave Brown', 'Dave Evans'], []]);
  });

  test('is forgotten when it is removed, or a namesake joins', () => {
    const adding = (name) => Object.keys(aliasesIn(savePlayer(club, 'new', { name }, NOW)));
    expect(['Dave Smith', 'Jenny Boyd', 'Jenny Cole', "Dave's guest"].map(adding)).toEqual([
      ['Jenny Bell'],
      ['Dave Evans'],
      ['Dave Evans', 'Jenny Bell'],
      ['Dave Evans', 'Jenny Bell'],
    ]);
    expect(aliasesIn(savePlayer(club, 'id-Dave Evans', { aliases: [] }, NOW))).toEqual({ 'Jenny Bell': ['Jenny B'] });
  });
});

test('“Grace +1” offers her guest, who never makes “Grace” ambiguous', () => {
  expect(rowsOf(['Grace +1'])[1]).toMatchObject({ status: 'new', unsure: true, player: { name: "Grace's guest" } });
  const club = savePlayer(CLUB, 'guest', { name: "Grace's guest" }, NOW);
  expect(rowsOf(['Grace +1'], club)).toMatchObject([
    { suggestions: ['Grace Lee'] },
    { playerId: 'guest', unsure: true },
  ]);
});

import {
  initialsOf,
  mayBeName,
  readPlayerForm,
  searchPlayers,
  sortByName,
  sortByRating,
  stepRating,
  textsOf,
} from '../../../src/roster/index.js';
import { makePlayer } from '../../support/clubs.js';

const ROSTER = [
  makePlayer('zoe Adams', { rating: 2.5, email: 'jam@example.com' }),
  makePlayer('Émile Østby', { rating: 4, phone: '(555) 010-1234' }),
  makePlayer('Guest 10'),
  makePlayer('Guest 2'),
  makePlayer('Eve Jansen', { rating: 4 }),
];
const names = (players) => players.map(({ name }) => name);

test('players sort as people sort them, or by effective rating', () => {
  expect(names(sortByName(ROSTER))).toEqual(['Émile Østby', 'Eve Jansen', 'Guest 2', 'Guest 10', 'zoe Adams']);
  expect(names(sortByRating(ROSTER, 2))).toEqual(['Émile Østby', 'Eve Jansen', 'zoe Adams', 'Guest 2', 'Guest 10']);
});

test.each([
  ['JA', ['Eve Jansen', 'zoe Adams']],
  ['ostby emile', ['Émile Østby']],
  ['Zoë', ['zoe Adams']],
  ['5550101', ['Émile Østby']],
  ['555-010 12', ['Émile Østby']],
  ['guest 2', ['Guest 2']],
  ['.*', []],
])('searching for %s', (query, expected) => expect(names(searchPlayers(ROSTER, query))).toEqual(expected));

test('names that the typed words start come first, and a remembered name is found', () => {
  const players = [makePlayer('Jack Hill'), makePlayer('Jack King'), makePlayer('Rob Lane', { aliases: ['Smithy'] })];
  expect(names(searchPlayers(players, 'jack k'))).toEqual(['Jack King', 'Jack Hill']);
  expect(names(searchPlayers(players, 'smith'))).toEqual(['Rob Lane']);
});

test('a number or an address is not offered as a name', () => {
  expect(['07700 999', '+44 (0)77', 'bo@ex', 'Guest 2', '王伟'].filter(mayBeName)).toEqual(['Guest 2', '王伟']);
});

test('no control character is stored', () => {
  expect(readPlayerForm({ name: 'Ada\x85Qu\x9bill' }, []).player.name).toBe('Ada Quill');
});

test('the form needs only a name, takes a decimal comma, and asks a namesake for an initial', () => {
  expect(readPlayerForm({ name: ' Sam  R ', rating: '3,5' }, ROSTER)).toMatchObject({
    player: { name: 'Sam R', rating: 3.5, email: null, phone: null, notes: '' },
    errors: {},
  });
  expect(readPlayerForm({ name: 'eve  JANSEN' }, ROSTER).errors.name).toContain('Add an initial');
  expect(readPlayerForm({ name: 'eve jansen' }, ROSTER, 'id-Eve Jansen').errors).toEqual({});
  const bad = readPlayerForm({ name: '\u200b', rating: '0.9', email: 'a b@example.com', notes: 'x'.repeat(1001) }, []);
  expect(Object.keys(bad.errors)).toEqual(['name', 'rating', 'email', 'notes']);
});

test('a rating steps by tenths within its range, and from blank to the default', () => {
  expect([stepRating('3,2', 1, 3), stepRating('8', 1, 3), stepRating('1.0', -1, 3), stepRating('', 1, 3.5)]).toEqual([
    '3.3',
    '8.0',
    '1.0',
    '3.5',
  ]);
});

test('initials keep an emoji whole', () => {
  expect(['Ada van Quill', 'bo', '😀 Cy'].map(initialsOf)).toEqual(['AQ', 'B', '😀C']);
});

test.each([
  ['07700 901124', ['Abroad', 'At home']],
  ['+44 7700 901124', ['Abroad', 'At home']],
  ['0044 (0)7700 9011', ['Abroad', 'At home']],
  ['447700901124', ['Abroad', 'At home']],
  ['07700‑901', ['Abroad', 'At home']],
  ['+44', ['Abroad']],
  ['07700 901125', []],
])('a number is found with or without its country code: %s', (query, expected) => {
  const players = [
    makePlayer('Abroad', { phone: '+44 7700 901124' }),
    makePlayer('At home', { phone: '07700 901124' }),
  ];
  expect(names(searchPlayers(players, query))).toEqual(expected);
});

test('gender is optional, and a form without the field says nothing about it', () => {
  const read = (texts) => readPlayerForm({ name: 'Ada', ...texts }, []).player;
  expect(['woman', 'man', '', 'other'].map((gender) => read({ gender }).gender)).toEqual(['woman', 'man', null, null]);
  expect(read({})).not.toHaveProperty('gender');
  expect(textsOf(makePlayer('Ada')).gender).toBe('');
});

test('an overlong field is refused before it is normalised', () => {
  const normalize = jest.spyOn(String.prototype, 'normalize');
  const accents = `a${'\u0301\u0323'.repeat(250_000)}`;
  const texts = { name: accents, rating: accents, email: accents, phone: '5'.repeat(999_999), notes: accents };
  expect(Object.keys(readPlayerForm(texts, []).errors)).toEqual(Object.keys(texts));
  expect(normalize).not.toHaveBeenCalled();
  normalize.mockRestore();
});

test('a limit counts characters, and half a character is refused', () => {
  const errorsOf = (texts) => readPlayerForm({ name: 'Ada', ...texts }, []).errors;
  expect(errorsOf({ name: '😀'.repeat(80), phone: '5'.repeat(100) })).toEqual({});
  expect(errorsOf({ phone: '5'.repeat(101) }).phone).toContain('at most 100');
  expect(errorsOf({ email: 'a\ud83d@example.com' }).email).toContain('damaged');
});

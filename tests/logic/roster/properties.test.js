import fc from 'fast-check';
import { applyRows, nameKey, planImport, planPaste, readPlayerForm, textsOf } from '../../../src/roster/index.js';
import { makePlayer, makePlayers } from '../../support/clubs.js';

const OPTIONS = { seed: Number(process.env.SEED ?? 2027), numRuns: Number(process.env.RUNS ?? 400) };
const STAMPS = { newId: () => 'new', now: '2027-01-05T19:00:00.000Z' };
const oneOf = (text) => fc.constantFrom(...text.split('|'));

const syllables = (text) => fc.string({ unit: oneOf(text), minLength: 1, maxLength: 3 });
const word = fc
  .oneof(
    syllables("ka|ré|mo|lin|ø|ta|no|o'b|an-li|in"),
    syllables('ва|ни|ля|не'),
    syllables('山|田|美'),
    syllables('سا|مي|ر'),
  )
  .map((text) => text[0].toUpperCase() + text.slice(1));
const name = fc.oneof(
  fc.constantFrom(...makePlayers(200).map((player) => player.name)),
  fc.array(word, { minLength: 1, maxLength: 3 }).map((words) => words.join(' ')),
  oneOf("Guest 7|Sam R.|J.R. Ewing|Will Court|Joe Friday|Bo (tall)|Zoë 't Hart|😀 Cy|Ana y Luis|Hill, Gus|de la Cruz"),
);
const roster = fc
  .array(name, { minLength: 2, maxLength: 12 })
  .filter((names) =>
    names.every((one, i) => names.every((other, j) => i === j || !nameKey(one).includes(nameKey(other)))),
  )
  .map((names) => names.map((one, i) => makePlayer(one, i % 2 ? { rating: 3.5, phone: '07700 900111' } : {})));

const numbering = oneOf('N. |N.|N) |(N) |N - |N: |#N |N |N\ufe0f\u20e3 |🎾 N. |N.\t|- |• |* |✅ |');
const mark = oneOf(
  '||| 👍|✅| 🙋‍♀️| (paid)| [new]| - running late| — bringing balls| +1| (2)| - 7.30| 19:45| 7pm| £5|.|,|\u200e| *',
);
const chat = fc.array(
  fc.constantFrom(
    '',
    'Friday, 6.15-8.45',
    '*Club Night*',
    'Hi all!',
    'Who is in?',
    '16 March at 7pm',
    '4 courts booked',
    '📍 Riverside Hall',
    'Cost: £5',
    'Add your name below:',
    'Questions? Ring 555-010-1234',
    "Let me know if you can't come.",
    'https://example.com/book?day=2',
    'See you there 🎉',
    '-----',
    '```',
  ),
  { maxLength: 4 },
);

test('members under any numbering, marks and chat give exactly those members, and change no stored field', () => {
  const marks = fc.array(mark, { minLength: 12, maxLength: 12 });
  const property = fc.property(
    roster,
    numbering,
    marks,
    chat,
    chat,
    fc.nat(),
    (players, style, after, above, below, pick) => {
      const listed = players.slice(0, 2 + (pick % (players.length - 1)));
      const lines = listed.map((player, i) => style.replace('N', i + 1) + player.name + after[i]);
      const { rows } = planPaste([...above, ...lines, ...below].join('\n'), players);
      const ticked = rows.filter(({ status, unsure }) => status !== 'error' && !unsure);

      expect(ticked.map(({ player }) => player.name)).toEqual(listed.map((player) => player.name));
      expect(applyRows(players, ticked, STAMPS).players).toEqual(players);
    },
  );
  fc.assert(property, OPTIONS);
});

const WORDS = 'max may court guest will friday out away late paid sick not full list open x a in the arriving'.split(
  ' ',
);
const capitalised = (text) => text[0].toUpperCase() + text.slice(1);
const smallWord = fc.oneof(fc.constantFrom(...WORDS), fc.stringMatching(/^[a-z]{1,8}$/));
const tickedIn = (lines, style, players) =>
  planPaste(lines.map((line, i) => style.replace('N', i + 1) + line).join('\n'), players).rows.filter(
    ({ status, unsure }) => status !== 'error' && !unsure,
  );

test('a member’s first or full name with small words after it is never ticked as somebody new', () => {
  const players = makePlayers(60);
  const line = fc
    .tuple(fc.constantFrom(...players), fc.boolean(), fc.array(smallWord, { maxLength: 4 }))
    .map(([player, inFull, words]) => [inFull ? player.name : player.name.split(' ')[0], ...words].join(' '));
  const property = fc.property(fc.array(line, { minLength: 1, maxLength: 12 }), numbering, (lines, style) => {
    expect(tickedIn(lines, style, players).filter(({ status }) => status === 'new')).toEqual([]);
  });
  fc.assert(property, OPTIONS);
});

test('a list of new names that are written alike is ticked whole, whatever words they are', () => {
  const fullName = fc.tuple(smallWord, smallWord).map((words) => words.map(capitalised).join(' '));
  // Initials alone are capitals, and so not written alike.
  const names = fc.uniqueArray(
    fullName.filter((one) => one.length > 3),
    { minLength: 2, maxLength: 12 },
  );
  const property = fc.property(names, numbering, (lines, style) => {
    expect(tickedIn(lines, style, [makePlayer('Zoltán Węgrzyn')]).map(({ player }) => player.name)).toEqual(lines);
  });
  fc.assert(property, OPTIONS);
});

const scrap = fc.constantFrom(
  ...'\n\n\n\r\t   ,,;:|"\'()[]<>@+-~*.?&/',
  ...[
    '1.',
    '2)',
    '3.5',
    '7.30',
    '07700 900111',
    'a@example.com',
    '[18:02] ',
    ' and ',
    'name',
    'rating',
    'phone',
    'Waitlist',
  ],
  ...['Ada Quill', 'Ada', 'Bo Tran', 'Gus', "can't", '👍', '山', '\u0301', '\ud83d', '\ufffd', '\u200b', '__proto__'],
);
const junk = fc.string({
  unit: fc.oneof({ weight: 9, arbitrary: scrap }, fc.string({ unit: 'binary', maxLength: 3 })),
  maxLength: 60,
  size: 'max',
});

test.each([
  ['a paste', planPaste],
  ['a file', planImport],
])('any text as %s gives a refusal, or rows that make a valid roster', (_, plan) => {
  const players = makePlayers(3, { detailed: true });
  const property = fc.property(oneOf('|name,phone,notes\n|1. '), junk, (start, text) => {
    const { rows = [], refusal } = plan(start + text, players);
    expect(Boolean(refusal)).toBe(!rows.length);
    expect(rows.filter(({ status, unsure, reason }) => (status === 'error' || unsure) && !reason)).toEqual([]);

    // A row that may be a member is stored only once it is answered.
    const after = applyRows(
      players,
      rows.filter(({ suggestions }) => !suggestions?.length),
      STAMPS,
    ).players;
    expect(after.flatMap((player) => Object.values(readPlayerForm(textsOf(player), []).errors))).toEqual([]);
    expect(new Set(after.map((player) => nameKey(player.name))).size).toBe(after.length);
  });
  fc.assert(property, OPTIONS);
});

import { planPaste } from '../../../src/roster/index.js';
import { makePlayer } from '../../support/clubs.js';

const MEMBERS = [
  makePlayer('Inès Moreau', { rating: 3.5, phone: '07700 900111' }),
  makePlayer('Tom Okafor', { rating: 4 }),
  makePlayer('Wren Park', { email: 'wren@example.com' }),
  makePlayer('Sam'),
  makePlayer('Christopher Vale'),
  makePlayer('Christopher Lund'),
];

/** A row as "name | rating | e-mail | phone". A member has "=" and only what changes. */
function describeRow({ status, player, changes }) {
  const details = status === 'new' ? [player.rating, player.email, player.phone] : changes.map(({ to }) => to);
  return [`${status === 'new' ? '' : '='}${player.name}`, ...details].filter(Boolean).join(' | ');
}
const rowsOf = (text, options) => planPaste(text, MEMBERS, options).rows;
const isTicked = ({ status, unsure }) => status !== 'error' && !unsure;
const ticked = (text, options) => rowsOf(text, options).filter(isTicked).map(describeRow);
const THREE = ['=Inès Moreau', '=Tom Okafor', 'Gus Hill'];

describe('the same three people are ticked', () => {
  test.each([
    [
      'a decorated message',
      '🏓 *CLUB NIGHT* 🏓\n📅 12th Jan\n📍 Riverside Hall\n💷 £5\n\n1️⃣ Inès Moreau\n2️⃣ tom okafor 💰\n3️⃣\n🔟 Gus Hill (new!)',
    ],
    ['every style of number', '*1.* Inès Moreau\n(2) _Tom Okafor_\n#3 Gus Hill'],
    ['ordinals', '12th May\n1st Inès Moreau\n2nd Tom Okafor\n3rd Gus Hill\n--- FULL ---\n4th Sam'],
    ['letters for numbers', 'a) Inès Moreau\nb. Tom Okafor\nC) Gus Hill'],
    ['bare numbers', '14 March at 7pm\n4 courts booked\n1 Inès Moreau\n2 Tom Okafor\n3 Gus Hill\n5 spaces left'],
    ['an emoji each', 'Picked Players (3):\n🎾 Inès Moreau\n😎 Tom Okafor\n🔥 Gus Hill\n📍 Riverside Hall'],
    ['check boxes in a fence', '```\n- [x] Inès Moreau\n- [x] Tom Okafor\n- [ ] Sam\n- [x] Gus Hill\n```'],
    ['boxes that are all empty', '☐ Inès Moreau\n☐ Tom Okafor\n☐ Gus Hill'],
    ['a blank after every line', 'Inès Moreau\n\nTom Okafor\n\nGus Hill'],
    ['a sentence', 'Inès Moreau :( , Tom Okafor and Gus Hill, maybe Sam https://example.com/a?b&c'],
    ['prices with no sign', 'Inès Moreau 5.00\nTom Okafor - 2.00\nGus Hill - 4.50 cash'],
    ['prices in cells', 'Inès Moreau\t5.00\nTom Okafor\t4.50\nGus Hill\t5.00'],
    [
      'remarks that are set off',
      "1. Inès Moreau - with Sam\n2. Tom Okafor (I'll be late)\n3. Gus Hill [Wren Park's guest]",
    ],
    [
      'remarks that run on',
      '1. Inès Moreau\n2. Wren arriving 7.30\n3. Tom Okafor x2\n4. Hal x\n5. Wren Paid\n6. Gus Hill',
    ],
    ['the same with no numbers', 'Inès Moreau\nWren arriving later\nTom Okafor\nGus Hill\nSee You There'],
    ['a club and a venue directly above', 'Hilltop Dinkers\nOak School\nInès Moreau\nTom Okafor\nGus Hill'],
    ['a sender and a question directly above', 'Wren Park\nWho wants a game?\nInès Moreau\nTom Okafor\nGus Hill'],
    ['remarks in capitals', '1. Inès Moreau\n2. Wren X\n3. Tom Okafor\n4. Wren Bringing Balls\n5. Gus Hill'],
    ['a signature after a blank', 'Inès Moreau\nTom Okafor\nGus Hill 7.30\n\nWren Park\nClub Secretary\nOak School'],
    ['arrows for bullets', '➡️ Inès Moreau\n➡️ Tom Okafor\n➡️ Gus Hill'],
    ['times, prices and dates', '1. Inès Moreau 6.30\n2. Tom Okafor £5.00\n3. Gus Hill – 7.15, 12/01/2027'],
    ['team and member numbers', 'Inès Moreau (2)\nTom Okafor (3)\nGus Hill (#1000003)'],
    ['an exported stamp', '06/01/2027, 18:02 - Sam: 1. Inès Moreau\n2. Tom Okafor\n3. Gus Hill'],
    ['a sender above', 'Wren Park\n6:02 PM\n• Inès Moreau\n• Tom Okafor\n• Gus Hill\nEdited 5m\n👍 3'],
    [
      'a club and a venue above the time',
      'Hilltop Dinkers\nOak School\nTonight at 7\nInès Moreau\nTom Okafor\nGus Hill',
    ],
    ['the same above the day', 'Hilltop Dinkers\nOak School\nNext Tuesday\nInès Moreau\nTom Okafor\nGus Hill'],
    ['a title set apart', 'Hilltop Dinkers\n\nInès Moreau\nTom Okafor\nGus Hill\nLocation: Hall\nGood luck\nEnjoy!'],
    ['details with the same bullet', '- Oak Sports Hall\n- Doors open 6.45\n\n- Inès Moreau\n- Tom Okafor\n- Gus Hill'],
    ['rules below', '1. Inès Moreau\n2. Tom Okafor\n3. Gus Hill\nRules:\n1. Bring water\n2. Pay Tom'],
    ['rules above', 'Rules:\n1. Bring a paddle\n2. Indoor shoes\nPlayers:\n- Inès Moreau\n- Tom Okafor\n- Gus Hill'],
    ['a mere mention of reserves', "Subs £5\nTell me if you can't come:\n1. Inès Moreau\n2. Tom Okafor\n3. Gus Hill"],
    [
      'a letter',
      'Hi all,\n\nWe have:\n\nInès Moreau\nTom Okafor - late, about 7.30\nGus Hill\n\nKind regards\nWren Park\nClub Secretary\n07700 900333',
    ],
    ['a mail’s header', 'From: Wren Park\nTo: "Moreau, Inès"; Tom Okafor, Gus Hill\nSubject: Tuesday'],
    ['a poll', 'Yes (3 votes)\nInès Moreau\nTom Okafor\nGus Hill\nAnother day (1 vote)\nWren Park'],
    ['a waiting list with no numbers', 'Inès Moreau\nTom Okafor\nGus Hill\nWaiting List\nSam\nHal Ives'],
    ['labels', 'Court 1: Inès Moreau & Tom Okafor vs Gus Hill\nOut: Sam'],
    ['lost line breaks', '1. Inès Moreau 2. Tom Okafor 3. Gus Hill'],
    ['mentions', '@Inès Moreau @Tom Okafor @~Gus Hill'],
    [
      'an older copy',
      '1. Inès Moreau\n2. Tom Okafor\n3. Gus Hill\n4. Sam\n\n> 1. Inès Moreau\n> 2. Tom Okafor\n> 3. Gus Hill',
    ],
    [
      'a later withdrawal',
      "1. Inès Moreau\n2. Tom Okafor\n3. Gus Hill\n4. Wren Park\nWren can't come\nIf you can't come tell Tom Okafor",
    ],
    [
      'a later message',
      '[18:02] Sam: 1. Inès Moreau\n2. Sam\n3. Tom Okafor\n4. Gus Hill\n[18:09] Sam: Sorry, not tonight',
    ],
    [
      'cells with answers',
      'Name\tRSVP\tPaid\nInès Moreau\tYes\tNo\nSam\tNo\tNo\nTom Okafor\tGoing\t\nHal Ives\tWaitlisted\t\nGus Hill\t\t',
    ],
    ['cells under a title', 'Tuesday 7pm\nInès Moreau 👍\t1\nTom Okafor\t2\nGus Hill\t'],
  ])('%s', (_, text) => expect(ticked(text)).toEqual(THREE));

  test.each(['Waiting list (£5 each)', 'Oczekujący', 'สำรอง', '- - -', '⬇️', 'Ask Sam', 'Court 2', '13. Reserves'])(
    'when “%s” breaks into the numbering',
    (line) =>
      expect(ticked(`1. Inès Moreau\n2. Tom Okafor\n3. Gus Hill\n${line}\n4. Wren Park\n5. Hal Ives`)).toEqual(THREE),
  );

  test.each(['Bench', 'Next up', 'Next In Line', 'Резерв', 'Standby Players', 'Waiting List - £5 each', 'Court 2'])(
    'when “%s” breaks into a list with no numbers',
    (line) => expect(ticked(`Inès Moreau\nTom Okafor\nGus Hill\n${line}\nWren Park\nHal Ives`)).toEqual(THREE),
  );
});

test('a new name may open a list with no numbers under a heading, or with a rating', () => {
  expect(ticked('Tonight:\nGus Hill\nTom Okafor')).toEqual(['Gus Hill', '=Tom Okafor']);
  expect(ticked('Gus Hill 3.5\nTom Okafor')).toEqual(['Gus Hill | 3.5', '=Tom Okafor']);
});

test.each([
  ['a sentence that leads in', 'Apologies from Inès Moreau, Tom Okafor and Gus Hill'],
  ['reserves that come first', 'Reserves\n1. Tom Okafor\nOthers\n1. Inès Moreau'],
  ['answers in a chat', "[18:03] Inès Moreau: Me\n[18:04] Tom Okafor: 👍\n[18:06] Gus Hill: I'm in!"],
  ['an answer under each name', 'Inès Moreau\nNot going\nTom Okafor\nGoing\nGus Hill\nGoing'],
  ['surnames first', 'Hill, Gus\nIves, Hal'],
])('%s gives people to choose from, and no tick', (_, text) => {
  expect(ticked(text)).toEqual([]);
  expect(rowsOf(text).filter(({ aside }) => !aside).length).toBeGreaterThan(1);
});

test.each([
  [
    'slots and invisible marks',
    '1. Ada Quill 3.5\n2)\u2060 \u200eBo Tran\n3.\n4 - Cy (4)\n5. ___\n#6 Di\n7. open',
    ['Ada Quill | 3.5', 'Bo Tran', 'Cy | 4', 'Di'],
  ],
  ['bullets', '• Ada - 3,5\n- Bo: 4\n* Cy, 2.5\n• Di', ['Ada | 3.5', 'Bo | 4', 'Cy | 2.5', 'Di']],
  ['a word processor’s list', '1.\tAda Quill\n2.\tBo Tran 4.0', ['Ada Quill', 'Bo Tran | 4']],
  ['a number that is part of a name', '1. Guest 1\n2. Guest 2\n3. Sam', ['Guest 1', 'Guest 2', '=Sam']],
  [
    'a longer name',
    '1. Sam Jones\n2. Wren Parkinson\n3. Tom Okafor-Lee\n4. Sam',
    ['Sam Jones', 'Wren Parkinson', 'Tom Okafor-Lee', '=Sam'],
  ],
  ['one line', 'Ada 3,5, Bo, Cy 4.0; Di', ['Ada | 3.5', 'Bo', 'Cy | 4', 'Di']],
  [
    'names that are words',
    'Max Dunn\nMay Court\nJoe Friday\nSue Out',
    ['Max Dunn', 'May Court', 'Joe Friday', 'Sue Out'],
  ],
  [
    'no capitals',
    'tom okafor\nada quill\nwren late\nbo tran\nsee you all there',
    ['=Tom Okafor', 'ada quill', 'bo tran'],
  ],
  [
    'contact details',
    '1. Ada DUPR 3.5 07700 900123 ada@example.com\n2. Bo (555) 010-1234\n3. Cy (tel: +44 7700 900555)',
    ['Ada | 3.5 | ada@example.com | 07700 900123', 'Bo | (555) 010-1234', 'Cy | +44 7700 900555'],
  ],
  [
    'recipients',
    'Okafor, Tom <tom@example.com>; Quill, Ada <ada@example.com>',
    ['=Tom Okafor | tom@example.com', 'Ada Quill | ada@example.com'],
  ],
  [
    'Spanish',
    'Martes 19:30\n1.- María García\n2.- Luis Pérez\n3.- Ana López no puede\nLista de espera\n1.- Pablo Ruiz',
    ['María García', 'Luis Pérez'],
  ],
  ['Russian', 'Вторник, 19:00\n1) Ольга Смирнова - оплатила\n2) Пётр Иванов не придёт', ['Ольга Смирнова']],
  ['Arabic', 'قائمة الثلاثاء\n١- أحمد علي\n٢- سارة حسن ✅\n٣-\nقائمة الانتظار\n١- عمر خالد', ['أحمد علي', 'سارة حسن']],
  ['Chinese', '#接龙\n周二晚上七点匹克球\n1. 王伟\n2、张敏（请假）\n3. 陈静+1\n候补：\n1. 刘洋', ['王伟', '陈静']],
  ['Japanese', '①山田太郎\n②ジョン・スミス\nキャンセル待ち\n①鈴木一郎', ['山田太郎', 'ジョン・スミス']],
  ['cells with a header', 'Rating\tName\n3,5\tAda\n4,2\tTom Okafor', ['Ada | 3.5', '=Tom Okafor | 4.2']],
  [
    'cells without one',
    '1\tAda Quill\t555 0101\t3.5\tada@example.com\n2\tBo Tran\t\t4\t',
    ['Ada Quill | 3.5 | ada@example.com | 555 0101', 'Bo Tran | 4'],
  ],
  ['cells with the name in two', 'Ada\tQuill\t3.5\nBo\tvan Tran\t', ['Ada Quill | 3.5', 'Bo van Tran']],
  [
    'commas with contact details',
    'Ada Quill, ada@example.com\nBo Tran, bo@example.com',
    ['Ada Quill | ada@example.com', 'Bo Tran | bo@example.com'],
  ],
])('%s', (_, text, expected) => expect(ticked(text)).toEqual(expected));

test('a stranger’s name is kept as it was written', () => {
  const names =
    `Nguyễn Thị Thu Hà; Jean-Pierre d'Arc; Maria de la Cruz; J.R. Ewing; Mary Jo St. John; Kim Min-jun; Anh To; Bo R.;
    Mrs. Fay Dunn;
    May Court; Dr. Hal Ives Jr.; राहुल शर्मा; สมชาย ใจดี; דנה כהן`.split(/;\s+/);
  expect(ticked(names.map((name, i) => `${i + 1}. ${name} 👍🏽`).join('\n'))).toEqual(names);
});

test('the longest member’s name wins, symbols and numbers included', () => {
  const names = ['Sam', 'Sam B', 'Sam 2', 'Sam (tall)', 'Sam 🎾', 'Bo & Co'];
  const text = '1. Sam (B team) +2\n2. Sam B ✅\n3. Sam 2 - paid\n4. Sam (tall) 👍\n5. Sam 🎾 7.30\n6. Bo & Co ✅';
  const { rows } = planPaste(
    text,
    names.map((name) => makePlayer(name)),
  );
  expect(rows.filter(isTicked).map(describeRow)).toEqual(names.map((name) => `=${name}`));
});

test.each([
  "Tom Okafor can't come",
  'Tom Okafor - will not be in',
  'Tom Okafor (on hols)',
  'Tom Okafor - can t come',
  'Tom Okafor (on leave)',
  'Tom Okafor: no',
  '~Tom Okafor~',
  [...'Tom Okafor'].join('\u0336'),
  '❌ Tom Okafor',
  'Tom Okafor?',
  'Maybe Tom Okafor',
  'Tom Okafor (50/50)',
  'Tom Okafor [reserve]',
])('“%s” may not be coming', (line) => {
  expect(rowsOf(`1. Sam\n2. ${line}`)[1]).toMatchObject({ playerId: 'id-Tom Okafor', unsure: true, absent: true });
});

test.each([
  ['Tom', ['Tom Okafor']],
  ['okafor', ['Tom Okafor']],
  ['Tom O.', ['Tom Okafor']],
  ['T. Okafor', ['Tom Okafor']],
  ['Okafor Tom', ['Tom Okafor']],
  ['Tom Okafro', ['Tom Okafor']],
  ['Tom J Okafor', ['Tom Okafor']],
  ['WP', ['Wren Park']],
  ['Ines Moreau', ['Inès Moreau']],
  ['Chris Vale', ['Christopher Vale']],
  ['Bob Okafor', ['Tom Okafor']],
  ['Chris', ['Christopher Vale', 'Christopher Lund']],
])('“%s” is suggested, never assumed', (name, suggestions) => {
  expect(rowsOf(`1. Sam\n2. ${name}`)[1]).toMatchObject({ status: 'new', player: { name }, unsure: true, suggestions });
});

test('a name and its remark are kept apart, and a member named in one gets a row', () => {
  const rows = rowsOf('Tom Okafor (paid)\nWren arriving 7.30\nDina (back from holiday!)\nGus Hill - with Inès Moreau');
  expect(rows.map(({ player, remark, unsure }) => [player.name, remark, unsure])).toEqual([
    ['Tom Okafor', 'paid', false],
    ['Wren', 'arriving 7.30', true],
    ['Dina', 'back from holiday!', true],
    ['Gus Hill', 'with Inès Moreau', false],
    ['Inès Moreau', undefined, true],
  ]);
});

test('a rating off the steps keeps nobody off the list, and can still be rounded', () => {
  const text = '1. Gus Hill (DUPR 3.75)';
  expect(ticked(text)).toEqual(['Gus Hill']);
  expect(rowsOf(text)[0]).toMatchObject({ roundable: true, withheld: [{ field: 'rating', cause: 'invalid' }] });
  expect(ticked(text, { roundRatings: true })).toEqual(['Gus Hill | 3.8']);
  expect(ticked('Name\tDUPR\nGus Hill\t3.75', { tonight: 'setup' })).toEqual(['Gus Hill']);
});

test('a correction takes no name from a row that had it', () => {
  expect(rowsOf('1. Tom\n2. Tom Okafor', { names: { 0: 'Tom Okafor' } })).toMatchObject([
    { aside: true, reason: 'The same name is in row 2' },
    { status: 'matched', unsure: false },
  ]);
});

test('a bare number or address suggests whoever has it', () => {
  expect(rowsOf('1. +44 7700 900111\n2. WREN@example.com').map(({ suggestions }) => suggestions)).toEqual([
    ['Inès Moreau'],
    ['Wren Park'],
  ]);
});

test('the organiser’s own name for a row settles it', () => {
  const text = 'Tuesday\n1. Tom 2.5\n2. Gus Hil bringing cake\n3. Sam\n4. Sam +1\n5. Ada 9.5\n6. Wren (out)';
  expect(rowsOf(text)[4].reason).toBe('The same name is in row 4');
  expect(ticked(text, { names: { 1: 'Tom Okafor', 2: 'Gus Hill', 4: 'Hal Ives', 5: 'Ada', 6: 'Wren Park' } })).toEqual([
    '=Tom Okafor',
    'Gus Hill',
    '=Sam',
    'Hal Ives',
    'Ada',
    '=Wren Park',
  ]);
});

test('a chat list sets no member’s rating and replaces nothing until the organiser says so', () => {
  const text =
    '1. Inès Moreau 3.8 +44 7700 900111\n2. Tom Okafor - 7.30\n3. Wren Park 3.1 park@example.com\n4. Sam (4)';
  expect(ticked(text)).toEqual(['=Inès Moreau', '=Tom Okafor', '=Wren Park', '=Sam']);
  expect(ticked(text, { replaceStored: true })).toEqual([
    '=Inès Moreau | 3.8',
    '=Tom Okafor',
    '=Wren Park | 3.1 | park@example.com',
    '=Sam | 4',
  ]);
});

test('every line is shown, or counted as empty', () => {
  const { rows, emptyLines } = planPaste(
    'Friday at seven\n\n1. Sam\n2.\n3. TBC\n-----\nhttps://example.com/pay\nSee you there',
    MEMBERS,
  );
  expect(rows.map(({ line, aside }) => [line, aside])).toEqual([
    [1, true],
    [3, false],
    [5, false],
    [7, true],
    [8, true],
  ]);
  expect(emptyLines).toBe(2);
});

test.each([
  ['No names', '1.\n2.\n'],
  ['2,000 rows', 'Ada\n'.repeat(2001)],
  ['2,000 rows', 'Ada, '.repeat(2001)],
  ['1 MB', 'é'.repeat(530_000)],
  ['vCard', 'BEGIN:VCARD\nFN:Ada\nEND:VCARD'],
])('a refusal names its cause: %s', (cause, text) => expect(planPaste(text, []).refusal).toContain(cause));

test('a typed line with commas replaces nothing of a member, though it reads like a table', () => {
  const member = makePlayer('Ada Quill', { rating: 4, phone: '07700 900111' });
  const [row] = planPaste('Ada Quill, 3.5, 07700 900555', [member]).rows;
  expect(row).toMatchObject({ status: 'matched', player: { rating: 4, phone: '07700 900111' } });
});

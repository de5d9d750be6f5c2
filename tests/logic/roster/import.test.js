import { readFileSync } from 'node:fs';
import { exportCsv, planImport, suggestionsFor, withFieldChosen } from '../../../src/roster/index.js';
import { makePlayer, makePlayers } from '../../support/clubs.js';

const fixture = (name) => new TextDecoder().decode(readFileSync(`tests/fixtures/${name}`));
const playersOf = (text, options) => planImport(text, [], options).rows.map(({ player, reason }) => player ?? reason);
const person = (name, fields) => ({ name, rating: null, email: null, phone: null, notes: '', ...fields });

const CLUB = [
  person('Inès Moreau', {
    rating: 3.5,
    email: 'ines@example.com',
    phone: '+33 6 55 01 02 03',
    notes: 'Left-handed, early games',
  }),
  person('Tom Okafor', { rating: 4.1, email: 'tom@example.com', phone: '(555) 010-1234' }),
  person('Wren Park', { notes: 'New in March' }),
  person('Jürgen Voß', { rating: 2.8, phone: '0171 555 0199' }),
];

test.each(['club.csv', 'club-semicolons.csv', 'club-titled.tsv', 'club-address-book.csv', 'club-form.csv'])(
  '%s gives the same players',
  (name) => {
    expect(playersOf(fixture(name))).toEqual(CLUB);
  },
);

test.each([
  ['one column', 'Name\nAda\nBo', [person('Ada'), person('Bo')]],
  ['a title like a heading', 'Players\nName\nAda', [person('Ada')]],
  ['as many commas as semicolons', 'name;rating\nAda;3,5', [person('Ada', { rating: 3.5 })]],
  ['mixed line endings', 'name\r\nAda\nBo\rCy', [person('Ada'), person('Bo'), person('Cy')]],
  ['a name beside a surname', 'Name,Surname\nAda,Quill', [person('Ada Quill')]],
  [
    'singles beside doubles',
    'name,singles,doubles\nAda,4.5,3.5\nBo,4.0,NR',
    [person('Ada', { rating: 3.5 }), person('Bo')],
  ],
  ['a spreadsheet’s float', 'name,rating\nAda,3.2999999999999998', [person('Ada', { rating: 3.3 })]],
  ['a numbered heading', 'name,Phone no.\nAda,555', [person('Ada', { phone: '555' })]],
  ['a yes-or-no Member column', 'Member,Forename,Surname\nYes,Ada,Quill', [person('Ada Quill')]],
  ['a Member column of kinds', 'Member,Forename,Surname\nJunior,Ada,Quill', [person('Ada Quill')]],
  ['a Member column of numbers', 'Member,Attendee\n104,Ada', [person('Ada')]],
  ['a form’s two-part name', 'Name (First),Name (Last)\nAda,Quill\nBo,-', [person('Ada Quill'), person('Bo')]],
  ['questions under known headings', 'Name,Doubles?,E-mail?\nAda,Yes,No', [person('Ada')]],
  [
    'a level in words beside a rating',
    'Name,Level,DUPR\nAda,Gold,3.5\nBo,Silver,',
    [person('Ada', { rating: 3.5 }), person('Bo')],
  ],
  [
    'somebody else’s details',
    'Name (parent),Name,Cell (next of kin),Email (partner)\nMax,Ada,555 0199,m@example.com',
    [person('Ada')],
  ],
  ['a bare Phone after somebody to call', 'Name,Next of kin,Phone\nAda,Max,555 0199', [person('Ada')]],
  ['the same after their number', 'Name,Next of kin,Phone\nAda,Max 555 0199,555', [person('Ada', { phone: '555' })]],
  [
    'a preferred name beside both parts',
    'Forename,Surname,Preferred name\nAdaline,Quill,Ada',
    [person('Adaline Quill')],
  ],
  ['a preferred name beside a surname', 'Last name,Preferred name\nQuill,Ada', [person('Ada Quill')]],
  ['ratings by season', 'Name,Rating 25/26,Rating 26/27\nAda,3.0,3.8', [person('Ada', { rating: 3.8 })]],
  ['a new rating', 'Name,Target rating,Rating,New rating\nAda,4.5,3.0,3.8', [person('Ada', { rating: 3.8 })]],
  ['a level in words alone', 'Name,Level\nAda,Beginner\nBo,-', [person('Ada'), person('Bo')]],
  ['ratings by year', 'Name,Rating 2027,Level (2028),Rating (old)\nAda,3.0,3.8,2.5', [person('Ada', { rating: 3.8 })]],
  ['singles in brackets', 'Name,Rating (singles),Rating (doubles)\nAda,3.0,3.8', [person('Ada', { rating: 3.8 })]],
  ['a full-width keyboard', 'Name,Rating（optional）\nAda,３．５', [person('Ada', { rating: 3.5 })]],
  [
    'headings with other words',
    'Player #,Player First Name,playerLastName,Event Name,Event Level,Club Rating,Best e-mail for us\n7,Ada,Quill,Open,2,3.6,a@example.com',
    [person('Ada Quill', { rating: 3.6, email: 'a@example.com' })],
  ],
  [
    'other people’s columns, and columns about a field',
    'Name,Coach Email,Squad Name,Squad Phone,Rating Change,Email opt-in,Phone make\nAda,c@example.com,Reds,555 0199,1.2,Often,Apple',
    [person('Ada')],
  ],
  [
    'M beside H',
    'Name,Sex\nJuan,H\nMaría,M',
    [person('Juan', { gender: 'man' }), person('María', { gender: 'woman' })],
  ],
  [
    'a word that the name shares',
    'Guest Name,Guest Email,Access Level\nAda,a@example.com,2',
    [person('Ada', { email: 'a@example.com' })],
  ],
  [
    'words run together',
    'FULLNAME,DUPRRATING,Phone (home),Phone (cell)\nAda,3.5,555 0100,555 0101',
    [person('Ada', { rating: 3.5, phone: '555 0101' })],
  ],
  ['a second column of comments', 'Name,Comments,Comment\nAda,,Checked', [person('Ada')]],
  ['comments beside notes', 'Name,Notes,Comment\nAda,,Checked', [person('Ada')]],
  ['a number kept as text', 'Name,Phone\nAda,="0171555"', [person('Ada', { phone: '0171555' })]],
  [
    'a Markdown table in a fence',
    '```md\n| Name | Rating |\n|:---|---:|\n| Ada | 4 |\n```',
    [person('Ada', { rating: 4 })],
  ],
])('%s', (_, text, expected) => expect(playersOf(text)).toEqual(expected));

test('each bad row gives its number as a spreadsheet shows it, and its cause', () => {
  const text = `Title\n\nname,rating,email\n"Ada\nQuill",8.1\n,3\nBo,3.25\n\nCy,,cy@\nADA  quill\n${'x'.repeat(81)}\nDi,3,5,x\nZo\ufffd\nada quill\nname,rating,email`;
  expect(planImport(text, []).rows.map(({ line, reason }) => [line, reason])).toEqual([
    [4, 'A rating is a number from 1.0 to 8.0 (found “8.1”)'],
    [5, 'A name is required'],
    [6, 'A rating goes in steps of 0.1 (found “3.25”)'],
    [8, 'An e-mail address looks like name@example.com (found “cy@”)'],
    [9, undefined],
    [10, expect.stringContaining('at most 80 characters')],
    [11, expect.stringContaining('more cells than the header')],
    [12, expect.stringContaining('CSV UTF-8')],
    [13, 'The same name is in row 9'],
    [14, 'This row repeats the header'],
  ]);
});

test('ratings off the steps can be rounded, but not into range', () => {
  const ratings = playersOf('name,rating\nA,3.847\nB,3.25\nC,8.04', { roundRatings: true }).map(
    (row) => row.rating ?? row,
  );
  expect(ratings).toEqual([3.8, 3.3, expect.stringContaining('1.0 to 8.0')]);
});

test('a match ignores case, spacing and Unicode form, lists its changes, and never erases', () => {
  const stored = makePlayer('Inès O’Neil', { rating: 3, phone: '555', notes: 'Knee' });
  const [matched, other] = planImport("name,rating,phone\nINE\u0300S\u00a0 o'neil,3.5,\nInes O’Neil,,", [stored]).rows;
  expect(matched).toMatchObject({
    status: 'matched',
    playerId: stored.id,
    player: person('Inès O’Neil', { rating: 3.5, phone: '555', notes: 'Knee' }),
    changes: [{ field: 'rating', from: 3, to: 3.5 }],
  });
  expect(other.status).toBe('new');
});

test.each([
  ['unknown headings', 'Wer;Stärke\nAda;3,5', true],
  ['no header', 'Ada;3,5', false],
])('with %s, the columns come back to be chosen', (_, text, hasHeader) => {
  const { refusal, columns } = planImport(text, []);
  expect(refusal).toContain('No name column');
  expect(columns).toMatchObject({ hasHeader, samples: ['Ada', '3,5'] });
  expect(playersOf(text, { columns: { ...columns, fields: ['name', 'rating'] } })).toEqual([
    person('Ada', { rating: 3.5 }),
  ]);
});

describe('a file never damages a member', () => {
  const details = { rating: 3.5, email: 'ada@example.com', phone: '07700 900111', notes: 'Treasurer', gender: 'woman' };
  const rowOf = (cells, stored) =>
    planImport(`name;rating;email;phone;notes;gender\nAda;${cells}`, [makePlayer('Ada', stored)]).rows[0];

  test.each(['n/a', 'N.A.', '-', '—', '?', 'none', 'NULL', 'TBC', '(blank)', 'not given'])('%s is a blank', (cell) => {
    expect(rowOf(Array(5).fill(cell).join(';'), details)).toMatchObject({ player: details, changes: [] });
  });

  test.each(['#N/A;noemail@noemail.com;000-000-0000', '#REF!;none@example.com;(999) 999-9999'])(
    '%s is blank',
    (cells) => {
      expect(rowOf(cells, details)).toMatchObject({ player: details, changes: [] });
    },
  );

  test.each([
    ['07700 900111', '7700900111'],
    ['07700 900111', '7700900999'],
    ['07700 900111', '7,700,900,111'],
    ['07700 900111', '7700900111.0'],
    ['07700 900111', 'ask Bo'],
    ['+44 7700 900111', '447700900111'],
    ['+44 7700 900111', '4,47701E+11'],
    ['+44 7700 900111', '447701000000'],
    ['+1-555-010-1234', '-1798'],
    ['(555) 010-1234', '5550101234'],
    [null, '4.47701E+11'],
  ])('the phone %s is not replaced by %s, and the row says so', (phone, cell) => {
    expect(rowOf(`;;${cell}`, { phone })).toMatchObject({
      player: { phone },
      changes: [],
      withheld: [{ field: 'phone', to: cell, cause: 'spoilt' }],
    });
  });

  test.each([
    ['07700 900111', '07700900999'],
    ['07700 900111', '+44 7700 900111'],
    ['(555) 010-1234', '5550109999'],
  ])('the phone %s is replaced by %s', (from, to) => {
    expect(rowOf(`;;${to}`, { phone: from }).changes).toEqual([{ field: 'phone', from, to }]);
  });
});

test.each(['Gender', 'SEX', 'M/F', 'What is your gender? (optional)'])('gender is read under “%s”', (heading) => {
  const cells = ['M', 'male', 'Männlich', 'F', 'Woman', 'w.', 'Prefer not to say', ''];
  const players = playersOf(`Name,${heading}\n${cells.map((cell, i) => `Guest ${i},${cell}`).join('\n')}`);
  expect(players.map(({ gender }) => gender ?? null)).toEqual([
    'man',
    'man',
    'man',
    'woman',
    'woman',
    'woman',
    null,
    null,
  ]);
});

test('a total or a note under the table is offered unticked', () => {
  const { rows } = planImport(
    'Name,Rating\nSum Yee,3\nAverage,3.0\n1 players,\nLast updated 3 May,\nSource: the club,',
    [],
  );
  expect(rows.map(({ unsure }) => unsure)).toEqual([false, true, true, true, true]);
});

test.each([
  ['sections', 'Name,Rating\nGOLD,\nAda,3\nSILVER,\nJoe Friday,\nBeginners,\nJJ,'],
  ['sub-headings', 'Name,Rating\nEarly group,\nAda,3\nJoe Friday,3\n\nLate group,\nJJ,4'],
  ['words after a fence', '```\nName\nAda\nJoe Friday\nJJ\n```\nAnything else'],
])('%s are offered unticked', (_, text) => {
  const ticked = planImport(text, []).rows.filter(({ unsure }) => !unsure);
  expect(ticked.map(({ player }) => player.name)).toEqual(['Ada', 'Joe Friday', 'JJ']);
});

test('an export comes back whole, though its names read like notes', () => {
  const players = ['Coach: Bob', 'Juniors', 'Total', 'Wren:'].map((name) => makePlayer(name));
  const { rows } = planImport(exportCsv(players), []);
  expect(rows.map(({ player, unsure }) => [player.name, unsure])).toEqual(players.map(({ name }) => [name, false]));
});

test('a lesser column fills a blank, but replaces nothing', () => {
  const members = [makePlayer('Ada', { phone: '07700 900111' }), makePlayer('Bo')];
  const { rows } = planImport('Name,Mobile,Home phone\nAda,,01632 960111\nBo,,01632 960112', members);
  expect(rows.map(({ player }) => player.phone)).toEqual(['07700 900111', '01632 960112']);
});

test('players whose names could be headings are ticked in a table with no sections', () => {
  const { rows } = planImport('name,rating\nPlayer 1,\nPlayer 2,3\nPlayer 3,\nAda,3\nFriday,\nOTTO,\nBo,4', []);
  expect(rows.filter(({ unsure }) => unsure)).toEqual([]);
});

describe('a member’s name in other dress', () => {
  const members = [makePlayer('Ada Quill')];

  test.each(['Ada Quill 👍', 'ada quill*', 'Ada Quill (captain)', '"Quill, Ada"'])(
    '%s makes no second copy',
    (name) => {
      expect(planImport(`name\n${name}`, members).rows).toMatchObject([{ unsure: true, suggestions: ['Ada Quill'] }]);
    },
  );

  test('is somebody else where the member has a row too', () => {
    const { rows } = planImport('name\nAda Quill (junior)\nAda Quill', members);
    expect(rows.map(({ unsure }) => unsure)).toEqual([false, false]);
  });

  test('is only suggested where the spelling differs', () => {
    const [row] = planImport('name\nAda Quil', members).rows;
    expect([row.unsure, suggestionsFor(row, members)]).toEqual([false, ['Ada Quill']]);
  });
});

test('a column that the organiser chooses takes the field from one that was guessed', () => {
  const text = 'Name,Level,Club grade\nAda,2,3.5\nBo,1,';
  const { columns } = planImport(text, []);
  expect(withFieldChosen(columns.fields, 2, 'rating')).toEqual(['name', null, 'rating']);
  expect(playersOf(text, { columns: { ...columns, fields: ['name', 'rating', 'rating'] } })).toEqual([
    person('Ada', { rating: 3.5 }),
    person('Bo'),
  ]);
});

const decoded = (...parts) => new TextDecoder().decode(Buffer.concat(parts.map((part) => Buffer.from(part))));
const namesUpTo = (count) => `name\n${Array.from({ length: count }, (_, i) => `Guest ${i}`).join('\n\n')}`;

test.each([
  ['empty', ' \n,,\n'],
  ['header but no players', 'name,rating\n'],
  ['row 3 is not closed', 'name,notes\nAda,\nBo,"Knee\nCy,'],
  ['UTF-16', decoded(Buffer.from('\ufeffname\nAda', 'utf16le'))],
  ['UTF-16', decoded(Buffer.from('name\nAda', 'utf16le').swap16())],
  ['workbook', decoded('PK', [3, 4, 20, 0])],
  ['workbook', decoded([0xd0, 0xcf, 0x11, 0xe0, 0xa1, 0xb1])],
  ['picture', decoded([0x89], 'PNG\r\n')],
  ['picture', decoded([0xff, 0xd8, 0xff, 0xe0, 0, 16], 'JFIF')],
  ['PDF', '%PDF-1.7'],
  ['vCard', 'BEGIN:VCARD\nVERSION:3.0\nFN:Ada Quill\nEND:VCARD'],
  ['web page', '<!DOCTYPE html><table>'],
  ['JSON', '[\n  { "name": "Ada" }\n]'],
  ['larger than 1 MB', `name\n${'é'.repeat(530_000)}`],
  ['more than 2,000 rows', namesUpTo(2001)],
  ['more than 500 columns', `name${','.repeat(500)}\nAda`],
])('a refusal names its cause: %s', (cause, text) => expect(planImport(text, []).refusal).toContain(cause));

test('2,000 rows are taken, unless the roster would pass a limit', () => {
  expect(planImport(namesUpTo(2000), []).rows).toHaveLength(2000);
  const many = Array.from({ length: 3001 }, (_, i) => makePlayer(`Member ${i}`));
  expect(planImport(namesUpTo(2000), many).refusal).toContain('at most 5,000 players');
  const wordy = makePlayers(1300).map((player) => ({ ...player, notes: 'x'.repeat(1000) }));
  expect(planImport(namesUpTo(2000), wordy).refusal).toContain('1.8 MB');
});

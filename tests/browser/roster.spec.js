import { readFileSync } from 'node:fs';
import { makePlayer } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const sam = makePlayer('Sam', { rating: 3.2, phone: '(555) 010-1234' });
const storedNames = async (app) => (await app.stored('players')).map(({ name }) => name);

test('a pasted list becomes players and a group, without its unticked rows', async ({ app }) => {
  await app.open({ players: [sam] });
  await app.tap('Paste a list');
  await app.field('Names').fill('Friday at six\n1. Ada Quill 3.5\n2. sam\n3. Bo\n4.');
  await app.tap('Preview');
  await app.tick(/^Bo/);
  await app.sees('1 new, 1 matched, 0 errors, 1 unticked');
  await app.tap('Confirm');
  await app.sees('1 added, 0 updated, 2 skipped');
  await app.sees(/1 player needed no change/);
  await app.tap('Make a group of these');
  await app.field('Group name').fill('Friday');
  await app.tap('Save');
  await app.tap('Done');
  await expect(app.button(/^Ada Quill/)).toContainText('3.5');
  await app.tab('Groups');
  await app.tap(/^Friday/);
  await app.sees('2 selected');
  await app.tap('Delete');
  await app.answer('Delete');
  await app.sees('No groups yet');
});

test('columns can be chosen, ratings rounded, and the import undone', async ({ app, page }) => {
  await app.open({ players: [sam] });
  await app.importFile('Wer;Stärke\nSam;4,12\nJürgen;2,8');
  await app.tap('Choose columns');
  for (const [column, field] of [
    ['Wer', 'Name'],
    ['Stärke', 'Rating'],
  ]) {
    await app.press(page.getByRole('radiogroup', { name: column }).getByRole('radio', { name: field, exact: true }));
  }
  await app.answer('Done');
  await app.tap('Round to the nearest 0.1');
  await app.sees('Rating: 3.2 → 4.1');
  await app.tap('Confirm');
  expect(await storedNames(app)).toEqual(['Sam', 'Jürgen']);
  await app.tap('Undo');
  await app.sees('The import was undone');
  expect(await app.stored('players')).toEqual([sam]);
});

test('each kind of wrong file is refused with its cause', async ({ app }) => {
  await app.open();
  const refusals = [
    ['x'.repeat(1024 * 1024 + 1), /larger than 1 MB/],
    [`name\n${'Ada\n'.repeat(2001)}`, /more than 2,000 rows/],
    ['', /is empty/],
    [Buffer.from('\ufeffname\nAda', 'utf16le'), /UTF-16/],
    ['PK\x03\x04\x14\0', /workbook/],
    [readFileSync('public/icon-192.png'), /picture/],
    ['name,notes\nAda,"Knee\nBo,', /quotation mark in row 2/],
    ['court,time\n1,18:00', /No name column/],
  ];
  for (const [content, cause] of refusals) {
    await app.importFile(content);
    await app.sees(cause);
    await app.tap('Back');
  }
  expect(await app.stored('players')).toBeNull();
});

test('an export downloads, and imports back as the same roster', async ({ app, page }) => {
  const players = [makePlayer('=Zoë', { rating: 4, phone: '+44 7700 900101', notes: 'Says "hi",\nthen serves' })];
  await app.open({ players });
  const [download] = await Promise.all([page.waitForEvent('download'), app.tap('Export CSV')]);
  const file = readFileSync(await download.path());
  expect(download.suggestedFilename()).toBe('pickleball-players.csv');
  expect([...file.subarray(0, 3)]).toEqual([0xef, 0xbb, 0xbf]);

  await app.open({ players: [] });
  await app.importFile(file);
  await app.tap('Confirm');
  const [{ name, rating, email, phone, notes }] = players;
  expect(await app.stored('players')).toMatchObject([{ name, rating, email, phone, notes }]);
});

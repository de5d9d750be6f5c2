// Backing up, restoring and erasing, and data that cannot be opened.
import { readFileSync } from 'node:fs';
import { getDocumentAsync } from 'expo-document-picker';
import { shareAsync } from 'expo-sharing';
import * as engine from '../../src/engine';
import { BACKED_UP_AT, backupFileOf } from '../support/backups';
import { makePlayer, makePlayers, pastSessions, playSession, storedClub } from '../support/clubs';
import { files, reads } from './fileSystem';
import { launch, launchStored, restart, screen, sees, store, stored, tab, tap, type, wait, within } from './phone';

const PICKED = 'file:///cache/DocumentPicker/backup.json';
const players = makePlayers(9, { detailed: true });
const past = pastSessions(players, 5, { size: 9, courts: 2, rounds: 1 });
const live = engine.startTimers(playSession(players, { courts: 2, rounds: 2 }), Date.parse(BACKED_UP_AT));
const CLUB = { players, archived: past, sessions: [live] };
const OTHER_CLUB = { players: [makePlayer('Zoë')] };

async function pick(content, button = 'Restore') {
  files.set(PICKED, Buffer.from(content));
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri: PICKED }] });
  await tap(button);
  await wait(200);
}

const sharedText = () => files.get(shareAsync.mock.lastCall[0]).toString();

test('a backup goes to the share sheet, and the evening goes on from it on another phone', async () => {
  await launch(CLUB);
  await tab('Settings');
  sees(/^No backup yet/);
  sees(/contact details and notes included/);
  // The share sheet does not say that it was dismissed, so only the organiser can.
  await tap('Back up');
  await tap('No');
  sees(/^No backup yet/);
  await tap('Back up');
  await tap('Yes');
  sees(/^Last backup: .*2027/);
  expect(shareAsync.mock.lastCall[1]).toEqual({ mimeType: 'application/json', UTI: 'public.json' });
  const file = sharedText();

  screen.unmount();
  await launch();
  await pick(`\ufeff${file}`);
  expect(screen.queryByText('Replace everything')).toBeNull();
  await tap('Restore');
  sees('Round 2');
  await wait(5000);
  sees(/^9:5\d$/);
  expect(stored('players')).toEqual(players);
});

test('a restore shows what it would add, offers a backup first, and changes nothing without room', async () => {
  await launch(OTHER_CLUB);
  await tab('Settings');
  await pick(await backupFileOf(storedClub(CLUB)));
  expect(within(screen.getByLabelText('Added')).getByText(/^9 players: .* and 6 more$/)).toBeOnTheScreen();
  await tap('Back up this device first');
  await tap('Yes');
  expect(sharedText()).toContain('Zoë');

  const before = store.snapshot();
  store.capacity = store.used + 5000;
  await tap('Restore');
  sees(/nothing has changed/);
  expect(store.snapshot()).toEqual(before);
});

test('a file that is too large is refused unread, and another can be chosen', async () => {
  await launch(OTHER_CLUB);
  await tab('Settings');
  reads.length = 0;
  await pick(Buffer.alloc(20_000_001));
  sees(/larger than 20 MB/);
  expect(reads).toEqual([]);
  await pick((await backupFileOf(storedClub(CLUB))).slice(0, 900), 'Choose another file');
  sees(/cut short/);
  expect(store.snapshot()).toEqual(storedClub(OTHER_CLUB));
});

test('History suggests a backup after five sessions without one', async () => {
  await launch({ players, archived: past.slice(1) });
  await tab('History');
  expect(screen.queryByText(/^No backup holds/)).toBeNull();

  // A backup that a wrong clock dated next year does not count.
  store.reset(storedClub({ players, archived: past, settings: { backedUpAt: '2028-01-01T00:00:00.000Z' } }));
  await restart();
  await tab('History');
  sees(/^No backup holds the last 5 sessions/);
  await tap('Back up');
  await tap('Yes');
  expect(screen.queryByText(/^No backup holds/)).toBeNull();
});

test('past evenings keep the name of a deleted group, though an earlier release stored them', async () => {
  const groups = [{ id: 'g', name: 'Tuesdays', playerIds: [] }];
  await launch({ players, groups, archived: past.slice(0, 2).map((one) => ({ ...one, groupIds: ['g'] })) });
  await tab('Groups');
  await tap(/Tuesdays/);
  await tap('Delete');
  await tap('Delete');
  await restart();
  await tab('History');
  expect(screen.getAllByText(/Tuesdays/)).toHaveLength(2);
  expect(stored('changeLog')).toMatchObject({ deleted: { g: expect.any(Number) }, edited: {} });
});

test('an erase whose removals fail says that the data is still there, and shows it', async () => {
  await launch(OTHER_CLUB);
  await tab('Settings');
  await tap('Erase all data');
  await type('Type ERASE to confirm', 'ERASE');
  store.rejectWrites = true;
  await tap('Erase');
  sees(/is still on this device/);
  await tap('Cancel');
  await tab('Players');
  sees('Zoë');
});

describe('with one invalid rating in the stored roster', () => {
  const DAMAGED = storedClub({ players: [makePlayer('Zoë'), makePlayer('Sam', { rating: 99 })] });

  test('the readable players stay, and the rest can be saved out before and after going on', async () => {
    await launchStored(DAMAGED);
    sees('Players: what is stored is damaged. Sam cannot be read. 1 player can still be read.');
    await tap('Save it to a file');
    expect(sharedText()).toContain(DAMAGED.players);
    await tap('Try again');
    expect(store.snapshot()).toEqual(DAMAGED);

    await tap('Keep it aside and go on');
    sees('Zoë');
    await tab('Settings');
    await tap('Save it to a file');
    expect(sharedText()).toMatch(/^# players\.kept\.\d+\n.*"Sam"/);
    await tap('Delete it');
    await tap('Delete');
    expect(screen.queryByText('Data kept aside')).toBeNull();
  });

  test('a backup can be restored, and the unreadable data is kept aside', async () => {
    await launchStored(DAMAGED);
    await pick(await backupFileOf(storedClub(CLUB)));
    await tap('Restore');
    sees('Round 2');
    expect([...store.values.values()]).toContain(DAMAGED.players);
  });
});

test('format version 1 opens whole', async () => {
  const saved = JSON.parse(readFileSync('tests/fixtures/format-1.json', 'utf8'));
  await launchStored(saved);
  sees('Round 3');
  expect(store.snapshot()).toMatchObject(saved);
  await tab('History');
  sees('3 sessions');
  await tab('Players');
  for (const { name } of JSON.parse(saved.players)) sees(name);
});

test('a nearly full store says so, and deleting the oldest sessions lets a held change through', async () => {
  const filler = Object.fromEntries([1, 2, 3].map((time) => [`groups.kept.${time}`, 'x'.repeat(1_900_000)]));
  await launchStored({ ...storedClub(CLUB), ...filler });
  store.capacity = store.used;
  await tab('Settings');
  await tap('Light', 'radio');
  await tab('History');
  sees('Could not save; try again');
  sees(/^Storage is 95% full/);
  await tap('Delete the 5 oldest');
  await tap('Delete');
  expect(stored('settings').theme).toBe('light');
});

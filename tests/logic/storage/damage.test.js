import { DEFAULT_SETTINGS } from '../../../src/config/defaults.js';
import { openStorage } from '../../../src/services/storage/gateway.js';
import { makePlayers, pastSessions, playSession, storedClub } from '../../support/clubs.js';
import { MemoryStore } from '../../support/memoryStore.js';
import { opened, reopen } from '../../support/reopen.js';

const players = makePlayers(24);
const session = playSession(players.slice(0, 5), { courts: 1 });
const past = pastSessions(players, 6);
const groups = [{ id: 'g', name: 'Regulars', playerIds: players.map(({ id }) => id) }];
const STORED = storedClub({ players, groups, sessions: [session], archived: past, settings: { defaultRating: 4 } });
const BAD_RATING = { ...STORED, players: JSON.stringify([{ ...players[0], rating: 99 }, ...players.slice(1)]) };

const keptValues = (store) =>
  Object.entries(store.snapshot()).flatMap(([key, value]) => (key.includes('.kept.') ? value : []));

/** What the app does on "Keep it aside and go on". */
async function goOnFrom(blocked) {
  const storage = blocked.goOn();
  return { ...storage, saved: await storage.save(storage.club) };
}

test.each([
  ['players', '[{"id":'],
  ['players', ''],
  ['players', 'null'],
  ['players', '[{"id":"x","name":7}]'],
  ['groups', '{}'],
  ['sessions', JSON.stringify([{ ...session, participants: [] }])],
  ['sessions', JSON.stringify([session, { ...session, id: 'second' }])],
  ['formatVersion', 'one'],
])('damaged %s (%#) is reported, left alone, and kept aside on request', async (name, text) => {
  const { store, ...blocked } = await opened({ ...STORED, [name]: text });
  expect(blocked.problems).toMatchObject([{ name, cause: 'damaged' }]);
  expect(blocked.save).toBeUndefined();
  expect(await blocked.transcript()).toContain(`# ${name}\n${text}\n`);
  expect(store.traffic.written).toBe(0);

  await goOnFrom(blocked);
  expect(keptValues(store)).toEqual(name === 'players' ? [STORED.groups, STORED.sessions, text] : [text]);
  expect((await reopen(store)).club.settings.defaultRating).toBe(4);
});

test('with one invalid rating the readable players stay, and the rest can be saved out and then deleted', async () => {
  const { store, ...blocked } = await opened(BAD_RATING);
  expect(blocked.problems).toEqual([{ name: 'players', cause: 'damaged', readable: 23, lostNames: ['Ada Quill'] }]);
  const { kept } = await goOnFrom(blocked);
  const { club } = await reopen(store);
  expect(club.players).toEqual(players.slice(1));
  expect(club.groups[0].playerIds).toEqual(groups[0].playerIds.slice(1));

  expect(await kept.transcript()).toContain(BAD_RATING.players);
  await kept.remove();
  expect(await kept.exists()).toBe(false);
  expect((await reopen(store)).club).toEqual(club);
});

test.each([
  ['groups', [null, ...groups], groups],
  ['sessions', [{ id: 'x' }, session], [session]],
  ['settings', { defaultRating: 99, timerSound: false }, { ...DEFAULT_SETTINGS, timerSound: false }],
])('the readable part of damaged %s stays', async (name, value, left) => {
  const { store, ...blocked } = await opened({ ...STORED, [name]: JSON.stringify(value) });
  await goOnFrom(blocked);
  expect((await reopen(store)).club[name]).toEqual(left);
});

describe('nothing is changed until its copy is safe', () => {
  const originals = [BAD_RATING.players, STORED.groups, STORED.sessions];
  const expectAllThere = (store) => expect([...store.values.values()]).toEqual(expect.arrayContaining(originals));

  test.each([
    ['cut off after each write', (store, step) => (store.writesLeft = step)],
    ['with less room than it needs', (store, step) => (store.capacity = store.used + 300 * step)],
  ])('%s', async (_, limit) => {
    for (let step = 0, saved = false; !saved; step += 1) {
      const { store, ...blocked } = await opened(BAD_RATING);
      limit(store, step);
      ({ saved } = await goOnFrom(blocked));
      expectAllThere(store);

      store.writesLeft = Infinity;
      const restarted = await openStorage(store);
      await restarted.save?.(restarted.club);
      expectAllThere(store);
    }
  });

  test('with no room at all the app opens, and deleting old sessions makes room', async () => {
    const { store, ...blocked } = await opened(BAD_RATING);
    store.capacity = store.used;
    const { club, history, save, saved } = await goOnFrom(blocked);
    expect([saved, club.players.length]).toEqual([false, 23]);
    expect(store.snapshot()).toEqual(BAD_RATING);

    const oldest = past.slice(0, 4).map(({ id }) => id);
    expect(await save(history.remove(club, oldest))).toBe(true);
    expect(await reopen(store)).toEqual({ club, history: past.slice(4) });
    expectAllThere(store);
  });
});

test('a newer format is not read, and all of it is kept aside', async () => {
  const newer = { ...storedClub({ players }), formatVersion: '2' };
  const { store, ...blocked } = await opened(newer);
  expect(blocked.problems.map(({ cause }) => cause)).toEqual(Array(5).fill('newer'));
  await goOnFrom(blocked);
  expect(keptValues(store).sort()).toEqual(Object.values(newer).sort());
  expect((await reopen(store)).club.players).toEqual([]);
});

test.each([
  ['cannot be read', 'x'.repeat(2_100_000)],
  ['has no room to be copied', 'x'.repeat(1_000_000)],
])('a value that %s stays where it is, and its collection moves', async (_, text) => {
  const { store, ...blocked } = await opened({ ...STORED, players: text });
  store.capacity = store.used + 20_000;
  const { club, save, kept } = await goOnFrom(blocked);
  expect(await save({ ...club, players })).toBe(true);
  expect(store.snapshot().players).toBe(text);
  expect(await kept.exists()).toBe(true);
  expect((await reopen(store)).club.players).toEqual(players);
});

test('a store that is down offers only a retry, which then opens everything', async () => {
  const store = new MemoryStore(STORED);
  store.unreadableKeys = { has: () => true };
  expect((await openStorage(store)).goOn).toBeNull();
  store.unreadableKeys = new Set();
  expect((await openStorage(store)).club.players).toEqual(players);
});

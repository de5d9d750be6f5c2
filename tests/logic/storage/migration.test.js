import { readFileSync } from 'node:fs';
import { openStorage } from '../../../src/services/storage/gateway.js';
import { isKeptKey, MOVED_KEY } from '../../../src/services/storage/keys.js';
import { makePlayer } from '../../support/clubs.js';
import { MemoryStore } from '../../support/memoryStore.js';

const SAVED = JSON.parse(readFileSync('tests/fixtures/format-1.json', 'utf8'));
const FOREIGN = { theme: 'another page’s' };
const MARK = { [MOVED_KEY]: expect.any(String) };
const stores = () => [new MemoryStore(), new MemoryStore({ ...SAVED, ...FOREIGN })];

test('a move that is cut off after any write finishes on the next start, with the same keys and text', async () => {
  for (let writes = 0, wasCut = true; wasCut; writes += 1) {
    const [store, former] = stores();
    let left = writes;
    store.beforeWrite = former.beforeWrite = async () => {
      if ((left -= 1) < 0) throw new Error('Killed');
    };
    await openStorage(store, former);
    wasCut = left < 0;

    left = Infinity;
    await openStorage(store, former);
    expect([store.snapshot(), former.snapshot()]).toEqual([{ ...SAVED, ...MARK }, FOREIGN]);
  }
});

test('with no room for the copy the club goes on where it was, and moves with its changes later', async () => {
  for (let room = 0; room < new MemoryStore(SAVED).used; room += 500) {
    const [store, former] = stores();
    store.capacity = room;
    const { club, save } = await openStorage(store, former);
    expect(club.players).toEqual(JSON.parse(SAVED.players));
    expect(await save({ ...club, groups: [] })).toBe(true);

    store.capacity = Infinity;
    await openStorage(store, former);
    expect([store.snapshot(), former.snapshot()]).toEqual([{ ...SAVED, ...MARK, groups: '[]' }, FOREIGN]);
  }
});

test('nothing is removed if the copy does not read back the same', async () => {
  const [store, former] = stores();
  const { multiSet } = store;
  store.multiSet = (pairs) => multiSet(pairs.slice(1));
  expect((await openStorage(store, former)).club.players).toEqual(JSON.parse(SAVED.players));
  expect(former.snapshot()).toMatchObject(SAVED);
});

test('old values that a killed browser brings back do not replace newer ones', async () => {
  const [store, former] = stores();
  const { club, save } = await openStorage(store, former);
  await save({ ...club, groups: [] });
  former.reset(SAVED);
  expect((await openStorage(store, former)).club.groups).toEqual([]);
  expect([former.snapshot(), Object.keys(store.snapshot()).filter(isKeptKey)]).toEqual([{}, []]);
});

test('nor do they undo an erase', async () => {
  const [store, former] = stores();
  await (await openStorage(store, former)).erase();
  former.reset(SAVED);
  expect((await openStorage(store, former)).club.players).toEqual([]);
  expect([store.snapshot(), former.snapshot()]).toEqual([MARK, {}]);
});

test('what version 1.0 saves after the move is kept aside, once, and stays where it is without room', async () => {
  const [store, former] = stores();
  await openStorage(store, former);
  const since = { formatVersion: '1', players: JSON.stringify([makePlayer('Newcomer')]) };
  former.reset(since);
  store.capacity = store.used;
  await openStorage(store, former);
  expect(former.snapshot()).toEqual(since);

  store.capacity = Infinity;
  await openStorage(store, former);
  former.reset(since);
  const { club, kept } = await openStorage(store, former);
  expect(club.players).toEqual(JSON.parse(SAVED.players));
  expect((await kept.transcript()).match(/"name":"Newcomer"/g)).toHaveLength(1);
  expect(former.snapshot()).toEqual({});
});

test('another page’s `settings` is left alone', async () => {
  const former = new MemoryStore({ settings: '{"volume":3}' });
  expect((await openStorage(new MemoryStore(), former)).problems).toBeUndefined();
  expect(former.values.size).toBe(1);
});

test('an erase leaves nothing of the club in either store', async () => {
  const [store, former] = stores();
  former.rejectWrites = true;
  const { erase } = await openStorage(store, former);
  former.rejectWrites = false;
  expect(await erase()).toBe(true);
  expect([store.snapshot(), former.snapshot()]).toEqual([MARK, FOREIGN]);
});

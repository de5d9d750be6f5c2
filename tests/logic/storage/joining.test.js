// A join through the real store. Its rules are in tests/logic/joining.
import { readFileSync } from 'node:fs';
import { joinClubs } from '../../../src/club/joining/join.js';
import { readBackup } from '../../../src/services/storage/backupFile.js';
import { openStorage } from '../../../src/services/storage/gateway.js';
import { sideOf } from '../../../src/services/storage/joining.js';
import { archiveKey, isArchiveKey, isStagedKey } from '../../../src/services/storage/keys.js';
import { runAtOnce } from '../../../src/utils/jobs.js';
import { backupFileOf } from '../../support/backups.js';
import { makePlayers, pastSessions, playSession, storedClub } from '../../support/clubs.js';
import { opened, reopen } from '../../support/reopen.js';

/** The same names under other ids, with a history and a running session of its own. */
function typedApart(seed) {
  const players = makePlayers(9, { seed });
  const past = pastSessions(players, 2 + seed, { size: 9, courts: 2, rounds: 2 });
  const sessions = [past.at(-1), playSession(players, { courts: 2, seed: 10 + seed })];
  return storedClub({ players, archived: past.slice(0, -1), sessions });
}
const [HERE, THERE] = [typedApart(1), typedApart(2)];

async function join(storage, text) {
  const sides = [await storage.sideOf(storage.club), sideOf(await readBackup(text))];
  return storage.storeJoin(runAtOnce(joinClubs(...sides, { now: 0 })));
}

async function joined(entries, text) {
  const storage = await opened(entries);
  expect(await join(storage, text)).toBe('restored');
  return storage.store;
}

test('every session of both clubs follows the ids that survive, and so does the index', async () => {
  const store = await joined(HERE, await backupFileOf(THERE));
  const { club, history } = await reopen(store);
  expect([club.players.length, history.length]).toEqual([9, 3 + 4 + 1]);
  const restarted = await opened(store.snapshot());
  await restarted.history.load();
  expect(restarted.store.keysRead.filter(isArchiveKey)).toEqual([]);

  const named = restarted.history.list(club).sessions.flatMap(({ playerIds }) => playerIds);
  expect(new Set(named)).toEqual(new Set(club.players.map(({ id }) => id)));
  const gone = Object.keys(club.changeLog.merged);
  expect([gone.length, gone.filter((id) => JSON.stringify([club.sessions, history]).includes(id))]).toEqual([9, []]);
});

test('a kill after any write of a join, or one write that fails, leaves the old club or the new', async () => {
  const text = await backupFileOf(THERE);
  const [before, after] = [await reopen((await opened(HERE)).store), await reopen(await joined(HERE, text))];
  for (const isKill of [true, false]) {
    const outcomes = new Set();
    for (let writes = 0, wasCut = true; wasCut; writes += 1) {
      const storage = await opened(HERE);
      const { store } = storage;
      let left = writes;
      store.beforeWrite = async () => {
        left -= 1;
        if (isKill ? left < 0 : left === -1) throw new Error('The write failed');
      };
      const outcome = await join(storage, text);
      [wasCut, left] = [left < 0, Infinity];
      outcomes.add(outcome);
      await openStorage(store);
      expect(await reopen(store)).toEqual(outcome === 'unchanged' ? before : after);
      expect([...store.values.keys()].filter(isStagedKey)).toEqual([]);
    }
    expect([...outcomes]).toEqual(['unchanged', 'interrupted', 'restored']);
  }
});

test('a backup of an earlier release joins an empty device whole, and its own club without a change', async () => {
  const text = readFileSync('tests/fixtures/backup-1.json', 'utf8');
  const saved = JSON.parse(readFileSync('tests/fixtures/format-1.json', 'utf8'));
  const expected = await reopen((await opened(saved)).store);
  for (const entries of [{}, saved]) expect(await reopen(await joined(entries, text))).toEqual(expected);
});

test('a damaged session on the device stays as it is', async () => {
  const key = Object.keys(HERE).find(isArchiveKey);
  const damaged = { [key]: HERE[key].replace(/"data":".{40}/, '"data":"'), [archiveKey('torn')]: '{' };
  const store = await joined({ ...HERE, ...damaged }, await backupFileOf(THERE));
  expect([...store.values.values()]).toEqual(expect.arrayContaining(Object.values(damaged)));
});

test('an unfinished set-up is in no backup, and goes with a restore or an erase', async () => {
  const storage = await opened(HERE);
  await storage.setupDraft.write({ ticked: 'a draft' });
  const entries = storage.store.snapshot();
  expect(await (await opened(entries)).setupDraft.read()).toEqual({ ticked: 'a draft' });
  const text = await backupFileOf(entries);
  expect(text).not.toContain('a draft');
  expect((await joined(entries, text)).snapshot().setupDraft).toBeUndefined();
  await storage.erase();
  expect(storage.store.snapshot()).toEqual({});
});

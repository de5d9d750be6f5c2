import { readFileSync } from 'node:fs';
import { deflateSync } from 'node:zlib';
import fc from 'fast-check';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import * as engine from '../../../src/engine/index.js';
import { pack } from '../../../src/services/storage/archive.js';
import { BACKUP_FAULTS, encodeBackup, readBackup, writeBackup } from '../../../src/services/storage/backupFile.js';
import { openStorage } from '../../../src/services/storage/gateway.js';
import { archiveKey, isArchiveKey, isStagedKey, PLAN_KEY } from '../../../src/services/storage/keys.js';
import { Refusal } from '../../../src/utils/refusal.js';
import { BACKED_UP_AT as madeAt, backupFileOf } from '../../support/backups.js';
import { makePlayers, pastSessions, playSession, storedClub } from '../../support/clubs.js';
import { opened, pastIn, reopen } from '../../support/reopen.js';

function makeStored(seed, sessionCount) {
  const players = makePlayers(9, { seed, detailed: true });
  const past = pastSessions(players, sessionCount, { size: 9, courts: 2, rounds: 2 });
  const live = engine.startTimers(playSession(players, { courts: 2, seed }), Date.parse(madeAt));
  const groups = [{ id: 'g', name: `Group ${seed}`, playerIds: players.map(({ id }) => id) }];
  // Both clubs have a session with this id, so that a restore has an archived one to write over.
  const archived = [{ ...past[0], id: 'in-both' }, ...past.slice(1, -1)];
  return storedClub({ players, groups, settings: { defaultRating: seed }, archived, sessions: [past.at(-1), live] });
}
const [OLD, NEW] = [makeStored(2, 3), makeStored(5, 5)];

const backupOf = async (entries) => readBackup(await backupFileOf(entries));
const shownBy = async (entries) => reopen((await opened(entries)).store);
const stagedKeysIn = (store) => [...store.values.keys()].filter(isStagedKey);

test('backing up, erasing and restoring gives an equal club, unsaved changes included', async () => {
  const roster = makePlayers(24, { detailed: true });
  const past = pastSessions(roster, 8);
  const live = engine.startTimers(playSession(roster, { courts: 5, rounds: 3, scored: true }), Date.parse(madeAt));
  const words = fc.string({ unit: 'binary', minLength: 1 });
  const clubs = fc.record({ text: words, archived: fc.nat(4), recent: fc.nat(4), running: fc.boolean() });

  const property = fc.asyncProperty(clubs, fc.boolean(), async ({ text, archived, recent, running }, isSaved) => {
    const history = past
      .slice(0, archived + recent)
      .map((one) => ({ ...one, courts: one.courts.map((court) => ({ ...court, name: text })) }));
    const { store, ...before } = await opened(storedClub({ archived: history.slice(0, archived) }));
    const { sessions: _, ...club } = {
      ...before.club,
      players: roster.map((player) => ({ ...player, notes: text })),
      groups: [{ id: 'g', name: text, playerIds: [roster[0].id] }],
    };
    const whole = { ...club, sessions: [...history.slice(archived), ...(running ? [live] : [])] };
    if (isSaved) await before.save(whole);
    const file = Buffer.from((await before.backUp(whole, madeAt)).text);
    expect([await before.erase(), store.values.size]).toEqual([true, 0]);

    expect(await (await openStorage(store)).restore(await readBackup(file.toString()))).toBe('restored');
    const after = await reopen(store);
    expect(after).toMatchObject({ club, history });
    expect(after.club.sessions.find(({ status }) => status === 'active')).toEqual(running ? live : undefined);
  });
  await fc.assert(property, { seed: 2027, numRuns: Number(process.env.RUNS ?? 25) });
});

// Never regenerate this fixture: it stands for backups that people hold.
test('a backup of version 1 restores whole', async () => {
  const { store, restore } = await opened({});
  await restore(await readBackup(readFileSync('tests/fixtures/backup-1.json', 'utf8')));
  expect(await reopen(store)).toEqual(await shownBy(JSON.parse(readFileSync('tests/fixtures/format-1.json', 'utf8'))));
});

describe('a restore', () => {
  describe.each([
    ['a club', OLD],
    ['nothing', {}],
  ])('over %s leaves wholly the old or wholly the new', (_, entries) => {
    test('when it is cut off after each write, and the next start is cut off too', async () => {
      const [backup, before, after] = [await backupOf(NEW), await shownBy(entries), await shownBy(NEW)];
      const outcomes = new Set();
      for (let writes = 0; !outcomes.has('restored'); writes += 1) {
        const { store, restore } = await opened(entries);
        store.writesLeft = writes;
        const outcome = await restore(backup);
        outcomes.add(outcome);
        for (store.writesLeft of [2, Infinity]) await openStorage(store);
        expect(await reopen(store)).toEqual(outcome === 'unchanged' ? before : after);
        expect(stagedKeysIn(store)).toEqual([]);
      }
      expect([...outcomes]).toEqual(['unchanged', 'interrupted', 'restored']);
    });

    test('when the store fills at any point', async () => {
      const backup = await backupOf(NEW);
      for (let room = 0, outcome; outcome !== 'restored'; room += 250) {
        const { store, restore } = await opened(entries);
        store.capacity = store.used + room;
        outcome = await restore(backup);
        if (outcome === 'restored') expect(await reopen(store)).toEqual(await shownBy(NEW));
        else expect([outcome, store.snapshot()]).toEqual(['unchanged', entries]);
      }
    });
  });

  test('goes through if its commit lands but reports a failure', async () => {
    const { store, restore } = await opened(OLD);
    store.setItem = async (key, text) => {
      await store.write(key, text);
      if (key === PLAN_KEY && text.startsWith('{')) throw new Error('The manifest could not be written');
    };
    expect(await restore(await backupOf(NEW))).toBe('restored');
    expect(await reopen(store)).toEqual(await shownBy(NEW));
  });

  test('changes nothing if another start clears away what it has staged', async () => {
    const { store, restore } = await opened(OLD);
    const { multiSet } = store;
    store.multiSet = (pairs) => multiSet(pairs).then(() => openStorage(store));
    expect(await restore(await backupOf(NEW))).toBe('unchanged');
    expect(store.snapshot()).toEqual(OLD);
  });

  test('is not written over by a late save of the old club, and comes with its index', async () => {
    const { store, club, save, restore } = await opened(OLD);
    const restoring = restore(await backupOf(NEW));
    expect(await Promise.all([restoring, save({ ...club, groups: [] })])).toEqual(['restored', false]);
    expect(await reopen(store)).toEqual(await shownBy(NEW));

    const restarted = await opened(store.snapshot());
    await restarted.history.load();
    expect(restarted.store.keysRead.filter(isArchiveKey)).toEqual([]);
  });

  test('keeps aside whatever could not be opened', async () => {
    const unopened = { players: 'x'.repeat(2_100_000), settings: '{', [archiveKey('in-both')]: '{"version":2}' };
    const { store, goOn } = await opened({ ...OLD, ...unopened });
    expect(await goOn().restore(await backupOf(NEW))).toBe('restored');
    expect(await reopen(store)).toEqual(await shownBy(NEW));
    for (const text of Object.values(unopened)) expect([...store.values.values()].includes(text)).toBe(true);
  });
});

describe('a file', () => {
  const withClub = (club, archive = []) => encodeBackup({ madeAt, club: { ...EMPTY_CLUB, ...club }, archive });
  const withArchive = (archive) => withClub({}, archive);
  const [[ada], [evening]] = [makePlayers(1), pastSessions(makePlayers(24), 1)];
  const packed = pack(evening);
  const twice = (list) => ({ ...evening, [list]: [...evening[list], evening[list][0]] });
  const blank = (size) => ({ ...packed, data: deflateSync(Buffer.alloc(size, 'x')).toString('base64') });
  const copiesOf = (one, count) =>
    Array.from({ length: count }, (_, n) => ({ ...one, summary: { ...one.summary, id: `${n}` } }));

  test.each([
    ['that is a roster', () => 'name,rating\nAda,3.5', 'foreign'],
    ['of other JSON', () => '{"players":[]}', 'foreign'],
    ['of null', () => 'null', 'foreign'],
    ['that is empty', () => '', 'cutShort'],
    ['with a letter changed', (text) => text.replace('Ada Quill', 'Ada Quilt'), 'damaged'],
    ['with its middle missing', (text) => text.slice(0, 300) + text.slice(-300), 'damaged'],
    ['with an impossible club', () => encodeBackup({ madeAt, club: { players: [7] }, archive: [] }), 'damaged'],
    ['with a player twice', () => withClub({ players: [ada, ada] }), 'damaged'],
    ['with a session twice', () => withClub({ sessions: [evening] }, [packed]), 'damaged'],
    ['with a court twice', () => withClub({ sessions: [twice('courts')] }), 'damaged'],
    ['with someone twice in an old session', () => withArchive([pack(twice('participants'))]), 'damaged'],
    ['from a newer version', (text) => text.replace('"version":1', '"version":2'), 'newer'],
    ['with a session that unpacks to 50 MB', () => withArchive([blank(50_000_000)]), 'unpacksTooLarge'],
    ['with 260 MB that is no session', () => withArchive(copiesOf(blank(1_900_000), 140)), 'unpacksTooLarge'],
  ])('%s is refused with the cause', async (_, alter, fault) => {
    await expect(readBackup(alter(await backupFileOf(NEW)))).rejects.toThrow(new Refusal(BACKUP_FAULTS[fault]));
  });

  test('cut at any point is called cut short', async () => {
    const text = (await backupFileOf(OLD)).trim();
    for (let length = text.length - 1; length > 0; length -= 37) {
      await expect(readBackup(text.slice(0, length))).rejects.toThrow(BACKUP_FAULTS.cutShort);
    }
  });

  test('with a very large session gives it back whole', async () => {
    const [large] = pastSessions(makePlayers(200), 1, { size: 200, courts: 12, rounds: 60 });
    const session = { ...large, courts: large.courts.map((court) => ({ ...court, name: '名😀' })) };
    const { store, restore } = await opened({});
    await restore(await readBackup(withArchive([pack(session)])));
    expect((await reopen(store)).history).toEqual([session]);
  });

  test('of a history that unpacks to 260 MB opens', async () => {
    // Blanks between its tokens make a session large and still quick to read.
    const padded = (id) => JSON.stringify({ ...evening, id }).padEnd(1_900_000);
    const dataOf = ({ id }) => deflateSync(padded(id), { level: 1 }).toString('base64');
    const archive = copiesOf(packed, 140).map((one) => ({ ...one, data: dataOf(one.summary) }));
    expect((await readBackup(withArchive(archive))).archive).toHaveLength(140);
  });

  test('that an editor laid out afresh still opens', async () => {
    const text = await backupFileOf(NEW);
    const laidOut = JSON.stringify(JSON.parse(text), null, 2).replaceAll('\n', '\r\n');
    expect(await readBackup(laidOut)).toEqual(await readBackup(text));
  });

  test('that could not be restored is not written', () => {
    const writing = (archive) => () => writeBackup({ madeAt, club: EMPTY_CLUB, archive });
    expect(writing([{ ...packed, data: 'A'.repeat(20_000_000) }])).toThrow(/up to 20 MB/);
    expect(writing([packed, packed])).toThrow(/stored twice/);
  });

  test('made beside damaged sessions counts them, and restores the rest', async () => {
    const hollow = { [archiveKey(packed.summary.id)]: JSON.stringify(blank(10)) };
    const { club, backUp } = await opened({ ...NEW, ...hollow, [archiveKey('torn')]: '{' });
    const { text, unreadable } = await backUp(club, madeAt);
    expect(unreadable).toBe(1);
    expect(await readBackup(text)).toEqual({ ...(await backupOf(NEW)), unreadable: 1 });
  });
});

describe('an erase', () => {
  test('removes every key of the app and no other, and a late save puts none back', async () => {
    const others = { 'players.other-app': 'x', theme: 'x' };
    const { store, club, erase, save } = await opened({ ...OLD, 'players.kept.1': '[', ...others });
    expect(await Promise.all([erase(), save({ ...club, groups: [] })])).toEqual([true, false]);
    expect(store.snapshot()).toEqual(others);
    expect(await (await openStorage(store)).erase()).toBe(true);
  });

  test('that is cut off at any key says so, and leaves a club that opens', async () => {
    const before = await shownBy(OLD);
    for (let writes = 0, erased = false; !erased; writes += 1) {
      const { store, erase } = await opened(OLD);
      store.writesLeft = writes;
      erased = await erase();
      const { club, history } = await reopen(store);
      expect(store.values.size === 0).toBe(erased);
      expect(before.history).toEqual(expect.arrayContaining(history));
      expect(club.players).toEqual(club.groups.length || history.length ? before.club.players : expect.any(Array));
    }
  });

  test('followed by a save of the same club stores all of it', async () => {
    const players = makePlayers(24);
    const club = { ...EMPTY_CLUB, players, sessions: pastSessions(players, 8) };
    const { store, save, erase } = await opened({});
    await save(club);
    await erase();
    expect(await (await openStorage(store)).save(club)).toBe(true);
    expect(await pastIn(await openStorage(store))).toEqual(club.sessions);
  });
});

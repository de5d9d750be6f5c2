import fc from 'fast-check';
import { endedIn, entryOf, latestPlayed, newestFirst, pastOf, recordsOver } from '../../../src/club/history.js';
import * as engine from '../../../src/engine/index.js';
import { pack } from '../../../src/services/storage/archive.js';
import { ROWS_A_PAGE } from '../../../src/services/storage/indexPage.js';
import { archiveKey, indexKey, isArchiveKey } from '../../../src/services/storage/keys.js';
import { makePlayers, pastSessions, playSession, storedClub } from '../../support/clubs.js';
import { opened, reopen } from '../../support/reopen.js';

const players = makePlayers(30);
const past = pastSessions(players, 8).map((session, i) => ({ ...session, groupIds: [i < 2 ? 'early' : 'late'] }));
const CLUB = { players, archived: past.slice(0, 5), sessions: past.slice(5) };
const STORED = storedClub(CLUB);

const corrected = (session, score) => engine.setScore(session, { roundIndex: 1, courtId: 'court-1', side: 'A', score });
const overturned = (session) => corrected(session, session.rounds[0].games[0].scoreA === 11 ? 0 : 15);
const entriesOf = (sessions) => sessions.map(entryOf).sort(newestFirst);

/** History as a new start on a copy of this store lists it, and how many archived sessions it read to do so. */
async function listed(entries) {
  const { store, club, history } = await opened(entries);
  await history.load();
  return { ...history.list(club), store, archiveReads: store.keysRead.filter(isArchiveKey).length };
}

describe('the index', () => {
  test('is not read at start-up, is built once from sessions that have none, and then spares reading them', async () => {
    const first = await listed(storedClub({ ...CLUB, indexed: false }));
    expect(first).toMatchObject({ sessions: entriesOf(past), ready: true, archiveReads: 5 });
    expect(await listed(first.store.snapshot())).toMatchObject({ sessions: entriesOf(past), archiveReads: 0 });

    const { store, club, save } = await opened(first.store.snapshot());
    await save(club);
    expect(store.keysRead.filter((key) => /index|archive/.test(key))).toEqual([]);
  });

  const page = JSON.parse(STORED[indexKey(0)]);
  const pageWith = (fields) => JSON.stringify({ ...page, entries: page.entries.map((one) => ({ ...one, ...fields })) });
  test.each([
    ['is cut short', '{'],
    ['is from before games were kept in it', pageWith({ results: undefined, figures: [] })],
    ['has lost games', pageWith({ results: 'AAAA' })],
    ['has games of nobody', pageWith({ places: [], leads: [], firstLeads: [] })],
  ])('is built again if a page %s', async (_, text) => {
    const { sessions, store } = await listed({ ...STORED, [indexKey(0)]: text });
    expect(sessions).toEqual(entriesOf(past));
    expect((await listed(store.snapshot())).archiveReads).toBe(0);
  });

  test('gives the size of the store, with no archived session read', async () => {
    const { store, measure } = await opened(STORED);
    expect(await measure()).toBe(Object.entries(STORED).flat().join('').length);
    expect(store.keysRead.filter(isArchiveKey)).toEqual([]);
  });

  test('spares a replacement the sessions that are stored already, and their entries', async () => {
    const { history } = await opened(STORED);
    const changed = overturned(past[1]);
    const items = [
      { packed: pack(past[0]) },
      { packed: pack(changed), entry: entryOf(changed) },
      { packed: pack(past[7]) },
    ];
    const { pairs, keep } = await history.replacement(items);
    expect(keep).toEqual([archiveKey(past[0].id)]);
    const replaced = { ...storedClub({ players }), ...Object.fromEntries(pairs), [keep[0]]: STORED[keep[0]] };
    expect(await listed(replaced)).toMatchObject({ sessions: entriesOf([past[0], changed, past[7]]), archiveReads: 1 });
  });

  test('is done without on a store that takes no writes', async () => {
    const { store, club, history } = await opened(storedClub({ ...CLUB, indexed: false }));
    store.rejectWrites = true;
    await history.load();
    expect(history.list(club)).toMatchObject({ sessions: entriesOf(past), failed: false });
  });

  test('agrees with a corrected session wherever the save is cut off', async () => {
    const changed = overturned(past[1]);
    expect(entryOf(changed)).not.toEqual(entryOf(past[1]));
    for (let writes = 0, saved = false; !saved || writes < 5; writes += 1) {
      const { store, club, history, save } = await opened(STORED);
      store.writesLeft = writes;
      saved = await save(history.put(club, changed));
      const after = (await reopen(store)).history;
      expect(saved ? [changed] : [past[1], changed]).toContainEqual(after[1]);
      expect((await listed(store.snapshot())).sessions).toEqual(entriesOf(after));
    }
  });
});

test.each([
  ['wrapping', '{"version":2}'],
  ['data', JSON.stringify({ ...JSON.parse(STORED[archiveKey(past[0].id)]), data: 'AAAA' })],
])('an archived session with damaged %s is counted, and left alone', async (_, text) => {
  const key = archiveKey(past[0].id);
  const { sessions, unreadable, store } = await listed({ ...storedClub({ ...CLUB, indexed: false }), [key]: text });
  expect([sessions.length, unreadable, store.values.get(key)]).toEqual([7, 1, text]);
});

test('a draw has no past until history is ready, and then that of the sessions that could be read', async () => {
  const { club, history } = await opened({ ...storedClub({ ...CLUB, indexed: false }), [archiveKey(past[0].id)]: '{' });
  expect(pastOf(history.list(club))).toBeNull();
  await history.load();
  expect(pastOf(history.list(club))).toEqual(engine.recall(past.slice(1)));
});

test('a draw has its past once the latest sessions are indexed, and those stay indexed if the app stops then', async () => {
  const many = pastSessions(players, engine.MOST_EVENINGS + 5, { size: 5, courts: 1, rounds: 2 });
  const { store, club, history } = await opened(storedClub({ players, archived: many, indexed: false }));
  const lists = [];
  store.writesLeft = engine.MOST_EVENINGS / ROWS_A_PAGE;
  store.beforeWrite = () => lists.push(history.list(club));
  await history.load();
  expect([lists[0].ready, lists[0].sessions.length]).toEqual([false, many.length]);
  expect(pastOf(lists[0])).toEqual(engine.recall(many));
  expect(await listed(store.snapshot())).toMatchObject({ sessions: entriesOf(many), archiveReads: 5 });
});

test('starting a session, or changing the running one, leaves the list the same object', async () => {
  const { club, history } = await opened(STORED);
  const live = playSession(players, { courts: 2 });
  const withLive = (session) => ({ ...club, sessions: [...club.sessions, session] });
  const before = history.list(club);
  for (const session of [live, corrected(live, 3)]) expect(history.list(withLive(session))).toBe(before);
});

test('through any corrections, deletions, reopenings, endings and restarts, what is acknowledged is stored', async () => {
  const kinds = fc.constantFrom('correct', 'correct', 'delete', 'reopen', 'end', 'end', 'load', 'restart');
  const steps = fc.array(fc.tuple(kinds, fc.nat(20)), { minLength: 4, maxLength: 12 });

  const property = fc.asyncProperty(steps, async (actions) => {
    let storage = await opened(STORED);
    let { club } = storage;
    const truth = new Map(past.map((session) => [session.id, session]));
    const remember = (session) => truth.set(session.id, session).get(session.id);
    const append = (one) => ({
      ...club,
      sessions: [...club.sessions.filter(({ id }) => id !== one.id), remember(one)],
    });

    for (const [turn, [kind, number]] of actions.entries()) {
      const ended = endedIn([...truth.values()]);
      const live = club.sessions.find(({ status }) => status === 'active');
      const { id } = ended[number % ended.length] ?? {};
      const fresh = { ...past[0], id: `new-${turn}`, startedAt: new Date(Date.UTC(2027, 0, turn + 1)).toISOString() };
      const { history } = storage;
      if (kind === 'correct' && id) club = history.put(club, remember(corrected(await history.get(club, id), number)));
      if (kind === 'delete' && truth.delete(id)) club = history.remove(club, [id]);
      if (kind === 'reopen' && id && !live) club = append({ ...ended.at(-1), status: 'active' });
      if (kind === 'end') club = append(live ? { ...live, status: 'ended' } : fresh);
      if (kind === 'load') history.load();
      if (kind === 'restart') ({ club } = storage = await opened(storage.store.snapshot()));
      expect(await storage.save(club)).toBe(true);
    }

    const expected = endedIn([...truth.values()]);
    expect((await reopen(storage.store)).history).toEqual(expected);
    expect(await listed(storage.store.snapshot())).toMatchObject({ sessions: entriesOf(expected), archiveReads: 0 });
    await storage.history.load();
    expect(storage.history.list(club).sessions).toEqual(entriesOf(expected));
    expect(pastOf(storage.history.list(club))).toEqual(engine.recall(expected));
  });
  await fc.assert(property, { seed: 2027, numRuns: Number(process.env.RUNS ?? 30) });
});

describe('across sessions', () => {
  const ended = (session, startedAt) => engine.endSession({ ...session, startedAt }, { endedAt: startedAt });

  test('a player’s record counts sessions, games, wins and losses, and no one who was never in a round', () => {
    const evening = engine.addPlayer(playSession(players.slice(0, 5), { courts: 1 }), 'too-late');
    const [{ games, sitOutIds }] = evening.rounds;
    const scored = (a, b) =>
      engine.setScore(corrected(evening, a), { roundIndex: 1, courtId: 'court-1', side: 'B', score: b });
    const evenings = [scored(11, 4), scored(11, 9), scored(2, 11), scored(7, 7), scored(11, null), evening];
    const recordOf = recordsOver(entriesOf(evenings.map((one, i) => ended(one, `2027-01-0${i + 1}T19:00:00.000Z`))));

    const { latest, ...totals } = recordOf(games[0].teamA[0]);
    expect(totals).toEqual({ lastPlayed: '2027-01-06T19:00:00.000Z', sessions: 6, games: 6, wins: 2, losses: 1 });
    expect(latest.map(({ played }) => played.wins - played.losses)).toEqual([0, 0, 0, -1, 1]);
    expect(recordOf(sitOutIds[0])).toMatchObject({ sessions: 6, games: 0 });
    expect(recordOf('too-late')).toMatchObject({ lastPlayed: null, sessions: 0, latest: [] });
    expect(entryOf(ended(evening, evening.startedAt)).players).toBe(5);
  });

  test('the latest session, overall or of a group, is one that had a round', () => {
    const abandoned = playSession(players, { courts: 2, rounds: 0, groupIds: ['early', 'new'] });
    const entries = entriesOf([...past, ended(abandoned, '2027-01-01T19:00:00.000Z')]);
    const ids = [undefined, 'early', 'new'].map((groupId) => latestPlayed(entries, groupId)?.id);
    expect(ids).toEqual([past[7].id, past[1].id, undefined]);
  });
});

import { isDeepStrictEqual } from 'node:util';
import { entryOf } from '../../../src/club/history.js';
import { changeSession } from '../../../src/club/sessions.js';
import {
  COURTS,
  MAX_ROSTER_PLAYERS,
  MAX_ROUNDS,
  MAX_SESSION_PLAYERS,
  MAX_VALUE_BYTES,
} from '../../../src/config/limits.js';
import * as engine from '../../../src/engine/index.js';
import { indexPairs } from '../../../src/services/storage/archiveIndex.js';
import { RECENT_SESSIONS_SIZE } from '../../../src/services/storage/archiving.js';
import { openStorage } from '../../../src/services/storage/gateway.js';
import { PHONE_STORE_SIZE } from '../../../src/services/storage/measuring.js';
import { makeCourts, makePlayers, pastSessions, playSession, storedClub } from '../../support/clubs.js';
import { MemoryStore } from '../../support/memoryStore.js';
import { reopen } from '../../support/reopen.js';

const players = makePlayers(2000, { detailed: true });

/** Characters read to start, and written to save one score. */
async function costOf(store) {
  const copy = new MemoryStore(store.snapshot());
  const { club, save } = await openStorage(copy);
  const { read } = copy.traffic;
  const live = { ...club, sessions: [...club.sessions, playSession(players.slice(0, 24), { courts: 5 })] };
  await save(
    changeSession(live, (session) =>
      engine.setScore(session, { roundIndex: 1, courtId: 'court-1', side: 'A', score: 9 }),
    ),
  );
  return read + copy.traffic.written;
}

test('2,000 players and 1,000 sessions with their index fit Android’s limits and open whole, at no more cost than 10', async () => {
  const store = new MemoryStore(storedClub({ players }));
  const sessions = pastSessions(players, 1000);
  const { club, save, measure } = await openStorage(store);
  let costAtTen;
  for (let count = 10; count <= 1000; count += 10) {
    expect(await save({ ...club, sessions: sessions.slice(0, count) })).toBe(true);
    costAtTen ??= await costOf(store);
  }

  const { history } = await reopen(store);
  expect(history.filter((session, i) => isDeepStrictEqual(session, sessions[i]))).toHaveLength(1000);
  expect(await costOf(store)).toBeLessThan(1.01 * costAtTen);
  expect((await measure()) / PHONE_STORE_SIZE).toBeLessThan(0.85);
});

test('the largest session allowed fits one value, beside the recent ones', () => {
  const first = playSession(players.slice(0, 200), { courts: 12 });
  const courts = makeCourts(12).map((court, i) => ({ ...court, id: players[i].id, name: '名'.repeat(20) }));
  const timed = engine.confirmRound(
    engine.previewRound(engine.startTimers(first, 0), { ratingOf: () => 3, random: Math.random }),
  );
  const round = { ...timed.rounds[0], courts };
  const size = Buffer.byteLength(JSON.stringify({ ...timed, rounds: Array(MAX_ROUNDS).fill(round) }));
  expect(size + 3 * RECENT_SESSIONS_SIZE).toBeLessThan(MAX_VALUE_BYTES);
});

test('no page of the index outgrows a value, with the largest roster and the largest sessions', () => {
  const ids = makePlayers(MAX_ROSTER_PLAYERS).map(({ id }) => id);
  const entry = entryOf(pastSessions(players, 1)[0]);
  const games = MAX_ROUNDS * COURTS.max;
  const results = Array(games).fill([196, 197, 198, 199, 99, 99]).flat();
  const rows = Array.from({ length: 100 }, (_, i) => {
    const playerIds = ids.slice((i * MAX_SESSION_PLAYERS) % ids.length).slice(0, MAX_SESSION_PLAYERS);
    const leads = playerIds.map(() => -99_999);
    return { entry: { ...entry, games, playerIds, leads, firstLeads: leads, results }, size: MAX_VALUE_BYTES };
  });
  const sizes = indexPairs(rows).map(([, text]) => Buffer.byteLength(text));
  expect(Math.max(...sizes)).toBeLessThan(0.6 * MAX_VALUE_BYTES);
});

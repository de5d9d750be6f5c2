import fc from 'fast-check';
import { importRows } from '../../../src/club/imports.js';
import { activeSessionOf, participantIdsOf } from '../../../src/club/lookups.js';
import { deletePlayer, savePlayer } from '../../../src/club/players.js';
import { changeSession } from '../../../src/club/sessions.js';
import { changeSettings } from '../../../src/club/settings.js';
import * as engine from '../../../src/engine/index.js';
import { planImport } from '../../../src/roster/index.js';
import { makePlayer, makePlayers, pastSessions, playSession, storedClub } from '../../support/clubs.js';
import { opened, reopen } from '../../support/reopen.js';

const NOW = '2027-01-05T21:00:00.000Z';
const players = makePlayers(24);
const past = pastSessions(players, 8);
const live = playSession(players, { courts: 5, rounds: 10 });
const groups = [{ id: 'g', name: 'Regulars', playerIds: players.map(({ id }) => id) }];
const STORED = storedClub({ players, groups, archived: past.slice(0, 5), sessions: [...past.slice(5), live] });
const endLive = (club) => changeSession(club, (session) => engine.endSession(session, { endedAt: NOW }));

test('opening writes nothing, and the first change stores the format’s version', async () => {
  const { store, club, save } = await opened({});
  await save(club);
  expect(store.snapshot()).toEqual({});
  await save({ ...club, players });
  expect(store.snapshot()).toEqual({ formatVersion: '1', players: JSON.stringify(players) });
});

test('a failed change goes out with the next save of anything', async () => {
  const { store, club, save } = await opened(STORED);
  const renamed = savePlayer(club, players[0].id, { name: 'Renamed' }, NOW);
  store.rejectWrites = true;
  expect(await save(renamed)).toBe(false);
  store.rejectWrites = false;
  expect(await save(changeSettings(renamed, { timerSound: false }))).toBe(true);
  expect((await reopen(store)).club).toMatchObject({ players: renamed.players, settings: { timerSound: false } });
});

test('a value that a phone could not read back is never written', async () => {
  const { store, club, save } = await opened(STORED);
  expect(await save({ ...club, players: [makePlayer('Wordy', { notes: 'é'.repeat(1_000_000) })] })).toBe(false);
  expect(store.snapshot()).toEqual(STORED);
});

test.each([
  ['an archived', 0],
  ['a recent', 7],
])('on a full store, deleting %s session works and lets a held change through', async (_, index) => {
  const { store, club, save, history } = await opened(STORED);
  store.capacity = store.used;
  const grown = savePlayer(club, 'new', { name: 'New Face' }, NOW);
  expect(await save(grown)).toBe(false);
  expect(await save(history.remove(grown, [past[index].id]))).toBe(true);
  const after = await reopen(store);
  expect(after.history).toEqual(past.filter((session) => session !== past[index]));
  expect(after.club.players).toHaveLength(25);
});

describe('cut off after each single write', () => {
  const stranger = makePlayer('Stranger');
  const rows = planImport('name,rating\nAda Quill,5\nNew Face,', players).rows;

  test.each([
    ['deleting a player', (club) => deletePlayer(club, players[0].id)],
    ['importing', (club) => importRows(club, rows, { newId: () => 'new', now: NOW }).club],
    [
      'adding a stranger',
      (club) =>
        changeSession(savePlayer(club, stranger.id, { name: stranger.name }, NOW), (one) =>
          engine.addPlayer(one, stranger.id),
        ),
    ],
    ['archiving', endLive],
  ])('%s leaves a consistent club', async (_, change) => {
    for (let writes = 0, saved = false; !saved; writes += 1) {
      const { store, club, save } = await opened(STORED);
      store.writesLeft = writes;
      saved = await save(change(club));

      const after = await reopen(store);
      const roster = after.club.players.map(({ id }) => id);
      const active = activeSessionOf(after.club);
      expect([club.players, change(club).players]).toContainEqual(after.club.players);
      expect(roster).toEqual(expect.arrayContaining(after.club.groups.flatMap(({ playerIds }) => playerIds)));
      expect(roster).toEqual(
        expect.arrayContaining(active ? participantIdsOf({ participants: engine.activeIn(active) }) : []),
      );
      expect(after.history.slice(0, 8)).toEqual(past);
      expect([...after.history.slice(8), active].filter(Boolean).map(({ id }) => id)).toEqual([live.id]);
    }
  });

  test('ending a session moves the oldest recent one to the archive', async () => {
    const { store, club, save } = await opened(STORED);
    await save(endLive(club));
    expect(Object.keys(store.snapshot()).length).toBeGreaterThan(Object.keys(STORED).length);
    expect(JSON.parse(store.snapshot().sessions).map(({ id }) => id)).toEqual([past[6].id, past[7].id, live.id]);
  });
});

test('with writes failing, slow and cut off at random, what reopens is no older than what was acknowledged', async () => {
  const sessions = pastSessions(players, 12);
  const steps = fc.array(fc.tuple(fc.constantFrom('player', 'setting', 'session', 'session', 'delete'), fc.nat(12)), {
    minLength: 1,
    maxLength: 12,
    size: 'max',
  });
  const faults = fc.array(fc.record({ ticks: fc.nat(20), fails: fc.nat(3).map((n) => n === 0) }), { minLength: 1 });
  const wait = async (ticks) => {
    for (let tick = 0; tick < ticks; tick += 1) await null;
  };

  const property = fc.asyncProperty(steps, faults, fc.nat(40), async (actions, behaviours, cutAfter) => {
    const { store, club, save, history } = await opened({});
    let writes = 0;
    store.writesLeft = cutAfter;
    store.beforeWrite = async () => {
      const { ticks, fails } = behaviours[(writes += 1) % behaviours.length];
      await wait(ticks);
      if (fails) throw new Error('The write failed');
    };

    const states = [club];
    const saves = [Promise.resolve(true)];
    for (const [kind, ticks] of actions) {
      const [before, turn] = [states.at(-1), states.length];
      const oldest = before.sessions.slice(0, 1).map(({ id }) => id);
      const changes = {
        player: () => ({ ...before, players: players.slice(0, turn) }),
        setting: () => changeSettings(before, { defaultGameMinutes: 20 + turn }),
        session: () => ({ ...before, sessions: [...before.sessions, sessions[turn - 1]] }),
        delete: () => history.remove(before, oldest),
      };
      states.push(changes[kind]());
      saves.push(save(states.at(-1)));
      await wait(4 * ticks);
    }

    const allowed = states.slice((await Promise.all(saves)).lastIndexOf(true));
    const after = await reopen(store);
    expect(allowed.map((state) => state.players)).toContainEqual(after.club.players);
    expect(allowed.map((state) => state.settings)).toContainEqual(after.club.settings);
    for (const session of sessions) {
      const kept = after.history.some(({ id }) => id === session.id);
      expect(allowed.map((state) => state.sessions.includes(session))).toContain(kept);
    }
  });
  await fc.assert(property, { seed: 2027, numRuns: Number(process.env.RUNS ?? 120) });
});

import * as engine from '../../src/engine';
import { isArchiveKey } from '../../src/services/storage/keys';
import { makePlayers, pastSessions, playSession } from '../support/clubs';
import { reopen } from '../support/reopen';
import { launch, nextRound, playing, restart, screen, sees, store, stored, tab, tap, type, wait } from './phone';

const HOUR_MS = 3_600_000;
const players = makePlayers(9);
const groups = [{ id: 'g', name: 'Regulars', playerIds: players.map(({ id }) => id) }];
const past = pastSessions(players, 2, { size: 9, courts: 2, rounds: 2 }).map((one) => ({ ...one, groupIds: ['g'] }));
const [EARLIER, LATEST] = [/^Sat/, /^Tue/];
const reopenButton = () => screen.queryByRole('button', { name: 'Reopen' });

test('History names the group and weekday of a session archived with no index, and a rolling one’s games', async () => {
  const rolling = playSession(players, { courts: 2, rolling: true, startedAt: '2026-12-10T12:00:00.000Z' });
  const sessions = [engine.endSession(rolling, { endedAt: rolling.startedAt })];
  await launch({ players, groups, archived: past, sessions, indexed: false });
  // They are read without being asked for.
  expect(store.keysRead.filter(isArchiveKey)).toHaveLength(2);
  await tab('History');
  sees(LATEST);
  sees(/^Regulars · .* 9 players · 2 rounds$/);
  await tap(/9 players · 2 games$/);
  expect(screen.queryByText(/^Round|^Sat out/)).toBeNull();
});

test('only the latest session reopens, from the archive too, and plays on without a deleted player', async () => {
  await launch({ players: players.slice(1), archived: past });
  await tab('History');
  await tap(EARLIER);
  expect(reopenButton()).toBeNull();
  await tap('Back');
  await tap(LATEST);
  await tap('Reopen');
  sees('Round 2');
  await nextRound();
  await restart();
  sees('Round 3');
  expect(playing().sort()).toEqual(
    players
      .slice(1)
      .map(({ name }) => name)
      .sort(),
  );

  await tab('History');
  sees('1 session');
  await tap(EARLIER);
  expect(reopenButton()).toBeNull();
});

test('a score in an archived session is corrected for good, and a slip can be undone after leaving it', async () => {
  const [session] = pastSessions(players, 1, { size: 4, courts: 1, rounds: 1 });
  await launch({ players, archived: [session] });
  await tab('History');
  await tap(LATEST);
  expect(screen.queryByLabelText(/^Score for/)).toBeNull();
  await tap('Correct a score');
  await type(/^Score for/, '15');
  await type(/^Score for/, '150');
  sees('A score is a whole number from 0 to 99.');
  expect((await reopen(store)).history[0].rounds[0].games[0].scoreB).toBe(15);
  expect(stored('sessions')).toEqual([]);

  await type(/^Score for/, '');
  await wait(60_000);
  await tap('Back');
  sees(/ is now \d+–blank$/);
  await tap('Undo');
  expect((await reopen(store)).history[0].rounds).toMatchObject(session.rounds);
});

test('a session left for over twelve hours offers to end as of its last change, and to start a new one', async () => {
  await launch({ players, sessions: [playSession(players, { courts: 2, startedAt: new Date().toISOString() })] });
  await nextRound();
  const [{ changedAt }] = stored('sessions');
  await restart(11.9 * HOUR_MS);
  expect(screen.queryByText(/left running/)).toBeNull();
  await restart(0.2 * HOUR_MS);
  sees('Round 2');
  await tap('End it and start a new one');
  sees(/^Leave out/);
  await tap('End session');
  expect(stored('sessions')).toMatchObject([{ status: 'ended', endedAt: changedAt }]);
  expect(screen.getAllByRole('checkbox')).toHaveLength(9);
});

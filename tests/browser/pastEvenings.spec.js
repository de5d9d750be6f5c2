import { eveningOf, makePlayers } from '../support/clubs.js';
import { expect, test } from './organiser.js';

/** An evening with a round for each of the `benches`, which list places among the players. */
function evening(players, benches, day) {
  const ids = players.map(({ id }) => id);
  const gameWithout = (bench) => [ids.filter((_, place) => !bench.includes(place)), null, null];
  return eveningOf(benches.map(gameWithout), day, ids);
}

const clubOf = (players, archived) => ({
  players,
  groups: [{ id: 'all', name: 'Regulars', playerIds: players.map(({ id }) => id) }],
  archived,
});

async function previewFirstRound(app) {
  await app.tap('Start session');
  await app.tap(/^Regulars \(/);
  await app.tap('Continue');
  await app.tap('Continue');
  await app.button('Confirm').waitFor();
}

test('over three evenings everyone sits out first once, also after a restart', async ({ app, page }) => {
  const players = makePlayers(6);
  await app.open(clubOf(players, [evening(players, [[0, 1]], 0)]));
  await previewFirstRound(app);
  const second = await app.bench();
  await app.tap('Confirm');
  await app.endSession();
  await app.stored('sessions');

  await page.reload();
  await previewFirstRound(app);
  const third = await app.bench();
  expect([...second, ...third].sort()).toEqual(players.slice(2).map(({ name }) => name));
  await app.tap('Regenerate');
  expect((await app.bench()).sort()).toEqual(third.sort());
});

test('whoever was short in past weeks gets the tie in a later round, also after a restart', async ({ app, page }) => {
  const players = makePlayers(5);
  const weeks = [0, 1, 2].map((week) =>
    evening(
      players,
      [0, 1, 2].map((round) => [(week + round) % 3]),
      7 * week,
    ),
  );
  await app.open(clubOf(players, weeks));
  await previewFirstRound(app);
  const first = await app.bench();
  await app.tap('Confirm');
  await app.stored('sessions');

  await page.reload();
  await app.tap('Next round');
  await app.button('Confirm').waitFor();
  expect([...first, ...(await app.bench())].sort()).toEqual(['Dev Rao', 'Elif Demir']);
});

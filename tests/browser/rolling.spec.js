import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const START = Date.parse('2026-12-15T18:30:00Z');
const players = makePlayers(23);

async function rolling(app, count, courts) {
  await app.page.clock.setFixedTime(START);
  await app.open({
    players,
    sessions: [playSession(players.slice(0, count), { courts, rounds: 0, rolling: true, timed: false })],
  });
  await app.tap(/^Start Courts 1/);
}
const fourOn = async (app, name) => (await app.games()).find(({ court }) => court === name).teams.flat();

const upNext = (app) =>
  app
    .group('Up next')
    .getByRole('button')
    .evaluateAll((seats) => seats.map((seat) => seat.ariaLabel.split(',')[0]));

test('22 on four courts, with a latecomer, a slip, a reload and a swap: those Up next go on next', async ({
  app,
  page,
}) => {
  await rolling(app, 22, 4);
  const late = players[22].name;
  const played = await app.playing();
  const during = {
    async 2() {
      await app.tap('Players');
      await app.search(late);
      await app.answer(`Check in ${late}`);
      await app.answer('Close');
      await expect(app.group('Waiting')).toContainText(`${late} 0 min`);
    },
    async 4() {
      const [games, named] = [await app.games(), await upNext(app)];
      await app.tap('Finished on Court 1');
      await app.tap('Undo');
      await expect(app.button(/^Finished/)).toHaveCount(4);
      expect([await app.games(), await upNext(app)]).toEqual([games, named]);
    },
    async 7() {
      const [games, named] = [await app.games(), await upNext(app)];
      await app.stored('sessions');
      await page.reload();
      expect([await app.games(), await upNext(app)]).toEqual([games, named]);
    },
    async 9() {
      const [out] = await upNext(app);
      await app.select(out);
      await app.press(app.group('Swap with').getByRole('button').nth(1));
      expect(await upNext(app)).not.toContain(out);
    },
  };

  for (const [turn, number] of [3, 1, 4, 2, 1, 3, 2, 4, 4, 1, 3, 2].entries()) {
    await page.clock.setFixedTime(START + (11 + 4 * turn) * 60_000);
    if (!turn) await expect(app.group('Up next')).toContainText('11 min');
    const named = await upNext(app);
    await app.tap(`Finished on Court ${number}`);
    const shown = await fourOn(app, `Court ${number}`);
    expect(named.filter((name) => shown.includes(name))).toHaveLength(2);
    await app.tap(`Start Court ${number}`);
    expect(await fourOn(app, `Court ${number}`)).toEqual(shown);
    expect(new Set(await app.playing()).size).toBe(16);
    played.push(...shown);
    await during[turn]?.();
  }

  const gamesOf = (name) => played.filter((other) => other === name).length;
  const counts = players.slice(0, 22).map(({ name }) => gamesOf(name));
  expect([Math.min(...counts) >= 2, Math.max(...counts) <= 4, gamesOf(late) >= 1]).toEqual([true, true, true]);
  await app.tap('Stats');
  await expect(app.group(new RegExp(`^Ada Quill: played ${gamesOf('Ada Quill')},`))).toBeVisible();
  await app.answer('Close');
  await app.endSession();
  await app.sees(/23 players · 16 games/);
});

test('a second free court joins the line-up that is showing, and one Start names both', async ({ app }) => {
  await rolling(app, 22, 4);
  await app.tap('Finished on Court 3');
  const [out] = await fourOn(app, 'Court 3');
  await app.select(out);
  await app.press(app.group('Swap with').getByRole('button').first());
  const shown = await fourOn(app, 'Court 3');
  expect(shown).not.toContain(out);
  await app.tap('Finished on Court 1');
  await app.tap('Start Courts 1 and 3');
  expect(await fourOn(app, 'Court 3')).toEqual(shown);
});

test('with few waiting it advises to wait, and Start anyway is one tap', async ({ app }) => {
  await rolling(app, 8, 2);
  await app.tap('Finished on Court 2');
  await app.sees(/If you wait for another court/);
  await app.tap('Start anyway');
  await expect(app.button(/^Finished/)).toHaveCount(2);
});

test('a finished court moves no other, and its card takes the score or puts the game back', async ({ app, page }) => {
  await rolling(app, 22, 4);
  const [games, before] = [await app.games(), await app.button('Finished on Court 4').boundingBox()];
  await app.tap('Finished on Court 1');
  expect(await app.button('Finished on Court 4').boundingBox()).toEqual(before);
  await expect(app.heading('Waiting')).toBeInViewport({ ratio: 1 });
  await app.stored('sessions');
  await page.reload();
  await app.tap('Last game on Court 1');
  await app.answer('Not finished: put it back');
  expect(await app.games()).toEqual(games);

  await app.tap('Finished on Court 1');
  await app.tap('Last game on Court 1');
  for (const button of [`${games[0].teams[0].join(' and ')} won`, '6']) await app.answer(button);
  await expect(app.button('Last game on Court 1')).toContainText('11–6');
});

test('each free court can start alone, and Undo takes back a score that came after', async ({ app }) => {
  await rolling(app, 22, 4);
  for (const button of ['Finished on Court 1', 'Finished on Court 3', 'Start Court 3']) await app.tap(button);
  const games = await app.games();
  await app.press(app.button(/ won$/, app.group('Court 2')).first());
  await app.answer('4');
  await expect(app.button(/^Start Court \d/)).toHaveCount(2);
  await app.tap('Undo');
  await expect(app.button(/^Start Court/)).toHaveAccessibleName('Start Court 1');
  expect(await app.games()).toEqual(games);
});

test('the card of a selected name stays in view above the swap list', async ({ app, page }) => {
  await page.setViewportSize({ width: 390, height: 620 });
  await rolling(app, 22, 4);
  await app.tap('Finished on Court 3');
  await app.select((await fourOn(app, 'Court 3'))[0]);
  await expect(app.group('Swap with')).toBeVisible();
  await expect(app.group('Court 3')).toBeInViewport({ ratio: 0.99 });
});

test('a clock that was a day ahead for one Finished leaves no long waits', async ({ app, page }) => {
  await rolling(app, 22, 4);
  await page.clock.setFixedTime(START + 24 * 60 * 60_000);
  await app.tap('Finished on Court 1');
  await page.clock.setFixedTime(START + 9 * 60_000);
  await app.tap('Start Court 1');
  const [{ rounds }] = await app.stored('sessions');
  const times = [rounds[0].startedAt, rounds[0].games[0].finishedAt, rounds[1].startedAt];
  expect(times.map((time) => (Date.parse(time) - START) / 60_000)).toEqual([0, 9, 9]);
});

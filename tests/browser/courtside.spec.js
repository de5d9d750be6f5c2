import { confirmRound } from '../../src/engine/index.js';
import { rollingSession } from '../support/boards.js';
import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const RESTRICTED = { id: 'court-9', name: 'Court 9', minRating: 7 };

async function live(app, count, options) {
  const players = makePlayers(count, { detailed: true });
  await app.open({ players, sessions: [playSession(players, { startedAt: new Date().toISOString(), ...options })] });
}

test('four courts and a bench of ten are in view at once, with one large clock', async ({ app, page }) => {
  await live(app, 26, { courts: 4, rounds: 3 });
  await app.tap('Start timer');
  for (const name of ['Court 1', 'Court 2', 'Court 3', 'Court 4', 'Sitting out']) {
    await expect(app.group(name)).toBeInViewport({ ratio: 1 });
  }
  await expect(page.getByRole('timer')).toHaveCount(5);
  await app.tap('Pause the clock on Court 2');
  await expect(page.getByRole('timer')).toHaveCount(4);
});

for (const [keys, result] of [
  [['7'], ['7', '11']],
  [['10'], ['10', '12']],
  [
    ['14+', '19'],
    ['19', '21'],
  ],
]) {
  test(`a score of ${result.join(' to ')} takes ${keys.length + 1} taps and no keyboard`, async ({ app }) => {
    await live(app, 8, { courts: 2 });
    const [, winners] = (await app.games())[1].teams;
    const taps = await app.countTaps(async () => {
      await app.tap(`${winners.join(' and ')} won`);
      for (const key of keys) await app.answer(key);
    });
    expect(taps).toBe(keys.length + 1);
    const boxes = app.group('Court 2').getByRole('textbox');
    for (const side of [0, 1]) await expect(boxes.nth(side)).toHaveValue(result[side]);
    await expect(app.page.locator('input:focus')).toHaveCount(0);
  });
}

test('a timed game’s winners get their points in one tap, and the session remembers them', async ({ app }) => {
  await live(app, 8, { courts: 2 });
  const [first, second] = (await app.games()).map(({ teams }) => `${teams[0].join(' and ')} won`);
  await app.tap(first);
  await app.choose('9');
  await app.answer('5');
  await app.sees(`${first} 9–5 on Court 1`);
  await app.tap(second);
  await app.sees('With 9 points');
  await app.answer('2');
  await expect(app.heading(/, 9 to [52]$/)).toHaveCount(2);
});

for (const [width, height] of [
  [844, 390],
  [1024, 768],
]) {
  test(`at ${width} × ${height} four courts and the bench fill the width, with no scrolling`, async ({ app, page }) => {
    await page.setViewportSize({ width, height });
    async function expectInView(...benches) {
      await expect(app.button('Undo')).toBeInViewport({ ratio: 1 });
      for (const name of ['Court 1', 'Court 4', ...benches]) await expect(app.group(name)).toBeInViewport({ ratio: 1 });
      const edges = await Promise.all(
        [app.group('Court 4'), app.button('End session')].map((one) => one.boundingBox()),
      );
      expect(Math.max(...edges.map((box) => box.x + box.width))).toBeGreaterThan(width - 20);
    }
    await live(app, 26, { courts: 4 });
    await app.press(app.button(/ won$/).first());
    await app.answer('7');
    await expectInView('Sitting out');
    await live(app, 26, { courts: 4, rounds: 0, rolling: true });
    await app.tap(/^Start Courts/);
    await expectInView('Up next', 'Waiting');
  });
}

test('eight rolling courts keep 60% of a phone, with a notice, an alarm and a message at once', async ({
  app,
  page,
}) => {
  const players = makePlayers(36);
  const session = rollingSession(players, { courts: 8, finishes: 0, now: Date.now() - 13 * 60_000 });
  await app.open({ players, sessions: [{ ...confirmRound(session), courts: [...session.courts, RESTRICTED] }] });
  await app.tap('Finished on Court 1');
  await expect(page.getByRole('alert')).toContainText('Time is up');
  await expect(app.button('Undo')).toBeHidden();
  const notice = await app.button(/^Court 9 stays empty/).boundingBox();
  const [firstCourt, alarm] = [await app.group('Court 1').boundingBox(), await page.getByRole('alert').boundingBox()];
  expect(notice.height).toBe(44);
  expect((Math.min(alarm.y, notice.y) - firstCourt.y) / 844).toBeGreaterThanOrEqual(0.6);

  await app.select((await app.playing())[0]);
  const swapping = await page.getByRole('alert').boundingBox();
  expect((swapping.y - firstCourt.y) / 844).toBeGreaterThanOrEqual(0.6);

  await app.tap('OK');
  await app.sees('Court 1 has finished');
  await app.stored('sessions');
  await page.reload();
  await expect(app.group('Court 2')).toContainText('Time is up');
  await expect(page.getByRole('alert')).toBeHidden();
});

test('with the game timer off there is no clock', async ({ app, page }) => {
  await live(app, 8, { courts: 2, timed: false });
  await app.sees('Round 1');
  await expect(page.getByRole('timer')).toHaveCount(0);
  await expect(app.button('Start timer')).toBeHidden();
});

test('the preview shows ratings on request, and one tap hides them', async ({ app }) => {
  await live(app, 9, { courts: 2 });
  await app.tap('Next round');
  const rated = app.button(/^[^,]+, \d\.\d/);
  await expect(rated).toHaveCount(0);
  await app.tap('Show ratings');
  await expect(rated).toHaveCount(9);
  await app.tap('Hide ratings');
  await expect(rated).toHaveCount(0);
});

test('a rest changes one court of the preview, keeps a swap, and says who came in', async ({ app }) => {
  await live(app, 13, { courts: 3 });
  await app.tap('Next round');
  const drawn = await app.games();
  for (const { teams } of drawn.slice(0, 2)) await app.select(teams[0][0]);
  const [swapped, [sitter], [tired]] = [await app.games(), await app.bench(), drawn[2].teams[0]];
  await app.select(tired);
  await app.tap('Rest this round');
  await app.sees(`Court 3: ${sitter} in for ${tired}`);
  expect((await app.games()).slice(0, 2)).toEqual(swapped.slice(0, 2));
});

test('End session points out a game with one score, then opens the standings', async ({ app, page }) => {
  await live(app, 8, { courts: 2, rounds: 3, scored: true });
  await app.group('Court 2').getByRole('textbox').first().fill('11');
  await app.tap('End session');
  await app.sees(/Only one score was entered for Court 2 in round 3/);
  await app.answer('End session');
  await expect(page.getByRole('radio', { name: 'Standings' })).toBeChecked();
});

test('a court whose minimum nobody meets is opened and used in one tap, which can be undone', async ({ app }) => {
  await live(app, 9, { courts: [7, null] });
  await app.tap(/^Court 1 stays empty/);
  await app.tap('Open Court 1 and start a game');
  await expect(app.group('Court 1')).toContainText('Open to all');
  expect(await app.bench()).toHaveLength(1);
  await app.tap('Undo');
  await app.sees('Court 1 stays empty: nobody is rated 7.0 or above.');
});

test('in set-up, strangers are typed in one after another with Enter', async ({ app, page }) => {
  await app.open();
  await app.tab('Session');
  await app.tap('Start session');
  await app.press(page.getByRole('searchbox'));
  await page.keyboard.type('Ann\nBo\nCy\nDee\n');
  await app.sees('4 selected');
  expect((await app.stored('players')).map(({ name }) => name)).toEqual(['Ann', 'Bo', 'Cy', 'Dee']);
});

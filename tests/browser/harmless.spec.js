// No tap does harm: a refused value, a second tap and a slip all leave things as they were, or can be taken back.
import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

async function live(app, count, options) {
  const players = makePlayers(count);
  await app.open({ players, sessions: [playSession(players, options)] });
}

/** Runs in the page: the controls in view whose middle a tap would not reach. */
function coveredControls() {
  return [...document.querySelectorAll('button')]
    .filter(
      (control) => control.checkVisibility() && !control.closest('[aria-hidden=true], [tabindex="0"]:not(button)'),
    )
    .filter((control) => {
      const { x, y, width, height } = control.getBoundingClientRect();
      return !control.contains(document.elementFromPoint(x + width / 2, y + height / 2));
    })
    .map((control) => control.textContent);
}

test('a refused setting leaves the old value, and a good one is stored on leaving it', async ({ app }) => {
  await app.open({ players: [] });
  await app.tab('Settings');
  for (const [field, text] of [
    ['Default game length', '90'],
    ['Default rating', '10'],
  ]) {
    await app.press(app.field(field));
    await app.page.keyboard.type(text);
  }
  await expect(app.page.getByRole('alert')).toHaveText([/from 1.0 to 8.0/, /1 to 60/]);
  await app.tab('Players');
  expect(await app.stored('settings')).toMatchObject({ defaultGameMinutes: 12, defaultRating: 3 });

  await app.tab('Settings');
  await app.field('Default game length').fill('15');
  await app.field('Default rating').fill('3.5');
  await app.tap('Increase default rating');
  expect(await app.stored('settings')).toMatchObject({ defaultGameMinutes: 15, defaultRating: 3.6 });
});

test('Undo takes back a typed score and then a Reset, and its message covers no control', async ({ app, page }) => {
  const start = Date.parse('2026-12-15T19:00:00Z');
  await page.clock.setFixedTime(start);
  await live(app, 8, { courts: 2 });
  await app.tap('Start timer');
  await page.clock.setFixedTime(start + 90_000);
  await app.tap('Reset');
  await app.sees('The timer was reset');
  expect(await page.evaluate(coveredControls)).toEqual([]);
  const score = page.getByRole('textbox', { name: /^Score/ }).first();
  await score.pressSequentially('15');
  await app.tap('Undo');
  await expect(score).toHaveValue('');
  await app.tap('Undo');
  await expect(page.getByRole('timer')).toHaveText(['10:30', '10:30', '10:30']);
});

test('an Undo ends at the next Confirm, or at a change to the same timer', async ({ app }) => {
  await live(app, 8, { courts: 2 });
  for (const endIt of [() => app.nextRound(), () => app.tap('Start timer')]) {
    await app.tap('Start timer');
    await app.tap('Reset');
    await expect(app.button('Undo')).toBeVisible();
    await endIt();
    await expect(app.button('Undo')).toBeHidden();
  }
});

test('a digit typed after scrolling goes to the game whose box was tapped', async ({ app, page }) => {
  await live(app, 16, { courts: 4, rounds: 9, scored: true });
  const scores = async () =>
    (await app.stored('sessions'))[0].rounds.flatMap(({ games }) => games.map((game) => game.scoreA));
  const before = await scores();
  await app.more('Earlier scores');
  await app.press(app.dialog.getByRole('textbox').first());
  await page.mouse.wheel(0, 900);
  await expect(app.heading('Round 6')).toBeInViewport();
  await page.keyboard.type('42');
  expect(await scores()).toEqual(before.with(7 * 4, 42));
});

test('undoing a second round asks, since the first one’s line-ups would go', async ({ app }) => {
  await live(app, 9, { courts: 2, rounds: 4 });
  const games = await app.games();
  await app.more('Undo round 4');
  await app.more('Undo round 3');
  await app.sees('Undo round 3?');
  for (const button of ['Cancel', 'Close']) await app.answer(button);
  await app.nextRound();
  expect(await app.games()).toEqual(games);
});

test('with nobody waiting, someone on court can be paused from Sub', async ({ app }) => {
  await live(app, 8, { courts: 2 });
  const [hurt] = await app.playing();
  await app.tap('Substitute on Court 1');
  await app.choose(hurt);
  await app.answer(`Pause ${hurt}`);
  await app.tap('Next round');
  expect([...(await app.playing()), ...(await app.bench())]).toHaveLength(7);
});

test('a substitute for a game with a score asks first, and can be undone', async ({ app }) => {
  await live(app, 9, { courts: 2 });
  const [games, [waiting]] = [await app.games(), await app.bench()];
  const [winners] = games[0].teams;
  await app.tap(`${winners.join(' and ')} won`);
  await app.answer('4');
  await app.tap('Substitute on Court 1');
  await app.choose(winners[0]);
  await app.answer(`Bring on ${waiting}`);
  await app.sees('Court 1 has a score');
  await app.answer('Bring on');
  expect(await app.playing()).toContain(waiting);
  await app.tap('Undo');
  expect([await app.games(), await app.bench()]).toEqual([games, [waiting]]);
});

test('when no other round is as fair, Regenerate moves nothing', async ({ app }) => {
  await live(app, 4, { courts: 2, rounds: 2 });
  await app.tap('Next round');
  const games = await app.games();
  await app.tap('Regenerate');
  await app.sees('No other round is as fair as this one');
  expect(await app.games()).toEqual(games);
});

test('a sheet keeps the keyboard’s focus, and gives it back on Escape', async ({ app, page }) => {
  await live(app, 8, { courts: 2 });
  const address = page.url();
  await app.button('More').press('Enter');
  for (const key of [...Array(9).fill('Tab'), ...Array(9).fill('Shift+Tab')]) {
    await page.keyboard.press(key);
    await expect(app.dialog.locator(':focus')).toHaveCount(1);
  }
  expect(page.url()).toBe(address);
  await page.keyboard.press('Escape');
  await expect(app.button('More')).toBeFocused();
});

test('Save stays above a keyboard that is laid over the page, as Safari’s is', async ({ app, page }) => {
  await app.open();
  await app.tap('Add');
  await page.evaluate(() => {
    Object.defineProperty(window.visualViewport, 'height', { value: 500 });
    window.visualViewport.dispatchEvent(new Event('resize'));
  });
  const { y, height } = await app.button('Save').boundingBox();
  expect(y + height).toBeLessThanOrEqual(500);
});

test('a round whose timer was reset has still been timed, and cannot be left out', async ({ app }) => {
  await live(app, 8, { courts: 2, rounds: 2 });
  for (const button of ['Start timer', 'Reset', 'End session']) await app.tap(button);
  await app.sees('End this session?');
  await expect(app.dialog.getByRole('switch')).toHaveCount(0);
});

test('an Undo in set-up ends at the next choice, which it would take with it', async ({ app }) => {
  const players = makePlayers(6);
  await app.open({ players, groups: [{ id: 'g', name: 'Regulars', playerIds: [players[0].id] }] });
  for (const button of ['Start session', 'Regulars (1)', 'Regulars (1)']) await app.tap(button);
  await expect(app.button('Undo')).toBeVisible();
  await app.tick('Bo Tran');
  await expect(app.button('Undo')).toBeHidden();
});

test('a double tap on an import’s Confirm leaves its summary up, and Back does not return to the list', async ({
  app,
  page,
}) => {
  await app.open();
  await app.tap('Paste a list');
  await app.field('Names').fill('1. Ada Quill\n2. Bo Tran');
  await app.tap('Preview');
  await app.button('Confirm').dblclick();
  await app.sees('2 added, 0 updated, 0 skipped');
  await page.waitForFunction(() => window.history.state);
  await page.goBack();
  await expect(app.heading('Players')).toBeVisible();
});

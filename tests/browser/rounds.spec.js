import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

async function live(app, count, options, change = (player) => player) {
  const players = makePlayers(count).map(change);
  await app.open({ players, sessions: [playSession(players, options)] });
}
const scoreBoxes = (app) => app.page.getByRole('textbox', { name: /^Score/ });

test('two taps swap players, and a swap out of turn says so', async ({ app }) => {
  await live(app, 9, { courts: 2 });
  const [satLast] = await app.bench();
  await app.tap('Next round');
  await app.sees('played 1 of 1');
  const [[a], [b]] = (await app.games()).map(({ teams }) => teams[0]);
  await app.select(a);
  await app.select(b);
  expect((await app.games()).map(({ teams }) => teams[0][0])).toEqual([b, a]);

  await app.select((await app.bench())[0]);
  await app.select(satLast);
  await app.sees(`${satLast} sits out of turn. Later rounds make up for it.`);
  const games = await app.games();
  await app.tap('Back');
  await app.nextRound();
  expect([await app.games(), await app.bench()]).toEqual([games, [satLast]]);
});

test('a minimum refuses a swap, names who never rests, and is mended in one tap', async ({ app }) => {
  await live(app, 9, { courts: [4, null] }, (player, i) => ({ ...player, rating: i < 4 ? 4.5 : 3 }));
  await app.tap('Next round');
  await app.sees('Team ratings 9.0 v 9.0');
  await app.select('Ada Quill');
  await app.select('Ivo Marin');
  await app.sees('Ivo Marin is below the minimum of 4.0 on Court 1.');
  await app.tap(/never rest/);
  await app.tap('Open Court 1 to everyone this round');
  await expect(app.text(/never rest/)).toBeHidden();
  await app.sees('Court 1 is open to everyone this round.');
  await app.tap('Keep Court 1 for 4.0 and above');
  await app.sees(/never rest/);
});

test('a rest survives Regenerate, is gone after Confirm, and asks first if it costs a game', async ({ app }) => {
  await live(app, 9, { courts: 2 });
  const [tired] = await app.bench();
  await app.tap('Next round');
  await app.select(tired);
  await app.tap('Rest this round');
  const games = await app.games();
  await app.tap('Regenerate');
  expect(await app.games()).not.toEqual(games);
  expect(await app.bench()).toEqual([tired]);

  await app.select((await app.playing())[0]);
  await app.tap('Rest this round');
  await app.sees('This costs a game');
  await app.answer('Cancel');
  await app.tap('Confirm');
  await app.tap('Next round');
  expect(await app.playing()).toContain(tired);
});

test('a substitute comes on, the next due first, and the playing-time view shows it', async ({ app }) => {
  await live(app, 9, { courts: 2, rounds: 2 });
  const [[hurt], [waiting]] = [await app.playing(), await app.bench()];
  await app.tap('Substitute on Court 1');
  await app.choose(hurt);
  await app.sees('Next due');
  await app.answer(`Bring on ${waiting}`);
  expect((await app.playing())[0]).toBe(waiting);
  await expect(app.group('Paused')).toContainText(hurt);

  await app.tap('Stats');
  await app.choose('Playing time');
  await app.sees('Everyone is within one game');
  await expect(app.group(new RegExp(`^${hurt}: .*Away in round 2`))).toBeVisible();
  await expect(app.group(`${waiting}: 2 games, fair share 1.9`)).toBeVisible();
});

test('undo asks before losing scores, and brings back the last round’s', async ({ app }) => {
  await live(app, 8, { courts: 2 });
  await scoreBoxes(app).first().fill('11');
  await app.tap('Start timer');
  await app.nextRound();
  await scoreBoxes(app).first().fill('3');
  await app.more('Undo round 2');
  await app.sees('You will lose its scores.');
  await app.answer('Undo');
  await app.sees('Round 1');
  await expect(scoreBoxes(app).first()).toHaveValue('11');
  await expect(app.button(/Pause the clock/)).toHaveCount(2);
});

test('a double tap on Next round or Confirm makes one round, and presses nothing else', async ({ app }) => {
  await live(app, 16, { courts: 4 });
  await app.button('Next round').dblclick();
  await app.sees('Round 2 preview');
  await expect(app.button('Rest this round')).toBeHidden();
  await app.button('Confirm').dblclick({ position: { x: 8, y: 8 } });
  await app.sees('Round 2');
  expect((await app.stored('sessions'))[0].rounds.map(({ status }) => status)).toEqual(['done', 'current']);
});

test('an earlier score can be corrected, and shows in History, where a session can be deleted', async ({ app }) => {
  await live(app, 4, { courts: 1, rounds: 2, scored: true });
  await app.more('Earlier scores');
  await app.dialog.getByRole('textbox').first().fill('15');
  await app.answer('Close');
  await app.tap('End session');
  await app.flip('Leave out round 2');
  await app.answer('End session');
  await app.tap('Back');
  await app.tap(/4 players · 1 round/);
  await expect(app.heading(/, 15 to /)).toBeVisible();
  await app.tap('Delete');
  await app.answer('Delete');
  await app.sees('No sessions yet');
  expect(await app.stored('sessions')).toEqual([]);
});

test('with scoring off there are no scores, and a repeat partnership is marked', async ({ app }) => {
  await live(app, 4, { courts: 1, rounds: 3, scoring: false });
  await expect(scoreBoxes(app)).toHaveCount(0);
  await app.tap('Next round');
  await expect(app.text('Repeat partners')).toHaveCount(2);
});

test('the browser’s Back closes a sheet, then the screen under it, and keeps the preview', async ({ app, page }) => {
  await live(app, 8, { courts: 2 });
  await app.tap('Next round');
  await app.tap('Players');
  await page.waitForFunction(() => window.history.state);
  await page.goBack();
  await expect(app.button('Close')).toBeHidden();
  await app.sees('Round 2 preview');
  await page.goBack();
  await app.sees('Round 1');
  expect((await app.stored('sessions'))[0].rounds).toHaveLength(2);
});

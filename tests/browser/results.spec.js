// Stats, Standings, Playing time, and sharing as text.
import { rollingSession } from '../support/boards.js';
import { makePlayer, makePlayers, playSession } from '../support/clubs.js';
import { Evening, idsUpTo } from '../support/evening.js';
import { expect, test } from './organiser.js';

test.use({ reducedMotion: 'reduce' });

async function live(app, count, setup) {
  const players = makePlayers(count);
  await app.open({ players, sessions: [playSession(players, { courts: 4, rounds: 6, scored: true, ...setup })] });
}

const rowsIn = (app) => app.dialog.getByRole('group');
const sentences = (app) => rowsIn(app).evaluateAll((rows) => rows.map((row) => row.ariaLabel));
const boxes = (locator) => locator.evaluateAll((all) => all.map((one) => one.getBoundingClientRect().toJSON()));

test('Stats sorts by any column, and they all fit on one line at 390 px', async ({ app }) => {
  await live(app, 11, { courts: 2 });
  await app.tap('Stats');
  await expect(app.button(/^Sort by/)).toHaveCount(7);
  expect(new Set((await boxes(app.button(/^Sort by/))).map(({ top }) => top)).size).toBe(1);

  for (const [column, title] of ['Played', 'Sat out', 'Wins', 'For', 'Against', 'Partners'].entries()) {
    const figures = async () => (await sentences(app)).map((sentence) => Number(sentence.match(/\d+/g)[column]));
    const rising = (await figures()).sort((a, b) => a - b);
    await app.tap(`Sort by ${title}`);
    await expect.poll(figures).toEqual([...rising].reverse());
    await app.tap(`Sort by ${title}, now descending`);
    await expect.poll(figures).toEqual(rising);
  }
});

test('the headings stay in view down to the last of 60 players', async ({ app, page }) => {
  async function expectHeadingStays(title) {
    await rowsIn(app).first().hover();
    const scroller = app.dialog.locator('[tabindex="0"]').filter({ has: page.getByRole('group') });
    const scrollOn = (list) => {
      const before = list.scrollTop;
      list.scrollBy(0, 600);
      return before > 1800 && list.scrollTop === before;
    };
    await expect.poll(() => scroller.evaluate(scrollOn), { intervals: [100] }).toBe(true);
    await expect(app.dialog.getByText(title, { exact: true })).toBeInViewport({ ratio: 1 });
    await app.answer('Close');
  }
  await live(app, 60, { courts: 12 });
  await app.tap('Stats');
  await expectHeadingStays('Partners');
  await app.tap('Stats');
  await app.choose('Standings');
  await expectHeadingStays('Won');
  await app.tap('Stats');
  await app.choose('Playing time');
  await expectHeadingStays('Round');
});

test('in Playing time a row stays one row, however many rounds there are', async ({ app }) => {
  const heights = new Set();
  for (const rounds of [2, 12, 30]) {
    await live(app, 9, { courts: 2, rounds });
    await app.tap('Stats');
    await app.choose('Playing time');
    await expect(rowsIn(app)).toHaveCount(9);
    for (const { height } of await boxes(rowsIn(app))) heights.add(height);
    const numbers = await boxes(app.dialog.getByText(/^\d+$/));
    const [marks] = await boxes(rowsIn(app).first().locator('> :last-child'));
    expect(new Set(numbers.map(({ top }) => top)).size).toBe(1);
    expect([marks.left, marks.right]).toEqual([numbers[0].left, numbers.at(-1).right].map((x) => expect.closeTo(x, 0)));
  }
  expect(heights.size).toBe(1);
  await app.sees('Rounds 17–30 of 30');
  await app.tap('Earlier rounds');
  await app.sees('Rounds 3–16 of 30');
});

test('in Playing time the figures and the banner agree', async ({ app }) => {
  const players = idsUpTo(27).map((id) => makePlayer(id, { id }));
  const evening = new Evening({ players: 27, courts: 5 });
  const benchFrom = (first) => idsUpTo(first + 6).slice(-7);
  async function openAfter(benches) {
    for (const first of benches) evening.playWithBench(benchFrom(first));
    await app.open({ players, sessions: [evening.session] });
    await app.tap('Stats');
    await app.choose('Playing time');
  }
  // Four rounds of 20 places give each of 27 players 2.96 games, which is not quite a game more than two.
  await openAfter([1, 8, 15, 1]);
  await expect(app.group(/^p1: /)).toContainText('2 games · share 2.9');
  await app.sees(/^p22, p23, p24, p25, p26 and p27 are a game or more ahead\. That comes from swaps/);
  await openAfter([7]);
  await expect(app.group(/^p7: /)).toContainText('2 games · share 3.7');
  await app.sees(/^p7 is a game or more short\. p22, .* ahead\./);
});

test('a rolling session speaks of games and minutes waited, not of rounds and sit-outs', async ({ app }) => {
  const players = makePlayers(14);
  await app.open({ players, sessions: [rollingSession(players, { courts: 2, finishes: 5 })] });
  await app.tap('Stats');
  await expect(app.group(/played \d, minutes waited \d+/)).toHaveCount(14);
  expect(await app.dialog.ariaSnapshot()).not.toMatch(/round|sat out/i);
  await app.choose('Playing time');
  await expect(app.group(/fair share \d\.\d.*Waited \d+ minutes/)).toHaveCount(14);
  expect(await app.dialog.ariaSnapshot()).not.toMatch(/round|sat out/i);
});

test('the round in play and the preview are shared as they are shown', async ({ app, page }) => {
  async function expectShared(title, share) {
    const games = (await app.games()).map(
      ({ court, teams }) => `${court}\n${teams.map((team) => team.join(' & ')).join(' vs ')}`,
    );
    await share();
    await expect.poll(() => page.evaluate(() => window.shared)).toBe([title, ...games].join('\n\n'));
  }
  await live(app, 8, { courts: 2 });
  await page.evaluate(() => {
    navigator.share = async ({ text }) => (window.shared = text);
  });
  await expectShared('Round 6', () => app.more('Share as text'));
  await app.tap('Next round');
  await app.sees('Round 7 preview');
  await expectShared('Round 7 preview', () => app.tap('Share'));
});

test.describe('sharing the standings', () => {
  async function share(app, installShare) {
    await live(app, 4, { courts: 1, rounds: 2 });
    await app.page.evaluate(installShare);
    await app.tap('Stats');
    await app.choose('Standings');
    await app.tap('Share the standings');
  }

  test('copies them where there is no share sheet, with ties as they are shown', async ({ app, page, context }) => {
    await context.grantPermissions(['clipboard-read', 'clipboard-write']);
    await share(app, () => delete Navigator.prototype.share);
    await app.sees('Copied, ready to paste into a chat');
    await expect(rowsIn(app)).toHaveText([/^1=/, /^1=/, /^3=/, /^3=/]);
    expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(/^Standings so far\s+1= .*won 1 of 1/);
  });

  test('says nothing when the share sheet is cancelled, and says so when it fails', async ({ app, page }) => {
    await share(app, () => {
      const outcomes = ['AbortError', 'NotAllowedError'];
      navigator.share = async ({ text }) => {
        window.shared = text;
        throw new DOMException('', outcomes.shift());
      };
    });
    await expect.poll(() => page.evaluate(() => window.shared)).toMatch(/^Standings so far/);
    await expect(app.dialog.getByRole('status')).toBeEmpty();
    await app.tap('Share the standings');
    await app.sees('Could not share; try again');
  });
});

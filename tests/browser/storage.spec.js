import { randomBytes } from 'node:crypto';
import { appendFileSync, cpSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { chromium } from '@playwright/test';
import { launchOptions } from '../../scripts/lib/chromium.js';
import { serveFolder } from '../../scripts/lib/serve.js';
import { isIndexKey } from '../../src/services/storage/keys.js';
import { makePlayer, makePlayers, pastSessions, playSession, storedClub } from '../support/clubs.js';
import { expect, Organiser, test } from './organiser.js';
import { storedKeys } from './store.js';

const FORMAT_1 = JSON.parse(readFileSync('tests/fixtures/format-1.json', 'utf8'));

/** Opens the app on what version 1.0 left in `localStorage`. */
async function openReleased({ page, url }, entries) {
  await page.goto(`${url}manifest.json`);
  await page.evaluate((pairs) => pairs.forEach((pair) => localStorage.setItem(...pair)), Object.entries(entries));
  await page.goto(url);
}

const inLocalStorage = (page) => page.evaluate(() => ({ ...localStorage }));

/** Returns a function that sets the origin's quota in bytes, or with no figure lifts it. */
async function quotaOf(page, baseURL) {
  const devtools = await page.context().newCDPSession(page);
  return (quotaSize) => devtools.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize });
}

const isControlled = (page) => page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');

test('1,000 sessions and 500 players move over and are indexed, and the oldest opens whole', async ({ app, page }) => {
  const players = makePlayers(500, { detailed: true });
  const past = pastSessions(players, 1000);
  // The last ten are left for the app itself to archive.
  await openReleased(
    app,
    storedClub({ players, archived: past.slice(0, 990), sessions: past.slice(990), indexed: false }),
  );
  await app.tab('History');
  await app.sees('1,000 sessions');
  await expect(page.getByRole('progressbar')).toBeHidden({ timeout: 60_000 });
  expect((await app.stored('sessions')).length).toBeLessThan(5);
  await expect(app.text(/Storage is/)).toBeHidden();

  const oldest = app.button(/Sept 2018/).last();
  await page.mouse.move(200, 500);
  await expect(async () => {
    await page.mouse.wheel(0, 100_000);
    await expect(oldest).toBeVisible({ timeout: 500 });
  }).toPass();
  await oldest.click();
  const [{ teamA }] = past[0].rounds[0].games;
  expect((await app.playing()).slice(0, 2)).toEqual(teamA.map((id) => players.find((player) => player.id === id).name));
});

test('reading history for a player’s record draws none of it on the hidden History tab', async ({ app, page }) => {
  const players = makePlayers(24);
  await app.open({ players, archived: pastSessions(players, 200) });
  await app.tab('Players');
  await page.locator('h1', { hasText: 'History' }).waitFor({ state: 'attached' });
  await app.tap(/^Ada Quill/);
  await app.sees(/^Last played /);
  await app.tap('Back');
  await app.tab('History');
  await app.sees('200 sessions');
  expect(await page.getByText(/10 rounds/).count()).toBeLessThan(40);
});

test('a browser that is killed a second after a score has everything when it starts again', async ({
  baseURL,
}, info) => {
  async function launch() {
    const context = await chromium.launchPersistentContext(info.outputPath('profile'), launchOptions());
    return { context, app: new Organiser(context.pages()[0], `${baseURL}/`) };
  }
  const players = makePlayers(9);
  const { context, app } = await launch();
  await openReleased(app, storedClub({ players, sessions: [playSession(players, { courts: 2 })] }));
  await app.nextRound();
  await app.nextRound();
  const scores = app.field(/^Score for/);
  await scores.nth(0).fill('11');
  await scores.nth(1).fill('7');
  await app.tap('Start timer');
  const games = await app.games();
  // The clock shows that a second has passed.
  await app.sees(/^11:\d\d$/);

  const devtools = await context.browser().newBrowserCDPSession();
  const { processInfo } = await devtools.send('SystemInfo.getProcessInfo');
  const closed = context.waitForEvent('close');
  // The browser leads a process group of its own.
  process.kill(-processInfo.find(({ type }) => type === 'browser').id, 'SIGKILL');
  await closed;

  const again = await launch();
  await again.app.page.goto(baseURL);
  await again.app.sees('Round 3');
  expect(await again.app.games()).toEqual(games);
  await expect(again.app.heading(/11 to 7/)).toBeVisible();
  await again.app.sees(/^1[01]:\d\d$/);
  await again.context.close();
});

test('on a full store a save fails and is kept, and goes through once there is room', async ({
  app,
  page,
  baseURL,
}) => {
  const setQuota = await quotaOf(page, baseURL);
  await page.goto('manifest.json');
  await setQuota(100_000);
  await app.open();
  const notes = () => randomBytes(450).toString('hex');
  await app.importFile(['name,notes', ...makePlayers(500).map(({ name }) => `${name},${notes()}`)].join('\n'));
  await app.tap('Confirm');
  await app.sees('Could not save; try again');

  await setQuota();
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect.poll(async () => (await app.stored('players'))?.length).toBe(500);
});

test('format version 1 moves from localStorage whole, and opens on its live round', async ({ app, page }) => {
  await openReleased(app, FORMAT_1);
  await app.sees('Round 3');
  for (const [key, text] of Object.entries(FORMAT_1)) expect(await app.stored(key)).toEqual(JSON.parse(text));
  expect(await inLocalStorage(page)).toEqual({});
  await app.tab('History');
  await app.sees('3 sessions');
});

test('with no room to move it, the club goes on in localStorage until there is', async ({ app, page, baseURL }) => {
  const setQuota = await quotaOf(page, baseURL);
  await page.goto('manifest.json');
  await setQuota(100_000);
  const players = makePlayers(24);
  const club = { players, archived: pastSessions(players, 100), sessions: [playSession(players, { courts: 2 })] };
  await openReleased(app, storedClub({ ...club, indexed: false }));
  await app.nextRound();
  expect(JSON.parse((await inLocalStorage(page)).sessions)[0].rounds).toHaveLength(2);

  await setQuota();
  await page.reload();
  await app.sees('Round 2');
  expect(await inLocalStorage(page)).toEqual({});
  await app.tab('History');
  await app.sees('100 sessions');
});

test('a club that is backed up, erased and restored is equal, with its timers running', async ({ app, page }) => {
  const players = makePlayers(24, { detailed: true });
  const groups = [{ id: 'g', name: 'Regulars', playerIds: players.map(({ id }) => id) }];
  const past = pastSessions(players, 8);
  const sessions = [...past.slice(6), playSession(players, { courts: 4, rounds: 3, scored: true })];
  await app.open({ players, groups, settings: { theme: 'light' }, archived: past.slice(0, 6), sessions });
  async function everything() {
    const keys = (await storedKeys(page)).filter((key) => !isIndexKey(key) && key !== 'changeLog');
    return Promise.all(keys.map(async (key) => [key, await app.stored(key)]));
  }
  await app.tap('Start timer');
  await app.tab('Settings');
  const [download] = await Promise.all([page.waitForEvent('download'), app.tap('Back up')]);
  expect(download.suggestedFilename()).toMatch(/^pickleball-backup-\d{4}-\d\d-\d\d-\d{4}\.json$/);
  await app.sees(/^Last backup: /);
  const before = await everything();

  await app.tap('Erase all data');
  await app.field('Type ERASE to confirm').fill('ERASE');
  await app.answer('Erase');
  await app.sees('All data was erased');
  await app.tab('Players');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), app.tap('Restore')]);
  await chooser.setFiles(await download.path());
  await expect(app.group('Added')).toContainText(/24 players: .*1 group: Regulars9 sessions: /);
  await app.tap('Restore');
  await app.sees('Round 3');
  await app.sees(/^1[01]:\d\d$/);
  expect(await everything()).toEqual(before);
});

test('Erase all data needs its word, and leaves no key in either store', async ({ app, page }) => {
  const players = makePlayers(24);
  await app.open({
    players,
    settings: { theme: 'light' },
    archived: pastSessions(players, 2),
    sessions: [playSession(players, { courts: 5 })],
  });
  await page.evaluate(() => localStorage.setItem('players', '[]'));
  await app.tab('Settings');
  await app.field('Default rating').fill('9.9');
  await app.tap('Erase all data');
  await expect(app.button('Erase')).toBeDisabled();
  await app.field('Type ERASE to confirm').fill('ERASE');
  await app.answer('Erase');
  await app.sees('All data was erased');
  expect([await storedKeys(page), await inLocalStorage(page)]).toEqual([[], {}]);
  await app.tab('Settings');
  await expect(app.field('Default rating')).toHaveValue('3.0');
  await app.tab('Session');
  await app.sees('Start session');
});

test('a second tab waits, and opens on the first one’s changes once that closes', async ({ app, context, page }) => {
  await page.addInitScript(() => (navigator.storage.persist = async () => (window.askedToPersist = true)));
  await app.open();
  const second = new Organiser(await context.newPage());
  await second.page.goto('/');
  await second.sees('The app is open in another tab');
  await app.tap('Add');
  await app.field('Name').fill('Sam');
  await app.tap('Save');
  expect(await page.evaluate(() => window.askedToPersist)).toBe(true);
  await page.close();
  await second.sees('Sam');
});

test('from any folder of a server, it is installable, takes an update without reloading, and runs offline', async ({
  app,
  page,
  context,
}, testInfo) => {
  const folder = testInfo.outputPath('site');
  cpSync('dist', join(folder, 'club'), { recursive: true });
  cpSync('dist/favicon.ico', join(folder, 'favicon.ico'));
  const server = await serveFolder({ folder });
  app.url = `${server.url}club/`;
  const players = makePlayers(9);
  await app.open({ players, groups: [{ id: 'g', name: 'Regulars', playerIds: players.map(({ id }) => id) }] });
  await isControlled(page);
  const { installabilityErrors } = await (await context.newCDPSession(page)).send('Page.getInstallabilityErrors');
  // A test's browser window is always a private one.
  expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);

  appendFileSync(join(folder, 'club/sw.js'), '\n// A new version.');
  await page.evaluate(async () => (window.registration = await navigator.serviceWorker.ready).update());
  await page.waitForFunction(() => window.registration.waiting);
  expect(await page.evaluate(() => window.registration.waiting.state)).toBe('installed');

  server.close();
  await page.reload();
  for (const button of ['Start session', 'Regulars (9)', 'Continue', 'Continue', 'Confirm', 'Start timer'])
    await app.tap(button);
  for (let round = 2; round <= 9; round += 1) await app.nextRound();
  await app.endSession();
  await app.sees(/9 players · 9 rounds/);
  expect(await page.evaluate(() => [...document.fonts].map(({ status }) => status))).toEqual(['loaded']);
});

test('a name or an address is only ever text in a link', async ({ app, page }) => {
  await page.addInitScript(() => (window.open = (url) => (window.opened = [...(window.opened ?? []), url])));
  await app.open({
    players: [makePlayer('<img src=x>', { phone: '555 0101?body=<b>', email: 'a?cc=b&c@example.com' })],
  });
  await app.tap(/^<img src=x>/);
  for (const way of ['Text', 'E-mail']) await app.tap(way);
  expect(await page.evaluate(() => window.opened)).toEqual(['sms:5550101', 'mailto:a%3Fcc%3Db%26c@example.com']);
});

// What phones' browsers do differently. Scripts in the page stand in for Safari.
import { existsSync } from 'node:fs';
import { devices } from '@playwright/test';
import { makePlayer, makePlayers, pastSessions, playSession } from '../support/clubs.js';
import { expect, Organiser, test } from './organiser.js';

const ada = makePlayer('Ada', { phone: '07700 900101', email: 'ada@example.com' });

test.describe('on an iPhone’s home screen', () => {
  test.use({ userAgent: devices['iPhone 15'].userAgent.replace(/OS \d+_\d+/, 'OS 17_5') });
  test.beforeEach(({ page }) => page.addInitScript(() => (navigator.standalone = true)));

  test('a backup is shared, with a Save button if the tap has expired, and counts once saved', async ({
    app,
    page,
  }) => {
    await page.addInitScript(() => {
      const refusals = ['AbortError', 'NotAllowedError', 'NotAllowedError'];
      navigator.canShare = () => true;
      navigator.share = async ({ files }) => {
        if (refusals.length) throw new DOMException('', refusals.shift());
        window.shared = await files[0].text();
      };
    });
    await app.open({ players: [ada] });
    await app.tab('Settings');
    await app.tap('Back up');
    await app.tap('Back up');
    await app.answer('Cancel');
    await app.sees(/^No backup yet/);
    await app.tap('Back up');
    await app.answer('Save');
    await app.sees(/^Last backup: /);
    expect(await page.evaluate(() => window.shared)).toContain('ada@example.com');
  });

  test('before iOS 18.4, a timer says to set Auto-Lock to Never', async ({ app }) => {
    const players = makePlayers(4);
    await app.open({ players, sessions: [playSession(players, { courts: 1 })] });
    await app.tap('Start timer');
    await app.sees(/set Auto-Lock to Never/);
  });

  test('Text and E-mail open no window', async ({ app, page }) => {
    await page.addInitScript(
      () => (window.open = (_, target) => (window.targets = [...(window.targets ?? []), target])),
    );
    await app.open({ players: [ada] });
    await app.tap(/^Ada/);
    for (const way of ['Text', 'E-mail']) await app.tap(way);
    expect(await page.evaluate(() => window.targets)).toEqual(['_self', '_self']);
  });
});

test('a connection to IndexedDB that has died unannounced is opened afresh', async ({ app, page }) => {
  await page.addInitScript(() => {
    const { transaction } = IDBDatabase.prototype;
    IDBDatabase.prototype.transaction = function noted(...args) {
      window.connection = this;
      return transaction.apply(this, args);
    };
  });
  await app.open({ players: [ada] });
  await page.evaluate(() => window.connection.close());
  await app.tab('Settings');
  await app.choose('Light');
  await expect.poll(async () => (await app.stored('settings')).theme).toBe('light');
});

test('Back adds no entry of its own, and never leaves the app over an unsaved form', async ({ app, page }) => {
  await page.addInitScript(() => {
    const { pushState } = History.prototype;
    window.pushes = 0;
    History.prototype.pushState = function counted(...args) {
      window.pushes += 1;
      pushState.apply(this, args);
    };
  });
  const isAt = (depth) => page.waitForFunction((wanted) => (window.history.state?.depth ?? 0) === wanted, depth);
  await app.open({ players: [ada] });
  await app.tap(/^Ada/);
  await app.field('Name').fill('Ada Q');
  for (const isAsking of [true, false, true]) {
    await page.goBack();
    await expect(app.button('Keep editing')).toBeVisible({ visible: isAsking });
    await isAt(1);
  }
  expect(await page.evaluate(() => window.pushes)).toBe(1);
  await app.answer('Discard');
  await isAt(0);
  await page.goBack();
  expect(page.url()).toContain('manifest.json');
});

for (const hasLocks of [true, false]) {
  test(`“Use it here” takes the app from another tab, ${hasLocks ? 'with' : 'without'} locks`, async ({
    app,
    context,
  }) => {
    if (!hasLocks) await context.addInitScript(() => delete Navigator.prototype.locks);
    await app.open({ players: [ada] });
    const second = new Organiser(await context.newPage());
    await second.page.goto('/');
    if (hasLocks) await second.tap('Use it here');
    await second.tap('Add');
    await second.field('Name').fill('Sam');
    await second.tap('Save');
    await second.stored('players');
    await app.tap('Use it here');
    await app.sees('Sam');
    await second.sees('The app is open in another tab');
  });
}

test('a clipboard that is refused is not called copied', async ({ app, page }) => {
  await page.addInitScript(() => {
    navigator.clipboard.writeText = () => Promise.reject(new DOMException('', 'NotAllowedError'));
    document.execCommand = () => false;
  });
  await app.open({ players: [ada] });
  for (const button of ['Select', 'Select all', 'Contact', 'Copy addresses']) await app.tap(button);
  await app.sees('Could not copy; try again');
});

test.describe(() => {
  test.use({ timezoneId: '' });

  test('dates follow a change of time zone', async ({ app, page }) => {
    const devtools = await page.context().newCDPSession(page);
    const moveTo = (timezoneId) => devtools.send('Emulation.setTimezoneOverride', { timezoneId });
    const players = makePlayers(24);
    await app.open({ players, sessions: pastSessions(players, 1), settings: { backedUpAt: '2026-12-08T22:00:00Z' } });
    for (const [zone, day] of [
      ['Europe/London', 8],
      ['Asia/Tokyo', 9],
    ]) {
      await moveTo(zone);
      for (const tab of ['History', 'Settings']) {
        await app.tab(tab);
        await app.sees(new RegExp(`\\b${day} Dec 2026`));
      }
    }
  });
});

test('GitHub Pages is told to serve _expo/', () => {
  expect(existsSync('dist/.nojekyll')).toBe(true);
});

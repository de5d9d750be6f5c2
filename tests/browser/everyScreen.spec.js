import axe from 'axe-core';
import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';
import { tourClub } from './tour/club.js';
import * as tours from './tour/index.js';

const ODD_NAMES = [
  '<img src=x> Alexandria Montgomery-Featherstonehaugh',
  '😀 Sunny Alexandria Montgomery-Featherstonehaugh',
  '__proto__',
  'שרה לוי',
];
const LISTING_EVERYONE = [
  'players',
  'set-up players',
  'preview',
  'live',
  'stats',
  'playing time',
  'past session, stats',
];
const SMALL_PHONE = { width: 320, height: 568 };
const PHONE = { width: 390, height: 844 };
const TABLET = { width: 820, height: 1180 };
const TALL_TABLET = { ...TABLET, height: 2800 };
// The only rules of axe whose result depends on the theme.
const COLOUR_RULES = ['color-contrast', 'link-in-text-block'];
// A folder for a picture of each stop, to look at.
const PICTURES = process.env.PICTURES;

// With no motion, a sheet is in its place by the time it is measured.
test.use({ reducedMotion: 'reduce' });

/** Runs in the page: controls under 44 px, and text that leaves the screen or its own box. */
function layoutFaults() {
  const shown = (selector) =>
    [...document.querySelectorAll(selector)].filter((element) => element.checkVisibility({ opacityProperty: true }));
  const nameOf = (element) => element.ariaLabel ?? element.textContent;
  const small = shown(
    '[role=button], [role=tab], [role=checkbox], [role=radio], [role=switch], input, textarea',
  ).filter((control) => Math.min(control.offsetWidth, control.offsetHeight) < 44);
  const cut = shown('[dir=auto]:not(input, textarea, [aria-hidden])').filter((text) => {
    const { left, right } = text.getBoundingClientRect();
    // A line that a tap opens may end in an ellipsis until then.
    const opens = text.closest('[aria-expanded=false]') && getComputedStyle(text).textOverflow === 'ellipsis';
    return left < -1 || right > window.innerWidth + 1 || (!opens && text.scrollWidth > text.clientWidth + 1);
  });
  return [...small.map((one) => `small: ${nameOf(one)}`), ...cut.map((one) => `cut off: ${nameOf(one)}`)];
}

/** Resolves once the fonts are in and a frame has been laid out with them. */
const settle = (page) => page.evaluate(() => document.fonts.ready.then(() => new Promise(requestAnimationFrame)));

const layoutOf = (page) => page.evaluate(layoutFaults);

/** With `only`, it runs just those rules. */
async function axeFaults(page, only) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  const options = { resultTypes: ['violations'], selectors: false, ...(only && { runOnly: only }) };
  return page.evaluate(async (chosen) => {
    const { violations } = await window.axe.run(chosen);
    return violations.map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 160)}`);
  }, options);
}

async function oddNameFaults({ page, dialog }, stop) {
  if (LISTING_EVERYONE.includes(stop)) {
    await withViewport(page, TALL_TABLET, async () => {
      const front = (await dialog.count()) ? dialog : page.getByRole('main');
      for (const name of ODD_NAMES) await expect(front, stop).toContainText(name);
    });
  }
  return page.locator('img').evaluateAll((images) => images.map(({ outerHTML }) => outerHTML));
}

async function withViewport(page, viewport, look) {
  const before = page.viewportSize();
  await page.setViewportSize(viewport).then(() => settle(page));
  const found = await look();
  await page.setViewportSize(before).then(() => settle(page));
  return found;
}

const setTextSize = (page, size) => page.evaluate((text) => (document.documentElement.style.fontSize = text), size);

/** Takes a tour, and resolves to what the `checks` find at its stops. */
async function faultsOn(tour, app, options, checks) {
  const found = [];
  async function stop(name) {
    await settle(app.page);
    if (PICTURES) await app.page.screenshot({ path: `${PICTURES}/${test.info().title}/${name}.png` });
    for (const check of checks) found.push(...(await check(name)).map((fault) => `${name}: ${fault}`));
  }
  await tour(app, stop, tourClub(options));
  return found;
}

// A walk is slow, so each makes two checks. All three check that controls are 44 px and that nothing is cut off.
for (const [area, tour] of Object.entries(tours)) {
  test(`${area}: it fits 320 px, and axe finds no violation in the dark theme`, async ({ app, page }) => {
    await page.setViewportSize(SMALL_PHONE);
    const checks = [() => layoutOf(page), () => withViewport(page, PHONE, () => axeFaults(page))];
    expect(await faultsOn(tour, app, { theme: 'dark' }, checks)).toEqual([]);
  });

  test(`${area}: it fits text at 200%, and axe finds none in the light theme’s colours`, async ({ app, page }) => {
    await page.addInitScript(() =>
      window.addEventListener('DOMContentLoaded', () => (document.documentElement.style.fontSize = '200%')),
    );
    // Large text needs less contrast, so colours are judged at the usual size.
    async function colourFaults() {
      await setTextSize(page, '100%').then(() => settle(page));
      const found = await axeFaults(page, COLOUR_RULES);
      await setTextSize(page, '200%').then(() => settle(page));
      return found;
    }
    expect(await faultsOn(tour, app, { theme: 'light' }, [() => layoutOf(page), colourFaults])).toEqual([]);
  });

  test(`${area}: it fits a tablet, and odd names stay plain text`, async ({ app, page }) => {
    await page.setViewportSize(TABLET);
    const checks = [() => layoutOf(page), (stop) => oddNameFaults(app, stop)];
    expect(await faultsOn(tour, app, { extraNames: ODD_NAMES }, checks)).toEqual([]);
  });
}

test('on a tablet, courts sit side by side', async ({ app, page }) => {
  await page.setViewportSize(TABLET);
  const players = makePlayers(8);
  await app.open({ players, sessions: [playSession(players, { courts: 2 })] });
  const [first, second] = [await app.group('Court 1').boundingBox(), await app.group('Court 2').boundingBox()];
  expect([second.y, second.x > first.x + first.width]).toEqual([first.y, true]);
});

for (const [reducedMotion, moves] of [
  ['reduce', false],
  ['no-preference', true],
]) {
  test(`with motion set to ${reducedMotion}, a sheet ${moves ? 'slides' : 'does not slide'}, and Escape closes it`, async ({
    app,
    page,
  }) => {
    await page.emulateMedia({ reducedMotion });
    const players = makePlayers(4);
    await app.open({ players, sessions: [playSession(players, { courts: 1 })] });
    await page.evaluate(() => document.addEventListener('animationstart', () => (window.moved = true)));
    await app.tap('Stats');
    await expect(app.heading('Stats')).toBeVisible();
    await settle(page).then(() => settle(page));
    expect(await page.evaluate(() => window.moved === true)).toBe(moves);
    await page.keyboard.press('Escape');
    await expect(app.heading('Stats')).toBeHidden();
  });
}

test('a control dims while it is held, does nothing if the press slides off, and answers Space and Enter', async ({
  app,
  page,
}) => {
  await app.open({ players: makePlayers(4) });
  await app.tap('Start session');
  const row = app.checkbox('Ada Quill');
  await row.hover();
  await page.mouse.down();
  await expect(row).toHaveCSS('opacity', '0.65');
  await app.checkbox('Cy Vale').hover();
  await page.mouse.up();
  await expect(row).toHaveCSS('opacity', '1');
  await expect(row).toBeFocused();
  await page.keyboard.press('Space');
  await app.sees('1 selected');
  await page.keyboard.press('Enter');
  await app.sees('0 selected');
});

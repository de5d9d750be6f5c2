// With hundreds of players the search box stays in view, and still leaves the rows their room.
import { makePlayers, pastSessions } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const players = makePlayers(500);
const zanes = players.filter(({ name }) => name.startsWith('Zane'));
const club = { players, groups: [{ id: 'g', name: 'Regulars', playerIds: zanes.map(({ id }) => id) }] };

const SMALL = { width: 320, height: 568 };
// What the keyboard leaves of a small iPhone.
const ABOVE_KEYBOARD = { width: 375, height: 400 };
const SCREENS = {
  Players: (app) => app.tab('Players'),
  'Group edit': (app) => app.tab('Groups').then(() => app.tap(/^Regulars/)),
};

const rowsOf = (app) => app.button(/default \(/).or(app.page.getByRole('checkbox'));

/** The text of each row that shows from its top edge to its bottom edge. */
const wholeRows = (app) =>
  rowsOf(app).evaluateAll((rows) =>
    rows.flatMap((row) => {
      const { x, width, top, bottom } = row.getBoundingClientRect();
      const shows = [top + 1, bottom - 1].every((y) => row.contains(document.elementFromPoint(x + width / 2, y)));
      return shows ? row.innerText : [];
    }),
  );

const expectRows = (app, least, name) =>
  expect
    .poll(async () => (await wholeRows(app)).filter((text) => name.test(text)).length)
    .toBeGreaterThanOrEqual(least);

for (const [screen, open] of Object.entries(SCREENS)) {
  for (const [size, viewport, fontSize, rows] of [
    ['at 320 px', SMALL, '100%', 3],
    ['with text at 200%', { width: 390, height: 844 }, '200%', 2],
  ]) {
    test(`${screen} ${size}: the search box stays far down the list, and a search starts at the top`, async ({
      app,
      page,
    }) => {
      await page.setViewportSize(viewport);
      await app.open(club);
      await page.addStyleTag({ content: `html { font-size: ${fontSize} }` });
      await open(app);
      await rowsOf(app).first().hover();
      await page.mouse.wheel(0, 20_000);
      await expectRows(app, rows, /^[D-Y][a-z]/m);
      await expect(page.getByRole('searchbox')).toBeInViewport({ ratio: 1 });
      await app.search('a');
      await expectRows(app, rows, /^(Ada|Zane) /m);
    });
  }

  test(`${screen}: matches show above the keyboard`, async ({ app, page }) => {
    await app.open(club);
    await open(app);
    await page.setViewportSize(ABOVE_KEYBOARD);
    await app.search('Milo');
    await expectRows(app, 2, /Milo/);
  });
}

test('Group edit lists the members first, and no row moves at a tick', async ({ app }) => {
  await app.open(club);
  await SCREENS['Group edit'](app);
  await expectRows(app, 6, /Zane/);
  const row = app.checkbox(/^Zane/).first();
  const before = await row.boundingBox();
  await app.press(row);
  await expect(row).not.toBeChecked();
  expect(await row.boundingBox()).toEqual(before);
});

test('a group’s name, out of the way during a search, comes back with its error', async ({ app, page }) => {
  await app.open(club);
  await app.tab('Groups');
  await app.tap('New group');
  await page.setViewportSize(ABOVE_KEYBOARD);
  await app.search('Milo');
  await app.press(app.checkbox(/^Milo/).first());
  await expect(app.field('Group name')).toBeHidden();
  await app.tap('Save');
  await app.sees('A name is required');
  await app.field('Group name').pressSequentially('Friday');
  await app.tap('Save');
  await app.sees('Friday saved');
});

test('a list that grows under a player’s screen still draws only a screenful', async ({ app, page }) => {
  await app.open({ players, archived: pastSessions(players, 200, { size: 4, courts: 1, rounds: 1 }) });
  await expect(page.locator('h1', { hasText: 'History' })).toBeAttached();
  await app.tab('Players');
  await app.search('Ada Quill');
  await app.tap(/^Ada Quill/);
  await app.sees('Latest sessions');
  expect(await page.locator('button').count()).toBeLessThan(100);
});

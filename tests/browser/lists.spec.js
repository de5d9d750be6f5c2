import { exportCsv } from '../../src/roster/index.js';
import { makePlayer, makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const players = makePlayers(8, { detailed: true });
const MESSAGE = `[18:02, 05/01/2027] Hana Sato: 🏓 *Club night*, 7.30-9.30
📍 Riverside Hall
1. Ada Quill 👍
2. bo tran - 7.30
3. Cy
4. Dev Rao can't come
5. Niko Adlr 3.5 (paid)
6.

Waiting list:
1. Elif Demir
Questions? Ring 555-010-1234`;

async function preview(app, text) {
  await app.field('Names').fill(text);
  await app.tap('Preview');
}

test('a messy paste becomes a group of exactly the right people, and Undo takes it all back', async ({ app }) => {
  await app.open({ players });
  await app.tab('Players');
  await app.tap('Paste a list');
  await preview(app, MESSAGE);
  await app.sees('1 new, 2 matched, 0 errors, 3 unticked');
  await expect(app.checkbox(/^Dev Rao · can't come May not be coming/)).not.toBeChecked();
  await app.sees('Listed under “Waiting list”');

  await app.tap('This is Cy Vale');
  await app.tick(/^Elif Demir/);
  await app.tap('Correct Niko Adlr');
  await app.field('Name').fill('Nico Adler');
  await app.answer('Use this name');
  await app.tap('Back');
  await app.answer('Keep editing');
  await app.sees('1 new, 4 matched, 0 errors, 1 unticked');
  await app.tap('Confirm');
  await app.tap('Make a group of these');
  await app.field('Group name').fill('Club night');
  await app.tap('Save');
  await app.sees(/^1 added, 0 updated/);

  const [roster, [group]] = [await app.stored('players'), await app.stored('groups')];
  expect(roster.slice(players.length)).toMatchObject([{ name: 'Nico Adler', rating: 3.5 }]);
  const names = group.playerIds.map((id) => roster.find((player) => player.id === id).name);
  expect(names.sort()).toEqual(['Ada Quill', 'Bo Tran', 'Cy Vale', 'Elif Demir', 'Nico Adler']);

  await app.tap('Undo');
  await app.sees('The import was undone');
  expect([await app.stored('players'), await app.stored('groups')]).toEqual([players, []]);
});

test('tonight’s list ticks its people in set-up, with no summary between', async ({ app }) => {
  await app.open({ players });
  await app.tab('Session');
  await app.tap('Start session');
  await app.tap(/^Paste/);
  await preview(app, MESSAGE);
  await app.tap('This is Cy Vale');
  await app.tap('Confirm');
  await app.tap('Continue');
  await app.tap('Continue');
  expect((await app.playing()).sort()).toEqual(['Ada Quill', 'Bo Tran', 'Cy Vale', 'Niko Adlr']);
});

test('26 first names take few taps, and fewer the next week', async ({ app }) => {
  const regulars = makePlayers(26).filter(({ name }) => name !== 'Dev Rao');
  const members = [...regulars, ...['Dave Brown', 'Dave Evans', 'Tilly Marsh'].map((name) => makePlayer(name))];
  const remarks = { Bo: ' arriving 7.30', Hana: ' x', Omar: ' (bringing balls)' };
  const names = [...regulars.slice(0, 24).map(({ name }) => name.split(' ')[0]), 'Dave', 'Dave'];
  const lines = names.map((name, i) => `${i + 1}. ${name}${remarks[name] ?? ''}`);
  async function tapsInPreview(late, accept) {
    await app.tap(/^Paste/);
    await preview(app, ['Tuesday 7-9pm 🏓', ...lines, '', 'Waiting list', '1. Tilly', '2. Nico'].join('\n'));
    await app.sees(`${late} · arriving 7.30`);
    const taps = await app.countTaps(async () => {
      await app.tap(accept);
      await app.tap('Confirm');
    });
    await app.sees('26 selected');
    return taps;
  }
  await app.open({ players: members });
  await app.tap('Start session');
  expect(await tapsInPreview('Bo', 'Accept 26: To check')).toBeLessThanOrEqual(6);
  expect(await tapsInPreview('Bo Tran', 'Accept 2: To check')).toBeLessThanOrEqual(3);
  expect(await app.stored('players')).toHaveLength(members.length);
});

test('a remembered name is found by search, and can be forgotten', async ({ app }) => {
  await app.open({ players: [makePlayer('Robert Lane', { aliases: ['Smithy'] }), ...players] });
  await app.tab('Players');
  await app.search('smithy');
  await app.tap(/Robert Lane/);
  await app.tap('Forget “Smithy”');
  await app.tap('Save');
  await app.sees('No match');
});

test('a player made in a group is stored only with the group', async ({ app }) => {
  await app.open({ players });
  await app.tab('Groups');
  for (const [button, count] of [
    ['Cancel', 8],
    ['Save', 9],
  ]) {
    await app.tap('New group');
    await app.field('Group name').fill('Early');
    await app.search('Ti');
    await app.field('Rating (optional)').fill('4.2');
    // The card goes while the name is a member's.
    await app.search('Ada Quill');
    await app.search('Tilly');
    await app.tap('Add “Tilly” as a new player');
    await app.tap(button);
    await expect(app.heading('Groups')).toBeVisible();
    await expect.poll(() => app.stored('players')).toHaveLength(count);
  }
  expect((await app.stored('players')).at(-1)).toMatchObject({ name: 'Tilly', rating: 4.2 });
});

test('tonight’s list joins a session under way, and one Undo takes it out again', async ({ app }) => {
  await app.open({ players, sessions: [playSession(players.slice(1, 6), { courts: 1 })] });
  const counts = async () => [
    (await app.stored('players')).length,
    (await app.stored('sessions'))[0].participants.length,
  ];
  await app.tap(/^Players/);
  await app.tap(/^Paste/);
  await preview(app, MESSAGE);
  await expect(app.checkbox(/^Bo Tran/)).toContainText('Already in the session');
  await app.tap('This is Cy Vale');
  await app.tap('Back');
  await app.answer('Discard');
  await app.tap('Preview');
  await app.tap('This is Cy Vale');
  await app.tap('Confirm');
  await app.sees('Ada Quill and Niko Adlr added to the session');
  expect(await counts()).toEqual([9, 7]);
  await app.tap(/^Undo/);
  expect(await counts()).toEqual([8, 5]);
});

test('a big file shows its progress, and a second import of it changes nothing', async ({ app, page }) => {
  const file = exportCsv(makePlayers(2000, { detailed: true }));
  await app.open();
  await page.evaluate(() => {
    const note = () => (window.sawProgress ||= Boolean(document.querySelector('[role=progressbar]')));
    new MutationObserver(note).observe(document.body, { childList: true, subtree: true });
  });
  for (const summary of ['2000 added, 0 updated, 0 skipped', '0 added, 0 updated, 0 skipped']) {
    await app.importFile(file);
    await app.tap('Confirm');
    await app.sees(summary);
    // The Players list has grown under this screen, and must not have drawn every row.
    expect(await page.locator('button').count()).toBeLessThan(100);
    await app.tap('Done');
  }
  expect(await page.evaluate(() => window.sawProgress)).toBe(true);
});

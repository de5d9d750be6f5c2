// Two organisers take turns, each with a phone of their own.
import { backupFileOf } from '../support/backups.js';
import { makePlayer, makePlayers, playSession, storedClub } from '../support/clubs.js';
import { expect, Organiser, test } from './organiser.js';

async function backUp(app) {
  await app.tab('Settings');
  const [download] = await Promise.all([app.page.waitForEvent('download'), app.tap('Back up')]);
  return download.path();
}

async function pick(app, file) {
  await app.tab('Settings');
  const [chooser] = await Promise.all([app.page.waitForEvent('filechooser'), app.tap('Restore')]);
  await chooser.setFiles(file);
  await app.sees(/^Backup made at/);
}

async function restore(app) {
  await app.tap('Restore');
  await app.sees('The backup was restored');
}

const fileOf = async (club) => ({
  name: 'backup.json',
  mimeType: 'application/json',
  buffer: Buffer.from(await backupFileOf(storedClub(club))),
});

const namesOn = async (app) => (await app.stored('players')).map(({ name }) => name).sort();

test('an evening is handed over in round 2, each phone runs a week and adds a player, and both have it all', async ({
  app: first,
  browser,
}) => {
  const players = makePlayers(9);
  const groups = [{ id: 'g', name: 'Regulars', playerIds: players.map(({ id }) => id) }];
  await first.open({ players, groups, sessions: [playSession(players, { courts: 2, rounds: 2, scored: true })] });
  const second = new Organiser(await browser.newPage());
  await second.open();

  await pick(second, await backUp(first));
  await expect(second.button('Replace everything')).toBeHidden();
  await restore(second);
  await second.sees('Round 2');
  await second.nextRound();
  await second.endSession();
  await second.tap('Back');

  await pick(first, await backUp(second));
  await expect(first.group('Changed')).toContainText('(games, ended)');
  await restore(first);

  for (const [app, name] of [
    [first, 'Nell'],
    [second, 'Otto'],
  ]) {
    await app.tab('Players');
    await app.tap('Add');
    await app.field('Name').fill(name);
    await app.tap('Save');
    await app.tab('Session');
    for (const button of ['Start session', 'Regulars (9)', 'Continue', 'Continue', 'Confirm']) await app.tap(button);
    await app
      .field(/^Score for/)
      .first()
      .fill('11');
    await app.endSession();
  }

  await pick(first, await backUp(second));
  await expect(first.group('Added')).toContainText(/1 player: Otto1 session: /);
  await restore(first);
  await pick(second, await backUp(first));
  await expect(second.group('Added')).toContainText('1 player: Nell');
  await expect(second.group('Dropped')).toBeHidden();
  await restore(second);

  expect(await namesOn(first)).toEqual([...players.map(({ name }) => name), 'Nell', 'Otto'].sort());
  expect(await namesOn(second)).toEqual(await namesOn(first));
  expect((await first.stored('sessions')).map(({ rounds }) => rounds.length)).toEqual([3, 1, 1]);
  expect(await second.stored('sessions')).toEqual(await first.stored('sessions'));
  await second.page.context().close();
});

test('the organiser can keep someone deleted, and say that two of one name are two people', async ({ app }) => {
  const [ada, sam] = [makePlayer('Ada'), makePlayer('Sam')];
  await app.open({ players: [ada, sam] });
  await app.tap(/^Ada/);
  await app.tap('Delete');
  await app.answer('Delete');

  await pick(app, await fileOf({ players: [ada, { ...sam, id: 'another' }] }));
  await expect(app.group('Dropped')).toContainText('Deleted on this device, 1 player: Ada');
  await app.tick(/^Ada/);
  await app.tick(/^Sam/);
  await app.field('Name').fill('Sam B');
  await app.answer('Use this name');
  await expect(app.group('Added')).toContainText(/2 players: (Ada and Sam B|Sam B and Ada)/);
  await restore(app);
  expect(await namesOn(app)).toEqual(['Ada', 'Sam', 'Sam B']);
});

test('Replace everything first names what only this device holds', async ({ app }) => {
  await app.open({ players: [makePlayer('Ada'), makePlayer('Zoë')] });
  await pick(app, await fileOf({ players: [makePlayer('Ada')] }));
  await app.tap('Replace everything');
  await expect(app.dialog).toContainText('Only this device holds 1 player (Zoë).');
  await app.answer('Replace');
  await app.sees('The backup was restored');
  expect(await namesOn(app)).toEqual(['Ada']);
});

import { exportCsv } from '../../src/roster/index.js';
import { makePlayer, makePlayers, pastSessions, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const players = makePlayers(30);
const names = players.map(({ name }) => name);
const idsOf = (some) => some.map(({ id }) => id);
const live = (app, count, options, roster = players) =>
  app.open({ players: roster, sessions: [playSession(roster.slice(0, count), options)] });

async function inPlayersSheet(app, ...buttons) {
  await app.tap('Players');
  for (const button of buttons) await app.answer(button);
}

/** The sheet's headings and names from top to bottom, each with its distance from the top of the screen. */
const layoutOf = (app) =>
  app.dialog
    .locator('[dir=auto]')
    .evaluateAll(
      (texts, known) =>
        texts
          .filter((text) => text.matches('h2') || known.includes(text.textContent))
          .map((text) => [text.textContent, text.getBoundingClientRect().top]),
      names,
    );
const orderOf = async (app) => (await layoutOf(app)).map(([text]) => text);

// With no motion, a sheet is in its place by the time it is measured.
test.use({ reducedMotion: 'reduce' });

test('of a group of 26, 14 start and 12 arrive: two taps each, or one while the sheet is open', async ({
  app,
  page,
}) => {
  const late = names.slice(14, 26).sort();
  await app.open({ players, groups: [{ id: 'g', name: 'Tuesday', playerIds: idsOf(players.slice(0, 26)) }] });
  for (const button of ['Start session', 'Tuesday (26)', 'Untick all']) await app.tap(button);
  for (const name of names.slice(0, 14)) await app.tick(name);
  for (const text of ['14 selected', '12 expected']) await app.sees(text);
  for (const button of ['Continue', 'Continue', 'Confirm']) await app.tap(button);

  async function arrive(count) {
    const taps = await app.countTaps(async () => {
      await app.tap('Players');
      expect((await orderOf(app)).slice(0, 4)).toEqual(['Not here yet', ...late.slice(0, 3)]);
      for (const name of late.splice(0, count)) {
        await app.answer(`Check in ${name}`);
        await app.sees(new RegExp(`^${name} is here`));
      }
    });
    await app.answer('Close');
    return taps;
  }
  async function expectNextRound() {
    await app.nextRound();
    const here = names.slice(0, 26).filter((name) => !late.includes(name));
    expect([...(await app.playing()), ...(await app.bench())].sort()).toEqual(here.sort());
  }

  expect(await arrive(1)).toBe(2);
  await expectNextRound();
  expect(await arrive(5)).toBe(6);
  await app.stored('sessions');
  await page.reload();
  await expectNextRound();
  expect(await arrive(6)).toBe(7);
  await expectNextRound();
});

test('with nobody expected, the group’s members and last time’s players are suggested first', async ({ app }) => {
  const sessions = [
    ...pastSessions([...players.slice(0, 3), players[24]], 1, { size: 4 }),
    playSession(players.slice(0, 10), { courts: 2, groupIds: ['g'] }),
  ];
  await app.open({ players, sessions, groups: [{ id: 'g', name: 'Regulars', playerIds: [players[25].id] }] });
  await app.tap('Players');
  for (const name of names.slice(24, 26)) await expect(app.button(`Check in ${name}`)).toBeInViewport();
});

test('those not here yet can be hidden, to reach the others', async ({ app }) => {
  await live(app, 8, { courts: 2, expectedIds: idsOf(players.slice(8)) });
  await inPlayersSheet(app, 'Hide those not here yet');
  await expect(app.button('Pause Ada Quill')).toBeInViewport();
  await app.search('Ivo');
  await expect(app.button('Check in Ivo Marin')).toBeVisible();
});

test('a check-in clears the search, and can be taken back; and someone expected can be crossed off', async ({
  app,
  page,
}) => {
  await live(app, 8, { courts: 2, expectedIds: idsOf(players.slice(8, 10)) });
  await app.tap('Players');
  await app.search('Ivo');
  await app.answer('Check in Ivo Marin');
  await expect(page.getByRole('searchbox')).toHaveValue('');
  await app.answer('Remove Ivo Marin');
  await app.sees('8 here · 2 expected');
  await app.answer('Jade Ross is not coming');
  await expect(app.button('Check in Jade Ross')).toContainText('Not coming');
  await app.sees('8 here · 1 expected');
});

test('a stranger joins in three taps and a name, and a known name offers that player', async ({ app, page }) => {
  await live(app, 9, { courts: 2 });
  const taps = await app.countTaps(async () => {
    await app.tap('Players');
    await page.getByRole('searchbox').click();
    await page.keyboard.type('Ngozi');
    await app.tap('Add “Ngozi” as a new player');
    await app.sees('Ngozi is here, and in the draw for round 2');
  });
  expect(taps).toBe(3);
  expect((await app.stored('players')).at(-1)).toMatchObject({ name: 'Ngozi', rating: null });

  await app.search('ngozi');
  await app.sees('In round 2’s draw');
  await expect(app.button(/as a new player/)).toBeHidden();
  await app.answer('Remove Ngozi');
  await expect(app.button('Check in Ngozi')).toBeVisible();
});

test('Ann can be added, however many names contain hers', async ({ app }) => {
  const annas = Array.from({ length: 40 }, (_, i) => makePlayer(`Anna ${i}`));
  await live(app, 8, { courts: 2 }, [...players, ...annas]);
  await app.tap('Players');
  await app.search('Ann');
  await expect(app.button('Add “Ann” as a new player')).toBeInViewport();
  await app.answer('Add “Ann” as a new player');
  await app.sees(/^Ann is here/);
});

test('a stranger who is refused by a full session is not saved to the roster', async ({ app }) => {
  await live(app, 200, { courts: 2 }, makePlayers(200));
  await app.tap('Players');
  await app.search('Ngozi');
  await app.answer('Add “Ngozi” as a new player');
  await app.sees('A session holds at most 200 players.');
  expect(await app.stored('players')).toHaveLength(200);
});

test('closing the sheet on a typed name asks first, unless it led to a player', async ({ app }) => {
  await live(app, 9, { courts: 2 });
  await app.tap('Players');
  await app.search('Ada');
  await app.answer('Close');
  await app.sees('Leave “Ada” out?');
  for (const button of ['Go back', 'Add “Ada” as a new player']) await app.answer(button);
  await app.search('Tran');
  for (const button of ['Pause Bo Tran', 'Close']) await app.answer(button);
  await expect(app.dialog).toBeHidden();
  expect((await app.stored('sessions'))[0].participants).toHaveLength(10);
});

test('each change is said and can be undone, and no row moves', async ({ app, page }) => {
  await page.setViewportSize({ width: 390, height: 1400 });
  await live(app, 8, { courts: 2, expectedIds: idsOf(players.slice(8, 10)) }, players.slice(0, 10));
  await app.tap('Players');
  const [layout, [{ participants }]] = [await layoutOf(app), await app.stored('sessions')];
  const changes = [
    [['Check in Ivo Marin'], 'Ivo Marin is here, and in the draw for round 2'],
    [['Remove Ivo Marin'], 'Ivo Marin is expected again'],
    [['Pause Ada Quill'], 'Ada Quill is paused after this game'],
    [['Resume Ada Quill'], 'Ada Quill is back, and on Court . now'],
    [['Link Bo Tran', 'Link with Cy Vale'], 'Bo Tran and Cy Vale are fixed partners from round 2'],
    [['Unlink Cy Vale'], 'Cy Vale and Bo Tran are unlinked from round 2'],
    [['Mark Dev Rao as left'], 'Dev Rao has left'],
  ];
  for (const [buttons, said] of changes) {
    for (const button of buttons) await app.answer(button);
    await app.sees(new RegExp(`^${said}$`));
    expect(await layoutOf(app)).toEqual(layout);
    await app.answer('Undo');
    await app.sees(new RegExp(`^Undone: ${said}$`));
    // It can be done again only if it was really taken back.
    for (const button of buttons) await app.answer(button);
  }
  await app.answer('Undo');
  expect((await app.stored('sessions'))[0].participants).toEqual(participants);
});

test('someone who has left is listed apart, is out of the head count, frees their partner and can return', async ({
  app,
}) => {
  await live(app, 6, { courts: 1 }, players.slice(0, 6));
  await inPlayersSheet(app, 'Link Ada Quill', 'Link with Bo Tran', 'Pause Cy Vale', 'Mark Ada Quill as left');
  await app.sees('Ada Quill has left. Bo Tran has no fixed partner now');
  await app.answer('Close');
  await app.tap('Players');
  await app.sees('5 here');
  const active = ['Bo Tran', ...names.slice(3, 6)];
  expect(await orderOf(app)).toEqual(['Paused', 'Cy Vale', 'In this session', ...active, 'Left', 'Ada Quill']);
  await app.answer('Resume Ada Quill');
  await app.sees('6 here');
  await expect(app.button('Link Bo Tran')).toBeVisible();
});

test('the search box stays in view, and so does the offer of a free court', async ({ app, page }) => {
  await live(app, 8, { courts: 3 }, players.slice(0, 18));
  const before = await app.games();
  const arrivals = names.slice(12, 16);
  await inPlayersSheet(app, ...arrivals.map((name) => `Check in ${name}`));
  await expect(app.heading('Add a player')).not.toBeInViewport();
  await app.sees(`${arrivals[3]} is here, and can start on Court 3 now`);
  for (const part of [page.getByRole('searchbox'), app.button('Start a game on Court 3', app.dialog)])
    await expect(part).toBeInViewport({ ratio: 1 });
  for (const button of ['Start a game on Court 3', 'Close']) await app.answer(button);
  const games = await app.games();
  expect(games.slice(0, 2)).toEqual(before);
  expect(games[2].teams.flat().sort()).toEqual(arrivals);
});

test('a court added or opened during a round is offered as it is now, and the game under way stays', async ({
  app,
}) => {
  await live(app, 8, { courts: 1 });
  const courts = async () => (await app.games()).map(({ court }) => court);
  async function editCourts(fields) {
    await app.more('Courts');
    for (const [field, text] of Object.entries(fields)) await app.field(field).fill(text);
    await app.answer('Save courts');
  }
  await editCourts({ 'Name of court 1': 'Centre', 'Number of courts': '2' });
  await expect(app.button('Start a game on Court 2')).toBeVisible();
  await editCourts({ 'Minimum rating of court 2': '4.5' });
  await expect(app.button(/^Start a game/)).toBeHidden();
  await editCourts({ 'Name of court 2': 'Annexe', 'Minimum rating of court 2': '' });
  await app.tap('Start a game on Annexe');
  expect(await courts()).toEqual(['Centre', 'Annexe']);
});

test('a change in the sheet mends an open preview, and keeps the organiser’s swap', async ({ app }) => {
  await live(app, 17, { courts: 4, rounds: 2 });
  await app.tap('Next round');
  const drawn = await app.playing();
  for (const name of [drawn[0], drawn[4]]) await app.select(name);
  const [swapped, [sitter]] = [await app.games(), await app.bench()];
  await app.tap('Players');
  await app.search(sitter);
  for (const button of [`Pause ${sitter}`, 'Close']) await app.answer(button);
  expect(await app.games()).toEqual(swapped);

  await inPlayersSheet(app, 'Check in Arlo Finch');
  const said = await app.text(/^Arlo Finch is here/).textContent();
  await app.answer('Close');
  const mended = await app.games();
  const courtOf = (name) => mended.find(({ teams }) => teams.flat().includes(name))?.court;
  const court = courtOf('Arlo Finch');
  const untouched = (games) => games.filter((game) => game.court !== court);
  expect(said).toBe(`Arlo Finch is here, and ${court ? `on ${court} in` : 'sits out'} round 3`);
  expect(untouched(mended)).toEqual(untouched(swapped));
  expect([courtOf(drawn[0]), courtOf(drawn[4])]).toEqual(['Court 2', 'Court 1']);
});

test('below four active players Next round is disabled, until one resumes', async ({ app }) => {
  await live(app, 4, { courts: 1 });
  await app.tap('Players');
  for (const button of ['Pause Bo Tran', 'Close']) await app.answer(button);
  await app.sees('Need at least 4 active players');
  await expect(app.button('Next round')).toBeDisabled();
  await app.tap('Players');
  for (const button of ['Resume Bo Tran', 'Close']) await app.answer(button);
  await app.nextRound();
  await app.sees('Round 2');
});

test('a whole evening: a club of 60, 22 on 4 courts, with arrivals, a couple, an injury and leavers', async ({
  app,
  page,
}) => {
  const club = makePlayers(60, { detailed: true });
  const inSheet = async (name, ...buttons) => {
    await app.search(name);
    for (const button of buttons) await app.answer(button);
  };
  const visitSheet = async (name, ...buttons) => {
    await app.tap('Players');
    await inSheet(name, ...buttons);
    await app.answer('Close');
  };
  const arrive = ({ name }) => visitSheet(name, `Check in ${name}`);
  async function injury() {
    // Not an arrival, for whom this could be their only round.
    const hurt = (await app.games())[3].teams.flat().find((name) => club.slice(0, 22).some((one) => one.name === name));
    await app.tap('Players');
    await inSheet(hurt, `Pause ${hurt}`, 'Bring on a substitute');
    await app.press(app.button(/^Bring on [A-Z]/).first());
    await app.answer('Close');
    expect(await app.playing()).not.toContain(hurt);
  }
  const leave = async () => {
    const [name] = await app.bench();
    await visitSheet(name, `Mark ${name} as left`);
  };
  const during = {
    1: () => arrive(club[30]),
    2: () => visitSheet('Bo Tran', 'Link Bo Tran', 'Link with Cy Vale'),
    3: () => arrive(club[31]),
    4: injury,
    5: () => arrive(club[32]).then(() => page.reload()),
    7: leave,
    8: leave,
  };

  await app.open();
  await app.importFile(exportCsv(club));
  for (const button of ['Confirm', 'Done']) await app.tap(button);
  await app.tab('Session');
  await app.tap('Start session');
  for (const { name } of club.slice(0, 22)) {
    await app.search(name);
    await app.tick(name);
  }
  await app.tap('Continue');
  await app.field('Number of courts').fill('4');
  await app.field('Minimum rating of court 1').fill('3.5');
  for (const button of ['Continue', 'Confirm']) await app.tap(button);

  for (let round = 1; round <= 9; round += 1) {
    if (round > 1) await app.nextRound();
    await app.sees(`Round ${round}`);
    expect(await app.games()).toHaveLength(4);
    for (const part of [app.group('Court 1'), app.group('Court 2'), app.button('Next round')])
      await expect(part).toBeInViewport({ ratio: 1 });
    await during[round]?.();
  }
  await app.endSession();
  await app.sees(/25 players · 9 rounds/);
});

import { gamesInPlay, playersIn, previewOf, startTimers } from '../../src/engine/index.js';
import { shortNames } from '../../src/screens/board/shortNames.js';
import { awkwardPlayers, rollingSession } from '../support/boards.js';
import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const boardOn = (page) => page.getByRole('main', { name: 'Board' });

async function openBoard(app, players, session) {
  await app.open({ players, sessions: [session] });
  await app.tap('Board');
  await expect(boardOn(app.page)).toBeVisible();
}

/** Runs in the page: the lines that are wholly inside their own box, everything around it, and the screen. */
function linesInView(board) {
  function isWhole(line) {
    const range = document.createRange();
    range.selectNodeContents(line);
    const [ink, own] = [range.getBoundingClientRect(), line.getBoundingClientRect()];
    for (let box = line; box; box = box.parentElement) {
      const { left, right, top, bottom } = box.getBoundingClientRect();
      if (ink.left < left - 0.1 || ink.right > right + 0.1 || own.top < top - 1 || own.bottom > bottom + 1)
        return false;
    }
    return true;
  }
  return [...board.querySelectorAll('[dir=auto]')]
    .filter(isWhole)
    .map((line) => ({ text: line.textContent, size: parseFloat(getComputedStyle(line).fontSize) }));
}

/** The players whose whole or short name can be read on the page that is showing. */
async function playersInView(page, players) {
  const names = players.map(({ name }) => name);
  const short = shortNames(names);
  const lines = await boardOn(page).evaluate(linesInView);
  return lines
    .filter(({ size }) => size >= 12)
    .flatMap(({ text }) => names.filter((name, place) => text === name || text === short[place]));
}

const sortedNames = (players) => players.map(({ name }) => name).sort();

async function expectEveryoneInView(app, players) {
  for (const view of ['A–Z', 'By court']) {
    await app.choose(view);
    await expect.poll(async () => (await playersInView(app.page, players)).sort()).toEqual(sortedNames(players));
    await expect(app.button(/^Page /)).toBeHidden();
  }
}

for (const [count, courts, width, height] of [
  [26, 4, 390, 844],
  [26, 4, 844, 390],
  [60, 12, 768, 1024],
  [60, 12, 1024, 768],
  [60, 12, 1366, 650],
]) {
  test(`${count} players on ${courts} courts are all in view at ${width} × ${height}`, async ({ app, page }) => {
    const players = awkwardPlayers(count);
    await page.setViewportSize({ width, height });
    for (const session of [playSession(players, { courts }), rollingSession(players, { courts, finishes: 3 })]) {
      await openBoard(app, players, session);
      await expectEveryoneInView(app, players);
      await expect(boardOn(page).getByRole('timer').first()).toBeInViewport({ ratio: 1 });
      await expect(boardOn(page).getByText(/^Sam [OW]/)).toHaveCount(2);
      const bench = boardOn(page).getByRole('group', { name: /^(Sitting out|Waiting)/ });
      expect((await bench.boundingBox()).width).toBeGreaterThan(width - 20);
    }
  });
}

test('every name stays in view in a wider font, and when the phone is turned', async ({ app, page }) => {
  const players = awkwardPlayers(26);
  await app.open({ players, sessions: [playSession(players, { courts: 4 })] });
  await page.evaluate(async () => {
    const wide = ['DejaVu Sans Bold', 'Verdana Bold', 'Liberation Mono Bold'].map((name) => `local("${name}")`);
    const font = new FontFace('Segoe UI', wide.join(), { weight: '700' });
    document.fonts.add(font);
    await Promise.allSettled([font.load()]);
  });
  await app.tap('Board');
  await expectEveryoneInView(app, players);
  await page.setViewportSize({ width: 844, height: 390 });
  await expect
    .poll(async () => (await boardOn(page).getByRole('group').last().boundingBox())?.width)
    .toBeGreaterThan(800);
  await expectEveryoneInView(app, players);
});

test('past what fits, the pages turn by themselves and drop nobody', async ({ app, page }) => {
  const players = awkwardPlayers(200);
  await page.clock.install();
  await openBoard(app, players, playSession(players, { courts: 12 }));
  await page.clock.pauseAt(Date.now() + 600_000);
  for (const view of ['A–Z', 'By court']) {
    await app.choose(view);
    const count = Number((await app.button(/^Page 1 of/).innerText()).split(' ').at(-1));
    const seen = [];
    for (let number = 1; number <= count; number += 1) {
      await app.sees(`Page ${number} of ${count}`);
      seen.push(...(await playersInView(page, players)));
      await page.clock.runFor(8000);
    }
    expect(seen.sort()).toEqual(sortedNames(players));
    await app.tap(`Page 1 of ${count}`);
    await app.sees(`Page 2 of ${count}`);
  }
});

test('the Board shows no rating, remark or contact detail, nor what the organiser last did', async ({ app, page }) => {
  const players = awkwardPlayers(27);
  const { id } = players[26];
  const session = playSession(players.slice(0, 26), { courts: [3.5, null, null, null], expectedIds: [id] });
  await app.open({
    players,
    settings: { showRatings: true },
    sessions: [{ ...session, remarks: { [id]: 'bad knee' } }],
  });
  for (const button of ['Start timer', 'Reset', 'Board']) await app.tap(button);
  await expect(app.button('Undo')).toBeHidden();
  for (const [button, front] of [
    ['Start timer', boardOn(page)],
    ['Next round', boardOn(page)],
    ['I’m here', app.dialog],
  ]) {
    await app.tap(button);
    expect(await front.ariaSnapshot()).not.toMatch(/\d\.\d|@|555|knee|End session/);
  }
});

test('a ladder’s preview on the Board asks for a missing score, and then shows who moves', async ({ app, page }) => {
  const players = makePlayers(8);
  await openBoard(app, players, playSession(players, { courts: 2, winnersUp: true }));
  await app.tap('Next round');
  for (const court of [1, 2]) {
    await app.sees(`Court ${court} has no result, so its four keep their place.`);
    await app.tap(`Score Court ${court}`);
    await app.press(app.button(/ won$/, app.dialog).first());
    await app.answer('6');
  }
  await expect(app.group('Court 1 (top)').getByText(/↑$/)).toHaveCount(2);
  await expect(app.group('Court 2').getByText(/↓$/)).toHaveCount(2);
  await expect(boardOn(page).getByText(/no result/)).toBeHidden();
});

test('on a phone, a message moves no court', async ({ app }) => {
  const players = makePlayers(26);
  await openBoard(app, players, playSession(players, { courts: 4 }));
  await app.sees('After your game, tap the team that won.');
  const before = await app.group('Court 4').boundingBox();
  await app.press(app.button(/ won$/).first());
  await app.answer('6');
  await expect(app.button('Undo')).toBeVisible();
  expect(await app.group('Court 4').boundingBox()).toEqual(before);
});

test.describe('on a tablet', () => {
  const players = makePlayers(20);
  const late = players.slice(18);

  async function begin(app, setup) {
    await app.page.setViewportSize({ width: 1024, height: 768 });
    const options = { courts: 4, rounds: 0, expectedIds: late.map(({ id }) => id), ...setup };
    await openBoard(app, players, playSession(players.slice(0, 18), options));
  }
  async function score(app, court, points) {
    await app.press(app.button(/ won$/, app.group(`Court ${court}`)).first());
    await app.answer(String(points));
  }
  async function checkIn(app, { name }, where) {
    await app.tap('I’m here');
    await app.answer(name);
    await expect(app.dialog).toContainText(new RegExp(`${name} is here, and ${where}`));
    await app.answer('Close');
  }
  async function expectStored(app, results) {
    await expect(app.button('I’m here')).toBeHidden();
    const games = (await app.stored('sessions'))[0].rounds.flatMap((round) => round.games);
    expect(games.filter(({ scoreA }) => scoreA === 11)).toHaveLength(results);
    expect(games.flatMap(playersIn)).toEqual(expect.arrayContaining(late.map(({ id }) => id)));
    expect(await app.stored('players')).toEqual(players);
  }

  test('a rolling evening is run from the Board alone, at three taps a changeover', async ({ app }) => {
    await begin(app, { rolling: true, timed: false });
    await app.tap('Start Courts 1, 2, 3 and 4');
    for (const [turn, court] of [2, 4, 1, 3, 2, 1].entries()) {
      if (late[turn]) await checkIn(app, late[turn], '\\w');
      const taps = await app.countTaps(() => score(app, court, turn).then(() => app.tap(`Start Court ${court}`)));
      expect(taps).toBe(3);
    }
    for (const button of ['Finished on Court 4', 'Undo', 'Finished on Court 3', 'Start Court 3']) await app.tap(button);
    await expect(app.button(/^Finished/)).toHaveCount(4);
    await expectStored(app, 6);
  });

  test('whole rounds are run from the Board alone, at two taps a court, Next round and Confirm', async ({ app }) => {
    await begin(app);
    for (const button of ['Next round', 'Confirm']) await app.tap(button);
    for (const round of [1, 2, 3]) {
      if (late[round - 1]) await checkIn(app, late[round - 1], `in the draw for round ${round + 1}`);
      const taps = await app.countTaps(async () => {
        for (const court of [1, 2, 3, 4]) await score(app, court, court);
        await app.tap('Next round');
        await app.sees(`Round ${round + 1} preview`);
        await app.tap('Confirm');
      });
      expect(taps).toBe(2 * 4 + 2);
    }
    await expectStored(app, 12);
  });
});

test('“Time is up” shows on the Board and hides nobody', async ({ app, page }) => {
  const players = awkwardPlayers(26);
  await page.clock.install();
  await openBoard(app, players, startTimers(playSession(players, { courts: 4 }), Date.now()));
  await page.clock.fastForward('12:10');
  await expect(boardOn(page).getByRole('timer')).toHaveText('Time is up');
  await expect(boardOn(page).getByRole('alert')).toContainText('Time is up');
  await expectEveryoneInView(app, players);
});

test('in rolling play each court has its own clock, unless the timer is off', async ({ app, page }) => {
  const players = awkwardPlayers(22);
  for (const [timed, clocks] of [
    [true, 3],
    [false, 0],
  ]) {
    const session = rollingSession(players, { courts: 4, finishes: 3, timed });
    await openBoard(app, players, session);
    await expect(boardOn(page).getByRole('timer')).toHaveCount(clocks);
    await expect(boardOn(page).getByRole('group', { name: 'Court 3' })).toContainText('Next');

    await app.choose('A–Z');
    const short = shortNames(players.map(({ name }) => name));
    const firstIn = (game) => short[players.findIndex(({ id }) => id === playersIn(game)[0])];
    await expect(app.group(`${firstIn(gamesInPlay(session)[0].game)}: Court 1`)).toBeVisible();
    await expect(app.group(`${firstIn(previewOf(session).games[0])}: Court 3 next`)).toBeVisible();
    await expect(boardOn(page).getByRole('timer')).toHaveCount(clocks);
  }
});

import { endSession, linkPartners } from '../../src/engine/index.js';
import { makePlayers, playSession } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const players = makePlayers(16);
const names = players.map(({ name }) => name);
const groupOf = (name, some) => ({ id: name, name, playerIds: some.map(({ id }) => id) });
const ended = (session) => endSession(session, { endedAt: session.startedAt });

async function tapAll(app, ...buttons) {
  for (const button of buttons) await app.tap(button);
}

async function toCourtsStep(app, roster) {
  await app.open({ players: roster, groups: [groupOf('Club', roster)] });
  await tapAll(app, 'Start session', `Club (${roster.length})`, 'Continue');
}

/** Goes on from the Courts step, and resolves to the session as it is stored. */
async function begin(app) {
  await app.tap('Continue');
  return (await app.stored('sessions')).at(-1);
}

test('eight friends reach round 1 in four taps and their names, with nothing more to choose', async ({ app, page }) => {
  await app.open({ players: players.slice(0, 8) });
  const taps = await app.countTaps(async () => {
    await app.tap('Start session');
    for (const name of names.slice(0, 8)) await app.tick(name);
    await app.tap('Continue');
    await expect(page.getByRole('radio', { checked: true })).toHaveText('All courts together');
    await tapAll(app, 'Continue', 'Confirm');
    await app.sees('Round 1');
  });
  expect(taps).toBe(12);
});

test.describe('a first evening with ten friends', () => {
  const friends = names.slice(0, 10);
  async function tapsToRoundOne(app, bringThem) {
    await app.open();
    const taps = await app.countTaps(() => bringThem().then(() => tapAll(app, 'Continue', 'Continue', 'Confirm')));
    await app.sees('Round 1');
    expect([...(await app.playing()), ...(await app.bench())].sort()).toEqual(friends);
    return taps;
  }

  test('takes six taps if their names are typed', async ({ app, page }) => {
    const taps = await tapsToRoundOne(app, async () => {
      await app.tab('Session');
      await app.tap('Start session');
      await page.getByRole('searchbox').click();
      for (const [i, name] of friends.entries()) {
        await page.keyboard.insertText(name);
        await app.button(`Add “${name}” as a new player`).waitFor();
        await page.keyboard.press('Enter');
        await app.sees(`${i + 1} selected`);
      }
    });
    expect(taps).toBe(6);
  });

  test('takes six if they are pasted from the empty roster', async ({ app }) => {
    const taps = await tapsToRoundOne(app, async () => {
      await app.tap('Paste tonight’s list');
      await app.field('Names').fill(friends.join('\n'));
      await tapAll(app, 'Preview', 'Confirm');
    });
    expect(taps).toBe(6);
  });
});

test('Select all ticks everyone, and set-up is as it was left after a restart, until it is left on purpose', async ({
  app,
  page,
}) => {
  async function restart() {
    await app.stored('setupDraft');
    await page.reload();
  }
  await app.open({ players });
  await tapAll(app, 'Start session', 'Select all');
  await app.tick('Ada Quill');
  await app.tap('Continue');
  await app.choose('Winners move up');
  await restart();
  await app.sees(/as you left them/);
  await tapAll(app, 'Start session', 'Continue');
  await app.sees('15 players on 3 courts');
  await expect(page.getByRole('radio', { checked: true })).toHaveText('Winners move up');
  await tapAll(app, 'Back', 'Back');
  await app.answer('Leave');
  expect(await app.stored('setupDraft')).toBeNull();
  await app.tap('Start session');
  await app.sees('0 selected');
});

test('a session that was ended by mistake is offered on the Session tab, even after an empty one', async ({ app }) => {
  const startedAt = new Date(Date.now() - 60_000).toISOString();
  await app.open({ players, sessions: [ended(playSession(players, { courts: 4, rounds: 2, startedAt }))] });
  await tapAll(app, 'Start session', 'Select all', 'Continue', 'Continue');
  await app.endSession();
  await app.tab('Session');
  await app.tap('Reopen the session');
  await app.sees('Round 2');
});

test('a group’s members come first, and its chip takes them off again', async ({ app, page }) => {
  await app.open({ players, groups: [groupOf('Late', players.slice(12))] });
  await tapAll(app, 'Start session', 'Late (4)');
  await app.sees('4 selected');
  const topOf = async (name) => (await app.checkbox(name).boundingBox()).y;
  expect(await topOf(names[15])).toBeLessThan(await topOf(names[0]));
  await app.tap('Late (4)');
  await app.sees('0 selected');
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(0);
  await app.tap('Undo');
  await app.sees('4 selected');
});

test('someone expected who never comes is in no round and no statistic', async ({ app }) => {
  await toCourtsStep(app, players.slice(0, 5));
  await app.tap('Back');
  await app.tick('Ada Quill');
  await tapAll(app, 'Continue', 'Continue', 'Confirm');
  expect([(await app.playing()).sort(), await app.bench()]).toEqual([names.slice(1, 5), []]);
  await app.tap('Stats');
  await expect(app.dialog).toContainText('Bo Tran');
  await expect(app.dialog).not.toContainText('Ada Quill');
});

test('neither ticks nor a typed stranger are dropped without a question', async ({ app }) => {
  await toCourtsStep(app, players);
  await app.field('Name of court 1').fill('Centre');
  await tapAll(app, 'Back', 'Back');
  await app.answer('Stay');
  await app.sees('16 selected');
  // Ada Quill is no answer to it.
  await app.search('Ada');
  await app.tap('Continue');
  await app.answer('Go back');
  await tapAll(app, 'Add “Ada” as a new player', 'Continue');
  await app.sees('17 players on 4 courts');
  await expect(app.field('Name of court 1')).toHaveValue('Centre');
  await tapAll(app, 'Back', 'Back');
  await app.answer('Leave');
  await expect(app.button('Start session')).toBeVisible();
});

test('tonight’s list replaces a group’s ticks, its remarks follow it, and more can be pasted later', async ({
  app,
}) => {
  async function paste(lines) {
    await app.tap('Paste tonight’s list');
    await app.field('Names').fill(lines.map((line, i) => `${i + 1}. ${line}`).join('\n'));
    await tapAll(app, 'Preview', 'Confirm');
  }
  await app.open({ players, groups: [groupOf('Club', players)] });
  await tapAll(app, 'Start session', 'Club (16)');
  const list = [`${names[0]} (arriving 7.30)`, ...names.slice(1, 4), 'Ngozi Obi'];
  await paste(list);
  await app.sees('5 selected');
  await app.tap('Undo');
  await app.sees('16 selected');
  await paste(list);
  await app.tick(`${names[0]}, arriving 7.30`);
  await tapAll(app, 'Continue', 'Continue', 'Confirm', 'Players');
  await expect(app.button(`Check in ${names[0]}, arriving 7.30`)).toContainText('arriving 7.30');
  await paste([names[4], 'Tom Wu']);
  await app.tap('Players');
  await app.sees('6 here · 1 expected');
});

for (const [place, open, submit] of [
  ['set-up', (app) => toCourtsStep(app, players), 'Continue'],
  [
    'the Courts sheet',
    (app) => app.open({ players, sessions: [playSession(players, { courts: 4 })] }).then(() => app.more('Courts')),
    'Save courts',
  ],
]) {
  test(`in ${place}, 14 courts are refused and no court’s name is lost`, async ({ app, page }) => {
    async function typeCount(text) {
      await app.field('Number of courts').selectText();
      await page.keyboard.type(text);
      await app.tap(submit);
    }
    await open(app);
    const before = await app.stored('sessions');
    await app.field('Name of court 3').fill('Annexe');
    await typeCount('14');
    await app.sees('A session has 1 to 12 courts');
    expect(await app.stored('sessions')).toEqual(before);
    await typeCount('3');
    const [{ courts }] = await app.stored('sessions');
    expect(courts.map(({ name }) => name)).toEqual(['Court 1', 'Court 2', 'Annexe']);
  });
}

test.describe('last time', () => {
  const [early, late] = [players.slice(0, 8), players.slice(8)];
  const evening = (some, day, options) =>
    playSession(some, { courts: 2, startedAt: `2026-12-${day}T12:00:00.000Z`, id: day, ...options });
  const tuesday = evening(early, '08', {
    groupIds: ['Early'],
    courts: [3, null],
    gameMinutes: 15,
    similarLevels: true,
  });
  const club = {
    players,
    groups: [groupOf('Early', early), groupOf('Late', late)],
    settings: { defaultGameMinutes: 10 },
    sessions: [
      linkPartners(tuesday, early[0].id, early[1].id),
      evening(late, '10', { groupIds: ['Late'], courts: 3, gameMinutes: 20 }),
      evening(early, '11', { groupIds: ['Early'], courts: 7, rounds: 0 }),
    ].map(ended),
  };

  test('a group’s own evening and fixed partners are offered, and until then the defaults hold', async ({ app }) => {
    await app.open(club);
    await tapAll(app, 'Start session', 'Early (8)', 'Continue');
    await app.sees(/^Last time: Tue.* · Early$/);
    await app.sees('2 courts · Court 1 from 3.0 · 15 minutes · Similar levels');
    await expect(app.field('Game length in minutes')).toHaveValue('10');
    for (const choice of ['Set up as last time', 'Same fixed partners']) await app.flip(choice);
    await app.sees('Ada Quill and Bo Tran');
    const session = await begin(app);
    expect((await app.games()).flatMap(({ teams }) => teams).find((team) => team.includes('Ada Quill'))).toContain(
      'Bo Tran',
    );
    const chosen = { gameMinutes: 15, similarLevels: true, courts: [{ minRating: 3 }, { minRating: null }] };
    expect(session).toMatchObject({ status: 'active', ...chosen });
  });

  test('"Same as last time" says what it copies, skips a session with no round, and is cleared whole', async ({
    app,
  }) => {
    await app.open(club);
    await app.tap('Start session');
    await app.sees(/^Thu.* · Late · 3 courts · 20 minutes$/);
    await tapAll(app, 'Same as last time', 'Continue');
    await app.sees('8 players on 3 courts');
    await tapAll(app, 'Back', 'Clear', 'Early (8)', 'Continue');
    await app.sees('8 players on 2 courts');
    await expect(app.field('Game length in minutes')).toHaveValue('10');
  });
});

test('the preferences reach the session, and Mixed teams asks for the missing genders, a tap each', async ({
  app,
  page,
}) => {
  const genderAt = (i) => (i % 2 ? 'man' : 'woman');
  await toCourtsStep(
    app,
    players.slice(0, 8).map((player, i) => ({ ...player, gender: i < 3 ? null : genderAt(i) })),
  );
  await app.field('Minimum rating of court 1').fill('3.0');
  await app.tap('More choices');
  await expect(page.getByRole('switch', { name: 'Shared: Court 1' })).toBeInViewport();
  for (const choice of ['Similar levels', 'Shared: Court 1', 'Mixed teams']) await app.flip(choice);
  await app.sees('Similar levels · Mixed teams · Court 1 shared');
  await app.sees(/^3 of tonight’s players have no gender/);
  await app.tap('Set genders');
  for (const [i, name] of ['Woman', 'Man', 'Woman'].entries())
    await app.press(app.dialog.getByRole('radio', { name, exact: true }).nth(i));
  await expect(app.dialog.getByRole('radio', { checked: true })).toHaveCount(3);
  await app.answer('Done');
  await expect(page.getByText(/no gender/)).toBeHidden();

  expect(await begin(app)).toMatchObject({ similarLevels: true, mixedTeams: true, courts: [{ shared: true }, {}] });
  for (const team of (await app.games()).flatMap(({ teams }) => teams))
    expect(team.map((name) => genderAt(names.indexOf(name))).sort()).toEqual(['man', 'woman']);
});

test('rolling play starts on the live screen with no timer, which the Courts sheet can turn on', async ({
  app,
  page,
}) => {
  await toCourtsStep(app, players.slice(0, 10));
  await app.choose('As courts come free');
  await expect(app.field('Game length in minutes')).toBeHidden();
  await tapAll(app, 'Continue', /^Start Courts/);
  await expect(app.button('Finished on Court 2')).toBeVisible();
  await expect(page.getByRole('timer')).toHaveCount(0);

  await app.more('Courts');
  await expect(page.getByRole('radio')).toHaveCount(0);
  await app.flip('Game timer');
  await app.field('Game length in minutes').fill('15');
  await app.answer('Save courts');
  await app.sees('15 minutes a game · Game timer on');
  expect(await app.stored('sessions')).toMatchObject([{ rolling: true, timed: true, gameMinutes: 15 }]);
});

test('Winners move up offers nothing that it fixes, and its group remembers it', async ({ app, page }) => {
  async function expectNothingFixed() {
    await expect(page.getByRole('switch')).toHaveAccessibleName('Game timer');
    for (const control of [app.field('Minimum rating of court 1'), app.button(/^More choices/)])
      await expect(control).toBeHidden();
  }
  await toCourtsStep(app, players.slice(0, 8));
  await app.choose('Winners move up');
  await expectNothingFixed();
  await tapAll(app, 'Continue', 'Confirm', 'Start timer');
  await app.more('Courts');
  await expectNothingFixed();
  await app.answer('Close');
  await app.endSession();

  await app.tab('Session');
  await tapAll(app, 'Start session', 'Club (8)', 'Continue');
  await app.flip('Set up as last time');
  expect(await begin(app)).toMatchObject({ status: 'active', winnersUp: true });
});

test('a set-up left unfinished on an earlier day is neither offered nor kept', async ({ app, page }) => {
  await app.open({ players });
  await tapAll(app, 'Start session', 'Select all');
  expect(await app.stored('setupDraft')).not.toBeNull();
  await page.clock.setFixedTime(Date.now() + 2 * 86_400_000);
  await page.reload();
  await expect.poll(() => app.stored('setupDraft')).toBeNull();
  await app.tap('Start session');
  await app.sees('0 selected');
});

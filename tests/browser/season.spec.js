import { readFile } from 'node:fs/promises';
import { eveningOf, makePlayers } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const players = makePlayers(4, { detailed: true }).map((player) => ({ ...player, rating: null }));
const [ada, bo, cy, dev] = players.map(({ id }) => id);

// Each week Ada wins with Bo and with Cy, and loses with Dev.
const WEEK = [
  [[ada, bo, cy, dev], 11, 3],
  [[ada, cy, bo, dev], 11, 5],
  [[ada, dev, bo, cy], 9, 11],
];
const TOP_COURT = { id: 'court-1', name: 'Court 1', minRating: 3.2 };
const evenings = [0, 7, 14, 21].map((day) => ({ ...eveningOf(WEEK, day), groupIds: day ? [] : ['early'] }));
const club = {
  players,
  groups: [{ id: 'early', name: 'Early birds', playerIds: [ada] }],
  archived: [{ ...evenings[0], courts: [TOP_COURT] }, evenings[1]],
  sessions: evenings.slice(2),
};

const ratingsIn = async (app) => (await app.stored('players')).map(({ rating }) => rating);

async function exported(app, button) {
  const [download] = await Promise.all([app.page.waitForEvent('download'), app.tap(button)]);
  return (await readFile(await download.path(), 'utf8')).trim().split('\r\n');
}

test('four scored evenings suggest ratings, which change only when they are accepted', async ({ app }) => {
  const rounds = evenings[3].rounds.map((round) => (round.index === 3 ? { ...round, status: 'current' } : round));
  const live = { ...evenings[3], rounds, status: 'active', endedAt: null, changedAt: new Date().toISOString() };
  await app.open({ ...club, sessions: [evenings[2], live] });
  await app.endSession();
  await app.tap(/^Scores suggest 4 new ratings/);
  await expect(app.checkbox(/Ada/)).toContainText(
    /Unrated → 3.5.*Won 8 of 12 games, 4.0 points a game ahead.*minimum of Court 1/s,
  );
  await app.tick(/Dev/);
  expect(await ratingsIn(app)).toEqual([null, null, null, null]);
  await app.tap('Accept 3');
  await expect.poll(() => ratingsIn(app)).toEqual([3.5, 3.2, 3, null]);
  await expect(app.button(/^Scores suggest/)).toBeHidden();

  await app.tap('Undo');
  await app.tap('Back');
  await app.tab('Players');
  await app.tap(/^Dev/);
  await app.sees('12 games against a fair share of 12.0, over their last 4 evenings');
  await app.tap('Accept');
  await expect(app.field('Rating')).toHaveValue('2.4');
  await app.tap('Back');
  await app.tap(/^Scores suggest 3 new ratings/);
  await app.tap('Accept all');
  await expect.poll(() => ratingsIn(app)).toEqual([3.5, 3.2, 3, 2.4]);
});

test('the season’s table matches a count by hand, opens a player, and exports with its games', async ({ app }) => {
  await app.open({ ...club, players: players.slice(0, 3) });
  await app.tab('History');
  await app.tap('Season');
  await expect(app.button(/against fair share/)).toHaveText([/^1=Ada Quill4120.067%/, /^1=Bo/, /^1=Cy/]);
  expect(await exported(app, 'Export table')).toEqual([
    'rank,name,evenings,games,fair share,games over share,scored games,won,won %',
    ...['Ada Quill', 'Bo Tran', 'Cy Vale'].map((name) => `1,${name},4,12,12,0,12,8,67`),
    '4,Deleted player,4,12,12,0,12,0,0',
  ]);
  const games = await exported(app, 'Export games');
  expect([games.length, games[1]]).toEqual([13, '2026-12-01,1,Court 1,Ada Quill,Bo Tran,Cy Vale,Deleted player,11,3']);

  await app.choose('Early birds');
  await app.tap(/^Bo Tran: tied in place 1, 1 evening, 3 games/);
  await expect(app.field('Name')).toHaveValue('Bo Tran');
});

test('selected players are given one rating, and unticked for the next', async ({ app }) => {
  await app.open({ players });
  await app.tab('Players');
  await app.tap('Select');
  await app.tick(/^Ada/);
  await app.tick(/^Cy/);
  await app.tap('Rate');
  await app.choose('3.5');
  await app.answer('Save');
  await app.sees('2 players rated 3.5');
  await app.sees('0 selected');
  await expect.poll(() => ratingsIn(app)).toEqual([3.5, null, 3.5, null]);
});

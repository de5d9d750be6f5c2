import { linkPartners } from '../../../src/engine/index.js';
import { withLiveSession } from './club.js';

/** The club, whose group last played with a pair of fixed partners. */
function withLastEvening(club) {
  const last = linkPartners(club.sessions.at(-1), club.players[8].id, club.players[9].id);
  return {
    ...club,
    sessions: [{ ...last, groupIds: ['tuesday'], gameMinutes: 15, endedAt: new Date().toISOString() }],
  };
}

async function setUp(app, stop) {
  await app.button('Reopen the session').waitFor();
  await stop('no session');
  await app.tap('Start session');
  await app.tap(/^Tuesday/);
  await app.tick('Ada Quill');
  await stop('set-up players');
  await app.tap('Back');
  await app.button('Stay').waitFor();
  await stop('set-up, leaving');
  await app.answer('Stay');
  await app.tap('Continue');
  await stop('set-up courts');
  await app.field('Minimum rating of court 1').fill('3.8');
  await app.tap(/^More choices/);
  for (const choice of ['Mixed teams', 'Shared: Court 1']) await app.flip(choice);
  await stop('set-up choices');
  await app.tap('Set genders');
  await app.press(app.page.getByRole('radio', { name: 'Woman' }).first());
  await stop('genders');
  await app.answer('Done');
  await app.choose('Winners move up');
  await app.flip('Game timer');
  await stop('set-up, winners move up');
}

async function playersSheet(app, stop) {
  await app.tap('Players');
  await app.button('Close').waitFor();
  await stop('players sheet');
  for (const name of ['Uma Nair', 'Vik Holm']) await app.answer(new RegExp(`^Check in ${name}`));
  await stop('players sheet, free court');
  await app.search('Newcomer');
  await app.button(/as a new player/).waitFor();
  await stop('players sheet, stranger');
  await app.search('Ada');
  await app.answer('Link Ada Quill');
  await stop('players sheet, linking');
  await app.answer('Link with Bo Tran');
  await app.answer('Pause Ada Quill');
  await stop('players sheet, paused');
  await app.answer('Close');
}

export async function checkIn(app, stop, club) {
  await app.open({ settings: club.settings });
  await app.tab('Session');
  await app.tap('Start session');
  await stop('set-up, empty roster');

  await app.open(withLastEvening(club));
  await setUp(app, stop);

  const expectedIds = club.players.slice(22, 25).map(({ id }) => id);
  const remarks = { [expectedIds[0]]: 'arriving about 7.30, from work' };
  await app.open(withLiveSession(club, { expectedIds, remarks, courts: 6, mixedTeams: true }));
  await playersSheet(app, stop);
  await app.more('Courts');
  await stop('courts sheet');
}

// The other tests tap quickly, and in corners, to stay clear of the guard against a double tap. This one does neither.
import { makePlayers } from '../support/clubs.js';
import { expect, test, UnhurriedOrganiser } from './organiser.js';

test.use({ hasTouch: true });

test('a whole evening with a finger, at the centre of each control and a human pace, loses no tap', async ({
  app: { page },
}) => {
  const app = new UnhurriedOrganiser(page);
  const players = makePlayers(10);
  await app.open({ players, groups: [{ id: 'g', name: 'Tuesday', playerIds: players.map(({ id }) => id) }] });
  for (const button of ['Start session', 'Tuesday (10)']) await app.tap(button);
  await app.tick('Ada Quill');
  // These three, and then Next round and Confirm, are all at one spot.
  for (const button of ['Continue', 'Continue', 'Confirm', 'Start timer']) await app.tap(button);

  for (const court of ['Court 1', 'Court 2']) {
    await app.press(app.button(/ won$/, app.group(court)).first());
    await app.answer('7');
  }
  await app.tap('Players');
  for (const button of ['Check in Ada Quill', 'Pause Bo Tran', 'Close']) await app.answer(button);

  await app.tap('Next round');
  const drawn = await app.playing();
  for (const name of [drawn[0], drawn[4]]) await app.select(name);
  await app.tap('Confirm');
  await app.sees('Round 2');
  expect((await app.games())[1].teams.flat()).toContain(drawn[0]);
  expect([...(await app.playing()), ...(await app.bench())]).toContain('Ada Quill');
  expect(await app.playing()).not.toContain('Bo Tran');

  await app.nextRound();
  await app.tap('Stats');
  await expect(app.group(/wins 1, points for 11, points against 7/)).toHaveCount(4);
  await app.answer('Close');
  await app.endSession();
  await expect(app.heading('Past session')).toBeVisible();
  const [{ status, rounds }] = await app.stored('sessions');
  expect([status, rounds.length]).toEqual(['ended', 3]);
});

import { withLiveSession } from './club.js';

export async function session(app, stop, club) {
  await app.open(withLiveSession(club));
  await app.tap('Next round');
  await app.select((await app.playing())[5]);
  await stop('preview');
  await app.tap('Rest this round');
  await app.tap('Show ratings');
  await stop('preview, mended');
  await app.tap('Confirm');
  await app.tap('Start timer');
  await app.press(app.button(/ won$/).first());
  await stop('quick score');
  await app.answer('7');
  await stop('live');

  await app.tap('Substitute on Court 2');
  await app.press(app.page.getByRole('radio').first());
  await stop('substitute');
  await app.press(app.button(/^Bring on/).first());
  await stop('live, with Undo');
  await app.tap('More');
  await stop('more');
  await app.answer('Earlier scores');
  await app.dialog.getByRole('textbox').first().fill('11');
  await stop('earlier scores');
  await app.answer('Close');
  await app.nextRound();
  await app.tap('End session');
  await stop('end dialog');
}

export async function rolling(app, stop, club) {
  await app.open(withLiveSession(club, { rolling: true, rounds: 0 }));
  await stop('first games');
  await app.tap(/^Start Courts/);
  await stop('every court in play');
  await app.tap('Finished on Court 2');
  await stop('next game');
  await app.tap('Last game on Court 2');
  await stop('last game');
  await app.answer('Close');
  await app.press(app.group('Court 2').getByRole('button').nth(1));
  await stop('next game, swapping');

  const eight = { ...club, players: club.players.slice(0, 8) };
  await app.open(withLiveSession(eight, { rolling: true, rounds: 0, courts: 2 }));
  await app.tap(/^Start Courts/);
  await app.tap('Finished on Court 2');
  await stop('few waiting');

  await app.open(withLiveSession(eight, { courts: [7, null] }));
  await app.tap(/^Court 1 stays empty/);
  await stop('a notice, opened');
}

import { rollingSession } from '../../support/boards.js';
import { withLiveSession } from './club.js';

async function visitResults(app, stop) {
  await app.tap('Board');
  await app.button('Back').waitFor();
  await stop('board');
  await app.choose('A–Z');
  await stop('board, A–Z');
  await app.tap('Back');

  await app.tap('Stats');
  await app.tap('Sort by Wins');
  await stop('stats');
  await app.choose('Standings');
  await stop('standings');
  await app.choose('Playing time');
  await stop('playing time');
}

export async function results(app, stop, club) {
  await app.open(withLiveSession(club, { rounds: 16 }));
  await visitResults(app, stop);

  await app.open({ ...club, sessions: [rollingSession(club.players.slice(0, 22), { courts: 4, finishes: 6 })] });
  await visitResults(app, (name) => stop(`rolling ${name}`));

  await app.open(withLiveSession(club, { scored: false, expectedIds: club.players.slice(22).map(({ id }) => id) }));
  for (const button of ['Board', 'Next round']) await app.tap(button);
  await stop('board, preview');
  await app.tap('I’m here');
  await app.answer(club.players[22].name);
  await stop('I’m here');
  await app.answer('Close');
  await stop('board, with Undo');
  for (const button of ['Confirm', 'Back']) await app.tap(button);
  await app.tap('Stats');
  await app.choose('Standings');
  await stop('standings, no scores');

  await app.open(withLiveSession(club, { winnersUp: true, scored: false }));
  for (const button of ['Board', 'Next round']) await app.tap(button);
  await stop('board, ladder preview');
}

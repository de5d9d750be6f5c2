import { pastSessions } from '../../support/clubs.js';

export async function season(app, stop, club) {
  const sessions = pastSessions(club.players, 2).map((session) => ({
    ...session,
    groupIds: ['tuesday'],
    courts: session.courts.map((court, i) => (i ? court : { ...court, minRating: 3.1 })),
  }));
  await app.open({ ...club, players: club.players.map((player) => ({ ...player, rating: null })), sessions });
  await app.tab('History');
  await app.tap('Season');
  await app.button('Export table').waitFor();
  await stop('season');
  await app.tap('Sort by Player');
  await app.tap(/^Ada Quill/);
  await app.button('Accept').waitFor();
  await stop('player with a suggested rating');
  await app.tap('Back');
  await app.tap('Back');

  await app.tab('Players');
  await app.tap(/^Scores suggest/);
  await app.button('Accept all').waitFor();
  await stop('suggested ratings');
}

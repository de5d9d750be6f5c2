import { backupFileOf } from '../../support/backups.js';
import { pastSessions, storedClub } from '../../support/clubs.js';
import { withLiveSession } from './club.js';

export async function history(app, stop, club) {
  const { settings, players, groups } = club;
  await app.open({ settings });
  await app.tab('History');
  await app.sees('No sessions yet');
  await stop('no history');

  const archived = pastSessions(players, 4).map((one) => ({
    ...one,
    startedAt: '2026-10-06T18:30:00.000Z',
    groupIds: [groups[0].id],
  }));
  const leftRunning = { ...withLiveSession(club).sessions.at(-1), changedAt: '2025-12-15T19:10:00.000Z' };
  await app.open({ ...club, archived, sessions: [...club.sessions, leftRunning] });
  await app.sees(/^This session was left running/);
  await stop('left running');
  await app.tap('End it and start a new one');
  await stop('ending a session left running');
  await app.answer('End session');
  await app.tap('Back');
  await app.tab('History');
  await app.sees(/^No backup holds/);
  await stop('history');
  await app.press(app.button(/players · /).first());
  await stop('past session');
  await app.tap('Correct a score');
  await stop('past session, correcting');
  for (const view of ['Stats', 'Standings', 'Playing time']) {
    await app.choose(view);
    await stop(`past session, ${view.toLowerCase()}`);
  }
}

export async function data(app, stop, club) {
  async function pick(button, text) {
    const [chooser] = await Promise.all([app.page.waitForEvent('filechooser'), app.tap(button)]);
    await chooser.setFiles({ name: 'backup.json', mimeType: 'application/json', buffer: Buffer.from(text) });
  }

  const [first, ...others] = club.players;
  await app.openStored(storedClub({ ...club, players: [{ ...first, rating: 99 }, ...others] }));
  await app.sees('Some saved data could not be opened');
  await stop('unreadable data');
  await app.tap('Keep it aside and go on');
  await app.tab('Settings');
  await stop('settings');
  await app.button('Delete it').scrollIntoViewIfNeeded();
  await stop('settings, data');
  await app.tap('Erase all data');
  await stop('erase dialog');
  await app.answer('Cancel');

  await pick('Restore', 'name,rating');
  await app.sees('Nothing was restored');
  await stop('refused backup');
  const [renamed, namesake, ...rest] = others;
  const later = { updatedAt: '2026-12-20T12:00:00.000Z' };
  const players = [
    { ...first, ...later, name: rest[0].name },
    { ...renamed, ...later, name: 'Nell Frost', rating: 5 },
    { ...namesake, id: 'typed-apart' },
    { ...rest[0], updatedAt: '2025-01-01T12:00:00.000Z', name: 'Otto Gray' },
  ];
  await pick(
    'Choose another file',
    await backupFileOf(storedClub({ players, archived: pastSessions(club.players, 6) })),
  );
  await app.sees(/^Two different players would be called/);
  await stop('restore');
  await app.tap('Rename');
  await stop('restore, namesake');
  await app.field('Name').fill('Another Name');
  await app.answer('Use this name');
  await app.button('Replace everything').scrollIntoViewIfNeeded();
  await stop('restore, choices');
  await app.tap('Replace everything');
  await stop('restore, replacing');
}

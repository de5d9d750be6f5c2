// Past sessions in brief. An entry is all that is needed of one until it is opened.
import { countedRounds, sessionStats } from '../engine/index.js';
import { memoize } from '../utils/memoize.js';

export const FIGURES_EACH = 3;
const LATEST_SHOWN = 5;
const NEVER_PLAYED = { lastPlayed: null, sessions: 0, games: 0, wins: 0, losses: 0, latest: [] };

export const endedIn = (sessions) => sessions.filter(({ status }) => status === 'ended');

export const newestFirst = (a, b) => (a.startedAt > b.startedAt ? -1 : Number(a.startedAt < b.startedAt));

/** `playerIds` are those who were in a round, and `figures` holds the games, wins and losses of each in turn. */
export const entryOf = memoize((session) => {
  const rounds = countedRounds(session);
  const attended = sessionStats(session).filter(({ gamesPlayed, sitOuts }) => gamesPlayed + sitOuts > 0);
  return {
    id: session.id,
    startedAt: session.startedAt,
    players: session.participants.length,
    rounds: rounds.length,
    games: rounds.reduce((sum, { games }) => sum + games.length, 0),
    rolling: Boolean(session.rolling),
    groupIds: session.groupIds ?? [],
    playerIds: attended.map(({ playerId }) => playerId),
    figures: attended.flatMap(({ gamesPlayed, wins, losses }) => [gamesPlayed, wins, losses]),
  };
});

/** Of entries that are newest first, the latest that had a round, and that used this group if one is given. */
export const latestPlayed = (entries, groupId) =>
  entries.find(({ rounds, groupIds }) => rounds > 0 && (!groupId || groupIds.includes(groupId)));

/** Returns a look-up from a player's id to their record over these entries, which are newest first. */
export const recordsOver = memoize((entries) => {
  const records = new Map();
  for (const entry of entries) {
    entry.playerIds.forEach((id, place) => {
      const at = place * FIGURES_EACH;
      const played = { games: entry.figures[at], wins: entry.figures[at + 1], losses: entry.figures[at + 2] };
      let record = records.get(id);
      if (!record) records.set(id, (record = { ...NEVER_PLAYED, lastPlayed: entry.startedAt, latest: [] }));
      record.sessions += 1;
      record.games += played.games;
      record.wins += played.wins;
      record.losses += played.losses;
      if (record.latest.length < LATEST_SHOWN) record.latest.push({ ...entry, played });
    });
  }
  return (id) => records.get(id) ?? NEVER_PLAYED;
});

// Past sessions in brief. An entry is all that is needed of one until it is opened.
import {
  countedRounds,
  digestOf,
  figuresIn,
  formatOf,
  latestEvenings,
  NUMBERS_A_GAME,
  recallDigests,
} from '../engine/index.js';
import { memoize } from '../utils/memoize.js';
import { totalsOver } from './season.js';

const LATEST_SHOWN = 5;
const NEVER_PLAYED = { lastPlayed: null, sessions: 0, games: 0, wins: 0, losses: 0, latest: [] };

export const endedIn = (sessions) => sessions.filter(({ status }) => status === 'ended');

export const newestFirst = (a, b) => (a.startedAt > b.startedAt ? -1 : Number(a.startedAt < b.startedAt));

/** A session's digest, with what History lists of it. `formatOf` reads an entry as it does a session. */
export const entryOf = memoize((session) => {
  const digest = digestOf(session);
  const restrictedCourts = session.courts.flatMap(({ name, minRating }) => (minRating ? { name, minRating } : []));
  return {
    id: session.id,
    // Those who were in a round. A session that had none is known by those it was set up with.
    players: digest.playerIds.length || session.participants.length,
    rounds: countedRounds(session).length,
    games: digest.results.length / NUMBERS_A_GAME,
    groupIds: session.groupIds ?? [],
    ...(session.groupNames && { groupNames: session.groupNames }),
    ...(restrictedCourts.length > 0 && { restrictedCourts }),
    ...formatOf(session).fields,
    ...digest,
  };
});

/** The `past` of a draw, from the store's `history`: null until that is `recalled`, and then from what could be read. */
export const pastOf = memoize(({ recalled, sessions }) => (recalled ? recallDigests(sessions) : null));

/** Everyone's totals over the evenings that the draw remembers, of entries that are newest first. */
export const rememberedTotals = memoize((entries) => totalsOver(latestEvenings(entries)));

/** Of entries that are newest first, the latest that had a round, and that used this group if one is given. */
export const latestPlayed = (entries, groupId) =>
  entries.find(({ rounds, groupIds }) => rounds > 0 && (!groupId || groupIds.includes(groupId)));

/** Returns a look-up from a player's id to their record over these entries, which are newest first. */
export const recordsOver = memoize((entries) => {
  const records = new Map();
  for (const entry of entries) {
    figuresIn(entry).forEach((played, place) => {
      const id = entry.playerIds[place];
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

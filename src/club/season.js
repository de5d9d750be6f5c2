// A season's table: everyone's figures over some past sessions. It needs only their entries.
import { figuresIn } from '../engine/index.js';
import { groupedBy } from '../utils/collections.js';
import { median } from '../utils/numbers.js';

/** Each period's length in months. */
const PERIODS = { month: 1, quarter: 3, year: 12, all: Infinity };

/** The start of the same day so many months ago, or of that month's last day if it is shorter. */
function monthsBefore(now, months) {
  const today = new Date(now);
  const [year, month] = [today.getFullYear(), today.getMonth() - months];
  return new Date(year, month, Math.min(today.getDate(), new Date(year, month + 1, 0).getDate()));
}

/** The entries that had a game, in that period up to `now`, and of that group if one is given. */
export function entriesOfSeason(entries, { period, groupId }, now) {
  const since = period === 'all' ? '' : monthsBefore(now, PERIODS[period]).toISOString();
  return entries.filter(
    ({ games, startedAt, groupIds }) => games > 0 && startedAt >= since && (!groupId || groupIds.includes(groupId)),
  );
}

/** The groups that these entries were set up from, as { id, name }. A deleted one is known by the name that it had. */
export function groupsIn(entries, groups) {
  const names = new Map(groups.map(({ id, name }) => [id, name]));
  const played = entries.filter(({ games }) => games > 0);
  return [...groupedBy(played, ({ groupIds }) => groupIds)]
    .map(([id, theirs]) => ({ id, name: names.get(id) ?? theirs[0].groupNames?.[id] }))
    .filter(({ name }) => name);
}

/** A map from each player's id to their { evenings, games, scored, wins, lead }, the last in games over their share. */
export function totalsOver(entries) {
  const totals = new Map();
  for (const entry of entries) {
    figuresIn(entry).forEach(({ games, scored, wins, lead }, place) => {
      const id = entry.playerIds[place];
      let total = totals.get(id);
      if (!total) totals.set(id, (total = { evenings: 0, games: 0, scored: 0, wins: 0, lead: 0 }));
      total.evenings += 1;
      total.games += games;
      total.scored += scored;
      total.wins += wins;
      total.lead += lead;
    });
  }
  return totals;
}

/**
 * A row for everyone who came, best first by the share of scored games won; equal shares are `tied` at one `rank`.
 * As in an evening's standings, whoever has under half the median of scored games has no rank, and comes after.
 */
export function seasonRows(entries) {
  const rows = [...totalsOver(entries)].map(([playerId, total]) => ({
    playerId,
    ...total,
    winShare: total.scored ? total.wins / total.scored : null,
    rank: null,
    tied: false,
  }));
  rows.sort((a, b) => (b.winShare ?? -1) - (a.winShare ?? -1));
  const enough = median(rows.map(({ scored }) => scored).filter(Boolean)) / 2;
  const isRanked = ({ scored }) => scored >= enough;

  const ranked = [];
  for (const equals of groupedBy(rows.filter(isRanked), ({ winShare }) => [winShare]).values()) {
    const place = { rank: ranked.length + 1, tied: equals.length > 1 };
    ranked.push(...equals.map((row) => ({ ...row, ...place })));
  }
  return [...ranked, ...rows.filter((row) => !isRanked(row))];
}

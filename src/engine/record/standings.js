// The evening's ranking. It goes by rates, not totals, so that arriving late or sitting out costs nobody a place.
import { median } from '../../utils/numbers.js';
import { earnedIn } from './ladder.js';
import { participantOf } from './participants.js';
import { scoresIn } from './stats.js';

// Cross-multiplied, so that equal fractions tie exactly.
const compareRows = (a, b) =>
  a.place - b.place || b.wins * a.results - a.wins * b.results || b.pointDiff * a.results - a.pointDiff * b.results;

/** The fixed partner with whom this player played all their games, and who played no other. Going home ends a link. */
function constantPartner(session, totals, playerId) {
  const { partners, results } = totals.get(playerId);
  const [partnerId] = partners;
  const wereLinked =
    participantOf(session, playerId).partnerId === partnerId ||
    (results > 1 && [playerId, partnerId].some((id) => participantOf(session, id).left));
  return partners.size === 1 && totals.get(partnerId).partners.size === 1 && wereLinked ? partnerId : null;
}

/**
 * A row for everyone with a result, best first: by any place earned on a ladder, then by share of games won, then by point
 * difference a game. A fixed pair that played all its games together has one row, with a `partnerId`.
 * Equal rows are `tied` at one `rank`. Whoever has under half the median number of results has `tooFew`: one lucky game
 * would otherwise win the evening. They come last, with no rank.
 */
export function standings(session) {
  const totals = scoresIn(session);
  function rowOf([playerId, { results, wins, losses, pointsFor, pointsAgainst }]) {
    const partnerId = results > 0 && constantPartner(session, totals, playerId);
    if (!results || (partnerId && partnerId < playerId)) return [];
    const pointDiff = pointsFor - pointsAgainst;
    const place = earnedIn(session).get(playerId)?.place ?? 0;
    const rates = { winShare: wins / results, diffPerGame: pointDiff / results };
    return { playerId, ...(partnerId && { partnerId }), place, results, wins, losses, pointDiff, ...rates };
  }
  const rows = [...totals].flatMap(rowOf).sort(compareRows);
  const enough = median(rows.map(({ results }) => results)) / 2;
  const ranked = rows.filter(({ results }) => results >= enough);

  return [
    ...ranked.map((row) => {
      const equals = ranked.filter((other) => compareRows(row, other) === 0);
      return { ...row, rank: ranked.indexOf(equals[0]) + 1, tied: equals.length > 1, tooFew: false };
    }),
    ...rows.filter(({ results }) => results < enough).map((row) => ({ ...row, rank: null, tied: false, tooFew: true })),
  ];
}

// Where a minimum or a link makes equal time impossible. It is possible when each player can sit out the same part of
// the rounds, so each case compares that part with the most, or the least, that some players can take.
import { bottlenecksOf, capacityOf, mostGames, qualifies } from '../queue/capacity.js';
import { headCount, idsOf, isPair, singlesOf } from '../queue/units.js';

const byCourt = (kind, units, court) => ({ kind, playerIds: idsOf(units), court, remedy: { open: court } });
const byLink = (kind, units, pair) => ({ kind, playerIds: idsOf(units), remedy: { unlink: pair.ids } });

/** An odd bench takes an unlinked player every round, which is more than their share when they are few. */
function oddBench(units, bench) {
  const [singles, pair] = [singlesOf(units), units.find(isPair)];
  const areTooFew = pair && bench % 2 === 1 && singles.length * bench < headCount(units);
  return areTooFew ? [byLink('singlesSitMore', singles, pair)] : [];
}

/** Those who meet this minimum cannot take their share of the bench, so the others divide the rest. */
function tightMinimum({ court, above, below, spare }, courts, bench) {
  const canPlay = below.some((unit) => courts.some((other) => qualifies(unit, other)));
  if (!canPlay) return [byCourt('neverPlay', below, court)];
  return [byCourt(spare ? 'playMore' : 'neverRest', above, court), ...oddBench(below, bench - spare)];
}

/** A court that can spare enough players may still not be able to spare them two at a time. */
function awkwardMinimum({ court, above, below, spare }, isOver) {
  const pairs = above.filter(isPair);
  if (spare > 1 && isOver(headCount(pairs), spare - (spare % 2))) return [byCourt('pairsPlayMore', pairs, court)];
  // An odd number below the minimum bench a single, or else take a place from those above it.
  const [singles, pair] = [singlesOf(below), below.find(isPair)];
  const areTooFew = pair && singles.length % 2 === 1 && isOver(headCount(above) - singles.length, spare - 1);
  return areTooFew ? [byLink('singlesSitMore', singles, pair)] : [];
}

function mainCause(units, courts, bench) {
  // By how much an equal share of the bench for so many players passes the places that they can take.
  const excess = (players, places) => players * bench - places * headCount(units);
  const tightness = ({ above, spare }) => excess(headCount(above), spare);
  const bottlenecks = bottlenecksOf(units, courts).sort((a, b) => tightness(b) - tightness(a));
  if (bottlenecks.length && tightness(bottlenecks[0]) > 0) return tightMinimum(bottlenecks[0], courts, bench);
  const isOver = (players, places) => excess(players, places) > 0;
  return [...oddBench(units, bench), ...bottlenecks.flatMap((one) => awkwardMinimum(one, isOver))].slice(0, 1);
}

/** Notices of who cannot get equal time on these courts, each with the court to open or the pair to unlink. */
export function unequalTime(units, courts) {
  const games = mostGames(units, courts);
  const bench = headCount(units) - 4 * games;
  if (!games || !bench) return [];

  const capacity = capacityOf(units, courts);
  const canRest = (unit) => capacity.gamesWithout(unit) === games;
  // The link is to blame only if one of the two could sit out alone.
  const stuck = units.filter((unit) => isPair(unit) && !canRest(unit) && canRest({ ...unit, ids: unit.ids.slice(1) }));
  const notices = [...mainCause(units, courts, bench), ...stuck.map((pair) => byLink('pairNeverRests', [pair], pair))];
  if (!stuck.length || notices[0].kind !== 'singlesSitMore') return notices;
  // These are two sides of one thing. A lone single is the one to name, and otherwise the pairs.
  return notices[0].playerIds.length === 1 ? notices.slice(0, 1) : notices.slice(1);
}

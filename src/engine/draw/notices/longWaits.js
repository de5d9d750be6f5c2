// Why someone is on a preview's bench while a player who is less due has a game.
import { bottlenecksOf, mostGames, qualifies } from '../queue/capacity.js';
import { dueToRest, equalGroups } from '../queue/lookAhead.js';
import { poolOf } from '../queue/pool.js';
import { queueUp } from '../queue/queue.js';
import { benchWaitsIn, turnsByBench } from '../queue/turns.js';
import { headCount, idsOf } from '../queue/units.js';

/**
 * Notices of those who wait out of turn, but for the `explainedIds`, whom another notice covers.
 * A cause is named only where it holds, so Keep apart never shows.
 */
export function longWaits(session, round, { ratingOf, explainedIds }) {
  const { units, courts } = poolOf(session, ratingOf);
  const queue = queueUp(units, turnsByBench(session));
  const sitOutIds = new Set(round.sitOutIds);
  const isBenched = (unit) => sitOutIds.has(unit.ids[0]);
  const isSwapped = (unit) => unit.ids.some((id) => round.swappedIds?.includes(id));
  const waited = (unit) => Math.min(...unit.ids.map((id) => benchWaitsIn(session)(id).rounds));
  const playing = queue.filter((unit) => !isBenched(unit));
  const games = round.games.length;
  const groups = equalGroups(session, games);
  const shareEach = (4 * games) / (4 * games + sitOutIds.size);
  const needsRest = ({ above }) => headCount(above.filter(isBenched)) <= dueToRest(above, shareEach);
  const sparing = bottlenecksOf(queue, courts).filter(needsRest);

  function causeFor(unit) {
    const lessDue = playing.filter((other) => other.tie < unit.tie);
    if (isSwapped(unit)) return lessDue.length ? 'outOfTurn' : null;
    const jumpers = lessDue.filter((other) => !isSwapped(other) && waited(other) < waited(unit));
    if (!jumpers.length) return null;

    const level = jumpers.filter((other) => other.rank === unit.rank);
    const costsGame = (other) => mostGames([unit, ...playing.filter((one) => one !== other)], courts) < games;
    if (jumpers.every(costsGame)) return 'waitsForGame';
    if (level.length && waited(unit) === groups - 1) return 'waitsToMix';
    const isSpared = ({ court }) => qualifies(unit, court) && level.some((other) => !qualifies(other, court));
    return sparing.find(isSpared)?.court ?? null;
  }

  const benched = queue.filter((unit) => isBenched(unit) && !explainedIds.includes(unit.ids[0]));
  const causes = benched.map(causeFor);
  return [...new Set(causes)].filter(Boolean).map((cause) => ({
    ...(cause.id ? { kind: 'waitsForCourt', court: cause } : { kind: cause }),
    playerIds: idsOf(benched.filter((_, i) => causes[i] === cause)),
    remedy: null,
  }));
}

// Who has a claim to a game in a preview that is being mended.
import { sumOf } from '../../../utils/numbers.js';
import { playersIn, presentIn } from '../../record/rounds.js';
import { splitTies, withinRanks } from '../queue/queue.js';
import { compareTonight } from '../queue/turns.js';

/** Returns a look-up from a unit to the part of it that had a game: 0, a half or 1. A court just opened counts against. */
function holdsIn(old, openedIds) {
  const holds = new Map(
    old.games.flatMap((game) => playersIn(game).map((id) => [id, openedIds.includes(game.courtId) ? -1 : 1])),
  );
  return (unit) => sumOf(unit.ids, (id) => holds.get(id) ?? 0) / unit.ids.length;
}

/**
 * The queue with its ties settled as the `old` preview settled them. Each unit gains:
 * - `onCourt`: the part of it that had a game, or 1 for someone who has just come and is more due than one who had;
 * - `claim`: its rank, and a half more for such an arrival. No mend benches a higher claim in place of a lower;
 * - `place`: where it stands by turns alone.
 * Whoever the organiser placed is ranked outside the queue, and with `keepsCalled` so is everyone who had a game.
 */
export function queueAsShown(queue, old, { keepsCalled, openedIds = [] }) {
  const { swappedIds = [], restIds = [], redrawCourtIds = [] } = old;
  const holdOf = holdsIn(old, openedIds);
  const courtIdOf = new Map(old.games.flatMap((game) => playersIn(game).map((id) => [id, game.courtId])));
  function isFixed(unit) {
    const [courtId, partnerCourtId] = [unit.ids[0], unit.ids.at(-1)].map((id) => courtIdOf.get(id));
    const isCalled = keepsCalled && holdOf(unit) > 0 && !redrawCourtIds.includes(courtId);
    return courtId === partnerCourtId && (isCalled || unit.ids.some((id) => swappedIds.includes(id)));
  }

  const queued = new Set(presentIn(old).filter((id) => !restIds.includes(id)));
  const movable = queue.filter((unit) => holdOf(unit) && !isFixed(unit));
  const isDueArrival = (unit) =>
    unit.ids.some((id) => !queued.has(id)) &&
    movable.some((other) => other.rank === unit.rank && compareTonight(other.turn, unit.turn) < 0);

  const ranked = queue.map((unit) => {
    const rank = unit.rank + (isFixed(unit) ? queue.length * (holdOf(unit) ? 1 : -1) : 0);
    const [onCourt, claim] = isDueArrival(unit) ? [1, rank + 0.5] : [holdOf(unit), rank];
    return { ...unit, rank, claim, onCourt, place: unit.tie };
  });
  return splitTies(
    withinRanks(ranked, (unit) => unit.onCourt),
    (unit) => `${unit.claim} ${unit.onCourt}`,
  );
}

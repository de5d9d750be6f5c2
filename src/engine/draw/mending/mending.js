// Mends a preview after a change. It may have been read out, so a court changes only where a rule demands it:
// a link, a minimum, the number of games, the queue's first two steps, or the turn of someone who has just come.
import { shuffle } from '../../../utils/random.js';
import { gameOf, newGame, playersIn, presentIn } from '../../record/rounds.js';
import { qualifies } from '../queue/capacity.js';
import { chooseBench, compareBenches, splitTies, withinRanks } from '../queue/queue.js';
import { compareTurns } from '../queue/turns.js';
import { headCount, idsOf } from '../queue/units.js';
import { search } from '../search/search.js';

// The eight ways to write down one game.
const ARRANGEMENTS = ['0123', '1023', '0132', '1032', '2301', '3201', '2310', '3210'];

/**
 * The queue with its ties settled as the old preview settled them, and the organiser's swaps ranked outside it.
 * Each unit gains its `claim` to a game, its `place` among the turns, and the part of it that is `onCourt`: those who
 * were, and whoever has just come and is more due than one of them.
 */
function queueAsShown(queue, old, { keepsCalled }) {
  const { swappedIds = [], restIds = [] } = old;
  const courtIdOf = new Map(old.games.flatMap((game) => playersIn(game).map((id) => [id, game.courtId])));
  const queued = new Set(presentIn(old).filter((id) => !restIds.includes(id)));
  const wasPlaying = (unit) => unit.ids.filter((id) => courtIdOf.has(id)).length / unit.ids.length;
  const isFixed = (unit) =>
    courtIdOf.get(unit.ids[0]) === courtIdOf.get(unit.ids.at(-1)) &&
    (unit.ids.some((id) => swappedIds.includes(id)) || (keepsCalled && wasPlaying(unit)));

  const movable = queue.filter((unit) => wasPlaying(unit) && !isFixed(unit));
  const goesOn = (unit) =>
    unit.ids.some((id) => !queued.has(id)) &&
    movable.some((other) => other.rank === unit.rank && compareTurns(other.turn, unit.turn) < 0);

  const ranked = queue.map((unit) => {
    const rank = unit.rank + (isFixed(unit) ? queue.length * (wasPlaying(unit) ? 1 : -1) : 0);
    const isDue = goesOn(unit);
    return { ...unit, rank, claim: rank + (isDue ? 0.5 : 0), place: unit.tie, onCourt: isDue ? 1 : wasPlaying(unit) };
  });
  return splitTies(
    withinRanks(ranked, (unit) => unit.onCourt),
    (unit) => `${unit.claim} ${unit.onCourt}`,
  );
}

/** Each court that could stay as it is, as { court, game, units }. One that stood empty has no game. */
function soundCourts(queue, courts, old) {
  return courts.flatMap((court) => {
    const game = old.games.find(({ courtId }) => courtId === court.id);
    if (!game) return { court, units: [] };
    const isOnOneTeam = (unit) => [game.teamA, game.teamB].some((team) => unit.ids.every((id) => team.includes(id)));
    const units = queue.filter((unit) => isOnOneTeam(unit) && qualifies(unit, court));
    return headCount(units) === 4 ? { court, game, units } : [];
  });
}

/**
 * A plan that leaves the `kept` courts alone: the `queue` and `courts` that remain to be drawn, and who is `benched`.
 * Null if that costs a game, or a bench as fair as the `ideal` selection's.
 */
function planKeeping(kept, { queue, courts, ideal }) {
  const seated = new Set(kept.flatMap(({ units }) => units));
  const rest = {
    queue: queue.filter((unit) => !seated.has(unit)),
    courts: courts.filter((court) => !kept.some((one) => one.court === court)),
  };
  const { benched } = chooseBench(rest.queue, rest.courts);
  const isAsFair =
    headCount(benched) === headCount(ideal.benched) && !compareBenches(benched, ideal.benched, (unit) => unit.claim);
  return isAsFair ? { ...rest, kept, benched } : null;
}

/** The plans that change no more courts than they must, the organiser's swapped ones last of all. */
function smallestPlans(queue, courts, old, random) {
  const ideal = chooseBench(queue, courts);
  const keeping = (kept) => planKeeping(kept, { queue, courts, ideal });
  const sound = soundCourts(queue, courts, old);
  const untouched = keeping(sound);
  if (untouched) return [untouched];

  const isSwapped = ({ units }) => idsOf(units).some((id) => old.swappedIds?.includes(id));
  const losses = ({ units }) => headCount(units.filter((unit) => ideal.benched.includes(unit)));
  const isWanted = ({ court }) => ideal.courts.includes(court);
  const inUse = shuffle(sound, random).filter(({ game }) => game);
  inUse.sort((a, b) => isSwapped(b) - isSwapped(a) || losses(a) - losses(b));
  const empty = sound.filter(({ game }) => !game).sort((a, b) => isWanted(a) - isWanted(b));
  const first = [...inUse, ...empty].reduce((plan, one) => keeping([...plan.kept, one]) ?? plan, keeping([]));

  // Where one game has to give way, another might do as well.
  const given = inUse.filter((one) => !first.kept.includes(one));
  if (given.length !== 1) return [first];
  const inPlaceOf = (one) => keeping([...first.kept.filter((other) => other !== one), ...given]) ?? [];
  const plans = [first, ...first.kept.filter(({ game }) => game).flatMap(inPlaceOf)];
  const compare = (a, b) =>
    b.kept.filter(isSwapped).length - a.kept.filter(isSwapped).length ||
    compareBenches(a.benched, b.benched, (unit) => unit.onCourt);
  return plans.sort(compare).filter((plan) => compare(plan, plans[0]) === 0);
}

/** Who was on which court. If someone must move up to a restricted court, it is the best player who was not swapped. */
function homesIn(old, queue, ratingOf) {
  const isSwapped = (id) => Boolean(old.swappedIds?.includes(id));
  const ids = idsOf(queue).filter((id) => gameOf(old, id));
  ids.sort((a, b) => isSwapped(b) - isSwapped(a) || ratingOf(a) - ratingOf(b));
  return new Map(ids.map((id) => [id, gameOf(old, id).courtId]));
}

/** The game, written so that as many names as possible stay where they stood on the court's card. */
function inOldSeats(game, old) {
  const before = old.games.filter(({ courtId }) => courtId === game.courtId).flatMap(playersIn);
  const unmoved = (ids) => ids.filter((id, seat) => id === before[seat]).length;
  const arrangements = ARRANGEMENTS.map((seats) => [...seats].map((seat) => playersIn(game)[seat]));
  return newGame(game.courtId, arrangements.sort((a, b) => unmoved(b) - unmoved(a))[0]);
}

/** The games of the `old` preview, mended for the queue and the courts as they now are. */
export function mendedGames(plainQueue, courts, draw, old) {
  const { rules, ratingOf, random } = draw;
  const homes = homesIn(old, plainQueue, ratingOf);
  const mends = smallestPlans(queueAsShown(plainQueue, old, rules), courts, old, random).map((plan) => ({
    ...plan,
    ...search(plan.queue, plan.courts, { ...draw, homes }, (unit) => !unit.onCourt),
  }));
  const byTurns = (a, b) => compareBenches(a.benched, b.benched, (unit) => unit.place);
  const [first, ...others] = mends.sort((a, b) => a.clashes.length - b.clashes.length || byTurns(a, b));
  // The better games win only where that benches the same ratings.
  const ratingsOn = ({ benched }) => idsOf(benched).map(ratingOf).sort().join();
  const isLevel = (plan) =>
    plan.clashes.length === first.clashes.length && !byTurns(plan, first) && ratingsOn(plan) === ratingsOn(first);
  const [best] = [first, ...others.filter(isLevel)].sort((a, b) => a.cost - b.cost);
  return [...best.kept.flatMap(({ game }) => game ?? []), ...best.games.map((game) => inOldSeats(game, old))];
}

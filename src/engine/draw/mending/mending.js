// Mends a preview after a change. It may have been read out, so a court changes only where a rule demands it.
// claims.js says who keeps a game, plans.js which courts can stay, and the ordinary search draws the others.
import { without } from '../../../utils/collections.js';
import { gameOf, newGame, playersIn } from '../../record/rounds.js';
import { compareBenches } from '../queue/queue.js';
import { idsOf } from '../queue/units.js';
import { search } from '../search/search.js';
import { queueAsShown } from './claims.js';
import { plannerFor, smallestPlans, soundCourts } from './plans.js';

// The eight ways to write down one game.
const ARRANGEMENTS = ['0123', '1023', '0132', '1032', '2301', '3201', '2310', '3210'];
// Each is another search.
const COURTS_TRIED_TO_PART = 3;

/** The game, written so that as many names as possible stay where they stood on the court's card. */
function inOldSeats(game, old) {
  const before = old.games.filter(({ courtId }) => courtId === game.courtId).flatMap(playersIn);
  const unmoved = (ids) => ids.filter((id, seat) => id === before[seat]).length;
  const arrangements = ARRANGEMENTS.map((seats) => [...seats].map((seat) => playersIn(game)[seat]));
  return newGame(game.courtId, arrangements.sort((a, b) => unmoved(b) - unmoved(a))[0]);
}

/** A game that has been drawn again. If that gave the court the same four, and their teams can stand, it is the old one. */
export function likeBefore(game, { queue, courts, old, unsoundIds }) {
  const four = queue.filter((unit) => playersIn(game).includes(unit.ids[0]));
  const court = courts.find(({ id }) => id === game.courtId);
  return soundCourts(four, [court], old, unsoundIds)[0]?.game ?? inOldSeats(game, old);
}

/** Who should stay on which court. If someone must move up to a restricted one, it is the best who was not swapped. */
function homesIn(old, queue, unsoundIds, ratingOf) {
  const settled = { games: old.games.filter(({ courtId }) => !unsoundIds.includes(courtId)) };
  const isSwapped = (id) => Boolean(old.swappedIds?.includes(id));
  const ids = idsOf(queue).filter((id) => gameOf(settled, id));
  ids.sort((a, b) => isSwapped(b) - isSwapped(a) || ratingOf(a) - ratingOf(b));
  return new Map(ids.map((id) => [id, gameOf(settled, id).courtId]));
}

/** The drawn plan with the fewest clashes, then the fairest bench. Better games win only if they bench the same ratings. */
function bestOf(plans, ratingOf) {
  const compare = (a, b) =>
    a.clashes.length - b.clashes.length || compareBenches(a.benched, b.benched, (unit) => unit.place);
  const ratingsOn = ({ benched }) => idsOf(benched).map(ratingOf).sort().join();
  const [first] = plans.sort(compare);
  const level = plans.filter((plan) => !compare(plan, first) && ratingsOn(plan) === ratingsOn(first));
  return level.sort((a, b) => a.cost - b.cost)[0];
}

/** The games of the `old` preview, mended for the queue and the courts as they now are. */
export function mendedGames(plainQueue, courts, draw, old) {
  const { session, rules, ratingOf, random } = draw;
  const openedIds = without(session.openCourtIds, old.openCourtIds ?? []);
  const unsoundIds = [...openedIds, ...(old.redrawCourtIds ?? [])];
  const queue = queueAsShown(plainQueue, old, { keepsCalled: rules.keepsCalled, openedIds });
  const homes = homesIn(old, queue, unsoundIds, ratingOf);
  const drawn = (plan, mayWait = (unit) => unit.onCourt <= 0) => ({
    ...plan,
    ...search(plan.queue, plan.courts, { ...draw, homes }, mayWait),
  });

  const plans = smallestPlans(queue, courts, { old, unsoundIds, random }).map((plan) => drawn(plan));
  let best = bestOf(plans, ratingOf);
  const consider = (other) => (best = other.clashes.length < best.clashes.length ? other : best);

  // To keep two apart, one more court may change. Failing that, someone who had a game may sit out.
  const { kept } = best;
  for (const given of kept
    .filter(({ game }) => game)
    .slice(-COURTS_TRIED_TO_PART)
    .reverse()) {
    const wider = best.clashes.length > 0 && plannerFor(queue, courts)(without(kept, [given]));
    if (wider) consider(drawn(wider));
  }
  if (best.clashes.length) consider(drawn(best, () => true));
  return [
    ...best.kept.flatMap(({ game }) => game ?? []),
    ...best.games.map((game) => likeBefore(game, { queue, courts, old, unsoundIds })),
  ];
}

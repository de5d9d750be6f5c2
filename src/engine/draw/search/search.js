// From a queue to its best games: the bench, then the placing and the mixing.
import { minRatingOf } from '../../record/courts.js';
import { gameOf } from '../../record/rounds.js';
import { mostGames, qualifies } from '../queue/capacity.js';
import { benchFirst, chooseBench, compareBenches, splitTies } from '../queue/queue.js';
import { mix } from './mixing.js';

// Each is another whole search.
const TRIES_TO_PART = 2;

/** The units that share a court with someone they are kept apart from, in the order of the queue. */
function clashesIn(games, queue, apart = []) {
  const unitOf = (id) => queue.find((unit) => unit.ids.includes(id));
  const clashes = ([a, b]) =>
    gameOf({ games }, a) && gameOf({ games }, a) === gameOf({ games }, b) && unitOf(a) !== unitOf(b);
  const units = apart.filter(clashes).flat().map(unitOf);
  return queue.filter((unit) => units.includes(unit));
}

/** A swap with the bench must not bring on a fourth player for a restricted court that the selection leaves empty. */
function withEmptyCourts(selection, courts) {
  const empty = courts.filter((court) => minRatingOf(court) && !selection.courts.includes(court));
  const queue = [...selection.playing, ...selection.benched];
  const fillable = empty.filter((court) => mostGames(queue, [court]));
  if (!fillable.length) return selection;
  const kindOf = (unit) => fillable.filter((court) => qualifies(unit, court)).length;
  return { ...selection, playing: splitTies(selection.playing, kindOf), benched: splitTies(selection.benched, kindOf) };
}

/**
 * Returns the `games`, their `cost`, and the `clashes` of those kept apart that remain. Where no swap parts two of
 * them, one who `mayWait` sits out, if the queue's first two steps allow it.
 */
export function search(firstQueue, courts, draw, mayWait = () => true) {
  function attempt(queue, selection) {
    const tied = draw.rules.loosen(selection, draw.session);
    const { games, cost } = mix(withEmptyCourts(tied, courts), draw);
    return { queue, selection, games, cost, clashes: clashesIn(games, queue, draw.apart) };
  }

  let best = attempt(firstQueue, chooseBench(firstQueue, courts));
  let tries = TRIES_TO_PART;
  for (const unit of best.clashes.filter(mayWait)) {
    if (!tries || !best.clashes.includes(unit)) continue;
    const queue = benchFirst(best.queue, [unit]);
    const selection = chooseBench(queue, courts);
    if (!selection.benched.includes(unit) || compareBenches(selection.benched, best.selection.benched)) continue;
    tries -= 1;
    const other = attempt(queue, selection);
    if (other.clashes.length < best.clashes.length) best = other;
  }
  return best;
}

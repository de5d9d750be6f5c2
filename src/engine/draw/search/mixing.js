// Who plays with whom: a search over the swaps that the queue and the placing leave free, for the lowest cost.
import { groupedBy } from '../../../utils/collections.js';
import { memoize } from '../../../utils/memoize.js';
import { tenths } from '../../../utils/numbers.js';
import { shuffle } from '../../../utils/random.js';
import { isShared } from '../../record/courts.js';
import { newGame } from '../../record/rounds.js';
import { idsOf, isPair, singlesOf } from '../queue/units.js';
import { GAME_OWED, MOVED, OUT_OF_ORDER } from '../weights.js';
import { anneal } from './annealing.js';
import { handicapsAmong } from './handicaps.js';
import { sharedTurns } from './meetings.js';
import { misfitsOf, place } from './placing.js';
import { costsOfGames } from './scoring.js';

// The search is bounded by steps, not by the clock, so that a seed gives the same round on every device.
// More steps gain little, and the cap keeps twelve courts quick on a phone.
const STEPS_A_SWAP = 18;
const MOST_STEPS = 8000;
// Of those tied for the last places, more than this many on the bench add time and no better games.
const MOST_RESERVES = 16;

export const pairsFirst = (units) => [...units.filter(isPair), ...singlesOf(units)];

const isNearEqual = (unit) => unit.owed !== undefined;

/**
 * Two players change places between the bench and a court only if they share this key. Left to choose among ratings, the
 * search would bench whoever is hardest to match, every week. Near-equals are the exception, as handicaps.js says.
 */
const exchangeKey = (unit, rating) => (isNearEqual(unit) ? unit.tie : `${unit.tie} ${tenths(rating)}`);

/** Those on the bench who may take the place of someone tied with them in the queue. */
function reservesOf({ playing, benched }, ratingOf) {
  const keyOf = (unit) => exchangeKey(unit, ratingOf(unit.ids[0]));
  const keys = [...new Set(playing.map(keyOf))];
  const byKey = groupedBy(benched, (unit) => [keyOf(unit)]);
  return keys.flatMap((key) => byKey.get(key)?.slice(-MOST_RESERVES) ?? []);
}

/** [unit, game] for each player whose home is among the courts. */
function staysOf(homes, playing, courts) {
  const unitOf = new Map(playing.flatMap((unit) => unit.ids.map((id) => [id, unit])));
  const gameOn = new Map(courts.map(({ id }, game) => [id, game]));
  const staying = [...homes].filter(([id, home]) => unitOf.has(id) && gameOn.has(home));
  return staying.map(([id, home]) => [unitOf.get(id), gameOn.get(home)]);
}

/** Every court has four players, so taking the same off each of its costs changes no choice. */
function fromZero(costs) {
  const lowest = Math.min(...costs);
  return lowest ? costs.map((cost) => cost - lowest) : costs;
}

/** For each player, the `key` that they are exchanged by, and the `favour` that counts for them against the bench. */
function termsOf(ids, unitAt, { session, ratingOf, random }) {
  const ratings = ids.map((id) => tenths(ratingOf(id)));
  const handicaps = unitAt.some(isNearEqual) && handicapsAmong(ratings, session.similarLevels, random);
  return unitAt.map((unit, number) => {
    const rating = ratings[number];
    if (!isNearEqual(unit)) return { key: exchangeKey(unit, ratingOf(ids[number])), favour: 0 };
    const key = handicaps.isHardToMatch(rating) ? `${unit.tie} ${rating}` : unit.tie;
    return { key, favour: GAME_OWED * unit.owed + handicaps.handicapOf(rating) };
  });
}

/**
 * Turns a selection of the queue into { games, cost }. `draw` is what `previewRound` is given, with the `session` and:
 * - `shunned`, { games, cost }: what it costs to meet an opponent from those games again;
 * - `homes`, a map from a player's id to the id of the court that they should keep, in the order of their claims.
 * A unit's `owed`, where it has one, is the games that count in its favour against those tied with it.
 */
export function mix(selection, draw) {
  const { session, ratingOf, random, homes = new Map() } = draw;
  const { courts } = selection;
  const playing = shuffle(selection.playing, random);
  // On many courts, the search would spend all its steps on this sorting.
  if (session.similarLevels) playing.sort((a, b) => b.rating - a.rating);
  const turnsOn = memoize((court) => (isShared(session, court) ? sharedTurns(session, court, ratingOf) : () => 0));
  const stays = staysOf(homes, playing, courts);
  const seating = place({ playing, courts }, { stays, turnsOn: (court) => (unit) => turnsOn(court)(unit.ids[0]) });

  const units = [...seating, reservesOf(selection, ratingOf)].flatMap(pairsFirst);
  const ids = idsOf(units);
  const unitAt = units.flatMap((unit) => unit.ids.map(() => unit));
  const misfits = misfitsOf(seating, courts);
  const terms = termsOf(ids, unitAt, draw);
  const seatCosts = courts.map((court, game) => {
    const turnsOf = turnsOn(court);
    const costOf = (id, number) =>
      OUT_OF_ORDER * (misfits[game](unitAt[number]) + turnsOf(id)) -
      terms[number].favour -
      (homes.get(id) === court.id ? MOVED : 0);
    return fromZero(ids.map(costOf));
  });

  const { cost, split } = costsOfGames(units, courts.length, draw);
  const ties = terms.map(({ key }) => key);
  const moving = ids.filter((id, seat) => seat < 4 * courts.length && homes.get(id) !== courts[seat >> 2].id).length;
  const { seats, total } = anneal({
    seatCosts,
    linked: unitAt.map(isPair),
    ties: ties.map((tie) => ties.indexOf(tie)),
    cost,
    steps: Math.min(MOST_STEPS, STEPS_A_SWAP * moving * ids.length),
    random,
  });
  const foursome = (game) => split(seats, 4 * game).map((number) => ids[number]);
  return { games: courts.map((court, game) => newGame(court.id, foursome(game))), cost: total };
}

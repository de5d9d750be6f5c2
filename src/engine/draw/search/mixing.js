// Who plays with whom: a search over the swaps that the queue and the placing leave free, for the lowest cost.
import { groupedBy } from '../../../utils/collections.js';
import { memoize } from '../../../utils/memoize.js';
import { tenths } from '../../../utils/numbers.js';
import { shuffle } from '../../../utils/random.js';
import { minRatingOf } from '../../record/courts.js';
import { countedRounds, newGame } from '../../record/rounds.js';
import { idsOf, isPair, singlesOf } from '../queue/units.js';
import { GAME_OWED, MOVED, SHARED_TURN } from '../weights.js';
import { anneal } from './annealing.js';
import { gameCosts } from './gameCost.js';
import { sharedTurns, tallyMeetings } from './meetings.js';
import { pairCosts } from './pairCosts.js';
import { admissionsOf, place } from './placing.js';

// The search is bounded by steps, not by the clock, so that a seed gives the same round on every device.
// More steps gain little, and the cap keeps twelve courts quick on a phone.
const STEPS_A_SWAP = 18;
const MOST_STEPS = 8000;
// Of those tied for the last places, more than this many on the bench add time and no better games.
const MOST_RESERVES = 16;

const GENDER_SIGNS = { man: 1, woman: -1 };
const NOTHING_SHUNNED = { games: [], cost: 0 };

const pairsFirst = (units) => [...units.filter(isPair), ...singlesOf(units)];

/**
 * Two players change places between the bench and a court only if they share this key. Left to choose among ratings, the
 * search would bench whoever is hardest to match, every week.
 */
const exchangeKey = (unit, rating) => (unit.owed === undefined ? `${unit.tie} ${tenths(rating)}` : unit.tie);

/** Those on the bench who may take the place of someone tied with them in the queue. */
function reservesOf({ playing, benched }, ratingOf) {
  const keyOf = (unit) => exchangeKey(unit, ratingOf(unit.ids[0]));
  const keys = [...new Set(playing.map(keyOf))];
  const byKey = groupedBy(benched, (unit) => [keyOf(unit)]);
  return keys.flatMap((key) => byKey.get(key)?.slice(-MOST_RESERVES) ?? []);
}

function costsOfGames(units, games, { session, ratingOf, genderOf, apart = [], shunned = NOTHING_SHUNNED }) {
  const ids = idsOf(units);
  const { similarLevels, mixedTeams } = session;
  const numberOf = new Map(ids.map((id, number) => [id, number]));
  const numbered = (twos) =>
    twos.map((two) => two.map((id) => numberOf.get(id))).filter((two) => !two.includes(undefined));
  const meetings = tallyMeetings(countedRounds(session), ids);
  const genders = mixedTeams && genderOf ? ids.map((id) => GENDER_SIGNS[genderOf(id)] ?? 0) : null;
  const opponents = shunned.games.flatMap(({ teamA, teamB }) => teamA.flatMap((a) => teamB.map((b) => [a, b])));

  const tables = pairCosts({
    size: ids.length,
    games,
    meetings,
    pairs: numbered(units.filter(isPair).map((unit) => unit.ids)),
    alike: genders ? [1, -1].map((sign) => [...ids.keys()].filter((number) => genders[number] === sign)) : [],
    apart: numbered(apart),
    similarLevels,
    shunned: { cost: shunned.cost, opponents: numbered(opponents) },
  });
  const ratings = ids.map((id) => tenths(ratingOf(id)));
  return gameCosts(tables, {
    ratings,
    lastGame: meetings.lastGame,
    genders,
    similarLevels,
    oneCourt: session.courts.length === 1,
  });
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
  const turnsOn = memoize((court) =>
    court.shared && minRatingOf(court) ? sharedTurns(session, court, ratingOf) : () => 0,
  );
  const stays = staysOf(homes, playing, courts);
  const seating = place({ playing, courts }, { stays, turnsOn: (court) => (unit) => turnsOn(court)(unit.ids[0]) });

  const units = [...seating, reservesOf(selection, ratingOf)].flatMap(pairsFirst);
  const ids = idsOf(units);
  const unitAt = units.flatMap((unit) => unit.ids.map(() => unit));
  const admissions = admissionsOf(seating, courts);
  const seatCosts = courts.map((court, game) => {
    const turnsOf = turnsOn(court);
    const costOf = (id, unit) =>
      SHARED_TURN * turnsOf(id) - GAME_OWED * (unit.owed ?? 0) - (homes.get(id) === court.id ? MOVED : 0);
    return fromZero(unitAt.map((unit, number) => (admissions[game](unit) ? costOf(ids[number], unit) : Infinity)));
  });

  const { cost, split } = costsOfGames(units, courts.length, draw);
  const ties = unitAt.map((unit, number) => exchangeKey(unit, ratingOf(ids[number])));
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

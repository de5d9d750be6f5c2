// The costs of games among some units, from all that the session and the club know of them.
import { tenths } from '../../../utils/numbers.js';
import { countedRounds } from '../../record/rounds.js';
import { idsOf, isPair } from '../queue/units.js';
import { gameCosts } from './gameCost.js';
import { tallyMeetings } from './meetings.js';
import { pairCosts } from './pairCosts.js';

const GENDER_SIGNS = { man: 1, woman: -1 };
const NOTHING_SHUNNED = { games: [], cost: 0 };

function pastPartnersAmong(numberOf, past) {
  const found = [];
  for (const [id, number] of past ? numberOf : []) {
    past.get(id)?.partners.forEach((since, other) => {
      if (numberOf.has(other)) found.push([number, numberOf.get(other), since]);
    });
  }
  return found;
}

/** The `cost` and `split` of gameCost.js, with players numbered in the order of their units. */
export function costsOfGames(units, games, draw) {
  const { session, ratingOf, genderOf, past, apart = [], parted = [], shunned = NOTHING_SHUNNED } = draw;
  const ids = idsOf(units);
  const { similarLevels, mixedTeams } = session;
  const numberOf = new Map(ids.map((id, number) => [id, number]));
  const numbered = (twos) =>
    twos
      .filter(([a, b]) => numberOf.has(a) && numberOf.has(b))
      .map(([a, b, weight]) => [numberOf.get(a), numberOf.get(b), weight]);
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
    pastPartners: pastPartnersAmong(numberOf, past),
    parted: numbered(parted),
    similarLevels,
    shunned: { cost: shunned.cost, opponents: numbered(opponents) },
  });
  return gameCosts(tables, {
    ratings: ids.map((id) => tenths(ratingOf(id))),
    lastGame: meetings.lastGame,
    genders,
    similarLevels,
    oneCourt: session.courts.length === 1,
  });
}

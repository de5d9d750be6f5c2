// The games of Winners move up. The queue has chosen who plays, and the places that they have earned say where.
import { shuffle } from '../../../utils/random.js';
import { earnedIn } from '../../record/ladder.js';
import { newGame } from '../../record/rounds.js';
import { idsOf } from '../queue/units.js';
import { pairsFirst } from './mixing.js';
import { place } from './placing.js';
import { costsOfGames } from './scoring.js';

// More than any `order` within a place, and than the two teams of last partners that a court can hold.
const A_PLACE = 5;
const APART = 3;

/**
 * The units from the top down. Equals stay in the order given. Someone who has had no game goes where their rating puts
 * them among those playing, and in the middle of any with that rating.
 */
function fromTheTop(playing, earned) {
  function heightOf({ ids }) {
    const heights = ids
      .filter((id) => earned.has(id))
      .map((id) => A_PLACE * earned.get(id).place + earned.get(id).order);
    return (heights[0] + heights.at(-1)) / 2;
  }
  const isNew = (unit) => Number.isNaN(heightOf(unit));
  const placed = playing.filter((unit) => !isNew(unit)).sort((a, b) => heightOf(a) - heightOf(b));
  const middle = placed.length >> 1;
  const byRating = [...placed.slice(0, middle), ...playing.filter(isNew), ...placed.slice(middle)];
  return byRating.sort((a, b) => b.rating - a.rating).map((unit) => (isNew(unit) ? unit : placed.shift()));
}

/** The units on each court of a selection. `stays` are as for `place`. */
export const ladderSeating = ({ playing, courts }, session, stays = []) =>
  place({ playing: fromTheTop(playing, earnedIn(session)), courts }, { stays });

/** Partners split, and two who are kept apart are not a team. After that it is the usual split. */
export function ladderGame(court, four, draw) {
  const units = pairsFirst(shuffle(four, draw.random));
  const ids = idsOf(units);
  const lastTeams = new Set(
    ids.flatMap((id) => (earnedIn(draw.session).has(id) ? [earnedIn(draw.session).get(id).team] : [])),
  );
  const parted = [...[...lastTeams].map((team) => [...team, 1]), ...(draw.apart ?? []).map((two) => [...two, APART])];
  const { split } = costsOfGames(units, 1, { ...draw, parted });
  return newGame(
    court.id,
    split([0, 1, 2, 3], 0).map((number) => ids[number]),
  );
}

import { shuffle } from '../../../utils/random.js';
import { gameOf, playersIn, sameMatchups } from '../../record/rounds.js';
import { queueAsShown } from '../mending/claims.js';
import { likeBefore } from '../mending/mending.js';
import { ladderNotices } from '../notices/ladderNotices.js';
import { chooseBench } from '../queue/queue.js';
import { idsOf } from '../queue/units.js';
import { ladderGame, ladderSeating } from '../search/ladder.js';
import { rounds } from './rounds.js';

// Only chance can make another round, so Regenerate gives it a few tries.
const TRIES = 4;

function freshGames(queue, allCourts, draw, shown = []) {
  const { playing, courts } = chooseBench(rounds.planQueue(queue, allCourts, draw.session), allCourts);
  for (let tries = 0; tries < TRIES; tries += 1) {
    const seating = ladderSeating({ playing: shuffle(playing, draw.random), courts }, draw.session);
    const games = seating.map((four, place) => ladderGame(courts[place], four, draw));
    if (!sameMatchups(games, shown)) return games;
  }
  return shown;
}

/** Returns a look-up from a unit to its place in the `old` preview. One that is new to it takes a place that fell vacant. */
function placesIn(old, playing) {
  const ids = idsOf(playing);
  const vacant = old.games.flatMap((game, place) => playersIn(game).flatMap((id) => (ids.includes(id) ? [] : place)));
  const placeOf = (id) => (gameOf(old, id) ? old.games.indexOf(gameOf(old, id)) : (vacant.shift() ?? old.games.length));
  const places = new Map(playing.map((unit) => [unit, placeOf(unit.ids[0])]));
  return (unit) => places.get(unit);
}

/** The ladder is filled again, with chance as it fell before and the organiser's swaps standing. */
function mendedGames(queue, allCourts, draw, old) {
  const { playing, courts } = chooseBench(queueAsShown(queue, old, draw.rules), allCourts);
  const placeOf = placesIn(old, playing);
  const isSwapped = (unit) => unit.ids.some((id) => old.swappedIds?.includes(id) && gameOf(old, id));
  const stays = playing.filter((unit) => isSwapped(unit) && courts[placeOf(unit)]).map((unit) => [unit, placeOf(unit)]);
  const asBefore = [...playing].sort((a, b) => placeOf(a) - placeOf(b));

  const earlier = { queue: playing, courts, old, unsoundIds: old.redrawCourtIds ?? [] };
  return ladderSeating({ playing: asBefore, courts }, draw.session, stays).map((four, place) =>
    likeBefore(ladderGame(courts[place], four, draw), earlier),
  );
}

export const ladder = {
  ...rounds,
  freshGames,
  mendedGames,
  noticesOf: (session, round, tools) => [...ladderNotices(session, round), ...rounds.noticesOf(session, round, tools)],
};

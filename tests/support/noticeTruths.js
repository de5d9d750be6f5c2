// What each notice claims, checked against every bench that the round could have.
import { countedRounds, hasResult, roundNotices } from '../../src/engine/index.js';
import { gameOf } from '../../src/engine/record/rounds.js';
import { activeIds, benchesOf, claimOf, courtsNext, mostGames, unitsIn, willingIn } from './drawRules.js';
import { playingIn } from './evening.js';

/** How many of these players sit out, less those of `lessIds`: on the benches that cost no game, and with equal time. */
function sitOutsOf(playerIds, { session, ratingOf }, lessIds = []) {
  const count = (ids) => ids.reduce((sum, id) => sum + playerIds.includes(id) - lessIds.includes(id), 0);
  const [units, courts] = [unitsIn(session), courtsNext(session)];
  const games = mostGames(units, courts, ratingOf);
  const places = units.flat().length - 4 * games;
  const gamesWithout = (bench) =>
    mostGames(
      units.filter((unit) => !bench.includes(unit)),
      courts,
      ratingOf,
    );
  const counts = [...benchesOf(units, places)]
    .filter((bench) => gamesWithout(bench) === games)
    .map((bench) => count(bench.flat()));
  const share = (count(units.flat()) * places) / units.flat().length;
  return { least: Math.min(...counts), most: Math.max(...counts), share };
}

function emptyCourt({ court, cause, qualified, remedy }, { session, round, ratingOf }) {
  const canFill = (units) => mostGames(units, [court], ratingOf) > 0;
  const [units, willing] = [unitsIn(session), willingIn(session)];
  const opened = courtsNext({ ...session, openCourtIds: [court.id, ...(session.openCourtIds ?? [])] });
  const causes = {
    tooFew: qualified < 4,
    linked: qualified >= 4 && !canFill(units),
    resting: canFill(units) && !canFill(willing),
    elsewhere: canFill(willing) && !canFill(willing.filter(([id]) => round.sitOutIds.includes(id))),
  };
  return (
    causes[cause] &&
    qualified === activeIds(session).filter((id) => ratingOf(id) >= court.minRating).length &&
    (Boolean(remedy) || mostGames(willing, opened, ratingOf) === round.games.length)
  );
}

const onAnyBench =
  (holds) =>
  ({ playerIds }, state) =>
    holds(sitOutsOf(playerIds, state), playerIds, state.round);
const neverRest = onAnyBench(({ most }, ids, round) => most === 0 && ids.every((id) => playingIn(round).includes(id)));
const playMore = onAnyBench(({ most, share }) => most < share);

/** They pass their share on any bench, or do so as soon as those who meet a minimum get theirs. */
function singlesSitMore({ playerIds }, state) {
  const meeting = ({ minRating }) =>
    unitsIn(state.session)
      .filter((unit) => unit.every((id) => state.ratingOf(id) >= minRating))
      .flat();
  return [[], ...courtsNext(state.session).map(meeting)]
    .map((qualifiers) => sitOutsOf(playerIds, state, qualifiers))
    .some(({ least, share }) => least > share);
}

const waitAgain = ({ playerIds }, { session, round }) =>
  playerIds.every((id) => [countedRounds(session).at(-1), round].every(({ sitOutIds }) => sitOutIds.includes(id)));

/** Each waits again, and someone on court who passes `isRival` is level with them on the queue's first two steps. */
function waitInTie(notice, state, isRival) {
  const { session, round } = state;
  const units = unitsIn(session);
  const rivals = units.filter((unit) => playingIn(round).includes(unit[0]) && unit.some(isRival));
  const isTied = (unit) => rivals.some((rival) => claimOf(session, rival) === claimOf(session, unit));
  return waitAgain(notice, state) && units.filter(([id]) => notice.playerIds.includes(id)).every(isTied);
}

/** Each waits again, and could not take the place of anyone who has just played and is no more due. */
function waitsForGame(notice, state) {
  const { session, round, ratingOf } = state;
  const playing = unitsIn(session).filter(([id]) => playingIn(round).includes(id));
  const isRival = (id) => playingIn(countedRounds(session).at(-1)).includes(id) && !round.swappedIds?.includes(id);
  const hasPlace = (unit) =>
    playing
      .filter((rival) => rival.every(isRival) && claimOf(session, rival) <= claimOf(session, unit))
      .map((rival) => [unit, ...playing.filter((other) => other !== rival)])
      .some((units) => mostGames(units, courtsNext(session), ratingOf) === round.games.length);
  return (
    waitAgain(notice, state) && !unitsIn(session).some((unit) => notice.playerIds.includes(unit[0]) && hasPlace(unit))
  );
}

const TRUTHS = {
  emptyCourt,
  noResult: ({ playerIds }, { session }) => !hasResult(gameOf(countedRounds(session).at(-1), playerIds[0])),
  notAsEarned: ({ playerIds }, { round }) => playerIds.every((id) => playingIn(round).includes(id)),
  neverPlay: onAnyBench(({ least }, ids) => least === ids.length),
  neverRest,
  pairNeverRests: neverRest,
  playMore,
  pairsPlayMore: playMore,
  singlesSitMore,
  outOfTurn: ({ playerIds }, { round }) =>
    playerIds.every((id) => round.sitOutIds.includes(id)) && playerIds.some((id) => round.swappedIds.includes(id)),
  waitsForGame,
  waitsToMix: (notice, state) =>
    state.round.sitOutIds.length % playingIn(state.round).length === 0 && waitInTie(notice, state, () => true),
  waitsForCourt: (notice, state) => waitInTie(notice, state, (id) => state.ratingOf(id) < notice.court.minRating),
};

/** Every notice of the preview is true, and every restricted court that stays empty has one. */
export function checkNotices({ session, round, tools: { ratingOf } }) {
  const notices = roundNotices(session, round, { ratingOf });
  expect(notices.filter((notice) => !TRUTHS[notice.kind](notice, { session, round, ratingOf }))).toEqual([]);
  const isEmpty = ({ id, minRating }) => minRating && !round.games.some(({ courtId }) => courtId === id);
  expect(notices.filter(({ kind }) => kind === 'emptyCourt').map(({ court }) => court)).toEqual(
    courtsNext(session).filter(isEmpty),
  );
}

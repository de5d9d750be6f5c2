// What a change during a session can be about: a player, a court, a timer, a score. Two changes are related when they
// share a scope. Counters and credits follow from the rest, and so are no part of one.
import {
  attendanceOf,
  canRemove,
  choicesOf,
  countedRounds,
  gamesInPlay,
  isTimed,
  playersIn,
  previewOf,
} from '../engine/index.js';
import { memoize } from '../utils/memoize.js';
import { activeSessionOf, lookupsOf } from './lookups.js';

const single = (state) => ({ ids: [''], stateOf: () => state });

function listed(entries) {
  const states = new Map(entries);
  return { ids: [...states.keys()], stateOf: (id) => states.get(id) };
}

function players(session, { playerOf, ratingOf }) {
  const participants = new Map(session.participants.map((one) => [one.playerId, one]));
  const seats = new Map(gamesInPlay(session).flatMap(({ game }) => playersIn(game).map((id) => [id, game.courtId])));
  const [expected, resting] = [new Set(attendanceOf(session).expectedIds), new Set(session.restIds)];
  function stateOf(id) {
    const { state, left, partnerId, stays } = participants.get(id) ?? {};
    const place = [expected.has(id), resting.has(id), seats.get(id), canRemove(session, id)];
    return [playerOf(id), ratingOf(id), state, left, partnerId, stays, place];
  }
  return { ids: [...participants.keys(), ...expected], stateOf };
}

function courts(session) {
  const byId = new Map(session.courts.map((court) => [court.id, court]));
  const lineUps = new Map(gamesInPlay(session).map(({ game }) => [game.courtId, [game.teamA, game.teamB, game.subs]]));
  const stateOf = (id) => [byId.get(id), Boolean(session.openCourtIds?.includes(id)), lineUps.get(id)];
  return { ids: [...byId.keys(), ...lineUps.keys()], stateOf };
}

const gameId = (round, game) => `${round.index} ${game.courtId}`;

const scoresOf = memoize((round) => round.games.map((game) => [gameId(round, game), `${game.scoreA} ${game.scoreB}`]));

const timersOf = (session) =>
  gamesInPlay(session).map(({ round, game }) => [
    gameId(round, game),
    [isTimed(session), game.timerStartedAt, game.elapsedMs],
  ]);

/** For a club with an active session, each kind of scope as { ids, stateOf(id) }. */
export const scopesOf = memoize((club) => {
  const session = activeSessionOf(club);
  const rounds = countedRounds(session);
  return {
    round: single([session.id, rounds.length, rounds.at(-1)?.startedAt]),
    setup: single([choicesOf(session), session.courts.map(({ id }) => id)]),
    player: players(session, lookupsOf(club)),
    court: courts(session),
    timer: listed(timersOf(session)),
    score: listed(rounds.flatMap(scoresOf)),
    preview: single([previewOf(session), session.droppedPreview, session.upNextIds]),
  };
});

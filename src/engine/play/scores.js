// Scores can be set for any game that has begun, in an ended session too.
import { MAX_SCORE } from '../../config/limits.js';
import { Refusal } from '../../utils/refusal.js';
import { gamesHeldOver } from '../record/matches.js';
import { changeGames, countedRounds, courtOf } from '../record/rounds.js';
import { finishGame } from './confirm.js';

const GAME_POINTS = 11;
const CLEAR_POINTS = 2;

const isScore = (score) => Number.isInteger(score) && score >= 0 && score <= MAX_SCORE;

function refuseUnlessScores(...scores) {
  if (!scores.every(isScore)) throw new Refusal(`A score is a whole number from 0 to ${MAX_SCORE}.`);
}

/** The { round, game, court } of a game that has begun, if there is one there. */
export function matchAt(session, { roundIndex, courtId }) {
  const round = countedRounds(session).find(({ index }) => index === roundIndex);
  const game = round?.games.find((one) => one.courtId === courtId);
  return game && { round, game, court: courtOf(session, round, game) };
}

/** Whether this is a game that goes on until it is given a result or its own "Finished". */
export const awaitsFinish = (session, where) =>
  gamesHeldOver(session).some(({ game }) => game === matchAt(session, where)?.game);

/** The latest game on this court, as a match. */
export function lastGameOn(session, courtId) {
  const round = countedRounds(session).findLast(({ games }) => games.some((game) => game.courtId === courtId));
  return round && matchAt(session, { roundIndex: round.index, courtId });
}

function withScores(session, where, scores) {
  const match = matchAt(session, where);
  return match ? changeGames(session, [match], (game) => ({ ...game, ...scores })) : session;
}

/** Sets or, with null, clears the score of side 'A' or 'B'. */
export function setScore(session, { side, score, ...where }) {
  if (score !== null) refuseUnlessScores(score);
  return withScores(session, where, { [`score${side}`]: score });
}

/** The points that this session's games go to. */
export const playsTo = (session) => session.playsTo ?? GAME_POINTS;

/** A game that is played out must be won by two clear points. */
export const winningScore = (session, loserPoints) => Math.max(playsTo(session), loserPoints + CLEAR_POINTS);

/**
 * Sets both scores from the side that won, 'A' or 'B', and the points of the side that lost. `winnerPoints` that the
 * usual rule would not have given are what the session plays to from then on.
 */
export function setResult(session, { winner, loserPoints, winnerPoints, ...where }) {
  const usual = winningScore(session, loserPoints);
  const won = winnerPoints ?? usual;
  refuseUnlessScores(loserPoints, won);
  if (won <= loserPoints) throw new Refusal('The winners must have more points.');
  const [scoreA, scoreB] = winner === 'A' ? [won, loserPoints] : [loserPoints, won];
  return withScores(won === usual ? session : { ...session, playsTo: won }, where, { scoreA, scoreB });
}

/** A quick score. Where each court goes on by itself, it also finishes the game. */
export function giveResult(session, result, tools) {
  const scored = setResult(session, result);
  return awaitsFinish(session, result) ? finishGame(scored, result.courtId, tools) : scored;
}

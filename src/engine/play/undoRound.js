// Taking back the last Confirm.
import { randomFromSeed } from '../../utils/random.js';
import { participantOf } from '../record/participants.js';
import { hasScore } from '../record/results.js';
import {
  countedRounds,
  currentOf,
  gameOf,
  newGame,
  playersIn,
  previewOf,
  replaceRound,
  sameMatchups,
  withoutPreview,
} from '../record/rounds.js';
import { refreshCounters, relevel } from './counters.js';
import { playRulesOf } from './formats/index.js';
import { drawIfOwed } from './owedPreview.js';
import { staysUpTo } from './stays.js';
import { runTimersOn, wasTimed } from './timers.js';

/** Makes the last round current again, with its timers where they would have been. */
export const resumeLastRound = (session) =>
  runTimersOn(replaceRound(session, session.rounds.at(-1), { status: 'current' }));

/** Makes the participants agree with the rounds. Whoever came or went during one that is undone did so before it. */
export function recount(session) {
  const last = countedRounds(session).length;
  const participants = session.participants.map((one) => ({
    ...one,
    joinedRound: Math.min(one.joinedRound, last + 1),
    ...(one.pausedAfterRound > last && { pausedAfterRound: last }),
    ...(one.stays && { stays: staysUpTo(one.stays, last) }),
  }));
  return refreshCounters(relevel({ ...session, participants }, { givenAfter: last + 1, asOf: last }));
}

/** Removes the current round and any preview. */
export const dropCurrentRound = (session) =>
  recount(resumeLastRound({ ...withoutPreview(session), rounds: countedRounds(session).slice(0, -1) }));

/**
 * Brings the previous round back with its scores and timers. The undone one is a preview again, mended for whatever
 * has changed since. A court that was opened only for a substitute has its minimum back.
 */
export function undoConfirm(session, tools) {
  if (!currentOf(session)) return session;
  const { startedAt: _startedAt, ...round } = currentOf(session);
  const isActive = (id) => participantOf(session, id)?.state === 'active';
  const isRestricted = (id) => session.courts.some((court) => court.id === id && court.minRating !== null);
  // In rolling play, someone whose game finished early may have been a substitute in another of the same round.
  const hasOwnFour = (game) => playersIn(game).every((id) => gameOf(round, id) === game);
  const games = round.games.filter(hasOwnFour).map((game) => newGame(game.courtId, playersIn(game)));
  const undone = {
    ...dropCurrentRound(session),
    restIds: (round.restIds ?? []).filter(isActive),
    openCourtIds: [...(round.openCourtIds ?? []), ...playRulesOf(session).stillOpenAfter(session, round)].filter(
      isRestricted,
    ),
    droppedPreview: { ...round, status: 'preview', games },
  };
  return drawIfOwed(undone, tools);
}

/** What `undoConfirm` would lose for good: some of 'finishedGames', 'scores', 'timers', 'lineUps' and 'preview'. */
export function undoLosses(session, tools) {
  const { games } = currentOf(session) ?? {};
  if (!games) return [];
  // Chance decides how a line-up is mended, but not whether it has to be.
  const restored = previewOf(undoConfirm(session, { ...tools, random: randomFromSeed(0) }));
  const losses = {
    finishedGames: games.some(({ finishedAt }) => finishedAt),
    scores: games.some(hasScore),
    timers: games.some(wasTimed),
    lineUps: !games.every((game) => restored?.games.some((other) => sameMatchups([game], [other]))),
    preview: (previewOf(session) ?? session.droppedPreview)?.games.length > 0,
  };
  return Object.keys(losses).filter((loss) => losses[loss]);
}

// Making a preview count. In rolling play that is "Start", and each game ends with its own "Finished".
import { toIso } from '../../utils/instants.js';
import { Refusal } from '../../utils/refusal.js';
import { previewRound } from '../draw/index.js';
import { formatOf } from '../record/formats/index.js';
import { gamesHeldOver } from '../record/matches.js';
import { changeGames, dropPreview, previewOf, withoutPreview } from '../record/rounds.js';
import { latestTime } from '../record/waits.js';
import { refreshCounters } from './counters.js';
import { playRulesOf } from './formats/index.js';
import { pausedGame } from './timers.js';

export const asDone = (round) => (round.status === 'done' ? round : { ...round, status: 'done' });

/** Without a preview it changes nothing, so a double tap makes one round. */
export function confirmRound(session, { now } = {}) {
  const preview = previewOf(session);
  if (!preview) return session;
  if (!preview.games.length) throw new Refusal('This round has no game. Open a court, or change its minimum.');

  const { mendedFrom: _mendedFrom, ...round } = preview;
  const current = { ...round, status: 'current', startedAt: toIso(now ?? latestTime(session)) };
  const begun = playRulesOf(session).roundsWith(session, current, now);
  const rounds = [...begun.slice(0, -1).map(asDone), begun.at(-1)];
  return refreshCounters({ ...withoutPreview(session), rounds, restIds: [], openCourtIds: [] });
}

/** Starts the free courts in one tap, though no line-up is showing because it would be better to wait. */
export const startAnyway = (session, tools) =>
  confirmRound(previewOf(session) ? session : previewRound(session, tools), tools);

/** Frees a court and its players in rolling play. On a court that is free already it changes nothing. */
export function finishGame(session, courtId, { now = latestTime(session) } = {}) {
  if (!formatOf(session).courtByCourt)
    throw new Refusal('In this session all courts finish together, at the next round.');
  const match = gamesHeldOver(session).find(({ game }) => game.courtId === courtId);
  if (!match) return session;
  const finish = (game) => ({ ...pausedGame(game, session.gameMinutes, now), finishedAt: toIso(now) });
  return dropPreview(changeGames(session, [match], finish));
}

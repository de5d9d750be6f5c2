// Making a preview count. In rolling play that is "Start", and each game ends with its own "Finished".
import { without } from '../../utils/collections.js';
import { toIso } from '../../utils/instants.js';
import { Refusal } from '../../utils/refusal.js';
import { previewRound } from '../draw/index.js';
import { formatOf } from '../record/formats/index.js';
import { gamesHeldOver } from '../record/matches.js';
import {
  changeGames,
  countedRounds,
  dropPreview,
  playersIn,
  playingIn,
  previewOf,
  withoutPreview,
} from '../record/rounds.js';
import { latestTime } from '../record/waits.js';
import { refreshCounters } from './counters.js';
import { playRulesOf } from './formats/index.js';
import { pausedGame, runTimersOn } from './timers.js';

export const asDone = (round) => (round.status === 'done' ? round : { ...round, status: 'done' });

/**
 * Without a preview it changes nothing, so a double tap makes one round.
 * Where each court goes on by itself, `courtId` starts that one's line-up alone, and the others stay as they are.
 */
export function confirmRound(session, { now, courtId } = {}) {
  const preview = previewOf(session);
  if (!preview) return session;
  if (!preview.games.length) throw new Refusal('This round has no game. Open a court, or change its minimum.');
  const games = preview.games.filter((game) => !courtId || !formatOf(session).courtByCourt || game.courtId === courtId);
  if (!games.length) return session;

  const rules = playRulesOf(session);
  const { mendedFrom: _mendedFrom, restedFrom: _restedFrom, discreet: _discreet, ...round } = preview;
  const current = { ...round, games, status: 'current', startedAt: toIso(now ?? latestTime(session)) };
  const begun = rules.roundsWith(session, current, now);
  const others = without(preview.games, games);
  return refreshCounters({
    ...withoutPreview(session),
    rounds: [...begun.slice(0, -1).map(asDone), begun.at(-1)],
    openCourtIds: rules.stillOpenAfter(session, current),
    restIds: others.length ? session.restIds : [],
    ...(others.length > 0 && { droppedPreview: { ...round, index: round.index + 1, games: others } }),
    ...(session.upNextIds && { upNextIds: without(session.upNextIds, playingIn(current)) }),
  });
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
  const finish = (game) => ({
    ...pausedGame(game, session.gameMinutes, now),
    ...(game.timerStartedAt && { timerStoppedAt: toIso(now) }),
    finishedAt: toIso(now),
  });
  return dropPreview(changeGames(session, [match], finish));
}

/** The court's last game, if it has finished, and neither the court nor any of its four has started another. */
function gameToPutBack(session, courtId) {
  const matches = countedRounds(session).flatMap((round) => round.games.map((game) => ({ round, game })));
  const match = matches.findLast(({ game }) => game.courtId === courtId);
  if (!match?.game.finishedAt) return null;
  const isSince = ({ round, game }) => !game.finishedAt || round.index > match.round.index;
  const playedSince = matches.filter(isSince).flatMap(({ game }) => playersIn(game));
  return playersIn(match.game).some((id) => playedSince.includes(id)) ? null : match;
}

export const canPutBack = (session, courtId) => Boolean(gameToPutBack(session, courtId));

/** Takes back a "Finished". The game's clock is where it would have been. */
export function putBack(session, courtId) {
  const match = gameToPutBack(session, courtId);
  if (!match) throw new Refusal('That game cannot be put back: its court or one of its four has started another.');
  return dropPreview(runTimersOn(changeGames(session, [match], ({ finishedAt: _finishedAt, ...game }) => game)));
}

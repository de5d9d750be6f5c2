// A late game on a court that stands empty during a whole round. It belongs to that round.
// Rolling play needs no such offer, because there every free court gets a preview.
import { extraGame } from '../draw/extraGame.js';
import { formatOf } from '../record/formats/index.js';
import { freeCourts } from '../record/matches.js';
import { courtsIn, currentOf, inCourtOrder, playersIn, previewOf, replaceRound } from '../record/rounds.js';
import { amend } from './amend.js';
import { timedGames } from './timers.js';

/** Once the next round is drawn this one is as good as over, and an arrival joins the preview. */
function lateGame(session, courts, tools) {
  const isOpen = currentOf(session) && !previewOf(session) && !session.droppedPreview;
  return isOpen && !formatOf(session).courtByCourt && tools.past !== null ? extraGame(session, courts, tools) : null;
}

/** The game that `startOnFreeCourt` would start: { court, playerIds }, or null. */
export function freeCourtOffer(session, tools) {
  const late = lateGame(session, freeCourts(session), tools);
  return late && { court: late.court, playerIds: playersIn(late.game) };
}

function withOpened(session, courtId) {
  const round = currentOf(session);
  return replaceRound(session, round, { openCourtIds: [...(round.openCourtIds ?? []), courtId] });
}

/** The game with the clock of the others, so that it ends with them. */
function onSameClock(session, game) {
  const others = timedGames(session).map((match) => match.game);
  const { timerStartedAt, elapsedMs } = others.find((other) => other.timerStartedAt) ?? others[0] ?? game;
  return { ...game, timerStartedAt, elapsedMs };
}

/** With `openCourtId`, that court's minimum is lifted for the round. */
export function startOnFreeCourt(given, { openCourtId, ...tools }) {
  const session = openCourtId ? withOpened(given, openCourtId) : given;
  const courts = freeCourts(session).filter(({ id }) => id === (openCourtId ?? id));
  const { game } = lateGame(session, courts, tools) ?? {};
  if (!game) return given;
  const round = currentOf(session);
  return amend(session, round, {
    games: inCourtOrder([...round.games, onSameClock(session, game)], courtsIn(session, round)),
    // The game is played on the court as it is now, whatever copy of it the round was stored with.
    ...(round.courts && { courts: round.courts.filter(({ id }) => id !== game.courtId) }),
  });
}

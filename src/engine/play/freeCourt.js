// A late game on a court that stands empty during a whole round. It belongs to that round.
// Rolling play needs no such offer, because there every free court gets a preview.
import { fourFor, gameFor } from '../draw/extraGame.js';
import { formatOf } from '../record/formats/index.js';
import { freeCourts, waitingIn } from '../record/matches.js';
import { courtsIn, currentOf, inCourtOrder, replaceRound } from '../record/rounds.js';
import { amend } from './amend.js';

/** A game that those waiting could start now: { court, playerIds }, or null. */
export function freeCourtOffer(session, tools, courts = freeCourts(session)) {
  const round = currentOf(session);
  if (!round || formatOf(session).courtByCourt) return null;
  return fourFor(session, { participants: waitingIn(session), restIds: round.restIds, courts }, tools);
}

function withOpened(session, courtId) {
  const round = currentOf(session);
  return replaceRound(session, round, { openCourtIds: [...(round.openCourtIds ?? []), courtId] });
}

/** With `openCourtId`, that court's minimum is lifted for the round. */
export function startOnFreeCourt(given, { openCourtId, ...tools }) {
  const session = openCourtId ? withOpened(given, openCourtId) : given;
  const courts = freeCourts(session).filter(({ id }) => id === (openCourtId ?? id));
  const offer = freeCourtOffer(session, tools, courts);
  if (!offer) return given;
  const round = currentOf(session);
  const game = gameFor(session, offer, tools);
  return amend(session, round, {
    games: inCourtOrder([...round.games, game], courtsIn(session, round)),
    // The game is played on the court as it is now, whatever copy of it the round was stored with.
    ...(round.courts && { courts: round.courts.filter(({ id }) => id !== game.courtId) }),
  });
}

// Regenerate, and rests.
import { without } from '../../utils/collections.js';
import { Refusal } from '../../utils/refusal.js';
import { previewRound } from '../draw/index.js';
import { withCourtNames } from '../draw/mending/changes.js';
import { gamesPossible } from '../draw/queue/pool.js';
import { nextRoundPlayers } from '../record/matches.js';
import { playerIdsOf, restingIds, withPartner } from '../record/participants.js';
import { dropPreview, gameOf, inCourtOrder, newGame, playersIn, playingIn, presentIn } from '../record/rounds.js';

export const isInDraw = (session, playerId) => playerIdsOf(nextRoundPlayers(session)).includes(playerId);

/** Regenerate. */
export function drawAnother(session, tools) {
  const redrawn = previewRound(session, tools);
  if (redrawn === session) throw new Refusal('No other round is as fair as this one');
  return redrawn;
}

const withRest = (session, playerId) => ({ ...session, restIds: [...(session.restIds ?? []), playerId] });

/** If this player's rest would cost the next round a game, { playerIds, gamesLeft }; otherwise null. */
export function restCost(session, playerId, { ratingOf }) {
  const gamesLeft = gamesPossible(withRest(session, playerId), ratingOf);
  return gamesLeft < gamesPossible(session, ratingOf) ? { playerIds: withPartner(session, playerId), gamesLeft } : null;
}

/** The request holds through Regenerate, and ends at Confirm. One that costs a game has to be made `anyway`. */
export function requestRest(session, playerId, { ratingOf, nameOf = String, anyway = false }) {
  if (restingIds(session).includes(playerId)) return session;
  if (!isInDraw(session, playerId)) throw new Refusal(`${nameOf(playerId)} is not in the next draw.`);
  if (!anyway && restCost(session, playerId, { ratingOf })) {
    throw new Refusal(`Resting ${nameOf(playerId)} would cost a game.`);
  }
  return dropPreview(withRest(session, playerId));
}

/** The dropped preview with the game that this player left to rest, unless one of its four has another game by now. */
function withPlaceBack(session, playerId) {
  const round = session.droppedPreview;
  const was = round?.restedFrom?.find((game) => playersIn(game).includes(playerId));
  const others = round?.games.filter(({ courtId }) => courtId !== was?.court.id);
  if (!was || playersIn(was).some((id) => gameOf({ games: others }, id))) return session;
  const games = [...others, newGame(was.court.id, playersIn(was))];
  const sitOutIds = without(presentIn(round), playingIn({ games }));
  const mendedFrom = round.mendedFrom ?? withCourtNames(session, round);
  return {
    ...session,
    droppedPreview: { ...round, games: inCourtOrder(games, session.courts), sitOutIds, mendedFrom },
  };
}

export function cancelRest(session, playerId) {
  if (!restingIds(session).includes(playerId)) return session;
  const willing = { ...session, restIds: without(session.restIds, withPartner(session, playerId)) };
  return withPlaceBack(dropPreview(willing), playerId);
}

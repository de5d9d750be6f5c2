// The organiser's own changes to an open preview.
import { without } from '../../utils/collections.js';
import { Refusal } from '../../utils/refusal.js';
import { formatRating } from '../../utils/words.js';
import { previewRound } from '../draw/index.js';
import { gamesPossible } from '../draw/queue/pool.js';
import { accepts } from '../record/courts.js';
import { nextRoundPlayers } from '../record/matches.js';
import { partnerInForce, playerIdsOf, restingIds, withPartner } from '../record/participants.js';
import { courtOf, dropPreview, gameOf, playingIn, previewOf, reseat, withPreview } from '../record/rounds.js';

const isInDraw = (session, playerId) => playerIdsOf(nextRoundPlayers(session)).includes(playerId);

/** Regenerate. */
export function drawAnother(session, tools) {
  const redrawn = previewRound(session, tools);
  if (redrawn === session) throw new Refusal('No other round is as fair as this one');
  return redrawn;
}

function teamOf(round, playerId) {
  const game = gameOf(round, playerId);
  return game && (game.teamA.includes(playerId) ? game.teamA : game.teamB);
}

function refuseMove(session, round, playerId, game, { ratingOf, nameOf }) {
  const partnerId = partnerInForce(session, playerId);
  if (partnerId) {
    throw new Refusal(`${nameOf(playerId)} and ${nameOf(partnerId)} are fixed partners. Unlink them to swap one.`);
  }
  if (!isInDraw(session, playerId)) throw new Refusal(`${nameOf(playerId)} is not free to play.`);
  const court = game && courtOf(session, round, game);
  if (court && !accepts(court, ratingOf(playerId))) {
    throw new Refusal(`${nameOf(playerId)} is below the minimum of ${formatRating(court.minRating)} on ${court.name}.`);
  }
}

/** Swaps two players across teams, courts or the bench. Team-mates, or two on the bench, stay as they are. */
export function swapPlayers(session, idA, idB, { ratingOf, nameOf = String }) {
  const round = previewOf(session);
  if (!round || teamOf(round, idA) === teamOf(round, idB)) return session;
  refuseMove(session, round, idA, gameOf(round, idB), { ratingOf, nameOf });
  refuseMove(session, round, idB, gameOf(round, idA), { ratingOf, nameOf });

  const swapped = (id) => (id === idA ? idB : id === idB ? idA : id);
  const { mendedFrom: _mendedFrom, ...changed } = round;
  changed.games = reseat(round.games, swapped);
  changed.sitOutIds = round.sitOutIds.map(swapped);
  changed.swappedIds = [...new Set([...(round.swappedIds ?? []), idA, idB])];
  changed.restIds &&= without(round.restIds, playingIn(changed));

  const after = withPreview({ ...session, restIds: without(session.restIds, playingIn(changed)) }, changed);
  // Bringing on someone who was resting can make up another game, which mending adds.
  return gamesPossible(after, ratingOf) > changed.games.length ? dropPreview(after) : after;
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

export function cancelRest(session, playerId) {
  if (!restingIds(session).includes(playerId)) return session;
  return dropPreview({ ...session, restIds: without(session.restIds, withPartner(session, playerId)) });
}

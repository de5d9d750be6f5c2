// The organiser's own choice of who goes where: in a preview, or among those named as Up next.
import { without } from '../../utils/collections.js';
import { Refusal } from '../../utils/refusal.js';
import { formatRating } from '../../utils/words.js';
import { gamesPossible } from '../draw/queue/pool.js';
import { lowestCourt } from '../draw/upNext.js';
import { accepts } from '../record/courts.js';
import { withPartner } from '../record/participants.js';
import { courtOf, dropPreview, gameOf, playingIn, previewOf, reseat, withPreview } from '../record/rounds.js';
import { isInDraw } from './preview.js';

const isNamed = (session, playerId) => Boolean(session.upNextIds?.includes(playerId));

/** The court on which this player is to play, if they have a game in the preview or are named for the next. */
function courtFor(session, playerId) {
  const round = previewOf(session);
  const game = gameOf(round, playerId);
  if (game) return courtOf(session, round, game);
  return isNamed(session, playerId) ? lowestCourt(session) : undefined;
}

function refuseIdleSwap(session, [idA, idB], nameOf) {
  const both = `${nameOf(idA)} and ${nameOf(idB)}`;
  const [gameA, gameB] = [idA, idB].map((id) => gameOf(previewOf(session), id));
  if (gameA && gameA === gameB && gameA.teamA.includes(idA) === gameA.teamA.includes(idB)) {
    throw new Refusal(`${both} are already partners.`);
  }
  if (gameA || gameB || isNamed(session, idA) !== isNamed(session, idB)) return;
  throw new Refusal(isNamed(session, idA) ? `${both} are both up next.` : `${both} are both off court.`);
}

function refuseMove(session, ids, others, { ratingOf, nameOf }) {
  if (ids.length > others.length) {
    throw new Refusal(`${ids.map(nameOf).join(' and ')} are fixed partners. Unlink them to swap one.`);
  }
  const court = courtFor(session, others[0]);
  for (const id of ids) {
    if (!isInDraw(session, id)) throw new Refusal(`${nameOf(id)} is not free to play.`);
    if (court && !accepts(court, ratingOf(id))) {
      throw new Refusal(`${nameOf(id)} is below the minimum of ${formatRating(court.minRating)} on ${court.name}.`);
    }
  }
}

function withSeatsSwapped(session, ids, swapped, ratingOf) {
  const { mendedFrom: _mendedFrom, discreet: _discreet, ...round } = previewOf(session);
  round.games = reseat(round.games, swapped);
  round.sitOutIds = round.sitOutIds.map(swapped);
  round.swappedIds = [...new Set([...(round.swappedIds ?? []), ...ids])];
  round.restIds &&= without(round.restIds, playingIn(round));

  const after = withPreview({ ...session, restIds: without(session.restIds, playingIn(round)) }, round);
  // Bringing on someone who was resting can make up another game, which mending adds.
  return gamesPossible(after, ratingOf) > round.games.length ? dropPreview(after) : after;
}

/** Swaps two players, or two fixed pairs whole, across teams, courts, the bench and Up next. */
export function swapPlayers(session, idA, idB, { ratingOf, nameOf = String }) {
  refuseIdleSwap(session, [idA, idB], nameOf);
  const [idsA, idsB] = [idA, idB].map((id) => withPartner(session, id));
  refuseMove(session, idsA, idsB, { ratingOf, nameOf });
  refuseMove(session, idsB, idsA, { ratingOf, nameOf });

  const swapped = (id) => idsB[idsA.indexOf(id)] ?? idsA[idsB.indexOf(id)] ?? id;
  const hasSeat = [idA, idB].some((id) => gameOf(previewOf(session), id));
  const seated = hasSeat ? withSeatsSwapped(session, [...idsA, ...idsB], swapped, ratingOf) : session;
  if (!session.upNextIds) return seated;
  const upNextIds = session.upNextIds.map(swapped);
  return { ...seated, upNextIds, restIds: without(seated.restIds, upNextIds) };
}

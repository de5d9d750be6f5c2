// What can truthfully be said to someone who has just arrived or come back.
import { without } from '../../utils/collections.js';
import { memoize } from '../../utils/memoize.js';
import { formatOf } from '../record/formats/index.js';
import { matchOf, waitingIds } from '../record/matches.js';
import { courtOf, currentOf, gameOf, nextRoundNumber, presentIn, previewOf } from '../record/rounds.js';
import { playRulesOf } from './formats/index.js';
import { freeCourtOffer } from './freeCourt.js';

/** Those waiting who are not on the round's bench, having arrived, returned or come off since Confirm. */
export const joiningNext = memoize((session) => {
  const round = currentOf(session);
  return formatOf(session).courtByCourt ? [] : without(waitingIds(session), round ? presentIn(round) : []);
});

/** The round from which such a player is in the draw, or null for anyone else. */
export const joinsFrom = (session, playerId) =>
  joiningNext(session).includes(playerId) ? nextRoundNumber(session) : null;

/**
 * For each of these active players, { playerId, kind, roundIndex } and any `court`. They are 'playing' there now,
 * 'offered' it as a free court, or 'drawn' on it or 'benched' by the open preview. Until a draw has been made no game
 * can be promised: they are 'queued' for the next round, or 'named' or 'waiting' in rolling play.
 */
export function outlookOf(session, playerIds, tools) {
  const offer = freeCourtOffer(session, tools);
  const preview = previewOf(session);
  const next = nextRoundNumber(session);

  function outlook(id) {
    const [match, drawn] = [matchOf(session, id), gameOf(preview, id)];
    if (match) return { kind: 'playing', roundIndex: match.round.index, court: match.court };
    if (offer?.playerIds.includes(id)) return { kind: 'offered', roundIndex: next - 1, court: offer.court };
    if (drawn) return { kind: 'drawn', roundIndex: next, court: courtOf(session, preview, drawn) };
    if (session.upNextIds?.includes(id)) return { kind: 'named', roundIndex: next };
    return { kind: playRulesOf(session).outlookOffCourt(preview), roundIndex: next };
  }
  return playerIds.map((playerId) => ({ playerId, ...outlook(playerId) }));
}

import { useMemo } from 'react';
import { useClub } from '../../context/ClubContext';
import { movesIn, partnerInForce, previewChanges, previewOf, timesPartnered } from '../../engine';
import { formatRating, lineOf } from '../../utils/words';
import { useLookups } from '../club/useLookups';
import { useSwapping } from './useSwapping';

const MOVES = { 1: 'up', '-1': 'down' };

/**
 * What the open preview, `round`, shows of each player and team, and who is selected for a swap. Names under Up next
 * can be swapped without a preview. With neither it is null.
 */
export function useSeating(session) {
  const { nameOf, ratingOf, playerOf } = useLookups();
  const showRatings = useClub((club) => club.settings.showRatings);
  const round = previewOf(session);
  const { selectedId, swappedIds, tap } = useSwapping(round, session.upNextIds);
  const timesTogether = useMemo(() => round && timesPartnered(session), [round, session]);
  if (!round && !session.upNextIds?.length) return null;

  const movedIn = previewChanges(session).flatMap(({ kind, inIds }) => (kind === 'players' ? inIds : []));
  const anyoneRated = session.participants.some(({ playerId }) => playerOf(playerId)?.rating);
  const moves = movesIn(session);

  function seatOf(id, note) {
    const changed = movedIn.includes(id);
    return {
      playerId: id,
      name: nameOf(id),
      rating: showRatings && anyoneRated ? formatRating(ratingOf(id)) : undefined,
      note: lineOf([note, changed && 'moved here', partnerInForce(session, id) && 'fixed partner']) || undefined,
      changed,
      move: MOVES[Math.sign(moves.get(id)?.rise)],
      selected: id === selectedId,
      swapped: swappedIds.includes(id),
      onTap: tap,
    };
  }

  return {
    round,
    selectedId,
    anyoneRated,
    nameOf,
    seatOf,
    strengthOf: ([a, b]) => formatRating(ratingOf(a) + ratingOf(b)),
    isRepeat: (team) => timesTogether(team) > 0 && !partnerInForce(session, team[0]),
  };
}

import { useMemo } from 'react';
import { answerSuggestions, courtsCrossed, restrictedCourtsOf, suggestionsFrom, undoRatings } from '../../club/ratings';
import { useClubState, useClubStore } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { countOf, lineOf } from '../../utils/words';
import { useClubChange } from '../club/useClubChange';
import { usePlayers } from '../club/useLookups';

/** The ratings that the scores suggest, for everyone or for one player. There are none until the first fit is done. */
export function useSuggestions(playerId) {
  const estimates = useClubState((state) => state.estimates);
  const players = usePlayers();
  return useMemo(() => {
    const wanted = (estimates ?? []).filter((estimate) => !playerId || estimate.playerId === playerId);
    return suggestionsFrom(wanted, players);
  }, [estimates, players, playerId]);
}

/** Returns a function from a suggestion to the courts in use whose minimum it crosses. */
export function useCourtsCrossed() {
  const { club, history } = useClubStore().getState();
  const courts = restrictedCourtsOf(club, history.sessions);
  return (suggestion) => courtsCrossed(club, courts, suggestion);
}

/** Returns withUndo(change, said). It runs a `change` to ratings, and if that says it was made, shows `said()` with Undo. */
export function useRatingsUndo() {
  const [store, changeClub, toast] = [useClubStore(), useClubChange(), useToast()];
  return (change, said) => {
    const before = store.getState().club.players;
    if (!change()) return false;
    const after = store.getState().club.players;
    const run = () => changeClub((club) => undoRatings(club, { before, after }));
    toast(said(), { action: { label: 'Undo', run } });
    return true;
  };
}

/** Returns answer(suggestions, acceptedIds), which declines the others and says whether that was allowed. */
export function useSuggestionAnswer() {
  const [changeClub, withUndo] = [useClubChange(), useRatingsUndo()];
  return (suggestions, acceptedIds) => {
    const counts = Object.entries({ changed: acceptedIds.length, kept: suggestions.length - acceptedIds.length });
    const message = lineOf(counts.map(([outcome, count]) => count && `${countOf(count, 'rating')} ${outcome}`));
    const answer = (club) => answerSuggestions(club, suggestions, acceptedIds, new Date().toISOString());
    return withUndo(
      () => changeClub(answer),
      () => message,
    );
  };
}

import { useCallback } from 'react';
import { reopenSession } from '../../club/reopening';
import { useClubStore } from '../../context/ClubContext';
import { useClubChange } from '../club/useClubChange';

/** Returns reopen(session), which says whether it was allowed. */
export function useReopen() {
  const store = useClubStore();
  const changeClub = useClubChange();
  return useCallback(
    (session) => changeClub((club) => reopenSession(club, session, store.getState().history.sessions, Date.now())),
    [store, changeClub],
  );
}

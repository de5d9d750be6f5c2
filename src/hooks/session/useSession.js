import { useCallback } from 'react';
import { pastOf } from '../../club/history';
import { activeSessionOf, lookupsOf } from '../../club/lookups';
import { changeSession } from '../../club/sessions';
import { useClub, useClubStore } from '../../context/ClubContext';
import { newRandom } from '../../services/platform/randomness';
import { useClubChange } from '../club/useClubChange';

export const useActiveSession = () => useClub(activeSessionOf);

/**
 * Returns change(command, said): useClubChange for the active session. The command, and `said` if it is a function,
 * get (session, tools), the tools being the look-ups, `past`, `now` and `random`. `said` gets the session as changed.
 */
export function useSessionChange() {
  const changeClub = useClubChange();
  const store = useClubStore();
  return useCallback(
    (command, said) => {
      const toolsOf = (club) => ({
        ...lookupsOf(club),
        past: pastOf(store.getState().history),
        now: Date.now(),
        random: newRandom(),
      });
      return changeClub(
        (club) => changeSession(club, (session) => command(session, toolsOf(club))),
        typeof said === 'function' ? (club) => said(activeSessionOf(club), toolsOf(club)) : said,
      );
    },
    [changeClub, store],
  );
}

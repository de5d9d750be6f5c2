import { useMemo } from 'react';
import { addToGroup, deleteGroup } from '../../club/groups';
import { deletePlayer, deletePlayers } from '../../club/players';
import { useClubChange } from '../club/useClubChange';

/** Changes to players and groups. Each returns whether it was allowed. */
export function useRosterActions() {
  const changeClub = useClubChange();
  return useMemo(
    () => ({
      deletePlayer: (id) => changeClub((club) => deletePlayer(club, id)),
      deletePlayers: (ids) => changeClub((club) => deletePlayers(club, ids)),
      addToGroup: (id, playerIds) => changeClub((club) => addToGroup(club, id, playerIds)),
      deleteGroup: (id) => changeClub((club) => deleteGroup(club, id)),
    }),
    [changeClub],
  );
}

import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { lookupsFor, lookupsOf } from '../../club/lookups';
import { useClub } from '../../context/ClubContext';

export const usePlayers = () => useClub((club) => club.players);

export const useGroups = () => useClub((club) => club.groups);

export const useDefaultRating = () => useClub((club) => club.settings.defaultRating);

/** { playerOf, nameOf, ratingOf }, the same object until the roster or the default rating changes. */
export function useLookups() {
  const players = usePlayers();
  const defaultRating = useDefaultRating();
  return useMemo(() => lookupsFor(players, defaultRating), [players, defaultRating]);
}

/** A `nameOf` for just these players. A change to anyone else on the roster renders nothing. */
export function useNamesOf(ids) {
  const names = useClub(useShallow((club) => ids.map(lookupsOf(club).nameOf)));
  return (id) => names[ids.indexOf(id)];
}

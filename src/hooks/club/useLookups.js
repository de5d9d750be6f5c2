import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { pastOf } from '../../club/history';
import { lookupsFor, lookupsOf } from '../../club/lookups';
import { useClub, useClubState } from '../../context/ClubContext';

export const usePlayers = () => useClub((club) => club.players);

export const useGroups = () => useClub((club) => club.groups);

export const useDefaultRating = () => useClub((club) => club.settings.defaultRating);

/** { playerOf, nameOf, ratingOf }, the same object until the roster or the default rating changes. */
export function useLookups() {
  const players = usePlayers();
  const defaultRating = useDefaultRating();
  return useMemo(() => lookupsFor(players, defaultRating), [players, defaultRating]);
}

/** What past evenings add to a draw, or null while they are being read. */
const usePast = () => useClubState((state) => pastOf(state.history));

/** The look-ups with the `past`: what the engine needs to say what a draw would do. */
export function useDrawTools() {
  const [lookups, past] = [useLookups(), usePast()];
  return useMemo(() => ({ ...lookups, past }), [lookups, past]);
}

/** A `nameOf` for just these players. A change to anyone else on the roster renders nothing. */
export function useNamesOf(ids) {
  const names = useClub(useShallow((club) => ids.map(lookupsOf(club).nameOf)));
  return (id) => names[ids.indexOf(id)];
}

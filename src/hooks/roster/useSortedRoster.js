import { useMemo } from 'react';
import { sortByLastPlayed } from '../../club/lastPlayed';
import { sortByName, sortByRating } from '../../roster';
import { usePlayerRecords } from '../club/useHistory';
import { useDefaultRating, usePlayers } from '../club/useLookups';

/** The `players` by 'name', 'rating' or 'lastPlayed'. Only the last reads history, and gives `recordOf` once it has. */
export function useSortedRoster(order) {
  // Not deferred: FlashList drops a deleted row's layout as it renders, and throws if that row reports before the commit.
  const roster = usePlayers();
  const defaultRating = useDefaultRating();
  const enabled = order === 'lastPlayed';
  const attendance = usePlayerRecords({ enabled });
  const recordOf = enabled && attendance.ready ? attendance.recordOf : undefined;

  const players = useMemo(() => {
    if (order === 'rating') return sortByRating(roster, defaultRating);
    return recordOf ? sortByLastPlayed(roster, recordOf) : sortByName(roster);
  }, [roster, order, defaultRating, recordOf]);
  return { players, recordOf };
}

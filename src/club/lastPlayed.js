import { sortByName } from '../roster/index.js';
import { groupedBy } from '../utils/collections.js';

/** Latest first, then those who have not played, and by name among equals. */
export function sortByLastPlayed(players, recordOf) {
  // Many players share an evening, so only the evenings are sorted.
  const evenings = groupedBy(sortByName(players), ({ id }) => [recordOf(id).lastPlayed ?? '']);
  const latestFirst = [...evenings.keys()].sort().reverse();
  return latestFirst.flatMap((evening) => evenings.get(evening));
}

import { toIso } from '../utils/instants.js';

const SESSIONS_BETWEEN_BACKUPS = 5;

/** How many past sessions no backup holds, once they are enough to suggest one; otherwise 0. */
export function sessionsAtRisk(entries, backedUpAt = '', now) {
  // A backup dated in the future was made on a wrong clock, and what it holds is not known.
  const safeUntil = backedUpAt > toIso(now) ? '' : backedUpAt;
  const count = entries.filter(({ startedAt }) => startedAt > safeUntil).length;
  return count >= SESSIONS_BETWEEN_BACKUPS ? count : 0;
}

export const holdsClub = ({ club: { players, groups, sessions }, archive }) =>
  [players, groups, sessions, archive].some((list) => list.length > 0);

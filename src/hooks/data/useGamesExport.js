import { lookupsOf } from '../../club/lookups';
import { gameLines, gamesCsv } from '../../club/results';
import { useClubStore } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { shareFile } from '../../services/sharing/files';
import { chunksOf } from '../../utils/collections';
import { countOf } from '../../utils/words';
import { useJob } from '../ui/useJob';

// The screen paints and answers taps while each batch is being read.
const SESSIONS_AT_ONCE = 5;

/** Returns [progress, exportGames(fileName, sessionIds)]. A session that cannot be read is left out, and that is said. */
export function useGamesExport() {
  const [store, toast] = [useClubStore(), useToast()];
  const [progress, run] = useJob('Could not export; try again');

  async function exportGames(fileName, sessionIds, onProgress) {
    const { club, readSession } = store.getState();
    const { nameOf } = lookupsOf(club);
    const parts = [];
    for (const ids of chunksOf(sessionIds, SESSIONS_AT_ONCE)) {
      const sessions = await Promise.all(ids.map((id) => readSession(id).catch(() => null)));
      parts.push(...sessions.map((session) => session && gameLines(session, nameOf)));
      onProgress(parts.length / sessionIds.length);
    }
    const read = parts.filter((part) => part !== null);
    await shareFile(fileName, gamesCsv(read));
    const missing = parts.length - read.length;
    if (missing) toast(`The file lacks ${countOf(missing, 'session')} that could not be read.`, { tone: 'warning' });
  }

  return [progress, (fileName, sessionIds) => run((onProgress) => exportGames(fileName, sessionIds, onProgress))];
}

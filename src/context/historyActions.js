// The club store's calls on past sessions. `historyProgress` is null until history is first asked for.
import { afterPaint } from '../services/platform/afterPaint';

export const historyActions = (set, get, commit) => ({
  /** Everyone's rating by the scores, from ratingFit.js, or null before the first fit. */
  estimates: null,

  /** Brings the older sessions into `history`. It does so once, unless asked `again` after it has finished. */
  async loadHistory({ again = false } = {}) {
    const { storage, historyProgress } = get();
    if (historyProgress !== (again ? 1 : null)) return;
    let wasRecalled = false;
    function show(progress) {
      if (get().storage !== storage) return;
      const history = storage.history.list(get().club);
      set({ history, historyProgress: progress });
      // A draw waits for past evenings, so one may be owed by now.
      if (history.recalled && !wasRecalled) get().apply((club) => club);
      wasRecalled = history.recalled;
    }
    show(0);
    // The first screen comes before the archive. A club that has none is ready without the wait.
    if (await storage.history.hasArchive().catch(() => false)) await new Promise(afterPaint);
    await storage.history.load((progress) => show(Math.min(progress, 0.99)));
    show(1);
  },

  readSession: (id) => get().storage.history.get(get().club, id),

  /** Brings a past session among the club's, where a command can change it. The next save puts it back. */
  holdSession(session) {
    const { club, storage } = get();
    if (!club.sessions.some(({ id }) => id === session.id)) set({ club: storage.history.put(club, session) });
  },

  deleteSessions: (ids) => commit(get().storage.history.remove(get().club, ids), { deletedIds: ids }),
});

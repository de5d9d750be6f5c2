import { useEffect, useState } from 'react';
import { latestPlayed, recordsOver } from '../../club/history';
import { useClub, useClubState, useClubStore } from '../../context/ClubContext';
import { keepRatingsFitted } from '../../context/ratingFit';
import { NO_HISTORY } from '../../services/storage/history';

/**
 * Reads past sessions once the first screen is up, and from then on keeps ratings fitted to them. It starts again for
 * each new club that an erase or a restore brings.
 */
export function useHistoryLoading() {
  const store = useClubStore();
  const storage = useClubState((state) => state.storage);
  useEffect(() => {
    store.getState().loadHistory();
    return keepRatingsFitted(store);
  }, [store, storage]);
}

/**
 * { sessions, listed, ready, unreadable, failed }, with an entry for each past session, newest first.
 * All are there once it is `listed`, and have their groups and players once it is `ready`.
 * Unless `enabled`, it is empty and causes no render.
 */
export function useHistory({ enabled = true } = {}) {
  return useClubState((state) => (enabled ? state.history : NO_HISTORY));
}

/** `recordOf(playerId)` gives { lastPlayed, sessions, games, wins, losses, latest }, in full once it is `ready`. */
export function usePlayerRecords({ enabled = true } = {}) {
  const { sessions, ready, unreadable, failed } = useHistory({ enabled });
  return { ready, unreadable, failed, recordOf: recordsOver(sessions) };
}

/** A past session in full: { session, failed }, both unset while it is being read. */
export function usePastSession(id) {
  const inMemory = useClub((club) => club.sessions.find((session) => session.id === id));
  const readSession = useClubState((state) => state.readSession);
  const [read, setRead] = useState({});
  const needsReading = Boolean(id) && !inMemory;

  useEffect(() => {
    if (!needsReading) return undefined;
    let wanted = true;
    readSession(id).then(
      (session) => wanted && setRead({ id, session }),
      () => wanted && setRead({ id, failed: true }),
    );
    return () => {
      wanted = false;
    };
  }, [id, needsReading, readSession]);

  if (inMemory) return { session: inMemory };
  return read.id === id ? read : {};
}

/** The latest past session that had a round, and that used this group if one is given. */
export function useLastSession(groupId) {
  const id = useClubState((state) => latestPlayed(state.history.sessions, groupId)?.id);
  return usePastSession(id).session;
}

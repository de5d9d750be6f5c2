import { lacksNameOf, withNameOf } from '../club/groups';
import { without } from '../utils/collections';

/**
 * A session holds the names of its groups, but those of earlier releases do not. So when a group is deleted, the
 * sessions that used it are given its name. `state` returns the club store's.
 */
export async function nameDeletedGroups(before, state) {
  const { storage, club } = state();
  if (before.groups === club.groups) return;
  const deleted = without(before.groups, club.groups).filter(({ id }) => club.changeLog.deleted[id]);
  for (const group of deleted) {
    const users = [...state().history.sessions, ...club.sessions].filter((session) => lacksNameOf(group, session));
    for (const id of new Set(users.map((session) => session.id))) {
      const session = await state()
        .readSession(id)
        .catch(() => null);
      if (state().storage !== storage) return;
      if (!session) continue;
      state().holdSession(session);
      state().apply((now) => ({
        ...now,
        sessions: now.sessions.map((one) => (one.id === id ? withNameOf(group, one) : one)),
      }));
    }
  }
}

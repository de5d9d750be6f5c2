// What a save has to do to the archive: which ended sessions move there from `sessions`, and which are deleted from it.
import { endedIn } from '../../club/history.js';
import { jsonOf } from '../../utils/json.js';
import { succeeds } from '../../utils/promises.js';

// Characters of ended sessions that stay in `sessions`: a few evenings. Every start reads them, and every score writes them.
export const RECENT_SESSIONS_SIZE = 64_000;

/** The ended sessions that no longer fit among the recent ones, oldest first. */
function overflowOf(sessions) {
  const ended = endedIn(sessions);
  let room = RECENT_SESSIONS_SIZE;
  while (ended.length && (room -= jsonOf(ended.at(-1)).length) >= 0) ended.pop();
  return ended;
}

export class Archiving {
  /** For each id that belongs in the archive, the session as this run wrote it there, or null until it has. */
  written = new Map();
  /** Deleted sessions that may still have an archived copy. */
  unremovedIds = new Set();

  constructor(archive) {
    this.archive = archive;
  }

  /** A session that was taken out of the archive goes back, so that `sessions` holds only the latest. */
  sendBack(id) {
    this.written.set(id, null);
  }

  removeLater(id) {
    this.unremovedIds.add(id);
  }

  belongsInArchive(id) {
    return this.written.has(id);
  }

  /** Those of the sessions in memory whose place is the archive. */
  olderOf(sessions) {
    const isOlder = ({ id }) => this.belongsInArchive(id);
    return [...endedIn(sessions).filter(isOlder), ...overflowOf(sessions.filter((one) => !isOlder(one)))];
  }

  /** What the `sessions` key must hold. A session is archived before it leaves, and stays if there is no room. */
  unarchived(sessions) {
    return sessions.filter((session) => this.written.get(session.id) !== session);
  }

  /** Resolves to whether any session was due. */
  async archiveOverflow(sessions) {
    const due = this.unarchived(this.olderOf(sessions));
    if (due.length) await succeeds(this.archive.write(due, (session) => this.written.set(session.id, session)));
    return due.length > 0;
  }

  /** Resolves to whether every deleted session is out of the archive. */
  async removeDeleted() {
    for (const id of this.unremovedIds) {
      this.written.delete(id);
      if (await this.archive.remove(id)) this.unremovedIds.delete(id);
    }
    return !this.unremovedIds.size;
  }
}

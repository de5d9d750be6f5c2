// Past sessions. Only this module knows which are in `sessions` and which are archived under keys of their own.
// A session in the club's memory always counts over an archived copy of it.
import { endedIn, entryOf, newestFirst } from '../../club/history.js';
import { sameItems } from '../../utils/collections.js';
import { mapJob, runInSlices, stretch } from '../../utils/jobs.js';
import { jsonOf } from '../../utils/json.js';
import { succeeds } from '../../utils/promises.js';
import { pack, readArchive, unpack } from './archive.js';
import { indexPairs, openIndex, rowOf } from './archiveIndex.js';
import { archiveShape, decode } from './format.js';
import { archiveKey, isArchiveKey, keptKey, ownKeysIn, sessionIdOf } from './keys.js';
import { writeValue } from './values.js';

// Characters of ended sessions that stay in `sessions`: a few evenings. Every start reads them, and every score writes them.
export const RECENT_SESSIONS_SIZE = 64_000;

/** `listed` once every session has an entry, and `ready` once every entry has its groups and players. */
export const NO_HISTORY = { sessions: [], listed: false, ready: false, unreadable: 0, failed: false };

const NOT_YET_READ = { games: 0, rolling: false, groupIds: [], playerIds: [], leads: [], results: [] };

/** The ended sessions that no longer fit among the recent ones, oldest first. */
function overflowOf(sessions) {
  const ended = endedIn(sessions);
  let room = RECENT_SESSIONS_SIZE;
  while (ended.length && (room -= jsonOf(ended.at(-1)).length) >= 0) ended.pop();
  return ended;
}

/** The [key, text] pairs of a whole archive, from a { packed, entry } for each session. */
export const archivePairs = (archive) => [
  ...archive.map(({ packed, entry }) => [archiveKey(entry.id), JSON.stringify(packed)]),
  ...indexPairs(archive.map(rowOf)),
];

export class History {
  /** For each id that belongs in the archive, the session as this run wrote it there, or null until it has. */
  archived = new Map();
  deletedIds = new Set();
  unremovedIds = new Set();
  /** The archive as `load` found it. Whatever has changed since is in memory or in `deletedIds`. */
  found = NO_HISTORY;
  lastList = { inputs: [] };
  index = null;

  /** `inTurn` runs a task when no other write is under way. */
  constructor(store, inTurn) {
    this.store = store;
    this.inTurn = inTurn;
  }

  /** The shape of NO_HISTORY, with `sessions` newest first. It is the same object until history changes. */
  list({ sessions }) {
    const { found, lastList: last } = this;
    const inputs = [found, this.deletedIds.size, ...sessions.map((one) => (one.status === 'ended' ? one : one.id))];
    if (sameItems(inputs, last.inputs)) return last.list;

    const hidden = this.supersededIds(sessions);
    const recent = endedIn(sessions).map(entryOf).reverse();
    const entries = [...recent, ...found.sessions.filter(({ id }) => !hidden.has(id))].sort(newestFirst);
    const isSame = found === last.inputs[0] && sameItems(entries, last.list.sessions);
    this.lastList = { inputs, list: isSame ? last.list : { ...found, sessions: entries } };
    return this.lastList.list;
  }

  /** How many past sessions there are, without reading any. */
  async count({ sessions }) {
    return endedIn(sessions).length + (await this.keysBeyond(sessions)).length;
  }

  async hasArchive() {
    return (await this.archiveKeys()).length > 0;
  }

  async get({ sessions }, id) {
    const inMemory = sessions.find((session) => session.id === id);
    return inMemory ?? unpack(decode(archiveShape, await this.store.getItem(archiveKey(id))));
  }

  /** Returns the club to save, with this in place of the past session that has its id. */
  put(club, session) {
    const others = club.sessions.filter(({ id }) => id !== session.id);
    if (others.length < club.sessions.length) {
      return { ...club, sessions: club.sessions.map((one) => (one.id === session.id ? session : one)) };
    }
    // It goes back to the archive, so that `sessions` holds only the latest.
    this.archived.set(session.id, null);
    return { ...club, sessions: [session, ...others] };
  }

  /** Returns the club to save, without these sessions. */
  remove(club, ids) {
    for (const id of ids) [this.deletedIds, this.unremovedIds].forEach((set) => set.add(id));
    return { ...club, sessions: club.sessions.filter(({ id }) => !ids.includes(id)) };
  }

  /** Brings the archive into `list`, unpacking only what the index lacks. The first screen never waits for this. */
  async load(onProgress) {
    try {
      const { indexed, keys } = await this.inTurn(() => this.checkIndex());
      const { packed, unreadable } = await readArchive(this.store, keys, stretch(onProgress, 0, 0.1));
      const outlines = packed.map(({ summary }) => ({ ...NOT_YET_READ, ...summary }));
      this.found = { ...NO_HISTORY, sessions: [...indexed, ...outlines], listed: true };

      const made = await rowsOf(packed, stretch(onProgress, 0.1, 1));
      const lost = unreadable.length + packed.length - made.length;
      this.found = {
        ...this.found,
        sessions: [...indexed, ...made.map(({ entry }) => entry)].sort(newestFirst),
        ready: true,
        unreadable: lost,
      };
      await succeeds(this.inTurn(() => this.extendIndex(made)));
    } catch {
      this.found = { ...this.found, listed: true, ready: true, failed: true };
    }
  }

  /** All of history for a backup: { sessions, archive, unreadable }, the second packed and the last a count. */
  async gather({ sessions }, onProgress) {
    const { packed, unreadable } = await readArchive(this.store, await this.keysBeyond(sessions), onProgress);
    const older = new Set(this.dueForArchive(sessions));
    return {
      sessions: sessions.filter((session) => !older.has(session)),
      archive: [...packed, ...[...older].map(pack)],
      unreadable: unreadable.length,
    };
  }

  /**
   * What replaces the whole archive: [key, text] `pairs` to store, and keys to `keep`.
   * An old value that is damaged, or from a newer version, is kept aside, and one that cannot be read stays.
   */
  async replacement(archive) {
    const pairs = new Map(archivePairs(archive));
    const keep = [];
    for (const [key, text] of (await readArchive(this.store, await this.archiveKeys())).unreadable) {
      if (text) pairs.set(keptKey(key, Date.now()), text);
      else if (!pairs.has(key)) keep.push(key);
    }
    return { pairs: [...pairs], keep };
  }

  // The next four are the steps of a save, which writing.js takes.

  /** Resolves to whether every deleted session is out of the archive. */
  async removeDeleted() {
    for (const id of this.unremovedIds) {
      this.archived.delete(id);
      this.index?.drop((other) => other === id);
      if (await succeeds(this.store.removeItem(archiveKey(id)))) this.unremovedIds.delete(id);
    }
    return !this.unremovedIds.size;
  }

  /** What the `sessions` key must hold. A session is archived before it leaves, and stays if there is no room. */
  unarchived(sessions) {
    return sessions.filter((session) => this.archived.get(session.id) !== session);
  }

  /** Resolves to whether any session was due. */
  async archiveOverflow(sessions) {
    const due = this.unarchived(this.dueForArchive(sessions));
    if (due.length) await succeeds(this.archive(due));
    return due.length > 0;
  }

  async saveIndex() {
    if (this.index) await succeeds(this.index.save());
  }

  dueForArchive(sessions) {
    const belongsThere = ({ id }) => this.archived.has(id);
    return [...endedIn(sessions).filter(belongsThere), ...overflowOf(sessions.filter((one) => !belongsThere(one)))];
  }

  async archive(sessions) {
    const ids = new Set(sessions.map(({ id }) => id));
    this.index ??= await openIndex(this.store);
    // An entry goes before its session changes, so that stopping between the two leaves none out of date.
    this.index.drop((id) => ids.has(id));
    await this.index.save();
    for (const session of sessions) {
      const packed = pack(session);
      await writeValue(this.store, archiveKey(session.id), JSON.stringify(packed));
      this.archived.set(session.id, session);
      this.index.add(rowOf({ packed, entry: entryOf(session) }));
    }
  }

  async archiveKeys() {
    return (await ownKeysIn(this.store)).filter(isArchiveKey);
  }

  /** The ids whose archived copies no longer count, with these sessions in memory. */
  supersededIds(sessions) {
    return new Set([...this.deletedIds, ...sessions.map(({ id }) => id)]);
  }

  async keysBeyond(sessions) {
    const hidden = this.supersededIds(sessions);
    return (await this.archiveKeys()).filter((key) => !hidden.has(sessionIdOf(key)));
  }

  /** Resolves to the index's entries, and the keys of the archived sessions that have none. */
  async checkIndex() {
    this.index ??= await openIndex(this.store);
    const ids = new Set((await this.archiveKeys()).map(sessionIdOf));
    this.index.drop((id) => !ids.delete(id));
    return { indexed: this.index.rows().map(({ entry }) => entry), keys: [...ids].map(archiveKey) };
  }

  extendIndex(entries) {
    // A session may have been corrected or deleted while these were being made.
    const isCurrent = ({ entry: { id } }) => !this.archived.has(id) && !this.deletedIds.has(id);
    entries.filter(isCurrent).forEach(this.index.add);
    return this.index.save();
  }
}

/** The entries of those packed sessions that can be opened. */
async function rowsOf(archive, onProgress) {
  const entries = [];
  function open(packed) {
    try {
      entries.push(rowOf({ packed, entry: entryOf(unpack(packed)) }));
    } catch {
      // It stays in the store as it is, and is counted as unreadable.
    }
  }
  await runInSlices(mapJob(archive, open), onProgress);
  return entries;
}

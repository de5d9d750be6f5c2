// The archived sessions and their index, which are only ever changed together.
import { entryOf } from '../../club/history.js';
import { mapJob, runInSlices } from '../../utils/jobs.js';
import { succeeds } from '../../utils/promises.js';
import { pack, readArchive, unpack } from './archive.js';
import { indexPairs, openIndex, rowOf } from './archiveIndex.js';
import { archiveShape, decode } from './format.js';
import { archiveKey, isArchiveKey, keptKey, ownKeysIn, sessionIdOf } from './keys.js';
import { writeValue } from './values.js';

const pairOf = (packed) => [archiveKey(packed.summary.id), JSON.stringify(packed)];

/** Resolves to the index's rows for those packed sessions that can be opened. */
export async function rowsOf(packedSessions, onProgress) {
  function open(packed) {
    try {
      return [rowOf({ packed, entry: entryOf(unpack(packed)) })];
    } catch {
      // It stays in the store as it is.
      return [];
    }
  }
  return (await runInSlices(mapJob(packedSessions, open), onProgress)).flat();
}

export class IndexedArchive {
  /** It is read when first needed, so a save that archives nothing never waits for it. */
  index = null;

  constructor(store) {
    this.store = store;
  }

  async ids() {
    return (await ownKeysIn(this.store)).filter(isArchiveKey).map(sessionIdOf);
  }

  async get(id) {
    return unpack(decode(archiveShape, await this.store.getItem(archiveKey(id))));
  }

  /** Resolves to those sessions, still `packed`, and a [key, text] for each that is `unreadable`. */
  readPacked(ids, onProgress) {
    return readArchive(this.store, ids.map(archiveKey), onProgress);
  }

  /** Stores the sessions in turn, and calls `onWritten` after each. It rejects at the first that finds no room. */
  async write(sessions, onWritten) {
    const ids = new Set(sessions.map(({ id }) => id));
    const index = (this.index ??= await openIndex(this.store));
    // An entry goes before its session changes, so that stopping between the two leaves none out of date.
    index.drop((id) => ids.has(id));
    await index.save();
    for (const session of sessions) {
      const packed = pack(session);
      await writeValue(this.store, ...pairOf(packed));
      index.add(rowOf({ packed, entry: entryOf(session) }));
      onWritten(session);
    }
  }

  /** Resolves to whether it has gone. */
  remove(id) {
    this.index?.drop((other) => other === id);
    return succeeds(this.store.removeItem(archiveKey(id)));
  }

  /** Resolves to the index's `rows`, less any whose session has gone, and the ids of the sessions that are `unindexed`. */
  async readIndex() {
    const index = (this.index ??= await openIndex(this.store));
    const unindexed = new Set(await this.ids());
    index.drop((id) => !unindexed.delete(id));
    return { rows: index.rows(), unindexed: [...unindexed] };
  }

  /** Stores what has changed in the index, with any new rows. It can be made again, so a failure is no loss. */
  async saveIndex(newRows = []) {
    if (!this.index) return;
    newRows.forEach(this.index.add);
    await succeeds(this.index.save());
  }

  /**
   * What makes the archive hold just these { packed, entry }: [key, text] `pairs` to store, and keys to `keep`.
   * A session that is already stored as it is stays, and then needs no `entry`. An old value that is damaged, or from a
   * newer version, is kept aside, and one that cannot be read stays.
   */
  async replacement(items) {
    const { packed: stored, unreadable } = await this.readPacked(await this.ids());
    const storedData = new Map(stored.map(({ summary, data }) => [summary.id, data]));
    const isStored = ({ summary, data }) => storedData.get(summary.id) === data;
    const indexed = new Map((await this.readIndex()).rows.map(({ entry }) => [entry.id, entry]));

    const [pairs, keep, rows] = [new Map(), [], []];
    for (const { packed, entry = isStored(packed) && indexed.get(packed.summary.id) } of items) {
      if (isStored(packed)) keep.push(archiveKey(packed.summary.id));
      else pairs.set(...pairOf(packed));
      if (entry) rows.push(rowOf({ packed, entry }));
    }
    for (const [key, text] of unreadable) {
      if (text) pairs.set(keptKey(key, Date.now()), text);
      else if (!pairs.has(key)) keep.push(key);
    }
    return { pairs: [...pairs, ...indexPairs(rows)], keep };
  }
}

// Past sessions. Its callers do not know which are in `sessions` and which are archived under keys of their own.
// A session in the club's memory always counts over an archived copy of it.
import { endedIn, entryOf, newestFirst } from '../../club/history.js';
import { MOST_EVENINGS } from '../../engine/index.js';
import { sameItems } from '../../utils/collections.js';
import { stretch } from '../../utils/jobs.js';
import { succeeds } from '../../utils/promises.js';
import { pack } from './archive.js';
import { Archiving } from './archiving.js';
import { IndexedArchive, rowsOf } from './indexedArchive.js';

/**
 * `listed` once every session has an entry, and `ready` once every entry has its groups, players and games. In between
 * it is `recalled`, once the latest entries have them, which are all that a draw needs.
 */
export const NO_HISTORY = { sessions: [], listed: false, recalled: false, ready: false, unreadable: 0, failed: false };

const NOT_YET_READ = { games: 0, groupIds: [], playerIds: [], leads: [], results: [] };

const entriesIn = (rows) => rows.map(({ entry }) => entry);

export class History {
  /** The archive as `load` found it. Whatever has changed since is in memory or in `deletedIds`. */
  found = NO_HISTORY;
  deletedIds = new Set();
  lastList = { inputs: [] };

  /** `inTurn` runs a task when no other write is under way. */
  constructor(store, inTurn) {
    this.archive = new IndexedArchive(store);
    this.archiving = new Archiving(this.archive);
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

  async hasArchive() {
    return (await this.archive.ids()).length > 0;
  }

  async get({ sessions }, id) {
    return sessions.find((session) => session.id === id) ?? this.archive.get(id);
  }

  /** Returns the club to save, with this in place of the past session that has its id. */
  put(club, session) {
    if (club.sessions.some(({ id }) => id === session.id)) {
      return { ...club, sessions: club.sessions.map((one) => (one.id === session.id ? session : one)) };
    }
    this.archiving.sendBack(session.id);
    return { ...club, sessions: [session, ...club.sessions] };
  }

  /** Returns the club to save, without these sessions. */
  remove(club, ids) {
    for (const id of ids) {
      this.deletedIds.add(id);
      this.archiving.removeLater(id);
    }
    return { ...club, sessions: club.sessions.filter(({ id }) => !ids.includes(id)) };
  }

  /** Brings the archive into `list`, unpacking only what the index lacks, newest first. No screen waits for it. */
  async load(onProgress) {
    try {
      const { rows, unindexed } = await this.inTurn(() => this.archive.readIndex());
      const { packed } = await this.archive.readPacked(unindexed, stretch(onProgress, 0, 0.1));
      const indexed = entriesIn(rows);
      const due = packed.sort((a, b) => newestFirst(a.summary, b.summary));
      const outlinesFrom = (place) => due.slice(place).map(({ summary }) => ({ ...NOT_YET_READ, ...summary }));
      this.found = { ...NO_HISTORY, sessions: [...indexed, ...outlinesFrom(0)], listed: true };

      const progressAt = (place) => 0.1 + 0.9 * Math.min(place / due.length, 1);
      for (let from = 0; from < due.length; from += MOST_EVENINGS) {
        const to = from + MOST_EVENINGS;
        const made = await rowsOf(due.slice(from, to), stretch(onProgress, progressAt(from), progressAt(to)));
        indexed.push(...entriesIn(made));
        this.found = { ...this.found, sessions: [...indexed, ...outlinesFrom(to)], recalled: true };
        await this.saveRows(made);
      }
      const unreadable = rows.length + unindexed.length - indexed.length;
      this.found = { ...this.found, recalled: true, ready: true, unreadable };
      // Reading the index may have dropped rows from it.
      await this.saveRows([]);
    } catch {
      this.found = { ...this.found, listed: true, recalled: true, ready: true, failed: true };
    }
  }

  /** Adds new rows to the stored index, less any whose session was corrected or deleted while it was being made. */
  saveRows(rows) {
    const isCurrent = ({ entry: { id } }) => !this.archiving.belongsInArchive(id) && !this.deletedIds.has(id);
    return succeeds(this.inTurn(() => this.archive.saveIndex(rows.filter(isCurrent))));
  }

  /** All of history for a backup: { sessions, archive, unreadable }, the second packed and the last a count. */
  async gather({ sessions }, onProgress) {
    const { packed, unreadable } = await this.archive.readPacked(await this.idsBeyond(sessions), onProgress);
    const older = new Set(this.archiving.olderOf(sessions));
    return {
      sessions: sessions.filter((session) => !older.has(session)),
      archive: [...packed, ...[...older].map(pack)],
      unreadable: unreadable.length,
    };
  }

  /** What a restore stores and keeps, so that the archive holds just these { packed, entry }. */
  replacement(items) {
    return this.archive.replacement(items);
  }

  /** Resolves to a map from the id of each indexed session to the characters of its archived value. */
  async sizes() {
    const { rows } = await this.inTurn(() => this.archive.readIndex());
    return new Map(rows.map(({ entry, size }) => [entry.id, size]));
  }

  // The steps of a save, which writing.js takes.
  removeDeleted = () => this.archiving.removeDeleted();
  unarchived = (sessions) => this.archiving.unarchived(sessions);
  archiveOverflow = (sessions) => this.archiving.archiveOverflow(sessions);
  saveIndex = () => this.archive.saveIndex();

  /** The ids whose archived copies no longer count, with these sessions in memory. */
  supersededIds(sessions) {
    return new Set([...this.deletedIds, ...sessions.map(({ id }) => id)]);
  }

  async idsBeyond(sessions) {
    const hidden = this.supersededIds(sessions);
    return (await this.archive.ids()).filter((id) => !hidden.has(id));
  }
}

// When things changed, and what was deleted, which is what a join needs to know. It is worked out by comparing the club
// before and after each change, so no command has to know of it, and an Undo is a change like any other.
import { MAX_COLLECTION_BYTES } from '../../config/limits.js';
import { gameCount } from '../../engine/index.js';
import { sameItems } from '../../utils/collections.js';
import { toIso, toMs } from '../../utils/instants.js';
import { exceedsBytes, jsonOf } from '../../utils/json.js';
import { playersById } from '../lookups.js';
import { assumedTime, factsOf, isSameValue, lastChangeOf, playerIn, timeAfter, timeOf } from './facts.js';
import { stampScores } from './scores.js';
import { isRunning } from './sessionCopies.js';

const pick = (object, isKept) => Object.fromEntries(Object.entries(object).filter(isKept));

/** The stamps of a record after a change to it, or null if they stay as they are. */
function restamp(was, record, { exists, now }) {
  const [before, after] = [factsOf(was.record), factsOf(record)];
  const stamps = { ...was.stamps };
  let differs = false;
  for (const fact of new Set([...before.keys(), ...after.keys()])) {
    // A deleted player leaves their groups, but was not removed from them: if they are brought back, so is their place.
    if (playerIn(fact) && !exists(playerIn(fact))) continue;
    const earlier = timeOf(was, fact, before.get(fact));
    const time = isSameValue(before.get(fact), after.get(fact)) ? earlier : timeAfter(earlier, now);
    if (time === timeOf({ record, stamps }, fact, after.get(fact))) continue;
    stamps[fact] = time;
    differs = true;
  }
  return differs ? stamps : null;
}

/** Stamps only what `updatedAt` cannot date, such as a group's facts, so importing thousands of players stamps nothing. */
function firstStamps(record, now) {
  const unknown = [...factsOf(record)].filter(([fact, value]) => assumedTime(record, fact, value) === 0);
  return unknown.length ? Object.fromEntries(unknown.map(([fact]) => [fact, now])) : null;
}

/** Adds to `news` what differs between two lists of players, or of groups. */
function compareRecords(before, after, { log, news, exists, now }) {
  if (before === after) return;
  const stamped = (record) => ({ record, stamps: log.edited[record.id] ?? {} });
  for (const record of after) {
    const was = playersById(before).get(record.id);
    if (was === record) continue;
    const stamps = was ? restamp(stamped(was), record, { exists, now }) : firstStamps(record, now);
    if (stamps) news.edited[record.id] = stamps;
    if (!was && log.deleted[record.id]) news.revived[record.id] = timeAfter(log.deleted[record.id], now);
  }
  for (const record of before) {
    if (playersById(after).has(record.id)) continue;
    news.deleted[record.id] = timeAfter(Math.max(lastChangeOf(stamped(record)), log.revived[record.id] ?? 0), now);
  }
}

/** An Undo brings back an earlier `changedAt`, and the copy from before the Undo would then win a join. */
function stampUndo(was, session, now) {
  const wentBack = isRunning(session) && (session.changedAt ?? '') < was.changedAt;
  return wentBack ? { ...session, changedAt: toIso(now) } : session;
}

/** Returns the sessions, with a time on each score that has changed and on each Undo. */
function compareSessions(before, after, { news, now }) {
  if (before === after) return after;
  const stamped = after.map((session) => {
    const was = before.find(({ id }) => id === session.id);
    const isReopened = isRunning(session) && (was ? !isRunning(was) : gameCount(session) > 0);
    if (isReopened) news.revived[session.id] = timeAfter(was && toMs(was.endedAt), now);
    return was ? stampScores(was, stampUndo(was, session, now), now) : session;
  });
  return sameItems(stamped, after) ? after : stamped;
}

/** Of what is deleted, only the id and the time are kept. */
function withoutTraces(log) {
  const isKept = ([id]) => !log.deleted[id];
  const edited = Object.entries(pick(log.edited, isKept)).map(([id, stamps]) => [
    id,
    pick(stamps, ([fact]) => isKept([playerIn(fact)])),
  ]);
  return { ...log, edited: Object.fromEntries(edited), revived: pick(log.revived, isKept) };
}

/** A log that has outgrown one stored value loses its older half. */
export function withinLimit(log) {
  if (!exceedsBytes(jsonOf(log), MAX_COLLECTION_BYTES)) return log;
  function newerHalf(part, timeIn = (time) => time) {
    const entries = Object.entries(part).sort(([, a], [, b]) => timeIn(b) - timeIn(a));
    return Object.fromEntries(entries.slice(0, entries.length >> 1));
  }
  return withinLimit({
    edited: newerHalf(log.edited, (stamps) => lastChangeOf({ record: {}, stamps })),
    deleted: newerHalf(log.deleted),
    revived: newerHalf(log.revived),
    merged: newerHalf(log.merged, () => 0),
  });
}

const isEmpty = (object) => !Object.keys(object).length;

function withNews(log, { edited, deleted, revived }) {
  if ([edited, deleted, revived].every(isEmpty)) return log;
  const added = {
    ...log,
    edited: { ...log.edited, ...edited },
    deleted: { ...pick(log.deleted, ([id]) => !revived[id]), ...deleted },
    revived: { ...log.revived, ...revived },
  };
  return withinLimit(isEmpty(deleted) ? added : withoutTraces(added));
}

/** Returns `after`, with the change from `before` in its log. Archived sessions are in neither, hence `deletedIds`. */
export function recordChanges(before, after, now, { deletedIds = [] } = {}) {
  const log = before.changeLog;
  const news = { edited: {}, deleted: {}, revived: {} };
  const tools = { log, news, now, exists: (id) => playersById(after.players).has(id) };
  compareRecords(before.players, after.players, tools);
  compareRecords(before.groups, after.groups, tools);
  const sessions = compareSessions(before.sessions, after.sessions, tools);
  for (const id of deletedIds) news.deleted[id] = timeAfter(log.revived[id], now);

  const changeLog = withNews(log, news);
  return changeLog === after.changeLog && sessions === after.sessions ? after : { ...after, sessions, changeLog };
}

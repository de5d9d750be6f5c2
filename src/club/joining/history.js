// Joining two clubs' sessions. An archived one is { id, startedAt, data, open }: two with the same `data` are the same,
// and `open()` gives the session, or undefined if it is damaged. Opening is slow, so it is done only to compare.
import { groupedBy } from '../../utils/collections.js';
import { mapJob } from '../../utils/jobs.js';
import { sameJson } from '../../utils/json.js';
import { timeAfter } from './facts.js';
import { filed, isRunning, joinSessionCopies, lastChangeIn, sessionDifferences } from './sessionCopies.js';
import { rewriteIds } from './sessionIds.js';

function copiesIn(side, { club, archive, hasOldIds }) {
  const recent = club.sessions.map((one) => ({ side, id: one.id, startedAt: one.startedAt, open: () => one }));
  return [...archive.map((archived) => ({ side, hasOldIds, archived, ...archived })), ...recent];
}

const isSameArchived = (copies) => copies.every(({ data }) => data !== undefined && data === copies[0].data);

/** An archived session that needs no comparing. Its ids are rewritten only when the join is stored, not for a preview. */
function carriedOver(copies, idOf) {
  const { archived, open } = copies.at(-1);
  function rewritten() {
    const session = open();
    const renamed = session && rewriteIds(session, idOf);
    return renamed === session ? undefined : renamed;
  }
  return copies.some(({ hasOldIds }) => hasOldIds) ? { ...archived, rewritten } : archived;
}

/** The copies that can be opened, each with its session as `stored`, and as a `session` under the ids that survive. */
const openAll = (copies, idOf) =>
  copies.flatMap((copy) => {
    const stored = copy.open();
    return stored ? { ...copy, stored, session: rewriteIds(stored, idOf) } : [];
  });

/** Where the joined session goes: into memory, or back to the archive, in the same packed value if unchanged. */
function placeOf(session, copies) {
  if (isRunning(session) || copies.every(({ archived }) => !archived)) return { session };
  const unchanged = copies.find(({ archived, stored }) => archived && sameJson(stored, session));
  return { archived: unchanged?.archived ?? { rewritten: () => session } };
}

function joinOne(given, { log, idOf, keptIds, now, runningId }) {
  const { id, startedAt } = given[0];
  const [deletedAt = 0, revivedAt = 0] = [log.deleted[id], log.revived[id]];
  const copies = isSameArchived(given) && !deletedAt ? [] : openAll(given, idOf);
  const holds = (side) => given.some((copy) => copy.side === side);
  function noteOf(effectOn, more) {
    return { kind: 'session', id, startedAt, ours: effectOn('ours'), theirs: effectOn('theirs'), ...more };
  }
  if (!copies.length) {
    return { id, revivedAt, archived: carriedOver(given, idOf), note: noteOf((side) => ({ added: !holds(side) })) };
  }

  const sessions = copies.map(({ session }) => session);
  const isDeleted = deletedAt > Math.max(revivedAt, ...sessions.map(lastChangeIn));
  const keptId = isDeleted ? id : undefined;
  if (isDeleted && !keptIds.includes(id)) {
    return { id, isGone: true, deletedAt, note: noteOf((side) => ({ deleted: holds(side) }), { keptId }) };
  }

  const joined = joinSessionCopies(sessions, revivedAt);
  const isFiled = isRunning(joined) && runningId !== undefined && runningId !== id;
  const session = isFiled ? filed(joined) : joined;
  function effectOn(side) {
    const own = copies.find((copy) => copy.side === side);
    return own ? sessionDifferences(own.session, session) : { added: true };
  }
  return {
    id,
    revivedAt: isDeleted ? timeAfter(deletedAt, now) : revivedAt,
    ...placeOf(session, copies),
    note: noteOf(effectOn, { keptId, runs: isRunning(session), isFiled }),
  };
}

/**
 * The job of joining them. For each id it returns the `session` to hold in memory, or what is `archived`, or that it
 * `isGone`; and a `note` of what becomes of it on each side.
 */
export function joinHistory(ours, theirs, tools) {
  const byId = groupedBy([...copiesIn('ours', ours), ...copiesIn('theirs', theirs)], ({ id }) => [id]);
  // The device's running session runs on, unless the backup shows that it has ended or was deleted.
  const running = ours.club.sessions.find(isRunning);
  const runningId = running && joinOne(byId.get(running.id), tools).note.runs ? running.id : undefined;
  return mapJob([...byId.values()], (copies) => joinOne(copies, { ...tools, runningId }));
}

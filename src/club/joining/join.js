// Joining a backup with the club on this device. docs/storage.md has the rules.
// "Ours" is the device's side and "theirs" the backup's. Each is { club, archive }; history.js describes the archive.
import { dropIfStale, dropPreview, previewOf, withPreview } from '../../engine/index.js';
import { rosterRefusal } from '../../roster/index.js';
import { mapJob, stretched } from '../../utils/jobs.js';
import { sameJson } from '../../utils/json.js';
import { holdsClub } from '../backups.js';
import { groupsRefusal } from '../groups.js';
import { newestFirst } from '../history.js';
import { activeSessionOf, lookupsOf } from '../lookups.js';
import { forgetMissingPlayers } from '../players.js';
import { changeSession } from '../sessions.js';
import { withinLimit } from './changeLog.js';
import { differences, joinDetails } from './details.js';
import { withPlayerIds } from './facts.js';
import { joinHistory } from './history.js';
import { identify, withoutContestedAliases } from './people.js';
import { isRunning } from './sessionCopies.js';

const MEMBERS_SHARE = 0.1;

const runningLast = (a, b) => Number(isRunning(a)) - Number(isRunning(b)) || newestFirst(b, a);

/**
 * The two change logs as one. `claims` are all their [id, survivor] merges, sorted so that neither side comes first, and
 * `pairs` are those that still stand.
 */
function sharedLog(logs) {
  function latest(part) {
    const entries = logs.flatMap((log) => Object.entries(log[part]));
    return Object.fromEntries(entries.sort(([, a], [, b]) => a - b));
  }
  const claims = logs.flatMap(({ merged }) => Object.entries(merged)).sort();
  // An id that maps to itself has since been found to be someone else after all.
  const pairs = claims.filter(([id]) => logs.every(({ merged }) => merged[id] !== id));
  return { deleted: latest('deleted'), revived: latest('revived'), merged: Object.fromEntries(pairs), pairs, claims };
}

function copiesIn(side, { players, groups, changeLog }) {
  const copyOf = (kind) => (record) => ({ side, kind, record, stamps: changeLog.edited[record.id] ?? {} });
  return [...players.map(copyOf('player')), ...groups.map(copyOf('group'))];
}

/** Returns the member with its `joined` copy, unless it is gone, and a `note` of what becomes of it on each side. */
function joinMember(member, { idOf, exists }) {
  const { kind, id, name, isGone, renaming, keptId, namesakeId, clashes } = member;
  const copies = member.copies.map((copy) => ({ side: copy.side, ...withPlayerIds(copy, idOf) }));
  const joined = isGone ? null : joinDetails(id, renaming ? [...copies, renaming] : copies, exists);
  function effectOn(side) {
    const own = copies.find((copy) => copy.side === side);
    if (!joined) return { deleted: Boolean(own) };
    if (!own) return { added: true };
    // The name that the organiser has just given is no news to them.
    return differences(own.record, renaming ? { ...joined.record, name: own.record.name } : joined.record, exists);
  }
  const questions = { keptId, namesakeId, clashes, isRenamed: Boolean(renaming) };
  const nameHere = copies.find(({ side }) => side === 'ours')?.record.name;
  const note = kind && { kind, id, name, nameHere, ...questions, ours: effectOn('ours'), theirs: effectOn('theirs') };
  return { ...member, joined, note };
}

/** The log of the joined club, from what became of its members and sessions. The rest of the shared one stays. */
function joinedLog(log, outcomes) {
  const [edited, deleted, revived, merged] = [{}, { ...log.deleted }, { ...log.revived }, {}];
  for (const [id] of log.claims) merged[id] = id;
  for (const { id, ids = [id], isGone, deletedAt, revivedAt, joined } of outcomes) {
    for (const known of ids) {
      delete deleted[known];
      delete revived[known];
      if (known !== id) merged[known] = id;
    }
    if (isGone && deletedAt) deleted[id] = deletedAt;
    if (!isGone && revivedAt) revived[id] = revivedAt;
    if (joined && Object.keys(joined.stamps).length) edited[id] = joined.stamps;
  }
  return withinLimit({ edited, deleted, revived, merged });
}

/** Whether any of the club's ids is merged into another, so that its archived sessions may need rewriting. */
function hasOldIds({ players, groups, changeLog }, idOf) {
  const known = [...[...players, ...groups].map(({ id }) => id), ...Object.keys(changeLog.deleted)];
  return known.some((id) => idOf(id) !== id);
}

/** A preview that the other club's ratings, scores or Keep apart have made stale is dropped, for the next draw to mend. */
function withSoundPreview(club, sources) {
  return changeSession(club, (session, lookups) => {
    const preview = previewOf(session);
    if (!preview) return session;
    const hasIt = (one) => activeSessionOf(one) && sameJson(previewOf(activeSessionOf(one)), preview);
    const source = sources.find(hasIt);
    if (!source) return dropPreview(session);
    const before = { session: withPreview(activeSessionOf(source), preview), lookups: lookupsOf(source) };
    return dropIfStale(before, { session, lookups });
  });
}

/**
 * The job of joining two sides. It returns the joined { club, archive }, a note for each player, group and session, and
 * a `refusal` if the club would pass a limit. Nothing may be stored while there is one, or a note that `clashes`.
 * Each of `archive` is one that was given, unless its `rewritten()` gives a session to store in its place.
 * The organiser's choices are the `keptIds` of what is deleted, and new `names` by id; they date from `now`.
 */
export function* joinClubs(ours, theirs, { keptIds = [], names = {}, now }) {
  const log = sharedLog([ours.club.changeLog, theirs.club.changeLog]);
  const copies = [...copiesIn('ours', ours.club), ...copiesIn('theirs', theirs.club)];
  const identified = withoutContestedAliases(identify(copies, log, { keptIds, names, now }));
  const memberOf = new Map(identified.flatMap((member) => member.ids.map((id) => [id, member])));
  const idOf = (id) => memberOf.get(id)?.id ?? id;
  const exists = (id) => memberOf.get(id)?.isGone === false;
  const members = yield* stretched(
    mapJob(identified, (member) => joinMember(member, { idOf, exists })),
    0,
    MEMBERS_SHARE,
  );

  const sides = [ours, theirs].map((side) => ({ ...side, hasOldIds: hasOldIds(side.club, idOf) }));
  const sessions = yield* stretched(joinHistory(...sides, { log, idOf, keptIds, now }), MEMBERS_SHARE, 1);

  const recordsOf = (kind) => members.flatMap((member) => (member.kind === kind && member.joined?.record) || []);
  const club = forgetMissingPlayers({
    players: recordsOf('player'),
    groups: recordsOf('group'),
    settings: (holdsClub(ours) ? ours : theirs).club.settings,
    sessions: sessions.flatMap(({ session }) => session ?? []).sort(runningLast),
    changeLog: joinedLog(log, [...members, ...sessions]),
  });
  return {
    club: withSoundPreview(club, [ours.club, theirs.club]),
    archive: sessions.flatMap(({ archived }) => archived ?? []),
    notes: [...members, ...sessions].flatMap(({ note }) => note ?? []),
    refusal: rosterRefusal(club.players) ?? groupsRefusal(club.groups),
  };
}

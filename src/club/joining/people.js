// Who is who in two clubs, for players and groups alike. A copy is { side, kind, record, stamps }, and a member is
// { id, ids, copies }: the id that survives, all that are known for it, and its copy in each club that holds it.
import { forgetContestedAliases, nameKey } from '../../roster/index.js';
import { groupedBy } from '../../utils/collections.js';
import { toMs } from '../../utils/instants.js';
import { laterValue } from './details.js';
import { factsOf, lastChangeOf, timeAfter, timeOf } from './facts.js';
import { highest } from './ranking.js';

const sharesSide = (a, b) => a.copies.some(({ side }) => b.copies.some((copy) => copy.side === side));

/** When the record was made. A group has no `createdAt`, so its earliest stamp stands in. */
const birthOf = (copy) =>
  toMs(copy.record.createdAt) ||
  Math.min(...[...factsOf(copy.record)].map(([fact, value]) => timeOf(copy, fact, value)));

/** The earlier id survives, unless an earlier join merged it into another. */
function united(a, b, merged) {
  const [ids, copies] = [a.ids.concat(b.ids), a.copies.concat(b.copies)];
  const ageOf = (id) => -Math.min(...copies.filter(({ record }) => record.id === id).map(birthOf));
  return { id: highest(ids, [(id) => Number(!merged[id]), ageOf, String]), ids, copies };
}

/** The members by id alone: the same one, or those that an earlier join found to be one. */
function membersById(copies, { pairs, merged }) {
  const byId = groupedBy(copies, ({ record }) => [record.id]);
  const ids = [...byId.keys(), ...pairs.flat()];
  const members = new Map(ids.map((id) => [id, { id, ids: [id], copies: byId.get(id) ?? [] }]));
  for (const pair of pairs) {
    const [a, b] = pair.map((id) => members.get(id));
    // A club that holds both ids knows them as two different members.
    if (a === b || sharesSide(a, b)) continue;
    const member = united(a, b, merged);
    for (const id of member.ids) members.set(id, member);
  }
  return [...new Set(members.values())];
}

const latest = (times, ids) => Math.max(0, ...ids.map((id) => times[id] ?? 0));

/** The member with its joined name, and whether it `isGone`: deleted after its last change, and not ticked to keep. */
function judged(member, log, { keptIds, names, now }) {
  const { id, ids, copies } = member;
  const [deletedAt, revivedAt] = [latest(log.deleted, ids), latest(log.revived, ids)];
  if (!copies.length) return { ...member, isGone: true, deletedAt };

  const isDeleted = deletedAt > Math.max(revivedAt, ...copies.map(lastChangeOf));
  const isKept = isDeleted && keptIds.includes(id);
  const { value, time } = laterValue(copies, 'name');
  return {
    ...member,
    kind: copies[0].kind,
    name: names[id] ?? value,
    renaming: names[id] && { record: { name: names[id] }, stamps: { name: timeAfter(time, now) } },
    isGone: isDeleted && !isKept,
    revivedAt: isKept ? timeAfter(deletedAt, now) : revivedAt,
    ...(isDeleted && { deletedAt, keptId: id }),
  };
}

/** Of different members with one name, the one that has it on this device keeps it, and each of the others `clashes`. */
function clashing(namesakes) {
  const hasItHere = ({ name, copies }) =>
    copies.some(({ side, record }) => side === 'ours' && nameKey(record.name) === nameKey(name));
  const holder = namesakes.find(hasItHere) ?? namesakes[0];
  return namesakes.map((member) => ({ ...member, clashes: member !== holder }));
}

/**
 * The members that these copies stand for. One that `isGone` stays deleted. One that the two clubs had under one name
 * has the backup's id as its `namesakeId`, and one that `clashes` needs another name.
 */
export function identify(copies, log, choices) {
  const members = membersById(copies, log).map((member) => judged(member, log, choices));
  const byName = groupedBy(members, (member) => [member.isGone ? member : `${member.kind} ${nameKey(member.name)}`]);
  return [...byName.values()].flatMap((namesakes) => {
    const [a, b] = namesakes;
    if (!b) return a;
    if (namesakes.length > 2 || sharesSide(a, b) || a.renaming || b.renaming) return clashing(namesakes);
    const namesakeId = (a.copies[0].side === 'theirs' ? a : b).id;
    return { ...b, ...a, ...united(a, b, log.merged), namesakeId, revivedAt: Math.max(a.revivedAt, b.revivedAt) };
  });
}

/** Forgets an alias that a player from the other club could go by too, as adding that player by hand would. */
export function withoutContestedAliases(members) {
  const players = members.filter(({ kind, isGone }) => kind === 'player' && !isGone);
  const tidied = new Map();
  for (const side of ['ours', 'theirs']) {
    const copyIn = ({ copies }) => copies.find((copy) => copy.side === side);
    const own = players.flatMap((member) => copyIn(member) ?? []);
    const newcomers = players.filter((member) => !copyIn(member)).map(({ id, name }) => ({ id, name }));
    const records = forgetContestedAliases(
      own.map(({ record }) => record),
      newcomers,
    );
    own.forEach((copy, place) => tidied.set(copy, { ...copy, record: records[place] }));
  }
  return members.map((member) => ({ ...member, copies: member.copies.map((copy) => tidied.get(copy) ?? copy) }));
}

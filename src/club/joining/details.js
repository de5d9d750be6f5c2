// Joining the copies of one player or group, fact by fact. A copy is { record, stamps }.
import { without } from '../../utils/collections.js';
import { sameJson } from '../../utils/json.js';
import { memoize } from '../../utils/memoize.js';
import { assumedTime, factsOf, isBlank, isSameValue, LISTS, partsOf, playerIn, timeOf } from './facts.js';
import { highest } from './ranking.js';

// An accepted suggestion means something only beside the rating that it set.
const GOES_WITH = { learnt: 'rating' };

const factsIn = memoize(factsOf);

/** The { value, time } of the later change. */
export function laterValue(copies, fact) {
  const values = copies.map((copy) => {
    const value = factsIn(copy.record).get(fact);
    return { value, time: timeOf(copy, fact, value) };
  });
  return highest(values, [
    ({ time }) => time,
    ({ value }) => Number(!isBlank(value)),
    ({ value }) => JSON.stringify(value) ?? '',
  ]);
}

function joinedValue(copies, fact) {
  const leader = GOES_WITH[fact];
  if (!leader) return laterValue(copies, fact);
  const { value } = laterValue(copies, leader);
  const agreeing = copies.filter(({ record }) => isSameValue(record[leader], value));
  return laterValue(agreeing, fact);
}

/** A list keeps its order if the copies agree. Otherwise it is sorted, so that neither side comes first. */
function joinedList(list, copies, facts) {
  const stays = (item) => facts.get(`${list}:${item}`)?.value;
  const lists = copies.filter(({ record }) => record[list]).map(({ record }) => record[list].filter(stays));
  const items = [...new Set(lists.flat())];
  if (!lists.every((one) => sameJson(one, lists[0]))) items.sort();
  return items.length || (list === 'playerIds' && lists.length) ? items : undefined;
}

/** The joined copy, under this id. Whatever names a player who does not exist is left out. */
export function joinDetails(id, copies, exists) {
  const names = new Set(copies.flatMap(({ record, stamps }) => [...factsIn(record).keys(), ...Object.keys(stamps)]));
  const kept = [...names].filter((fact) => !playerIn(fact) || (exists(playerIn(fact)) && playerIn(fact) !== id));
  const facts = new Map(kept.map((fact) => [fact, joinedValue(copies, fact)]));
  const timesOf = (field) => copies.flatMap(({ record }) => record[field] ?? []).sort();

  const fields = [
    ['id', id],
    ...kept.filter((fact) => partsOf(fact).item === undefined).map((fact) => [fact, facts.get(fact).value]),
    ...LISTS.map((list) => [list, joinedList(list, copies, facts)]),
    ['createdAt', timesOf('createdAt')[0]],
    ['updatedAt', timesOf('updatedAt').at(-1)],
  ];
  const record = Object.fromEntries(fields.filter(([, value]) => value !== undefined));
  const stamps = [...facts]
    .filter(([fact, { value, time }]) => time !== assumedTime(record, fact, value))
    .map(([fact, { time }]) => [fact, time]);
  return { record, stamps: Object.fromEntries(stamps) };
}

// Left out of the preview: Keep apart is private, and the rest mean nothing to the organiser.
const UNSPOKEN = ['apartIds', 'learnt', 'declinedRating'];

/** What becomes of a club's own record: the fields that are `changed`, and those in which a value of its is `lost`. */
export function differences(own, joined, exists) {
  const [before, after] = [own, joined].map(factsIn);
  const facts = [...new Set([...before.keys(), ...after.keys()])].filter(
    (fact) => !isSameValue(before.get(fact), after.get(fact)) && (!playerIn(fact) || exists(playerIn(fact))),
  );
  const fieldsOf = (some) => without([...new Set(some.map((fact) => partsOf(fact).field))], UNSPOKEN);
  return { changed: fieldsOf(facts), lost: fieldsOf(facts.filter((fact) => !isBlank(before.get(fact)))) };
}

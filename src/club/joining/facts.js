// A player or a group as facts that change one by one: each field, and each item of a list.
// `stamps` hold, for one record, when each fact last changed, in ms.
import { toMs } from '../../utils/instants.js';
import { sameJson } from '../../utils/json.js';

const ID_LISTS = ['playerIds', 'apartIds'];
export const LISTS = [...ID_LISTS, 'aliases'];
const BOOKKEEPING = ['id', 'createdAt', 'updatedAt'];

export const NEVER = -1;

/** A change always counts as later than what it replaces, whatever the clocks say. */
export const timeAfter = (previous, now) => Math.max(now, (previous ?? NEVER) + 1);

/** The fact of an item is `<list>:<item>`. */
export function partsOf(fact) {
  const colon = fact.indexOf(':');
  return colon < 0 ? { field: fact } : { field: fact.slice(0, colon), item: fact.slice(colon + 1) };
}

/** The player whom a fact is about, as with a group's member; otherwise undefined. */
export function playerIn(fact) {
  const { field, item } = partsOf(fact);
  return ID_LISTS.includes(field) ? item : undefined;
}

/** A map from each fact to its value. */
export function factsOf(record) {
  const facts = new Map();
  for (const [field, value] of Object.entries(record)) {
    if (LISTS.includes(field)) value?.forEach((item) => facts.set(`${field}:${item}`, true));
    else if (!BOOKKEEPING.includes(field)) facts.set(field, value);
  }
  return facts;
}

/** The record and its stamps, with the players that they name under the ids that `idOf` gives. */
export function withPlayerIds({ record, stamps }, idOf) {
  const lists = ID_LISTS.filter((list) => record[list]).map((list) => [list, [...new Set(record[list].map(idOf))]]);
  const renamed = (fact) => (playerIn(fact) ? `${partsOf(fact).field}:${idOf(playerIn(fact))}` : fact);
  return {
    record: { ...record, ...Object.fromEntries(lists) },
    stamps: Object.fromEntries(Object.entries(stamps).map(([fact, time]) => [renamed(fact), time])),
  };
}

export const isBlank = (value) => value === undefined || value === null || value === '';

export const isSameValue = (a, b) => (isBlank(a) ? isBlank(b) : sameJson(a, b));

const updateTime = ({ updatedAt }) => toMs(updatedAt) || 0;

/** The time of a fact with no stamp: NEVER for a blank, the record's `updatedAt` for a field, and 0 for a list's item. */
export function assumedTime(record, fact, value) {
  if (isBlank(value)) return NEVER;
  return partsOf(fact).item === undefined ? updateTime(record) : 0;
}

export const timeOf = ({ record, stamps }, fact, value) => stamps[fact] ?? assumedTime(record, fact, value);

export const lastChangeOf = ({ record, stamps }) => Math.max(updateTime(record), ...Object.values(stamps));

import { sameItems } from '../../utils/collections.js';
import { isObject } from '../../utils/json.js';

// Wherever in a session they are, these fields hold the ids of players or groups, and these are keyed by them.
const HOLDS_IDS = new Set([
  ...['playerId', 'partnerId', 'inId', 'outId', 'teamA', 'teamB'],
  ...['sitOutIds', 'restIds', 'swappedIds', 'upNextIds', 'expectedIds', 'groupIds'],
]);
const KEYED_BY_ID = new Set(['remarks', 'groupNames']);

/** A value with no id to change is returned as the same object. */
function rewritten(value, field, idOf) {
  if (typeof value === 'string') return HOLDS_IDS.has(field) ? idOf(value) : value;
  if (!isObject(value)) return value;
  if (Array.isArray(value)) {
    const items = value.map((item) => rewritten(item, field, idOf));
    return sameItems(items, value) ? value : items;
  }
  if (KEYED_BY_ID.has(field)) {
    const isSame = Object.keys(value).every((id) => idOf(id) === id);
    return isSame ? value : Object.fromEntries(Object.entries(value).map(([id, text]) => [idOf(id), text]));
  }
  let copy = value;
  for (const key in value) {
    const part = rewritten(value[key], key, idOf);
    if (part === value[key]) continue;
    if (copy === value) copy = { ...value };
    copy[key] = part;
  }
  return copy;
}

/**
 * The session, with every player and group under the id that `idOf` gives; the same object if none changes.
 * Someone who was deleted and added again in one evening is in it twice, and nobody can be their own opponent, so an id
 * that is taken in this session is not given again.
 */
export function rewriteIds(session, idOf) {
  const taken = new Set([...session.participants.map(({ playerId }) => playerId), ...(session.expectedIds ?? [])]);
  const staying = new Set();
  for (const id of [...taken].filter((one) => idOf(one) !== one)) {
    if (taken.has(idOf(id))) staying.add(id);
    taken.add(idOf(id));
  }
  return rewritten(session, '', staying.size ? (id) => (staying.has(id) ? id : idOf(id)) : idOf);
}

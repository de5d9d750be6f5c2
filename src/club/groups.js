import { MAX_COLLECTION_BYTES } from '../config/limits.js';
import { findByName, readName } from '../roster/index.js';
import { exceedsBytes, jsonOf } from '../utils/json.js';
import { Refusal, refuseFields } from '../utils/refusal.js';
import { formatList } from '../utils/words.js';
import { refuseMissingPlayers } from './players.js';

/** { value } or { error }. Set-up shows groups by name alone, so two cannot share one. */
function readGroupName(text, groups, id) {
  const read = readName(text);
  const namesake = read.value && findByName(groups, read.value);
  return namesake && namesake.id !== id ? { error: 'Another group has this name' } : read;
}

/** Why these groups cannot be stored, or null. */
export const groupsRefusal = (groups) =>
  exceedsBytes(jsonOf(groups), MAX_COLLECTION_BYTES) ? 'There is no room for more groups. Delete one first.' : null;

export const deleteGroup = (club, id) => ({ ...club, groups: club.groups.filter((group) => group.id !== id) });

export function saveGroup(club, { id, name, playerIds }) {
  const { value, error } = readGroupName(name, club.groups, id);
  refuseFields({ name: error });
  refuseMissingPlayers(club, playerIds);
  const groups = [...deleteGroup(club, id).groups, { id, name: value, playerIds: [...new Set(playerIds)] }];
  const refusal = groupsRefusal(groups);
  if (refusal) throw new Refusal(refusal);
  return { ...club, groups };
}

/** Those who are in the group already stay in it, once. */
export function addToGroup(club, id, playerIds) {
  const group = club.groups.find((one) => one.id === id);
  if (!group) throw new Refusal('That group has been deleted.');
  return saveGroup(club, { ...group, playerIds: [...group.playerIds, ...playerIds] });
}

/** The groups that a session was set up from, in words. The session itself names one that has since been deleted. */
export function groupNamesOf({ groupIds = [], groupNames = {} }, groups) {
  const names = groupIds.flatMap((id) => groups.find((group) => group.id === id)?.name ?? groupNames[id] ?? []);
  return formatList(names, 3);
}

/** Whether a session, or its entry, used this group and does not hold its name, as those of earlier releases do not. */
export const lacksNameOf = ({ id }, { groupIds = [], groupNames = {} }) => groupIds.includes(id) && !groupNames[id];

export const withNameOf = ({ id, name }, session) => ({
  ...session,
  groupNames: { ...session.groupNames, [id]: name },
});

// A session while it is being set up. Groups, last time's players and a pasted list say who is invited. Those who are
// ticked are here, and the rest of the invited are expected.
import { linkPartners, previewRound, withoutPreview } from '../engine/index.js';
import { without } from '../utils/collections.js';
import { toIso } from '../utils/instants.js';
import { choicesIn, formOf } from './courtsForm.js';
import { entryOf } from './history.js';
import { playersById } from './lookups.js';
import { beginSession, changeSession } from './sessions.js';

export const BLANK_DRAFT = {
  hereIds: new Set(),
  /** Those ticked on their own, who stay when a group of theirs is taken off. */
  singleIds: [],
  /** In the order chosen. */
  groups: [],
  pastedIds: [],
  /** "Same as last time": { session, playerIds, groupIds }, the groups being those that it added. */
  repeat: null,
  /** The fields of the Courts step that no longer follow the defaults. */
  edits: {},
  /** The group whose last evening those were taken from. */
  editsFrom: null,
  /** Fixed partners, as pairs of ids. */
  links: [],
};

const DEFAULT_CHOICES = { edits: {}, editsFrom: null };

export const invitedIn = ({ groups, pastedIds, repeat }) =>
  new Set([...groups.flatMap(({ playerIds }) => playerIds), ...pastedIds, ...(repeat?.playerIds ?? [])]);

export const expectedIn = (draft) => without([...invitedIn(draft)], draft.hereIds);

export const hasAnyone = (draft) => draft.hereIds.size + invitedIn(draft).size > 0;

export const hasGroup = (draft, groupId) => draft.groups.some(({ id }) => id === groupId);

const tick = (draft, ids) => ({ ...draft, hereIds: new Set([...draft.hereIds, ...ids]) });

const untick = (draft, ids) => ({
  ...draft,
  hereIds: new Set(without([...draft.hereIds], ids)),
  singleIds: without(draft.singleIds, ids),
});

export function togglePlayer(draft, id) {
  if (draft.hereIds.has(id)) return untick(draft, [id]);
  const singleIds = invitedIn(draft).has(id) ? draft.singleIds : [...draft.singleIds, id];
  return tick({ ...draft, singleIds }, [id]);
}

export const tickAll = (draft) => tick(draft, invitedIn(draft));

export const untickAll = (draft) => untick(draft, invitedIn(draft));

export const addPasted = (draft, ids) => tick({ ...draft, pastedIds: [...draft.pastedIds, ...ids] }, ids);

/** Makes the changes, and unticks those whom nothing invites any longer. */
function uninvite(draft, changes) {
  const changed = { ...draft, ...changes };
  const keepsEdits = !changed.editsFrom || hasGroup(changed, changed.editsFrom);
  const droppedIds = without([...invitedIn(draft)], [...invitedIn(changed), ...draft.singleIds]);
  return untick(keepsEdits ? changed : { ...changed, ...DEFAULT_CHOICES }, droppedIds);
}

const groupsBut = (draft, groupIds) => draft.groups.filter(({ id }) => !groupIds.includes(id));

/** Copies a past session: who played, its groups, and its courts and choices. */
export function repeatSession(draft, session, { players, groups }) {
  const playerIds = entryOf(session).playerIds.filter((id) => playersById(players).has(id));
  const added = groups.filter(({ id }) => session.groupIds?.includes(id) && !hasGroup(draft, id));
  const repeat = { session, playerIds, groupIds: added.map(({ id }) => id) };
  const copied = { repeat, groups: [...draft.groups, ...added], edits: formOf(session), editsFrom: null };
  return tick({ ...draft, ...copied }, playerIds);
}

export const stopRepeating = (draft) =>
  uninvite(draft, { repeat: null, groups: groupsBut(draft, draft.repeat.groupIds), ...DEFAULT_CHOICES });

export function toggleGroup(draft, group) {
  if (!hasGroup(draft, group.id)) return tick({ ...draft, groups: [...draft.groups, group] }, group.playerIds);
  // Last time's players would keep the members of its own group ticked.
  if (draft.repeat?.groupIds.includes(group.id)) return stopRepeating(draft);
  return uninvite(draft, { groups: groupsBut(draft, [group.id]) });
}

export const editChoices = (draft, changes) => ({ ...draft, edits: { ...draft.edits, ...changes } });

/** The group whose last evening is offered. */
export const leadingGroupId = (draft) => draft.groups[0]?.id ?? null;

export const takeChoices = (draft, session) => ({ ...draft, edits: formOf(session), editsFrom: leadingGroupId(draft) });

export const takeDefaults = (draft) => ({ ...draft, ...DEFAULT_CHOICES });

/** The fixed partners of a past session, if there is one, who are both here. */
export const linksOffered = (draft, session) =>
  (session?.participants ?? [])
    .map(({ playerId, partnerId }) => [playerId, partnerId])
    .filter((pair) => pair[0] < pair[1] && pair.every((id) => draft.hereIds.has(id)));

const isPair =
  ([a, b]) =>
  (other) =>
    other[0] === a && other[1] === b;

export const hasLink = (draft, pair) => draft.links.some(isPair(pair));

export const toggleLink = (draft, pair) => ({
  ...draft,
  links: hasLink(draft, pair) ? draft.links.filter((other) => !isPair(pair)(other)) : [...draft.links, pair],
});

/**
 * Starts the session, with round 1 in preview. `form` is the Courts step's, and is refused by field. `lastTime` is the
 * session that the step offered, so that no link is made which it did not show.
 */
export function beginFromDraft(club, { draft, form, lastTime }, { id, now, random }) {
  const who = {
    playerIds: [...draft.hereIds],
    expectedIds: expectedIn(draft),
    groupIds: draft.groups.map((group) => group.id),
  };
  const begun = beginSession(club, { id, startedAt: toIso(now), ...who, ...choicesIn(form) }, random);
  const links = linksOffered(draft, lastTime).filter((pair) => hasLink(draft, pair));
  if (!links.length) return begun;
  // Nobody has seen the first draw, so it is made afresh and not mended.
  return changeSession(begun, (session, lookups) => {
    const linked = links.reduce((next, pair) => linkPartners(next, ...pair), withoutPreview(session));
    return previewRound(linked, { ...lookups, random, now });
  });
}

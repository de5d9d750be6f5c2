// A session while it is being set up, as plain JSON. Groups, last time's players and a pasted list say who is invited.
// Those who are ticked are here, and the rest of the invited are expected.
import { linkPartners } from '../engine/index.js';
import { without } from '../utils/collections.js';
import { toIso } from '../utils/instants.js';
import { memoize } from '../utils/memoize.js';
import { choicesIn, usualFormOf } from './courtsForm.js';
import { entryOf } from './history.js';
import { playersById } from './lookups.js';
import { beginSession, changeSession } from './sessions.js';

// An invitation's id is its group's, or one of these.
const LAST_TIME = 'last time';
const PASTED = 'pasted list';

const DEFAULT_CHOICES = {
  /** The fields of the Courts step that no longer follow the defaults. */
  edits: {},
  /** The invitation whose last evening those were taken from. */
  editsFrom: null,
};

export const BLANK_DRAFT = {
  /** Each is { id, playerIds }, in the order chosen. Last time's also has its `sessionId`, and the `groupIds` it added. */
  invitations: [],
  /** Each is { playerId, by }: the invitation that it goes with, or null. Someone can be ticked by several. */
  ticks: [],
  /** What the pasted list said of each player. */
  remarks: {},
  /** Whether last time's fixed partners are linked again. */
  keepsPartners: false,
  ...DEFAULT_CHOICES,
};

const idsTicked = memoize((ticks) => new Set(ticks.map(({ playerId }) => playerId)));
const idsInvited = memoize((invitations) => new Set(invitations.flatMap(({ playerIds }) => playerIds)));

export const hereIn = ({ ticks }) => idsTicked(ticks);

export const invitedIn = ({ invitations }) => idsInvited(invitations);

export const expectedIn = (draft) => without([...invitedIn(draft)], hereIn(draft));

export const hasAnyone = (draft) => hereIn(draft).size + invitedIn(draft).size > 0;

const invitationOf = ({ invitations }, id) => invitations.find((one) => one.id === id);

export const hasGroup = (draft, groupId) => Boolean(invitationOf(draft, groupId));

/** The id of the session that "Same as last time" has copied, if it is on. */
export const repeatedId = (draft) => invitationOf(draft, LAST_TIME)?.sessionId;

const isGroupId = (id) => id !== LAST_TIME && id !== PASTED;

const groupIdsIn = ({ invitations }) => invitations.map(({ id }) => id).filter(isGroupId);

/** The group whose last evening is offered. */
export const leadingGroupId = (draft) => groupIdsIn(draft)[0] ?? null;

/** A tick goes with whatever invites that player now. One for someone uninvited stands by itself. */
export function tick(draft, playerIds) {
  const ticks = without(playerIds, hereIn(draft)).flatMap((playerId) => {
    const ids = draft.invitations.filter((one) => one.playerIds.includes(playerId)).map(({ id }) => id);
    return (ids.length ? ids : [null]).map((by) => ({ playerId, by }));
  });
  return { ...draft, ticks: [...draft.ticks, ...ticks] };
}

export function untick(draft, playerIds) {
  const unwanted = new Set(playerIds);
  return { ...draft, ticks: draft.ticks.filter(({ playerId }) => !unwanted.has(playerId)) };
}

export const togglePlayer = (draft, id) => (hereIn(draft).has(id) ? untick : tick)(draft, [id]);

const invite = (draft, invitation, hereIds = invitation.playerIds) => ({
  ...draft,
  invitations: [...draft.invitations, invitation],
  ticks: [...draft.ticks, ...hereIds.map((playerId) => ({ playerId, by: invitation.id }))],
});

/** Takes invitations off, with the ticks and the courts that they brought. */
const withdraw = (draft, ids) => ({
  ...draft,
  invitations: draft.invitations
    .filter(({ id }) => !ids.includes(id))
    .map((one) => (one.groupIds ? { ...one, groupIds: without(one.groupIds, ids) } : one)),
  ticks: draft.ticks.filter(({ by }) => !ids.includes(by)),
  ...(ids.includes(draft.editsFrom) && DEFAULT_CHOICES),
});

export const toggleGroup = (draft, { id, playerIds }) =>
  hasGroup(draft, id) ? withdraw(draft, [id]) : invite(draft, { id, playerIds });

/** Copies a past session: who played, its groups, and its courts and choices. Each group can be taken off alone. */
export function repeatSession(draft, session, { players, groups }) {
  const playedIds = entryOf(session).playerIds.filter((id) => playersById(players).has(id));
  const added = groups.filter(({ id }) => session.groupIds?.includes(id) && !hasGroup(draft, id));
  const whoPlayed = (ids) => ids.filter((id) => playedIds.includes(id));
  const withGroups = added.reduce(
    (next, { id, playerIds }) => invite(next, { id, playerIds }, whoPlayed(playerIds)),
    draft,
  );
  const others = {
    id: LAST_TIME,
    playerIds: without(playedIds, idsInvited(added)),
    sessionId: session.id,
    groupIds: added.map(({ id }) => id),
  };
  return { ...invite(withGroups, others), edits: usualFormOf(session), editsFrom: LAST_TIME };
}

export const stopRepeating = (draft) => withdraw(draft, [LAST_TIME, ...invitationOf(draft, LAST_TIME).groupIds]);

/**
 * Tonight's list, as [{ playerId, remark }], knows better than a group or last time who is coming. Those stay chosen, for
 * their courts and for History, but invite nobody. An earlier list stays, and so does anyone ticked on their own.
 */
export function addPasted(draft, pasted) {
  const listedIds = pasted.map(({ playerId }) => playerId);
  const remarks = Object.fromEntries(pasted.filter(({ remark }) => remark).map((one) => [one.playerId, one.remark]));
  const narrowed = {
    ...draft,
    invitations: draft.invitations.filter(({ id }) => id !== PASTED).map((one) => ({ ...one, playerIds: [] })),
    ticks: draft.ticks.filter(({ by }) => by === null || by === PASTED),
    remarks: { ...draft.remarks, ...remarks },
  };
  const playerIds = [...new Set([...(invitationOf(draft, PASTED)?.playerIds ?? []), ...listedIds])];
  return invite(narrowed, { id: PASTED, playerIds }, listedIds);
}

/** Those who are ticked or expected now, and would be neither after `addPasted`. */
export function leftOffList(draft, pasted) {
  const everyoneIn = (one) => [...hereIn(one), ...expectedIn(one)];
  return without(everyoneIn(draft), everyoneIn(addPasted(draft, pasted)));
}

export const editChoices = (draft, changes) => ({ ...draft, edits: { ...draft.edits, ...changes } });

export const takeChoices = (draft, session) => ({
  ...draft,
  edits: usualFormOf(session),
  editsFrom: repeatedId(draft) ? LAST_TIME : leadingGroupId(draft),
});

export const takeDefaults = (draft) => ({ ...draft, ...DEFAULT_CHOICES });

/** The fixed partners of a past session, if there is one, who are both here. */
export const linksOffered = (draft, session) =>
  (session?.participants ?? [])
    .map(({ playerId, partnerId }) => [playerId, partnerId])
    .filter((pair) => pair[0] < pair[1] && pair.every((id) => hereIn(draft).has(id)));

export const keepPartners = (draft, keepsPartners) => ({ ...draft, keepsPartners });

export const isFromToday = ({ savedAt }, now) => new Date(savedAt).toDateString() === new Date(now).toDateString();

/** A saved draft, less whatever has been deleted since. It is good only on the day that it was saved. */
export function takeUpDraft({ savedAt, ...draft }, { players, groups }, now) {
  if (!isFromToday({ savedAt }, now)) return BLANK_DRAFT;
  const exists = (id) => playersById(players).has(id);
  const deletedGroupIds = groupIdsIn(draft).filter((id) => !groups.some((group) => group.id === id));
  const { invitations, ticks, ...rest } = withdraw(draft, deletedGroupIds);
  return {
    ...rest,
    invitations: invitations.map((one) => ({ ...one, playerIds: one.playerIds.filter(exists) })),
    ticks: ticks.filter(({ playerId }) => exists(playerId)),
  };
}

/**
 * Starts the session. `form` is the Courts step's, and is refused by field. `lastTime` is the session that the step
 * offered, so that no link is made which it did not show.
 */
export function beginFromDraft(club, { draft, form, lastTime }, { id, now }) {
  const who = {
    playerIds: [...hereIn(draft)],
    expectedIds: expectedIn(draft),
    groupIds: groupIdsIn(draft),
    ...(Object.keys(draft.remarks).length > 0 && { remarks: draft.remarks }),
  };
  const begun = beginSession(club, { id, startedAt: toIso(now), ...who, ...choicesIn(form) });
  const links = draft.keepsPartners ? linksOffered(draft, lastTime) : [];
  return changeSession(begun, (session) => links.reduce((next, pair) => linkPartners(next, ...pair), session));
}

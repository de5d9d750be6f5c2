// Decides what each row of an import would do to the roster. Nothing is changed here.
import { MAX_NAME_LENGTH } from '../config/limits.js';
import { groupedBy } from '../utils/collections.js';
import { isFormulaError } from './cells.js';
import { excerpt } from './excerpt.js';
import { FIELDS, isDamaged, readPlayer, rosterRefusal } from './fields.js';
import { SAVE_AS_CSV } from './fileKind.js';
import { byNameKey, nameKey } from './names.js';
import { isMangled, isSameNumber, numberOf } from './phones.js';
import { membersBehind, membersLike, membersReachedAt } from './suggestions.js';

// An id and a time as long as the real ones, so that the size of the roster comes out right.
const SAMPLE_STAMPS = { newId: () => 'x'.repeat(36), now: new Date(0).toISOString() };
const BLANK_PLAYER = { rating: null, email: null, phone: null, notes: '' };
const MAY_BE_MEMBER = { mayBeMember: true, unsure: true, reason: 'May be on the roster already' };

const error = (reason) => ({ status: 'error', reason, suggestions: [] });
const found = (text = '') => (text.trim() ? ` (found “${excerpt(text)}”)` : '');
const namesOf = (members) => members.map(({ name }) => name);

/** Why a value is not stored, or null: it is 'spoilt', or it is 'offered' and waits for the organiser's word. */
function whyWithheld(field, player, stored, entry, { replaceStored }) {
  if (field === 'phone') {
    const losesNumber = stored.phone && numberOf(stored) && !numberOf(player);
    if (losesNumber || isMangled(player.phone, stored.phone)) return 'spoilt';
  }
  const isUncertain = (entry.fromChat && stored[field]) || (field === 'rating' && entry.vagueRating);
  return stored.id && isUncertain && !replaceStored ? 'offered' : null;
}

/** An import never erases: a blank keeps the stored value, and the stored spelling of the name stays. */
function merged(player, member, entry, options) {
  const stored = member ?? { name: player.name, ...BLANK_PLAYER };
  const row = { status: member ? 'matched' : 'new', playerId: member?.id, player: {}, changes: [], withheld: [] };
  for (const field of FIELDS) {
    const from = stored[field];
    const to = player[field];
    if (from !== undefined) row.player[field] = from;
    if (field === 'name' || !to || to === from) continue;
    if (field === 'phone' && entry.fromChat && isSameNumber(player, stored)) continue;
    const cause = whyWithheld(field, player, stored, entry, options);
    if (cause) row.withheld.push({ field, from, to, cause });
    else row.player[field] = to;
    if (member && !cause) row.changes.push({ field, from: from ?? null, to });
  }
  return row;
}

function outcome(entry, players, options) {
  const { texts, fault, fromChat, looseName } = entry;
  if (!fromChat && Object.values(texts).some(isDamaged))
    return error(`Some text in this row is not UTF-8. ${SAVE_AS_CSV}`);
  if (fault) return error(fault);

  const { player, errors, roundable } = readPlayer(texts, options);
  const member = player.name && byNameKey(players).get(nameKey(player.name));
  // A lookup that found nothing leaves a member's rating as it is.
  if (member && errors.rating && isFormulaError(texts.rating)) delete errors.rating;
  const faults = Object.keys(errors).map((field) => ({ field, message: errors[field] + found(texts[field]) }));
  if (!faults.length) return merged(player, member, entry, options);

  // On a list of who is coming, an odd detail is no reason to leave the person out.
  const keepsPerson = player.name && (looseName || options.tonight);
  if (!keepsPerson) return { ...error(faults.map(({ message }) => message).join('. ')), roundable };
  const row = merged(player, member, entry, options);
  const invalid = faults.map(({ field, message }) => ({ field, from: member?.[field], cause: 'invalid', message }));
  return { ...row, withheld: [...row.withheld, ...invalid], roundable };
}

/** Gives the row its `reason`, and unticks it if it is in doubt. Only a loose name's tick hangs on `suggestions`. */
function markDoubt(row, entry, players) {
  if (row.status === 'error') {
    if (entry.fromChat && !entry.texts.name) row.suggestions = namesOf(membersReachedAt(entry.texts, players));
    return;
  }
  const doubt = entry.absence ?? entry.doubt;
  row.unsure = Boolean(doubt);
  row.reason = doubt ?? entry.caution;
  if (row.status === 'matched' || entry.aside || entry.corrected) {
    row.suggestions = [];
  } else if (entry.looseName) {
    const { members, likely } = membersLike(row.player.name, players);
    Object.assign(row, { suggestions: namesOf(members) }, likely && !doubt && MAY_BE_MEMBER);
  }
}

/** Unticks a table's "Bo Tran*", unless Bo Tran has a row too and so is somebody else. */
function markCopiesOfMembers(rows, players) {
  const matchedIds = new Set(rows.map(({ playerId }) => playerId));
  for (const row of rows) {
    if (row.suggestions || row.unsure) continue;
    const members = membersBehind(row.player.name, players).filter(({ id }) => !matchedIds.has(id));
    if (members.length) Object.assign(row, { suggestions: namesOf(members) }, MAY_BE_MEMBER);
  }
}

/**
 * Of rows with one name, the first that is ticked is imported, and a correction takes no name from a row that had it.
 * With none ticked, one from the list itself is offered.
 */
function withoutRepeats(rows, entries) {
  const isMinor = ({ key, unsure }) => Boolean(unsure ? entries[key].inPassing : entries[key].corrected);
  const claimOf = (row) => 2 * !row.unsure + !isMinor(row);
  const names = rows.map(({ player }) => player && nameKey(player.name));
  const kept = new Map();
  rows.forEach((row, i) => {
    if (names[i] && (!kept.has(names[i]) || claimOf(row) > claimOf(kept.get(names[i])))) kept.set(names[i], row);
  });
  return rows.map((row, i) => {
    const other = kept.get(names[i]) ?? row;
    if (other === row) return row;
    const { key, line, label, source } = row;
    const aside = row.aside || isMinor(row);
    return { key, line, label, source, aside, unsure: false, ...error(`The same name is in row ${other.line}`) };
  });
}

function withName(entry, name) {
  if (!name) return entry;
  const source = entry.source ?? entry.texts.name;
  return { ...entry, texts: { ...entry.texts, name }, source, doubt: undefined, corrected: true };
}

/**
 * Takes entries { line, texts }, yields its progress, and returns { rows } or { refusal }. An entry may also have:
 * - `fault`, which makes it an error
 * - `absence` or `doubt`, which leave it unticked; a corrected name ends a doubt. `aside` if it is probably nobody
 * - `caution`, a reason to read the row although it is ticked
 * - `source`, the text that it was read from, and `inPassing` if that is not part of the list itself
 * - `looseName`, so that a name like a member's is in doubt, and a bad detail is left out instead of being an error
 * - `fromChat`, so that it only fills a member's blanks, and `vagueRating`, so that its rating does not even do that
 *
 * Options: `roundRatings`; `replaceStored`, which lifts those two limits; `names`, the organiser's own by a row's `key`;
 * `tonight`, which leaves out a bad detail of any entry.
 */
export function* planRows(read, players, options) {
  const entries = read.map((entry, key) => withName(entry, options.names?.[key]));
  const planned = [];
  for (const entry of entries) {
    yield planned.length / entries.length;
    const row = Object.assign(outcome(entry, players, options), {
      key: planned.length,
      line: entry.line,
      label: excerpt(entry.texts.name, MAX_NAME_LENGTH),
      source: entry.source && excerpt(entry.source, 2 * MAX_NAME_LENGTH),
      aside: Boolean(entry.aside),
      unsure: false,
    });
    markDoubt(row, entry, players);
    planned.push(row);
  }
  markCopiesOfMembers(planned, players);
  const rows = withoutRepeats(planned, entries);
  const ticked = rows.filter(({ unsure }) => !unsure);
  const refusal = rosterRefusal(applyRows(players, ticked, SAMPLE_STAMPS).players);
  return refusal ? { refusal } : { rows };
}

/** The names to offer for a row. Most of a file's rows are never drawn, so the plan leaves theirs until now. */
export const suggestionsFor = (row, players) =>
  row.suggestions ?? namesOf(membersLike(row.player.name, players).members);

/**
 * As the option `names`: the suggestion for each row that has just one, unless another row has or may have that member.
 */
export function soleSuggestions(rows) {
  const doubtful = rows.filter(({ mayBeMember, suggestions }) => mayBeMember && suggestions.length === 1);
  if (!doubtful.length) return {};
  const taken = new Set(rows.map(({ player }) => player?.name));
  const claims = [...groupedBy(doubtful, ({ suggestions }) => suggestions)];
  return Object.fromEntries(
    claims.filter(([name, its]) => its.length === 1 && !taken.has(name)).map(([name, [{ key }]]) => [key, name]),
  );
}

/** What a row would do: 'added', 'updated', 'unchanged' or, for an error, 'skipped'. */
export function effectOf({ status, changes }) {
  if (status === 'matched') return changes.length ? 'updated' : 'unchanged';
  return status === 'new' ? 'added' : 'skipped';
}

/** The roster after these planned rows, the ids that they add, and the ids of all their players in the rows' order. */
export function applyRows(players, rows, { newId, now }) {
  const updates = new Map(rows.filter((row) => effectOf(row) === 'updated').map((row) => [row.playerId, row.player]));
  const kept = players.map((stored) =>
    updates.has(stored.id) ? { ...stored, ...updates.get(stored.id), updatedAt: now } : stored,
  );
  const [added, playerIds] = [[], []];
  for (const { status, player, playerId } of rows) {
    if (status === 'new') added.push({ id: newId(), ...player, createdAt: now, updatedAt: now });
    if (status !== 'error') playerIds.push(playerId ?? added.at(-1).id);
  }
  const addedIds = added.map(({ id }) => id);
  return { players: updates.size || added.length ? [...kept, ...added] : players, addedIds, playerIds };
}

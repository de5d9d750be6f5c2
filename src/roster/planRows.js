// Decides what each row of an import would do to the roster. Nothing is changed here.
import { MAX_NAME_LENGTH } from '../config/limits.js';
import { isNewAlias, withAlias } from './aliases.js';
import { isFormulaError } from './cells.js';
import { excerpt } from './excerpt.js';
import { FIELDS, isDamaged, readPlayer, rosterRefusal } from './fields.js';
import { SAVE_AS_CSV } from './fileKind.js';
import { byNameKey, nameKey } from './names.js';
import { isMangled, isSameNumber, numberOf } from './phones.js';
import { MAY_BE_MEMBER, membersBehind, membersReachedAt, namesOf } from './suggestions.js';

// An id and a time as long as the real ones, so that the size of the roster comes out right.
const SAMPLE_STAMPS = { newId: () => 'x'.repeat(36), now: new Date(0).toISOString() };
const BLANK_PLAYER = { rating: null, email: null, phone: null, notes: '' };

const error = (reason) => ({ status: 'error', reason, suggestions: [] });
const found = (text = '') => (text.trim() ? ` (found “${excerpt(text)}”)` : '');

/** Why a value is not stored, or null: it is 'spoilt', or it is 'offered' and waits for the organiser's word. */
function whyWithheld(field, player, stored, entry, { replaceStored }) {
  if (field === 'phone') {
    const losesNumber = stored.phone && numberOf(stored) && !numberOf(player);
    if (losesNumber || isMangled(player.phone, stored.phone)) return 'spoilt';
  }
  const onlyFills = entry.fromChat || entry.secondBest?.includes(field);
  const isUncertain = (onlyFills && stored[field]) || (field === 'rating' && entry.vagueRating);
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
  const { texts, fault, fromChat, inList } = entry;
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
  const keepsPerson = player.name && (inList || options.tonight);
  if (!keepsPerson) return { ...error(faults.map(({ message }) => message).join('. ')), roundable };
  const row = merged(player, member, entry, options);
  const invalid = faults.map(({ field, message }) => ({ field, from: member?.[field], cause: 'invalid', message }));
  return { ...row, withheld: [...row.withheld, ...invalid], roundable };
}

/** What a row asks the organiser, and what it would remember of the answer. */
function questionOf(row, entry, players) {
  const { absence, doubt, answer, paired, alias, longerName } = entry;
  if (row.status === 'error') {
    return entry.fromChat && !entry.texts.name ? { suggestions: namesOf(membersReachedAt(entry.texts, players)) } : {};
  }
  const member = row.status === 'matched' && byNameKey(players).get(nameKey(row.player.name));
  if (entry.answered)
    return { suggestions: [], alias: member && alias && isNewAlias(alias, member, players) ? alias : undefined };
  return {
    unsure: Boolean(absence ?? doubt),
    reason: absence ?? doubt,
    absent: Boolean(absence),
    suggestions: entry.suggestions ?? (member || entry.inList || entry.aside ? [] : undefined),
    answer: doubt && answer,
    paired,
    longerName,
  };
}

/** Unticks a table's "Bo Tran*", unless Bo Tran has a row too and so is somebody else. */
function markCopiesOfMembers(rows, players) {
  const matchedIds = new Set(rows.map(({ playerId }) => playerId));
  for (const row of rows) {
    if (row.suggestions || row.unsure) continue;
    const members = membersBehind(row.player.name, players).filter(({ id }) => !matchedIds.has(id));
    const answer = members.length === 1 ? members[0].name : undefined;
    if (members.length)
      Object.assign(row, { unsure: true, reason: MAY_BE_MEMBER, suggestions: namesOf(members), answer });
  }
}

/**
 * Of rows with one name, the first that is ticked is imported, and an answer takes no name from a row that had it.
 * With none ticked, one from the list itself is offered. A name that may be a member's waits for its answer.
 */
function withoutRepeats(rows, entries) {
  const isMinor = ({ key, unsure }) => Boolean(unsure ? entries[key].inPassing : entries[key].answered);
  const claimOf = (row) => 2 * !row.unsure + !isMinor(row);
  const names = rows.map(({ player, suggestions }) => player && !suggestions?.length && nameKey(player.name));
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

function withAnswer(entry, name) {
  if (!name) return entry;
  // The words that were taken for a remark may turn out to be the rest of the name.
  const remark = name === entry.longerName ? undefined : entry.remark;
  return {
    ...entry,
    texts: { ...entry.texts, name },
    remark,
    listedAs: entry.alias ?? entry.texts.name,
    answered: true,
  };
}

/**
 * Takes entries { line, texts }, yields its progress, and returns { rows } or { refusal }. An entry may also have:
 * - `fault`, which makes it an error
 * - `absence` (they may not be coming) or `doubt`, which make it a question. `aside` if it is probably nobody
 * - the members' names as `suggestions`, the likely `answer`, and the `alias` to remember for whoever is chosen
 * - `source`, the text that it was read from; its `remark`; and its `place`, if that is not the list itself
 * - `inPassing`, so that it gives way to another with its name
 * - `inList`, so that a bad detail is left out instead of being an error
 * - `fromChat`, so that it only fills a member's blanks, as the fields in `secondBest` do; and `vagueRating`, so that its
 *   rating does not even do that
 *
 * Options: `roundRatings`; `replaceStored`, which lifts those limits; `names`, the organiser's answers by a row's `key`,
 * each of which settles its row; `tonight`, which leaves out a bad detail of any entry.
 */
export function* planRows(read, players, options) {
  const entries = read.map((entry, key) => withAnswer(entry, options.names?.[key]));
  const planned = [];
  for (const entry of entries) {
    yield planned.length / entries.length;
    const row = outcome(entry, players, options);
    const { line, remark, place, listedAs } = entry;
    planned.push({
      ...row,
      key: planned.length,
      line,
      label: excerpt(entry.texts.name, MAX_NAME_LENGTH),
      source: entry.source && excerpt(entry.source, 2 * MAX_NAME_LENGTH),
      remark,
      place,
      listedAs,
      aside: Boolean(entry.aside),
      unsure: false,
      ...questionOf(row, entry, players),
    });
  }
  markCopiesOfMembers(planned, players);
  const rows = withoutRepeats(planned, entries);
  const ticked = rows.filter(({ unsure }) => !unsure);
  const refusal = rosterRefusal(applyRows(players, ticked, SAMPLE_STAMPS).players);
  return refusal ? { refusal } : { rows };
}

/** What a row would do: 'added', 'updated', 'unchanged' or, for an error, 'skipped'. */
export function effectOf({ status, changes }) {
  if (status === 'matched') return changes.length ? 'updated' : 'unchanged';
  return status === 'new' ? 'added' : 'skipped';
}

/** The roster after these planned rows, the ids that they add, and the ids of all their players in the rows' order. */
export function applyRows(players, rows, { newId, now }) {
  const updates = new Map(
    rows.filter((row) => effectOf(row) === 'updated' || row.alias).map((row) => [row.playerId, row]),
  );
  const kept = players.map((stored) => {
    const row = updates.get(stored.id);
    const updated = row?.changes.length ? { ...stored, ...row.player, updatedAt: now } : stored;
    return row?.alias ? withAlias(updated, row.alias) : updated;
  });
  const [added, playerIds] = [[], []];
  for (const { status, player, playerId } of rows) {
    if (status === 'new') added.push({ id: newId(), ...player, createdAt: now, updatedAt: now });
    if (status !== 'error') playerIds.push(playerId ?? added.at(-1).id);
  }
  const addedIds = added.map(({ id }) => id);
  return { players: updates.size || added.length ? [...kept, ...added] : players, addedIds, playerIds };
}

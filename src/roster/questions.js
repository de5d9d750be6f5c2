// How a plan's questions are put to the organiser, and answered. An answer is a name, by its row's key.
import { groupedBy } from '../utils/collections.js';
import { nameKey } from './names.js';
import { membersLike, namesOf } from './suggestions.js';

const ERRORS = 'Errors';
const TO_CHECK = 'To check';
const NEW = 'New to the roster';
const REMARKS = 'With a remark';
const PLAIN = 'On the list';
const OTHER = 'Other lines';

/** The names to offer for a row. Most of a file's rows are never drawn, so the plan leaves theirs until now. */
export const suggestionsFor = (row, players) =>
  row.suggestions ?? namesOf(membersLike(row.player.name, players).members);

/** The answer that this row is `name`. Of two Daves where just two members fit, the other is the other. */
export function answersFor(row, name, rows) {
  const isTwin = (other) => other.paired && other !== row && nameKey(other.label) === nameKey(row.label);
  const twin = row.paired && row.suggestions.includes(name) && rows.find(isTwin);
  // One who is on a waiting list, or not coming, is not ticked by an answer about the other.
  const follows = twin && !twin.absent && twin.place === row.place;
  return { [row.key]: name, ...(follows && { [twin.key]: row.suggestions.find((other) => other !== name) }) };
}

/** The answers to all of these rows that have one likely answer, and nothing against their coming. */
export const bestAnswers = (rows) =>
  Object.fromEntries(rows.filter(({ answer, absent }) => answer && !absent).map(({ key, answer }) => [key, answer]));

function sectionOf({ status, aside, place, unsure, suggestions, remark }, isList) {
  if (aside) return OTHER;
  if (status === 'error') return ERRORS;
  if (place) return place;
  if (isList && status === 'new' && !suggestions?.length) return NEW;
  if (unsure) return TO_CHECK;
  return remark ? REMARKS : PLAIN;
}

/**
 * The rows as [{ title, keys }]: first what needs an answer, and last what is probably chat. In a list, those who would
 * be new are together, so that junk stands out. Rows that are all plain need no title.
 */
export function sectionsOf(rows, isList) {
  const sections = groupedBy(rows, (row) => [sectionOf(row, isList)]);
  if (sections.size === 1 && sections.has(PLAIN)) return [{ keys: rows.map(({ key }) => key) }];
  const [first, last] = [
    [ERRORS, TO_CHECK, NEW],
    [REMARKS, PLAIN, OTHER],
  ];
  const places = [...sections.keys()].filter((title) => !first.includes(title) && !last.includes(title));
  return [...first, ...places, ...last]
    .filter((title) => sections.has(title))
    .map((title) => ({ title, keys: sections.get(title).map(({ key }) => key) }));
}

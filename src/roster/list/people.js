// Finds the people on one line: usually one, but a pair, a sentence or a mail's recipients has several.
import { isFirstName } from '../suggestions.js';
import { knownNameAt } from './knownNames.js';
import { isMarked } from './lines.js';
import { isSmall, readPerson, seemsMember } from './person.js';
import { wordsDoubtComing } from './words.js';

const LINK = /\b(https?:\/\/|www\.)\S+/g;
const BETWEEN_NAMES = /[;&|•·]|,(?!\d)|[/+](?! ?\d)| (?=@)| (?:and|AND|vs\.?|VS|und|et) /g;
const ENCLOSED = /\([^()]{0,200}\)|"[^"]{0,80}"/g;
// A mail's recipient, in quotes or before an address: "Quill, Ada" or Quill, Ada <ada@example.com>.
const RECIPIENT = /(^|[;,] ?)(?:"([^",]{1,40}), ([^",]{1,40})"|([^\s,;<>]{1,40}), ([^\s,;<>]{1,40})(?= <))/g;
const TWO_WORDS = /^(\P{L}{0,9})(\p{L}[\p{L}'’-]{0,40}), (\p{L}[\p{L}'’-]{0,40})(?![ ,]*\p{L})/u;
// After this many parts that are nobody, the rest of a line is chat, and is not searched for names.
const MAX_REMARK_PARTS = 6;

const hidden = (text) => '_'.repeat(text.length);

/** The text cut between names, as [{ separator, text }]. Brackets, quotes and a member's own name are never cut. */
export function partsOf(body, players) {
  const text = body.replace(LINK, '').replace(RECIPIENT, '$1$3$5 $2$4');
  const { end = 0 } = knownNameAt(text, Math.max(0, text.search(/\p{L}/u)), players) ?? {};
  const open = hidden(text.slice(0, end)) + text.slice(end).replace(ENCLOSED, hidden);
  const cuts = [{ index: 0, 0: '' }, ...open.matchAll(BETWEEN_NAMES)];
  return cuts.map(({ index, 0: separator }, i) => ({
    separator,
    text: text.slice(index + separator.length, cuts[i + 1]?.index),
  }));
}

/** A line such as "Quill, Ada" as one person. Unless that is a member, it `mayBeTwo`. */
function readSurnameFirst(text, players) {
  const [whole, , surname, first] = text.match(TWO_WORDS) ?? [];
  if (!whole || isSmall(first) !== isSmall(surname)) return undefined;
  const person = readPerson(text.replace(TWO_WORDS, '$1$3 $2'), players);
  const isOther = isFirstName(surname, players) || isFirstName(first, players) || wordsDoubtComing(whole);
  return (person.member || !isOther) && !person.runsOn ? { ...person, text, mayBeTwo: !person.member } : undefined;
}

/** Whether a part is about somebody else, and is not more of the remark or the contact details of the one before. */
function startsAnother(person, last, line) {
  if (person.email && last.email) return true;
  if (!person.name) return false;
  const isInRemark = last.name && (/ -|- |[–—]/.test(last.after) || last.runsOn);
  if (isInRemark && isMarked(line)) return false;
  if (seemsMember(person)) return true;
  const isFullName = person.name.includes(' ') && !isSmall(person.name);
  return (
    isFullName || !(person.runsOn || wordsDoubtComing(person.name) || (isSmall(person.name) && !isSmall(line.body)))
  );
}

/** In a sentence, the words beside one name may be about the others too. */
function withSharedWords(people) {
  const [first, last] = [people[0], people.at(-1)];
  const hasLeadIn = ({ before = '' }) => /\p{L}/u.test(before);
  // "Apologies from Ada and Bo"
  const inSentence = first.runsOn && (hasLeadIn(first) || !seemsMember(first));
  // "Ada and Bo can't come"
  const endsAbsent = last.absent && !hasLeadIn(last) && (last.runsOn || people.length === 2);
  // "Ada, Bo. Reserves: Cy, Dee"
  const firstAbsent = endsAbsent ? 0 : people.findIndex(({ absent, runsOn }) => absent && runsOn);
  return people.map((person, i) => ({
    ...person,
    inSentence,
    absent: person.absent || (firstAbsent >= 0 && i >= firstAbsent),
  }));
}

/** The people in these parts of a line. There is always one, who may have no name. */
export function peopleIn(parts, line, players) {
  const reversed = parts.length === 2 && readSurnameFirst(line.body, players);
  if (reversed) return [reversed];

  const read = (text) => readPerson(text, players);
  const found = [];
  for (const { separator, text } of parts) {
    const last = found.at(-1);
    const mayBePerson = !last || (last.misses < MAX_REMARK_PARTS && /[\p{L}@]/u.test(text));
    const person = mayBePerson ? read(text) : {};
    if (!last || startsAnother(person, last.person, line)) found.push({ person, text, more: '', misses: 0 });
    else Object.assign(last, { more: last.more + separator + text, misses: last.misses + mayBePerson });
  }
  return withSharedWords(found.map(({ person, text, more }) => (/[^\s,;]/.test(more) ? read(text + more) : person)));
}

// Finds the people on one line: usually one, but a pair, a sentence or a mail's recipients has several.
import { knownNameAt } from './knownNames.js';
import { isSmall, LINK, MAX_PART_LENGTH, readPerson, seemsMember } from './person.js';
import { wordsDoubtComing } from './words.js';

const BETWEEN_NAMES = /[;&|•·]|,(?!\d)|[/+](?! ?\d)| (?=@)| (?:and|AND|vs\.?|VS|und|et) /g;
// Brackets, quotes, and a mail's recipient written as "Quill, Ada <ada@example.com>".
const UNCUT = /\([^()]{0,200}\)|"[^"]{0,80}"|(^|[;,] ?)[\p{L}'’-]{1,40}, [\p{L}'’-]{1,40} </gu;
const SURNAME_FIRST =
  /^([^\p{L}]{0,9})(\p{L}[\p{L}\p{M}'’ -]{0,40}), (\p{L}[\p{L}. ]{0,40}(?=")|\p{L}[\p{L}\p{M}'’-]*)(?![ ,]*\p{L})/u;

const hidden = (text) => '_'.repeat(text.length);

/** The text cut between names, as [{ separator, text }]. A member's own name is never cut. */
export function partsOf(body, players) {
  const text = body.replace(LINK, '');
  const { end = 0 } = knownNameAt(text, Math.max(0, text.search(/\p{L}/u)), players) ?? {};
  const open =
    hidden(text.slice(0, end)) +
    text.slice(end).replace(UNCUT, (whole, start = '') => start + hidden(whole.slice(start.length)));
  const cuts = [{ index: 0, 0: '' }, ...open.matchAll(BETWEEN_NAMES)];
  return cuts.map(({ index, 0: separator }, i) => ({
    separator,
    text: text.slice(index + separator.length, cuts[i + 1]?.index),
  }));
}

/** "Quill, Ada" as one person, if that is a member or cannot be two people; or if it `mayBeTwo`, though hardly. */
function readSurnameFirst(text, players) {
  const [start, symbols, surname, first] = text.match(SURNAME_FIRST) ?? [];
  if (!start || text.length > MAX_PART_LENGTH) return undefined;
  const person = readPerson(`${symbols}${first} ${surname}${text.slice(start.length)}`, players);
  if (person.name !== `${first} ${surname}` || knownNameAt(text, symbols.length, players)) return undefined;
  if (person.member || symbols.includes('"') || (text.includes('<') && person.email)) return { ...person, text };
  const areTwo = [surname, first].some((name) => seemsMember(readPerson(name, players)));
  return areTwo || surname.includes(' ') || wordsDoubtComing(start) ? undefined : { ...person, text, mayBeTwo: true };
}

/** Whether a part is about somebody else, and is not more of the remark or the contact details of the one before. */
function startsAnother(person, last, line) {
  if (person.email && last.email) return true;
  if (!person.name) return false;
  const isInRemark = last.name && (/ -|- |[–—]/.test(last.after) || last.runsOn);
  if (isInRemark && ['number', 'bullet'].includes(line.style)) return false;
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
  // A comma in a line of two parts may be inside one name.
  const reversed =
    parts[1]?.separator === ',' &&
    parts.length === 2 &&
    !parts[0].text.includes('<') &&
    readSurnameFirst(line.body, players);
  if (reversed) return [reversed];

  const read = (text) => readSurnameFirst(text, players) ?? readPerson(text, players);
  const found = [];
  for (const { separator, text } of parts) {
    const last = found.at(-1);
    const person = !last || /[\p{L}@]/u.test(text) ? read(text) : {};
    if (!last || startsAnother(person, last.person, line)) found.push({ person, text, more: '' });
    else last.more += separator + text;
  }
  return withSharedWords(found.map(({ person, text, more }) => (/[^\s,;]/.test(more) ? read(text + more) : person)));
}

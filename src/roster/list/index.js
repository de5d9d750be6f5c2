// Reads a list that a person wrote, with the roster in hand. It does not try to understand chat: it ticks what is
// plain, and makes everything else a question. The steps, by file:
// 1. lines takes off stamps and numbering.
// 2. people cuts a line between names, and person reads each part, with knownNames and contacts.
// 3. likeness compares each new name with the others.
// 4. runs parts the lines at whatever may be a heading, and picks the list itself.
// 5. entries gives each person a row, with doubts and figures.
// 6. identities settles which member a short name means.
import { MAX_IMPORT_ROWS } from '../../config/limits.js';
import { isFirstName } from '../suggestions.js';
import { entriesOf } from './entries.js';
import { identify } from './identities.js';
import { rareTraitsAmong } from './likeness.js';
import { isMarked, readLines } from './lines.js';
import { partsOf, peopleIn } from './people.js';
import { peopleOn, readPerson, seemsMember } from './person.js';
import { isPlainlyHeading, listAmong, runsOf } from './runs.js';

// Enough for a name, an address and a number for each row of an import.
const MAX_PARTS = 3 * MAX_IMPORT_ROWS;

const isEmpty = ({ body }) => !/[\p{L}\d]/u.test(body);
const isEmptyPlace = (line) => !line.body || (line.style === 'number' && isEmpty(line));

/** A message of one line that names no member, such as "I'm in", is a remark of its sender's. */
function withSender(line, next, players) {
  const isReply = line.sender && !isMarked(line) && (!next || next.opensMessage);
  if (!isReply || line.people.length > 2 || line.people.some(seemsMember)) return line;
  const sender = { ...readPerson(`${line.sender} - ${line.text}`, players), runsOn: true };
  return { ...line, style: 'plain', label: undefined, body: sender.text, people: [sender] };
}

/**
 * Takes [{ line, raw }] and yields its progress. Returns { entries, emptyLines }: entries as `planRows` takes them, and
 * a count of the lines with nothing on them to show. It returns null as soon as there are more than an import may have.
 */
export function* readList(rawLines, players) {
  const bare = readLines(rawLines, (label) => isFirstName(label, players));
  const all = [];
  let count = 0;
  for (const [i, line] of bare.entries()) {
    yield i / bare.length;
    const parts = partsOf(line.body, players);
    if (parts.length > MAX_PARTS) return null;
    all.push(withSender({ ...line, people: peopleIn(parts, line, players) }, bare[i + 1], players));
    count += all.at(-1).people.length;
    if (count > MAX_IMPORT_ROWS) return null;
  }

  const rareTraitsOf = rareTraitsAmong(peopleOn(all.filter((line) => !isPlainlyHeading(line))));
  for (const person of peopleOn(all)) person.rareTraits = rareTraitsOf(person);
  // An empty place does not break into the list, but a rule does.
  const runs = runsOf(all.filter((line) => !isEmptyPlace(line)));
  const shown = all.filter((line) => !isEmpty(line));
  const entries = identify(entriesOf(shown, runs, listAmong(runs), players));
  return {
    entries: entries.map((entry) => ({ ...entry, inList: true, fromChat: true, vagueRating: true })),
    emptyLines: all.length - shown.length,
  };
}

// Gives each person, each guest and each line of chat an entry for `planRows`.
import { excerpt } from '../excerpt.js';
import { attendanceIn, doubtAboutName, OUTSIDE, placeOf } from './doubts.js';
import { ratingReader } from './figures.js';
import { mentionsIn } from './knownNames.js';
import { standsAlone } from './likeness.js';
import { peopleOn, seemsMember } from './person.js';

const MAX_REMARK_LENGTH = 79;
const BRINGS_GUESTS = /(?:\+ ?|\bplus )(?:([1-4])(?![\d.,:])|one\b|guest\b)/i;

/** What is written beside the name, less the punctuation that sets it off. Symbols alone are no remark. */
function remarkOf({ before, after }, rating) {
  const parts = [before, after.replace(rating, '')].filter((part) => /[\p{L}\d]/u.test(part));
  const bare = parts.map((part) => part.replace(/[()[\]<>*_~"]/g, '').replace(/^[\s,.:;–—-]+|[\s,.:;–—-]+$/g, ''));
  return excerpt(bare.join(' … '), MAX_REMARK_LENGTH) || undefined;
}

/** Away from the list, a stranger needs a full name or a set-off remark to be taken for a person. */
const readsAsPerson = (person, { label }) =>
  !label && standsAlone(person) && (person.name.includes(' ') || /^ [(–—-]/.test(person.after));

function entryOf(person, rating) {
  const { member, like, email = '', phone = '', runsOn, after, text } = person;
  // "Guest 1" and "Guest 2" are two people.
  const isNumbered = !seemsMember(person) && !rating && /^\S+ \d{1,3}$/.test(person.name + after);
  const name = member?.name ?? (isNumbered ? person.name + after : person.name);
  return {
    texts: { name, rating, email, phone },
    source: text,
    remark: isNumbered ? undefined : remarkOf(person, rating),
    member,
    like: like && { ...like, likely: seemsMember(person) },
    alias: member ? undefined : name,
    answer: member || standsAlone(person) ? name : undefined,
    // "Dee fox"
    longerName:
      runsOn && !member && (person.absent ? /^ \p{Lu}\p{L}+$/u : /^ \p{L}{3,}$/u).test(after)
        ? name + after
        : undefined,
  };
}

/** A heading or chat can be ticked all the same. If it reads as a person, it gives their name and remark. */
function chatEntryOf(line) {
  const [person, other] = line.people;
  const mayBePerson = !other && !person.member && readsAsPerson(person, line);
  const remark = mayBePerson ? remarkOf(person, '') : undefined;
  return { texts: { name: mayBePerson ? person.name : line.text }, remark, doubt: 'May not be a name', aside: true };
}

function guestsOf({ name, after }, place) {
  const [brings, count = 1] = after.match(BRINGS_GUESTS) ?? [];
  const guestName = (i) => `${name}'s guest${i ? ` ${i + 1}` : ''}`;
  const guest = (_, i) => ({ texts: { name: guestName(i) }, doubt: `${name} wrote “${brings}”`, place, extra: true });
  return Array.from({ length: brings ? count : 0 }, guest);
}

/** Takes the lines, their runs and the `list` among those, and returns the entries in the order of the text. */
export function entriesOf(lines, runs, list, players) {
  const runOf = new Map(runs.flatMap((run) => run.lines.map((line) => [line, run])));
  const places = new Map(runs.filter((run) => run !== list).map((run) => [run, placeOf(run)]));
  const everyone = peopleOn([...runOf.keys()]);
  const withRow = new Set(everyone.map(({ member }) => member));
  const ratingOf = ratingReader(everyone);
  const { absenceOf, isRepeated } = attendanceIn(runs, list);

  function entriesFor(person, line, run, place) {
    const { name, email, phone, text: source } = person;
    if (!name) return email || phone ? [{ texts: { name: '', email, phone }, source }] : [];
    if (place === OUTSIDE && !seemsMember(person) && !readsAsPerson(person, line)) return [];
    const inPassing = place === OUTSIDE || (run !== list && isRepeated(person));
    const doubts = { absence: absenceOf(person, run), doubt: place ?? doubtAboutName(person, line) };
    // A member who is named only in somebody's remark may be coming too.
    const mentioned = mentionsIn(person.after, players).filter(({ member }) => !withRow.has(member));
    return [
      { ...entryOf(person, ratingOf(person)), ...doubts, place, inPassing },
      ...(inPassing ? [] : guestsOf(person, place)),
      ...mentioned.map(({ member }) => ({
        texts: { name: member.name },
        source,
        doubt: OUTSIDE,
        place: OUTSIDE,
        inPassing: true,
      })),
    ];
  }

  return lines.flatMap((line) => {
    const run = runOf.get(line);
    const entries = run ? line.people.flatMap((person) => entriesFor(person, line, run, places.get(run))) : [];
    return (entries.length ? entries : [chatEntryOf(line)]).map((entry) => ({ ...entry, line: line.line }));
  });
}

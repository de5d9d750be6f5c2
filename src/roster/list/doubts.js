// Why somebody is a question, in the organiser's words.
import { excerpt } from '../excerpt.js';
import { nameKey } from '../names.js';
import { standsAlone, standsOut } from './likeness.js';
import { peopleOn, seemsMember } from './person.js';
import { headsAbsentees, isHeadingPhrase } from './words.js';

export const NOT_COMING = 'May not be coming';
export const OUTSIDE = 'Outside the list';
export const TWO_PEOPLE = 'May be two people';
const TICKED_BOX = /[☑☒✅✔✓]/u;
const EMPTY_BOX = /\[ ?\]|[☐⬜◻□🔲🔳]/u;

/** Where the people of a run are, which is not the list itself. */
export function placeOf({ heading, style, lines }) {
  const title = excerpt(heading.replace(/^[*_#=\s-]+|[*_:=\s-]{1,20}$/g, ''));
  if (!headsAbsentees(heading) && style !== 'number' && peopleOn(lines).length < 2) return OUTSIDE;
  return title ? `Listed under “${title}”` : 'Set apart from the list';
}

/** Whether this is a name at all, and all of it. */
export function doubtAboutName(person, line) {
  if (person.runsOn || person.inSentence) return 'Other words are beside the name';
  if (person.mayBeTwo) return TWO_PEOPLE;
  if (seemsMember(person)) return undefined;
  const isPlain = standsAlone(person) && !isHeadingPhrase(person.name) && !standsOut(person, line);
  return isPlain ? undefined : 'Not written like the other names';
}

const keyOf = ({ name }) => nameKey(name);
/** The keys of the name as it is written, and of the members that it probably stands for. */
const keysOf = (person) => [person, ...(person.like && seemsMember(person) ? person.like.members : [])].map(keyOf);

/** The names that a line takes off the list above it. "If you can't come, tell Ada Quill" is not about Ada. */
const namesWithdrawn = (line, heading) =>
  peopleOn([line]).flatMap((person) => {
    const isAboutThem =
      !/\p{L}\P{L}+\p{L}/u.test(line.people[0].before ?? '') && !(person.inSentence && !seemsMember(line.people[0]));
    if (person.absent && isAboutThem) return keysOf(person);
    return person.member && headsAbsentees(heading) ? keyOf(person) : [];
  });

/** Returns { absenceOf(person, run), isRepeated(person) }: what the whole text says about somebody's coming. */
export function attendanceIn(runs, list) {
  const keysIn = (run) => new Set(peopleOn(run?.lines ?? []).map(keyOf));
  const listed = keysIn(list);
  // People sign up by sending the list again, and nothing says which copy is the latest.
  const isCopy = (keys) => keys.size > 1 && 2 * [...keys].filter((key) => listed.has(key)).length > listed.size;
  const copies = runs
    .filter((run) => run !== list && !headsAbsentees(run.heading))
    .map(keysIn)
    .filter(isCopy);
  const withdrawals = new Map(
    runs
      .slice(runs.indexOf(list) + 1)
      .flatMap(({ heading, lines }) =>
        lines.flatMap((line) => namesWithdrawn(line, heading).map((key) => [key, line])),
      ),
  );
  const hasTicks = runs.some(({ lines }) => peopleOn(lines).some(({ before }) => TICKED_BOX.test(before)));

  return {
    isRepeated: (person) => copies.length > 0 && listed.has(keyOf(person)),
    absenceOf(person, run) {
      if (person.absent || (hasTicks && EMPTY_BOX.test(person.before))) return NOT_COMING;
      if (run !== list) return undefined;
      const withdrawal = withdrawals.get(keysOf(person).find((key) => withdrawals.has(key)));
      if (withdrawal) return `Row ${withdrawal.line} says “${excerpt(withdrawal.text)}”`;
      return copies.every((copy) => copy.has(keyOf(person))) ? undefined : 'Not in every copy of the list';
    },
  };
}

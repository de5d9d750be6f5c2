// Parts the lines into runs of people, wherever a heading or anything else breaks in. One run is the list itself.
import { sumOf } from '../../utils/numbers.js';
import { hasRare, standsAlone, standsOut } from './likeness.js';
import { isMarked } from './lines.js';
import { peopleOn, seemsMember } from './person.js';
import { headsAbsentees, isHeadingPhrase, mentionsReserves } from './words.js';

// A colon, or a poll's tally.
const HEADING_END = /(:|\d votes?\)?)[^\p{L}\d()]{0,6}$/u;
// A pin, a calendar, a clock or a telephone starts a detail of the evening, and so does "Cost: £".
const DETAIL = /^[📍📌🏠🏟📅📆🗓⏰⌚🕐-🕧📞☎]|^\p{L}+: ?\p{Sc}/u;
const DAY_AND_TIME = /^\P{L}*(mon|tues|wednes|thurs|fri|satur|sun)day,? \d/iu;
// "+1", a rating or a contact detail, which no title has.
const PLAYERS_DETAIL = /\+ ?\d|\b\d[.,]\d\b|@|\d{3}[ -]?\d{3}/;
const MAX_TITLE_LINES = 3;
const MAX_LINES_ABOVE_LIST = 6;

const hasMember = (line) => line.people.some(seemsMember);

/** Whether a line is a heading or a detail, whatever is around it. */
export function isPlainlyHeading(line) {
  const [{ name, member, email, phone, text }] = line.people;
  if (HEADING_END.test(line.text.slice(-20))) return true;
  if (member) return false;
  if (!name) return line.style !== 'number' && !email && !phone;
  // "13. Reserves" is a heading, but "13. Spare" only an odd entry.
  if (isMarked(line)) return isHeadingPhrase(text) && mentionsReserves(text);
  const isDetail = DAY_AND_TIME.test(line.body) || (DETAIL.test(line.body) && !hasMember(line));
  return isDetail || isHeadingPhrase(text) || mentionsReserves(name);
}

/** Whether a line has no number or bullet, and a name that is nobody known. */
const isUnknown = (line) => line.style === 'plain' && line.people.length < 3 && line.people[0].name && !hasMember(line);

/** Whether a line is a heading by how it looks, or because numbers or bullets start beneath it. */
function looksLikeHeading(line, next, isAtTop) {
  if (!isUnknown(line)) return false;
  // Above the list, a figure is a date, a time or a head count.
  const isDated = isAtTop && hasRare(line.people[0], 'figure') && !PLAYERS_DETAIL.test(line.text);
  return isDated || (next && isMarked(next)) || hasRare(line.people[0], 'emphasis', 'no mark', 'caseless');
}

/** "Bench" or "Fay poorly" among full names. Nothing tells which is the heading. */
function mayBeHeading(line) {
  const [person] = line.people;
  return isUnknown(line) && (!standsAlone(person) || (standsOut(person, line) && !PLAYERS_DETAIL.test(line.text)));
}

/** Whether the strangers of a run, if a member comes next, may be the names of the club and the venue. */
const mayBeTitle = ({ style, heading, lines }) =>
  style === 'plain' &&
  lines.length <= MAX_TITLE_LINES &&
  !(HEADING_END.test(heading.slice(-20)) || isHeadingPhrase(heading)) &&
  !lines.some((line) => hasMember(line) || line.people.length > 1 || PLAYERS_DETAIL.test(line.text));

/** Whether a line goes on with the run above it. A blank line may set off a signature or the reserves, so it parts two. */
function carriesOn(run, line) {
  if (line.opensMessage || line.label || line.style !== run.style) return false;
  if (line.style === 'number') return line.number !== 1 || run.lines.at(-1).number === 1;
  return !line.afterBlank && !(hasMember(line) && mayBeTitle(run));
}

/** Returns [{ style, heading, lines }]. A line that is in no run is a heading, or chat. */
export function runsOf(lines) {
  const firstMember = lines.findIndex(hasMember);
  const topLines = firstMember < 0 ? MAX_LINES_ABOVE_LIST : firstMember;
  const runs = [];
  let [run, heading] = [undefined, ''];
  lines.forEach((line, i) => {
    const isHeading = isPlainlyHeading(line) || looksLikeHeading(line, lines[i + 1], i < topLines);
    if (!isHeading) {
      if (!run || !carriesOn(run, line)) {
        run = { style: line.style, heading: line.label ? `${line.label}:` : heading, lines: [] };
        runs.push(run);
        heading = '';
      }
      run.lines.push(line);
    }
    // A line that may be either a name or a heading is asked about as a name, and ends its run as a heading does.
    if (isHeading || mayBeHeading(line)) {
      // A rule or a price under "Reserves" does not take its place.
      if (!headsAbsentees(heading)) heading = line.text;
      run = undefined;
    }
  });
  return runs;
}

/** How much of a list a run is. Members and numbers count double. */
function weightOf({ style, lines }) {
  const names = sumOf(peopleOn(lines), (person) => (seemsMember(person) ? 2 : standsAlone(person)));
  return style === 'number' ? 2 * names : names;
}

/** Whether a run only leads up to a later one: it is chat, rules, a sender, or the names of the club and the venue. */
function leadsUpTo(run, later) {
  const people = peopleOn(run.lines);
  const members = people.filter(seemsMember).length;
  if (members > 1 || weightOf(run) >= weightOf(later)) return false;
  if (!members && 2 * people.filter(standsAlone).length <= people.length) return true;
  const most = !members && later.lines.some(hasMember) ? MAX_LINES_ABOVE_LIST : MAX_TITLE_LINES;
  // One member under a heading may be all who chose a poll's first answer.
  const mayBeAnswer = members && run.heading && run.style === later.style && run.style !== 'label';
  return run.style !== 'number' && people.length <= most && !mayBeAnswer;
}

/** The run that is the list itself: the first that does more than lead up to another. There may be none. */
export function listAmong(runs) {
  const open = runs.filter(({ heading }) => !headsAbsentees(heading));
  const weights = open.map(weightOf);
  const heaviest = open[weights.indexOf(Math.max(...weights))];
  const list = runs.find((run, i) => {
    const later = runs.indexOf(heaviest) > i ? heaviest : runs[i + 1];
    return !open.includes(later) || !leadsUpTo(run, later);
  });
  // One name by itself is a host, a reply in a chat, or has its answer beneath it.
  const isLone =
    list && list.style !== 'number' && peopleOn(list.lines).length < 2 && (runs.length > 2 || list.style === 'label');
  return open.includes(list) && !isLone ? list : undefined;
}

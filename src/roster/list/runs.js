// Parts the lines into runs of people, wherever a heading or anything else breaks in. One run is the list itself.
import { standsAlone } from './likeness.js';
import { isMarked } from './lines.js';
import { peopleOn, seemsMember } from './person.js';
import { headsAbsentees, isHeadingPhrase, mentionsReserves, wordsDoubtComing } from './words.js';

// A colon, or a poll's tally.
const HEADING_END = /(:|\d votes?\)?)[^\p{L}\d()]{0,6}$/u;
// A pin, a calendar, a clock or a telephone starts a detail of the evening, and so does "Cost: £".
const DETAIL = /^[📍📌🏠🏟📅📆🗓⏰⌚🕐-🕧📞☎]|^\p{L}+: ?\p{Sc}/u;
const WEEKDAY = '(mon|tues|wednes|thurs|fri|satur|sun)day';
const DAY_AND_TIME = new RegExp(String.raw`^\P{L}*${WEEKDAY},? \d`, 'iu');
// A day, a time, a date or the game's own name.
const TITLE = new RegExp(
  String.raw`^\P{L}*(this |next |every )?(${WEEKDAY}|evening|week)\b|pickle|\d([:.h]\d\d| ?[ap]m|[-–/]\d)`,
  'iu',
);
// "+1", or a rating.
const PLAYERS_FIGURE = /\+ ?\d|\b\d[.,]\d\b/;
// A sign-up page's "Invited (3/16)", or "Court 2".
const COUNTED = /^\P{L}*\p{L}+ \(?\d+( ?\/ ?\d+)?\)?$/u;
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
  return isHeadingPhrase(text) || DAY_AND_TIME.test(line.body) || (DETAIL.test(line.body) && !hasMember(line));
}

/** Whether the unmarked line at this place, with no member on it, is a heading by where it stands or how it looks. */
function looksLikeHeading(lines, place, firstMember) {
  const line = lines[place];
  const [{ name, before, after, phone, runsOn, rareTraits }] = line.people;
  if (line.style !== 'plain' || hasMember(line) || !name || line.people.length > 2) return false;
  if (lines[place + 1] && isMarked(lines[place + 1])) return true;
  if (runsOn && (wordsDoubtComing(name) || mentionsReserves(line.text))) return true;

  const has = (...traits) => traits.some((trait) => rareTraits.includes(trait));
  if (has('emphasis', 'no mark', 'caseless') || /\d/.test(before)) return true;
  // Above the list, a figure is a date, a time or a head count.
  const isAtTop = place < (firstMember < 0 ? MAX_LINES_ABOVE_LIST : firstMember);
  const isCounted = has('figure') && (isAtTop ? !PLAYERS_FIGURE.test(after) : COUNTED.test(line.text));
  return isCounted || (place < firstMember && !phone && TITLE.test(line.text));
}

/** Whether a line goes on with the run above it. `ahead` are the two lines after it. */
function carriesOn(run, line, ahead) {
  if (line.opensMessage || line.label || line.style !== run.style) return false;
  if (line.style === 'number') return line.number !== 1 || run.lines.at(-1).number === 1;
  if (!line.afterBlank) return true;
  // A blank line may part two fours, or the list from its title, a signature, or a heading that passes for a name.
  const partsBlocks = run.lines.length > 2 && ahead.filter(({ afterBlank }) => !afterBlank).length === 2;
  return partsBlocks && hasMember(line) && run.lines.some(hasMember);
}

/** Returns [{ style, heading, lines }]. A line that is in no run is a heading, or chat. */
export function runsOf(lines) {
  const firstMember = lines.findIndex(hasMember);
  const runs = [];
  let [run, heading] = [undefined, ''];
  lines.forEach((line, i) => {
    if (isPlainlyHeading(line) || looksLikeHeading(lines, i, firstMember)) {
      // A rule or a price under "Reserves" does not take its place.
      if (!headsAbsentees(heading)) heading = line.text;
      run = undefined;
    } else if (run && carriesOn(run, line, lines.slice(i + 1, i + 3))) {
      run.lines.push(line);
    } else {
      run = { style: line.style, heading: line.label ? `${line.label}:` : heading, lines: [line] };
      runs.push(run);
      heading = '';
    }
  });
  return runs;
}

/** How much of a list a run is. Members and numbers count double. */
function weightOf({ style, lines }) {
  const names = peopleOn(lines).reduce((sum, person) => sum + (seemsMember(person) ? 2 : standsAlone(person)), 0);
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

// What the rest of the text says about a line of the list: its heading, a later copy, or a later message.
import { groupedBy } from '../../utils/collections.js';
import { nameKey } from '../names.js';
import { hasTally, TALLY } from './lines.js';
import { hasName, isMarked } from './shape.js';
import { tokensOf, wordsOf } from './tokens.js';
import { statusIn, statusOfSigns } from './vocabulary.js';

const MAX_HEADING_WORDS = 4;
const TICKED_BOX = /^[^\p{L}]{0,9}(\[[xX]\]|[☑☒✅✔✓])/u;
const EMPTY_BOX = /^[^\p{L}]{0,9}(\[ ?\]|[☐⬜◻□🔲🔳])/u;

const isEntry = (line) => line.listed && hasName(line);
const wordsOn = ({ people }) => people.flatMap(({ words }) => words);
const keysOn = ({ people }) => people.filter(({ name }) => name).map(({ name }) => nameKey(name));
const endsInColon = ({ text }) => /:[*_ ]{0,3}$/.test(text.slice(-4));

/** What a line with no words says: a thumb, a tick or a cross. */
const answerInSigns = ({ text }) =>
  /^(\+1|[👍✅🙋✋])/u.test(text) ? 'playing' : statusOfSigns(text.replace(/\?/g, ''));

/** The answer of those listed under a count of reactions, such as "👎 2". */
export const reactionOn = (line) => (line.style === 'count' && !wordsOn(line).length ? answerInSigns(line) : undefined);

/** A poll's answer is what stands between its label and its tally: "Option: No (1 vote)". */
const headingWords = (line) =>
  hasTally(line) ? wordsOf(tokensOf(line.text.replace(TALLY, '').replace(/^[^:]*: (?=.*\p{L})/u, ''))) : wordsOn(line);

/** The status that a line gives to those below it. Above the list, a mere mention of reserves makes no heading. */
function headingStatus(line, isAboveList) {
  const [{ likeness, member, status }] = line.people;
  if (isEntry(line) || (likeness === 'sure' && (member || status)) || /\p{Sc}/u.test(line.text)) return undefined;
  const words = headingWords(line);
  const said = statusIn(words);
  if (!said || line.style === 'number') return undefined;
  if (hasTally(line) && !said.wordsBefore) return said.status;
  const isShort = words.length <= MAX_HEADING_WORDS;
  if (said.status === 'playing') return isShort || endsInColon(line) ? 'playing' : undefined;
  if (line.sender && !endsInColon(line) && said.status !== 'waiting') return undefined;
  const opens = !said.wordsBefore && !(said.lone && isAboveList && !endsInColon(line));
  if (isAboveList)
    return opens && said.wordsAfter <= Number(endsInColon(line) || said.status === 'waiting') ? said.status : undefined;
  const isSentence = /[.?!]$/.test(line.text) || (member && !opens);
  return endsInColon(line) || (said.status === 'waiting' ? opens || !member : !isSentence && isShort)
    ? said.status
    : undefined;
}

/** A second list, under a heading whose words are not known, may be a waiting list or a poll's other answer. */
function startsUnknownList(line, next, heading) {
  if (isEntry(line) || !next || !isEntry(next) || line.people[0].member) return false;
  if (hasTally(line) && heading && hasTally(heading)) return true;
  const words = wordsOn(line).length;
  const isHeading = words > 0 && words <= MAX_HEADING_WORDS && !/\d|[.!?]$/.test(line.text);
  return isHeading && (next.number === 1 || endsInColon(line) || (line.style === 'title' && isMarked(next)));
}

/** A sign-up page may put each answer under its name. Returns a map from those names' lines to the answers, or null. */
function answersBelow(lines) {
  const answers = new Map();
  let entry;
  for (const line of lines) {
    const status = entry && !answers.has(entry) && !endsInColon(line) && headingStatus(line, false);
    if (status) answers.set(entry, { status, text: line.text });
    if (isEntry(line)) entry = line;
  }
  return answers.size > 1 && answers.size === lines.filter(isEntry).length ? answers : null;
}

/** A map from each line to the heading { status, text } that it is under. The status may also be 'unknown'. */
function headingsOf(lines) {
  const headings = new Map();
  let [heading, lastEntry] = [];
  lines.forEach((line, i) => {
    if (line.message !== lines[i - 1]?.message) [heading, lastEntry] = [];
    const status = reactionOn(line) ?? headingStatus(line, !lastEntry);
    if (status) heading = { status, text: line.text };
    else if (lastEntry && startsUnknownList(line, lines[i + 1], heading))
      heading = { status: 'unknown', text: line.text };

    const label = line.labelStatus && { status: line.labelStatus, text: line.label ?? line.text };
    // "Reserves: Eli" may go on below, and "Out: Cy" is complete.
    if (label && (!line.label || label.status === 'playing' || (label.status === 'waiting' && lastEntry)))
      heading = label;
    headings.set(line, label || heading);
    if (isEntry(line)) lastEntry = line;
  });
  return answersBelow(lines) ?? headings;
}

/** People sign up by sending the list again. Returns the lines of copies that a later message has replaced. */
function outdatedLines(lines) {
  const copies = [...groupedBy(lines.filter(isEntry), ({ message }) => [message]).values()]
    .filter((copy) => copy.length > 1)
    .sort((a, b) => a[0].message - b[0].message);
  const latest = new Set(copies.pop()?.flatMap(keysOn));
  const isRepeated = (line) => keysOn(line).some((key) => latest.has(key));
  return new Set(copies.filter((copy) => 2 * copy.filter(isRepeated).length >= copy.length).flat());
}

/** For each name, the last line outside the list that takes them off it. */
function withdrawalsIn(lines) {
  const withdrawals = new Map();
  for (const line of lines.filter((one) => !isMarked(one) || !one.listed)) {
    for (const { name, status, saysSoFirst } of line.people) {
      if (name && status === 'out' && saysSoFirst) withdrawals.set(nameKey(name), line);
    }
  }
  return withdrawals;
}

/** Returns a function from a name on one of these lines to { heading, emptyBox, outdated, withdrawal }. */
export function contextReader(lines) {
  const [headings, outdated, withdrawals] = [headingsOf(lines), outdatedLines(lines), withdrawalsIn(lines)];
  const hasTicks = lines.some((line) => isEntry(line) && TICKED_BOX.test(line.text));
  return (name, line) => {
    const withdrawal = withdrawals.get(nameKey(name));
    return {
      heading: headings.get(line),
      emptyBox: hasTicks && EMPTY_BOX.test(line.text),
      outdated: outdated.has(line),
      withdrawal: withdrawal?.message >= line.message ? withdrawal : undefined,
    };
  };
}

/** What the sender of a short message with no name in it says of themselves: "I'm in", "Sorry, can't come". */
export function ownAnswer(line) {
  if (!line.sender || hasName(line) || line.style === 'number' || endsInColon(line)) return undefined;
  const words = wordsOn(line);
  if (!words.length) return answerInSigns(line);
  const said = statusIn(words);
  const isOwn =
    said?.lone ||
    (['out', 'maybe'].includes(said?.status) && said.wordsBefore <= 2 && !/^(if|who|any)/i.test(words[0]));
  return isOwn ? said.status : undefined;
}

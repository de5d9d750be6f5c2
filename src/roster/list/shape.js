// Tells the list from the chat around it, by how the lines that hold names are written.
import { groupedBy } from '../../utils/collections.js';
import { initialsOf } from '../names.js';
import { hasTally } from './lines.js';
import { isSignOff } from './vocabulary.js';

const UNMARKED = ['plain', 'title', 'detail'];
const REPEATS_OF_A_CAPTION = 3;

export const hasName = ({ people }) => people.some(({ name }) => name);
const hasMember = ({ people }) => people.some(({ member, runsOn, passedWords }) => member && !runsOn && !passedWords);
const hasClearName = ({ people }) => people.some(({ likeness, runsOn }) => likeness === 'sure' && !runsOn);
export const isMarked = ({ style }) => !UNMARKED.includes(style);
const familyOf = (line) => (line.style === 'number' ? 'number' : isMarked(line) ? 'bullet' : 'plain');
const isMost = (some, all) => 2 * some.length > all.length;

/**
 * Numbers, bullets or plain lines: whichever holds the most names. Marks are made on purpose, so they count for more.
 */
function mainFamily(lines) {
  const weights = { number: 0, bullet: 0, plain: 0 };
  const worth = { number: 4, bullet: 2, plain: 1, stray: 0.9 };
  const families = groupedBy(lines, (line) => [familyOf(line)]);
  for (const [family, its] of families) {
    const names = its.reduce((sum, line) => sum + hasName(line) / 2 + hasClearName(line) / 2 + hasMember(line) / 2, 0);
    const isStray = family !== 'plain' && its.filter(hasName).length === 1 && !its.some(({ number }) => number === 1);
    weights[family] = names * (isStray ? worth.stray : worth[family]);
  }
  return Object.keys(weights).reduce((best, family) => (weights[family] > weights[best] ? family : best));
}

/**
 * Returns whether a line with no mark is part of a block of names all the same, and no sender or signature at its edge.
 */
function amongEntries(lines) {
  const blocks = [];
  lines.forEach((line, i) => {
    const last = lines[i - 1];
    if (!last || !hasName(last) || last.paragraph !== line.paragraph || line.number === 1) blocks.push([]);
    if (hasName(line) && line.style !== 'detail' && !line.label) blocks.at(-1).push(line);
  });
  const inside = blocks.flatMap((block) => {
    const marked = block.filter(isMarked);
    // Where everyone writes their line their own way, some use no mark.
    if (marked.some(({ style }) => style !== marked[0].style)) return block;
    return block.slice(marked[0]?.number > 1 ? 0 : block.indexOf(marked[0]), block.indexOf(marked.at(-1)) + 1);
  });
  const unmarked = new Set(inside.filter((line) => !isMarked(line)));
  return (line) => unmarked.has(line);
}

/** In a marked list: numbered lines, and those with a bullet that is used for names. */
function markedList(lines, family) {
  const marked = lines.filter(isMarked);
  const styles = groupedBy(marked, ({ style }) => [style]);
  const isForNames = (its) =>
    its.length > 1 && (its.some(hasMember) || its.every(hasClearName) || (family === 'bullet' && isMost(its, marked)));
  const listStyles = new Set([...styles.keys()].filter((style) => isForNames(styles.get(style))));
  // Everyone may have picked an emoji of their own.
  const anyBullet = family === 'bullet' && ![...listStyles].some((style) => isMost(styles.get(style), marked));
  const hasListStyle = ({ style }) => style === 'number' || (anyBullet && style !== 'count') || listStyles.has(style);
  const isAmongEntries = amongEntries(lines);
  const isEntry = (line) => Boolean(line) && (isMarked(line) || isAmongEntries(line)) && hasName(line);

  return (line, i) => {
    if (hasMember(line) && isAmongEntries(line)) return true;
    if (!isMarked(line) || hasListStyle(line)) return isMarked(line);
    // A mark of its own needs the list around it: "— Ada" further down is a signature.
    const [after, before] = [isEntry(lines[i - 1]), isEntry(lines[i + 1])];
    if (hasMember(line)) return after || before;
    return hasClearName(line) && after && (before || family === 'bullet');
  };
}

const caseOf = ({ people: [{ name = '' }] }) =>
  name === name.toLowerCase() ? 'lower' : name === name.toUpperCase() && name.length > 3 ? 'upper' : 'mixed';

// "Enjoy!", "Location: Hall"
const isRemarkOrDetail = ({ text }) => /[:!。]\W*$|^[^(]*: ?(\p{L}[^@]*$|\p{Sc})/u.test(text);
const isClosing = ({ people: [{ name, words }] }) => !name && words.length <= 3 && words.some(isSignOff);

/** Among plain lines only the words, and a line's likeness to the others, can tell a name from a title. */
function plainList(lines) {
  const named = lines.filter(hasName);
  const paragraphs = groupedBy(lines, ({ paragraph }) => [paragraph]);
  const namesIn = groupedBy(named, ({ paragraph }) => [paragraph]);
  const hasBlock = [...namesIn.values()].some((its) => its.length > 1 && isMost(its, named));
  const alike = groupedBy(named, (line) => [`case ${caseOf(line)}`, `style ${line.style}`, `text ${line.text}`]);
  const isUsual = (trait) => 2 * alike.get(trait).length >= named.length;
  const isApart = (line) => hasBlock && namesIn.get(line.paragraph).length === 1 && line.people.length === 1;
  const headingsHaveTallies = lines.some((line) => !hasName(line) && hasTally(line));

  function looksLikeTitle(line) {
    const [{ name, likeness }] = line.people;
    const isFirst = line === named[0];
    if (headingsHaveTallies && hasTally(line) && !name.includes(' ')) return true;
    if (isApart(line) && (isFirst || !name.includes(' '))) return true;
    if ((line.style === 'title' || (isFirst && isMarked(line))) && !isUsual(`style ${line.style}`)) return true;
    const letterCase = caseOf(line);
    if (letterCase === 'mixed') return likeness !== 'sure';
    return (likeness !== 'sure' || letterCase === 'upper') && !isUsual(`case ${letterCase}`);
  }

  // A sign-up page has initials above each name, or the same word below.
  const isCaption = ({ text }, nextName) =>
    alike.get(`text ${text}`).length >= REPEATS_OF_A_CAPTION || (nextName && text === initialsOf(nextName));

  return (line, i) => {
    if (!hasName(line) || line.style === 'detail' || (line !== named[0] && isClosing(lines[i - 1]))) return false;
    // A member's name above some chat, and away from the other names, is the sender's.
    if (hasMember(line)) return !(line === named[0] && isApart(line) && paragraphs.get(line.paragraph).length > 1);
    if (line.people.length > 1 || line.style === 'number' || line.labelStatus) return true;

    const [person] = line.people;
    if (person.passedWords) return false;
    if (person.runsOn) return Boolean(person.status || person.member) || person.name.includes(' ');
    return !looksLikeTitle(line) && !isRemarkOrDetail(person) && !isCaption(line, lines[i + 1]?.people[0].name);
  };
}

/** The lines of each block that is written like the list, but holds rules or details where another holds names. */
function otherBlocks(lines, fits) {
  const blocks = [];
  lines.forEach((line, i) => {
    if (!fits[i]) return;
    const last = blocks.at(-1)?.at(-1);
    const isNext = fits[i - 1] && line.paragraph === last.paragraph && line.number !== 1;
    if (isNext || line.number > last?.number) blocks.at(-1).push(line);
    else blocks.push([line]);
  });
  const isName = ({ name, likeness, text }) =>
    likeness === 'sure' || (name && name === name.toLowerCase() && !/\d/.test(text));
  const readsAsName = ({ people }) => people.some(isName);
  const holdsNames = (block) => block.some(hasMember) || isMost(block.filter(readsAsName), block);
  const start = blocks.findIndex(holdsNames);
  // Below the first names, more are expected, so it takes a line that cannot be one.
  const isOther = (block, i) => block.length > 1 && !holdsNames(block) && (i < start || !block.every(hasName));
  return new Set(start < 0 ? [] : blocks.filter(isOther).flat());
}

/** The lines, each `listed` if it stands where this list has its names. The line just below one `followsList`. */
export function withShape(lines) {
  const family = mainFamily(lines);
  const isListed = family === 'plain' ? plainList(lines) : markedList(lines, family);
  const fits = lines.map(isListed);
  const others = otherBlocks(lines, family === 'plain' ? lines.map(hasName) : fits);
  const listed = lines.map((line, i) => fits[i] && !others.has(line));
  return lines.map((line, i) => ({
    ...line,
    listed: listed[i],
    followsList: listed[i - 1] && lines[i - 1].paragraph === line.paragraph,
  }));
}

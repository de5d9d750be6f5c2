// Reads the part of a line that is about one person: the name, the contact details, and whatever else is a remark.
import { byAlias } from '../aliases.js';
import { nameKey } from '../names.js';
import { isFirstName, membersLike, SOMEBODYS } from '../suggestions.js';
import { withoutContacts } from './contacts.js';
import { knownNameAt, mentionsIn } from './knownNames.js';
import { signsDoubtComing, startsRemark, wordsDoubtComing } from './words.js';

// Nobody's name, contact details and remark come to more than this.
const MAX_PART_LENGTH = 400;

const FIGURE = /\bx?\d+(?:[.,:h]\d+)*(?: ?[ap]m\b|h\b|ish\b)?/gi;
const BEFORE_WORDS = new RegExp(`^(?:${FIGURE.source}|[^\\p{L}])*`, 'iu');
// A full stop belongs to a name only after an initial or a title.
const NAME_WORD = String.raw`(?:(?:[\p{Lu}a-z]\.)+|(?:[DJMS]r|Mrs|Ms|St)\.|\p{L}(?:[\p{L}\p{M}\u200c]|['’・-](?=\p{L}))*)`;
const RUN_OF_WORDS = new RegExp(`^${NAME_WORD}(?: (?!x\\d)${NAME_WORD})*`, 'u');
export const PARTICLE = /^(van|von|der|den|de|del|della|di|da|dos|du|la|le|el|al|bin|binti|ter)$/;
const SET_OFF = /[([{][^)\]}]*|( -|- |[–—]).*/g;

export const isSmall = (text) => text === text.toLowerCase() && text !== text.toUpperCase();

/** How many of these words are the name: those before the first in small letters, if the name has a capital. */
function wordsInName(words, players) {
  const [first, second = ''] = words;
  // Without capitals to go by, as in "bo arriving" or "Bo Maybe", a member's first name stands alone.
  if (isFirstName(first, players) && (isSmall(first) || startsRemark(second))) return 1;
  if (isSmall(first) || SOMEBODYS.test(words.join(' '))) return words.length;
  const leadsToCapital = (i) =>
    Boolean(words[i]) && (!isSmall(words[i]) || (PARTICLE.test(words[i]) && leadsToCapital(i + 1)));
  return [...words.keys(), words.length].find((i) => !leadsToCapital(i));
}

/** Where the name is, as { start, end, member }, or nothing if the text has no words. */
function findName(text, players, start = text.match(BEFORE_WORDS)[0].length) {
  const known = knownNameAt(text, start, players);
  const words = text.slice(start).match(RUN_OF_WORDS)?.[0].split(' ');
  if (!words) return known;
  const count = wordsInName(words, players);
  const end = start + words.slice(0, count).join(' ').length;
  // Sam Jones is not Sam, but "Ada Quill Paid" is Ada Quill.
  const isAllKnown = known && !/\p{L}/u.test(text.slice(known.end, end));
  if (isAllKnown || (known && text.slice(start, known.end).includes(' '))) return known;

  // "Maybe Sam"
  const [first, second] = words;
  if (second && wordsDoubtComing(first) && isFirstName(second, players))
    return findName(text, players, start + first.length + 1);
  // "Tonight we have Ada Quill"
  const isSentence = count === 1 ? !isFirstName(first, players) : count > 2;
  const [mention] = isSentence ? mentionsIn(text.split(/\(| - /)[0], players) : [];
  return mention ?? { start, end };
}

/** "Jenny b" or "Dave (Brown)": a lone word after a first name is the surname, if a member's is like it. */
function withSurname(name, after, players) {
  const [, word, rest] = (!name.includes(' ') && after.match(/^ \(?(\p{L}+)\)?(\P{L}*)$/u)) || [];
  const fits = word && !wordsDoubtComing(word) && membersLike(`${name} ${word}`, players).closeness > 0;
  return fits ? [`${name} ${word}`, rest] : [name, after];
}

/**
 * Returns { text, email, phone }, and where there is a name:
 * - `name` as written, and the `member` who has it, or else the members it is `like`, and the `holders` of it as an alias
 * - `hasMembersFirstName`, whatever follows it
 * - the text `before` and `after` it
 * - `runsOn` if other words are beside it and not set off, in brackets or after a dash
 * - `absent` if those words or the signs around it raise a doubt about coming
 */
export function readPerson(part, players) {
  const text = part.trim().slice(0, MAX_PART_LENGTH);
  const { rest, ...contacts } = withoutContacts(text.replace(/\u0336/g, ''));
  const found = findName(rest, players);
  if (!found) return { text, ...contacts };

  const { start, end, member } = found;
  const [written, before] = [rest.slice(start, end), rest.slice(0, start)];
  const [name, after] = member ? [written, rest.slice(end)] : withSurname(written, rest.slice(end), players);
  // An arrow in front is only a bullet.
  const around = `${before.replace(/^[→➡]/, '')}|${after}`;
  return {
    text,
    ...contacts,
    name,
    member,
    like: !member && { ...membersLike(name, players), holders: byAlias(players).get(nameKey(name)) ?? [] },
    hasMembersFirstName: isFirstName(name, players),
    before,
    after,
    runsOn: /\p{L}/u.test(`${before}|${after.replace(SET_OFF, '')}`.replace(FIGURE, '')),
    absent: wordsDoubtComing(around) || signsDoubtComing(around) || text.includes('\u0336'),
  };
}

/** Whether this is probably a member. A word that only resembles one's name may as well start a sentence. */
export const seemsMember = ({ member, like, runsOn }) =>
  like ? like.holders.length > 0 || like.closeness >= (runsOn ? 2 : 1) : Boolean(member);

/** Those on these lines who have a name. */
export const peopleOn = (lines) => lines.flatMap(({ people }) => people).filter(({ name }) => name);

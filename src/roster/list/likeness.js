// Whether a new name is written as the other names are. What stands out is probably a heading or a piece of chat.
import { groupedBy } from '../../utils/collections.js';
import { SOMEBODYS } from '../suggestions.js';
import { isMarked } from './lines.js';
import { isSmall, PARTICLE, seemsMember } from './person.js';
import { wordsDoubtComing } from './words.js';

const RARE_SHARE = 1 / 4;
const MAX_NAME_WORDS = 5;

/** Whether nothing but symbols comes before the name, and nothing but a set-off remark after it. */
export const standsAlone = ({ name, before, runsOn }) =>
  Boolean(name) && !runsOn && !/\d/.test(before) && name.split(' ').length <= MAX_NAME_WORDS;

function lettersOf(name) {
  if (name.toLowerCase() === name.toUpperCase()) return 'caseless';
  if (isSmall(name.split(' ').find((word) => !PARTICLE.test(word)) ?? name)) return 'small';
  return name === name.toUpperCase() && name.length > 1 ? 'capitals' : 'usual';
}

function markOf(before) {
  if (/[*_#=-]/.test(before)) return 'emphasis';
  return /\p{So}/u.test(before) ? 'badge' : 'no mark';
}

const traitsOf = ({ name, before, after }) => [
  lettersOf(name),
  ['one word', 'two words'][name.split(' ').filter((word) => !PARTICLE.test(word)).length - 1] ?? 'more words',
  markOf(before),
  /\d/.test(after) ? 'figure' : 'no figure',
];

/** Returns a function from one of these people to the traits that few of the others share. */
export function rareTraitsAmong(people) {
  // Each name counts once, so that a repeated caption does not vouch for itself.
  const models = new Map(people.filter((one) => standsAlone(one) || seemsMember(one)).map((one) => [one.name, one]));
  const sharing = groupedBy(models.values(), traitsOf);
  return (person) => {
    const self = Number(models.has(person.name));
    const isRare = (trait) => (sharing.get(trait)?.length ?? 0) - self < RARE_SHARE * (models.size - self);
    return traitsOf(person).filter(isRare);
  };
}

export const hasRare = ({ rareTraits }, ...traits) => traits.some((trait) => rareTraits.includes(trait));

/** Whether a person's `rareTraits` make the name doubtful. A number or a bullet already says that a line is an entry. */
export function standsOut(person, line) {
  const { name, hasMembersFirstName } = person;
  // A remark can pass for part of a longer name: "gus away", "Gus Hill Maybe", or "Bo Late" among first names.
  const mayHoldRemark = lettersOf(name) !== 'usual' || wordsDoubtComing(name) || hasMembersFirstName;
  return (
    SOMEBODYS.test(name) ||
    hasRare(person, 'small', 'capitals', 'one word') ||
    (!isMarked(line) && hasRare(person, 'more words', 'caseless', 'emphasis', 'badge', 'no mark')) ||
    (!isMarked(line) && hasRare(person, 'figure') && !name.includes(' ')) ||
    (mayHoldRemark && hasRare(person, 'two words', 'more words'))
  );
}

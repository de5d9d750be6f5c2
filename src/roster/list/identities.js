// Settles who is meant by a name that is no member's: by what is remembered, or else as a question with its answers.
import { groupedBy } from '../../utils/collections.js';
import { nameKey } from '../names.js';
import { MAY_BE_MEMBER, namesOf } from '../suggestions.js';

/** Whether entries with one name can have a member each: there are as many, and it cannot matter which is which. */
const pairUp = (entries, members) =>
  members.length === entries.length &&
  entries.every((entry) => ['remark', 'absence', 'place'].every((field) => entry[field] === entries[0][field]));

const remembered = ({ texts, alias }, { name }) => ({ texts: { ...texts, name }, answer: name, listedAs: alias });

const question = ({ place, doubt, like, inPassing }, members) => ({
  doubt: place ?? ((!like.likely && doubt) || MAY_BE_MEMBER),
  suggestions: namesOf(members),
  // Somebody named in passing, who has a row already.
  aside: inPassing && !members.length,
});

/**
 * Gives a remembered name's entry its member's name. Gives any other that a member could be its `suggestions`, the
 * likely `answer` if there is one, and `paired` if just two members fit a name that is written twice.
 */
export function identify(entries) {
  const settled = new Map();
  // Members who have a row of their own, and those who are also the likely answer to a question.
  const listed = new Set(entries.filter(({ inPassing }) => !inPassing).map(({ member }) => member));
  const claimed = new Set();
  const unlisted = (members) => [...new Set(members)].filter((member) => !listed.has(member));
  const keysOf = (entry) => (entry.like ? [entry.inPassing ? entry : nameKey(entry.alias)] : []);
  // Remembered names go first. Then "Dave E" goes before "Dave", and so leaves it the other one.
  const turnOf = ([{ like, inPassing }]) =>
    inPassing ? Number.MAX_SAFE_INTEGER : like.holders.length ? -1 : like.members.length - like.closeness / 4;

  for (const namesakes of [...groupedBy(entries, keysOf).values()].sort((a, b) => turnOf(a) - turnOf(b))) {
    const [{ like }] = namesakes;
    const holders = unlisted(like.holders);
    const members = unlisted([...holders, ...like.members]);
    const isLikely = namesakes.every((entry) => entry.like.likely);
    if (pairUp(namesakes, holders)) {
      namesakes.forEach((entry, i) => settled.set(entry, remembered(entry, holders[i])));
      holders.forEach((member) => listed.add(member));
    } else if (isLikely || members.length) {
      const free = members.filter((member) => !claimed.has(member));
      const answers = isLikely && pairUp(namesakes, free) ? free : [];
      const paired = namesakes.length === 2 && members.length === 2;
      namesakes.forEach((entry, i) =>
        settled.set(entry, { ...question(entry, members), answer: answers[i]?.name, paired }),
      );
      answers.forEach((member) => claimed.add(member));
    }
  }
  return entries.map((entry) => ({ ...entry, ...settled.get(entry) }));
}

// Finds a member's name among the tokens of a line.
import { groupedBy } from '../../utils/collections.js';
import { memoize } from '../../utils/memoize.js';
import { byNameKey, keyOf, nameKey } from '../names.js';
import { plainPunctuation, tokensOf } from './tokens.js';

const MAX_NAME_TOKENS = 12;

const tokenKey = ({ text }) => text.toLowerCase().replace(/’/g, "'");

/** A name without its punctuation and symbols. */
const bareKey = memoize((player) => {
  const key = keyOf(player);
  return /^[a-z ]+$/.test(key) ? key : tokensOf(plainPunctuation(key)).map(tokenKey).join(' ');
});

export const membersOf = memoize((players) => {
  const byBareKey = groupedBy(players, (player) => [bareKey(player)]);

  /** Every member whose name starts at this token, as { member, start, end, exact, whole }. */
  function startingAt(tokens, start, written) {
    const found = [];
    let key = '';
    tokens.slice(start, start + MAX_NAME_TOKENS).forEach((token, i) => {
      key += (i ? ' ' : '') + tokenKey(token);
      const [namesakes, end] = [byBareKey.get(key) ?? [], start + i + 1];
      for (const member of namesakes) {
        const exact = written.includes(keyOf(member));
        if (exact || namesakes.length === 1) found.push({ member, start, end, exact, whole: !tokens[end]?.joined });
      }
    });
    return found;
  }

  return {
    named: (text) => byNameKey(players).get(nameKey(text)),
    /** The best of them: one that is a `whole` run of words, then one spelt exactly as `written`, then the longest. */
    at: (tokens, start, written) =>
      startingAt(tokens, start, written).sort(
        (a, b) => b.whole - a.whole || b.exact - a.exact || b.member.name.length - a.member.name.length,
      )[0],
  };
});

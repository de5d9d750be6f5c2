// Finds the members' names, and the names remembered for them, inside a line.
import { MAX_NAME_LENGTH } from '../../config/limits.js';
import { byAlias } from '../aliases.js';
import { byNameKey, nameKey } from '../names.js';
import { isFirstName } from '../suggestions.js';

// A name can end only where one of these does. So Cy Park is not in "Cy Park-Lee", nor Sam 2 in "Sam 2.5".
const PIECE = /\p{L}(?:[\p{L}\p{M}\d]|['’](?=\p{L})|-(?=\p{Lu}))*|\d+(?:[.,:]\d+)*|\S/gu;
const MAX_PIECES = 12;
const MAX_WORDS_TO_SEARCH = 16;

/** The longest known name that starts at this place, as { start, end, member }. A remembered one has no `member`. */
function nameAt(text, start, players) {
  const rest = text.slice(start, start + MAX_NAME_LENGTH + 2);
  for (const piece of [...rest.matchAll(PIECE)].slice(0, MAX_PIECES).reverse()) {
    const length = piece.index + piece[0].length;
    const key = nameKey(rest.slice(0, length));
    const member = byNameKey(players).get(key);
    if (member || byAlias(players).has(key)) return { start, end: start + length, member };
  }
  return undefined;
}

/** The same for the word at this place, where the name may also start with the emoji or number before it. */
export function knownNameAt(text, start, players) {
  const sign = text.lastIndexOf(' ', start - 2) + 1;
  return (sign < start && nameAt(text, sign, players)) || nameAt(text, start, players);
}

/** The members who are named in full anywhere in a sentence or a remark. */
export const mentionsIn = (text, players) =>
  [...text.matchAll(/\p{L}[\p{L}\p{M}'’-]*/gu)]
    .slice(0, MAX_WORDS_TO_SEARCH)
    .filter(([word]) => isFirstName(word, players))
    .map(({ index }) => nameAt(text, index, players))
    .filter((found) => found?.member?.name.includes(' '));

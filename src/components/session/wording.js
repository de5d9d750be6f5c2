// Players and games, in the organiser's words.
import { hasResult } from '../../engine/index.js';
import { formatList } from '../../utils/words.js';

export const namesOf = (ids, nameOf) => formatList(ids.map(nameOf));

/** What a line-up's bench has to say besides its names. */
export function benchNote({ kind, note, playerIds }) {
  if (kind !== 'upNext') return note;
  return playerIds.length < 4 ? 'with those who come off' : 'on the next open court';
}

export function gameSentence(courtName, game, nameOf) {
  const score = hasResult(game) ? `, ${game.scoreA} to ${game.scoreB}` : '';
  return `${courtName}: ${namesOf(game.teamA, nameOf)} against ${namesOf(game.teamB, nameOf)}${score}`;
}

// Players and games, in the organiser's words.
import { hasResult } from '../../engine';
import { formatList } from '../../utils/words';

export const namesOf = (ids, nameOf) => formatList(ids.map(nameOf));

/** "Ada joins", "Ada and Bo join". */
export const namesWho = (ids, nameOf, singular, plural) =>
  `${namesOf(ids, nameOf)} ${ids.length === 1 ? singular : plural}`;

export function gameSentence(courtName, game, nameOf) {
  const score = hasResult(game) ? `, ${game.scoreA} to ${game.scoreB}` : '';
  return `${courtName}: ${namesOf(game.teamA, nameOf)} against ${namesOf(game.teamB, nameOf)}${score}`;
}

import { groupNamesOf } from '../../club/groups';
import { formatOf } from '../../engine';
import { formatTime } from '../../utils/dates';
import { countOf, lineOf } from '../../utils/words';

/** "Regulars · 18:30". */
export const occasionOf = (entry, groups) => lineOf([groupNamesOf(entry, groups), formatTime(entry.startedAt)]);

/** "9 players · 9 rounds", or games where each court goes at its own pace. */
export function sizeOf(entry) {
  const length = formatOf(entry).courtByCourt ? countOf(entry.games, 'game') : countOf(entry.rounds, 'round');
  return lineOf([countOf(entry.players, 'player'), length]);
}

const scoresText = (scores) => scores.map((score) => score ?? 'blank').join('–');

export const correctionsText = ([{ was, is }, ...others]) =>
  others.length ? `${others.length + 1} games’ scores changed` : `${scoresText(was)} is now ${scoresText(is)}`;

// The tables' sentences. Each row has one, which a screen reader says in place of its cells.
import { countOf, courtNames, formatSigned, formatList } from '../../utils/words.js';

export const MARK_NAMES = { played: 'Played', satOut: 'Sat out', away: 'Away', notArrived: 'Not yet arrived' };

export const OFF_SHARE = { behind: 'a game or more short', ahead: 'a game or more ahead' };

/** Said of the very rows that are shown, so that it cannot disagree with them. */
export function fairnessSentence(rows) {
  const sentences = Object.entries(OFF_SHARE).flatMap(([side, words]) => {
    const names = rows.filter(({ off }) => off === side).map(({ name, left }) => (left ? `${name} (gone home)` : name));
    return names.length ? `${formatList(names)} ${names.length === 1 ? 'is' : 'are'} ${words}` : [];
  });
  return sentences.join('. ') || 'Everyone is within one game';
}

const CAUSES = {
  links: 'fixed partners',
  rests: 'rests that were asked for',
  swaps: 'swaps',
  substitutes: 'substitutions',
};

/** The sentences that explain unequal time, from the engine's `whyUnequal`. */
export function reasonsFor({ courts, causes, madeUp }, unit) {
  const minimums = courts.length ? [`the minimum on ${courtNames(courts.map(({ name }) => name))}`] : [];
  const reasons = [...minimums, ...causes.map((cause) => CAUSES[cause])];
  return [reasons.length > 0 && `That comes from ${formatList(reasons)}`, madeUp && `Later ${unit}s make it up`].filter(
    Boolean,
  );
}

export function playingTimeSentence({ name, games, shownShare, off, cells, minutesWaited, longestWait }) {
  const share = `${name}: ${countOf(games, 'game')}, fair share ${shownShare.toFixed(1)}`;
  const roundsThat = (state) => cells.flatMap((cell, index) => (cell === state ? index + 1 : []));
  const absences = ['satOut', 'away', 'notArrived']
    .filter((state) => cells.includes(state))
    .map((state) => `${MARK_NAMES[state]} in round ${formatList(roundsThat(state), Infinity)}`);
  const waits = minutesWaited ? [`Waited ${countOf(minutesWaited, 'minute')}, at most ${longestWait} at a time`] : [];
  return [off ? `${share}, ${OFF_SHARE[off]}` : share, ...absences, ...waits].join('. ');
}

/** On a ladder, the court that puts a row where it is. */
export const earnedText = (court) => (court ? `earned ${court.name}` : undefined);

export function standingSentence({ name, rank, tied, tooFew, earned, wins, results, diffPerGame }) {
  const place = tooFew
    ? 'too few games to rank'
    : `${tied ? 'tied in ' : ''}place ${rank}${earned ? `, ${earned}` : ''}`;
  return `${name}: ${place}, won ${wins} of ${results}, point difference ${formatSigned(diffPerGame)} a game`;
}

import { countOf, formatList, formatRating } from '../../utils/words';

/** "3.0 → 3.4". */
export const changeText = ({ was, rating }) =>
  `${was === null ? 'Unrated' : formatRating(was)} → ${formatRating(rating)}`;

function marginText(diffPerGame) {
  const points = Math.abs(diffPerGame).toFixed(1);
  return Number(points) ? `${points} points a game ${diffPerGame > 0 ? 'ahead' : 'behind'}` : 'level on points';
}

/** The games behind a suggestion. */
export const evidenceText = ({ wins, games, diffPerGame, partners, opponents }) =>
  `Won ${wins} of ${countOf(games, 'game')}, ${marginText(diffPerGame)}. ` +
  `Partners played like ${formatRating(partners)}, opponents like ${formatRating(opponents)}.`;

/** What the suggestion means for the courts whose minimum it crosses, or '' if there are none. */
export function crossingText({ rating }, courts) {
  if (!courts.length) return '';
  const names = formatList(courts.map(({ name, minRating }) => `${name} (${formatRating(minRating)})`));
  return `${rating >= courts[0].minRating ? 'Would meet' : 'Would no longer meet'} the minimum of ${names}.`;
}

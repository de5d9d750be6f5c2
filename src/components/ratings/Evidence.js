import { formatList, formatRating } from '../../utils/words';
import { Stack } from '../ui/Stack';
import { Txt } from '../ui/Txt';

const FULL_WIDTH = { width: '100%' };

function marginText(diffPerGame) {
  const points = Math.abs(diffPerGame).toFixed(1);
  return Number(points) ? `${points} points a game ${diffPerGame > 0 ? 'ahead' : 'behind'}` : 'level on points';
}

const gamesText = ({ wins, games, diffPerGame, partners, opponents }) =>
  `Won ${wins} of ${games} games, ${marginText(diffPerGame)}. ` +
  `Partners played like ${formatRating(partners)}, opponents like ${formatRating(opponents)}.`;

function crossingText({ rating }, courts) {
  const names = formatList(courts.map(({ name, minRating }) => `${name} (${formatRating(minRating)})`));
  return `${rating >= courts[0].minRating ? 'Would meet' : 'Would no longer meet'} the minimum of ${names}.`;
}

/** The games behind a suggestion, and what it means for the `courts` whose minimum it crosses. */
export function Evidence({ suggestion, courts }) {
  return (
    <Stack gap="xs" style={FULL_WIDTH}>
      <Txt kind="small" tone="muted">
        {gamesText(suggestion)}
      </Txt>
      {courts.length > 0 && (
        <Txt kind="smallLabel" tone="warning">
          {crossingText(suggestion, courts)}
        </Txt>
      )}
    </Stack>
  );
}

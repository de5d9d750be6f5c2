import { useDefaultRating } from '../../hooks/club/useLookups';
import { formatRating } from '../../utils/words';
import { Badge } from '../ui/Pills';

export function RatingBadge({ rating }) {
  const defaultRating = useDefaultRating();
  if (rating !== null) return <Badge text={formatRating(rating)} />;
  return <Badge tone="muted" text={`default (${formatRating(defaultRating)})`} />;
}

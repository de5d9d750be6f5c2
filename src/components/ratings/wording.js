import { formatRating } from '../../utils/words';

/** "3.0 → 3.4". */
export const changeText = ({ was, rating }) =>
  `${was === null ? 'Unrated' : formatRating(was)} → ${formatRating(rating)}`;

import { formatRating } from '../../utils/words';
import { Txt } from '../ui/Txt';

/** The heading of a court's card, which a screen reader hears as `sentence`, and what is special about it. */
export function CourtName({ court: { name, minRating, opened, top }, sentence }) {
  const limit = (top && 'Top court') || (opened && 'Open to all') || (minRating && `${formatRating(minRating)}+`);
  return (
    <>
      <Txt kind="smallLabel" tone="info" level={2} aria-label={sentence}>
        {name}
      </Txt>
      {limit && (
        <Txt kind="tiny" tone="warning">
          {limit}
        </Txt>
      )}
    </>
  );
}

import { useSyncExternalStore } from 'react';
import { ScrollView } from 'react-native';
import { Seats } from '../../components/session/Seats';
import { Txt } from '../../components/ui/Txt';
import { restingIds, upNext } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { onTick } from '../../services/platform/ticker';
import { without } from '../../utils/collections';
import { OffCourt } from './OffCourt';

const REASONS = { resting: 'resting', partnerPlaying: 'partner is playing', noCourt: 'no court for them' };

// Often enough for a count of whole minutes.
const STEP_MS = 10_000;
const roughlyNow = () => Math.ceil(Date.now() / STEP_MS) * STEP_MS;

// Two rows and a half, so that it is plain that there are more.
const CHOICES = { maxHeight: 120 };

/** Their `ids`, most due first, and `noteOf` each. */
function useWaiting(session) {
  const { ratingOf } = useLookups();
  const now = useSyncExternalStore(onTick, roughlyNow);
  const waiting = new Map(upNext(session, { ratingOf, now }).map((one) => [one.playerId, one]));
  function noteOf(id) {
    const { minutes, status } = waiting.get(id);
    return [`${minutes} min`, REASONS[status]].filter(Boolean).join(', ');
  }
  return { ids: [...waiting.keys()], noteOf };
}

/** While there is a preview's `seating`, those who asked to rest can be tapped, to cancel that. */
export function UpNext({ session, seating }) {
  const { ids, noteOf } = useWaiting(session);
  const resting = seating ? restingIds(session) : [];
  if (!ids.length) return null;
  return (
    <>
      <OffCourt title="Up next" tone="warning" ids={without(ids, resting)} noteOf={noteOf} />
      {resting.length > 0 && <Seats ids={resting} seating={seating} noteOf={() => REASONS.resting} />}
      <Txt kind="small" tone="muted">
        Most due first. A better game can change the order.
      </Txt>
    </>
  );
}

/** Those waiting, under the thumb, for a swap with the selected player. */
export function SwapWithWaiting({ session, seating }) {
  return (
    <ScrollView role="group" aria-label="Swap with" style={CHOICES}>
      <Seats {...useWaiting(session)} seating={seating} />
    </ScrollView>
  );
}

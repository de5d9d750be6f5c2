// Those who wait in rolling play.
import { useMemo } from 'react';
import { ScrollView } from 'react-native';
import { Seats } from '../../components/session/Seats';
import { upNext } from '../../engine';
import { useDrawTools } from '../../hooks/club/useLookups';
import { useRoughNow } from '../../hooks/device/useRoughNow';
import { without } from '../../utils/collections';
import { OffCourt } from './OffCourt';
import { useHasRail } from './useLiveLayout';

const REASONS = { resting: 'resting', partnerPlaying: 'partner is playing', noCourt: 'no court for them' };

// A row and a half, so that it is plain that there are more.
const CHOICES = { maxHeight: 72 };

/** Their `ids`, most due first, and `noteOf` each. */
function useWaiting(session) {
  const tools = useDrawTools();
  const now = useRoughNow();
  return useMemo(() => {
    const noteFor = ({ minutes, status }) => [`${minutes} min`, REASONS[status]].filter(Boolean).join(', ');
    const notes = new Map(upNext(session, { ...tools, now }).map((row) => [row.playerId, noteFor(row)]));
    return { ids: [...notes.keys()], noteOf: (id) => notes.get(id) };
  }, [session, tools, now]);
}

/** The benches, with each wait where there is height for it. */
export function Waiting({ session, seating }) {
  const { noteOf } = useWaiting(session);
  return <OffCourt session={session} seating={seating} noteOf={useHasRail() ? undefined : noteOf} />;
}

/** Those waiting, under the thumb, for a swap with the selected player. */
export function SwapWithWaiting({ session, seating }) {
  const { ids, noteOf } = useWaiting(session);
  return (
    <ScrollView role="group" aria-label="Swap with" nestedScrollEnabled style={CHOICES}>
      <Seats kind="smallLabel" ids={without(ids, [seating.selectedId])} noteOf={noteOf} seating={seating} />
    </ScrollView>
  );
}

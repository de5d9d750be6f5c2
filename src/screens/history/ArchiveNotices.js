import { Banner } from '../../components/ui/Banner';
import { DeleteButton } from '../../components/ui/DeleteButton';
import { useClubState } from '../../context/ClubContext';
import { useStoredFact } from '../../hooks/club/useStoredFact';
import { fullnessOf } from '../../services/storage/deviceStorage';
import { formatDay } from '../../utils/dates';
import { countOf } from '../../utils/words';

// On a phone, this leaves room for about 250 more club evenings.
const NEARLY_FULL = 0.85;
const DELETE_AT_ONCE = 50;

export function ArchiveNotices({ history: { sessions, failed, unreadable } }) {
  const loadHistory = useClubState((state) => state.loadHistory);
  const deleteSessions = useClubState((state) => state.deleteSessions);
  const [fullness, measure] = useStoredFact(fullnessOf);
  const oldest = sessions.slice(-DELETE_AT_ONCE);
  const unopened = failed ? 'Older sessions' : countOf(unreadable, 'older session');

  return (
    <>
      {(failed || unreadable > 0) && (
        <Banner
          tone="danger"
          text={`${unopened} could not be read. Nothing has been deleted.`}
          action={{ title: 'Try again', onPress: () => loadHistory({ again: true }) }}
        />
      )}
      {fullness >= NEARLY_FULL && (
        <Banner
          tone="warning"
          text={`Storage is ${Math.min(100, Math.round(100 * fullness))}% full. Delete your oldest sessions to make room.`}
        />
      )}
      {fullness >= NEARLY_FULL && oldest.length > 0 && (
        <DeleteButton
          small
          title={`Delete the ${oldest.length} oldest`}
          subject={countOf(oldest.length, 'session')}
          consequence={`Every session up to ${formatDay(oldest[0].startedAt)} is deleted for good.`}
          onConfirm={() => deleteSessions(oldest.map(({ id }) => id)).then(measure)}
        />
      )}
    </>
  );
}

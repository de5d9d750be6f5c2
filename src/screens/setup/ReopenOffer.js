import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useState } from 'react';
import { justEnded, offeredUntil } from '../../club/reopening';
import { Banner } from '../../components/ui/Banner';
import { useClubState } from '../../context/ClubContext';
import { useReopen } from '../../hooks/session/useReopen';
import { formatTime } from '../../utils/dates';

/** For an hour after a session ends, the way back to it is where the organiser will look for it. */
export function ReopenOffer() {
  const reopen = useReopen();
  const [now, setNow] = useState(Date.now);
  const readClock = useCallback(() => setNow(Date.now()), []);
  const session = useClubState(({ club, history }) => justEnded(club, history.sessions, now));
  useFocusEffect(readClock);
  useEffect(() => {
    const timeout = session && setTimeout(readClock, offeredUntil(session) - now);
    return () => clearTimeout(timeout);
  }, [session, now, readClock]);

  if (!session) return null;
  return (
    <Banner
      text={`The last session ended at ${formatTime(session.endedAt)}. Still playing?`}
      action={{ icon: 'undo', title: 'Reopen the session', onPress: () => reopen(session) }}
    />
  );
}

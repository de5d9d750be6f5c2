import { useNavigation } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';
import { Banner } from '../../components/ui/Banner';
import { endSession, isLeftRunning, lastChangedAt } from '../../engine';
import { useSessionChange } from '../../hooks/session/useSession';
import { clearSetupDraft } from '../../hooks/session/useSetupDraft';
import { onTick } from '../../services/platform/ticker';
import { formatDay, formatTime } from '../../utils/dates';

/** Offers to end a session that was left running, as of its last change, and to set up the next. */
export function StaleSessionBanner({ session }) {
  const navigation = useNavigation();
  const change = useSessionChange();
  const isStale = useSyncExternalStore(onTick, () => isLeftRunning(session, Date.now()));
  if (!isStale) return null;

  const endedAt = lastChangedAt(session);
  function startAfresh() {
    if (!change((running) => endSession(running, { endedAt }))) return;
    clearSetupDraft();
    navigation.navigate('SetupPlayers');
  }

  return (
    <Banner
      tone="warning"
      text={`This session was left running. It last changed on ${formatDay(endedAt)} at ${formatTime(endedAt)}.`}
      action={{ title: 'End it and start a new one', onPress: startAfresh }}
    />
  );
}

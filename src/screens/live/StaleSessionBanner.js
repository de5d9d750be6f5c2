import { useNavigation } from '@react-navigation/native';
import { useCallback, useSyncExternalStore } from 'react';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { carryOn, isLeftRunning, lastChangedAt, leftRunningAfter } from '../../engine';
import { useSessionChange } from '../../hooks/session/useSession';
import { onAppState } from '../../services/platform/ticker';
import { formatDay, formatTime } from '../../utils/dates';
import { hasQuestions, useStartAfresh } from './EndSessionDialog';

/** The moment is known beforehand, so nothing ticks. */
function useIsLeftRunning(session) {
  const dueAt = leftRunningAfter(session) + 1;
  const subscribe = useCallback(
    (check) => {
      const [timeout, stopWatching] = [setTimeout(check, dueAt - Date.now()), onAppState(check)];
      return () => {
        clearTimeout(timeout);
        stopWatching();
      };
    },
    [dueAt],
  );
  return useSyncExternalStore(subscribe, () => isLeftRunning(session, Date.now()));
}

function Question({ session }) {
  const navigation = useNavigation();
  const change = useSessionChange();
  const startAfresh = useStartAfresh(navigation);
  const leftAt = lastChangedAt(session);
  const end = () =>
    hasQuestions(session) ? navigation.navigate('EndSessionDialog', { wasLeftRunning: true }) : startAfresh({});
  return (
    <Banner
      tone="warning"
      text={`This session was left running on ${formatDay(leftAt)} at ${formatTime(leftAt)}.`}
      action={{ title: 'End it and start a new one', onPress: end }}
    >
      <Button small variant="bare" title="Carry on with it" onPress={() => change(carryOn)} />
    </Banner>
  );
}

/** Asks what is to become of a session that was left running, until that is answered. */
export function StaleSessionBanner({ session }) {
  return useIsLeftRunning(session) && <Question session={session} />;
}

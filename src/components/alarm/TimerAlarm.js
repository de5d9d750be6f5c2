import { StyleSheet, View } from 'react-native';
import { AlarmProvider } from '../../context/AlarmContext';
import { useClubState } from '../../context/ClubContext';
import { useAlarms } from '../../hooks/device/useAlarms';
import { silence } from '../../services/alarm/ringer';

/** Hears every touch on its way to a control, and claims none. */
function silenceOnTouch() {
  silence();
  return false;
}

function Alarms() {
  useAlarms();
  return null;
}

/** Goes around all the screens, so that the alarm rings whichever is open and a touch anywhere silences it. */
export function TimerAlarm({ children }) {
  const ready = useClubState((state) => state.phase === 'ready');
  return (
    <AlarmProvider key={ready}>
      <View style={styles.app} onStartShouldSetResponderCapture={silenceOnTouch}>
        {children}
      </View>
      {ready && <Alarms />}
    </AlarmProvider>
  );
}

const styles = StyleSheet.create({ app: { flex: 1 } });

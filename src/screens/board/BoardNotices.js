import { StyleSheet, View } from 'react-native';
import { Notices } from '../../components/session/Notices';
import { previewOf } from '../../engine';
import { useNotices } from '../../hooks/session/useNotices';
import { GAP } from './fit';

// The other kinds name a minimum, or offer what only the organiser should decide.
const FOR_PLAYERS = ['noResult', 'notAsEarned'];

/** What players should know of a preview before they confirm it. */
export function BoardNotices({ session }) {
  const notices = useNotices(session, previewOf(session)).filter(({ kind }) => FOR_PLAYERS.includes(kind));
  if (!notices.length) return null;
  return (
    <View style={styles.frame}>
      <Notices notices={notices} />
    </View>
  );
}

const styles = StyleSheet.create({ frame: { marginHorizontal: GAP, marginBottom: GAP } });

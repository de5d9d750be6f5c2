import { ScrollView, View } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE } from '../../styles/theme';
import { Stack } from '../ui/Stack';
import { Messages } from './Messages';
import { SCROLLING } from './scrollProps';

export const RAIL_WIDTH = 208;

/** A Footer at the side, for a phone that has no height to spare: the `heading`, the message, then the main actions. */
export function Rail({ heading, offersUndo, children }) {
  const styles = useStyles();
  return (
    <View style={styles.rail}>
      <ScrollView {...SCROLLING} style={styles.top}>
        {heading}
        <Messages besideContent offersUndo={offersUndo} />
      </ScrollView>
      <ScrollView {...SCROLLING} style={styles.bottom}>
        <Stack gap="xs" style={styles.actions}>
          {children}
        </Stack>
      </ScrollView>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  rail: { width: RAIL_WIDTH, borderLeftWidth: 1, borderColor: colors.border, backgroundColor: colors.bar },
  top: { flex: 1 },
  bottom: { flexGrow: 0 },
  actions: { padding: SPACE.dense },
}));

import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE } from '../../styles/theme';
import { Stack } from '../ui/Stack';
import { Messages } from './Messages';

// The raised Session button reaches this far above the tab bar.
const RAISED_TAB_CLEARANCE = 10;

/** The foot of every shell: the message, then the main actions, fixed under the thumb. */
export function Footer({ aboveTabs, offersUndo, children }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const clearance = aboveTabs ? RAISED_TAB_CLEARANCE : Math.max(bottom, SPACE.md);
  return (
    <>
      <Messages offersUndo={offersUndo} />
      {children ? (
        <View style={[styles.bar, { paddingBottom: clearance }]}>
          <Stack gap="sm" style={styles.column}>
            {children}
          </Stack>
        </View>
      ) : (
        !aboveTabs && <View style={{ height: bottom }} />
      )}
    </>
  );
}

const useStyles = themedStyles(({ colors, column }) => ({
  bar: { paddingTop: SPACE.sm, borderTopWidth: 1, borderColor: colors.border, backgroundColor: colors.bar },
  column: { ...column, paddingHorizontal: SPACE.lg },
}));

import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE } from '../../styles/theme';
import { IconButton } from '../ui/Button';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';
import { Footer } from './Footer';
import { Rail } from './Rail';

/**
 * The shell of every screen. One with `onBack` is stacked over the tabs, and has a title bar. A `wide` one uses all of
 * a tablet's width. With a `rail`, the footer stands at the side, under that heading.
 */
export function Screen({ title, onBack, action, footer, wide, rail, offersUndo, children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const edges = { paddingTop: insets.top, paddingLeft: insets.left, paddingRight: insets.right };
  return (
    <KeyboardAvoidingView role="main" behavior="padding" style={[styles.screen, rail && styles.across, edges]}>
      {onBack && (
        <Row gap="xs" wrap style={styles.titleBar}>
          <IconButton icon="back" tone="text" label="Back" onPress={onBack} />
          <Txt kind="figure" level={1} style={styles.title}>
            {title}
          </Txt>
          {action}
        </Row>
      )}
      <View style={[styles.body, !wide && styles.column]}>{children}</View>
      {rail ? (
        <Rail heading={rail} offersUndo={offersUndo}>
          {footer}
        </Rail>
      ) : (
        <Footer aboveTabs={!onBack} offersUndo={offersUndo}>
          {footer}
        </Footer>
      )}
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles(({ colors, column, textWidth }) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  titleBar: { ...column, paddingTop: SPACE.sm, paddingLeft: SPACE.xs, paddingRight: SPACE.lg },
  title: { flexGrow: 1, flexBasis: textWidth(110) },
  across: { flexDirection: 'row' },
  body: { flex: 1 },
  column,
}));

import { useEffect } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { useToastState } from '../../context/ToastContext';
import { useUndoOffer } from '../../hooks/club/useUndoOffer';
import { SPACE, TOUCH } from '../../styles/theme';
import { Button, IconButton } from '../ui/Button';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';

/** The toast or, when there is none and the shell `offersUndo`, the last thing done that can be taken back. */
export function ToastBar({ offersUndo }) {
  const styles = useStyles();
  const offer = useUndoOffer(offersUndo);
  const { message, tone, action, onClose } = useToastState((state) => state.toast) ?? offer ?? {};
  useEffect(() => {
    if (message) AccessibilityInfo.announceForAccessibility(message);
  }, [message]);

  // The action is on the left. Rows have their buttons on the right, where a second tap may find this bar instead.
  return (
    <View role="status" style={message && [styles.bar, styles[tone]]}>
      {message && (
        <Row style={styles.row}>
          {action && <Button small submits variant="ghost" title={action.label} onPress={action.run} />}
          <Txt kind="smallLabel" tone={tone} style={styles.words}>
            {message}
          </Txt>
          {onClose && <IconButton icon="close" tone={tone} label="Dismiss" onPress={onClose} />}
        </Row>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors, column }) => ({
  bar: { paddingVertical: 3 },
  row: { ...column, minHeight: TOUCH, paddingLeft: SPACE.lg, paddingRight: SPACE.sm },
  words: { flex: 1 },
  ...Object.fromEntries(
    ['info', 'success', 'warning', 'danger'].map((tone) => [tone, { backgroundColor: colors[`${tone}Fill`] }]),
  ),
}));

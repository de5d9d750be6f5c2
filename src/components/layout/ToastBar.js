import { useEffect } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE, TOUCH } from '../../styles/theme';
import { Button, IconButton } from '../ui/Button';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';

/** With no `message` it is empty, and waits for one to announce. */
export function ToastBar({ message, tone, action, onClose }) {
  const styles = useStyles();
  useEffect(() => {
    if (message) AccessibilityInfo.announceForAccessibility(message);
  }, [message]);

  // The action is on the left. Rows have their buttons on the right, where a second tap may find this bar instead.
  return (
    <View role="status" style={message && [styles.bar, styles[tone]]}>
      {message && (
        <Row wrap style={styles.row}>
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
  row: { ...column, alignContent: 'center', minHeight: TOUCH, paddingLeft: SPACE.lg, paddingRight: SPACE.sm },
  words: { flexGrow: 1, flexBasis: 100 },
  ...Object.fromEntries(
    ['info', 'success', 'warning', 'danger'].map((tone) => [tone, { backgroundColor: colors[`${tone}Fill`] }]),
  ),
}));

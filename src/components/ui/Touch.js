import { useId } from 'react';
import { StyleSheet } from 'react-native';
import { TOUCH } from '../../styles/theme';
import { isStrayPress } from '../../utils/doubleTap';
import { PressArea } from './PressArea';

let lastPress;

function counts({ pageX, pageY, timestamp, timeStamp } = {}, control) {
  // The event's own time, because a slow phone handles the second tap only when it has drawn the first one's result.
  const press = { ...control, x: pageX, y: pageY, at: timestamp ?? timeStamp };
  if (isStrayPress(lastPress, press)) return false;
  lastPress = press;
  return true;
}

/**
 * Everything that can be tapped: a thumb's size, a role, a sign that it was pressed, and the guard against a double
 * tap. For the guard, a control with a new `meaning` is another control, and one that `submits` takes one tap of two.
 */
export function Touch({ role = 'button', label, meaning = label, submits, onPress, disabled, style, ...props }) {
  const control = useId();
  return (
    <PressArea
      role={role}
      aria-label={label}
      disabled={disabled}
      onPress={(event) => counts(event?.nativeEvent, { control, meaning, submits }) && onPress()}
      style={[styles.target, style, disabled && styles.disabled]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH, minHeight: TOUCH },
  disabled: { opacity: 0.45 },
});

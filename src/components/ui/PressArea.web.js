// A plain <button>, which index.html dims while it is held. Pressable would render again for each hover, focus, press
// and lift, and the lift falls just as a tap's result is due.
import { StyleSheet, unstable_createElement as createElement } from 'react-native-web';
import { AS_VIEW } from './Plain.web';

/** It takes `role`, `aria-*` and `tabIndex`, and has no `onLayout`. */
export function PressArea({ onPress, disabled, style, accessibilityState: _forPhones, ...props }) {
  function onClick(event) {
    event.stopPropagation();
    onPress(event);
  }
  return createElement('button', {
    type: 'button',
    // Without one, Safari leaves the focus in a field when a button is tapped.
    tabIndex: disabled ? -1 : 0,
    'aria-disabled': disabled,
    onClick,
    style: [AS_VIEW, styles.button, !disabled && styles.enabled, style],
    ...props,
  });
}

const styles = StyleSheet.create({
  button: { alignItems: 'stretch', margin: 0, padding: 0, backgroundColor: 'transparent', touchAction: 'manipulation' },
  enabled: { cursor: 'pointer' },
});

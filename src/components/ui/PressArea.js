import { Pressable, StyleSheet } from 'react-native';

/** The platform's own button, which dims while it is held. */
export function PressArea({ style, ...props }) {
  return <Pressable style={({ pressed }) => [style, pressed && styles.pressed]} {...props} />;
}

const styles = StyleSheet.create({ pressed: { opacity: 0.65 } });

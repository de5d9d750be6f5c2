import { StyleSheet } from 'react-native';
import { SPACE } from '../../styles/theme';
import { PlainView } from './Plain';

/** Children one under another. `fill` takes the spare room in a row or a screen. */
export function Stack({ gap = 'md', fill, style, ...props }) {
  return <PlainView style={[styles[gap], fill && styles.fill, style]} {...props} />;
}

/** Children side by side. With `wrap`, they move to a new line when text is large or the screen narrow. */
export function Row({ gap = 'sm', wrap, fill, style, ...props }) {
  return <PlainView style={[styles.row, styles[gap], wrap && styles.wrap, fill && styles.fill, style]} {...props} />;
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  fill: { flex: 1 },
  none: {},
  ...Object.fromEntries(Object.entries(SPACE).map(([name, gap]) => [name, { gap }])),
});

import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTheme } from '../../context/ThemeContext';
import { toPixels } from '../../services/platform/textMeasure';
import { SPACE } from '../../styles/theme';

/** A table's width in points of text, each of which is `scale` pixels. It is known before anything is drawn. */
export function useTableRoom() {
  const { column, textWidth } = useTheme();
  const { left, right } = useSafeAreaInsets();
  const pixels = Math.min(useWindowDimensions().width - left - right, column.maxWidth) - 2 * SPACE.lg;
  const scale = toPixels(textWidth(1));
  return { room: pixels / scale, scale };
}

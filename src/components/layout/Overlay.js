import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useEffect, useLayoutEffect, useRef } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/ThemeContext';
import { leaveField, takeFocus, trapKeys } from '../../services/platform/focus';

/** What a sheet and a dialog share: a route that dims the screen under it, holds focus, and closes on Escape. */
export function Overlay({ title, children }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const { top, left, right } = useSafeAreaInsets();
  const frame = useRef(null);
  // Before any field of its own has taken the focus.
  useLayoutEffect(leaveField, []);
  useEffect(() => takeFocus(frame.current), []);
  useFocusEffect(useCallback(() => trapKeys(frame.current, navigation.goBack), [navigation]));

  return (
    <View
      ref={frame}
      role="dialog"
      aria-modal
      aria-label={title}
      tabIndex={-1}
      style={[styles.scrim, { paddingTop: top, paddingLeft: left, paddingRight: right }]}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        {children}
      </KeyboardAvoidingView>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  scrim: { flex: 1, overflow: 'hidden', backgroundColor: colors.scrim, outlineWidth: 0 },
  fill: { flex: 1 },
}));

import { StatusBar } from 'expo-status-bar';
import { createContext, useContext, useEffect } from 'react';
import { Dimensions, StyleSheet, useWindowDimensions } from 'react-native';
import { colourNavigationBar } from '../services/platform/systemBars';
import { TABLET_SHORT_SIDE, TABLET_WIDTH, themeFor } from '../styles/theme';
import { memoize } from '../utils/memoize';
import { useClub } from './ClubContext';

const ThemeContext = createContext(null);

export function ThemeProvider({ children }) {
  const mode = useClub((club) => club.settings.theme);
  // A phone on its side is no tablet. That goes by the screen, since a keyboard shortens the window.
  const screen = Dimensions.get('screen');
  const isTablet =
    useWindowDimensions().width >= TABLET_WIDTH && Math.min(screen.width, screen.height) >= TABLET_SHORT_SIDE;
  useEffect(() => void colourNavigationBar(mode), [mode]);
  return (
    <ThemeContext value={themeFor(mode, isTablet)}>
      <StatusBar style={mode === 'dark' ? 'light' : 'dark'} />
      {children}
    </ThemeContext>
  );
}

export const useTheme = () => useContext(ThemeContext);

/** Returns a hook for a style sheet that is built once for each theme. */
export function themedStyles(build) {
  const sheetFor = memoize((theme) => StyleSheet.create(build(theme)));
  return function useStyles() {
    return sheetFor(useTheme());
  };
}

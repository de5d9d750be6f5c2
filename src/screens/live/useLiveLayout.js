import { useMemo } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { RAIL_WIDTH } from '../../components/layout/Rail';
import { useTheme } from '../../context/ThemeContext';
import { toPixels } from '../../services/platform/textMeasure';

// In points of text: the least width for a rail, and for two cards side by side.
const RAIL_FROM = 560;
const TWO_COLUMNS_FROM = 530;
// In pixels: what a tablet's header, benches, message, buttons and tabs take, and a roomy card besides its teams.
const AROUND_THE_CARDS = 410;
const AROUND_THE_TEAMS = 62;
const TEAMS_HEIGHT = { min: 112, max: 220 };

/** Whether the buttons stand at the side, as on a phone that is turned. */
export function useHasRail() {
  const { width, height } = useWindowDimensions();
  const { isTablet, textWidth } = useTheme();
  return !isTablet && width > height && width >= toPixels(textWidth(RAIL_FROM));
}

/** How the live screen uses its room: { hasRail, columns, cardSize }. Cards that are `crowded` hold a button more. */
export function useLiveLayout(courtCount, crowded) {
  const { width, height } = useWindowDimensions();
  const { left, right } = useSafeAreaInsets();
  const { isTablet, textWidth } = useTheme();
  const hasRail = useHasRail();
  const fitsTwo = hasRail && width - left - right - RAIL_WIDTH >= toPixels(textWidth(TWO_COLUMNS_FROM));

  const spare = (height - AROUND_THE_CARDS) / Math.ceil(courtCount / 2) - AROUND_THE_TEAMS;
  const teamsHeight = isTablet && spare >= TEAMS_HEIGHT.min ? Math.min(spare, TEAMS_HEIGHT.max) : undefined;
  const nameKind = teamsHeight ? 'figure' : fitsTwo && crowded ? 'smallLabel' : 'name';
  const cardSize = useMemo(() => ({ nameKind, teamsHeight }), [nameKind, teamsHeight]);
  return { hasRail, columns: isTablet || fitsTwo ? 2 : 1, cardSize };
}

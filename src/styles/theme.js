import { PALETTES } from './palette';
import { fontSize, textWidth } from './textScale';

export const TABLET_WIDTH = 700;
// A phone on its side is as wide as a tablet, but its shorter side is under this.
export const TABLET_SHORT_SIDE = 600;
export const TOUCH = 44;
export const SPACE = { xs: 4, dense: 6, sm: 8, md: 12, lg: 16, xl: 24 };
export const RADIUS = { control: 10, tile: 12, card: 16, dialog: 20, pill: 999 };

// [size, weight]
const TYPE = {
  clock: [34, '800'],
  title: [24, '800'],
  heading: [18, '800'],
  // Two lines of it fit a thumb's height. The Board is what is read from a distance.
  name: [17, '700'],
  figure: [22, '800'],
  label: [16, '700'],
  body: [16, '400'],
  small: [14, '400'],
  smallLabel: [14, '700'],
  caption: [12, '700'],
  tiny: [11, '700'],
};
const TABLET_TYPE_SCALE = 1.15;

function buildTheme(mode, isTablet) {
  const scale = isTablet ? TABLET_TYPE_SCALE : 1;
  const type = Object.entries(TYPE).map(([name, [size, fontWeight]]) => [
    name,
    { fontSize: fontSize(Math.round(size * scale)), fontWeight },
  ]);
  return {
    mode,
    isTablet,
    colors: PALETTES[mode],
    type: Object.fromEntries(type),
    textWidth: (points) => textWidth(points * scale),
    /** Centres a screen's content on a wide display. */
    column: { width: '100%', maxWidth: 860, alignSelf: 'center' },
  };
}

const themes = {};

export const themeFor = (mode, isTablet) => (themes[`${mode} ${isTablet}`] ??= buildTheme(mode, isTablet));

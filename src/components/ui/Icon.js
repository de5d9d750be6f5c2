import createIconSet from '@expo/vector-icons/createIconSet';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import CODE_POINTS from '../../../assets/icons.json';
import { useTheme } from '../../context/ThemeContext';
import { succeeds } from '../../utils/promises';
import { GLYPHS } from './glyphs';
import { PlainText } from './Plain';
import { UNSPOKEN } from './Txt';

const IconSet = createIconSet(CODE_POINTS, 'icons', require('../../../assets/icons.ttf'));

/** For a run of icons in one Text: their font, and each one's character. */
export const ICON_FONT = IconSet.getFontFamily();
export const glyphOf = (name) => String.fromCodePoint(CODE_POINTS[GLYPHS[name]]);

let fontLoaded = false;
succeeds(IconSet.loadFont()).then((loaded) => (fontLoaded = loaded));

const sheets = {};

/** The fixed box keeps the layout still while the font loads. */
const styleOf = (size, color) =>
  (sheets[`${size} ${color}`] ??= StyleSheet.create({
    icon: {
      width: size,
      height: size,
      lineHeight: size,
      fontSize: size,
      fontFamily: ICON_FONT,
      color,
      userSelect: 'none',
    },
  })).icon;

export const Icon = memo(function Icon({ name, tone = 'text', size = 20 }) {
  const style = styleOf(size, useTheme().colors[tone]);
  const known = GLYPHS[name] in CODE_POINTS;
  if (!known) console.error(`The icon font has no glyph for "${name}"`);
  // The icon set's component waits for the font. Once that is there, a bare Text does the same for less.
  if (!fontLoaded || !known) return <IconSet name={GLYPHS[name]} style={style} {...UNSPOKEN} />;
  return (
    <PlainText allowFontScaling={false} style={style} {...UNSPOKEN}>
      {glyphOf(name)}
    </PlainText>
  );
});

import { memo } from 'react';
import { themedStyles } from '../../context/ThemeContext';
import { PlainText } from './Plain';

/** Keeps text from a screen reader. On a phone, Text ignores `aria-hidden` and needs the other two. */
export const UNSPOKEN = { 'aria-hidden': true, accessible: false, importantForAccessibility: 'no' };

/** All text. `kind` is a step of the type scale, `tone` a colour, and `level` makes it a heading. */
export const Txt = memo(function Txt({ kind = 'body', tone = 'text', level, unspoken, style, ...props }) {
  const styles = useStyles();
  const heading = level && { role: 'heading', 'aria-level': level };
  return (
    <PlainText
      style={[styles.base, styles[kind], styles[tone], style]}
      {...heading}
      {...(unspoken && UNSPOKEN)}
      {...props}
    />
  );
});

const useStyles = themedStyles(({ type, colors }) => ({
  // Text wraps and is never cut short, so names that differ only at the end stay apart.
  base: { flexShrink: 1, minWidth: 0, textAlign: 'left' },
  ...type,
  ...Object.fromEntries(Object.entries(colors).map(([name, color]) => [name, { color }])),
}));

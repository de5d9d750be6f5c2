import { themedStyles } from '../../context/ThemeContext';
import { RADIUS, SPACE, TOUCH } from '../../styles/theme';
import { Icon } from './Icon';
import { PlainView } from './Plain';
import { Touch } from './Touch';
import { Txt } from './Txt';

/**
 * A row of a list. `tile` is a short text, such as initials; with `checked` the row is a checkbox instead.
 * Without `onPress` the row is still, and its children are its controls.
 */
export function ListCard({ title, detail, tile, checked, onPress, label, children }) {
  const styles = useStyles();
  const isChoice = checked !== undefined;
  const Frame = onPress ? Touch : PlainView;
  const control = onPress && { onPress, label, ...(isChoice && { role: 'checkbox', 'aria-checked': checked }) };
  return (
    <Frame style={[styles.card, checked && styles.checked]} {...control}>
      {isChoice && <Icon name={checked ? 'checked' : 'unchecked'} tone={checked ? 'info' : 'muted'} size={24} />}
      {tile !== undefined && (
        <PlainView style={styles.tile} aria-hidden>
          <Txt kind="label" tone="info" maxFontSizeMultiplier={1.3}>
            {tile}
          </Txt>
        </PlainView>
      )}
      <PlainView style={styles.words}>
        <Txt kind="label">{title}</Txt>
        {detail ? (
          <Txt kind="small" tone="muted">
            {detail}
          </Txt>
        ) : null}
      </PlainView>
      {children}
    </Frame>
  );
}

const useStyles = themedStyles(({ colors, textWidth }) => ({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: 10,
    rowGap: SPACE.xs,
    minHeight: 56,
    marginBottom: SPACE.sm,
    paddingVertical: SPACE.sm,
    paddingHorizontal: 10,
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderLeftWidth: 4,
    borderColor: colors.border,
    borderLeftColor: colors.primary,
    backgroundColor: colors.card,
  },
  checked: { borderColor: colors.primary },
  tile: {
    minWidth: TOUCH,
    minHeight: TOUCH,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.tile,
    backgroundColor: colors.infoFill,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: textWidth(88) },
}));

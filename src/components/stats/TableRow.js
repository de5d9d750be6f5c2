// A screenful of rows is drawn with the tap that opens a table, so they are bare Texts with as few Views as can be.
import { themedStyles } from '../../context/ThemeContext';
import { SPACE, TOUCH } from '../../styles/theme';
import { PlainText, PlainView } from '../ui/Plain';
import { Touch } from '../ui/Touch';

export const ROW_HEIGHT = TOUCH + 2;
export const LEAD_WIDTH = 32;
// It would break in the middle in the name's column, so that name gets a line of its own.
const LONG_WORD = /[^\s-]{10}/;

/** A `lead` such as a rank, a name over a `note`, and cells, read aloud as `sentence`. `stacked` cells go below. */
export function TableRow({ sentence, lead, name, note, flagged, stacked, onPress, children }) {
  const styles = useRowStyles();
  const Frame = onPress ? Touch : PlainView;
  const spoken = onPress ? { label: sentence, onPress } : { accessible: true, role: 'group', 'aria-label': sentence };
  const isAbove = stacked || LONG_WORD.test(name);
  const title = (
    <PlainText style={isAbove ? styles.stackedName : styles.name}>
      {lead && stacked ? `${lead}  ${name}` : name}
      {note ? <PlainText style={flagged ? styles.flaggedNote : styles.note}>{`\n${note}`}</PlainText> : null}
    </PlainText>
  );
  const rank = lead && !stacked ? <PlainText style={styles.lead}>{lead}</PlainText> : null;

  if (isAbove && !stacked) {
    return (
      <Frame {...spoken}>
        {title}
        <PlainView style={styles.rowUnderName}>
          {rank}
          <PlainView style={styles.nameColumn} />
          {children}
        </PlainView>
      </Frame>
    );
  }
  return (
    <Frame {...spoken} style={stacked ? styles.stackedRow : styles.row}>
      {rank}
      {title}
      {children}
    </Frame>
  );
}

export const useRowStyles = themedStyles(({ colors, type, textWidth }) => {
  const row = {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: ROW_HEIGHT,
    borderBottomWidth: 1,
    borderColor: colors.border,
  };
  // A name takes most of any spare width.
  const nameColumn = { flexGrow: 8, flexShrink: 1, flexBasis: textWidth(96), minWidth: 0 };
  const name = { ...type.smallLabel, color: colors.text, textAlign: 'left', paddingVertical: SPACE.xs };
  return {
    row,
    stackedRow: { ...row, flexWrap: 'wrap', paddingBottom: SPACE.xs },
    rowUnderName: { ...row, minHeight: 0, paddingBottom: SPACE.sm },
    titles: { backgroundColor: colors.page },
    leadColumn: { width: textWidth(LEAD_WIDTH) },
    lead: { ...type.smallLabel, color: colors.info, minWidth: textWidth(LEAD_WIDTH) },
    nameColumn,
    fullWidth: { width: '100%' },
    name: { ...name, ...nameColumn },
    stackedName: { ...name, width: '100%' },
    note: { ...type.tiny, color: colors.muted },
    flaggedNote: { ...type.tiny, color: colors.warning },
  };
});

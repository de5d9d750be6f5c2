import { useMemo, useRef, useState } from 'react';
import { themedStyles } from '../../context/ThemeContext';
import { TOUCH } from '../../styles/theme';
import { sumOf } from '../../utils/numbers';
import { List } from '../layout/List';
import { Icon } from '../ui/Icon';
import { PlainText, PlainView } from '../ui/Plain';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';
import { BY_NAME, orderAfter, rowKey, sortRows } from './rows';
import { LEAD_WIDTH, ROW_HEIGHT, TableRow, useRowStyles } from './TableRow';
import { useTableRoom } from './useTableRoom';

// Five columns and a wide one fit beside a name at 375 px.
const WIDTH = { cell: TOUCH, wideCell: 50, name: 72 };

const kindOf = (column) => (column.wide ? 'wideCell' : 'cell');

/** With `onSort`, it is the button that sorts by its column. */
function Title({ field, title, order, onSort, style }) {
  const styles = useStyles();
  const isSorted = Boolean(onSort) && order.field === field;
  const isName = field === BY_NAME.field;
  const box = [styles.title, isName && styles.nameTitle, style];
  const text = (
    <Txt kind="tiny" tone={isSorted ? 'info' : 'muted'} style={!isName && styles.centred}>
      {title}
    </Txt>
  );
  if (!onSort) return <PlainView style={box}>{text}</PlainView>;

  const state = isSorted ? `, now ${order.descending ? 'descending' : 'ascending'}` : '';
  return (
    <Touch label={`Sort by ${title}${state}`} meaning={field} style={box} onPress={() => onSort(field)}>
      {text}
      {isSorted && <Icon name={order.descending ? 'expand' : 'collapse'} tone="info" size={14} />}
    </Touch>
  );
}

/**
 * Players' figures under titles that stay in view. A column is { field, title, wide, format, sortValue }, and `describe`
 * gives a row's props for TableRow. The organiser can sort by any column, unless the rows are `ranked` already and have
 * no `firstOrder`.
 */
export function Table({ rows, columns, describe, ranked, firstOrder = ranked ? null : BY_NAME, header }) {
  const [styles, rowStyles] = [useStyles(), useRowStyles()];
  const { room } = useTableRoom();
  const list = useRef(null);
  const [order, setOrder] = useState(firstOrder);
  const sortValue = columns.find(({ field }) => field === order?.field)?.sortValue;
  const sorted = useMemo(() => (order ? sortRows(rows, order, sortValue) : rows), [rows, order, sortValue]);

  const cellsWidth = sumOf(columns, (column) => WIDTH[kindOf(column)]);
  const stacked = room < cellsWidth + WIDTH.name + (ranked ? LEAD_WIDTH : 0);
  // With very large text the cells take several lines, of equal length.
  const perLine = Math.ceil(columns.length / Math.ceil(cellsWidth / room));
  const share = perLine < columns.length && { flexBasis: `${Math.floor(100 / perLine)}%` };

  function sortBy(field) {
    setOrder(orderAfter(order, field));
    list.current.scrollToOffset({ offset: 0, animated: false });
  }
  const sorting = { order, onSort: order && sortBy };
  const titles = (
    <PlainView aria-hidden={!order} style={[stacked ? rowStyles.stackedRow : rowStyles.row, rowStyles.titles]}>
      {ranked && !stacked && <PlainView style={rowStyles.leadColumn} />}
      <Title field="name" title="Player" style={stacked ? rowStyles.fullWidth : rowStyles.nameColumn} {...sorting} />
      {columns.map((column) => (
        <Title key={column.field} {...column} style={[styles[kindOf(column)], share]} {...sorting} />
      ))}
    </PlainView>
  );
  const renderItem = ({ item }) => (
    <TableRow name={item.name} stacked={stacked} {...describe(item)}>
      {columns.map((column) => (
        <PlainText key={column.field} style={[styles.figure, styles[kindOf(column)], share]}>
          {(column.format ?? String)(item[column.field])}
        </PlainText>
      ))}
    </TableRow>
  );
  return (
    <List
      ref={list}
      rowHeight={ROW_HEIGHT}
      header={header}
      titles={titles}
      data={sorted}
      keyExtractor={rowKey}
      renderItem={renderItem}
    />
  );
}

const useStyles = themedStyles(({ colors, type, textWidth }) => ({
  cell: { flexGrow: 1, flexShrink: 0, flexBasis: textWidth(WIDTH.cell) },
  wideCell: { flexGrow: 1, flexShrink: 0, flexBasis: textWidth(WIDTH.wideCell) },
  figure: { ...type.label, color: colors.text, textAlign: 'center', fontVariant: ['tabular-nums'] },
  title: { alignItems: 'center', justifyContent: 'center' },
  nameTitle: { flexDirection: 'row', justifyContent: 'flex-start' },
  centred: { textAlign: 'center', letterSpacing: -0.4 },
}));

import { sortByName } from '../../roster/index.js';

export const BY_NAME = { field: 'name', descending: false };

/** Equal figures stay in the order of the names, whichever way the column runs. `valueOf` overrides the field. */
export function sortRows(rows, { field, descending }, valueOf = (row) => row[field]) {
  const sorted = [...sortByName(rows)];
  if (field === BY_NAME.field) return descending ? sorted.reverse() : sorted;
  return sorted.sort((a, b) => (descending ? valueOf(b) - valueOf(a) : valueOf(a) - valueOf(b)));
}

/** The order after a tap on a column's title. Figures start from the highest, and a second tap turns them round. */
export const orderAfter = (order, field) => ({
  field,
  descending: field === order.field ? !order.descending : field !== BY_NAME.field,
});

export const rowKey = ({ playerId }) => playerId;

import Papa from 'papaparse';
import { MAX_IMPORT_BYTES, MAX_IMPORT_ROWS } from '../config/limits.js';
import { exceedsBytes } from '../utils/json.js';
import { cellOf } from './cells.js';
import { FIELDS, textsOf } from './fields.js';
import { sortByName } from './search.js';

// Without the byte-order mark Excel reads UTF-8 as the system's code page, and garbles accents.
const BYTE_ORDER_MARK = '\ufeff';

/** Whatever a user typed, as a cell that no spreadsheet will run. */
export const textCell = (text) => cellOf(text, 'name');

/** Rows of numbers, nulls and guarded texts, as lines of a file. */
export const csvLines = (rows) =>
  rows.length ? `${Papa.unparse(rows, { quotes: (cell) => /^'|[;\t|]/.test(cell) })}\r\n` : '';

export const csvFile = (parts) => BYTE_ORDER_MARK + parts.join('');

export function exportCsv(players) {
  const fields = FIELDS.filter((field) => field !== 'gender' || players.some(({ gender }) => gender));
  const rows = sortByName(players)
    .map(textsOf)
    .map((texts) => fields.map((field) => cellOf(texts[field], field)));
  return csvFile([csvLines([fields, ...rows])]);
}

export const fitsOneImport = (players, text) =>
  players.length <= MAX_IMPORT_ROWS && !exceedsBytes(text, MAX_IMPORT_BYTES);

// From the text of a file to a plan that the organiser can preview.
import { MAX_IMPORT_COLUMNS, MAX_IMPORT_ROWS } from '../config/limits.js';
import { runAtOnce } from '../utils/jobs.js';
import { formatNumber } from '../utils/words.js';
import { textReader } from './cells.js';
import { fieldsFromCells, fieldsFromHeadings, hasNameColumn, kindOf, withoutOverruled } from './columns.js';
import { excerpt } from './excerpt.js';
import { fileRefusal } from './fileKind.js';
import { planRows } from './planRows.js';
import { strayRowReader } from './strayRows.js';
import { readTable } from './table.js';

export const TOO_MANY_ROWS = `There are more than ${formatNumber(MAX_IMPORT_ROWS)} rows. Split the list and import each part.`;
const NO_NAME = 'No name column was found. Choose which column holds the name.';
const EXTRA_CELLS = 'This row has more cells than the header. Put quotes around a value that holds the separator';
const ROWS_TO_SAMPLE = 50;
const MAX_SHOWN_LENGTH = 100;

function describeColumns({ rows, recognised }, width, { columns: chosen, guessColumns }) {
  const top = rows.slice(0, ROWS_TO_SAMPLE).map(({ cells }) => cells);
  const looksLikeHeader = top[0].every((cell) => !cell.trim() || kindOf(cell) === 'text');
  const hasHeader = chosen?.hasHeader ?? (recognised || (!guessColumns && width > 1 && looksLikeHeader));
  const each = (describe) => Array.from({ length: width }, (_, column) => describe(column));

  const headings = each(
    (column) => (hasHeader && excerpt(top[0][column] ?? '', MAX_SHOWN_LENGTH)) || `Column ${column + 1}`,
  );
  const body = rows.slice(hasHeader ? 1 : 0);
  const samples = each((column) =>
    excerpt(body.find(({ cells }) => cells[column]?.trim())?.cells[column] ?? '', MAX_SHOWN_LENGTH),
  );
  const found = guessColumns && !recognised ? fieldsFromCells(top, width) : fieldsFromHeadings(headings, top.slice(1));
  return {
    body,
    columns: { hasHeader, headings, samples, fields: chosen?.fields ? withoutOverruled(chosen.fields, found) : found },
  };
}

function tableRefusal({ rows, quoteError }, width) {
  if (!rows.length) return 'This file is empty.';
  if (quoteError) return `A quotation mark in row ${quoteError.row + 1} is not closed properly. Fix it and try again.`;
  return width > MAX_IMPORT_COLUMNS
    ? `There are more than ${MAX_IMPORT_COLUMNS} columns. Remove the unused ones.`
    : null;
}

/**
 * Returns { entries, columns } or { refusal }.
 * With `guessColumns`, a table that has no known header is read by what its cells look like.
 */
export function readFile(text, options) {
  const wrongFile = fileRefusal(text);
  if (wrongFile) return { refusal: wrongFile };
  const table = readTable(text);
  const width = table.rows.reduce((widest, { cells }) => Math.max(widest, cells.length), 0);
  const refusal = tableRefusal(table, width);
  if (refusal) return { refusal };
  if (table.rows.length > MAX_IMPORT_ROWS + 1) return { refusal: TOO_MANY_ROWS };

  const { body, columns } = describeColumns(table, width, options);
  if (body.length > MAX_IMPORT_ROWS) return { refusal: TOO_MANY_ROWS };
  if (!hasNameColumn(columns.fields)) return { refusal: NO_NAME, columns };
  if (!body.length) return { refusal: 'This file has a header but no players.', columns };

  const readCells = textReader(columns, body);
  const headerWidth = columns.hasHeader ? table.rows[0].cells.length : width;
  const overflows = (cells) =>
    cells.some((cell, column) => column >= headerWidth && !columns.fields[column] && cell.trim());
  const repeatsHeader = (cells) =>
    columns.hasHeader && cells.every((cell, column) => cell === table.rows[0].cells[column]);
  const entries = body.map(({ line, cells, fenced }) => {
    const fault = (overflows(cells) && EXTRA_CELLS) || (repeatsHeader(cells) && 'This row repeats the header');
    const outside = table.recognised && fenced !== table.rows[0].fenced;
    return { line, cells, ...readCells(cells), fault, outside, aside: outside };
  });
  const doubtAbout = strayRowReader(entries);
  for (const entry of entries) entry.doubt = doubtAbout(entry);
  return { entries, columns };
}

/** Plans what a reader returned, and passes on whatever else it found. */
export function* planEntries({ entries, ...found }, players, options) {
  return entries ? { ...found, ...(yield* planRows(entries, players, options)) } : found;
}

/** `planImport` as steps, for a screen that shows its progress. */
export function* importSteps(text, players, options) {
  return yield* planEntries(readFile(text, options), players, options);
}

/**
 * Returns { rows, columns } or { refusal }. `columns` also comes with a refusal that another choice of them could fix:
 * change its `fields` (one for each column, or null) or `hasHeader`, and pass it back. `planRows` has the other
 * options.
 */
export const planImport = (text, players, options = {}) => runAtOnce(importSteps(text, players, options));

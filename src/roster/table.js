// Turns delimited text into rows, and finds the header among them.
import Papa from 'papaparse';
import { MAX_IMPORT_COLUMNS } from '../config/limits.js';
import { fieldsFromHeadings, hasNameColumn, kindOf } from './columns.js';
import { rankOf } from './headings.js';

const DELIMITERS = [',', ';', '\t', '|'];
// Enough rows to get past any title, and few enough to parse once for each delimiter.
const ROWS_TO_SNIFF = 50;

const filledCells = ({ cells }) => cells.filter((cell) => cell.trim());

const isBlankOrRule = (cells) => cells.every((cell) => /^(:?[-=+]{2,}:?|:-:?|-:)?$/.test(cell.trim()));
const isMarkdownFence = (cells) => cells.length === 1 && /^(```|~~~)\w*$/.test(cells[0].trim());

function parse(text, delimiter, preview = 0) {
  const { data, errors } = Papa.parse(text, { delimiter, newline: '\n', preview });
  const rows = [];
  let fenced = false;
  data.forEach((cells, index) => {
    if (isMarkdownFence(cells)) fenced = !fenced;
    else if (!isBlankOrRule(cells)) rows.push({ line: index + 1, cells, fenced });
  });
  return { rows, quoteError: errors.find(({ type }) => type === 'Quotes') };
}

const highest = (items, scoreOf) =>
  items.map((item) => ({ item, score: scoreOf(item) })).reduce((best, one) => (one.score > best.score ? one : best))
    .item;

/** Whole points for each field that the row names; the fraction prefers "Name" to a title such as "Players". */
function headerScore({ cells }) {
  const headings = cells.slice(0, MAX_IMPORT_COLUMNS);
  if (headings.some((cell) => cell.includes('@') && kindOf(cell) === 'email')) return 0;
  const fields = fieldsFromHeadings(headings);
  if (!hasNameColumn(fields)) return 0;
  return new Set(fields.filter(Boolean)).size + 1 / (2 + Math.min(...headings.map(rankOf)));
}

/** Papa's own guess fails on two columns and on decimal commas, so the delimiter is the one that reveals a header. */
function chooseDelimiter(text) {
  const present = DELIMITERS.filter((delimiter) => delimiter === ',' || text.includes(delimiter));
  if (present.length === 1) return present[0];
  return highest(present, (delimiter) => {
    const { rows } = parse(text, delimiter, ROWS_TO_SNIFF);
    const splitRows = rows.filter(({ cells }) => cells.length > 1).length;
    // Among equals the comma loses, because decimal commas and notes split rows too.
    const evidence = splitRows && splitRows + (delimiter === ',' ? 0 : 0.5);
    return Math.floor(Math.max(0, ...rows.map(headerScore))) * 2 * ROWS_TO_SNIFF + evidence;
  });
}

/**
 * Returns { rows, recognised, quoteError }. A row is { line, cells, fenced }, and the first is the header if one is
 * `recognised`. Rows that only decorate are left out, and so is a title above the table.
 */
export function readTable(rawText) {
  const text = rawText.replace(/\r\n?/g, '\n');
  const { rows, quoteError } = parse(text, chooseDelimiter(text));
  if (!rows.length) return { rows, recognised: false };

  const top = rows.slice(0, ROWS_TO_SNIFF);
  const header = highest(top, headerScore);
  // A lone "Player" below a wider row is somebody's cell, not a header.
  const isWidest = top
    .slice(0, top.indexOf(header))
    .every((row) => filledCells(row).length <= filledCells(header).length);
  const recognised = headerScore(header) >= (isWidest ? 1 : 2);
  return { rows: recognised ? rows.slice(rows.indexOf(header)) : rows, recognised, quoteError };
}

// From pasted text, a chat message or a block of spreadsheet cells, to the same plan as a file's.
import { MAX_IMPORT_BYTES, MAX_IMPORT_ROWS } from '../config/limits.js';
import { groupedBy } from '../utils/collections.js';
import { runAtOnce, stretched } from '../utils/jobs.js';
import { exceedsBytes } from '../utils/json.js';
import { fieldsFromHeadings, kindOf } from './columns.js';
import { textKindRefusal } from './fileKind.js';
import { STATUS_DOUBTS } from './list/doubts.js';
import { isClearRating } from './list/figures.js';
import { readList } from './list/index.js';
import { readMarker } from './list/lines.js';
import { statusIn } from './list/vocabulary.js';
import { planEntries, readFile, TOO_MANY_ROWS } from './planImport.js';
import { readTable } from './table.js';

const LINES_TO_SAMPLE = 50;
const SAMPLE_LINE_LENGTH = 2000;
const MAX_ANSWER_LENGTH = 20;
const ASKS_ATTENDANCE = /rsvp|status|response|attend|coming|going|playing/i;

/** The lines that are not blank, as [{ line, raw }]. */
function filledLines(text) {
  const lines = [];
  text.split(/\r\n|[\r\n\v\u2028\u2029]/).forEach((raw, i) => raw.trim() && lines.push({ line: i + 1, raw }));
  return lines;
}

/**
 * Cells have a header, or tabs, or a contact detail in a cell of its own. One line of chat with a comma makes no table.
 */
function isTable(lines) {
  const top = lines.slice(0, LINES_TO_SAMPLE).map(({ raw }) => raw.slice(0, SAMPLE_LINE_LENGTH));
  const { rows, recognised } = readTable(top.join('\n'));
  const halfOf = (items, test) => items.length > 0 && 2 * items.filter(test).length >= items.length;
  const isNumbered = ({ cells: [first] }) => /\p{L}/u.test(first) && readMarker(first.trim()).style !== 'plain';
  const [header, ...body] = rows;
  const isSplit = ({ cells }) => cells.length > 1;
  if (header && isSplit(header) && !halfOf(body, isNumbered)) {
    const namesFields = fieldsFromHeadings(header.cells).filter(Boolean).length > 1;
    if (namesFields || (recognised && halfOf(body, isSplit))) return true;
  }
  const hasContact = (row) =>
    !isNumbered(row) &&
    row.cells.join().split('@').length <= 2 &&
    row.cells.some((cell) => kindOf(cell) === 'text') &&
    row.cells.some((cell) => ['email', 'phone'].includes(kindOf(cell)));
  // A word processor puts a tab after each number or bullet of a list, and that makes no table.
  const hasTabs = (line) =>
    line
      .replace(/^\s*([^\p{L}\t]{1,6}|\w[.)]|o)\t/u, '')
      .trimStart()
      .includes('\t');
  return halfOf(rows, hasContact) || halfOf(top, hasTabs);
}

/** A sign-up sheet has a column that says who is not coming. */
function absenceIn(cells, { fields, headings }) {
  for (const [column, cell] of cells.entries()) {
    const said = !fields[column] && cell && cell.length <= MAX_ANSWER_LENGTH && statusIn(cell.trim().split(' '));
    const isAnswer = said && !said.wordsBefore && (!said.lone || ASKS_ATTENDANCE.test(headings[column]));
    if (isAnswer && STATUS_DOUBTS[said.status]) return `${STATUS_DOUBTS[said.status]}: “${cell.trim()}”`;
  }
  return undefined;
}

/** With no header, the names are a list like any other, and whole numbers or times may not be ratings at all. */
function* asList(entries, players, fromChat) {
  const names = entries.map(({ line, texts }) => ({ line, raw: texts.name }));
  const byLine = groupedBy((yield* readList(names, players))?.entries ?? [], ({ line }) => [line]);
  const vagueRating = !entries.some(({ texts }) => isClearRating(texts.rating ?? ''));
  return entries.map((entry) => {
    const [listed, another] = byLine.get(entry.line) ?? [];
    const { texts = entry.texts, source, absence, doubt, aside } = (!another && listed) || {};
    return {
      ...entry,
      texts: { ...entry.texts, name: texts.name },
      source,
      absence,
      doubt,
      aside,
      vagueRating,
      looseName: true,
      fromChat,
    };
  });
}

function* readCells(text, players, options) {
  const { entries, ...found } = readFile(text, { ...options, guessColumns: true });
  if (!entries) return found;
  const withAbsence = (entry) => ({ ...entry, absence: entry.absence ?? absenceIn(entry.cells, found.columns) });
  // A spreadsheet's cells are copied with tabs; commas are what someone typed.
  const people = found.columns.hasHeader ? entries : yield* asList(entries, players, !text.includes('\t'));
  return { ...found, entries: people.map(withAbsence) };
}

function* readPaste(text, players, options) {
  if (exceedsBytes(text, MAX_IMPORT_BYTES)) return { refusal: 'This list is larger than 1 MB. Paste it in parts.' };
  const wrongKind = textKindRefusal(text);
  if (wrongKind) return { refusal: wrongKind };
  const lines = filledLines(text);
  if (isTable(lines)) return yield* readCells(text, players, options);

  const list = lines.length <= MAX_IMPORT_ROWS && (yield* readList(lines, players));
  if (!list) return { refusal: TOO_MANY_ROWS };
  return list.entries.length ? list : { refusal: 'No names were found. Paste one name on each line.' };
}

/** `planPaste` as steps, for a screen that shows its progress. */
export function* pasteSteps(text, players, options) {
  const read = yield* stretched(readPaste(text, players, options), 0, 0.5);
  return yield* stretched(planEntries(read, players, options), 0.5, 1);
}

/** As `planImport`. A list that is no table has no `columns`, but a count of its `emptyLines`. */
export const planPaste = (text, players, options = {}) => runAtOnce(pasteSteps(text, players, options));

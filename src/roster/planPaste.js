// From pasted text, a chat message or a block of spreadsheet cells, to the same plan as a file's.
import { MAX_IMPORT_BYTES, MAX_IMPORT_ROWS } from '../config/limits.js';
import { groupedBy } from '../utils/collections.js';
import { runAtOnce, stretched } from '../utils/jobs.js';
import { exceedsBytes } from '../utils/json.js';
import { fieldsFromHeadings, kindOf } from './columns.js';
import { textKindRefusal } from './fileKind.js';
import { NOT_COMING, TWO_PEOPLE } from './list/doubts.js';
import { isClearRating } from './list/figures.js';
import { readList } from './list/index.js';
import { readMarker } from './list/lines.js';
import { isAbsentPhrase, wordsDoubtComing } from './list/words.js';
import { planEntries, readFile, TOO_MANY_ROWS } from './planImport.js';
import { readTable } from './table.js';

const LINES_TO_SAMPLE = 50;
const SAMPLE_LINE_LENGTH = 2000;
const MAX_ANSWER_LENGTH = 40;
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

/** A sign-up sheet has a column that says who is not coming. In any other, "No" answers another question. */
function absenceIn(cells, { fields, headings }) {
  const saysSo = (cell, column) =>
    ASKS_ATTENDANCE.test(headings[column])
      ? wordsDoubtComing(cell)
      : isAbsentPhrase(cell) && !/^no$/i.test(cell.trim());
  const answer = cells.find(
    (cell, column) => !fields[column] && cell.length <= MAX_ANSWER_LENGTH && saysSo(cell, column),
  );
  return answer && `${NOT_COMING}: “${answer.trim()}”`;
}

/** Reads the names as a list like any other, so that a first name or a remark in a cell makes no new player. */
function* asList(entries, players) {
  const names = entries.map(({ line, texts }) => ({ line, raw: texts.name }));
  const listed = (yield* readList(names, players))?.entries.filter(({ extra }) => !extra) ?? [];
  const byLine = groupedBy(listed, ({ line }) => [line]);
  return entries.map((entry) => {
    const [read = entry, another] = byLine.get(entry.line) ?? [];
    if (another) return { ...entry, doubt: TWO_PEOPLE };
    return {
      ...read,
      ...entry,
      texts: { ...entry.texts, name: read.texts.name },
      doubt: entry.doubt ?? read.doubt,
      aside: entry.aside || read.aside,
    };
  });
}

function* readCells(text, players, options) {
  const { entries, ...found } = readFile(text, { ...options, guessColumns: true });
  if (!entries) return found;
  const { hasHeader } = found.columns;
  const people = hasHeader && !options.tonight ? entries : yield* asList(entries, players);
  // A spreadsheet's cells are copied with tabs; commas are what someone typed.
  const fromChat = !hasHeader && !text.includes('\t');
  // With no header, whole numbers or times may not be ratings at all.
  const vagueRating = !hasHeader && !entries.some(({ texts }) => isClearRating(texts.rating ?? ''));
  const absenceOf = (entry) => entry.absence ?? absenceIn(entry.cells, found.columns);
  return { ...found, entries: people.map((entry) => ({ ...entry, fromChat, vagueRating, absence: absenceOf(entry) })) };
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

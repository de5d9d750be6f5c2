// Which column of a table is which field.
import { FIELD_LABELS, readEmail, readRating } from './fields.js';
import { meaningOf } from './headings.js';
import { mayBeTimeOrPrice } from './list/figures.js';

const { name, ...otherLabels } = FIELD_LABELS;
export const COLUMN_LABELS = { name, firstName: 'First name', lastName: 'Last name', ...otherLabels };

const YES_OR_NO = /^(y|n|yes|no|true|false|[✓✔✅☑☐✗❌]\ufe0f?)$/i;

export const isNameField = (field) => field === 'name' || field === 'firstName' || field === 'lastName';

export const hasNameColumn = (fields) => fields.some(isNameField);

/** Whether a column's filled cells show that it does not hold what its heading might mean. */
function belies(cells, { field, vague }) {
  if (!cells.length || !(vague || ['rating', 'email', 'phone'].includes(field))) return false;
  if (cells.every((cell) => YES_OR_NO.test(cell))) return true;
  if (!vague) return false;
  // "Level" may be Gold or Silver, and "Member" a number.
  const kinds = cells.map(kindOf);
  if (isNameField(field)) return !kinds.includes('text');
  return field === 'rating'
    ? !kinds.includes('rating') && kinds.includes('text')
    : ['email', 'phone'].includes(field) && !kinds.includes(field);
}

/** The field for each heading, or null. With some `rows`, a column whose cells belie its heading is passed over. */
export function fieldsFromHeadings(headings, rows = []) {
  const read = headings.map(meaningOf);
  // Beside "Event name", "Event level" is the event's.
  const owners = new Set(read.flatMap((meaning) => (meaning?.field === 'otherName' ? meaning.strangeWords : [])));
  const meanings = read.map((meaning, column) => {
    if (!meaning || meaning.field === 'otherName' || meaning.strangeWords.some((word) => owners.has(word)))
      return undefined;
    return belies(rows.map((row) => row[column]?.trim()).filter(Boolean), meaning) ? undefined : meaning;
  });
  const known = meanings.filter(Boolean);
  const givesWay = ({ field, vague, rank, strangeWords }) =>
    known.some((other) => {
      if (field === 'name' && vague) return ['name', 'firstName'].includes(other.field) && !other.vague;
      // "Comments" beside "Notes" is about something else, and so is "Billing e-mail" beside "E-mail".
      return (
        other.field === field &&
        (field === 'notes' ? other.rank < rank : strangeWords.length > 0 && !other.strangeWords.length)
      );
    });
  const fields = meanings.map((meaning) => (meaning && !givesWay(meaning) ? meaning.field : null));

  // Beside "Surname" alone, "Name" is the first name; beside "First name" alone, it is the last.
  const lacking = ['firstName', 'lastName'].filter((part) => !fields.includes(part));
  if (lacking.length !== 1) return fields;
  return fields.map((field, column) => (field === 'name' && !meanings[column].whole ? lacking[0] : field));
}

const areRivals = (a, b) => Boolean(a) && (a === b || (isNameField(a) && isNameField(b) && [a, b].includes('name')));

/** The fields after the organiser gives one to a column, which takes it from any other. */
export const withFieldChosen = (fields, column, field) =>
  fields.map((other, i) => (i === column ? field : areRivals(field, other) ? null : other));

/** A column that was only `guessed` gives way to one that the organiser chose for the same field. */
export function withoutOverruled(fields, guessed) {
  const chosen = fields.filter((field, column) => field !== guessed[column]);
  return fields.map((field, column) =>
    field === guessed[column] && chosen.some((other) => areRivals(other, field)) ? null : field,
  );
}

/** What a cell looks like: 'email', 'rating', 'phone' or 'text'; null if it is blank or another kind of number. */
export function kindOf(cell) {
  if (readEmail(cell).value) return 'email';
  const rating = readRating(cell, { round: true });
  if (!rating.error) return rating.value && 'rating';
  if (/[^\d\s()+.,:/-]/.test(cell)) return 'text';
  return /^[\d\s()+.-]+$/.test(cell) && cell.replace(/\D/g, '').length >= 6 ? 'phone' : null;
}

/** For pasted cells with no headings: each column's field, going by what most of its cells look like. */
export function fieldsFromCells(rows, width) {
  const fields = [];
  const isOneWord = (column) => rows.every((cells) => !cells[column]?.trim().includes(' '));
  function holdsRatings(column) {
    const decimals = rows.map((cells) => cells[column]?.trim() ?? '').filter((cell) => /[.,]/.test(cell));
    // Whole numbers before the name are row numbers.
    return decimals.length ? !decimals.every(mayBeTimeOrPrice) : hasNameColumn(fields);
  }
  for (let column = 0; column < width; column += 1) {
    const kinds = rows.map((cells) => kindOf(cells[column] ?? '')).filter(Boolean);
    const kind = kinds.find((one) => 2 * kinds.filter((other) => other === one).length > kinds.length);

    if (kind === 'text' && fields[column - 1] === 'name' && isOneWord(column - 1)) {
      fields.splice(column - 1, 1, 'firstName', 'lastName');
    } else if (kind === 'text') {
      fields.push(hasNameColumn(fields) ? null : 'name');
    } else {
      const usable = kind && !fields.includes(kind) && (kind !== 'rating' || holdsRatings(column));
      fields.push(usable ? kind : null);
    }
  }
  return fields;
}

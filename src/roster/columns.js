// Which column of a table is which field.
import { FIELD_LABELS, readEmail, readRating } from './fields.js';
import { meaningOf, namesPersonToCall } from './headings.js';
import { mayBeTimeOrPrice } from './list/figures.js';

const { name, ...otherLabels } = FIELD_LABELS;
export const COLUMN_LABELS = { name, firstName: 'First name', lastName: 'Last name', ...otherLabels };

const YES_OR_NO = /^(y|n|yes|no|true|false|[✓✔✅☑☐✗❌]\ufe0f?)$/i;

export const isNameField = (field) => field === 'name' || field === 'firstName' || field === 'lastName';

export const hasNameColumn = (fields) => fields.some(isNameField);

/** Whether a column's filled cells show that it does not hold what its heading might mean. */
function belies(cells, { field, vague, strangeWords }) {
  const mayBeQuestion = vague || ['rating', 'email', 'phone'].includes(field);
  if (!cells.length || !mayBeQuestion) return false;
  if (cells.every((cell) => YES_OR_NO.test(cell))) return true;
  if (!vague || field === 'notes' || field === 'gender') return false;
  // "Level" may be Gold or Silver, and "Member" a number.
  const kinds = cells.map(kindOf);
  if (field === 'rating') return !kinds.includes('rating') && kinds.includes('text');
  // A "Club phone" is the same in every row.
  const isShared = strangeWords.length > 0 && cells.length > 2 && new Set(cells).size === 1;
  return isShared || !kinds.includes(isNameField(field) ? 'text' : field);
}

/**
 * The meanings without those of another party's columns. Beside "Name" or "Player name", "Squad name" and "Squad
 * phone" are the squad's. But "Guest name" is the player's if there is no other, and "Guest e-mail" goes with it.
 */
function withoutOtherParties(meanings) {
  const known = meanings.filter(Boolean);
  const names = known.filter(({ field }) => isNameField(field));
  const sharesWord = (one, other) => one.strangeWords.some((word) => other.strangeWords.includes(word));
  const hasOwnName = names.some(({ strangeWords }) => !strangeWords.length);
  const isPerson = (name) =>
    name.field !== 'name' || known.some((one) => ['email', 'phone'].includes(one.field) && sharesWord(name, one));
  const own = !hasOwnName && names.find(isPerson);
  const others = names.filter((name) => !(own && sharesWord(name, own)));
  return meanings.map((meaning) => (meaning && others.some((name) => sharesWord(name, meaning)) ? undefined : meaning));
}

/** Whether one column makes another needless: "Name" and "Member", "E-mail" and "Billing e-mail", "Notes" and "Comments". */
function outranks(better, lesser, isEarlier) {
  if (lesser.field === 'name' && lesser.vague) return ['name', 'firstName'].includes(better.field) && !better.vague;
  if (better.field !== lesser.field) return false;
  if (lesser.field === 'notes') return better.rank < lesser.rank || (better.rank === lesser.rank && isEarlier);
  return lesser.strangeWords.length > 0 && !better.strangeWords.length;
}

/** The field for each heading, or null. With some `rows`, a column whose cells belie its heading is passed over. */
export function fieldsFromHeadings(headings, rows = []) {
  const cellsIn = (column) => rows.map((row) => row[column]?.trim()).filter(Boolean);
  // "Next of kin, Phone", unless the first holds a number of its own.
  const isForEmergencies = ({ field }, column) =>
    field === 'phone' &&
    namesPersonToCall(headings[column - 1] ?? '') &&
    !cellsIn(column - 1).some((cell) => /\d/.test(cell) || YES_OR_NO.test(cell));
  const meanings = withoutOtherParties(headings.map(meaningOf)).map((meaning, column) =>
    meaning && !belies(cellsIn(column), meaning) && !isForEmergencies(meaning, column) ? meaning : undefined,
  );
  const fields = meanings.map((meaning, column) => {
    const isNeedless = !meaning || meanings.some((other, i) => other && outranks(other, meaning, i < column));
    return isNeedless ? null : meaning.field;
  });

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
  const isHours = /^\s*\d\d?\.\d\d ?- ?\d\d?\.\d\d\s*$/.test(cell);
  return !isHours && /^[\d\s()+.-]+$/.test(cell) && cell.replace(/\D/g, '').length >= 6 ? 'phone' : null;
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

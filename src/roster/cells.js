// Between a table's cells and the text of each field.
import { isNameField } from './columns.js';
import { escapeFormulas, unescapeFormulas } from './formulas.js';
import { rankOf } from './headings.js';
import { fold } from './names.js';
import { readsAsNote } from './strayRows.js';

// What people and programs write where they have nothing to put. Na, Nil and X are also names.
const NO_NAME = /^([-–—?.]{1,5}|#?n\/a|tb[acd]|#(ref!|name\?|value!|error!))$/i;
const NO_VALUE =
  /^[([<]?([-–—?._/*x]{1,5}|n[/.]?a\.?|nan|nil|no|none|null|undefined|unknown|anonymous|blank|empty|tb[acd]|not (known|given|provided|available|applicable|rated)|no (e-?mail|phone|number|rating))[)\]>]?$/i;
const NO_TEXT = /^(0+|false)$/i;
// What people type into a form that insists on an answer.
const DUMMIES = {
  phone: /^(\+\d{1,3} )?([0 ().+-]+|[9 ().-]{7,}|[x ().-]+)$/i,
  email:
    /^(no[._-]?(e?-?mail|address|reply)|do[._-]?not[._-]?reply|none|unknown|dummy)\d*@|^(na|no|x+)@\3\.|@(no-?e?mail|none)\./i,
};

export const isFormulaError = (cell) => /^#(#*|n\/a|ref!|name\?|value!|error!|div\/0!|num!)$/i.test(cell);

/** A zero or a formula's error in the rating column stays, because a rating was meant to be there. */
function isPlaceholder(cell, field) {
  if (isNameField(field)) return NO_NAME.test(cell);
  if (NO_VALUE.test(cell)) return true;
  return field !== 'rating' && (NO_TEXT.test(cell) || isFormulaError(cell) || Boolean(DUMMIES[field]?.test(cell)));
}

function needsApostrophe(text, field) {
  const bare = text.replace(/^'+/, '');
  return (isPlaceholder(bare, field) || (field === 'name' && readsAsNote(bare))) && escapeFormulas(text) === text;
}

/**
 * A note that really is "n/a", or a name that really is "Coach: Bob", gets an apostrophe as a formula does, so that an
 * export reads back exactly.
 */
export const cellOf = (text, field) => (text && needsApostrophe(text, field) ? `'${text}` : escapeFormulas(text));

function textOf(cell, field) {
  if (cell[0] === "'") return needsApostrophe(cell, field) ? cell.slice(1) : unescapeFormulas(cell);
  if (!cell || isPlaceholder(cell, field)) return '';
  // Programs write ="007" to stop a spreadsheet from dropping the zeros.
  return unescapeFormulas(cell[0] === '=' ? cell.replace(/^="([^"]*)"$/, '$1') : cell);
}

const bareAnswer = (text) => fold(text.trim().slice(0, 10)).replace('.', '');

/** A column's letters are read together: M is a man beside F, and a woman (mujer) beside H. */
function gendersByLetter(heading, rows, column) {
  const answers = [...heading.split(/[(/)]/), ...rows.map(({ cells }) => cells[column] ?? '')];
  const cells = new Set(answers.map(bareAnswer));
  const hasAny = (...some) => some.some((cell) => cells.has(cell));
  const isIberian = hasAny('h', 'hombre', 'homem', 'mujer', 'mulher') && !hasAny('f', 'w');
  return new Map([
    ...(isIberian
      ? [
          ['m', 'woman'],
          ['v', 'man'],
        ]
      : []),
    ...(cells.has('h') ? [['d', 'woman']] : []),
  ]);
}

/**
 * Returns a function from the cells of one of these rows to { texts, secondBest }: the text of each field, and the
 * fields that came from a lesser column because the best was blank.
 */
export function textReader({ fields, headings }, rows) {
  const sources = [...fields.keys()].filter((column) => fields[column]);
  const ranks = headings.map(rankOf);
  sources.sort((a, b) => ranks[a] - ranks[b] || a - b);
  // An address book's "… - Value" column holds several values in one cell, and the first is taken.
  const holdsSeveral = headings.map((heading) => /value$/i.test(heading));
  const genders = fields.map((field, column) => field === 'gender' && gendersByLetter(headings[column], rows, column));

  return (cells) => {
    const [texts, secondBest] = [{}, []];
    for (const column of sources) {
      const field = fields[column];
      if (texts[field]) continue;
      const whole = cells[column] ?? '';
      const text = textOf((holdsSeveral[column] ? whole.split(':::')[0] : whole).trim(), field);
      if (text && field in texts) secondBest.push(field);
      texts[field] = (genders[column] && genders[column].get(bareAnswer(text))) || text;
    }
    texts.name ||= `${texts.firstName ?? ''} ${texts.lastName ?? ''}`;
    return { texts, secondBest };
  };
}

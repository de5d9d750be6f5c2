// The roster: each field's rules, search, CSV in and out, and pasted lists. It touches no file and no storage.
export { forgetContestedAliases, withAliases } from './aliases.js';
export { COLUMN_LABELS, withFieldChosen } from './columns.js';
export { contactLinks, groupContacts } from './contactLinks.js';
export { exportCsv, fitsOneImport } from './exportCsv.js';
export {
  FIELD_LABELS,
  GENDER_LABELS,
  ratingText,
  readName,
  readPlayerForm,
  readRating,
  rosterRefusal,
  stepRating,
  textsOf,
} from './fields.js';
export { TOO_LARGE } from './fileKind.js';
export { findByName, fold, initialsOf, nameKey, tidyLine } from './names.js';
export { importSteps, planImport } from './planImport.js';
export { pasteSteps, planPaste } from './planPaste.js';
export { applyRows, effectOf } from './planRows.js';
export { answersFor, bestAnswers, sectionsOf, suggestionsFor } from './questions.js';
export { mayBeName, prepareSearch, searchPlayers, sortByName, sortByRating } from './search.js';
export { namesToOffer } from './suggestions.js';

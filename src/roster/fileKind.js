// Recognises what is not a CSV file at all, by how its first bytes look when decoded as UTF-8.
import { MAX_IMPORT_BYTES } from '../config/limits.js';
import { exceedsBytes } from '../utils/json.js';

export const SAVE_AS_CSV = 'Save the file as “CSV UTF-8” and try again.';
export const TOO_LARGE = 'This file is larger than 1 MB. Split it, or remove columns that the roster does not use.';

const NOT_CSV = [
  [/^(PK\x03\x04|\ufffd+\x11)/, `This is a workbook or document, not a CSV file. ${SAVE_AS_CSV}`],
  [
    /^(\ufffdPNG|\ufffd{3}|GIF8[79]a|RIFF[^]{1,4}WEBP|\0\0\0[^]ftyp)/,
    'This is a picture, not a CSV file. Choose a CSV file, or paste the names.',
  ],
  [/^%PDF-/, 'This is a PDF, not a CSV file. Choose a CSV file, or paste the names.'],
  [/^(\ufffd\ufffd[^]*\0|([^\0]\0){3}|(\0[^\0]){3})/, `This file is UTF-16 text. ${SAVE_AS_CSV}`],
  [/\0/, `This is not a text file. ${SAVE_AS_CSV}`],
];

const OTHER_TEXT = [
  [
    /^BEGIN:VCARD/i,
    'These are contact cards (vCard), not a CSV file. Export the contacts as CSV, or paste only the names.',
  ],
  [/^BEGIN:VCALENDAR/i, 'This is a calendar entry, not a CSV file. Choose a CSV file, or paste only the names.'],
  [
    /^(\{\\rtf|<(!doctype|html|\?xml|table|meta)\b)/i,
    `This is a web page or a document, not a CSV file. ${SAVE_AS_CSV}`,
  ],
  [/^(\[\s*)?\{\s*"/, 'This is JSON, not a CSV file. If it is a backup of this app, restore it in Settings.'],
];

const refusalAmong = (kinds, start) => kinds.find(([signature]) => signature.test(start))?.[1] ?? null;

/** Why this text, though readable, is in a format that holds no table or list; or null. */
export const textKindRefusal = (text) => refusalAmong(OTHER_TEXT, text.slice(0, 500).trimStart());

/** Why this text cannot be a roster, or null. */
export function fileRefusal(text) {
  const wrongKind = refusalAmong(NOT_CSV, text.slice(0, 500)) ?? textKindRefusal(text);
  return wrongKind ?? (exceedsBytes(text, MAX_IMPORT_BYTES) ? TOO_LARGE : null);
}

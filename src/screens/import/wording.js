// How a planned row is described.
import { FIELD_LABELS, GENDER_LABELS, ratingText } from '../../roster';
import { lineOf } from '../../utils/words';

const SUMMED_UP = ['rating', 'gender', 'email', 'phone'];

function shown(field, value) {
  if (!value) return 'none';
  if (field === 'gender') return GENDER_LABELS[value];
  return field === 'rating' ? ratingText(value) : value;
}

const changeText = ({ field, from, to }) => `${FIELD_LABELS[field]}: ${shown(field, from)} → ${shown(field, to)}`;

function withheldText({ field, from, to, cause, message }) {
  const kept = `${FIELD_LABELS[field]} stays ${from ? shown(field, from) : 'blank'}`;
  if (cause === 'invalid') return `${kept}. ${message}`;
  return cause === 'spoilt'
    ? `${kept}: “${to}” does not look like a complete number`
    : `${kept}; the list says ${shown(field, to)}`;
}

export const titleOf = ({ player, label, source }) => player?.name ?? (label || source || 'No name');

/** The row's section already says where it is. A likely member is named, since that is who a tick takes. */
function questionText({ reason, place, absent, answer, suggestions }) {
  const likely = answer && suggestions?.length > 0 && `Probably ${answer}`;
  return absent ? lineOf([reason, likely]) : likely || (reason !== place && reason);
}

function nameText({ alias, listedAs, player }) {
  if (alias) return `“${alias}” will be remembered`;
  return listedAs && listedAs !== player.name && `Listed as “${listedAs}”`;
}

export function detailOf(row) {
  const { status, line, reason, source, remark, player, changes, withheld, present } = row;
  const quotation = reason && !remark && source && source !== titleOf(row) && source !== row.listedAs && `“${source}”`;
  if (status === 'error') return [`Row ${line}: ${reason}`, quotation].filter(Boolean).join('\n');

  const details = status === 'new' ? SUMMED_UP.filter((field) => player[field]) : [];
  const lines = [
    questionText(row),
    quotation,
    nameText(row),
    lineOf(details.map((field) => shown(field, player[field]))),
    present && 'Already in the session',
    ...changes.map(changeText),
    ...withheld.map(withheldText),
  ].filter(Boolean);
  // A file's row is there to change something. A list's, which has a `source`, only says who is coming.
  return lines.length || source || status === 'new' ? lines.join('\n') : 'No change';
}

// The rules for each field of a player, shared by the form and the import.
// A reader takes text and returns { value }, as it would be stored, or { error }.
import {
  MAX_COLLECTION_BYTES,
  MAX_NAME_LENGTH,
  MAX_NOTES_LENGTH,
  MAX_PHONE_LENGTH,
  MAX_ROSTER_PLAYERS,
  RATING,
} from '../config/limits.js';
import { exceedsBytes, jsonOf } from '../utils/json.js';
import { clamp, tenths } from '../utils/numbers.js';
import { formatNumber, formatRating } from '../utils/words.js';
import { findByName, fold, tidyLine, withoutInvisibles } from './names.js';
import { plainFigures } from './phones.js';

export const FIELD_LABELS = {
  name: 'Name',
  rating: 'Rating',
  email: 'E-mail',
  phone: 'Phone',
  notes: 'Notes',
  gender: 'Gender',
};
export const FIELDS = Object.keys(FIELD_LABELS);
export const GENDER_LABELS = { man: 'Man', woman: 'Woman' };

const NO_RATING = /^(|nr|n\/a|unrated|[-–—])$/i;
const RATING_RANGE = `A rating is a number from ${formatRating(RATING.min)} to ${formatRating(RATING.max)}`;
const EMAIL = /^[^\s@,;:<>()"]+@[^\s@,;:<>()"./]+(\.[^\s@,;:<>()"./]+)+$/;
const EMAIL_FORM = 'An e-mail address looks like name@example.com';
const MAX_EMAIL_LENGTH = 254;
const MAX_WORD_LENGTH = 30;
const GENDER_SPELLINGS = {
  man: /^(m|h|man|men|men's|male|boy|gent|gentleman|homme|hombre|homem|masculino?|mann|mannlich|herr|uomo|maschio)$/,
  woman:
    /^(f|w|v|woman|women|women's|female|girl|lady|ladies|femme|mujer|mulher|fem[ei]nino?|frau|weiblich|dame|donna|femmina|vrouw)$/,
};
// No character takes more UTF-16 units than this, with its accents apart and spaces around it.
const MAX_UNITS_A_CHARACTER = 8;

/** What a decoder leaves where the bytes were not UTF-8, or half of a character that was cut in two. */
export const isDamaged = (text) => /[\ufffd\p{Cs}]/u.test(text);

/** Length and form come before tidying, since normalising a long run of accents takes minutes. */
function reader({ limit, tooLong, tidy = tidyLine }, read) {
  return (text, options) => {
    if (text.trim().length > MAX_UNITS_A_CHARACTER * limit) return { error: tooLong };
    if (isDamaged(text)) return { error: 'Retype the damaged character �' };
    const tidied = text && tidy(text);
    return tidied.length > limit && [...tidied].length > limit ? { error: tooLong } : read(tidied, options);
  };
}

const atMost = (subject, limit) => ({ limit, tooLong: `${subject} at most ${formatNumber(limit)} characters` });

export const readName = reader(atMost('A name has', MAX_NAME_LENGTH), (value) =>
  value ? { value } : { error: 'A name is required' },
);

/** With `round`, a rating off the 0.1 steps goes to the nearest. Without it that is an error, marked `roundable`. */
export const readRating = reader({ limit: MAX_WORD_LENGTH, tooLong: RATING_RANGE }, (typed, { round } = {}) => {
  if (NO_RATING.test(typed)) return { value: null };
  const figures = plainFigures(typed).replace(/[,٫]/, '.');
  const number = /^\d+(\.\d*)?(e\+?0+)?$/i.test(figures) ? Number(figures) : NaN;
  if (clamp(number, RATING) !== number) return { error: RATING_RANGE };
  const value = tenths(number) / 10;
  // A spreadsheet may save 3.3 as 3.2999999999999998.
  const onStep = Math.abs(value - number) < 1e-9;
  return onStep || round ? { value } : { error: 'A rating goes in steps of 0.1', roundable: true };
});

export const readEmail = reader({ limit: MAX_EMAIL_LENGTH, tooLong: EMAIL_FORM }, (value) =>
  !value || EMAIL.test(value) ? { value: value || null } : { error: EMAIL_FORM },
);

const readPhone = reader(atMost('A phone number has', MAX_PHONE_LENGTH), (value) => ({ value: value || null }));

const tidyNotes = (text) => withoutInvisibles(text).replace(/\r\n?/g, '\n').trim();
const readNotes = reader({ ...atMost('Notes have', MAX_NOTES_LENGTH), tidy: tidyNotes }, (value) => ({ value }));

/** Gender serves only mixed teams, where a player without one fills either place. So any other answer is none. */
function readGender(text) {
  const word = fold(text.trim().slice(0, MAX_WORD_LENGTH)).replace(/\.$/, '');
  return { value: Object.keys(GENDER_SPELLINGS).find((gender) => GENDER_SPELLINGS[gender].test(word)) ?? null };
}

const READERS = { name: readName, rating: readRating, email: readEmail, phone: readPhone, notes: readNotes };

/**
 * Reads a text for each field. Returns { player, errors, roundable }, with a message in `errors` for each bad field.
 * The player has a `gender` only if the texts do, so a form without one leaves the stored one alone.
 */
export function readPlayer(texts, { roundRatings } = {}) {
  const result = { player: {}, errors: {}, roundable: false };
  for (const field in READERS) {
    const read = READERS[field](texts[field] ?? '', { round: roundRatings });
    if (read.error) result.errors[field] = read.error;
    else result.player[field] = read.value;
    if (read.roundable) result.roundable = true;
  }
  if ('gender' in texts) result.player.gender = readGender(texts.gender ?? '').value;
  return result;
}

/** `readPlayer` for the form, where the name must also be free. `id` is the player being edited. */
export function readPlayerForm(texts, players, id) {
  const result = readPlayer(texts);
  const namesake = result.player.name && findByName(players, result.player.name);
  if (namesake && namesake.id !== id) {
    result.errors.name = `${namesake.name} is already on the roster. Add an initial to tell them apart`;
  }
  return result;
}

export const ratingText = (rating) => (rating === null ? '' : formatRating(rating));

/** The reverse of `readPlayer`. */
export const textsOf = ({ name, rating, email, phone, notes, gender }) => ({
  name,
  rating: ratingText(rating),
  email: email ?? '',
  phone: phone ?? '',
  notes,
  gender: gender ?? '',
});

/** The typed rating moved by some tenths. From a blank or bad one, the first step lands on `start`. */
export function stepRating(text, steps, start) {
  const { value } = readRating(text, { round: true });
  return formatRating(value ? clamp((tenths(value) + steps) / 10, RATING) : start);
}

/** Why a roster cannot be stored, or null. */
export function rosterRefusal(players) {
  if (players.length > MAX_ROSTER_PLAYERS) {
    return `The roster holds at most ${formatNumber(MAX_ROSTER_PLAYERS)} players. Delete some first.`;
  }
  const tooBig = exceedsBytes(jsonOf(players), MAX_COLLECTION_BYTES);
  return tooBig
    ? `The roster would pass ${MAX_COLLECTION_BYTES / 1e6} MB. Delete some players, or shorten notes.`
    : null;
}

// The few words that the reader knows. They can only raise a doubt: none ever ticks a row. Case and accents are ignored.
import { fold } from '../names.js';

const RESERVES = `
  wait ?list(ed)?, waiting( list)?, reserves?( list)?, stand ?by, subs?, substitutes?, alternates?, backups?, overflow,
  (lista de )?espera, suplentes?, reservas?, (liste d)?attente, remplacants?, warteliste, ersatz, wachtlijst, riserve`;
const NEGATIONS = `
  no, nope, nah, not, nor, neither, none, never, cannot, (ca|wo|do|does|did|is|are|was|ai|could|[sw]h?ould|has|have|sha)n ?t, unable,
 
  non, nao, pas, nein, nicht, keine?, nee, niet, ikke, inte, nie, не, нет, לא, لا, لن`;
const AWAY = `
  out, off, away, abroad, holidays?, hols, vacation, travell?ing, absent, unavailable, busy, working, sorry, apolog\\w*,
  unfortunately, sadly, cancel\\w*, declined, drop\\w*, withdr[ae]w\\w*, scratched, removed, replaced, skip\\w*,
  bail\\w*, g[ai]ve up, regrets, on leave, resting, rain ?check, no ?show, n a, wl, res, another (day|night|time|week),
  miss(es|ing)?, pass, a cold, ill, sick, unwell, poorly, injur\\w*, hurt, flu, covid, hospital, next (week|time|month),
  maybe, perhaps, possibl[ey], probably, might, hopefully, doubtful, unlikely, unsure, tentative, tb[cd], unconfirmed,
  invited, pending, if, unless, depend\\w*, bajas?, ausentes?, quizas?, annule\\w*, abgesagt, krank, vielleicht, afwezig`;
// Chinese, Japanese and Korean put no spaces around a word.
const UNSPACED = /不|请假|候补|替补|取消|欠席|キャンセル|補欠|불참|대기/;
const SIGNS = /[❌❎✖✗✘🚫⛔👎🙅🔴😷🤒🤕🤧🤢🤮⏳🏖✈❓❔🤔🤷→➡?¿؟\u0336]|[-=]>|~[^~\s][^~]{0,80}~|\b50[/-]50\b|\d\d%/u;

// Whole lines that are nobody's name.
const ABSENT_HEADINGS = `
  ${RESERVES}, out, no, maybes?, away, absent, apologies, declined, cancelled, cancellations, drop(ped)? ?outs?, invited,
  unavailable, tentative, injured, not (coming|going|playing|attending|available|sure|replied),
  (cant|cannot) (come|make it|play), sitting out, bench, queue, extras, spares, no (reply|response), awaiting \\w+`;
const OTHER_HEADINGS = `
  in, yes, going, coming, playing, attending, confirmed, players, tonight, today, cheers, (kind |best )?regards,
  (many )?thanks( \\w+)?, best wishes, \\w+ session, session \\w+, (free|open|empty|spare) (slot|spot|space|place),
  member, host, organi[sz]er, full, spare, (your )?name( here)?, vacant, empty, available`;
const BRACKETS = /\([^()]*\)/g;
const MAX_HEADING_WORDS = 4;

/** Returns a test for these phrases, between `before` and `after`. It is built when first used, to spare start-up. */
function testFor(phrases, before, after) {
  let pattern;
  return (text) => {
    pattern ??= new RegExp(`${before}(${phrases.trim().split(/,\s+/).join('|')})${after}`);
    // "I'll" is not "ill", nor "No. 5" a refusal.
    const words = fold(text)
      .replace(/'ll\b|'|\bno\.? ?(?=\d)/g, '')
      .match(/[\p{L}\p{M}]+/gu);
    return Boolean(words) && pattern.test(words.join(' '));
  };
}
const testForAny = (phrases) => testFor(phrases, '(^| )', '( |$)');
/** What is in brackets does not count: "Reserves (in order)". */
function testForWhole(phrases) {
  const test = testFor(phrases, '^', '$');
  return (text) => test(text.replace(BRACKETS, ''));
}

const hasAwayWord = testForAny(`${RESERVES}, ${NEGATIONS}, ${AWAY}`);

/** Whether the text has a negation, or a word for being away, unsure or a reserve. */
export const wordsDoubtComing = (text) => hasAwayWord(text) || UNSPACED.test(text);
/** Whether it has a cross, a question mark, an arrow or a line through it. */
export const signsDoubtComing = (text) => SIGNS.test(text);

export const startsRemark = (word) =>
  wordsDoubtComing(word) || /^(late|paid|arriving|leaving|running|yes|x+)$/i.test(word);
export const mentionsReserves = testForAny(RESERVES);
export const isAbsentPhrase = testForWhole(ABSENT_HEADINGS);
export const isHeadingPhrase = testForWhole(`${ABSENT_HEADINGS}, ${OTHER_HEADINGS}`);

/** Whether a heading is over people who are not playing. "Subs £5", or a sentence that mentions reserves, is not. */
export function headsAbsentees(heading) {
  const text = heading.replace(BRACKETS, '');
  if (text.split(' ').length > MAX_HEADING_WORDS || /\p{Sc}/u.test(text)) return false;
  return isAbsentPhrase(text) || /[❌🚫👎]/u.test(text) || (/:(?!\d)/.test(text) && wordsDoubtComing(text));
}

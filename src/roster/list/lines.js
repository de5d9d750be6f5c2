// Takes off each line what a chat app or a list put in front of it: a stamp, a number, a bullet or a label.
import { tidyLine } from '../names.js';
import { plainFigures } from '../phones.js';

const TIME = String.raw`\d\d?[:.]\d\d`;
const DATE = String.raw`\d{1,4}[./-]\d\d?[./-]\d{1,4}`;
const BRACKETED_TIME = String.raw`\[(?=[^\]]{0,25}${TIME})[^\]]{4,40}\]`;
const SENDER = '([^:]{1,80})';
// A copied message starts with its time and its sender, in either order.
const STAMP = new RegExp(
  [
    `^${BRACKETED_TIME} ?(?:${SENDER}:(?: |$))?`,
    `^${DATE},? ${TIME}[^-]{0,10} - ${SENDER}:(?: |$)`,
    `^${SENDER}, ${BRACKETED_TIME}:?$`,
  ].join('|'),
);
const SYMBOLS = /^[^\p{L}\p{Nd}]*/u;
// "3.", "3)", "3 -", "3rd", "c)" or a keycap, where no digit follows to make it a time or a rating.
const NUMBER =
  /^(?:(?:\d\ufe0f?\u20e3){1,3}|\d\d?(?:st|nd|rd|th)[.):]|\p{Nd}{1,4} ?[.):\]\-–—,/°º]{1,2}(?!\.?\d)|[a-z][.)] |[A-Z]\) )/u;
const BARE_NUMBER = /^\d\d?(?:st|nd|rd|th) |^\p{Nd}{1,4}(?![.,:/-]?\p{Nd}|[a-z]| ?([ap]m|[AP]M)\b)/u;
const START_OF_PHONE = /^\d{3,}\)?[ -]\d{3}/;
const BULLET = /^(?:[-–—•·‣▪◦●○](?![-–—])|\* |(?=\[[ xX]?\])) ?/;
const LABEL = /^((?:[^:(<]|\d:\d){1,80}?): (?=.*\p{L})(.+)$/u;
const LONG_LINE = 300;

export const isMarked = ({ style }) => style === 'number' || style === 'bullet';

/** With the punctuation and digits of other keyboards as their ASCII twins, and no emoji that counts as a letter. */
function plainText(raw) {
  // Normalising a long run of accents takes minutes, and no script stacks this many.
  const text = raw.length > LONG_LINE ? raw.replace(/\p{M}+/gu, (run) => run.slice(0, 30)) : raw;
  return tidyLine(
    text
      .replace(/[！-～①-⒛‐-‒٠-٩۰-۹]/g, (sign) => plainFigures(sign) + (/[①-⑳]/.test(sign) ? '.' : ''))
      .replace(/[、،]/g, ', ')
      .replace(/\u2139\ufe0f?/g, '')
      .replace('🔟', '10.'),
  );
}

/**
 * Returns { style, number, body }. The style is 'number', 'bullet' or 'plain', or 'count' for a number with no
 * punctuation, which may belong to a sentence. Emoji stay in the body.
 */
export function readMarker(text) {
  const [symbols] = text.match(SYMBOLS);
  const rest = text.slice(symbols.length);
  const isQuantity = /[+\p{Sc}]$/u.test(symbols) || START_OF_PHONE.test(rest);
  const [marker] = (!isQuantity && (rest.match(NUMBER) ?? rest.match(BARE_NUMBER))) || [];
  if (!marker)
    return { style: BULLET.test(text) ? 'bullet' : 'plain', body: text.replace(BULLET, '').replace(/^\[[xX]\]/, '☑') };
  return {
    style: NUMBER.test(rest) || symbols.endsWith('#') ? 'number' : 'count',
    number: parseInt(marker.replace(/\D/g, ''), 10),
    body: symbols.replace(/[#([]/g, '') + rest.slice(marker.length).trimStart(),
  };
}

/** A list that has lost its line breaks, "1. Ada 2. Bo", gets them back. */
function unfolded(text) {
  const parts = text.split(/ (?=\d{1,3}[.)] ?[^\d\s])/);
  const numbers = parts.map((part) => parseInt(part.match(/^\d+[.)](?!\d)/), 10)).filter(Number.isInteger);
  return numbers.length > 1 && numbers.every((number, i) => number === numbers[0] + i) ? parts : [text];
}

/** "Out: Ada, Bo" has a `label`, unless what comes before the colon starts with a member's name. */
function withLabel(line, isName) {
  const [, label, rest] = (line.style === 'plain' && line.body.match(LABEL)) || [];
  if (!label) return line;
  const marker = readMarker(rest);
  if (marker.style === 'number') return { ...line, ...marker, label };
  return isName(label) ? line : { ...line, style: 'label', label, body: rest };
}

/**
 * Takes [{ line, raw }], and returns [{ line, text, style, number, label, body, afterBlank, opensMessage, sender }].
 */
export function readLines(rawLines, isName) {
  const lines = [];
  const followsBlank = (i) => i > 0 && rawLines[i - 1].line < rawLines[i].line - 1;
  // Where nearly every line has a blank above it, blanks mean nothing.
  const isSpaced = rawLines.filter((_, i) => followsBlank(i)).length >= 0.75 * (rawLines.length - 1);
  let message = {};
  rawLines.forEach(({ line, raw }, i) => {
    const whole = plainText(raw).replace(/^>[> ]*/, '');
    const [stamp = '', ...senders] = whole.match(STAMP) ?? [];
    if (stamp) message = { opensMessage: true, sender: senders.find(Boolean) };
    const afterBlank = !isSpaced && followsBlank(i);
    for (const text of unfolded(whole.slice(stamp.length)).filter(Boolean)) {
      lines.push({ line, text, afterBlank, ...message, ...readMarker(text) });
      message = {};
    }
  });

  return lines.map((line, i) => {
    if (line.style !== 'count') return withLabel(line, isName);
    const [above, below] = [lines[i - 1]?.number, lines[i + 1]?.number];
    const inSequence = below === line.number + 1 || (above === line.number - 1 && below !== line.number);
    return inSequence ? { ...line, style: 'number' } : { ...line, style: 'plain', number: undefined, body: line.text };
  });
}

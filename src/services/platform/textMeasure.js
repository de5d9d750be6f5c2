// A phone cannot measure text before it draws it. These widths, in ems, are generous for a bold system font.
const WIDTHS = [
  [/[ .,:'’ijlI]/, 0.32],
  [/[frt-]/, 0.44],
  [/[mwMW]/, 0.98],
  [/[a-z]/, 0.62],
  [/\d/, 0.68],
  [/[\0-\u052f]/, 0.78],
];
// Chinese, emoji and the like.
const WIDEST = 1.25;

const letterWidth = (letter) => WIDTHS.find(([letters]) => letters.test(letter))?.[1] ?? WIDEST;

/** The width of one line of bold text, as a multiple of its font size. */
export const emsOf = (text) => [...text].reduce((sum, letter) => sum + letterWidth(letter), 0);

/** A theme's `textWidth` as a number, which on a phone it is already. */
export const toPixels = (length) => length;

export const clamp = (value, { min, max }) => Math.min(max, Math.max(min, value));

/** Ratings are compared in whole tenths, because 3.1 + 3.2 is not 6.3 in floating point. */
export const tenths = (rating) => Math.round(rating * 10);

export function median(values) {
  const sorted = [...values].sort((a, b) => a - b);
  return (sorted[(sorted.length - 1) >> 1] + sorted[sorted.length >> 1]) / 2;
}

/** The whole number that the text spells, if it is in range; otherwise null. */
export function wholeNumberIn(text, range) {
  const value = /^\d+$/.test(text.trim()) ? Number(text) : NaN;
  return clamp(value, range) === value ? value : null;
}

export const sumOf = (items, valueOf = (item) => item) => items.reduce((sum, item, i) => sum + valueOf(item, i), 0);

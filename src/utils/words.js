export const formatNumber = (count) => String(count).replace(/\B(?=(\d{3})+$)/g, ',');

export const countOf = (count, noun) => `${formatNumber(count)} ${noun}${count === 1 ? '' : 's'}`;

export const formatRating = (rating) => rating.toFixed(1);

/** "Ada", "Ada and Bo", "Ada, Bo and Cy"; past `most` names, "… and 3 more". */
export function formatList(names, most = 6) {
  const shown = names.length > most ? [...names.slice(0, most - 1), `${names.length - most + 1} more`] : names;
  return shown.length > 1 ? `${shown.slice(0, -1).join(', ')} and ${shown.at(-1)}` : shown.join('');
}

/** The parts that are there, on one line. */
export const lineOf = (parts) => parts.filter(Boolean).join(' · ');

/** "Courts 1 and 3" where they have their usual names, and otherwise "Centre and Court 3". */
export function courtNames(names) {
  const numbers = names.map((name) => name.match(/^Court (\d+)$/)?.[1]);
  return names.length > 1 && numbers.every(Boolean) ? `Courts ${formatList(numbers)}` : formatList(names);
}

/** To one decimal, with its sign: "+2.5", "−0.3", and "0.0" for whatever rounds to nothing. */
export function formatSigned(value) {
  const size = Math.abs(value).toFixed(1);
  return Number(size) ? `${value > 0 ? '+' : '−'}${size}` : size;
}

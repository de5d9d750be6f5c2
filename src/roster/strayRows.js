// Finds the rows of a table that may be no player: a total, a note, or the heading of a section.

const MAX_LENGTH = 100;
const FOOTER =
  /^((grand |sub ?)?totals?|(count|sum|mean|median)(?! [a-z])|average|exported|generated|printed|(last )?updated|end of|page \d+|\d+ (players|members|people|entries|responses|rows|records))(\W|$)|^[^:]+: |^(#|\/\/) /i;
const SENTENCE = /( [a-z]+){3}[.!?]$/;
const HEADING =
  /:$|^[-=]{2}|(^| )(players|members|beginners|improvers|juniors|seniors|guests|reserves)$|^(intermediate|advanced|men|women|ladies)$/i;

/** Whether a name has the words or the punctuation of a total, a note or a heading. */
export const readsAsNote = (name) => [FOOTER, SENTENCE, HEADING].some((form) => form.test(name.slice(0, MAX_LENGTH)));

const filledCells = ({ cells }) => cells.map((cell) => cell.trim()).filter(Boolean);
const isLone = (entry) => filledCells(entry).length === 1;
const isInCapitals = ({ texts: { name } }) => !/\p{Ll}/u.test(name) && /\p{Lu}{4}/u.test(name);

/** The rows with only a name that stand after a blank row among full ones, or head each section in capitals. */
function sectionTitles(entries) {
  const lone = new Set(entries.filter(isLone));
  const isAmongFull = 2 * lone.size <= entries.length;
  const afterBlank = entries.filter(({ line }, i) => i > 0 && line > entries[i - 1].line + 1);
  // Some programs leave a blank after every row.
  const setApart = isAmongFull && afterBlank.length < Math.max(3, entries.length - 1) ? afterBlank.filter(isLone) : [];
  const inCapitals = entries.filter(
    (entry, i) => lone.has(entry) && isInCapitals(entry) && entries[i + 1] && !isInCapitals(entries[i + 1]),
  );
  const titles = [...setApart, ...(inCapitals[0] === entries[0] && inCapitals.length > 1 ? inCapitals : [])];
  // The first section's title has the header above it, and no blank.
  const hasSections = titles.some((title) => title !== entries.at(-1));
  return new Set(hasSections && lone.has(entries[0]) ? [entries[0], ...titles] : titles);
}

/** Returns a function from one of these entries { line, cells, texts, outside } to why it may be no player, if it may. */
export function strayRowReader(entries) {
  const titles = sectionTitles(entries);
  return (entry) => {
    const { outside, texts } = entry;
    if (outside) return 'Outside the table';
    // An apostrophe in front says that a name is meant as it stands.
    if (texts.email || texts.phone || filledCells(entry).includes(`'${texts.name}`)) return undefined;
    return titles.has(entry) || readsAsNote(texts.name.trim()) ? 'Looks like a heading, a total or a note' : undefined;
  };
}

// Decides which numbers beside the names are ratings. The rest of the list is the evidence.

// Club players are rated below this, and evenings start after it.
const EARLIEST_EVENING_HOUR = 6;
// A number by itself, and not a price, a head count, part of a range or part of a phrase.
const LONE_FIGURE = /(?:^|[^\p{L}\d\p{Sc} .,+#@/-]|\s-|,(?= )) *(\d(?:[.,]\d+)?)(?![\d+%]|[.,:/–-]\d| ?[\p{L}\p{Sc}])/u;

const isWhole = (figure) => figure.length === 1;
const valueOf = (figure) => Number(figure.replace(',', '.'));
const isTime = (figure) => /^\d(\.[0-5][05])?$/.test(figure) && valueOf(figure) >= EARLIEST_EVENING_HOUR;
const figureOf = ({ after }) => after.match(LONE_FIGURE)?.[1];

export const mayBeTimeOrPrice = (figure) => /^\d[.,]([0-5]0|15|45)$/.test(figure);

/** Whether a number can hardly be anything but a rating. */
export const isClearRating = (figure) =>
  /^\d[.,]\d+$/.test(figure) && valueOf(figure) < EARLIEST_EVENING_HOUR && !mayBeTimeOrPrice(figure);

/** Returns a function from one of these people to the text of their rating, or ''. */
export function ratingReader(people) {
  const figures = people.map(figureOf).filter(Boolean);
  const ratings = figures.filter(isClearRating);
  // 4.50 is a rating only among others with two decimals, such as 3.82.
  const hasLongRatings = ratings.some((figure) => /\d\d$/.test(figure));
  // Nobody is rated 1, and a member rated 4.0 with a 2 beside them shows that these are teams or head counts.
  const isCount = (figure = '', member) =>
    isWhole(figure) && (figure === '1' || Math.abs(figure - (member?.rating ?? figure)) >= 1);
  const wholeAreRatings =
    (ratings.length > 0 || figures.some((figure) => /^[345]$/.test(figure))) &&
    !people.some((person) => isCount(figureOf(person), person.member));

  return (person) => {
    const figure = figureOf(person);
    if (!figure || isTime(figure)) return '';
    // "Guest 3"
    const mayBeInName = person.after.startsWith(` ${figure}`) && !ratings.length && !person.name.includes(' ');
    return (isWhole(figure) ? wholeAreRatings && !mayBeInName : hasLongRatings || !mayBeTimeOrPrice(figure))
      ? figure
      : '';
  };
}

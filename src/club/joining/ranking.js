const compare = (a, b) => (a < b ? -1 : Number(a > b));

/**
 * The item that ranks highest. Each of `measures` gives a number or a text, and settles what those before it left tied.
 * None of them may know which device an item is from, or a join would depend on its direction.
 */
export const highest = (items, measures) =>
  items.reduce((best, item) => {
    for (const measure of measures) {
      const order = compare(measure(item), measure(best));
      if (order) return order > 0 ? item : best;
    }
    return best;
  });

/** Remembers a pure function's result for each object, which is never changed in place. */
export function memoize(compute) {
  const known = new WeakMap();
  return (object) => {
    if (!known.has(object)) known.set(object, compute(object));
    return known.get(object);
  };
}

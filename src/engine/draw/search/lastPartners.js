// Late in an evening, three players who have yet to partner only each other cannot all get a new partner.
// Using up a side of such a triangle while there is still a choice cuts repeats in the last rounds by more than half.

// New partners left for the average player. Looking ahead any earlier costs repeat opponents and gains nothing.
const FEW_LEFT = 5;
// Per triangle, in repeat opponents. More than this makes games less even without saving more repeats.
const TRIANGLE = 2.5;

/** [a, b, cost] for each partnership: what it costs for the triangles of new partners that it leaves standing. */
export function triangleCosts(partnered, size) {
  let unused = -size;
  for (let i = 0; i < partnered.length; i += 1) {
    if (!partnered[i]) unused += 1;
    if (unused > FEW_LEFT * size) return [];
  }

  const triangles = new Int16Array(size * size);
  const players = [...Array(size).keys()];
  for (const third of players) {
    const left = players.filter((other) => other !== third && !partnered[third * size + other]);
    for (const a of left) for (const b of left) triangles[a * size + b] += 1;
  }
  const costOf = (a, b) => TRIANGLE * Math.max(0, FEW_LEFT - triangles[a * size + b]);
  return players.flatMap((a) => players.slice(a + 1).map((b) => [a, b, costOf(a, b)]));
}

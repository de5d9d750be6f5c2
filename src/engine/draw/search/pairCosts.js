// What each two players cost on one court. Players are numbers, and each table has their entry at [a * size + b].
import {
  ALREADY_MET,
  KEPT_APART,
  pastPartnerCost,
  REMATCH,
  REPEAT_PARTNER,
  SAME_PARTNER,
  UNMIXED,
} from '../weights.js';
import { triangleCosts } from './lastPartners.js';

// A court's split is the one whose two teams have the lowest `order`, plus their gap in tenths, which is at most 140.
const ORDER = { linked: -1e10, parted: 1e8, unmixed: 1e7, repeat: 1e3, tieBreak: 1e-5 };

const eachTwo = (items, visit) => items.forEach((a, i) => items.slice(i + 1).forEach((b) => visit(a, b)));

function tablesFor(size) {
  const [together, teamed, order] = [0, 0, 0].map(() => new Array(size * size).fill(0));
  const add = (table, a, b, cost) => (table[a * size + b] = table[b * size + a] += cost);
  function asPartners(a, b, cost, precedence = 0) {
    add(teamed, a, b, cost);
    add(order, a, b, precedence + cost * ORDER.tieBreak);
  }
  const onOneCourt = (a, b, cost) => add(together, a, b, cost);
  function asOpponents(a, b, cost) {
    onOneCourt(a, b, cost);
    asPartners(a, b, -cost);
  }
  /** Fixed partners cost nothing, whatever else is said of them, and no split parts them. */
  function link(a, b) {
    onOneCourt(a, b, -together[a * size + b]);
    asPartners(a, b, -teamed[a * size + b], ORDER.linked);
  }
  return { together, teamed, order, charge: { asPartners, asOpponents, onOneCourt, link } };
}

function chargeMeetings(charge, { partnered, opposed, met, lastPartner }, size, games) {
  for (const at of met) {
    const a = Math.floor(at / size);
    const b = at % size;
    charge.onOneCourt(a, b, ALREADY_MET / games);
    if (opposed[at]) charge.asOpponents(a, b, opposed[at]);
    if (!partnered[at]) continue;
    const again = lastPartner[a] === b || lastPartner[b] === a ? SAME_PARTNER : 0;
    charge.asPartners(a, b, partnered[at] * REPEAT_PARTNER + again, partnered[at] * ORDER.repeat);
  }
  for (const [a, b, cost] of triangleCosts(partnered, size)) charge.asPartners(a, b, cost);
}

function chargeRematches(charge, pairs, { opposed }, size) {
  const numbers = [...pairs.keys()];
  const timesMet = ([a, b], [c, d]) => Math.min(opposed[a * size + c], opposed[b * size + d]);
  const meetings = pairs.flatMap((pair) => pairs.map((other) => timesMet(pair, other)));
  const fewest = pairs.map((pair) =>
    Math.min(...pairs.map((other) => (other === pair ? Infinity : timesMet(pair, other)))),
  );
  const chargePairs = (p, q, cost) => charge.onOneCourt(pairs[p][0], pairs[q][0], cost);
  eachTwo(numbers, (p, q) =>
    chargePairs(p, q, REMATCH * (meetings[p * pairs.length + q] - (fewest[p] + fewest[q]) / 2)),
  );
  // Where everyone is linked, pairs run out of new opponents just as players run out of new partners.
  if (2 * pairs.length < size) return;
  for (const [p, q, cost] of triangleCosts(meetings, pairs.length))
    chargePairs(p, q, (cost * REMATCH) / REPEAT_PARTNER);
}

/**
 * `together` is the cost of two as opponents, `teamed` what it adds to make them partners, and `order` ranks a split.
 * `pairs` are linked, `alike` are the lists of men and of women, and each two in `shunned.opponents` cost `shunned.cost`.
 * `pastPartners` are [a, b, evenings since], and `parted` are [a, b, weight]: two who should not be a team.
 */
export function pairCosts({
  size,
  games,
  meetings,
  pairs,
  alike,
  apart,
  pastPartners,
  parted,
  similarLevels,
  shunned,
}) {
  const { charge, ...tables } = tablesFor(size);
  chargeMeetings(charge, meetings, size, games);
  if (!similarLevels) chargeRematches(charge, pairs, meetings, size);
  for (const players of alike) eachTwo(players, (a, b) => charge.asPartners(a, b, UNMIXED, ORDER.unmixed));
  for (const [a, b, since] of pastPartners) charge.asPartners(a, b, pastPartnerCost(since));
  for (const [a, b, weight] of parted) charge.asPartners(a, b, 0, weight * ORDER.parted);
  for (const [a, b] of apart) charge.onOneCourt(a, b, KEPT_APART);
  for (const [a, b] of shunned.opponents) charge.asOpponents(a, b, shunned.cost);
  for (const [a, b] of pairs) charge.link(a, b);
  return tables;
}

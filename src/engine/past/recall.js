// What a draw knows of past evenings.
import { digestOf, latestEvenings, LEAD_UNITS, NUMBERS_A_GAME } from './digest.js';

// Partners from further back than this many of a player's evenings are as good as new.
const EVENINGS_REMEMBERED = 10;

/** Notes an evening's partnerships, for those who have not had too many evenings since. */
function notePartners(members, results) {
  for (let game = 0; game < results.length; game += NUMBERS_A_GAME) {
    for (const team of [game, game + 2]) {
      const [one, other] = [members[results[team]], members[results[team + 1]]].sort((a, b) => (a.id < b.id ? -1 : 1));
      const isRecent = Math.max(one.evenings.length, other.evenings.length) < EVENINGS_REMEMBERED;
      if (!isRecent || one.partners.has(other.id)) continue;
      one.partners.set(other.id, one.evenings.filter((evening) => other.evenings.includes(evening)).length);
    }
  }
}

/**
 * The `past` of a draw, from digests that are newest first: a map from a player's id to { lead, firstLead, partners }.
 * The leads are games ahead of the fair share, in all and in first rounds. `partners` maps a recent partner's id to the
 * evenings that both have attended since. Of each two, the lower id holds it.
 */
export function recallDigests(digests) {
  const past = new Map();
  const memberOf = (id) =>
    past.get(id) ?? past.set(id, { id, lead: 0, firstLead: 0, partners: new Map(), evenings: [] }).get(id);

  for (const [evening, { playerIds, leads, firstLeads, results }] of latestEvenings(digests).entries()) {
    const members = playerIds.map(memberOf);
    if (members.some(({ evenings }) => evenings.length < EVENINGS_REMEMBERED)) notePartners(members, results);
    members.forEach((member, place) => {
      member.lead += leads[place] / LEAD_UNITS;
      member.firstLead += firstLeads[place] / LEAD_UNITS;
      member.evenings.push(evening);
    });
  }
  return past;
}

/** The same from ended sessions, oldest first. */
export const recall = (sessions) => recallDigests(sessions.map(digestOf).reverse());

// What a draw knows of past evenings.
import { digestOf, latestEvenings, LEAD_UNITS, NUMBERS_A_GAME } from './digest.js';

// Partners from further back than this many of a player's evenings are as good as new.
const EVENINGS_REMEMBERED = 10;

/**
 * The `past` of a draw, from digests that are newest first: a map from a player's id to { lead, firstLead, partners }.
 * The leads are in games. `partners` has each recent partnership as { id, ago }, where 0 is the last evening of them both.
 */
export function recallDigests(digests) {
  const past = new Map();
  // For each player, the evenings that they came to, newest first.
  const evenings = new Map();
  for (const [number, { playerIds, leads, firstLeads, results }] of latestEvenings(digests).entries()) {
    const isRecent = playerIds.map((id) => (evenings.get(id)?.length ?? 0) < EVENINGS_REMEMBERED);
    playerIds.forEach((id, place) => {
      if (!past.has(id)) past.set(id, { lead: 0, firstLead: 0, partners: [] });
      past.get(id).lead += leads[place] / LEAD_UNITS;
      past.get(id).firstLead += firstLeads[place] / LEAD_UNITS;
    });
    const remember = (a, b) => {
      if (!isRecent[a] || !isRecent[b]) return;
      const [ofA = [], ofB = []] = [evenings.get(playerIds[a]), evenings.get(playerIds[b])];
      past.get(playerIds[a]).partners.push({ id: playerIds[b], ago: ofA.filter((one) => ofB.includes(one)).length });
    };
    for (let at = 0; at < results.length; at += NUMBERS_A_GAME) {
      remember(results[at], results[at + 1]);
      remember(results[at + 2], results[at + 3]);
    }
    playerIds.forEach((id, place) => isRecent[place] && evenings.set(id, [...(evenings.get(id) ?? []), number]));
  }
  return past;
}

/** The same from ended sessions, oldest first. */
export const recall = (sessions) => recallDigests(sessions.map(digestOf).reverse());

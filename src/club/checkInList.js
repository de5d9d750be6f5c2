// The order of the Players sheet. It is settled when the sheet opens, so that no row moves from under a finger.
import { attendanceOf } from '../engine/index.js';
import { sortByName } from '../roster/index.js';
import { likelyArrivals, playersById } from './lookups.js';

// With nobody expected, enough to catch most arrivals without pushing Pause and Resume out of sight.
const ARRIVALS_ON_TOP = 4;
const SECTIONS = ['new', 'expected', 'suggested', 'paused', 'active', 'left', 'others'];

/**
 * Returns a function that parts a list of players into [{ section, players }], by how things stand in this session.
 * Anyone added to the `roster` later is 'new'. If the list is `ranked`, so are the sections, by their first players.
 */
export function checkInOrder(session, { roster, groups, lastSession }) {
  const attendance = attendanceOf(session);
  const known = playersById(roster);
  const sectionOf = new Map(
    ['expected', 'paused', 'active', 'left'].flatMap((name) => attendance[`${name}Ids`].map((id) => [id, name])),
  );

  const likelyIds = likelyArrivals(session, groups, lastSession).flatMap((ids) => [...ids]);
  const firstByName = sortByName(roster).slice(0, sectionOf.size + ARRIVALS_ON_TOP);
  const suggestedIds = [...new Set([...likelyIds, ...firstByName.map(({ id }) => id)])]
    .filter((id) => known.has(id) && !sectionOf.has(id))
    .slice(0, Math.max(0, ARRIVALS_ON_TOP - attendance.expectedIds.length));
  for (const id of suggestedIds) sectionOf.set(id, 'suggested');

  const placeOf = ({ id }) => sectionOf.get(id) ?? (known.has(id) ? 'others' : 'new');

  return (players, ranked) => {
    const lists = Object.fromEntries(SECTIONS.map((section) => [section, []]));
    for (const one of players) lists[placeOf(one)].push(one);
    const order = ranked ? [...new Set(players.map(placeOf))] : SECTIONS.filter((section) => lists[section].length);
    return order.map((section) => ({ section, players: lists[section] }));
  };
}

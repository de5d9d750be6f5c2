// What the Board says, as sections for fit.js. Each piece of text is a label, { text, ems }, which knows its width.
import { benchNote } from '../../components/session/wording.js';
import { playersIn } from '../../engine/index.js';
import { sortByName } from '../../roster/index.js';
import { lineOf } from '../../utils/words.js';
import { EM, fitBoard, spreadOf } from './fit.js';

// Beside a court's name: "12:00", "11–7" or "Next", or a little smaller "Time is up".
export const NOTE_EMS = 3.8;
// A court's name that is longer than this is set smaller.
const LONGEST_COURT_EMS = 9;

const widthsOf = (labels) => labels.map(({ ems }) => ems);
const courtEms = (labels) => Math.min(LONGEST_COURT_EMS, Math.max(0, ...widthsOf(labels)));
const alphabetical = (labels) => sortByName(labels.map((label) => ({ ...label, name: label.text })));

function byCourt({ courts, benches }, { label, nameLabel, spread }) {
  const items = courts.map((court) => ({
    ...court,
    heading: label(court.name),
    teams: court.game ? [court.game.teamA, court.game.teamB].map((team) => team.map(nameLabel)) : [],
  }));
  const headEms = EM.small * (courtEms(items.map(({ heading }) => heading)) + NOTE_EMS);
  const runs = benches.map((bench) => {
    const { title, tone, playerIds, isQueue } = bench;
    const names = playerIds.map(nameLabel);
    return {
      kind: 'run',
      title,
      tone,
      heading: lineOf([title, benchNote(bench)]),
      items: isQueue ? names : alphabetical(names),
    };
  });
  const names = spread(items.flatMap(({ teams }) => teams.flat()));
  const hasButtons = courts.some(({ buttons }) => buttons?.length);
  return [{ kind: 'courts', items, names, headEms, hasButtons }, ...runs];
}

/** A–Z has no court cards, so clocks that differ stand above it. */
function clockRun(courts, label) {
  const items = courts
    .filter(({ game, isNext }) => game && !isNext)
    .map((court) => {
      const heading = label(court.name);
      return { ...court, heading, ems: EM.small * (courtEms([heading]) + NOTE_EMS) };
    });
  return { kind: 'run', title: 'Clocks', items };
}

function byName({ courts, benches }, { label, nameLabel, spread, hasOwnClocks }) {
  function at(text, tone, ids) {
    const place = { ...label(text), tone };
    return ids.map((id) => ({ ...nameLabel(id), place }));
  }
  const entries = [
    ...courts.flatMap(({ name, game, isNext }) => {
      if (!game) return [];
      return isNext ? at(`${name} next`, 'success', playersIn(game)) : at(name, 'info', playersIn(game));
    }),
    ...benches.flatMap(({ place, tone, playerIds }) => at(place, tone, playerIds)),
  ];
  const placeEms = EM.small * courtEms(entries.map(({ place }) => place));
  const everyone = { kind: 'index', items: alphabetical(entries), names: spread(entries), placeEms };
  return hasOwnClocks ? [clockRun(courts, label), everyone] : [everyone];
}

export const VIEWS = { 'By court': byCourt, 'A–Z': byName };

/**
 * A line-up in one of the VIEWS, fitted into `box`. `emsOf` measures a text, and `hasOwnClocks` gives each court
 * its clock. It is laid out for whole names when that costs neither type size nor a page.
 */
export function boardFor(lineUp, view, box, { nameOf, shortNameOf, emsOf, hasOwnClocks }) {
  const label = (text) => ({ text, ems: emsOf(text) });
  function fitted(textOf, usualShare) {
    const nameLabel = (id) => ({ id, ...label(textOf(id)), whole: label(nameOf(id)) });
    const spread = (labels) => spreadOf(widthsOf(labels), usualShare);
    return fitBoard(VIEWS[view](lineUp, { label, nameLabel, spread, hasOwnClocks }), box);
  }
  const short = fitted(shortNameOf);
  if (short.size === box.leastSize) return short;
  const whole = fitted(nameOf, 1);
  return whole.size >= short.size && whole.pages.length <= short.pages.length ? whole : short;
}

// A format is a kind of play. Each layer that treats the formats differently has a `formats/` folder, with a file and
// a row for each. `rounds.js` there says what the entries mean.
import { ladder } from './ladder.js';
import { rolling } from './rolling.js';
import { rounds } from './rounds.js';

/** The first is the default. */
export const FORMATS = { rounds, rolling, ladder };

const MARKS = Object.values(FORMATS).flatMap((format) => Object.keys(format.fields).map((field) => [field, format]));

/** The format of a session, or of anything else that carries its format's `fields`. */
export const formatOf = (session) => MARKS.find(([field]) => session[field])?.[1] ?? rounds;

/** Every format's fields as a new session stores them: true for its own, and false for the others'. */
export const marksOf = (setup) =>
  Object.fromEntries(MARKS.map(([field, format]) => [field, format === formatOf(setup)]));

/** Makes a layer's table, by the formats' names, into a look-up from a session. */
export const byFormat = (table) => (session) => table[formatOf(session).name];

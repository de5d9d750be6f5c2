// A page of the archive's index as it is stored. A row is { entry, size }, the second being the archived value's length.
import { fromByteArray, toByteArray } from 'base64-js';
import { NO_SCORE, NUMBERS_A_GAME } from '../../engine/index.js';
import { decode, indexPageShape } from './format.js';

// With the largest sessions, a page is about half of what one value may hold.
export const ROWS_A_PAGE = 50;

// A place or a score fits a byte, which halves the room that the games take.
const NO_SCORE_BYTE = 255;
const encodeResults = (results) =>
  fromByteArray(new Uint8Array(results.map((number) => (number === NO_SCORE ? NO_SCORE_BYTE : number))));

function decodeResults({ results, games, places }) {
  const bytes = toByteArray(results);
  if (bytes.length !== games * NUMBERS_A_GAME) throw new Error('Games are missing');
  const numbers = [];
  for (let at = 0; at < bytes.length; at += 1) {
    if (at % NUMBERS_A_GAME < 4 && bytes[at] >= places.length) throw new Error('A game names nobody');
    numbers.push(bytes[at] === NO_SCORE_BYTE ? NO_SCORE : bytes[at]);
  }
  return numbers;
}

/** A page names each player once, in `ids`, and its entries refer to them by their place there. */
export function encodePage(rows) {
  const places = new Map();
  const placeOf = (id) => places.get(id) ?? places.set(id, places.size).get(id);
  const entries = rows.map(({ entry: { playerIds, results, ...entry }, size }) => ({
    ...entry,
    places: playerIds.map(placeOf),
    results: encodeResults(results),
    size,
  }));
  return JSON.stringify({ ids: [...places.keys()], entries });
}

/** A page that is damaged, or as an earlier version wrote it, has no rows. */
export function decodePage(text) {
  try {
    const { ids, entries } = decode(indexPageShape, text);
    return entries.map((stored) => {
      const { places, size, ...entry } = stored;
      return {
        entry: { ...entry, playerIds: places.map((place) => ids[place]), results: decodeResults(stored) },
        size,
      };
    });
  } catch {
    return [];
  }
}

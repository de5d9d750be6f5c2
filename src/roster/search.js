// Finding and ordering players as people expect: case and accents aside.
import { memoize } from '../utils/memoize.js';
import { fold } from './names.js';
import { compact, digitsOf, isInternational, nationalPart, numberOf, plainFigures } from './phones.js';

const MAX_QUERY_LENGTH = 300;

const searchable = memoize(({ name, aliases = [], email, phone }) => ({
  names: [name, ...aliases].map(fold),
  text: [name, ...aliases, email ?? '', phone ?? ''].map(fold).join('\n'),
  digits: digitsOf(plainFigures(phone ?? '')),
}));

/** Whether the typed digits start the player's number, though its country code is written otherwise or not at all. */
function startsOtherForm(player, typed) {
  const [number, start] = [numberOf(player), nationalPart(typed)];
  if (!number || !start) return false;
  if (isInternational(number) && isInternational(typed))
    return number.replace('+', '00').startsWith(typed.replace('+', '00'));
  return nationalPart(number).startsWith(start) || nationalPart(number) === nationalPart(`+${typed}`);
}

/** Whether each typed word starts a word of its own in the name, as "jack k" does in Jack King but not in Jack Hill. */
function startsWordsOf(name, typed) {
  const words = name.split(/[ -]/);
  return typed.every((start) => {
    const place = words.findIndex((word) => word.startsWith(start));
    return place >= 0 && words.splice(place, 1);
  });
}

function bestFirst(matches, typed) {
  const best = new Set(matches.filter((player) => searchable(player).names.some((name) => startsWordsOf(name, typed))));
  return [...best, ...matches.filter((player) => !best.has(player))];
}

// Numbers are padded so that "Guest 2" comes before "Guest 10".
const sortKey = memoize(({ name }) => fold(name).replace(/\d+/g, (number) => number.padStart(8, '0')));

/** Does ahead of time the work that the first letter typed would otherwise wait for. */
export const prepareSearch = (players) => players.forEach(searchable);

/**
 * Those whose name, remembered names, e-mail or phone have every word of the query, the likeliest first.
 * A phone number is found however it is punctuated, with or without its country code.
 */
export function searchPlayers(players, query) {
  const folded = fold(query.slice(0, MAX_QUERY_LENGTH));
  const words = folded.split(' ').filter(Boolean);
  if (!words.length) return players;
  const figures = plainFigures(folded);
  const digits = /^[\d\s()+./-]+$/.test(figures) && digitsOf(figures);
  const hasEveryWord = (player) => words.every((word) => searchable(player).text.includes(word));
  if (!digits) return bestFirst(players.filter(hasEveryWord), words);

  const [phrase, typed] = [words.join(' '), compact(figures)];
  // Every form of a number ends alike, which rules out most players cheaply.
  const ending = nationalPart(typed).slice(-3);
  return players.filter((player) => {
    const known = searchable(player);
    if (known.digits.includes(digits) || known.text.includes(phrase)) return true;
    return known.digits.includes(ending) && startsOtherForm(player, typed);
  });
}

/** Whether a search could be for a name, and not for a phone number or an address. */
export const mayBeName = (query) => !/^[\d\s()+./-]*$|\S@/.test(plainFigures(query));

/** For players or groups. The same list gives the same array, so every screen shares one sort. */
export const sortByName = memoize((list) =>
  list
    .map((item) => ({ item, key: sortKey(item) }))
    .sort((a, b) => (a.key < b.key ? -1 : Number(a.key > b.key)))
    .map(({ item }) => item),
);

/** Highest first, and by name among equals. */
export const sortByRating = (players, defaultRating) =>
  sortByName(players)
    .map((player, place) => ({ player, place, rating: player.rating ?? defaultRating }))
    .sort((a, b) => b.rating - a.rating || a.place - b.place)
    .map(({ player }) => player);

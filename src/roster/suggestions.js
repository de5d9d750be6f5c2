// Which members a name that is not on the roster may stand for. A suggestion is only ever offered.
import { groupedBy } from '../utils/collections.js';
import { memoize } from '../utils/memoize.js';
import { fold, nameKey } from './names.js';
import { nationalPart, numberOf } from './phones.js';
import { searchPlayers } from './search.js';

export const MAY_BE_MEMBER = 'May be on the roster already';
const MAX_SUGGESTIONS = 4;
// Keeps the work for one name bounded, however alike the members' names are.
const MAX_COMPARED = 60;

// "Grace's guest" is not like Grace, nor like Christopher Guest.
export const SOMEBODYS = /^(\S+ (?=\p{Lu}))?\S+['’]s /u;

/** The first few members' names, to offer. */
export const namesOf = (members) => members.slice(0, MAX_SUGGESTIONS).map(({ name }) => name);

const partsOf = (name) =>
  fold(name)
    .replace(/['-]/g, '')
    .split(/[\s.,()"“”]+/)
    .filter(Boolean);
const partsOfMember = memoize(({ name }) => (SOMEBODYS.test(name) ? [] : partsOf(name)));
const firstNames = memoize((players) => new Set(players.map((player) => partsOfMember(player)[0])));

export const isFirstName = (word, players) => firstNames(players).has(partsOf(word)[0] ?? '');

/** Whether at most `slips` letters are added, missing, wrong or swapped with the next. */
function isWithin(a, b, slips) {
  if (a === b) return true;
  if (!slips || Math.abs(a.length - b.length) > slips) return false;
  let i = 0;
  while (a[i] === b[i]) i += 1;
  const restIsWithin = (fromA, fromB) => isWithin(a.slice(i + fromA), b.slice(i + fromB), slips - 1);
  const swapped = a[i] === b[i + 1] && a[i + 1] === b[i];
  return restIsWithin(1, 1) || restIsWithin(1, 0) || restIsWithin(0, 1) || (swapped && restIsWithin(2, 2));
}

/** The same word, its start, or a near spelling. Short words and numbers differ on purpose. */
function standsFor(typed, word) {
  if (typed === word) return true;
  const longer = Math.max(typed.length, word.length);
  return !/\d/.test(typed) && (word.startsWith(typed) || isWithin(typed, word, Math.min(2, Math.floor(longer / 4))));
}

/**
 * 3 for the same words, 2 for some of them, 1 for a short or near form, 0 for a longer name that holds the member's or
 * one with their surname, or -1.
 */
function closenessOf(typed, words) {
  const [first, last] = [typed[0], typed.at(-1)];
  if (typed.join('') === words.join('')) return 3;
  if (typed.every((word) => words.includes(word))) return typed.length === words.length || first === words[0] ? 3 : 2;
  if (typed.length === 1)
    return standsFor(first, words[0]) || (words.length > 1 && first === words[0][0] + words.at(-1)[0]) ? 1 : -1;
  // Without capitals, nothing tells a surname from a remark.
  if (words.length === 1) return first === words[0] ? Number(last === last.toUpperCase() && !/\d/.test(last)) : -1;
  if (typed.length <= words.length && standsFor(first, words[0]) && standsFor(last, words.at(-1))) return 1;
  // The roster has "Sam R", or the list has a title or a middle name.
  if (first === words[0] && words.at(-1).length === 1 && last.startsWith(words.at(-1)) && !/\d/.test(last)) return 1;
  if (words.every((word) => typed.includes(word))) return last === words.at(-1) ? 1 : 0;
  return last === words.at(-1) && /^\D{2}/.test(last) ? 0 : -1;
}

/** Keys that survive a slip in either end of a name, so that few members need comparing. */
const endKeys = (first, last) => [`${first} ${last[0]}.`, `${first[0]}. ${last}`, `${first.slice(1)} ${last.slice(1)}`];

const nameIndex = memoize((players) =>
  groupedBy(players, (player) => {
    const words = partsOfMember(player);
    if (!words.length) return [];
    const [first, last] = [words[0], words.at(-1)];
    const keys = [`=${words.join('')}`, `${first.slice(0, 2)}…`];
    return words.length > 1 ? [...keys, first, last, first[0] + last[0], ...endKeys(first, last)] : keys;
  }),
);

function keysToTry(typed) {
  const [first, second, last] = [typed[0], typed[1], typed.at(-1)];
  if (!second) return [`=${first}`, first, `${first.slice(0, 2)}…`];
  const inner = typed.length > 2 ? [endKeys(first, second)[0], endKeys(second, last)[0]] : [];
  return [`=${typed.join('')}`, ...endKeys(first, last), endKeys(last, first)[0], ...inner, `=${first}`, last];
}

/** Returns { members, closeness }: those who are closest. At 0 the name is more probably somebody else's. */
export function membersLike(name, players) {
  const typed = players.length && !SOMEBODYS.test(name) ? partsOf(name) : [];
  const keys = typed.length ? keysToTry(typed) : [];
  const compared = new Set(keys.flatMap((key) => nameIndex(players).get(key)?.slice(0, MAX_COMPARED) ?? []));
  const scored = [...compared].map((member) => ({ member, score: closenessOf(typed, partsOfMember(member)) }));
  const closeness = Math.max(0, ...scored.map(({ score }) => score));
  return { members: scored.filter(({ score }) => score === closeness).map(({ member }) => member), closeness };
}

const SET_OFF_REMARK = /[([].*?[)\]]| [-–—] .*|\+ ?\d+/g;
const wordsKey = (name) => (nameKey(name).match(/[\p{L}\d][\p{L}\p{M}\d]*/gu) ?? [name]).sort().join(' ');
const wordsIndex = memoize((players) => groupedBy(players, ({ name }) => [wordsKey(name)]));

/** The members whose name this is, but for symbols, a set-off remark or a comma that puts the surname first. */
export function membersBehind(name, players) {
  if (/^[a-z ]+$/i.test(name)) return [];
  const find = (text) => wordsIndex(players).get(wordsKey(text))?.slice(0, MAX_SUGGESTIONS);
  return find(name) ?? find(name.replace(SET_OFF_REMARK, '')) ?? [];
}

/** For a name that is being typed: the members that it resembles, then those that a search finds. */
export function namesToOffer(name, players) {
  const members = new Set([
    ...membersLike(name, players).members,
    ...searchPlayers(players, name).slice(0, MAX_SUGGESTIONS),
  ]);
  return namesOf([...members]);
}

function contactKeys(player) {
  const number = numberOf(player);
  return [player.email?.toLowerCase(), number && nationalPart(number)].filter(Boolean);
}

const contactIndex = memoize((players) => groupedBy(players, contactKeys));

/** The members who have this { email, phone }. */
export const membersReachedAt = (contact, players) => [
  ...new Set(contactKeys(contact).flatMap((key) => contactIndex(players).get(key)?.slice(0, MAX_SUGGESTIONS) ?? [])),
];

// What a column's heading means, going by its words. So "Player Email" and "Pickleball Rating" need no entry of their own.
import { fold } from './names.js';
import { plainFigures } from './phones.js';

const MAX_HEADING_LENGTH = 100;

// The first that is found gives the field. A lower rank is a better column, and a vague heading may mean something else.
// A weak word means nothing beside a strange one: "Access level", "Doubles wins".
const MEANINGS = [
  {
    field: 'name',
    rank: 1,
    whole: true,
    words: /\b(full ?name|first (and |name (and )?)?(last ?|sur)name|name and surname)\b/,
  },
  {
    field: 'firstName',
    rank: 0,
    words: /\b((first|given|christian) ?name|forename|vorname|fname|name first)\b|^first$/,
  },
  { field: 'lastName', rank: 0, words: /\b((last|family) ?name|surname|lname|name last)\b|^last$/ },
  { field: 'email', rank: 0, words: /\b(e ?mail)( ?address)?\b|^mail$/ },
  { field: 'phone', rank: 0, words: /\b(mobile|mob|cell|whats ?app)( ?(tele)?phone)?( ?number)?\b/ },
  {
    field: 'phone',
    rank: 2,
    words:
      /\b(home|business|work|office|other) ?(phone|telephone|tel|number)\b|\b(phone|telephone|tel) (home|work)\b|\blandline\b/,
  },
  { field: 'phone', rank: 1, words: /\b((tele)?phone(number|no)?|tel|(contact|best) (number|no))\b/ },
  { field: 'rating', rank: 0, words: /^rating$/ },
  { field: 'rating', rank: 1, vague: true, weak: true, words: /\bdoubles\b/ },
  { field: 'rating', rank: 2, vague: true, words: /\b(dupr|rating|skill)\b/ },
  { field: 'rating', rank: 3, vague: true, weak: true, words: /\blevel\b/ },
  { field: 'gender', rank: 0, words: /\b(gender|sex|m [fw]|f m|(male|man) (or )?(female|woman))\b/ },
  { field: 'notes', rank: 0, words: /\bnotes?\b/ },
  { field: 'notes', rank: 1, words: /\b(comments?|remarks)\b/ },
  { field: 'name', rank: 0, words: /^name$/ },
  { field: 'name', rank: 3, vague: true, words: /^(preferred name|known as)$/ },
  { field: 'name', rank: 2, whole: true, words: /\bname\b/ },
  { field: 'name', rank: 3, whole: true, vague: true, words: /^(player|member|participant|attendee|name)s?$/ },
];

// Words that forms and address books put around any heading: "What is your name?", "E-mail 1 - Value".
const FILLER =
  /\b(what is|whats?|please|enter|do you|to reach you|your|the|of|at|value|current|new|latest|optional|required|if known)\b/g;
const RUN_TOGETHER =
  /\b(player|member|contact|dupr|skill|self|doubles)(?=name|first|last|email|phone|number|rating|level)/g;
// Words that leave a column the player's own.
const OWN =
  /^((player|member|participant|attendee|registrant|customer|athlete|student)s?|contact|display|legal|primary|preferred|personal|main|home|work|phone|number|no|pickleball|play|playing|ability|dupr|self|assessed|rated|skill|rating|level|singles|old|previous|former|initial|starting|identity)$/;
const SOMEBODY_ELSES =
  /\b(emergency|ice|kin|parent|m[ou]m|mother|dad|father|guardian|partner|spouse|wife|husband|son|daughter|brother|sister|relative|neighbou?r|friend|accident|doctor|gp|physio|carer|coach|instructor|teacher|captain|manager|organi[sz]er|host|sponsor|buyer|opponent|referr\w+|venue|event|session|team|company|assistant)s?\b/;
const SECOND_PLAYER = /\b(player|member|participant) ?#?[2-9]\b/i;
// A column about a field, which does not hold it.
const ABOUT_FIELD =
  /\b(label|type|id|status|date|updated|change|reliability|source|verified|confirm\w*|consent|opt|phonetic|min\w*|max\w*|average|membership|star|target|goal|fitness|tennis|padel|squash|badminton|golf|fax)\b|\be ?mail.* name\b/;
const SECOND_BEST = /\b(singles|old|previous|former|initial|starting|last (year|season))\b/;
const NEWEST = /\b(new|current|latest)\b/i;
// 2026, '26, or the end of 25/26.
const YEAR = /(?:20|['’/])(\d\d)(?!\d)/;
const PERSON_TO_CALL = /\b(emergency|ice|kin|guardian|parent)\b/;

const wordsOf = (heading) =>
  fold(heading.replace(/([a-z])([A-Z])/g, '$1 $2'))
    .replace(/'/g, '')
    .replace(/#/g, ' number ')
    .replace(/[^a-z]+/g, ' ')
    .replace(RUN_TOGETHER, '$1 ')
    .replace(FILLER, '')
    .replace(/ +/g, ' ')
    .trim();

function meaningIn(text) {
  const meaning = MEANINGS.find(({ words }) => words.test(text));
  const others = meaning && text.replace(meaning.words, '').split(' ');
  return meaning && { ...meaning, strangeWords: others.filter((word) => word && !OWN.test(word)) };
}

/**
 * Returns { field, rank, vague, whole, strangeWords } or undefined. `whole` marks a name that is no mere part of one.
 * Strange words make a heading vague, and may say whose column it is: "Squad name", "Guest e-mail".
 */
export function meaningOf(wholeHeading) {
  if (!wholeHeading) return undefined;
  const heading = plainFigures(wholeHeading.slice(0, MAX_HEADING_LENGTH));
  const text = wordsOf(heading);
  if (SOMEBODY_ELSES.test(text) || SECOND_PLAYER.test(heading) || ABOUT_FIELD.test(text)) return undefined;
  // Text in brackets counts where it is understood, as in "Name (first)".
  const readings = [text, wordsOf(heading.replace(/\(.*?\)/g, ''))].map(meaningIn);
  const meaning = readings.find((one) => one && !one.strangeWords.length) ?? readings[1];
  if (!meaning?.strangeWords.length) return meaning;
  return meaning.weak ? undefined : { ...meaning, vague: true };
}

/** Whether a column names somebody to call for the player, so that a bare "Phone" next to it may be theirs. */
export function namesPersonToCall(heading) {
  const text = wordsOf(heading.slice(0, MAX_HEADING_LENGTH));
  return PERSON_TO_CALL.test(text) && !['phone', 'email'].includes(meaningIn(text)?.field);
}

/** Lower is better. A heading with a year comes after one without, and after one with a later year. */
export function rankOf(heading) {
  const meaning = meaningOf(heading);
  if (!meaning) return Infinity;
  const [, year = 100] = heading.match(YEAR) ?? [];
  const age = SECOND_BEST.test(wordsOf(heading.slice(0, MAX_HEADING_LENGTH))) ? 100 : 100 - year;
  return age * MEANINGS.length + meaning.rank - (NEWEST.test(heading) ? 0.5 : 0);
}

// Says in a line what a courts form holds, what saving one changed, and which evening a past session was.
import { choicesOf, FORMATS } from '../engine/index.js';
import { formatDay } from '../utils/dates.js';
import { countOf, formatList, formatRating, lineOf } from '../utils/words.js';
import { restrictedCourts } from './courtDrafts.js';
import { asShown, shareableCourts } from './courtsForm.js';
import { WORDS } from './formats/index.js';
import { groupNamesOf } from './groups.js';

export const SWITCH_LABELS = {
  timed: 'Game timer',
  scoring: 'Scoring',
  similarLevels: 'Similar levels',
  mixedTeams: 'Mixed teams',
};

const [USUAL_FORMAT] = Object.keys(FORMATS);

export function preferencesLine(typed) {
  const form = asShown(typed);
  return lineOf([
    form.similarLevels && SWITCH_LABELS.similarLevels,
    form.mixedTeams && SWITCH_LABELS.mixedTeams,
    ...shareableCourts(form).map(({ name, shared }) => shared && `${name} shared`),
  ]);
}

/** The courts and the game length, and whatever else differs from the simplest evening. */
export function eveningLine(typed) {
  const form = asShown(typed);
  return lineOf([
    countOf(form.courts.length, 'court'),
    ...restrictedCourts(form).map(({ name, minRating }) => `${name} from ${minRating}`),
    form.timed ? countOf(Number(form.gameMinutes), 'minute') : 'No timer',
    !form.scoring && 'No scoring',
    form.format !== USUAL_FORMAT && WORDS[form.format].title,
    preferencesLine(form),
  ]);
}

function changesTo(was, { name, minRating, shared }) {
  return [
    name !== was.name && `${was.name} is now ${name}`,
    minRating !== was.minRating && `${name} ${minRating ? `from ${formatRating(minRating)}` : 'open to all'}`,
    minRating && !shared !== !was.shared && `${name} ${shared ? 'shared' : 'no longer shared'}`,
  ];
}

/** What differs between a session's courts and choices `before` and `after`. */
export function changesLine(before, after) {
  const courtIn = ({ courts }, id) => courts.find((court) => court.id === id);
  const onlyIn = (session, other) => session.courts.filter(({ id }) => !courtIn(other, id)).map(({ name }) => name);
  const [added, removed] = [onlyIn(after, before), onlyIn(before, after)];
  const [was, now] = [choicesOf(before), choicesOf(after)];
  const line = lineOf([
    added.length && `${formatList(added)} added`,
    removed.length && `${formatList(removed)} removed`,
    ...after.courts.flatMap((court) => changesTo(courtIn(before, court.id) ?? { ...court, minRating: null }, court)),
    now.timed && now.gameMinutes !== was.gameMinutes && `${countOf(now.gameMinutes, 'minute')} a game`,
    ...Object.entries(SWITCH_LABELS).map(
      ([name, label]) => now[name] !== was[name] && `${label} ${now[name] ? 'on' : 'off'}`,
    ),
  ]);
  return line || 'Courts saved';
}

export const dayAndGroupsOf = (session, groups) =>
  lineOf([formatDay(session.startedAt), groupNamesOf(session, groups)]);

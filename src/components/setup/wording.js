// Says in a line what a courts form holds, and which evening a past session was.
import { shareableCourts, shownCourts } from '../../club/courtDrafts';
import { WORDS } from '../../club/formats';
import { groupNamesOf } from '../../club/groups';
import { formatDay } from '../../utils/dates';
import { countOf, lineOf } from '../../utils/words';

const preferencesIn = (form) => [
  form.similarLevels && 'Similar levels',
  form.mixedTeams && 'Mixed teams',
  ...shareableCourts(form).map(({ name, shared }) => shared && `${name} shared`),
];

export const choicesLine = (form) =>
  lineOf([WORDS[form.format].title, ...preferencesIn(form), form.timed ? 'Game timer' : 'No timer']);

/** The courts and the game length, and whatever else differs from the simplest evening. */
export const eveningLine = (form) =>
  lineOf([
    countOf(shownCourts(form).length, 'court'),
    ...shareableCourts(form).map(({ name, minRating }) => `${name} from ${minRating}`),
    form.timed ? countOf(Number(form.gameMinutes), 'minute') : 'No timer',
    !form.scoring && 'No scoring',
    form.format !== 'rounds' && WORDS[form.format].title,
    ...preferencesIn(form),
  ]);

export const dayAndGroupsOf = (session, groups) =>
  lineOf([formatDay(session.startedAt), groupNamesOf(session, groups)]);

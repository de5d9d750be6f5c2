// The form that set-up's Courts step and the Courts sheet share: the kind of play, the courts, and how the evening is run.
import { DEFAULT_SETTINGS } from '../config/defaults.js';
import { changeSetup, choicesOf, formatOf, FORMATS, gamesInPlay, SWITCHES, usualCourtsOf } from '../engine/index.js';
import { sameJson } from '../utils/json.js';
import { refuseFields } from '../utils/refusal.js';
import { courtsFilledBy, draftCourt, draftCourts, readCourts, restrictedCourts, shownCourts } from './courtDrafts.js';
import { changeSession } from './sessions.js';
import { readGameMinutes } from './settings.js';

const formWith = (courts, source) => ({
  ...draftCourts(courts),
  ...choicesOf(source),
  gameMinutes: String(source.gameMinutes),
  format: formatOf(source).name,
});

/** The form as a running session has it. `idStem` must be new, since its rounds may name a removed court. */
export const formOf = (session, idStem) => ({
  ...formWith(session.courts, session),
  idStem,
  courtsInPlay: gamesInPlay(session).map(({ court }) => draftCourt(court)),
});

/** The form for another evening like this past one. */
export const usualFormOf = (session) => formWith(usualCourtsOf(session), session);

export function defaultForm(playerCount, settings) {
  const form = {
    ...formWith([], { gameMinutes: settings.defaultGameMinutes }),
    courtCount: String(courtsFilledBy(playerCount)),
  };
  return { ...form, courts: shownCourts(form) };
}

/** The changes to the form that choose a kind of play. What the old kind started with goes with it. */
export function chooseFormat(form, format) {
  if (format === form.format) return {};
  const usual = Object.keys(FORMATS[form.format].firstChoices).map((name) => [name, SWITCHES[name]]);
  return { format, ...Object.fromEntries(usual), ...FORMATS[format].firstChoices };
}

/** Whether the kind of play leaves this switch to the organiser. */
export const isOffered = (form, name) => !(name in FORMATS[form.format].fixedChoices);

/** The courts that can be shared or not: those with a minimum, unless the kind of play settles it. */
export const shareableCourts = (form) => (FORMATS[form.format].sharesCourts ? [] : restrictedCourts(asShown(form)));

/** The form less what is out of sight, which is kept for a change of mind but is neither checked nor stored. */
export function asShown(form) {
  const { fixedChoices, minimums } = FORMATS[form.format];
  const hasMinutes = form.timed || !readGameMinutes(form.gameMinutes).error;
  return {
    ...form,
    ...fixedChoices,
    gameMinutes: hasMinutes ? form.gameMinutes : String(DEFAULT_SETTINGS.defaultGameMinutes),
    courts: shownCourts(form).map((court) => (minimums ? court : { ...court, minRating: '' })),
  };
}

function read(typed) {
  const form = asShown(typed);
  const { courts, errors } = readCourts(form);
  const minutes = readGameMinutes(form.gameMinutes);
  return {
    choices: { ...choicesOf(form), ...FORMATS[form.format].fields, courts, gameMinutes: minutes.value },
    errors: { ...errors, gameMinutes: minutes.error },
  };
}

/** The form's choices as a session stores them. Refuses by field. */
export function choicesIn(form) {
  const { choices, errors } = read(form);
  refuseFields(errors);
  return choices;
}

function meaningOf(form) {
  const { courts, ...others } = read(form).choices;
  return [courts.map(({ id: _id, ...court }) => court), others];
}

export const sameChoices = (form, other) => sameJson(meaningOf(form), meaningOf(other));

export const saveCourtsForm = (club, form) =>
  changeSession(club, (session, lookups) => changeSetup(session, choicesIn(form), lookups));

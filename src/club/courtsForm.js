// The form that set-up's Courts step and the Courts sheet share: the courts, the game length and how the evening is run.
import { changeSetup, choicesOf, formatOf, FORMATS } from '../engine/index.js';
import { sameJson } from '../utils/json.js';
import { refuseFields } from '../utils/refusal.js';
import { courtsFilledBy, draftCourts, readCourts, shownCourts } from './courtDrafts.js';
import { changeSession } from './sessions.js';
import { readGameMinutes } from './settings.js';

/** The form as a session has it. During a session `idStem` must be new, since its rounds may name a removed court. */
export const formOf = (session, idStem = 'court') => ({
  ...draftCourts(session.courts, idStem),
  ...choicesOf(session),
  gameMinutes: String(session.gameMinutes),
  format: formatOf(session).name,
});

export function defaultForm(playerCount, settings) {
  const form = {
    ...formOf({ courts: [], gameMinutes: settings.defaultGameMinutes, scoring: true }),
    courtCount: String(courtsFilledBy(playerCount)),
  };
  return { ...form, courts: shownCourts(form) };
}

function read(form) {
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

export const saveCourtsForm = (club, form) => changeSession(club, (session) => changeSetup(session, choicesIn(form)));

// Starting a session, and changing what was chosen for it.
import { RATING } from '../../config/limits.js';
import { accepts, isShared } from '../record/courts.js';
import { formatOf, marksOf } from '../record/formats/index.js';
import { playersIn, redrawPreview } from '../record/rounds.js';
import { addPlayers, expectPlayers } from './attendance.js';
import { choicesOf, PREFERENCES } from './choices.js';
import { setCourts } from './courts.js';
import { isTimed, resetTimers } from './timers.js';

const allowedCourts = (session, courts) =>
  formatOf(session).minimums ? courts : courts.map(({ id, name }) => ({ id, name, minRating: null }));

/**
 * `groupIds` and `groupNames` are of the groups used in set-up, `expectedIds` those who should come but are not here yet,
 * and `remarks` what tonight's list said of each.
 */
export function startSession(setup) {
  const { id, startedAt, playerIds, courts, groupIds = [], groupNames, expectedIds = [], remarks } = setup;
  const { fixedChoices } = formatOf(setup);
  const chosen = {
    id,
    startedAt,
    endedAt: null,
    status: 'active',
    ...choicesOf(setup),
    ...fixedChoices,
    ...marksOf(setup),
  };
  const given = { groupIds, ...(groupNames && { groupNames }), ...(remarks && { remarks }) };
  const empty = { ...chosen, ...given, courts: [], participants: [], rounds: [], restIds: [] };
  return expectPlayers(addPlayers(setCourts(empty, allowedCourts(setup, courts)), playerIds), expectedIds);
}

/** Mending moves nobody for a preference, so one that is turned on has the games that it concerns drawn again. */
function withPreferencesApplied(before, after, ratingOf) {
  const wasShared = (id) => before.courts.some((court) => court.id === id && isShared(before, court));
  const newlyShared = after.courts.filter((court) => isShared(after, court) && !wasShared(court.id));
  const qualifies = (id) => newlyShared.some((court) => accepts(court, ratingOf(id)));
  const concernsAll = PREFERENCES.some((name) => after[name] && !before[name]);
  return redrawPreview(after, (game) => concernsAll || playersIn(game).some(qualifies));
}

/** Changes any of the courts, scoring, game length, timer and preferences. The format cannot change. */
export function changeSetup(session, { courts = session.courts, ...changes }, { ratingOf = () => RATING.max } = {}) {
  const choices = choicesOf(session);
  const changed = Object.entries({ ...changes, ...formatOf(session).fixedChoices }).filter(
    ([name, value]) => name in choices && value !== undefined && value !== choices[name],
  );
  const chosen = changed.length ? { ...session, ...Object.fromEntries(changed) } : session;
  const timed = isTimed(chosen) ? chosen : resetTimers(chosen);
  return withPreferencesApplied(session, setCourts(timed, allowedCourts(session, courts)), ratingOf);
}

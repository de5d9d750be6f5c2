// Starting a session, and changing what was chosen for it.
import { formatOf } from '../record/formats/index.js';
import { dropPreview } from '../record/rounds.js';
import { addPlayers, expectPlayers } from './attendance.js';
import { choicesOf, PREFERENCES } from './choices.js';
import { setCourts } from './courts.js';
import { isTimed, resetTimers } from './timers.js';

/** `groupIds` are the groups used in set-up, and `expectedIds` those who should come but are not here yet. */
export function startSession(setup) {
  const { id, startedAt, playerIds, courts, groupIds = [], expectedIds = [] } = setup;
  const chosen = {
    id,
    startedAt,
    endedAt: null,
    status: 'active',
    ...choicesOf(setup),
    ...formatOf(setup).fields,
    groupIds,
  };
  const empty = setCourts({ ...chosen, courts: [], participants: [], rounds: [], restIds: [] }, courts);
  return expectPlayers(addPlayers(empty, playerIds), expectedIds);
}

/** Mending moves nobody for a preference, so one that is turned on takes the games it touches out of the preview. */
function withPreferencesApplied(before, after) {
  const wasShared = (id) => before.courts.some((court) => court.id === id && court.shared);
  const newlyShared = after.courts.filter(({ id, shared }) => shared && !wasShared(id)).map(({ id }) => id);
  const touchesAll = PREFERENCES.some((name) => after[name] && !before[name]);
  if (!touchesAll && !newlyShared.length) return after;

  const { droppedPreview, ...session } = dropPreview(after);
  if (!droppedPreview) return after;
  const games = droppedPreview.games.filter(({ courtId }) => !touchesAll && !newlyShared.includes(courtId));
  return { ...session, droppedPreview: { ...droppedPreview, games } };
}

/** Changes any of the courts, scoring, game length, timer and preferences. The format cannot change. */
export function changeSetup(session, { courts = session.courts, ...changes }) {
  const choices = choicesOf(session);
  const changed = Object.entries(changes).filter(
    ([name, value]) => name in choices && value !== undefined && value !== choices[name],
  );
  const chosen = changed.length ? { ...session, ...Object.fromEntries(changed) } : session;
  return withPreferencesApplied(session, setCourts(isTimed(chosen) ? chosen : resetTimers(chosen), courts));
}

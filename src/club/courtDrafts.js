// Courts while they are being typed: { courtCount, courts }, the count and each court's minimum as text.
// `courts` keeps those past the count, because typing 12 passes through 1, which must not throw their names away.
// During a session there are also the `courtsInPlay`, and an `idStem` that begins the id of each court that is added.
import { COURTS } from '../config/limits.js';
import { findByName, ratingText, readName, readRating } from '../roster/index.js';
import { inserted } from '../utils/collections.js';
import { clamp, wholeNumberIn } from '../utils/numbers.js';

export const draftCourt = ({ id, name, minRating, shared = false }) => ({
  id,
  name,
  minRating: ratingText(minRating),
  shared,
});

export const draftCourts = (courts) => ({ courtCount: String(courts.length), courts: courts.map(draftCourt) });

export const courtsFilledBy = (playerCount) => clamp(Math.floor(playerCount / 4), COURTS);

export function readCourtCount(text) {
  const value = wholeNumberIn(text, COURTS);
  return value ? { value } : { error: `A session has ${COURTS.min} to ${COURTS.max} courts` };
}

const numberOf = ({ name }) => Number(name.match(/^\s*court\s+(\d+)\s*$/i)?.[1]);

function firstFree(isTaken, from = 1) {
  return isTaken(from) ? firstFree(isTaken, from + 1) : from;
}

/**
 * Adds a court that was removed while its game goes on, or else the lowest number that is missing. A court with a name
 * of its own stands for the number of its place.
 */
function withOneMore(shown, { courtsInPlay = [], idStem = 'court' }) {
  const hasId = (id) => shown.some((court) => court.id === id);
  const number = firstFree((n) => shown.some((court, place) => (numberOf(court) || place + 1) === n));
  const returning = courtsInPlay.find(({ id, name }) => !hasId(id) && !findByName(shown, name));
  const added = {
    ...(returning ?? { name: `Court ${number}`, minRating: '', shared: false }),
    // The engine knows a returning court by its name, so that under another name it can be another court.
    id: `${idStem}-${firstFree((n) => hasId(`${idStem}-${n}`), number)}`,
  };
  const place = shown.findIndex((court) => numberOf(court) > numberOf(added));
  return inserted(shown, place < 0 ? shown.length : place, added);
}

/** As many courts as the count says. While the count is bad, all are shown. */
export function shownCourts(draft) {
  const count = readCourtCount(draft.courtCount).value ?? draft.courts.length;
  let shown = draft.courts.slice(0, count);
  while (shown.length < count) shown = withOneMore(shown, draft);
  return shown;
}

export const stepCourtCount = (draft, by) => String(clamp(shownCourts(draft).length + by, COURTS));

/** The changes to the draft that edit one court. They hold the count too, so that a default one cannot drop it later. */
export function editCourt(draft, courtId, changes) {
  const shown = shownCourts(draft).map((court) => (court.id === courtId ? { ...court, ...changes } : court));
  return { courtCount: draft.courtCount, courts: [...shown, ...draft.courts.slice(shown.length)] };
}

export const canRemoveCourt = (draft) => shownCourts(draft).length > COURTS.min;

/** The changes to the draft that remove one court. */
export function removeCourt(draft, courtId) {
  const courts = shownCourts(draft).filter(({ id }) => id !== courtId);
  return { courtCount: String(courts.length), courts };
}

export const restrictedCourts = (draft) => shownCourts(draft).filter(({ minRating }) => readRating(minRating).value);

/** What a form calls a court's 'name' or 'minRating'. */
export const courtField = (court, part) => `${part} of ${court.id}`;

/** Returns { courts, errors }, with a message in `errors` for each bad field. */
export function readCourts(draft) {
  const shown = shownCourts(draft);
  const errors = { courtCount: readCourtCount(draft.courtCount).error };
  const courts = shown.map((court) => {
    const [name, minRating] = [readName(court.name), readRating(court.minRating)];
    const isTaken = !name.error && findByName(shown, court.name) !== court;
    errors[courtField(court, 'name')] = isTaken ? 'Another court has this name' : name.error;
    errors[courtField(court, 'minRating')] = minRating.error;
    const sharing = court.shared && minRating.value && { shared: true };
    return { id: court.id, name: name.value, minRating: minRating.value, ...sharing };
  });
  return { courts, errors };
}

// No stored time counts as later than now. One is, when the device's clock has been set back, or was ahead and has
// been put right. The jump is then taken out of the session's times, so that timers and waits go on as they were.
import { toIso, toMs } from '../../utils/instants.js';
import { memoize } from '../../utils/memoize.js';

const TIME_FIELD = /At$|^(at|from|to)$/;

// `scoredAt` only orders two devices' scores. Moved back, a correction would lose to the score that it replaced.
const isTime = (field, value) => typeof value === 'string' && TIME_FIELD.test(field) && field !== 'scoredAt';

/** Every time in a piece of JSON, as stored. A change to a session is read only where it differs. */
const timesIn = memoize((json) =>
  Object.entries(json).flatMap(([field, value]) => {
    if (isTime(field, value)) return value;
    return value && typeof value === 'object' ? timesIn(value) : [];
  }),
);

/** `lastSeen` is what the clock showed just before, if that is known. Without it, the time since the last change is lost. */
export function takeOutClockJump(session, now, lastSeen = now) {
  const nowAsStored = toIso(now);
  if (timesIn(session).every((time) => time <= nowAsStored)) return session;

  const times = [...timesIn(session)].sort().map(toMs);
  const jump = Math.max(lastSeen, times.at(-1)) - now;
  // A gap as long as the jump is where the clock went ahead, and what came before it is right already.
  const firstWrong = times.findLast((time, place) => time - times[place - 1] >= jump) ?? times[0];
  const putRight = (ms) => (ms >= firstWrong ? ms - jump : ms);
  function moved(field, value) {
    if (field === 'answeredEnds') return value.map(putRight);
    return isTime(field, value) ? toIso(putRight(toMs(value))) : value;
  }
  return JSON.parse(JSON.stringify(session), moved);
}

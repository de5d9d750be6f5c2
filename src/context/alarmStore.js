// Sees that each alarm rings once: in the app if that is open, and otherwise as a notification.
import { createStore } from 'zustand/vanilla';
import { askFor, hasNotified, matchAlarms, whatIsMissing } from '../services/alarm/notifications';
import { canRingNow, ring, silence } from '../services/alarm/ringer';
import { succeeds } from '../utils/promises';
import { courtNames, formatList } from '../utils/words';

// After a longer spell in the background the game is long over, and the sign alone says so.
const STALE_MS = 60_000;
// An app opened this long after zero has no news, and shows no sign.
const FORGOTTEN_MS = 15 * 60_000;

/** Alarms are remembered by their timers' ends, which stay the same when one court of several is finished. */
function createMarks() {
  const ends = new Set();
  return {
    add: (alarms) => alarms.forEach((alarm) => alarm.ends.forEach((end) => ends.add(end))),
    without: (alarms) => alarms.filter((alarm) => !alarm.ends.every((end) => ends.has(end))),
  };
}

function signFor(alarms) {
  if (!alarms.length) return null;
  const courts = alarms.flatMap((alarm) => alarm.courts);
  if (alarms[0].all && courts.length > 2) return 'Time is up on every court';
  return `Time is up on ${courts.length > 2 ? courtNames(courts) : formatList(courts)}`;
}

export function createAlarmStore() {
  let alarms = null;
  let options = { sound: true };
  const rung = createMarks();
  const forgotten = createMarks();
  const dueAlarms = () => alarms.filter(({ at }) => at <= Date.now());

  return createStore((set, get) => {
    async function ringUnlessNotified(due) {
      const notified = await Promise.all(due.map((alarm) => hasNotified(alarm, options)));
      if (notified.includes(false) && get().timeUp && canRingNow()) ring(options);
    }

    /** Brings the sign up to date, rings for what has just come due, and says whether anything had. */
    function catchUp() {
      const due = dueAlarms();
      const timeUp = signFor(forgotten.without(due));
      if (get().timeUp && !timeUp) silence();
      set({ timeUp, running: due.length < alarms.length });

      const fresh = rung.without(due);
      if (!fresh.length) return false;
      rung.add(fresh);
      ringUnlessNotified(fresh.filter(({ at }) => Date.now() - at < STALE_MS));
      return true;
    }

    const schedule = () => matchAlarms(rung.without(alarms), options);

    return {
      /** The sign's words, or null. */
      timeUp: null,
      /** Whether an alarm is still to come. */
      running: false,
      /** What keeps a locked phone from ringing: see whatIsMissing. */
      missing: null,
      /** Whether the sign is to ask for it. */
      asking: false,

      setAsking: (asking) => set({ asking }),

      follow(latest, { sound }) {
        const justOpened = !alarms;
        alarms = latest;
        options = { sound };
        // What came due before the app opened was the phone's to ring, or the last run's.
        if (justOpened) {
          rung.add(dueAlarms());
          forgotten.add(alarms.filter(({ at }) => Date.now() - at > FORGOTTEN_MS));
        }
        return get().refresh();
      },

      tick() {
        if (canRingNow() && catchUp()) schedule();
      },

      /** For whenever time may have passed unseen, or a permission changed. */
      async refresh() {
        catchUp();
        schedule();
        set({ missing: await whatIsMissing(options).catch(() => get().missing) });
      },

      /** Asks the system for what is missing, and resolves to what still is. */
      async allow() {
        await succeeds(askFor(get().missing));
        await get().refresh();
        return get().missing;
      },
    };
  });
}

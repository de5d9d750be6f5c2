// When a session's timers ring, worked out from the session alone.
import { remainingMs, timedGames } from '../engine/index.js';
import { toMs } from '../utils/instants.js';

// Courts that end within this time of the first of them ring once.
const TOGETHER_MS = 3000;

const runningTimers = (session) =>
  timedGames(session).flatMap(({ game, court }) => {
    const leftAtStart = game.timerStartedAt && remainingMs(game, session.gameMinutes, game.timerStartedAt);
    // One that was started with no time left has rung already.
    return leftAtStart ? [{ name: court.name, end: toMs(game.timerStartedAt) + leftAtStart }] : [];
  });

/**
 * The alarms of the games in play, past ones too until they are answered, earliest first.
 * Each is { at, courts, ends, all }: when it rings in ms, the courts' names in their own order, when each of those
 * reaches zero, and whether that is every game.
 */
export function alarmsOf(session) {
  const alarms = [];
  let timers = session?.status === 'active' ? runningTimers(session) : [];
  timers = timers.filter(({ end }) => !session.answeredEnds?.includes(end));
  while (timers.length) {
    const at = Math.min(...timers.map(({ end }) => end));
    const together = timers.filter(({ end }) => end - at <= TOGETHER_MS);
    alarms.push({
      at,
      courts: together.map(({ name }) => name),
      ends: together.map(({ end }) => end),
      all: together.length === timedGames(session).length,
    });
    timers = timers.filter((timer) => !together.includes(timer));
  }
  return alarms;
}

/** "OK" to the alarms that are due. A timer is known by its end, so one that is reset or lengthened rings again. */
export function answerAlarms(session, { now }) {
  const due = alarmsOf({ ...session, answeredEnds: [] }).filter(({ at }) => at <= now);
  return { ...session, answeredEnds: due.flatMap(({ ends }) => ends) };
}

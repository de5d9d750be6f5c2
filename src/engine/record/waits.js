// Waiting in rolling play: the time that a player was here and not on court while others played.
// Stored times are ISO strings, which sort as text, so only those that are needed are parsed.
import { MINUTE_MS, toMs } from '../../utils/instants.js';
import { memoize } from '../../utils/memoize.js';
import { sumOf } from '../../utils/numbers.js';
import { formatOf } from './formats/index.js';
import { countedRounds, playersIn } from './rounds.js';

// A break is a longer time than this with every court free, or than this overrun with no game starting or finishing.
const LONGEST_CHANGEOVER_MS = 10 * MINUTE_MS;
const LONGEST_OVERRUN_MS = 30 * MINUTE_MS;

const wholeMinutes = (ms) => Math.floor(ms / MINUTE_MS);

const later = (time, other) => (other > time ? other : time);

/** When a game last started or finished, in ms. It stands in for the time wherever none is given. */
export const latestTime = memoize((session) => {
  let latest = session.startedAt;
  for (const round of session.rounds) {
    latest = later(latest, round.startedAt);
    for (const game of round.games) latest = later(latest, game.finishedAt);
  }
  return toMs(latest);
});

const firstStart = (session) => countedRounds(session)[0]?.startedAt ?? session.startedAt;

/** A game's `subs` keep only who began in a seat and who has it now. Its `handovers` are every change, in order. */
const handoversOf = (game) => game.handovers ?? game.subs ?? [];

/** The fields that record a substitution in this game, where waits are counted. */
export function withHandover(session, game, handover) {
  if (!formatOf(session).courtByCourt) return {};
  return { handovers: [...handoversOf(game), handover].map(({ outId, inId, at }) => ({ outId, inId, at })) };
}

/** Calls `visit(playerId, from, to)` for each spell on court. One that is not over has no `to`. */
function forEachSpell(session, visit) {
  for (const { startedAt, games } of countedRounds(session)) {
    for (const game of games) {
      const cameOn = new Map();
      for (const { outId, inId, at } of handoversOf(game)) {
        visit(outId, cameOn.get(outId) ?? startedAt, at);
        cameOn.set(inId, at);
      }
      for (const id of playersIn(game)) visit(id, cameOn.get(id) ?? startedAt, game.finishedAt);
    }
  }
}

/** Returns a look-up from a participant's id to when they last arrived, came back or came off court, in ms. */
export const waitingSince = memoize((session) => {
  const start = firstStart(session);
  const since = new Map(
    session.participants.map(({ playerId, stays }) => [playerId, later(start, stays?.at(-1)?.from)]),
  );
  forEachSpell(session, (id, _from, to) => since.set(id, later(since.get(id), to)));
  return (id) => toMs(since.get(id));
});

/** The parts of `from`..`to` that none of the `spells`, which are in order, covers. */
function gapsIn(from, to, spells) {
  const gaps = [];
  let free = from;
  for (const [on, off] of [...spells, [to, to]]) {
    if (Math.min(on, to) > free) gaps.push([free, Math.min(on, to)]);
    free = Math.max(free, off);
  }
  return gaps;
}

const lengthOutside = (spells, from, to) => sumOf(gapsIn(from, to, spells).map(([a, b]) => b - a));

const byStart = (a, b) => a[0] - b[0];

/** Each start and finish in order, as [ms, the change in games in play]. */
const eventsIn = memoize((session) =>
  countedRounds(session)
    .flatMap(({ startedAt, games }) => [
      [toMs(startedAt), games.length],
      ...games.filter(({ finishedAt }) => finishedAt).map(({ finishedAt }) => [toMs(finishedAt), -1]),
    ])
    .sort(byStart),
);

/** Returns a function that gives the length of `from`..`to`, less the time up to `end` in which nobody played. */
function playClock(session, end) {
  const breaks = (session.breaks ?? []).map(({ from, to }) => [toMs(from), toMs(to)]).sort(byStart);
  const idle = [...breaks];
  const events = eventsIn(session);
  let inPlay = 0;
  events.forEach(([from, change], place) => {
    inPlay += change;
    const to = events[place + 1]?.[0] ?? end;
    const longest = inPlay ? session.gameMinutes * MINUTE_MS + LONGEST_OVERRUN_MS : LONGEST_CHANGEOVER_MS;
    if (lengthOutside(breaks, from, to) > longest) idle.push([from, to]);
  });
  idle.sort(byStart);
  return (from, to) => lengthOutside(idle, from, to);
}

/** Returns a look-up from the id of someone who is waiting to the whole minutes of that wait so far. */
export function minutesWaiting(session, now) {
  if (!countedRounds(session).length) return () => 0;
  const [since, played] = [waitingSince(session), playClock(session, now)];
  return (id) => wholeMinutes(played(since(id), now));
}

/**
 * Returns a look-up from a participant to { minutesWaited, longestWait }, the wait that is going on included.
 * Once a session has ended, waits stop at its last start or finish. Whole rounds have sit-outs instead, and give {}.
 */
export function waitsIn(session, now) {
  if (!formatOf(session).courtByCourt) return () => ({});
  const start = toMs(firstStart(session));
  const isLive = session.status === 'active' && countedRounds(session).length > 0;
  const end = (isLive && now) || latestTime(session);
  const played = playClock(session, end);
  const spells = new Map(session.participants.map(({ playerId }) => [playerId, []]));
  forEachSpell(session, (id, from, to) => spells.get(id)?.push([toMs(from), toMs(to ?? end)]));

  return ({ playerId, stays = [] }) => {
    const onCourt = spells.get(playerId).sort(byStart);
    const waits = stays
      .flatMap(({ from, to = end }) => gapsIn(Math.max(start, toMs(from)), Math.min(end, toMs(to)), onCourt))
      .map((gap) => played(...gap));
    return { minutesWaited: wholeMinutes(sumOf(waits)), longestWait: wholeMinutes(Math.max(0, ...waits)) };
  };
}

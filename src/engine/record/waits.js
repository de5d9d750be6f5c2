// Waiting in rolling play: the time that a player was here and not on court, from the session's first game on.
// Stored times are ISO strings, which sort as text, so only those that are needed are parsed.
import { MINUTE_MS, toMs } from '../../utils/instants.js';
import { memoize } from '../../utils/memoize.js';
import { formatOf } from './formats/index.js';
import { countedRounds, playersIn } from './rounds.js';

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

/** Calls `visit(playerId, from, to)` for each spell on court. One that is not over has no `to`. */
function forEachSpell(session, visit) {
  for (const { startedAt, games } of countedRounds(session)) {
    for (const game of games) {
      for (const id of playersIn(game)) {
        visit(id, game.subs?.find(({ inId }) => inId === id)?.at ?? startedAt, game.finishedAt);
      }
      game.subs?.forEach(({ outId, at }) => visit(outId, startedAt, at));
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

/** The lengths of the parts of `from`..`to` that none of the `spells`, which are in order, covers. */
function gapsIn(from, to, spells) {
  const gaps = [];
  let free = from;
  for (const [on, off] of [...spells, [to, to]]) {
    const gap = Math.min(on, to) - free;
    if (gap > 0) gaps.push(gap);
    free = Math.max(free, off);
  }
  return gaps;
}

/**
 * Returns a look-up from a participant to { minutesWaited, longestWait }, the wait that is going on included.
 * Once a session has ended, waits stop at its last start or finish. Whole rounds have sit-outs instead, and give {}.
 */
export function waitsIn(session, now) {
  if (!formatOf(session).courtByCourt) return () => ({});
  const start = toMs(firstStart(session));
  const isLive = session.status === 'active' && countedRounds(session).length > 0;
  const end = Math.max(latestTime(session), isLive ? (now ?? 0) : 0);
  const spells = new Map(session.participants.map(({ playerId }) => [playerId, []]));
  forEachSpell(session, (id, from, to) => spells.get(id).push([toMs(from), toMs(to ?? end)]));
  const minutes = (ms) => Math.floor(ms / MINUTE_MS);

  return ({ playerId, stays = [] }) => {
    const onCourt = spells.get(playerId).sort((a, b) => a[0] - b[0]);
    const waits = stays.flatMap(({ from, to = end }) =>
      gapsIn(Math.max(start, toMs(from)), Math.min(end, toMs(to)), onCourt),
    );
    const total = waits.reduce((sum, wait) => sum + wait, 0);
    return { minutesWaited: minutes(total), longestWait: minutes(Math.max(0, ...waits)) };
  };
}

// Arriving, pausing and leaving. Each takes effect from the next round. `now` times the waits of rolling play.
import { MAX_SESSION_PLAYERS } from '../../config/limits.js';
import { without } from '../../utils/collections.js';
import { Refusal } from '../../utils/refusal.js';
import { changeParticipants, participantOf, playerIdsOf } from '../record/participants.js';
import { countedRounds, dropPreview, namedInRounds, nextRoundNumber } from '../record/rounds.js';
import { refreshCounters } from './counters.js';
import { playRulesOf } from './formats/index.js';
import { unlinkPartners } from './links.js';
import { endStay } from './stays.js';

const welcomerFor = (session, now) => playRulesOf(session).welcomerFor(session, now);

/** Those who should come, and are in no round or statistic until they are added. */
export function expectPlayers(session, playerIds) {
  const expected = [...new Set([...(session.expectedIds ?? []), ...playerIds])];
  return { ...session, expectedIds: without(expected, playerIdsOf(session.participants)) };
}

export const stopExpecting = (session, playerId) => ({
  ...session,
  expectedIds: without(session.expectedIds, [playerId]),
});

/** Joining twice changes nothing, except that someone who is paused or has left comes back. */
export function addPlayers(session, playerIds, { now } = {}) {
  const resumed = playerIds.reduce((next, id) => resumePlayer(next, id, { now }), session);
  const newIds = without([...new Set(playerIds)], playerIdsOf(session.participants));
  if (!newIds.length) return resumed;
  if (session.participants.length + newIds.length > MAX_SESSION_PLAYERS) {
    throw new Refusal(`A session holds at most ${MAX_SESSION_PLAYERS} players.`);
  }

  const welcome = welcomerFor(resumed, now);
  const joinedRound = nextRoundNumber(session);
  const arrivals = newIds.map((playerId) => {
    const expected = session.expectedIds?.includes(playerId) && { wasExpected: true };
    return welcome({ playerId, state: 'active', joinedRound, partnerId: null, ...expected }, 0);
  });
  const participants = [...resumed.participants, ...arrivals];
  return refreshCounters(dropPreview({ ...resumed, participants, expectedIds: without(session.expectedIds, newIds) }));
}

export const addPlayer = (session, playerId, tools) => addPlayers(session, [playerId], tools);

export function pausePlayer(session, playerId, { now } = {}) {
  if (participantOf(session, playerId)?.state !== 'active') return session;
  const pausedAfterRound = countedRounds(session).length;
  const paused = changeParticipants(session, [playerId], (one) =>
    endStay(session, { ...one, state: 'paused', pausedAfterRound }, now),
  );
  return dropPreview({ ...paused, restIds: without(session.restIds, [playerId]) });
}

export function resumePlayer(session, playerId, { now } = {}) {
  if (participantOf(session, playerId)?.state !== 'paused') return session;
  const welcome = welcomerFor(session, now);
  function comeBack({ pausedAfterRound = 0, left: _left, ...one }) {
    // Someone who went before their first round joins only now.
    const joinedRound = namedInRounds(session).has(playerId) ? one.joinedRound : nextRoundNumber(session);
    return welcome({ ...one, state: 'active', joinedRound }, pausedAfterRound);
  }
  return refreshCounters(dropPreview(changeParticipants(session, [playerId], comeBack)));
}

/** Gone home: a pause that also frees their fixed partner. */
export function markLeft(session, playerId, tools) {
  const participant = participantOf(session, playerId);
  if (!participant || participant.left) return session;
  const paused = pausePlayer(unlinkPartners(session, playerId), playerId, tools);
  return changeParticipants(paused, [playerId], (one) => ({ ...one, left: true }));
}

/** Someone who has been in a round stays in the session, for its statistics. */
export const canRemove = (session, playerId) => !namedInRounds(session).has(playerId);

/** Takes back a check-in. Whoever was expected is so again. */
export function removePlayer(session, playerId) {
  if (!canRemove(session, playerId)) {
    throw new Refusal('Someone who has been in a round cannot be removed. Mark them as left instead.');
  }
  const withdrawn = markLeft(session, playerId);
  const removed = { ...withdrawn, participants: withdrawn.participants.filter((one) => one.playerId !== playerId) };
  return participantOf(session, playerId)?.wasExpected ? expectPlayers(removed, [playerId]) : removed;
}

function forgetRemarks(session, isGone) {
  const remarks = Object.entries(session.remarks ?? {});
  const kept = remarks.filter(([id]) => !isGone(id));
  return kept.length < remarks.length ? { ...session, remarks: Object.fromEntries(kept) } : session;
}

/** Takes those who are gone from the roster out of every future round and link, and forgets what was said of them. */
export const forgetPlayers = (session, isGone) =>
  [...playerIdsOf(session.participants), ...(session.expectedIds ?? [])]
    .filter((id) => isGone(id))
    .reduce(
      (next, id) => (canRemove(next, id) ? stopExpecting(removePlayer(next, id), id) : markLeft(next, id)),
      forgetRemarks(session, isGone),
    );

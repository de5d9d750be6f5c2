// What is said of a player after a change, from the session as it then is. No game is promised until it is drawn.
// `tools` are { nameOf, ratingOf }.
import { joinsFrom, matchOf, outlookOf } from '../engine/index.js';
import { countOf } from '../utils/words.js';
import { wordsOf } from './formats/index.js';

function prospectOf(session, playerId, tools) {
  const [{ kind, court, roundIndex }] = outlookOf(session, [playerId], tools);
  const prospects = {
    playing: () => `on ${court.name} now`,
    offered: () => `can start on ${court.name} now`,
    drawn: () => wordsOf(session).drawnOn(court, roundIndex),
    benched: () => `sits out round ${roundIndex}`,
    queued: () => `in the draw for round ${roundIndex}`,
    named: () => 'up next',
    waiting: () => 'waiting for a court',
  };
  return prospects[kind]();
}

const fromWhen = (session) => wordsOf(session).fromNext(session);

const partnerFreed = (partnerId, nameOf) => (partnerId ? `. ${nameOf(partnerId)} has no fixed partner now` : '');

/** A sentence for each change. `partnerId` is the fixed partner that it gave or took. */
export const ATTENDANCE_SENTENCES = {
  arrive: (session, tools, id) => `${tools.nameOf(id)} is here, and ${prospectOf(session, id, tools)}`,
  resume: (session, tools, id) => `${tools.nameOf(id)} is back, and ${prospectOf(session, id, tools)}`,
  pause: (session, { nameOf }, id) => `${nameOf(id)} is paused${matchOf(session, id) ? ' after this game' : ''}`,
  leave: (_, { nameOf }, id, partnerId) => `${nameOf(id)} has left${partnerFreed(partnerId, nameOf)}`,
  remove: (session, { nameOf }, id, partnerId) =>
    `${nameOf(id)} is ${session.expectedIds?.includes(id) ? 'expected again' : 'out of this session'}${partnerFreed(partnerId, nameOf)}`,
  stopExpecting: (_, { nameOf }, id) => `${nameOf(id)} is no longer expected`,
  cancelRest: (session, tools, id) => `${tools.nameOf(id)} no longer rests: ${prospectOf(session, id, tools)}`,
  link: (session, { nameOf }, id, partnerId) =>
    `${nameOf(id)} and ${nameOf(partnerId)} are fixed partners ${fromWhen(session)}`,
  unlink: (session, { nameOf }, id, partnerId) =>
    `${nameOf(id)} and ${nameOf(partnerId)} are unlinked ${fromWhen(session)}`,
};

/** The one thing to know of a participant who has played `games`. It is short, so that their row keeps its height. */
export function statusOf(session, { playerId, state, left, partnerId }, { games, nameOf }) {
  if (state === 'paused') return left ? 'Left' : 'Paused';
  if (partnerId) return `With ${nameOf(partnerId)}`;
  const round = joinsFrom(session, playerId);
  return round ? `In round ${round}’s draw` : countOf(games, 'game');
}

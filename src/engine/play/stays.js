// Rolling play keeps each participant's stays: { afterRound, from }, and { lastRound, to } once they have gone.
// Shares and waits follow from these, so that no round has to list those waiting.
import { toIso } from '../../utils/instants.js';
import { countedRounds } from '../record/rounds.js';
import { latestTime } from '../record/waits.js';

/** If no game has started since they went, their last stay goes on, so that they keep their place in the queue. */
export function beginStay(session, { stays = [], ...participant }, now = latestTime(session)) {
  const afterRound = countedRounds(session).length;
  const { lastRound, to: _to, ...unbroken } = stays.at(-1) ?? {};
  if (lastRound === afterRound) return { ...participant, stays: [...stays.slice(0, -1), unbroken] };
  return { ...participant, stays: [...stays, { afterRound, from: toIso(now) }] };
}

export function endStay(session, participant, now = latestTime(session)) {
  const { stays } = participant;
  if (!stays?.length) return participant;
  const ended = { ...stays.at(-1), lastRound: countedRounds(session).length, to: toIso(now) };
  return { ...participant, stays: [...stays.slice(0, -1), ended] };
}

/** For when the rounds after `last` are undone. */
export const staysUpTo = (stays, last) =>
  stays.map((stay) => ({
    ...stay,
    afterRound: Math.min(stay.afterRound, last),
    ...(stay.lastRound > last && { lastRound: last }),
  }));

// Rolling play: each court goes on as soon as it is free, and a round is the games that start together.
import { restingIds } from '../participants.js';
import { rounds as wholeRounds } from './rounds.js';

/** A rolling round does not list those who were present, so the shares come from each participant's stays. */
function sharesOfStays(participants, rounds) {
  const spanOf = ({ afterRound, lastRound = Infinity }) =>
    [afterRound, lastRound].map((n) => Math.min(n, rounds.length));
  const comings = new Int16Array(rounds.length + 1);
  for (const { stays = [] } of participants) {
    for (const [afterRound, lastRound] of stays.map(spanOf)) {
      comings[afterRound] += 1;
      comings[lastRound] -= 1;
    }
  }
  // The share of someone who was there for all of the first n rounds.
  const shareUpTo = [0];
  for (let i = 0, present = 0; i < rounds.length; i += 1) {
    present += comings[i];
    shareUpTo.push(shareUpTo[i] + (4 * rounds[i].games.length) / present);
  }
  const addStay = (sum, [afterRound, lastRound]) => sum + shareUpTo[lastRound] - shareUpTo[afterRound];
  return participants.map(({ stays = [] }) => stays.map(spanOf).reduce(addStay, 0));
}

export const rolling = {
  ...wholeRounds,
  name: 'rolling',
  fields: { rolling: true },
  courtByCourt: true,
  // With the highest ratings first, the same four would keep a restricted court all evening.
  sharesCourts: true,
  firstChoices: { timed: false },
  isInPlay: (session, _round, game) => !game.finishedAt && session.status === 'active',
  restIdsDuring: restingIds,
  sharesOf: sharesOfStays,
};

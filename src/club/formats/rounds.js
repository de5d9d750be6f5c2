import { currentOf, nextRoundNumber } from '../../engine/index.js';

export const rounds = {
  /** In the Courts step. */
  title: 'All courts together',
  hint: 'Everyone changes over at once, round by round. Best for timed games.',
  /** What a session is counted in: 'round' or 'game'. */
  unit: 'round',
  /** How long a court is opened for. */
  forNow: 'this round',
  fromNext: (session) => `from round ${nextRoundNumber(session)}`,
  drawnOn: (court, roundIndex) => `on ${court.name} in round ${roundIndex}`,
  /** Tells one of a court's games from its others. */
  when: (round) => `in round ${round.index}`,
  joined: (joinedRound) => `from round ${joinedRound}`,
  standingsOrder: 'By share of scored games won, then by point difference a game.',
  /** The last Confirm, as something to undo or leave out. */
  lastStart: (session) => `round ${currentOf(session).index}`,
};

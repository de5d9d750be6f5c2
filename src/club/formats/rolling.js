import { courtOf, currentOf } from '../../engine/index.js';
import { formatTime } from '../../utils/dates.js';
import { courtNames } from '../../utils/words.js';
import { rounds } from './rounds.js';

function lastStart(session) {
  const round = currentOf(session);
  return `Start on ${courtNames(round.games.map((game) => courtOf(session, round, game).name))}`;
}

export const rolling = {
  ...rounds,
  title: 'As courts come free',
  hint: 'The next four go on as soon as a court finishes. Best for games to 11.',
  unit: 'game',
  forNow: 'for one game',
  fromNext: () => 'from their next game',
  drawnOn: (court) => `next on ${court.name}`,
  when: (round) => `at ${formatTime(round.startedAt)}`,
  joined: () => 'joined late',
  lastStart,
};

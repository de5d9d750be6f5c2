import { minRatingOf } from '../../record/courts.js';
import { countedRounds, courtOf, playersIn, playingIn } from '../../record/rounds.js';
import { tallyMeetings } from '../search/meetings.js';

/** Line-ups are drawn as each court comes free, so four can stay together whom a redraw would mix with another game. */
export function sameFours(session, round) {
  const { lastGame } = tallyMeetings(countedRounds(session), playingIn(round));
  const courts = round.games.map((game) => courtOf(session, round, game));
  const couldMix = (court) => courts.some((other) => other !== court && minRatingOf(other) === minRatingOf(court));
  return round.games
    .map((game, i) => ({ kind: 'sameFour', playerIds: playersIn(game), court: courts[i], remedy: { redraw: true } }))
    .filter(({ court }, i) => new Set(lastGame.slice(4 * i, 4 * i + 4)).size === 1 && couldMix(court));
}

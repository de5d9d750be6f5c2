// Perfect schedules, which round-by-round search does not find. They come before past evenings and chance.
import { shuffle } from '../../../utils/random.js';
import { isShared, minRatingOf } from '../../record/courts.js';
import { countedRounds, sameMatchups } from '../../record/rounds.js';
import { chooseBench } from '../queue/queue.js';
import { pastLeadOf } from '../queue/turns.js';
import { areApart, headCount, idsOf, isPair } from '../queue/units.js';
import { nextInRoundRobin } from './roundRobin.js';
import { nextInDesign, openingOfDesign } from './whist.js';

function whistRounds(queue, courts, { session, past }) {
  const isAlike = (unit) => !isPair(unit) && unit.rating === queue[0].rating;
  if (!queue.every(isAlike) || session.mixedTeams || courts.some((court) => isShared(session, court))) return [];
  const rounds = countedRounds(session);
  if (rounds.length) return nextInDesign(rounds, idsOf(queue));
  // The evening may end at any round, so those who are furthest ahead get their sit-outs first.
  const [first, ...others] = idsOf(queue);
  return openingOfDesign([first, ...others.sort((a, b) => pastLeadOf(past, b) - pastLeadOf(past, a))]);
}

function roundRobinRounds(queue, courts, { session, genderOf, random }) {
  const rounds = countedRounds(session);
  const isUnmixed = ({ ids: [a, b] }) => session.mixedTeams && genderOf?.(a) && genderOf(a) === genderOf(b);
  if (!rounds.length || session.similarLevels || queue.some(isUnmixed) || courts.some(minRatingOf)) return [];
  const pairs = queue.map(({ ids }) => ids);
  return shuffle(nextInRoundRobin(rounds, pairs), random);
}

/** The games of a perfect schedule, if one is being followed and benches those whose turn it is. They are not `shown`. */
export function scheduledGames(queue, allCourts, draw, shown = []) {
  const { courts } = chooseBench(queue, allCourts);
  if (areApart(idsOf(queue), draw.apart) || courts.length !== headCount(queue) >> 2) return null;

  const placeOf = ({ sitOutIds: [id] }) =>
    Math.max(
      0,
      queue.findIndex((unit) => unit.ids.includes(id)),
    );
  const [round] = (queue.every(isPair) ? roundRobinRounds : whistRounds)(queue, courts, draw)
    .filter((one) => queue[placeOf(one)].level === queue[0].level && !sameMatchups(one.games, shown))
    .sort((a, b) => placeOf(a) - placeOf(b));
  return round?.games.map((game, place) => ({ ...game, courtId: courts[place].id })) ?? null;
}

// Whist designs: schedules in which everyone partners everyone once and opposes everyone twice.
// Round-by-round search does not find them, but one base round, rotated, gives a whole design.
import { shuffle } from '../../../utils/random.js';
import { newGame, presentIn, sameMatchups } from '../../record/rounds.js';

const modulo = (size) => (label, shift) => (label === size ? label : (label + shift) % size);
const onGrid = (label, shift) => ((label + shift) % 3) + 3 * ((Math.floor(label / 3) + Math.floor(shift / 3)) % 3);

// `base` lists the teams two by two, then the bench. The label equal to the modulus stays fixed.
// `shifts` is the order of the rounds, chosen so that an evening that ends early has few repeat opponents.
// Above 16 players a design makes an ordinary evening worse than search does.
const DESIGNS = {
  4: { rotate: modulo(3), base: [2, 0, 3, 1], shifts: [0, 2, 1] },
  5: { rotate: modulo(5), base: [2, 3, 4, 1, 0], shifts: [0, 1, 4, 3, 2] },
  8: { rotate: modulo(7), base: [1, 3, 5, 4, 6, 2, 0, 7], shifts: [0, 6, 1, 2, 3, 4, 5] },
  9: { rotate: onGrid, base: [2, 7, 4, 5, 8, 1, 0, 6, 3], shifts: [0, 5, 3, 8, 7, 2, 1, 4, 6] },
  12: { rotate: modulo(11), base: [11, 10, 4, 3, 8, 5, 6, 2, 0, 9, 1, 7], shifts: [0, 2, 6, 4, 8, 10, 7, 1, 9, 5, 3] },
  13: {
    rotate: modulo(13),
    base: [2, 8, 1, 4, 9, 7, 11, 12, 10, 6, 0, 5, 3],
    shifts: [0, 1, 8, 5, 12, 11, 7, 2, 6, 3, 10, 4, 9],
  },
  16: {
    rotate: modulo(15),
    base: [11, 4, 0, 6, 10, 9, 3, 8, 2, 14, 5, 7, 1, 12, 15, 13],
    shifts: [0, 14, 13, 7, 12, 6, 5, 4, 11, 10, 3, 1, 2, 9, 8],
  },
};

/** The design's next round for `ids` on `courts`, or null unless every round so far fits it. Round 1 says who is who. */
export function nextInDesign({ rounds, ids, courts, random }) {
  const design = DESIGNS[ids.length];
  if (!design || !rounds.length || courts.length !== ids.length >> 2) return null;
  const firstSeats = presentIn(rounds[0]);
  if (firstSeats.length !== ids.length || !ids.every((id) => firstSeats.includes(id))) return null;

  const { rotate, base, shifts } = design;
  function roundAt(index) {
    const seats = base.map((label) => firstSeats[base.indexOf(rotate(label, shifts[index % shifts.length]))]);
    const games = courts.map((court, game) => newGame(court.id, seats.slice(4 * game)));
    return { games, sitOutIds: seats.slice(4 * courts.length) };
  }
  if (!rounds.every((round, index) => sameMatchups(round.games, roundAt(index).games))) return null;

  // Otherwise the fixed player would never leave their court.
  const next = roundAt(rounds.length);
  return { ...next, games: shuffle(next.games, random).map((game, i) => ({ ...game, courtId: courts[i].id })) };
}

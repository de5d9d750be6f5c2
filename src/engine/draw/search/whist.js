// Whist designs: schedules in which everyone partners everyone once and opposes everyone twice.
// Round-by-round search does not find them, but one base round, rotated, gives a whole design.
import { chunksOf } from '../../../utils/collections.js';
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

/** Each seat of the design's round at this index, as that player's seat in round 1. */
const seatsAt = ({ rotate, base, shifts }, index) =>
  base.map((label) => base.indexOf(rotate(label, shifts[index % shifts.length])));

function roundOf(seats) {
  const games = chunksOf(seats, 4).flatMap((four) => (four.length === 4 ? newGame(null, four) : []));
  return { games, sitOutIds: seats.slice(4 * games.length) };
}

/** A first round after which the design benches `ids` in their order; none unless it has a bench. */
export function openingOfDesign(ids) {
  const design = DESIGNS[ids.length];
  if (!design || ids.length % 4 === 0) return [];
  const seats = [];
  ids.forEach((id, index) => (seats[seatsAt(design, index).at(-1)] = id));
  return [roundOf(seats)];
}

/** The design's next round for `ids`, as a list of one; none unless every round so far fits it. */
export function nextInDesign(rounds, ids) {
  const design = DESIGNS[ids.length];
  const firstSeats = presentIn(rounds[0]);
  if (!design || firstSeats.length !== ids.length || !ids.every((id) => firstSeats.includes(id))) return [];
  const roundAt = (index) => roundOf(seatsAt(design, index).map((seat) => firstSeats[seat]));
  const fits = rounds.every((round, index) => sameMatchups(round.games, roundAt(index).games));
  return fits ? [roundAt(rounds.length)] : [];
}

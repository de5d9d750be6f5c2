// In rolling play waits are timed, so exact ties are rare. Those who are nearly as due are tied instead.
import { gamesOwed } from './turns.js';

// In games owed, either way. So whatever the preferences, nobody goes on ahead of someone owed a whole game more.
const NEARLY = 0.47;

/** The selection, with those close to its last place tied. Each is given what they are `owed`, which still counts. */
export function withNearEquals(selection) {
  const { playing, benched } = selection;
  const rank = benched.at(-1)?.rank;
  const owedTo = (units) => units.filter((unit) => unit.rank === rank).map((unit) => gamesOwed(unit.turn));
  const lastPlace = (Math.min(...owedTo(playing)) + Math.max(...owedTo(benched))) / 2;
  const tied = (unit) => {
    const owed = gamesOwed(unit.turn);
    return unit.rank === rank && Math.abs(owed - lastPlace) <= NEARLY ? { ...unit, tie: 'near', owed } : unit;
  };
  return { ...selection, playing: playing.map(tied), benched: benched.map(tied) };
}

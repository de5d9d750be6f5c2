// In rolling play waits are timed, so exact ties are rare. Those who are nearly as due are tied instead.
import { countedRounds, playersIn } from '../../record/rounds.js';
import { gamesOwed } from './turns.js';
import { idsOf } from './units.js';

// In games owed, either way. So whatever the preferences, nobody goes on ahead of someone owed a whole game more.
const NEARLY = 0.47;

/** Whether these are the four of one game, and none has played since. */
function justPlayedTogether(ids, session) {
  const games = countedRounds(session).flatMap((round) => round.games);
  const last = games.findLast((game) => playersIn(game).some((id) => ids.includes(id)));
  return ids.length === 4 && Boolean(last) && playersIn(last).every((id) => ids.includes(id));
}

/**
 * The selection, with those close to its last place tied. Each is given what they are `owed`, which still counts.
 * Four who would go straight back on together are parted: the least due of them is tied with the next, whatever the gap.
 */
export function withNearEquals(selection, session) {
  const { playing, benched } = selection;
  if (!countedRounds(session).length || !benched.length) return selection;
  const { rank } = benched.at(-1);
  const [on, off] = [playing, benched].map((units) =>
    units.filter((unit) => unit.rank === rank).map((unit) => gamesOwed(unit.turn)),
  );
  if (!on.length) return selection;
  const [lastOn, firstOff] = [Math.min(...on), Math.max(...off)];
  const closing = justPlayedTogether(idsOf(playing), session) ? Math.max(0, lastOn - firstOff) : 0;

  const lastPlace = (lastOn + firstOff + closing) / 2;
  const tied = (lift) => (unit) => {
    const owed = gamesOwed(unit.turn) + lift;
    return unit.rank === rank && Math.abs(owed - lastPlace) <= NEARLY ? { ...unit, tie: 'near', owed } : unit;
  };
  return { ...selection, playing: playing.map(tied(0)), benched: benched.map(tied(closing)) };
}

import { without } from '../../utils/collections.js';
import { dropPreview, playingIn, replaceRound } from '../record/rounds.js';
import { refreshCounters, relevel } from './counters.js';

/**
 * Changes who plays in a round that is under way. Whoever comes on leaves its bench.
 * An arrival's credit includes the round in play. If they now play in it, it would count twice, so theirs is worked
 * out as of the round before. Those still waiting are levelled with the round as it now stands.
 */
export function amend(session, round, changes) {
  const changed = { ...round, ...changes };
  const playing = playingIn(changed);
  changed.sitOutIds = without(changed.sitOutIds, playing);
  changed.restIds &&= without(changed.restIds, playing);

  const amended = dropPreview(replaceRound(session, round, changed));
  const givenAfter = round.index;
  const joined = relevel(amended, { givenAfter, asOf: round.index - 1, only: (id) => playing.includes(id) });
  return refreshCounters(relevel(joined, { givenAfter, asOf: round.index }));
}

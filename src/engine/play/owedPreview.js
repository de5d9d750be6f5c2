// The previews that the organiser does not have to ask for.
import { sameJson } from '../../utils/json.js';
import { nameNext, previewRound, whyNoRound } from '../draw/index.js';
import { areApart } from '../draw/queue/units.js';
import { earnedIn } from '../record/ladder.js';
import { playerIdsOf } from '../record/participants.js';
import { dropPreview, playersIn, playingIn, previewOf, redrawPreview } from '../record/rounds.js';
import { playRulesOf } from './formats/index.js';

/**
 * Mends a dropped preview once a round can be drawn. In rolling play it also draws for a court that has come free, and
 * names who is next. Where a minimum or a rest leaves no game, the preview is empty, and its notices say why.
 */
export function drawIfOwed(session, tools) {
  if (tools.past === null) return session;
  const isOwed = !previewOf(session) && !whyNoRound(session) && playRulesOf(session).owesPreview(session, tools);
  return nameNext(isOwed ? previewRound(session, tools) : session, tools);
}

/** The test for a game that mixed teams could better, now that a gender has changed. */
function couldMixBetter(round, genderOf) {
  const isUnmixed = ([a, b]) => genderOf(a) && genderOf(a) === genderOf(b);
  const hasUnmixed = ({ teamA, teamB }) => isUnmixed(teamA) || isUnmixed(teamB);
  const anyUnmixed = round.games.some(hasUnmixed);
  return (game) => anyUnmixed && (hasUnmixed(game) || !playersIn(game).every(genderOf));
}

/**
 * Drops a preview that was drawn from what has since changed: a rating, a gender, Keep apart, or a result that earns a
 * place. `before` and `after` are each { session, lookups }.
 */
export function dropIfStale(before, { session, lookups }) {
  const round = previewOf(session);
  if (!round || before.session?.id !== session.id) return session;
  const hasChanged = (lookup, ids) => ids.some((id) => lookups[lookup](id) !== before.lookups[lookup](id));
  const newlyApart =
    lookups.apart === before.lookups.apart ? [] : lookups.apart.filter((two) => !areApart(two, before.lookups.apart));
  const isRemixed = session.mixedTeams && hasChanged('genderOf', playingIn(round));
  const mixes = isRemixed ? couldMixBetter(round, lookups.genderOf) : () => false;

  const concerned = (game) => areApart(playersIn(game), newlyApart) || mixes(game);
  const redrawn = redrawPreview(session, concerned, { discreet: true });
  const isSamePreview = round === previewOf(before.session);
  const hasNewPlaces = isSamePreview && !sameJson([...earnedIn(session)], [...earnedIn(before.session)]);
  return hasNewPlaces || hasChanged('ratingOf', playerIdsOf(session.participants)) ? dropPreview(redrawn) : redrawn;
}

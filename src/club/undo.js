// One Undo for whatever is done during a session. No command has an inverse: a token holds the club before and after
// it, and the difference is taken back out of the club as it is now, for as long as its scopes stay as it left them.
import { MAX_SESSION_PLAYERS } from '../config/limits.js';
import { nextRoundNumber, previewOf, recount, withoutPreview, withPreview } from '../engine/index.js';
import { sameJson } from '../utils/json.js';
import { Refusal } from '../utils/refusal.js';
import { revert } from '../utils/revert.js';
import { activeSessionOf } from './lookups.js';
import { forgetMissingPlayers } from './players.js';
import { changeSession } from './sessions.js';
import { scopesOf } from './undoScopes.js';

const DRAWN_FROM = ['round', 'setup', 'player', 'court'];
const ROUND = ['round', ''];
const PREVIEW = ['preview', ''];

const agreeOn = (club, other, [kind, id]) =>
  sameJson(scopesOf(club)[kind].stateOf(id), scopesOf(other)[kind].stateOf(id));

/** The scopes of these kinds, as [kind, id], in which two clubs differ. */
const differences = (club, other, kinds) =>
  kinds
    .flatMap((kind) =>
      [...new Set([...scopesOf(club)[kind].ids, ...scopesOf(other)[kind].ids])].map((id) => [kind, id]),
    )
    .filter((scope) => !agreeOn(club, other, scope));

/** A token for taking a change back. It is null if the session is as it was, began or ended, or lost a round. */
export function undoOf(before, after) {
  const [was, is] = [before, after].map(activeSessionOf);
  if (!was || was.id !== is?.id || nextRoundNumber(is) < nextRoundNumber(was)) return null;
  // Nearly every change mends the preview, so it is the scope only of one that does nothing else, such as a swap.
  const touched = differences(before, after, [...DRAWN_FROM, 'timer', 'score']);
  const scopes = touched.length ? touched : differences(before, after, ['preview']);
  return scopes.length ? { before, after, scopes: [ROUND, ...scopes] } : null;
}

const headCount = (club) => activeSessionOf(club).participants.length;

export function canUndo(club, token) {
  if (!token || !activeSessionOf(club)) return false;
  const { before, after, scopes } = token;
  const hasRoom = headCount(club) + headCount(before) - headCount(after) <= MAX_SESSION_PLAYERS;
  return hasRoom && scopes.every((scope) => agreeOn(club, after, scope));
}

/** Gives the club the preview that `source` had, dropped for mending unless the players and courts are the same. */
function withPreviewFrom(club, source) {
  const { droppedPreview, ...had } = activeSessionOf(source);
  const preview = previewOf(had);
  const fits = preview && !differences(club, source, DRAWN_FROM).length;
  return changeSession(club, (session) => {
    if (fits) return withPreview(session, preview);
    return preview || droppedPreview ? { ...session, droppedPreview: preview ?? droppedPreview } : session;
  });
}

/** Tells apart the players, groups, sessions and courts; participants; rounds; games; credits; and plain ids. */
const keyOf = (item) => item.id ?? item.playerId ?? item.index ?? item.courtId ?? item.afterRound ?? item;

export function applyUndo(club, token) {
  if (!canUndo(club, token)) throw new Refusal('That can no longer be undone.');
  const [current, before, after] = [club, token.before, token.after].map((one) => changeSession(one, withoutPreview));
  const reverted = changeSession(revert(current, { before, after }, keyOf), recount);
  // A stranger who goes from the roster again may have been put in a group since.
  const { groups } = forgetMissingPlayers(reverted);
  // A preview that has moved on since may have been read out in its turn.
  return withPreviewFrom({ ...reverted, groups }, agreeOn(club, token.after, PREVIEW) ? token.before : club);
}

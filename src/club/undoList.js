// What has been done and may be taken back, oldest first: { said, undo }. Undo always takes back the last of them.
import { canUndo, undoOf } from './undo.js';

const UNDOS_KEPT = 20;

export const latestUndo = (club, undos) => undos.findLast(({ undo }) => canUndo(club, undo));

/** An entry's words as things now stand, so that they never go on saying what has stopped being true. */
export function messageOf({ said }, club) {
  const words = said.words ?? said;
  return typeof words === 'function' ? words(club) : words;
}

/**
 * Adds a change. `said` is its words, as a text or a function of the club. For a change that shows where it is made,
 * such as a typed digit, it is { words, minor }. That is listed only when Undo would otherwise take back something
 * older, and a run of changes with the same `minor` is one.
 */
export function withUndo(undos, { before, after, said }) {
  const last = undos.at(-1);
  if (said.minor && said.minor === last?.said.minor && last.undo?.after === before) {
    return [...undos.slice(0, -1), { said, undo: undoOf(last.undo.before, after) }];
  }
  if (said.minor && !latestUndo(after, undos)) return undos;
  return [...undos, { said, undo: undoOf(before, after) }].slice(-UNDOS_KEPT);
}

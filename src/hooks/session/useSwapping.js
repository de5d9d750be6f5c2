import { useState } from 'react';
import { swapPlayers, withPartner } from '../../engine';
import { formatList } from '../../utils/words';
import { useLatest } from '../ui/useLatest';
import { useSessionChange } from './useSession';

const NOBODY = [];

/** Tap one player, then another, and they swap. A selection ends when the `round` or the `names` change. */
export function useSwapping(round, names) {
  const change = useSessionChange();
  const [selection, setSelection] = useState(null);
  const [swappedIds, setSwappedIds] = useState(NOBODY);
  // Forgotten, not just hidden, or an Undo would bring it back with its round.
  if (selection && (selection.round !== round || selection.names !== names)) setSelection(null);
  const selectedId = selection?.playerId;

  const tap = useLatest((playerId) => {
    const swap = (session, tools) => swapPlayers(session, selectedId, playerId, tools);
    const said = (session, { nameOf }) =>
      `${formatList([selectedId, playerId].map((id) => withPartner(session, id).map(nameOf).join(' & ')))} swapped`;
    const swapped = selectedId && selectedId !== playerId && change(swap, said);
    setSwappedIds(swapped ? [selectedId, playerId] : NOBODY);
    setSelection(selectedId ? null : { round, names, playerId });
  });

  return { selectedId, swappedIds, tap };
}

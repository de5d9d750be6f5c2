import { useState } from 'react';
import { swapPlayers } from '../../engine';
import { useLatest } from '../ui/useLatest';
import { useSessionChange } from './useSession';

const NOBODY = [];

/** Tap one player of the preview, then another, and they swap. A selection lasts only as long as its `round`. */
export function useSwapping(round) {
  const change = useSessionChange();
  const [selection, setSelection] = useState(null);
  const [swappedIds, setSwappedIds] = useState(NOBODY);
  const selectedId = selection?.round === round ? selection?.playerId : undefined;

  const tap = useLatest((playerId) => {
    const swap = (session, tools) => swapPlayers(session, selectedId, playerId, tools);
    const said = (_, { nameOf }) => `${nameOf(selectedId)} and ${nameOf(playerId)} swapped`;
    const swapped = selectedId && selectedId !== playerId && change(swap, said);
    setSwappedIds(swapped ? [selectedId, playerId] : NOBODY);
    setSelection(selectedId ? null : { round, playerId });
  });

  return { selectedId, swappedIds, tap };
}

import { useSyncExternalStore } from 'react';
import { remainingMs } from '../../engine';
import { onNoTick, onTick } from '../../services/platform/ticker';

/** The time left in a game, in whole steps of `stepMs`. The caller renders only when that number changes. */
export const useTimeLeft = (game, gameMinutes, stepMs) =>
  useSyncExternalStore(game.timerStartedAt ? onTick : onNoTick, () =>
    Math.ceil(remainingMs(game, gameMinutes, Date.now()) / stepMs),
  );

import { useSyncExternalStore } from 'react';
import { onNoTick, onSlowTick, SLOW_TICK_MS } from '../../services/platform/ticker';

const roughlyNow = () => Math.ceil(Date.now() / SLOW_TICK_MS) * SLOW_TICK_MS;
const noTime = () => undefined;

/** The time in ms, to within ten seconds, for counts of minutes. Unless it is `wanted` it is undefined, and nothing ticks. */
export const useRoughNow = (wanted = true) =>
  useSyncExternalStore(wanted ? onSlowTick : onNoTick, wanted ? roughlyNow : noTime);

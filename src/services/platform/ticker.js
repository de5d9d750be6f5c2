// One beat for every clock and the alarm, and one for every count of minutes, so that they change together, in one render.
import { AppState } from 'react-native';

/** Calls the listener whenever the app leaves or comes back, since timers stand still in the background. */
export function onAppState(listener) {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

/** Returns subscribe(listener), which calls it on each beat until the function that that returns is called. */
function createTicker(beatMs) {
  const listeners = new Set();
  const beat = () => listeners.forEach((listener) => listener());
  let stop;

  function start() {
    const [interval, stopWatching] = [setInterval(beat, beatMs), onAppState(beat)];
    return () => {
      clearInterval(interval);
      stopWatching();
    };
  }

  return (listener) => {
    if (!listeners.size) stop = start();
    listeners.add(listener);
    return () => {
      listeners.delete(listener);
      if (!listeners.size) stop();
    };
  };
}

export const onTick = createTicker(250);

/** Often enough for a count of whole minutes. */
export const SLOW_TICK_MS = 10_000;

export const onSlowTick = createTicker(SLOW_TICK_MS);

/** For a caller that has nothing to count just now. */
export const onNoTick = () => () => {};

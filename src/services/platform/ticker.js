// One beat for every clock and the alarm, so that they change together, in one render.
import { AppState } from 'react-native';

const BEAT_MS = 250;
const listeners = new Set();
const beat = () => listeners.forEach((listener) => listener());
let stop;

function start() {
  const interval = setInterval(beat, BEAT_MS);
  // Timers stand still in the background.
  const foreground = AppState.addEventListener('change', beat);
  return () => {
    clearInterval(interval);
    foreground.remove();
  };
}

/** Calls the listener on each beat, until the returned function is called. */
export function onTick(listener) {
  if (!listeners.size) stop = start();
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    if (!listeners.size) stop();
  };
}

import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { AppState } from 'react-native';

// A browser may have no wake lock, or refuse it. The screen then sleeps as usual.
const unavailable = () => {};
let holds = 0;

function takeHold() {
  const tag = `screen-on-${(holds += 1)}`;
  const held = activateKeepAwakeAsync(tag);
  held.catch(unavailable);
  return () => held.then(() => deactivateKeepAwake(tag)).catch(unavailable);
}

/** Keeps the screen on until the returned function is called. */
export function holdScreenOn() {
  let release = takeHold();
  // A browser drops the hold when the page is hidden.
  const foreground = AppState.addEventListener('change', (state) => {
    if (state !== 'active') return;
    release();
    release = takeHold();
  });
  return () => {
    foreground.remove();
    release();
  };
}

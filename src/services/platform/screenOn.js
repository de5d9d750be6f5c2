import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { AppState } from 'react-native';
import { ignoresWakeLock } from './homeScreen';

let holds = 0;

function takeHold(onRefused) {
  const tag = `screen-on-${(holds += 1)}`;
  const held = activateKeepAwakeAsync(tag);
  // A browser may have no wake lock, or refuse it. It always refuses a page that is hidden, which is no news.
  held.then(
    () => ignoresWakeLock() && onRefused(),
    () => AppState.currentState === 'active' && onRefused(),
  );
  return () => held.then(() => deactivateKeepAwake(tag)).catch(() => {});
}

/** Keeps the screen on until the returned function is called, or calls `onRefused` if it will sleep as usual. */
export function holdScreenOn(onRefused) {
  let release = takeHold(onRefused);
  // A browser drops the hold when the page is hidden.
  const foreground = AppState.addEventListener('change', (state) => {
    if (state !== 'active') return;
    release();
    release = takeHold(onRefused);
  });
  return () => {
    foreground.remove();
    release();
  };
}

// The alarm as the open app rings it. notifications.js rings it on a locked phone.
import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { AppState, Vibration } from 'react-native';
import { BUZZ_EVERY_MS, BUZZ_MS, RING_MS } from '../../config/alarm';
import { PLAYS_IN_BACKGROUND, startChime } from './chime';

// A device may have no motor or no sound. The sign on screen still says that time is up.
const unavailable = () => {};

let stopRinging = null;
// Starting the chime takes a while, so each start and stop waits for the one before.
let chime = Promise.resolve();

function startBuzzing() {
  let buzzing = true;
  const buzz = () => buzzing && Vibration.vibrate(BUZZ_MS);
  // The two share a motor and the later call wins, so the faint one goes first.
  notificationAsync(NotificationFeedbackType.Error).then(buzz, buzz);
  const interval = setInterval(buzz, BUZZ_EVERY_MS);
  return () => {
    buzzing = false;
    clearInterval(interval);
    Vibration.cancel();
  };
}

export const canRingNow = () => PLAYS_IN_BACKGROUND || AppState.currentState !== 'background';

export function silence() {
  stopRinging?.();
  stopRinging = null;
}

/** Vibrates, and with `sound` repeats the chime, until it is silenced or `forMs` have passed. */
export function ring({ sound, forMs = RING_MS }) {
  silence();
  const timeout = setTimeout(silence, forMs);
  const stopBuzzing = startBuzzing();
  if (sound) chime = chime.then(startChime).catch(unavailable);
  stopRinging = () => {
    clearTimeout(timeout);
    stopBuzzing();
    chime = chime.then((stop) => stop?.()).catch(unavailable);
  };
}

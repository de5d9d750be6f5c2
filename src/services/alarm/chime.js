// The timer's sound on a phone.
import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';

export const PLAYS_IN_BACKGROUND = false;

/** Repeats the chime, and resolves to the function that stops it. */
export async function startChime() {
  await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'duckOthers' });
  const player = createAudioPlayer(require('../../../assets/time-up.wav'));
  player.loop = true;
  player.play();
  return () => {
    player.pause();
    // On a return to the app, expo-audio starts every player that the background stopped, even one paused since.
    player.remove();
    player.release();
  };
}

import { chimeWav } from '../../utils/sounds';
import { onFirstTap } from '../platform/firstTap';

export const PLAYS_IN_BACKGROUND = true;

const chime = new Audio();
chime.loop = true;
// Safari plays an element later only if it was loaded during a tap.
onFirstTap(() => chime.load());

export async function startChime() {
  // Safari plays a file only from a server that answers Range requests, which the service worker does not.
  chime.src ||= URL.createObjectURL(new Blob([chimeWav()], { type: 'audio/wav' }));
  chime.currentTime = 0;
  await chime.play();
  return () => chime.pause();
}

import { pickTextFile } from './files';

/** Resolves to { text } or { refusal }, or to null if the organiser cancels. `onPicked` is awaited before any reading. */
export async function pickText(maxBytes, tooLarge, onPicked) {
  try {
    const picked = await pickTextFile(maxBytes, onPicked);
    return picked?.tooLarge ? { refusal: tooLarge } : picked;
  } catch {
    return { refusal: 'This file could not be opened. Save a copy on this device and choose that.' };
  }
}

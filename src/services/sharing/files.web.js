// The browser's twin of files.js: a file input and a download. Neither leaves a copy with the app.
import { getDocumentAsync } from 'expo-document-picker';
import { isOnAppleHomeScreen } from '../platform/homeScreen';
import { fileTypeOf } from './fileTypes';
import { onSecondTap } from './secondTap';

const DOWNLOAD_START_MS = 60_000;

export async function pickTextFile(maxBytes, onPicked) {
  const { canceled, assets } = await getDocumentAsync({ type: '*/*', base64: false });
  if (canceled) return null;
  const [{ file, uri }] = assets;
  URL.revokeObjectURL(uri);
  await onPicked?.();
  return file.size > maxBytes ? { tooLarge: true } : { text: new TextDecoder().decode(await file.arrayBuffer()) };
}

function download(file) {
  const href = URL.createObjectURL(file);
  Object.assign(document.createElement('a'), { href, download: file.name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_START_MS);
}

async function share(file) {
  try {
    await navigator.share({ files: [file] });
    return 'saved';
  } catch (error) {
    if (error.name === 'AbortError') return 'cancelled';
    throw error;
  }
}

async function shareInTap(file) {
  try {
    return await share(file);
  } catch (error) {
    if (error.name !== 'NotAllowedError') throw error;
    return (await onSecondTap(() => share(file))) ?? 'cancelled';
  }
}

/** On an iPhone's home screen a download may save nothing, and not say so (WebKit bugs 236943 and 275288). */
export async function shareFile(name, text) {
  const file = new File([text], name, { type: fileTypeOf(name).mimeType });
  if (isOnAppleHomeScreen() && navigator.canShare?.({ files: [file] })) return shareInTap(file);
  download(file);
  return isOnAppleHomeScreen() ? 'unknown' : 'saved';
}

export function deleteCachedFiles() {}

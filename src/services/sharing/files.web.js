// The browser's twin of files.js: a file input and a download. Neither leaves a copy with the app.
import { getDocumentAsync } from 'expo-document-picker';
import { fileTypeOf } from './fileTypes';

const DOWNLOAD_START_MS = 60_000;

export async function pickTextFile(maxBytes, onPicked) {
  const { canceled, assets } = await getDocumentAsync({ type: '*/*', base64: false });
  if (canceled) return null;
  const [{ file, uri }] = assets;
  URL.revokeObjectURL(uri);
  await onPicked?.();
  return file.size > maxBytes ? { tooLarge: true } : { text: new TextDecoder().decode(await file.arrayBuffer()) };
}

export async function shareFile(name, text) {
  const href = URL.createObjectURL(new Blob([text], { type: `${fileTypeOf(name).mimeType};charset=utf-8` }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_START_MS);
  return true;
}

export function deleteCachedFiles() {}

// Picking and sharing files on a phone. Either may leave a copy in the app's cache, and the copies hold contact details.
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { fileTypeOf } from './fileTypes';

const EXPORTS_FOLDER = 'exports';
const PICKER_FOLDER = 'DocumentPicker';

/** Resolves to { text }, to { tooLarge } without reading the file, or to null if the organiser cancels. */
export async function pickTextFile(maxBytes, onPicked) {
  // Expo Go on Android puts the copy where an app may not read it, so there the organiser's own file is read.
  const isCopy = Platform.OS !== 'android';
  // Android reports CSV under several types, so any is accepted and the content is judged.
  const { canceled, assets } = await getDocumentAsync({ type: '*/*', copyToCacheDirectory: isCopy });
  if (canceled) return null;
  const file = new File(assets[0].uri);
  try {
    await onPicked?.();
    if (file.size > maxBytes) return { tooLarge: true };
    // A file in the cloud may not tell its size. `File.text()` decodes differently on iOS and Android.
    const bytes = await file.bytes();
    return bytes.length > maxBytes ? { tooLarge: true } : { text: new TextDecoder().decode(bytes) };
  } finally {
    if (isCopy) file.delete();
  }
}

function deleteFolder(name) {
  const folder = new Directory(Paths.cache, name);
  if (folder.exists) folder.delete();
}

/**
 * The name's extension gives the file's type. Resolves to 'saved', 'cancelled' or 'unknown', which it always is here:
 * the share sheet reports a dismissal as it does a success.
 */
export async function shareFile(name, text) {
  // The receiving app may read a file after its sheet has closed, so each stays until the next.
  deleteFolder(EXPORTS_FOLDER);
  const file = new File(Paths.cache, EXPORTS_FOLDER, name);
  file.create({ intermediates: true });
  file.write(text);
  await shareAsync(file.uri, fileTypeOf(name));
  return 'unknown';
}

export const deleteCachedFiles = () => [EXPORTS_FOLDER, PICKER_FOLDER].forEach(deleteFolder);

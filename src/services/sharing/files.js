// Picking and sharing files on a phone. Both leave a copy in the app's cache, and the copies hold contact details.
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { fileTypeOf } from './fileTypes';

const EXPORTS_FOLDER = 'exports';
const PICKER_FOLDER = 'DocumentPicker';

/** Resolves to { text }, to { tooLarge } without reading the file, or to null if the organiser cancels. */
export async function pickTextFile(maxBytes) {
  // Android reports CSV under several types, so any is accepted and the content is judged.
  const { canceled, assets } = await getDocumentAsync({ type: '*/*', copyToCacheDirectory: true });
  if (canceled) return null;
  const file = new File(assets[0].uri);
  try {
    // `File.text()` decodes differently on iOS and Android.
    return file.size > maxBytes ? { tooLarge: true } : { text: new TextDecoder().decode(await file.bytes()) };
  } finally {
    file.delete();
  }
}

function deleteFolder(name) {
  const folder = new Directory(Paths.cache, name);
  if (folder.exists) folder.delete();
}

/**
 * The name's extension gives the file's type. Resolves to whether the file is known to have left the app, which it
 * never is here: the share sheet reports a dismissal as it does a success.
 */
export async function shareFile(name, text) {
  // The receiving app may read a file after its sheet has closed, so each stays until the next.
  deleteFolder(EXPORTS_FOLDER);
  const file = new File(Paths.cache, EXPORTS_FOLDER, name);
  file.create({ intermediates: true });
  file.write(text);
  await shareAsync(file.uri, fileTypeOf(name));
  return false;
}

export const deleteCachedFiles = () => [EXPORTS_FOLDER, PICKER_FOLDER].forEach(deleteFolder);

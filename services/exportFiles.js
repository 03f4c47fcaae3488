// Hands an exported file to the share sheet, or to a folder the user chooses.
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

const UTIS = {
  'text/csv': 'public.comma-separated-values-text',
  'text/plain': 'public.plain-text',
};

// As bytes, because iOS may drop a byte-order mark from the start of a string.
const bytesOf = (content) => new TextEncoder().encode(content);

const temporaryFolder = () => new Directory(Paths.cache, 'exports');

/** The receiving app may read a file long after the sheet closes, so clearing waits until now. */
export async function clearOldExports() {
  const folder = temporaryFolder();
  if (folder.exists) folder.delete();
}

export async function shareFile({ name, mimeType, content }) {
  await clearOldExports();
  temporaryFolder().create();
  const file = new File(temporaryFolder(), name);
  file.write(bytesOf(content));
  await shareAsync(file.uri, { mimeType, UTI: UTIS[mimeType] });
}

/** Resolves to false if the user closed the folder picker. */
export async function saveFile({ name, mimeType, content }) {
  try {
    const folder = await Directory.pickDirectoryAsync();
    folder.createFile(name, mimeType).write(bytesOf(content));
    return true;
  } catch (error) {
    // ERR_FILE_PICKING_CANCELLED on iOS, ERR_PICKER_CANCELLED on Android.
    if (error.code?.endsWith('_CANCELLED')) return false;
    throw error;
  }
}

// Cover images, kept in the app's documents. Records hold only the file's name, because the
// folder moves when iOS updates the app, and only once the file is whole.
import { Directory, File, Paths } from 'expo-file-system';

const fileNamed = (name) => new File(Paths.document, 'covers', name);

function makeFolder() {
  new Directory(Paths.document, 'covers').create({ idempotent: true });
}

function remove(file) {
  if (file.exists) file.delete();
}

/** Only ever from the app's cache, so that a picker's answer cannot cost the user an original. */
export function discardTemporaryFile(uri) {
  if (uri.startsWith(Paths.cache.uri)) remove(new File(uri));
}

export const removeCoverFile = async (name) => remove(fileNamed(name));

export async function writeCoverFile(name, bytes) {
  makeFolder();
  fileNamed(name).write(bytes);
}

export async function moveToCoverFile(name, temporaryUri) {
  makeFolder();
  await new File(temporaryUri).move(fileNamed(name));
}

export const useCoverFileUri = (name) => (name ? fileNamed(name).uri : null);

import { AbortError } from 'es-toolkit/error';
import { Directory, File, FileMode } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { createOutgoingFileWriter, type FileSharing, type OutgoingFile } from '../file-sharing';
import { TEMPORARY_DIRECTORY } from '../file-store';
import { nativeFileStore } from './file-store';

/** The directory picker rejects with these on Android and on iOS. */
const CANCELLED_ERROR_CODES = ['ERR_PICKER_CANCELLED', 'ERR_FILE_PICKING_CANCELLED'];

const writeOutgoingFile = createOutgoingFileWriter(nativeFileStore);

/** A file leaves the app under its name on disk, so one that is stored under another is copied. */
async function ensureNamedFile(file: OutgoingFile): Promise<OutgoingFile> {
  if (file.path.startsWith(`${TEMPORARY_DIRECTORY}/`) && file.path.endsWith(`/${file.fileName}`)) return file;
  const sourceUri = await nativeFileStore.getUri(file.path);
  return writeOutgoingFile(file, (path) => nativeFileStore.copyFromUri(sourceUri, path));
}

/**
 * Returns the entry that a failed copy left. An Android document is known only by its provider's id. One whose id
 * lacks `fileName` is kept, since another app may have added it.
 */
function findPartialCopy(addedEntries: (File | Directory)[], fileName: string) {
  return addedEntries.find(
    ({ name, uri }) => name === fileName || uri.endsWith(encodeURIComponent(`:${fileName}`)),
  );
}

async function saveToDirectory(
  directory: Directory,
  file: OutgoingFile,
  signal?: AbortSignal,
): Promise<void> {
  const source = new File(await nativeFileStore.getUri((await ensureNamedFile(file)).path));
  const previousUris = new Set(directory.list().map(({ uri }) => uri));
  if (signal?.aborted) throw new AbortError();
  // `copy` cannot be cancelled, but it ends with its source, which is always a temporary file.
  const truncateSource = () => source.open(FileMode.Truncate).close();
  signal?.addEventListener('abort', truncateSource);
  let hasCopyEnded = false;
  try {
    // Both platforms reject when the directory has a file of that name.
    await source.copy(directory);
    hasCopyEnded = true;
    if (signal?.aborted) throw new AbortError();
  } catch (error) {
    const addedEntries = directory.list().filter(({ uri }) => !previousUris.has(uri));
    // A copy that ended has added an entry, so a sole one is known without its name.
    const soleEntry = hasCopyEnded && addedEntries.length === 1 ? addedEntries[0] : undefined;
    (findPartialCopy(addedEntries, file.fileName) ?? soleEntry)?.delete();
    throw error;
  } finally {
    signal?.removeEventListener('abort', truncateSource);
  }
}

export const nativeFileSharing: FileSharing = {
  async shareFile(file) {
    const { path, mimeType } = await ensureNamedFile(file);
    await shareAsync(await nativeFileStore.getUri(path), { mimeType });
  },
  pickDirectory: () =>
    Directory.pickDirectoryAsync().then(
      (directory) => ({ saveFile: (file, signal) => saveToDirectory(directory, file, signal) }),
      (error: { code: string }) => {
        if (CANCELLED_ERROR_CODES.includes(error.code)) return null;
        throw error;
      },
    ),
};

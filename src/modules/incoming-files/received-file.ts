import { createId } from '@/lib/id';
import type { ExternalFile } from '@/services/file-picker';
import { TEMPORARY_DIRECTORY, type FileStore } from '@/services/file-store';
import { assertFreeSpace } from '../trip-file/format/free-space';

/** `fileId` arrives as a route parameter, which a link can set, so only the characters of a UUID are kept. */
export function getReceivedFilePath(fileId: string): string {
  return `${TEMPORARY_DIRECTORY}/received-${fileId.replace(/[^0-9a-f-]/g, '')}`;
}

/**
 * Copies `file` to temporary storage and returns the copy's id. Another app's URI cannot be read at an offset,
 * and access to it may end at any time.
 */
export async function receiveFile(fileStore: FileStore, file: ExternalFile): Promise<string> {
  const fileId = createId();
  const path = getReceivedFilePath(fileId);
  try {
    await assertFreeSpace(fileStore, file.sizeBytes ?? 0);
    await fileStore.copyFromUri(file.uri, path);
    return fileId;
  } catch (error) {
    await fileStore.removeFile(path);
    throw error;
  } finally {
    await fileStore.releaseUri(file.uri).catch(() => {});
  }
}

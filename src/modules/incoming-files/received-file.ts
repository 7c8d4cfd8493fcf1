import { createId } from '@/lib/id';
import type { ExternalFile } from '@/services/file-picker';
import { TEMPORARY_DIRECTORY, writeFileBytes, type FileStore } from '@/services/file-store';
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

/** Stores shared text like a received file, since it is too long and too private for a route parameter. */
export async function receiveText(fileStore: FileStore, text: string): Promise<string> {
  const fileId = createId();
  await writeFileBytes(fileStore, getReceivedFilePath(fileId), new TextEncoder().encode(text));
  return fileId;
}

export async function readReceivedText(fileStore: FileStore, fileId: string): Promise<string> {
  return new TextDecoder().decode(await fileStore.readBytes(getReceivedFilePath(fileId)));
}

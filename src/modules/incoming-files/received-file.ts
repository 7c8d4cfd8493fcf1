import { createId } from '@/lib/id';
import type { TicketImportParameters } from '@/lib/routes';
import { sanitizeText } from '@/lib/validation';
import type { ExternalFile } from '@/services/file-picker';
import { TEMPORARY_DIRECTORY, writeFileBytes, type FileStore } from '@/services/file-store';
import type { Services } from '@/services/services';
import { releaseCachedCopies } from '../attachments/stage-picked-file';
import { isRefusal, type FileFailure } from '../ticket-import/review/describe-ticket-error';
import type { TicketFile } from '../ticket-import/ticket';
import { TICKET_LIMITS, TicketError } from '../ticket-import/ticket-error';
import { assertFreeSpace } from '../trip-file/format/free-space';

export interface ReceivedFile extends TicketFile {
  id: string;
}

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
    await releaseCachedCopies(fileStore, [file.uri]);
  }
}

/** Copies each of `externalFiles` for which `assertFile` does not throw. One that fails leaves the others. Never rejects. */
export async function receiveFiles(
  { fileStore, reportError }: Pick<Services, 'fileStore' | 'reportError'>,
  externalFiles: ExternalFile[],
  assertFile?: (file: ExternalFile) => void,
): Promise<{ files: ReceivedFile[]; failures: FileFailure[] }> {
  if (externalFiles.length > TICKET_LIMITS.fileCount) {
    await releaseCachedCopies(
      fileStore,
      externalFiles.map(({ uri }) => uri),
    );
    const message = `file count ${externalFiles.length} exceeds the limit ${TICKET_LIMITS.fileCount}`;
    return { files: [], failures: [{ error: new TicketError('tooManyFiles', message) }] };
  }
  const files: ReceivedFile[] = [];
  const failures: FileFailure[] = [];
  for (const file of externalFiles) {
    try {
      assertFile?.(file);
      const id = await receiveFile(fileStore, file);
      files.push({ id, path: getReceivedFilePath(id), name: file.name });
    } catch (error) {
      await releaseCachedCopies(fileStore, [file.uri]);
      if (!isRefusal(error)) reportError(error);
      failures.push({ fileName: (externalFiles.length > 1 && file.name) || undefined, error });
    }
  }
  return { files, failures };
}

/** Stores shared text like a received file, since it is too long and too private for a route parameter. */
export async function receiveText(fileStore: FileStore, text: string, name: string): Promise<ReceivedFile> {
  const id = createId();
  const path = getReceivedFilePath(id);
  await writeFileBytes(fileStore, path, new TextEncoder().encode(text));
  return { id, path, name: `${name}.txt` };
}

export function encodeReceivedFiles(files: ReceivedFile[]): TicketImportParameters {
  return {
    fileIds: files.map(({ id }) => id).join('/'),
    fileNames: files.map(({ name }) => sanitizeText(name ?? '').replace(/\//g, '-')).join('/'),
  };
}

export function decodeReceivedFiles({ fileIds, fileNames }: TicketImportParameters): ReceivedFile[] {
  // A link that repeats a parameter gives an array.
  const names = String(fileNames ?? '').split('/');
  return (fileIds ? String(fileIds).split('/', TICKET_LIMITS.fileCount) : []).map((id, index) => ({
    id,
    path: getReceivedFilePath(id),
    name: names[index] || null,
  }));
}

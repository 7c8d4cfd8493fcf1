import { chunk } from 'es-toolkit/array';
import { delay } from 'es-toolkit/promise';
import type { FileStore } from '@/services/file-store';
import type { Attachment } from '../attachments/attachment';

/** On a phone each lookup blocks the JavaScript thread, so input is handled between batches. */
const BATCH_SIZE = 25;

/** Returns the `localPath` of each attachment that is not on disk at its recorded size. */
export async function findMissingFiles(
  fileStore: FileStore,
  owners: { attachments: Attachment[] }[],
): Promise<Set<string>> {
  const missingPaths = new Set<string>();

  async function verifyAttachment({ localPath, sizeBytes }: Attachment) {
    // A file that cannot be looked up cannot be opened either.
    if ((await fileStore.getSizeBytes(localPath).catch(() => null)) !== sizeBytes)
      missingPaths.add(localPath);
  }

  const attachments = owners.flatMap((owner) => owner.attachments);
  for (const [index, batch] of chunk(attachments, BATCH_SIZE).entries()) {
    if (index > 0) await delay(0);
    await Promise.all(batch.map(verifyAttachment));
  }
  return missingPaths;
}

import { once } from 'es-toolkit/function';
import type { FileWriteHandle } from '@/services/file-store';
import type { Attachment } from '../../attachments/attachment';
import { detectFileFormat, getStoredFileFormat } from '../../attachments/file-format';
import {
  createAttachmentPath,
  recordStagedFiles,
  type StorageServices,
} from '../../attachments/file-lifecycle';
import { stagePickedFile, type AttachServices } from '../../attachments/stage-picked-file';
import type { ReportProgress } from '@/lib/transfer-progress';
import { createDamagedError, rethrowZipError } from '../format/trip-file-error';
import { streamZipEntry, type ZipEntry } from '@/lib/zip/zip-archive';

/** Content that the app cannot show is kept, so that the user can still send it to another app. */
const UNKNOWN_FORMAT_EXTENSION = 'bin';
/** The app stores no picture in these formats, since not every phone decodes them. Another writer may. */
const NON_PORTABLE_EXTENSIONS = ['heic', 'avif'];

/** Streams `entry` into a file staged for `ownerId`, checks its hash, and returns the attachment as stored. */
export async function extractAttachment(
  services: StorageServices,
  ownerId: string,
  { attachment, entry }: { attachment: Attachment; entry: ZipEntry },
  reportProgress: ReportProgress,
): Promise<Attachment> {
  const { fileStore } = services;
  let handle: FileWriteHandle | undefined;

  // The path's extension comes from the content, so the file opens at the first chunk.
  const openOutput = once(async (header: Uint8Array) => {
    const format = detectFileFormat(header);
    const localPath = createAttachmentPath(format?.extension ?? UNKNOWN_FORMAT_EXTENSION);
    await recordStagedFiles(services, ownerId, [localPath]);
    handle = await fileStore.openForWriting(localPath);
    return { handle, localPath, kind: format?.kind ?? attachment.kind };
  });

  async function writeChunk(chunk: Uint8Array<ArrayBuffer>) {
    await (await openOutput(chunk)).handle.write(chunk);
    await reportProgress(chunk.length);
  }

  // The platform's SHA-256 makes the zip's CRC-32, which would run in JavaScript, redundant.
  const { localPath, kind } = await streamZipEntry(entry, writeChunk, { checkCrc32: false })
    .then(
      () => openOutput(new Uint8Array()),
      (error: unknown) => rethrowZipError(error, attachment.fileName),
    )
    .finally(() => handle?.close());
  const sha256 = await fileStore.computeSha256(localPath);
  if (sha256 !== attachment.sha256) {
    throw createDamagedError(
      attachment.fileName,
      `sha256 ${sha256} is not the declared ${attachment.sha256}`,
    );
  }
  return { ...attachment, kind, localPath };
}

/** Stages a JPEG in place of a HEIC or AVIF picture. One that this phone cannot convert is kept as it is. */
export async function convertToPortableFormat(
  services: AttachServices,
  ownerId: string,
  attachment: Attachment,
): Promise<Attachment> {
  if (!NON_PORTABLE_EXTENSIONS.includes(getStoredFileFormat(attachment).extension)) return attachment;
  const { id, fileName, localPath, sizeBytes } = attachment;
  const file = { uri: await services.fileStore.getUri(localPath), name: fileName, sizeBytes };
  return stagePickedFile(services, ownerId, file, fileName).then(
    (converted) => ({ ...converted, id }),
    () => attachment,
  );
}

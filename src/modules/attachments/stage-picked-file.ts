import { createId } from '@/lib/id';
import type { ExternalFile } from '@/services/file-picker';
import { TEMPORARY_DIRECTORY, type FileStore } from '@/services/file-store';
import { ImageDecodeError } from '@/services/image-encoder';
import type { Services } from '@/services/services';
import { MAX_ATTACHMENT_BYTES, type Attachment } from './attachment';
import { AttachmentError } from './attachment-error';
import { buildAttachmentName, isMeaningfulName } from './attachment-name';
import { FILE_HEADER_LENGTH, detectFileFormat } from './file-format';
import { stageAttachment, type StorageServices } from './file-lifecycle';
import { stripPngMetadata } from './png-metadata';

export type AttachServices = StorageServices & Pick<Services, 'encodeImage'>;

/** GIF and WebP may be lossless or transparent, and JPEG would blur or blacken their barcodes. */
const ENCODED_EXTENSIONS: Record<string, 'jpg' | 'png'> = {
  jpg: 'jpg',
  heic: 'jpg',
  avif: 'jpg',
  gif: 'png',
  webp: 'png',
};

export function assertAllowedSize(sizeBytes: number): void {
  if (sizeBytes <= MAX_ATTACHMENT_BYTES) return;
  throw new AttachmentError(
    'tooLarge',
    `sizeBytes ${sizeBytes} exceeds MAX_ATTACHMENT_BYTES ${MAX_ATTACHMENT_BYTES}`,
  );
}

/** Checks the file's real size and format on a temporary copy, since a `content://` URI cannot be opened. */
async function inspectFile(fileStore: FileStore, uri: string) {
  const path = `${TEMPORARY_DIRECTORY}/${createId()}`;
  try {
    await fileStore.copyFromUri(uri, path);
    const handle = await fileStore.openForReading(path);
    const format = detectFileFormat(await handle.read(0, FILE_HEADER_LENGTH).finally(() => handle.close()));
    if (!format) throw new AttachmentError('unsupported', 'the file header matches no attachable format');
    assertAllowedSize(handle.sizeBytes);
    const source = format.extension === 'png' ? stripPngMetadata(await fileStore.readBytes(path)) : uri;
    return { format, source };
  } finally {
    await fileStore.removeFile(path);
  }
}

/** The system clears its cache anyway, so a copy that cannot be removed is not a failure. */
export async function releaseCachedCopies(fileStore: FileStore, uris: string[]): Promise<void> {
  await Promise.allSettled(uris.map((uri) => fileStore.releaseUri(uri)));
}

/**
 * Stages `file` as a PDF, JPEG or PNG with no GPS position, and releases the picker's copy. It is named
 * `fallbackName` when it has no name of its own. A refusal rejects with an `AttachmentError`.
 */
export async function stagePickedFile(
  services: AttachServices,
  ownerId: string,
  file: ExternalFile,
  fallbackName: string,
): Promise<Attachment> {
  const { fileStore } = services;
  const cachedUris = [file.uri];
  try {
    const sizeBytes = file.sizeBytes ?? 0;
    assertAllowedSize(sizeBytes);
    const freeBytes = await fileStore.getFreeBytes();
    if (sizeBytes >= freeBytes) {
      throw new AttachmentError('noSpace', `sizeBytes ${sizeBytes} does not fit in freeBytes ${freeBytes}`);
    }

    let content = await inspectFile(fileStore, file.uri);
    const encodedExtension = ENCODED_EXTENSIONS[content.format.extension];
    if (encodedExtension) {
      const encodedUri = await services.encodeImage(file.uri, encodedExtension).catch((cause: unknown) => {
        throw cause instanceof ImageDecodeError
          ? new AttachmentError('unreadable', cause.message, { cause })
          : cause;
      });
      cachedUris.push(encodedUri);
      content = await inspectFile(fileStore, encodedUri);
    }
    const name = isMeaningfulName(file.name) ? file.name : fallbackName;
    const fileName = buildAttachmentName(name, content.format.extension);
    return await stageAttachment(services, ownerId, { ...content, fileName });
  } finally {
    await releaseCachedCopies(fileStore, cachedUris);
  }
}

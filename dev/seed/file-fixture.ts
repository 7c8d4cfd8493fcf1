import type { Attachment } from '@/modules/attachments/attachment';
import { detectFileFormat } from '@/modules/attachments/file-format';
import { stageAttachment, type StorageServices } from '@/modules/attachments/file-lifecycle';

export interface FileFixture {
  fileName: string;
  bytes: Uint8Array<ArrayBuffer>;
}

export async function stageFileFixtures(
  services: StorageServices,
  ownerId: string,
  files: FileFixture[] = [],
) {
  const attachments: Attachment[] = [];
  for (const { fileName, bytes } of files) {
    const format = detectFileFormat(bytes);
    if (!format) throw new TypeError(`fixture file ${fileName} is not a PDF or an image`);
    attachments.push(await stageAttachment(services, ownerId, { source: bytes, fileName, format }));
  }
  return attachments;
}

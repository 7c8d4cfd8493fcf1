import { MAX_ATTACHMENT_BYTES, MAX_ATTACHMENT_COUNT, attachmentSchema } from '../../attachments/attachment';
import type { TripRecord } from '../../records/record';
import {
  idSchema,
  parseList,
  parseRecord,
  resolveReference,
  type ListSource,
} from '../format/document-fields';
import { assertWithinLimit, getAttachmentEntryName } from '../format/format';

/** Release 1.0 refuses an entry of `attachments` that has no booking, so `documentId` gives `documentAttachments`. */
function getListKey(ownerKey: string): string {
  return ownerKey === 'bookingId' ? 'attachments' : ownerKey.replace(/Id$/, 'Attachments');
}

/** Returns the attachments of `owners` as a list of `trip.json`. Each names its owner in the field `ownerKey`. */
export function encodeAttachments(owners: TripRecord[], ownerKey: string): Record<string, object[]> {
  const entries = owners.flatMap(({ id, attachments = [] }) =>
    attachments.map((attachment) => ({
      ...attachment,
      [ownerKey]: id,
      localPath: getAttachmentEntryName(attachment),
    })),
  );
  return { [getListKey(ownerKey)]: entries };
}

/** Parses the list that `encodeAttachments` writes, and appends each entry to the attachments of its owner. */
export async function parseAttachments(
  source: ListSource,
  ownerKey: string,
  ownersById: Map<string, TripRecord>,
): Promise<void> {
  await parseList(source, getListKey(ownerKey), Infinity, (record, location, id) => {
    if (typeof record.sizeBytes === 'number')
      assertWithinLimit('sizeBytes', record.sizeBytes, MAX_ATTACHMENT_BYTES);
    const ownerId = idSchema.safeParse(record[ownerKey]).data ?? '';
    const { attachments = [] } = resolveReference(ownersById, ownerId, `${location}.${ownerKey}`);
    attachments.push({ ...parseRecord(attachmentSchema, record, location), id });
    assertWithinLimit('attachmentCount', attachments.length, MAX_ATTACHMENT_COUNT);
  });
  // A barcode still scans without the file that it came from.
  for (const { barcodes = [], attachments = [] } of ownersById.values()) {
    for (const barcode of barcodes) {
      if (!attachments.some(({ id }) => id === barcode.attachmentId)) barcode.attachmentId = null;
    }
  }
}

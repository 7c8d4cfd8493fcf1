import { and, eq, not } from 'drizzle-orm';
import { mapValues } from 'es-toolkit/object';
import { createRecordChange } from '@/db/change';
import { requireCompleteRow } from '@/db/complete-row';
import type { Orm, Transaction } from '@/db/database';
import { insertRows, matchAny } from '@/db/json-sql';
import {
  getOwnerColumnName,
  listRecordReferences,
  matchUndeletedOwners,
  type RecordKind,
  type RecordLocator,
} from '@/db/record-relations';
import { attachments, barcodes } from '@/db/schema/attachments';
import { createOwnerColumns, type OwnerColumnName } from '@/db/schema/owner-columns';
import { MAX_ATTACHMENT_COUNT, attachmentSchema, type Attachment } from '../attachments/attachment';
import { AttachmentError } from '../attachments/attachment-error';
import { barcodeSchema, type Barcode } from '../barcodes/barcode';
import type { TripRecord } from './record';

const NULL_OWNER_COLUMNS = mapValues(createOwnerColumns(), (): string | null => null);
const UNSCANNED_STATE = { isScanned: false, scanAttemptCount: 0 };

function buildOwnerColumns({ kind, id }: RecordLocator): typeof NULL_OWNER_COLUMNS {
  return { ...NULL_OWNER_COLUMNS, [getOwnerColumnName(kind)]: id };
}

export function matchOwner(table: typeof attachments | typeof barcodes, { kind, id }: RecordLocator) {
  return eq(table[getOwnerColumnName(kind)], id);
}

/** Returns null when the attachment does not exist or its owner is soft-deleted. */
export async function selectAttachmentOwner(orm: Orm, attachmentId: string): Promise<RecordLocator | null> {
  const [row] = await orm
    .select()
    .from(attachments)
    .where(and(eq(attachments.id, attachmentId), matchUndeletedOwners(attachments)));
  for (const { kind, columnName } of listRecordReferences(attachments)) {
    const id = row?.[columnName as OwnerColumnName];
    if (id) return { kind, id, tripId: row.tripId };
  }
  return null;
}

function buildAttachmentRow(owner: RecordLocator, attachment: Attachment, position: number) {
  return requireCompleteRow(attachments, {
    ...attachment,
    ...buildOwnerColumns(owner),
    ...UNSCANNED_STATE,
    tripId: owner.tripId,
    position,
    crc32: null,
  });
}

function buildBarcodeRow(owner: RecordLocator, barcode: Barcode) {
  // SQLite assigns the id.
  const row = { ...barcode, ...buildOwnerColumns(owner), symbolJson: null, id: 0 };
  return { ...requireCompleteRow(barcodes, row), id: undefined };
}

/** Deletes the owner's attachments, with their barcodes, except those of `keptIds`. */
async function deleteOtherAttachments(orm: Orm, owner: RecordLocator, keptIds: string[]): Promise<void> {
  const isRemoved = and(matchOwner(attachments, owner), not(matchAny(attachments.id, keptIds)));
  const removedBarcodes = await orm
    .select({ id: barcodes.id })
    .from(attachments)
    .innerJoin(barcodes, eq(barcodes.attachmentId, attachments.id))
    .where(isRemoved)
    .limit(1);
  await orm.delete(attachments).where(isRemoved);
  // A barcode is stored once for its owner, so a remaining attachment may contain a removed one too.
  if (removedBarcodes.length > 0) {
    const isScanned = and(matchOwner(attachments, owner), eq(attachments.isScanned, true));
    await orm.update(attachments).set(UNSCANNED_STATE).where(isScanned);
  }
}

/** Makes `list` the owner's attachments: commits staged ones, renames and reorders, and deletes the rest. */
export async function replaceAttachments(
  { orm, recordChange }: Transaction,
  owner: RecordLocator,
  list: Attachment[],
): Promise<void> {
  if (list.length > MAX_ATTACHMENT_COUNT) {
    throw new AttachmentError(
      'tooMany',
      `attachment count ${list.length} exceeds MAX_ATTACHMENT_COUNT ${MAX_ATTACHMENT_COUNT}`,
    );
  }
  const keptIds = list.map(({ id }) => id);
  await deleteOtherAttachments(orm, owner, keptIds);
  for (const [position, attachment] of list.entries()) {
    // Export applies the same schema, so one invalid row would block every backup.
    const fields = attachmentSchema.parse(attachment);
    await orm
      .insert(attachments)
      .values(buildAttachmentRow(owner, fields, position))
      .onConflictDoUpdate({
        target: attachments.id,
        // A restore reuses ids, so `localPath` in an outdated `list` may name a removed file.
        set: { ...fields, id: undefined, localPath: undefined, tripId: owner.tripId, position },
      });
  }
  recordChange(createRecordChange(owner.kind, owner.tripId, [owner.id]));
}

export async function insertBarcodes(
  { orm, recordChange }: Transaction,
  owner: RecordLocator,
  list: Barcode[],
): Promise<void> {
  const rows = list.map((barcode) => buildBarcodeRow(owner, barcodeSchema.parse(barcode)));
  await insertRows(orm, barcodes, rows);
  recordChange(createRecordChange(owner.kind, owner.tripId, [owner.id]));
}

/** Inserts the attachments and barcodes of new `records`, in two statements. */
export async function insertRecordFiles(orm: Orm, kind: RecordKind, records: TripRecord[]): Promise<void> {
  const attachmentRows = records.flatMap(({ id, tripId, attachments: list = [] }) =>
    list.map((attachment, position) => buildAttachmentRow({ kind, id, tripId }, attachment, position)),
  );
  const barcodeRows = records.flatMap(({ id, tripId, barcodes: list = [] }) =>
    list.map((barcode) => buildBarcodeRow({ kind, id, tripId }, barcode)),
  );
  await insertRows(orm, attachments, attachmentRows);
  await insertRows(orm, barcodes, barcodeRows);
}

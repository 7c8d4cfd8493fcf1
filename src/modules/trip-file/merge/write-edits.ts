import { chunk } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { pick } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import { createRecordChange } from '@/db/change';
import type { Transaction } from '@/db/database';
import { insertRows, matchAny } from '@/db/json-sql';
import { RECORD_KINDS, getRecordTable, type RecordKind, type RecordLocator } from '@/db/record-relations';
import { barcodes } from '@/db/schema/attachments';
import type { ReportProgress } from '@/lib/transfer-progress';
import type { Place } from '../../places/place';
import { deleteUnreferencedPlaces, findOrInsertPlace } from '../../places/place-repository';
import { getPlaceIds, type TripRecord } from '../../records/record';
import { insertBarcodes, matchOwner, replaceAttachments } from '../../records/record-files';
import { tripInputSchema } from '../../trips/trip';
import { updateTrip } from '../../trips/trip-repository';
import { listPlaceFieldNames } from '../history/record-units';
import type { MergeableKind, MergeableRecord } from '../sections/mergeables';
import { getSection } from '../sections/trip-contents';

/** Deriving the columns of more records at once would block JavaScript. */
const BATCH_SIZE = 100;

export interface RecordEdit {
  kind: MergeableKind;
  id: string;
  /** Null for a record that is added. */
  before: MergeableRecord | null;
  /** Null for a record that is removed. */
  after: MergeableRecord | null;
  /** False for an added record that has a soft-deleted row. */
  isNewRow: boolean;
}

interface WriteContext {
  tripId: string;
  /** Epoch milliseconds. */
  now: number;
  reportProgress: ReportProgress;
}

async function updateFiles(transaction: Transaction, owner: RecordLocator, { before, after }: RecordEdit) {
  if (after?.attachments && !isEqual(after.attachments, before?.attachments)) {
    await replaceAttachments(transaction, owner, after.attachments);
  }
  if (after?.barcodes && !isEqual(after.barcodes, before?.barcodes)) {
    await transaction.orm.delete(barcodes).where(matchOwner(barcodes, owner));
    await insertBarcodes(transaction, owner, after.barcodes);
  }
}

async function writeBatch(
  transaction: Transaction,
  kind: RecordKind,
  edits: RecordEdit[],
  { tripId, now, storePlace }: WriteContext & { storePlace(place: Place): Promise<string> },
) {
  const { orm, recordChange } = transaction;
  const table = getRecordTable(kind);
  const section = getSection(kind);
  const removedIds = edits.filter(({ after }) => !after).map(({ id }) => id);
  if (removedIds.length > 0)
    await orm.update(table).set({ deletedAt: now }).where(matchAny(table.id, removedIds));

  const insertedRecords: TripRecord[] = [];
  const updatedRows: object[] = [];
  for (const edit of edits) {
    if (!edit.after) continue;
    const record: MergeableRecord & TripRecord = { ...edit.after, tripId };
    for (const name of listPlaceFieldNames(kind)) {
      const place = record[name] as Place | null;
      if (place && place !== edit.before?.[name]) record[name] = { ...place, id: await storePlace(place) };
    }
    if (edit.isNewRow) {
      insertedRecords.push(record);
    } else {
      updatedRows.push({ ...record, ...section.deriveColumns(record), ...getPlaceIds(kind, record) });
      await updateFiles(transaction, { kind, id: edit.id, tripId }, edit);
    }
  }
  await insertRows(orm, table, updatedRows, { updatesExisting: true });
  await section.writeRecords(transaction, tripId, insertedRecords);
  recordChange(createRecordChange(kind, tripId));
}

/** A removed record is only soft-deleted. The files of added attachments must be staged. */
export async function writeEdits(
  transaction: Transaction,
  edits: RecordEdit[],
  context: WriteContext,
): Promise<void> {
  const { orm } = transaction;
  const { tripId, now, reportProgress } = context;
  const trip = edits.find(({ kind }) => kind === 'trip')?.after;
  if (trip) await updateTrip(transaction, tripId, pick(trip, tripInputSchema.keyof().options) as object, now);

  const storePlace = memoize((place: Place) => findOrInsertPlace(orm, tripId, place));
  for (const kind of RECORD_KINDS) {
    for (const batch of chunk(
      edits.filter((edit) => edit.kind === kind),
      BATCH_SIZE,
    )) {
      await writeBatch(transaction, kind, batch, { ...context, storePlace });
      await reportProgress();
    }
  }
  if (edits.length > 0) await deleteUnreferencedPlaces(orm, tripId);
}

import { partition } from 'es-toolkit/array';
import { pick } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import type { Transaction } from '@/db/database';
import { RECORD_KINDS, type RecordKind } from '@/db/record-relations';
import { barcodes } from '@/db/schema/attachments';
import type { ReportProgress } from '@/lib/transfer-progress';
import type { Place } from '../../places/place';
import { findOrInsertPlace } from '../../places/place-repository';
import { insertBarcodes, matchOwner } from '../../records/record-files';
import { setDeletedAt } from '../../records/record-writes';
import { tripInputSchema } from '../../trips/trip';
import { updateTrip } from '../../trips/trip-repository';
import { listPlaceFieldNames } from '../history/record-units';
import type { MergeableKind, MergeableRecord } from '../sections/mergeables';
import { getSection } from '../sections/trip-contents';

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

async function updateRow(
  transaction: Transaction,
  kind: RecordKind,
  edit: RecordEdit,
  { tripId, now }: WriteContext,
) {
  const { id, before, after } = edit;
  const locator = { kind, id, tripId };
  if (!after) return setDeletedAt(transaction, locator, now);
  await getSection(kind).upsertRecord(transaction, { ...after, tripId });
  if (!after.barcodes || isEqual(after.barcodes, before?.barcodes)) return;
  await transaction.orm.delete(barcodes).where(matchOwner(barcodes, locator));
  await insertBarcodes(transaction, locator, after.barcodes);
}

/** A removed record is only soft-deleted. The files of added attachments must be staged. */
export async function writeEdits(
  transaction: Transaction,
  edits: RecordEdit[],
  context: WriteContext,
): Promise<void> {
  const { tripId, now, reportProgress } = context;
  const trip = edits.find(({ kind }) => kind === 'trip')?.after;
  if (trip) await updateTrip(transaction, tripId, pick(trip, tripInputSchema.keyof().options) as object, now);

  for (const kind of RECORD_KINDS) {
    const [insertions, updates] = partition(
      edits.filter((edit) => edit.kind === kind),
      ({ isNewRow }) => isNewRow,
    );
    for (const edit of updates) {
      await updateRow(transaction, kind, edit, context);
      await reportProgress();
    }
    const records = insertions.flatMap(({ after }) => (after ? [{ ...after, tripId }] : []));
    for (const record of records as MergeableRecord[]) {
      for (const name of listPlaceFieldNames(kind)) {
        const place = record[name] as Place | null;
        record[name] = place && { ...place, id: await findOrInsertPlace(transaction.orm, tripId, place) };
      }
      await reportProgress();
    }
    if (records.length > 0) await getSection(kind).writeRecords(transaction, tripId, records);
  }
}

import { eq, lte, sql, type SQL } from 'drizzle-orm';
import { compact, uniq, uniqBy } from 'es-toolkit/array';
import { createRecordChange } from '@/db/change';
import type { Transaction } from '@/db/database';
import { insertRows } from '@/db/json-sql';
import {
  RECORD_KINDS,
  getRecordTable,
  listPlaceReferences,
  listRecordReferences,
  type RecordKind,
  type RecordLocator,
} from '@/db/record-relations';
import { places } from '@/db/schema/places';
import type { Place } from '../places/place';
import { buildPlaceRow, deleteUnreferencedPlaces, findOrInsertPlace } from '../places/place-repository';
import {
  getPlaceIds,
  getReferenceField,
  listRecordPlaces,
  type RecordReference,
  type TripRecord,
} from './record';
import { insertRecordFiles, replaceAttachments } from './record-files';
import { assertRecordCapacity } from './record-limit';

/** `record` holds every column but the place ids, which are resolved from its place fields. */
export async function upsertRecord(
  transaction: Transaction,
  kind: RecordKind,
  record: RecordReference & Partial<TripRecord>,
): Promise<void> {
  const { orm, recordChange } = transaction;
  const table = getRecordTable(kind);
  const { id, tripId, originId = id, attachments } = record;
  await assertRecordCapacity(orm, kind, tripId, [id]);
  const values: Record<string, unknown> = { ...record, originId: undefined, deletedAt: null };
  for (const { columnName, fieldName } of listPlaceReferences(kind)) {
    const place = getReferenceField<Place>(record, fieldName);
    values[columnName] = place && (await findOrInsertPlace(orm, requireTripId(tripId), place));
  }
  const previousColumns = [table.tripId, ...listPlaceReferences(kind).map(({ column }) => column)];
  const previousRows = await orm.values<[tripId: string | null, ...placeIds: (string | null)[]]>(
    sql`select ${sql.join(previousColumns, sql`, `)} from ${table} where ${eq(table.id, id)}`,
  );
  await orm
    .insert(table)
    .values({ ...values, originId })
    .onConflictDoUpdate({ target: table.id, set: values });
  if (attachments && (attachments.length > 0 || previousRows.length > 0))
    await replaceAttachments(transaction, { kind, id, tripId }, attachments);
  else recordChange(createRecordChange(kind, tripId, [id]));

  const placeIds = listPlaceReferences(kind).map(({ columnName }) => values[columnName]);
  for (const [previousTripId, ...previousPlaceIds] of previousRows) {
    const releasedIds = compact(previousPlaceIds).filter((placeId) => !placeIds.includes(placeId));
    if (previousTripId !== null) await deleteUnreferencedPlaces(orm, previousTripId, releasedIds);
    if (previousTripId !== tripId) recordChange(createRecordChange(kind, previousTripId, [id]));
  }
}

function requireTripId(tripId: string | null): string {
  if (tripId === null) throw new TypeError('a record whose tripId is null cannot reference a place');
  return tripId;
}

/** Inserts new `records` with their places, attachments and barcodes, in one statement for each table. */
export async function insertRecords(
  { orm, recordChange }: Transaction,
  kind: RecordKind,
  tripId: string | null,
  records: TripRecord[],
): Promise<void> {
  await assertRecordCapacity(
    orm,
    kind,
    tripId,
    records.map(({ id }) => id),
  );
  const recordPlaces = records.flatMap((record) => listRecordPlaces(kind, record));
  const placeRows = uniqBy(recordPlaces, ({ id }) => id).map((place) =>
    buildPlaceRow(requireTripId(tripId), place),
  );
  // A record of another kind may have inserted a shared place already.
  await insertRows(orm, places, placeRows, { skipsExisting: true });
  const rows = records.map((record) => ({ ...record, ...getPlaceIds(kind, record) }));
  await insertRows(orm, getRecordTable(kind), rows);
  await insertRecordFiles(orm, kind, records);
  recordChange(createRecordChange(kind, tripId));
}

/** Hides the record from `deletedAt` (epoch milliseconds), or restores it with null. Its files stay until the purge. */
export async function setDeletedAt(
  { orm, recordChange }: Transaction,
  { kind, id, tripId }: RecordLocator,
  deletedAt: number | null,
): Promise<void> {
  const table = getRecordTable(kind);
  if (deletedAt === null) await assertRecordCapacity(orm, kind, tripId, [id]);
  const rows = await orm.update(table).set({ deletedAt }).where(eq(table.id, id)).returning({ id: table.id });
  if (rows.length === 0) throw new Error(`record ${id} of kind ${kind} does not exist`);
  recordChange(createRecordChange(kind, tripId, [id]));
}

/** Deletes rows permanently. Their attachments cascade and leave tombstones, and their places are released. */
async function deleteRecords({ orm, recordChange }: Transaction, kind: RecordKind, condition: SQL) {
  const table = getRecordTable(kind);
  const rows = await orm
    .delete(table)
    .where(condition)
    .returning({ tripId: sql<string | null>`${table.tripId}` });
  const referencingKinds = RECORD_KINDS.filter((otherKind) =>
    listRecordReferences(getRecordTable(otherKind)).some((reference) => reference.kind === kind),
  );
  for (const tripId of uniq(rows.map((row) => row.tripId))) {
    if (tripId !== null) await deleteUnreferencedPlaces(orm, tripId);
    for (const otherKind of referencingKinds) recordChange(createRecordChange(otherKind, tripId));
  }
}

/** Permanently deletes the records of every kind that were soft-deleted at or before `deletedBy`. */
export async function purgeDeletedRecords(transaction: Transaction, deletedBy: number): Promise<void> {
  for (const kind of RECORD_KINDS) {
    await deleteRecords(transaction, kind, lte(getRecordTable(kind).deletedAt, deletedBy));
  }
}

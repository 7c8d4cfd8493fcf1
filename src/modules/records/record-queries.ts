import { and, eq, getTableColumns, isNotNull, sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
import { omit, pick } from 'es-toolkit/object';
import { isRecordChange, type Change, type RecordChange } from '@/db/change';
import type { Orm } from '@/db/database';
import { buildJsonArray, buildJsonObject, matchAny, selectJsonRows } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import {
  findOwnerColumnName,
  getRecordTable,
  listPlaceReferences,
  listRecordReferences,
  matchUndeletedRecords,
  type RecordKind,
} from '@/db/record-relations';
import { attachments, barcodes } from '@/db/schema/attachments';
import { places } from '@/db/schema/places';
import { attachmentSchema } from '../attachments/attachment';
import { barcodeSchema } from '../barcodes/barcode';
import { PLACE_COLUMNS } from '../places/place-repository';
import { listChangedIds, replaceRecords } from './changed-records';
import type { TripRecord } from './record';

/** The columns that a record does not expose as fields. */
export const INTERNAL_COLUMN_NAMES = ['deletedAt', 'searchText'] as const;

/** Builds the JSON text of a record, with its places, attachments and barcodes. */
function buildRecordJson(kind: RecordKind): SQL {
  const table = getRecordTable(kind);
  const fields: Record<string, SQLiteColumn | SQL> = omit(getTableColumns(table), INTERNAL_COLUMN_NAMES);
  const placeJson = buildJsonObject(PLACE_COLUMNS);
  for (const { columnName, column, fieldName } of listPlaceReferences(kind)) {
    delete fields[columnName];
    fields[fieldName] = sql`(select ${placeJson} from ${places} where ${places.id} = ${column})`;
  }
  const ownerColumnName = findOwnerColumnName(kind);
  if (ownerColumnName) {
    fields.attachments = buildJsonArray(
      buildJsonObject(pick(attachments, attachmentSchema.keyof().options)),
      {
        from: attachments,
        where: eq(attachments[ownerColumnName], table.id),
        orderBy: [attachments.position],
      },
    );
    fields.barcodes = buildJsonArray(buildJsonObject(pick(barcodes, barcodeSchema.keyof().options)), {
      from: barcodes,
      where: eq(barcodes[ownerColumnName], table.id),
      orderBy: [barcodes.id],
    });
  }
  return buildJsonObject(fields);
}

/** Reads the soft-deleted records `ids`, which every other read hides. */
export function selectDeletedRecords<Stored>(orm: Orm, kind: RecordKind, ids: string[]): Promise<Stored[]> {
  const table = getRecordTable(kind);
  const where = and(isNotNull(table.deletedAt), matchAny(table.id, ids));
  return selectJsonRows(orm, buildRecordJson(kind), { from: table, where, orderBy: [table.id] });
}

/** Creates the reads of `kind`. Lists are ordered by the field `orderBy`, then by id. */
export function createRecordQueries<Stored extends TripRecord>(
  kind: RecordKind,
  orderBy: keyof Stored & string,
) {
  const table = getRecordTable(kind);
  const recordJson = buildRecordJson(kind);
  const orderColumns = Object.values<SQLiteColumn>(pick(getTableColumns(table), [orderBy, 'id']));
  // Deleting or restoring a referenced record can hide or show a record of this kind.
  const observedKinds = [kind, ...listRecordReferences(table).map((reference) => reference.kind)];

  const isObserved = (change: Change): change is RecordChange =>
    isRecordChange(change) && observedKinds.includes(change.kind);

  /** Returns the undeleted records that match `condition`. */
  function selectRecords(orm: Orm, condition: SQL | undefined): Promise<Stored[]> {
    return selectJsonRows(orm, recordJson, {
      from: table,
      where: and(matchUndeletedRecords(kind), condition),
      orderBy: orderColumns,
    });
  }

  /** With null, returns the records that belong to no trip. */
  function selectTripRecords(orm: Orm, tripId: string | null): Promise<Stored[]> {
    return selectRecords(orm, sql`${table.tripId} is ${tripId}`);
  }

  async function selectRecord(orm: Orm, id: string): Promise<Stored | null> {
    return (await selectRecords(orm, eq(table.id, id)))[0] ?? null;
  }

  /** After a change to some records, only those are read again, and the others keep their identity. */
  const tripRecordsQuery = defineLiveQuery({
    load: selectTripRecords,
    isAffectedBy: (change, tripId) => isObserved(change) && change.tripId === tripId,
    async update(orm, tripId, previous, changes) {
      const changedIds = listChangedIds(kind, changes);
      if (!changedIds) return selectTripRecords(orm, tripId);
      const changedRecords = await selectRecords(orm, matchAny(table.id, changedIds));
      const replacements = changedRecords.filter((record) => record.tripId === tripId);
      return replaceRecords(previous, changedIds, replacements, orderBy);
    },
  });

  const recordQuery = defineLiveQuery({
    load: selectRecord,
    isAffectedBy: (change, id) =>
      isObserved(change) && (listChangedIds(kind, [change])?.includes(id) ?? true),
  });

  return { selectRecords, selectTripRecords, selectRecord, tripRecordsQuery, recordQuery };
}

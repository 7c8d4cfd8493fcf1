import type { SQLiteColumn, SQLiteTable } from 'drizzle-orm/sqlite-core';
import { uniq } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import {
  RECORD_KINDS,
  getRecordTable,
  listPlaceReferences,
  listRecordReferences,
  type RecordKind,
} from '@/db/record-relations';
import { attachments } from '@/db/schema/attachments';
import { places } from '@/db/schema/places';
import { createId } from '@/lib/id';
import type { Place } from '../../places/place';
import { getReferenceField, type TripRecord } from '../../records/record';
import { isSafeId } from '../format/ids';
import { listAttachments, listPlaces, mapSections, type SectionRecords } from '../sections/trip-contents';

type IdMapper = (id: string) => string;

/**
 * Moves the records of `sections` to `tripId` under new ids, and rewrites every reference to them. With `keepsIds`,
 * only an id that is unsafe or already stored is replaced.
 */
export async function assignIds(
  orm: Orm,
  sections: SectionRecords,
  { tripId, keepsIds }: { tripId: string | null; keepsIds: boolean },
): Promise<SectionRecords> {
  async function createIdMapper(
    table: SQLiteTable & { id: SQLiteColumn },
    records: { id: string }[],
  ): Promise<IdMapper> {
    let replacedIds = uniq(records.map(({ id }) => id));
    if (keepsIds) {
      const rows = await orm.select({ id: table.id }).from(table).where(matchAny(table.id, replacedIds));
      const storedIds = new Set(rows.map(({ id }) => id));
      replacedIds = replacedIds.filter((id) => storedIds.has(id) || !isSafeId(id));
    }
    // Ties in a list are ordered by id, so the new ids sort as the old ones did.
    const newIds = replacedIds.map(() => createId()).sort();
    const newIdsByOldId = new Map(replacedIds.sort().map((id, index) => [id, newIds[index]]));
    return (id) => newIdsByOldId.get(id) ?? id;
  }

  const mapPlaceId = await createIdMapper(places, listPlaces(sections));
  const mapAttachmentId = await createIdMapper(attachments, listAttachments(sections));
  const recordIdMappers = {} as Record<RecordKind, IdMapper>;
  for (const kind of RECORD_KINDS) {
    recordIdMappers[kind] = await createIdMapper(getRecordTable(kind), sections[kind]);
  }

  function mapRecordIds(record: TripRecord, kind: RecordKind): TripRecord {
    const references: Record<string, Place | string | null> = {};
    for (const { fieldName } of listPlaceReferences(kind)) {
      const place = getReferenceField<Place>(record, fieldName);
      references[fieldName] = place && { ...place, id: mapPlaceId(place.id) };
    }
    for (const { columnName, kind: targetKind } of listRecordReferences(getRecordTable(kind))) {
      const targetId = getReferenceField<string>(record, columnName);
      references[columnName] = targetId && recordIdMappers[targetKind](targetId);
    }
    return {
      ...record,
      ...references,
      id: recordIdMappers[kind](record.id),
      tripId,
      attachments: record.attachments?.map((attachment) => ({
        ...attachment,
        id: mapAttachmentId(attachment.id),
      })),
      barcodes: record.barcodes?.map((barcode) => ({
        ...barcode,
        attachmentId: barcode.attachmentId && mapAttachmentId(barcode.attachmentId),
      })),
    };
  }

  return mapSections(sections, (records, kind) => records.map((record) => mapRecordIds(record, kind)));
}

import { listPlaceReferences, type RecordKind, type RecordLocator } from '@/db/record-relations';
import type { Attachment } from '../attachments/attachment';
import type { Barcode } from '../barcodes/barcode';
import type { Place } from '../places/place';

export type RecordReference = Omit<RecordLocator, 'kind'>;

export interface RecordIdentity {
  /** Local to this database. Import assigns a new one. */
  id: string;
  /** Assigned at creation and kept by export and import, so it is equal in every copy of a trip. */
  originId: string;
  tripId: string;
}

/** The fields of a record whose kind has an owner column. */
export interface RecordFiles {
  attachments: Attachment[];
  barcodes: Barcode[];
}

/** A record of any kind. */
export type TripRecord = RecordReference & Pick<RecordIdentity, 'originId'> & Partial<RecordFiles>;

export type PlaceFieldName<Item> = {
  [Name in keyof Item & string]: Item[Name] extends Place | null ? Name : never;
}[keyof Item & string];

/** Reads a field whose name comes from the schema's foreign keys. */
export function getReferenceField<Value extends Place | string>(record: object, name: string): Value | null {
  return (record as Record<string, Value | null>)[name] ?? null;
}

export function listRecordPlaces(kind: RecordKind, record: TripRecord): Place[] {
  return listPlaceReferences(kind).flatMap(
    ({ fieldName }) => getReferenceField<Place>(record, fieldName) ?? [],
  );
}

/** Returns the ids of the record's places by column name. */
export function getPlaceIds(kind: RecordKind, record: TripRecord): Record<string, string | null> {
  const placeIds: Record<string, string | null> = {};
  for (const { columnName, fieldName } of listPlaceReferences(kind)) {
    placeIds[columnName] = getReferenceField<Place>(record, fieldName)?.id ?? null;
  }
  return placeIds;
}

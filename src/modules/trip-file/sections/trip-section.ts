import { pick } from 'es-toolkit/object';
import * as z from '@/lib/zod.prebundled';
import type { Orm, Transaction } from '@/db/database';
import {
  findOwnerColumnName,
  getRecordTable,
  listPlaceReferences,
  listRecordReferences,
  type RecordKind,
} from '@/db/record-relations';
import { barcodeSchema } from '../../barcodes/barcode';
import type { Place } from '../../places/place';
import { getPlaceIds, getReferenceField, type PlaceFieldName, type TripRecord } from '../../records/record';
import {
  parseList,
  parseRecord,
  resolveReference,
  type JsonRecord,
  type ListSource,
} from '../format/document-fields';
import { parseOriginId } from '../format/ids';
import type { MergeRules, RecordPresentation } from './merge-rules';
import { encodeAttachments, parseAttachments } from './section-attachments';

export interface ParseContext extends ListSource {
  tripId: string | null;
  placesById: Map<string, Place>;
  /** The records of the sections that are already parsed, by id. */
  recordsByKind: Map<RecordKind, Map<string, TripRecord>>;
}

/** A text field that "Plan only" sends. */
export interface PlanField {
  /** Its label in the preview is `sending.preview.fields.<name>`. */
  name: 'tripName' | 'destination' | 'centerName' | 'title' | 'placeName' | 'address' | 'city';
  maxLength: number;
  isRequired: boolean;
}

/** Masks the codes and names that a trip knows, lists the text in the preview, and applies the user's edit of it. */
export interface Redactor {
  redactText(recordId: string, field: PlanField, text: string | null): string;
  redactPlace(place: Place | null): Place | null;
}

/** What a merge needs to know about a kind of record, or about the trip's own fields. */
export interface Mergeable<Item> {
  schema: z.ZodType;
  mergeRules: MergeRules<Item>;
  presentation: RecordPresentation<Item>;
  /** Names the record in messages. */
  getTitle(record: Item): string;
}

/** How one kind of record is transferred. `Stored` is `Item` with its derived columns. */
export interface TripSection<Item extends TripRecord, Stored extends Item = Item> extends Mergeable<Item> {
  /** A null `tripId` selects the records that belong to no trip. */
  selectRecords(orm: Orm, tripId: string | null): Promise<Stored[]>;
  /** Returns the section's lists in `trip.json`, by key. */
  encodeRecords(records: Item[]): Record<string, object[]>;
  /** Records keep the file's ids, and an attachment's `localPath` is still its entry name. */
  parseRecords(context: ParseContext): Promise<Item[]>;
  /** Inserts `records`, whose ids must be unused and whose files must be staged. */
  writeRecords(transaction: Transaction, tripId: string | null, records: Item[]): Promise<void>;
  /** Returns what "Plan only" sends of `record`, if anything. A section without it is left out. */
  redactRecord?(record: Stored, redactor: Redactor): Stored | null;
  deriveColumns(record: Item): object;
  /** In one trip. */
  maxCount: number;
}

/** The fields of `Item` other than its identity, places and files. */
type OwnFields<Item> = Omit<Item, keyof TripRecord | PlaceFieldName<Item>>;

interface SectionRepository<Item, Stored> {
  kind: RecordKind;
  deriveColumns(record: NoInfer<Item>): object;
  selectTripRecords(orm: Orm, tripId: string | null): Promise<Stored[]>;
  insertRecords(transaction: Transaction, tripId: string | null, records: Item[]): Promise<void>;
}

interface SectionDefinition<Item extends TripRecord, Stored extends Item> extends Pick<
  TripSection<Item, Stored>,
  'redactRecord' | 'getTitle' | 'presentation' | 'maxCount'
> {
  mergeRules?: MergeRules<Item>;
  /** Must output every field, so a field that import would drop is a type error. It receives no places. */
  schema: z.ZodType<OwnFields<Item>>;
  /** Returns the fields whose form in the file differs from the stored one. */
  encodeFields?(record: Item): JsonRecord;
  /** Reverses `encodeFields`, and converts the forms that other writers use. It runs before validation. */
  decodeFields?(source: JsonRecord, location: string): JsonRecord;
}

/** Creates the section of `repository`. Its records go under the key `kind` in `trip.json`. */
export function defineTripSection<Item extends TripRecord, Stored extends Item>(
  { kind, deriveColumns, selectTripRecords, insertRecords }: SectionRepository<Item, Stored>,
  definition: NoInfer<SectionDefinition<Item, Stored>>,
): TripSection<Item, Stored> {
  const { schema, maxCount, encodeFields, decodeFields, redactRecord, getTitle, presentation } = definition;
  const placeReferences = listPlaceReferences(kind);
  const ownerKey = findOwnerColumnName(kind);
  const placeIdNames = placeReferences.map(({ columnName }) => columnName);
  const placeIdsSchema = z.object(
    Object.fromEntries(placeIdNames.map((name) => [name, z.string().trim().optional()])),
  );
  const barcodesSchema = z.object({ barcodes: z.array(barcodeSchema).default([]) });
  const absentPlaces = buildUndefinedFields(placeReferences.map(({ fieldName }) => fieldName));

  function encodeRecords(records: Item[]): Record<string, object[]> {
    const derivedNames = records[0] ? Object.keys(deriveColumns(records[0])) : [];
    const omittedFields = { ...absentPlaces, ...buildUndefinedFields([...derivedNames, 'attachments']) };
    const encodedRecords = records.map((record) => ({
      ...record,
      ...omittedFields,
      ...getPlaceIds(kind, record),
      ...encodeFields?.(record),
    }));
    return { [kind]: encodedRecords, ...(ownerKey && encodeAttachments(records, ownerKey)) };
  }

  function parseFields(record: JsonRecord, location: string, { placesById, recordsByKind }: ParseContext) {
    const source: JsonRecord = { ...record, ...absentPlaces, ...decodeFields?.(record, location) };
    const fields: JsonRecord = parseRecord(schema, source, location);
    const placeIds = parseRecord(placeIdsSchema, pick(source, placeIdNames), location);
    for (const { columnName, fieldName } of placeReferences) {
      const placeId = placeIds[columnName];
      fields[fieldName] = placeId ? resolveReference(placesById, placeId, `${location}.${columnName}`) : null;
    }
    for (const reference of listRecordReferences(getRecordTable(kind))) {
      const { columnName, isCascading } = reference;
      const targetId = getReferenceField<string>(fields, columnName);
      const targets = recordsByKind.get(reference.kind) ?? new Map<string, TripRecord>();
      if (targetId === null) continue;
      if (isCascading) resolveReference(targets, targetId, `${location}.${columnName}`);
      // The target of any other reference may have been deleted or left out of the export.
      else if (!targets.has(targetId)) fields[columnName] = null;
    }
    return ownerKey
      ? {
          ...fields,
          ...parseRecord(barcodesSchema, { barcodes: source.barcodes }, location),
          attachments: [],
        }
      : fields;
  }

  async function parseRecords(context: ParseContext): Promise<Item[]> {
    const usedOriginIds = new Set<string>();
    const recordsById = await parseList(context, kind, maxCount, (record, location, id) => {
      const originId = parseOriginId(record, usedOriginIds);
      usedOriginIds.add(originId);
      const identity: TripRecord = { id, originId, tripId: context.tripId };
      return { ...parseFields(record, location, context), ...identity } as Item;
    });
    if (ownerKey) await parseAttachments(context, ownerKey, recordsById);
    return [...recordsById.values()];
  }

  return {
    selectRecords: selectTripRecords,
    encodeRecords,
    parseRecords,
    writeRecords: insertRecords,
    deriveColumns,
    maxCount,
    redactRecord,
    schema,
    mergeRules: definition.mergeRules ?? {},
    presentation,
    getTitle,
  };
}

/** Spread over a record, the result removes `names` from its JSON text. */
function buildUndefinedFields(names: string[]): Record<string, undefined> {
  return Object.fromEntries(names.map((name) => [name, undefined]));
}

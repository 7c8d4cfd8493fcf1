import { uniqBy } from 'es-toolkit/array';
import * as z from '@/lib/zod.prebundled';
import { RECORD_KINDS } from '@/db/record-relations';
import type { ReportProgress } from '@/lib/transfer-progress';
import { placeInputSchema, type Place } from '../../places/place';
import { tripInputSchema, type Trip } from '../../trips/trip';
import {
  decodeDocument,
  idSchema,
  jsonRecordSchema,
  parseInstant,
  parseList,
  parseRecord,
  type JsonRecord,
  type ListSource,
} from '../format/document-fields';
import {
  LIMITS,
  PERSONAL_ENTRY_NAME,
  PERSONAL_FORMAT,
  TRIP_ENTRY_NAME,
  TRIP_FORMAT,
  assertWithinLimit,
} from '../format/format';
import { parseOriginId } from '../format/ids';
import { inlineTextEntries, type ReadTextEntry } from '../format/text-entries';
import { createFieldError } from '../format/trip-file-error';
import { parseFileHistory, type TripDocument } from '../history/file-history';
import { pictureTextsSchema } from '../sections/picture-texts';
import {
  createEmptySections,
  getSection,
  listAttachments,
  mapSections,
  type SectionRecords,
} from '../sections/trip-contents';
import type { ParseContext } from '../sections/trip-section';

/** Every other list may be absent. */
const requiredKeysSchema = z.object({ trip: jsonRecordSchema, bookings: z.custom(Array.isArray) });

function parseTrip(record: JsonRecord, now: number): Trip {
  // The timestamps are metadata, so an unreadable one is no reason to refuse the trip.
  const timestampSchema = z
    .preprocess((value) => parseInstant(value, 'UTC'), z.number())
    .transform((value) => new Date(value).toISOString())
    .catch(new Date(now).toISOString());
  const metadataSchema = z.object({ id: idSchema, createdAt: timestampSchema, updatedAt: timestampSchema });
  return {
    ...parseRecord(tripInputSchema, record, 'trip'),
    ...parseRecord(metadataSchema, record, 'trip'),
    originId: parseOriginId(record),
    destinationCities: [],
    destinationRegions: [],
  };
}

/** Parses the places and the lists of every section. */
async function parseSections(source: ListSource, tripId: string | null): Promise<SectionRecords> {
  const placesById = await parseList<Place>(source, 'places', Infinity, (record, location, id) => ({
    ...parseRecord(placeInputSchema, record, location),
    id,
    resolvedCity: null,
  }));
  const recordsByKind: ParseContext['recordsByKind'] = new Map();
  for (const kind of RECORD_KINDS) {
    const records = await getSection(kind).parseRecords({ ...source, tripId, placesById, recordsByKind });
    recordsByKind.set(kind, new Map(records.map((record) => [record.id, record])));
  }
  const sections = mapSections<SectionRecords>(createEmptySections(), (_, kind) => [
    ...(recordsByKind.get(kind)?.values() ?? []),
  ]);
  // Each section checks its own list, and all of them are stored in one table.
  const attachments = listAttachments(sections);
  if (uniqBy(attachments, ({ id }) => id).length < attachments.length) {
    throw createFieldError('attachments', 'attachment ids are not unique across sections');
  }
  return sections;
}

/**
 * Validates `trip.json` with the editors' schemas. Records keep the file's ids, and an attachment's `localPath`
 * is still its entry name. `now` (epoch milliseconds) is the default for missing timestamps.
 */
export async function parseTripDocument(
  bytes: Uint8Array,
  now: number,
  reportProgress: ReportProgress,
  readText: ReadTextEntry,
): Promise<TripDocument> {
  assertWithinLimit('documentBytes', bytes.length, LIMITS.documentBytes);
  const document = decodeDocument(bytes, TRIP_ENTRY_NAME, TRIP_FORMAT);
  const trip = parseTrip(parseRecord(requiredKeysSchema, document).trip, now);
  document.confirmations = await inlineTextEntries(document.confirmations, readText);
  const sections = await parseSections({ document, reportProgress }, trip.id);
  return {
    trip,
    ...sections,
    pictureTexts: pictureTextsSchema.parse(document.pictureTexts),
    changeHistory: await parseFileHistory(document.changeHistory, reportProgress),
  };
}

/** Validates a backup's list of personal documents. No other kind of record exists outside a trip. */
export async function parsePersonalSections(
  bytes: Uint8Array,
  reportProgress: ReportProgress,
): Promise<SectionRecords> {
  assertWithinLimit('documentBytes', bytes.length, LIMITS.documentBytes);
  const document = decodeDocument(bytes, PERSONAL_ENTRY_NAME, PERSONAL_FORMAT);
  const { documents } = await parseSections({ document, reportProgress }, null);
  return { ...createEmptySections(), documents };
}

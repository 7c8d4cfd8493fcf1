import { z } from 'zod';
import { MAX_ATTACHMENT_BYTES, MAX_ATTACHMENT_COUNT, attachmentSchema } from '../../attachments/attachment';
import { barcodeSchema } from '../../barcodes/barcode';
import { bookingInputSchema } from '../../bookings/booking';
import type { BookingToInsert } from '../../bookings/booking-writes';
import { placeInputSchema, type Place } from '../../places/place';
import { tripInputSchema } from '../../trips/trip';
import { decodeDocument, normalizeDateTime, parseInstant, parseRecord } from './document-fields';
import { LIMITS, TRIP_ENTRY_NAME, TRIP_FORMAT, assertWithinLimit, type TripContents } from './format';
import { parseOriginId } from './ids';
import type { ReportProgress } from '@/lib/transfer-progress';
import { createDamagedError } from './trip-file-error';

type JsonRecord = Record<string, unknown>;

const idSchema = z.string().trim().min(1);
const recordSchema = z.custom<JsonRecord>((value) => typeof value === 'object' && value !== null);
const identitySchema = z.object({ id: idSchema });

const documentSchema = z.object({
  trip: recordSchema,
  bookings: z.array(recordSchema),
  places: z.array(recordSchema).default([]),
  attachments: z.array(recordSchema).default([]),
});

/** The zones come first: a datetime cannot be read without its zone, and the error should name the cause. */
const bookingContextSchema = z.object({
  timeZone: bookingInputSchema.shape.timeZone,
  endTimeZone: bookingInputSchema.shape.endTimeZone,
  placeId: z.string().trim().optional(),
  toPlaceId: z.string().trim().optional(),
  barcodes: z.array(barcodeSchema).default([]),
});

const attachmentRecordSchema = attachmentSchema.extend({ id: idSchema, bookingId: idSchema });

function parseTrip(record: JsonRecord, now: number) {
  // The timestamps are bookkeeping, so an unreadable one is no reason to refuse the trip.
  const timestampSchema = z
    .preprocess((value) => parseInstant(value, 'UTC'), z.number())
    .transform((value) => new Date(value).toISOString())
    .catch(new Date(now).toISOString());
  const metadataSchema = identitySchema.extend({ createdAt: timestampSchema, updatedAt: timestampSchema });
  return {
    ...parseRecord(tripInputSchema, record, 'trip'),
    ...parseRecord(metadataSchema, record, 'trip'),
    originId: parseOriginId(record),
    destinationCities: [],
    destinationRegions: [],
  };
}

function resolveReference<Value>(valuesById: Map<string, Value>, id: string, location: string): Value {
  const value = valuesById.get(id);
  if (!value) throw createDamagedError(location, `no record has id ${id}`);
  return value;
}

function parseBooking(record: JsonRecord, location: string, places: Map<string, Place>) {
  const { timeZone, endTimeZone, placeId, toPlaceId, barcodes } = parseRecord(
    bookingContextSchema,
    record,
    location,
  );
  const startAt = normalizeDateTime(record.startAt, timeZone);
  const endAt = normalizeDateTime(record.endAt, endTimeZone ?? timeZone);
  return {
    ...parseRecord(bookingInputSchema, { ...record, startAt, endAt, place: null, toPlace: null }, location),
    place: placeId ? resolveReference(places, placeId, `${location}.placeId`) : null,
    toPlace: toPlaceId ? resolveReference(places, toPlaceId, `${location}.toPlaceId`) : null,
    barcodes,
  };
}

/**
 * Validates `trip.json` with the editors' schemas. Records keep the file's ids, and an attachment's `localPath`
 * is still its entry name. `now` (epoch milliseconds) stands in for missing timestamps.
 */
export async function parseTripDocument(
  bytes: Uint8Array,
  now: number,
  reportProgress: ReportProgress,
): Promise<TripContents> {
  assertWithinLimit('documentBytes', bytes.length, LIMITS.documentBytes);
  const document = parseRecord(documentSchema, decodeDocument(bytes, TRIP_ENTRY_NAME, TRIP_FORMAT));
  assertWithinLimit('bookingCount', document.bookings.length, LIMITS.bookingCount);

  async function parseList<Value>(
    listName: 'places' | 'bookings' | 'attachments',
    parseItem: (record: JsonRecord, location: string, id: string) => Value,
  ) {
    const valuesById = new Map<string, Value>();
    for (const [index, record] of document[listName].entries()) {
      const location = `${listName}[${index}]`;
      const { id } = parseRecord(identitySchema, { id: record.id }, location);
      if (valuesById.has(id)) throw createDamagedError(`${location}.id`, `id ${id} is not unique`);
      valuesById.set(id, parseItem(record, location, id));
      await reportProgress();
    }
    return valuesById;
  }

  const trip = parseTrip(document.trip, now);
  const places = await parseList('places', (record, location, id) => ({
    ...parseRecord(placeInputSchema, record, location),
    id,
    resolvedCity: null,
  }));
  const bookings = await parseList<BookingToInsert>('bookings', (record, location, id) => ({
    ...parseBooking(record, location, places),
    id,
    originId: parseOriginId(record),
    tripId: trip.id,
    attachments: [],
  }));
  await parseList('attachments', (record, location) => {
    if (typeof record.sizeBytes === 'number')
      assertWithinLimit('sizeBytes', record.sizeBytes, MAX_ATTACHMENT_BYTES);
    const { bookingId, ...attachment } = parseRecord(attachmentRecordSchema, record, location);
    const { attachments } = resolveReference(bookings, bookingId, `${location}.bookingId`);
    attachments.push(attachment);
    assertWithinLimit('attachmentCount', attachments.length, MAX_ATTACHMENT_COUNT);
  });

  // A barcode still scans without the file that it came from.
  for (const { barcodes, attachments } of bookings.values()) {
    for (const barcode of barcodes) {
      if (!attachments.some(({ id }) => id === barcode.attachmentId)) barcode.attachmentId = null;
    }
  }
  return { trip, bookings: [...bookings.values()] };
}

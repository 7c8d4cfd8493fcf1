import { chunk } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { pick } from 'es-toolkit/object';
import { RECORD_KINDS } from '@/db/record-relations';
import { createItemReporter, type ReportProgress, type TransferOptions } from '@/lib/transfer-progress';
import { listBookingSecrets, type SecretSource } from '../../../bookings/secrets/booking-secrets';
import { createCodeIndex } from '../../../bookings/secrets/code-index';
import { maskRanges } from '../../../bookings/secrets/mask-ranges';
import { createNameIndex } from '../../../bookings/secrets/name-index';
import { MAX_PLACE_ADDRESS_LENGTH, MAX_PLACE_NAME_LENGTH, type Place } from '../../../places/place';
import type { TripRecord } from '../../../records/record';
import {
  MAX_DESTINATION_LENGTH,
  MAX_TRIP_NAME_LENGTH,
  tripInputSchema,
  type Trip,
} from '../../../trips/trip';
import { getSection, mapSections, type StoredTripContents } from '../../sections/trip-contents';
import type { PlanField, Redactor } from '../../sections/trip-section';
import { getOutgoingText, type PlanEdits, type PlanLine, type PlanLineGroup } from './plan-line';

const FIELDS = {
  tripName: { name: 'tripName', maxLength: MAX_TRIP_NAME_LENGTH, isRequired: true },
  destination: { name: 'destination', maxLength: MAX_DESTINATION_LENGTH, isRequired: false },
  centerName: { name: 'centerName', maxLength: MAX_DESTINATION_LENGTH, isRequired: false },
  placeName: { name: 'placeName', maxLength: MAX_PLACE_NAME_LENGTH, isRequired: true },
  address: { name: 'address', maxLength: MAX_PLACE_ADDRESS_LENGTH, isRequired: false },
  city: { name: 'city', maxLength: MAX_PLACE_NAME_LENGTH, isRequired: false },
} satisfies Record<string, PlanField>;
const RECORD_BATCH_SIZE = 16;

export interface PlanOptions extends TransferOptions {
  edits?: PlanEdits;
}

async function processInBatches<Item>(
  items: Item[],
  processItem: (item: Item) => void,
  reportProgress: ReportProgress,
) {
  for (const batch of chunk(items, RECORD_BATCH_SIZE)) {
    batch.forEach(processItem);
    await reportProgress(batch.length);
  }
}

function listSecretSources({ bookings, ideas }: StoredTripContents): SecretSource[] {
  const formerBookings = ideas.flatMap(({ bookingDetails, barcodes }) =>
    bookingDetails ? { ...bookingDetails, barcodes } : [],
  );
  return [...bookings, ...formerBookings];
}

async function createSecretMasker(
  sources: SecretSource[],
  documents: StoredTripContents['documents'],
  reportProgress: ReportProgress,
) {
  const { addCode, findCodes } = createCodeIndex();
  const { addName, findNames } = createNameIndex();
  function addSecrets(booking: SecretSource) {
    const { codes, names } = listBookingSecrets(booking);
    codes.forEach(addCode);
    names.forEach(addName);
  }
  await processInBatches(sources, addSecrets, reportProgress);
  for (const { holderName, number } of documents) {
    if (holderName) addName(holderName);
    if (number) addCode(number);
  }
  const maskedTexts = new Map<string, string>();
  return (text: string) => {
    let maskedText = maskedTexts.get(text);
    if (maskedText === undefined) {
      maskedText = maskRanges(text, findCodes(text).concat(findNames(text)));
      maskedTexts.set(text, maskedText);
    }
    return maskedText;
  };
}

/** Every text that passes through the result is appended to `lines`. */
function createRedactor(maskText: (text: string) => string, lines: PlanLine[], edits?: PlanEdits): Redactor {
  const redactText: Redactor['redactText'] = (ownerId, { name, maxLength, isRequired }, storedText) => {
    if (!storedText) return '';
    // The mask is longer than a very short code.
    const maskedText = maskText(storedText).slice(0, maxLength);
    const line = { ownerId, name, maxLength, isRequired, storedText, maskedText };
    lines.push(line);
    return edits ? getOutgoingText(line, edits) : maskedText;
  };
  const redactPlace = ({ id, name, address, city, iataCode, lat, lon, source, osmId }: Place): Place => ({
    id,
    name: redactText(id, FIELDS.placeName, name),
    address: redactText(id, FIELDS.address, address) || null,
    city: redactText(id, FIELDS.city, city) || null,
    iataCode,
    lat,
    lon,
    source,
    osmId,
    resolvedCity: null,
  });
  return { redactText, redactPlace: (place) => place && redactPlace(place) };
}

/** An allowlist: any other field gets its schema's default. */
function redactTrip(trip: Trip, { redactText }: Redactor): Trip {
  return {
    ...tripInputSchema.parse(pick(trip, ['name', 'startDate', 'endDate', 'centerLat', 'centerLon', 'color'])),
    ...pick(trip, ['id', 'originId', 'createdAt', 'updatedAt']),
    name: redactText(trip.id, FIELDS.tripName, trip.name),
    destination: redactText(trip.id, FIELDS.destination, trip.destination),
    centerName: redactText(trip.id, FIELDS.centerName, trip.centerName) || null,
    destinationCities: [],
    destinationRegions: [],
  };
}

/** Returns the result of `reduceToPlan` together with every text in it, for the preview. */
export async function previewPlan(contents: StoredTripContents, { edits, ...options }: PlanOptions = {}) {
  const sources = listSecretSources(contents);
  const recordCount = sumBy(RECORD_KINDS, (kind) =>
    getSection(kind).redactRecord ? contents[kind].length : 0,
  );
  // The extra item keeps the fraction below 1, since an export can follow. A short run then reports nothing.
  const reportProgress = createItemReporter(options, sources.length + recordCount + 1);
  const maskText = await createSecretMasker(sources, contents.documents, reportProgress);
  const lines: PlanLine[] = [];
  const redactor = createRedactor(maskText, lines, edits);
  const trip = redactTrip(contents.trip, redactor);
  const groups: PlanLineGroup[] = [{ owner: null, lines: lines.splice(0) }];
  const recordsByKind = new Map<string, TripRecord[]>();
  for (const kind of RECORD_KINDS) {
    const { redactRecord } = getSection(kind);
    if (!redactRecord) continue;
    const records: TripRecord[] = [];
    const addRecord = (storedRecord: TripRecord) => {
      const record = redactRecord(storedRecord, redactor);
      const recordLines = lines.splice(0);
      if (!record) return;
      records.push(record);
      groups.push({ owner: { kind, record }, lines: recordLines });
    };
    await processInBatches<TripRecord>(contents[kind], addRecord, reportProgress);
    recordsByKind.set(kind, records);
  }
  return { plan: mapSections({ ...contents, trip }, (_, kind) => recordsByKind.get(kind) ?? []), groups };
}

/**
 * Returns what "Plan only" shares, as each section defines it. Every part of the trip's codes and names is masked,
 * except in the lines that `options.edits` replaces.
 */
export async function reduceToPlan(
  contents: StoredTripContents,
  options?: PlanOptions,
): Promise<StoredTripContents> {
  return (await previewPlan(contents, options)).plan;
}

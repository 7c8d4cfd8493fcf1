import { uniqBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { pick } from 'es-toolkit/object';
import { RECORD_KINDS } from '@/db/record-relations';
import { placeInputSchema } from '../../places/place';
import { tripInputSchema } from '../../trips/trip';
import { FORMAT_VERSION, PERSONAL_FORMAT, TRIP_FORMAT } from '../format/format';
import type { TripDocument } from '../history/file-history';
import {
  getSection,
  listAttachments,
  listPlaces,
  sumAttachmentBytes,
  type SectionRecords,
  type TripContents,
} from '../sections/trip-contents';

/** An entry's local header, data descriptor and central directory record, with its name in two of them. */
const ZIP_ENTRY_OVERHEAD_BYTES = 190;
/** A typical entry of `changeHistory`. */
const RECORD_HISTORY_BYTES = 130;

// The fields that the reader parses. The others are derived.
const TRIP_FIELD_NAMES = [
  'id',
  'originId',
  ...tripInputSchema.keyof().options,
  'createdAt',
  'updatedAt',
] as const;
const PLACE_FIELD_NAMES = ['id', ...placeInputSchema.keyof().options] as const;

export function encodeJson(value: object): Uint8Array<ArrayBuffer> {
  return new TextEncoder().encode(JSON.stringify(value));
}

/** Returns the lists of every section, and the places that they reference, by key. */
function encodeSections(sections: SectionRecords, tripId: string | null): Record<string, object[]> {
  const places = uniqBy(listPlaces(sections), ({ id }) => id);
  const lists = RECORD_KINDS.map((kind) => getSection(kind).encodeRecords(sections[kind]));
  return {
    ...Object.assign({}, ...lists),
    places: places.map((place) => ({ ...pick(place, PLACE_FIELD_NAMES), tripId })),
  };
}

/** Returns the bytes of `trip.json`. */
export function encodeTripDocument(contents: TripDocument): Uint8Array<ArrayBuffer> {
  return encodeJson({
    format: TRIP_FORMAT,
    version: FORMAT_VERSION,
    trip: pick(contents.trip, TRIP_FIELD_NAMES),
    ...encodeSections(contents, contents.trip.id),
    changeHistory: contents.changeHistory,
    pictureTexts: contents.pictureTexts,
  });
}

/** Returns the bytes of a backup's list of personal documents. */
export function encodePersonalSections(sections: SectionRecords): Uint8Array<ArrayBuffer> {
  return encodeJson({ format: PERSONAL_FORMAT, version: FORMAT_VERSION, ...encodeSections(sections, null) });
}

export function estimateTripFileBytes(contents: TripContents): number {
  const entryCount = listAttachments(contents).length + 1;
  const recordCount = sumBy(RECORD_KINDS, (kind) => contents[kind].length);
  return (
    encodeTripDocument(contents).length +
    sumAttachmentBytes([contents]) +
    recordCount * RECORD_HISTORY_BYTES +
    entryCount * ZIP_ENTRY_OVERHEAD_BYTES
  );
}

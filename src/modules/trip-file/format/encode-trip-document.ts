import { uniqBy } from 'es-toolkit/array';
import type { Attachment } from '../../attachments/attachment';
import { getStoredFileFormat } from '../../attachments/file-format';
import {
  FORMAT_VERSION,
  TRIP_FORMAT,
  listAttachments,
  listPlaces,
  sumAttachmentBytes,
  type TripContents,
} from './format';

/** An entry's local header, data descriptor and central directory record, with its name in two of them. */
const ZIP_ENTRY_OVERHEAD_BYTES = 190;

export function getAttachmentEntryName(attachment: Attachment): string {
  return `files/${attachment.id}.${getStoredFileFormat(attachment).extension}`;
}

export function encodeJson(value: object): Uint8Array<ArrayBuffer> {
  return new TextEncoder().encode(JSON.stringify(value));
}

/** Returns the bytes of `trip.json`. */
export function encodeTripDocument(contents: TripContents): Uint8Array<ArrayBuffer> {
  const { trip, bookings } = contents;
  return encodeJson({
    format: TRIP_FORMAT,
    version: FORMAT_VERSION,
    trip: { ...trip, destinationCities: undefined, destinationRegions: undefined },
    bookings: bookings.map(({ place, toPlace, attachments: _attachments, ...booking }) => ({
      ...booking,
      placeId: place?.id ?? null,
      toPlaceId: toPlace?.id ?? null,
      startInstant: undefined,
      endInstant: undefined,
    })),
    places: uniqBy(listPlaces(contents), ({ id }) => id).map((place) => ({
      ...place,
      tripId: trip.id,
      resolvedCity: undefined,
    })),
    attachments: bookings.flatMap((booking) =>
      booking.attachments.map((attachment) => ({
        ...attachment,
        bookingId: booking.id,
        localPath: getAttachmentEntryName(attachment),
      })),
    ),
  });
}

export function estimateTripFileBytes(contents: TripContents): number {
  const entryCount = listAttachments(contents).length + 1;
  return (
    encodeTripDocument(contents).length +
    sumAttachmentBytes([contents]) +
    entryCount * ZIP_ENTRY_OVERHEAD_BYTES
  );
}

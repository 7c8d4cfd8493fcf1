// What the reader of release 1.0 requires of a trip file. Those phones exist, so never widen a rule here, and import no
// constant from the app: a value that fails goes under a new key, which that reader ignores.
import { createHash } from 'node:crypto';
import JSZip from 'jszip';
import { z } from 'zod';

const MEGABYTE = 1024 * 1024;
const FIELD_NAMES =
  `flightNumber terminal gate trainNumber platform coach route vehicle phone room entrance row
  guestCount reservationName ticketCount openingHours distanceKm`.split(/\s+/);

const createOptionalText = (maxLength) => z.string().trim().max(maxLength).nullish();
const createRequiredText = (maxLength) => z.string().trim().min(1).max(maxLength);
const idSchema = z.string().trim().min(1);
const dateTimeSchema = z.iso.datetime({ offset: true });

const bookingSchema = z
  .object({
    id: idSchema,
    type: z.enum(['flight', 'train', 'bus', 'car_rental', 'hotel', 'event', 'restaurant', 'sight', 'walk']),
    title: createRequiredText(120),
    company: createOptionalText(120),
    code: createOptionalText(64),
    notes: createOptionalText(20_000),
    startAt: dateTimeSchema,
    endAt: dateTimeSchema.nullish(),
    timeZone: z.string(),
    endTimeZone: z.string().nullish(),
    isAllDay: z.boolean().nullish(),
    placeId: idSchema.nullish(),
    toPlaceId: idSchema.nullish(),
    typeSpecificFields: z
      .object(Object.fromEntries(FIELD_NAMES.map((name) => [name, createOptionalText(120)])))
      .nullish(),
    passengers: z
      .array(z.object({ name: createOptionalText(120), seat: createOptionalText(32) }))
      .max(50)
      .nullish(),
    barcodes: z
      .array(
        z.object({
          symbology: z.enum(['qr', 'aztec', 'pdf417', 'data_matrix', 'code128']),
          payloadBase64: z.base64().min(1).max(10_000),
          attachmentId: z.string().nullish(),
          pageIndex: z.int().min(0).nullish(),
          passengerName: createOptionalText(120),
          isSuperseded: z.boolean().nullish(),
        }),
      )
      .nullish(),
  })
  .refine(({ startAt, endAt }) => !endAt || Date.parse(endAt) > Date.parse(startAt));

const placeSchema = z
  .object({
    id: idSchema,
    name: createRequiredText(200),
    address: createOptionalText(500),
    city: createOptionalText(200),
    iataCode: createOptionalText(3),
    osmId: createOptionalText(64),
    lat: z.number().nullable().default(null),
    lon: z.number().nullable().default(null),
    source: z.enum(['search', 'manual']).nullish(),
  })
  .refine(({ lat, lon }) => (lat === null) === (lon === null));

const documentSchema = z.object({
  format: z.literal('tripfolder'),
  version: z.literal(1),
  trip: z.object({
    id: idSchema,
    name: createRequiredText(80),
    startDate: z.iso.date(),
    endDate: z.iso.date(),
    destination: createOptionalText(200),
    centerName: createOptionalText(200),
    remindersEnabled: z.boolean().nullish(),
  }),
  bookings: z.array(bookingSchema).max(10_000),
  places: z.array(placeSchema).default([]),
  attachments: z
    .array(
      z.object({
        id: idSchema,
        bookingId: idSchema,
        kind: z.enum(['pdf', 'image']),
        fileName: createRequiredText(255),
        localPath: z.string(),
        sizeBytes: z.int().max(50 * MEGABYTE),
        sha256: z.string(),
      }),
    )
    .default([]),
});

const manifestSchema = z.object({
  format: z.literal('tripfolder-backup'),
  version: z.literal(1),
  createdAt: dateTimeSchema,
  trips: z.array(z.object({ directory: z.string() })).max(2_000),
});

async function assertTripIsReadable(directory) {
  const { bookings, places, attachments } = documentSchema.parse(
    JSON.parse(await directory.file('trip.json').async('string')),
  );
  const listIds = (records) => records.map(({ id }) => id);
  for (const records of [bookings, places, attachments])
    expect(new Set(listIds(records)).size).toBe(records.length);
  for (const { id, placeId, toPlaceId } of bookings) {
    expect(listIds(places)).toEqual(expect.arrayContaining([placeId, toPlaceId].filter(Boolean)));
    expect(attachments.filter(({ bookingId }) => bookingId === id).length).toBeLessThanOrEqual(20);
  }
  for (const { bookingId, localPath, sizeBytes, sha256 } of attachments) {
    expect(listIds(bookings)).toContain(bookingId);
    const bytes = await directory.file(localPath).async('nodebuffer');
    expect([bytes.length, createHash('sha256').update(bytes).digest('hex')]).toEqual([sizeBytes, sha256]);
  }
}

/** `bytes` are a trip file or a backup. */
export async function assertReadableByRelease1(bytes) {
  const zip = await JSZip.loadAsync(bytes);
  const manifestText = await zip.file('holdall-backup.json')?.async('string');
  if (!manifestText) return assertTripIsReadable(zip);
  for (const { directory } of manifestSchema.parse(JSON.parse(manifestText)).trips) {
    await assertTripIsReadable(zip.folder(directory));
  }
}

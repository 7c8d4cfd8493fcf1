import { BARCODE_SYMBOLOGIES, BOOKING_TYPES } from '@/lib/booking-kinds';
import {
  MAX_ATTACHMENT_BYTES,
  MAX_ATTACHMENT_COUNT,
  attachmentSchema,
} from '@/modules/attachments/attachment';
import { MAX_PASSENGER_COUNT, MAX_TITLE_LENGTH } from '@/modules/bookings/booking';
import { placeInputSchema } from '@/modules/places/place';
import { exportBackup } from '@/modules/trip-file/archive';
import { LIMITS } from '@/modules/trip-file/format/format';
import { assertReadableByRelease1 } from '../support/release-1-reader';
import { createTestServices } from '../support/test-services';
import {
  FULL_TRIP,
  createPdfFixture,
  createSender,
  describeTrips,
  exportBytes,
  importBytes,
  readTrips,
  rewriteDocument,
} from '../support/trip-file';

const [FLIGHT, , WALK] = FULL_TRIP.bookings;

/** Holds every value of each enumeration that the app has today, and the longest lists that it allows. */
const EXHAUSTIVE_TRIP = {
  ...FULL_TRIP,
  bookings: [
    {
      ...FLIGHT,
      title: 'x'.repeat(MAX_TITLE_LENGTH),
      passengers: Array(MAX_PASSENGER_COUNT).fill({ name: 'Mara' }),
      files: Array.from({ length: MAX_ATTACHMENT_COUNT }, (_, index) =>
        createPdfFixture('Ticket.pdf', index),
      ),
      barcodes: [...BARCODE_SYMBOLOGIES, ...BARCODE_SYMBOLOGIES].map((symbology, index) => ({
        symbology,
        payloadBase64: btoa(String(index)),
        pageIndex: index,
      })),
    },
    ...BOOKING_TYPES.map((type) => ({ ...WALK, type })),
    ...placeInputSchema.shape.source
      .unwrap()
      .options.map((source) => ({ ...WALK, place: { name: 'Pier', source } })),
  ],
};

test('release 1.0 reads a trip file and a backup that hold every value of this release', async () => {
  const { services } = await createSender(EXHAUSTIVE_TRIP);
  for (const [position, kind] of attachmentSchema.shape.kind.options.entries()) {
    await services.connection.execute('update attachments set kind = ? where position = ?', [kind, position]);
  }
  const [contents] = await readTrips(services);

  await assertReadableByRelease1(await exportBytes({ services, contents }));
  await assertReadableByRelease1(
    await services.fileStore.readBytes((await exportBackup(services, 'Backup')).path),
  );
  expect(MAX_ATTACHMENT_BYTES).toBeLessThanOrEqual(50 * 1024 * 1024);
  expect(LIMITS.bookingCount).toBeLessThanOrEqual(10_000);
});

test('this release reads the values under new keys back, in their order', async () => {
  const sender = await createSender(EXHAUSTIVE_TRIP);
  const recipient = await createTestServices();
  await importBytes(recipient, await exportBytes(sender));
  expect(await describeTrips(recipient)).toEqual(await describeTrips(sender.services));
});

test.each([
  ['an unknown symbology', ({ bookings }) => (bookings[0].barcodes[0].symbology = 'ean13')],
  ['an unknown attachment kind', ({ attachments }) => (attachments[0].kind = 'email')],
  ['a file with no booking', ({ attachments }) => delete attachments[0].bookingId],
  ['a 21st file', ({ attachments }) => attachments.push({ ...attachments[0], id: 'added' })],
])('release 1.0 refuses %s', async (_name, editDocument) => {
  const bytes = await rewriteDocument(await exportBytes(await createSender(EXHAUSTIVE_TRIP)), editDocument);
  await expect(assertReadableByRelease1(bytes)).rejects.toThrow();
});

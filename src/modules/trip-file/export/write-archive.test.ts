import { crc32 } from 'node:zlib';
import { omit } from 'es-toolkit/object';
import fc from 'fast-check';
import JSZip from 'jszip';
import { BARCODE_SYMBOLOGIES, BOOKING_TYPES } from '@/lib/booking-kinds';
import { writeFileBytes } from '@/services/file-store';
import { createTestServices } from '../../../../test/support/test-services';
import {
  FULL_TRIP,
  TICKET_FILE_NAME,
  createPdfFixture,
  createSender,
  describeTrips,
  exportBytes,
  importBytes,
  readTrips,
} from '../../../../test/support/trip-file';
import { storeMissingCrc32s } from '../../attachments/stored-crc32';
import { exportBackup, exportTrip } from '../archive';
import { estimateTripFileBytes } from './encode-trip-document';
import { reduceToPlan } from './plan-only/reduce-to-plan';

const listIds = (value) =>
  JSON.stringify(value, (key, field) => (key === 'originId' ? undefined : field)).match(
    /[0-9a-f]{8}-[0-9a-f-]{27}/g,
  );
const listTemporaryFiles = ({ fileStore }) => fileStore.listFiles().filter((path) => path.startsWith('tmp/'));

async function sendToNewPhone(sender) {
  const recipient = await createTestServices();
  await importBytes(recipient, await exportBytes(sender));
  return recipient;
}

test('a trip with every optional field is equal after import, hashes included, and all its local ids are new', async () => {
  const sender = await createSender();
  const recipient = await sendToNewPhone(sender);

  expect(await describeTrips(recipient)).toEqual(await describeTrips(sender.services));
  const senderIds = listIds(sender.contents);
  expect(listIds(await readTrips(recipient)).filter((id) => senderIds.includes(id))).toEqual([]);
});

test('two different files of one name, and a binary barcode, survive export and import', async () => {
  const [{ bookings }] = await describeTrips(await sendToNewPhone(await createSender()));

  expect(bookings[0].attachments).toMatchObject([
    { fileName: TICKET_FILE_NAME, content: '%PDF-1.7 first' },
    { fileName: TICKET_FILE_NAME, content: '%PDF-1.7 second' },
  ]);
  expect(Buffer.from(bookings[0].barcodes[0].payloadBase64, 'base64').toString('hex')).toBe('9e8100ff');
  expect(bookings[0].barcodes[0].attachmentId).toBe(1);
});

describe('the CRC-32 of a file', () => {
  const listCrc32s = async ({ connection }) =>
    (await connection.execute('select crc32 from attachments order by sha256')).flat();

  /** Imports a file in which both headers of the voucher declare a wrong CRC-32. */
  async function importWithWrongCrc32() {
    const sender = await createSender();
    const bytes = Buffer.from(await exportBytes(sender));
    const encodedCrc32 = Buffer.from(Uint32Array.of(crc32(FULL_TRIP.bookings[1].files[0].bytes)).buffer);
    while (bytes.includes(encodedCrc32)) bytes.writeUInt32LE(1, bytes.indexOf(encodedCrc32));
    await expect(JSZip.loadAsync(bytes, { checkCRC32: true })).rejects.toThrow('CRC32');
    const services = await createTestServices();
    await importBytes(services, bytes);
    const [contents] = await readTrips(services);
    return { services, contents, expectedCrc32s: await listCrc32s(sender.services) };
  }

  test.each([
    ['in the background', ({ services }) => storeMissingCrc32s(services), 3],
    ['by the first export', exportBytes, 6],
    ['by both together', (phone) => Promise.all([storeMissingCrc32s(phone.services), exportBytes(phone)]), 6],
  ])(
    'that was imported is computed once %s, whatever its archive declared',
    async (_name, runTask, expectedReadCount) => {
      const phone = await importWithWrongCrc32();
      const openForReading = jest.spyOn(phone.services.fileStore, 'openForReading');
      await runTask(phone);
      expect(openForReading).toHaveBeenCalledTimes(expectedReadCount);
      expect(await listCrc32s(phone.services)).toEqual(phone.expectedCrc32s);

      openForReading.mockClear();
      await JSZip.loadAsync(await exportBytes(phone), { checkCRC32: true });
      expect(openForReading).toHaveBeenCalledTimes(3);
    },
  );

  test('that is damaged is not stored, and the other files still get theirs', async () => {
    const { services, contents } = await importWithWrongCrc32();
    await writeFileBytes(
      services.fileStore,
      contents.bookings[0].attachments[0].localPath,
      new Uint8Array(7),
    );
    await storeMissingCrc32s(services);
    expect((await listCrc32s(services)).filter((value) => value === null)).toHaveLength(1);
  });
});

test('any trip is equal after export and import', async () => {
  const text = fc
    .string({ unit: 'grapheme', minLength: 1, maxLength: 8 })
    .filter((value) => value.trim() !== '');
  const place = fc.record({
    name: text,
    address: fc.option(text),
    lat: fc.integer({ min: -9e6, max: 9e6 }).map((value) => value / 1e5),
    lon: fc.integer({ min: -180, max: 180 }),
  });
  const booking = fc.record({
    type: fc.constantFrom(...BOOKING_TYPES),
    title: text,
    code: fc.option(text),
    notes: fc.option(text),
    // An all-day date, and the times that Berlin's clocks skip and repeat.
    start: fc.constantFrom('2027-03-28', '2027-03-28 02:30', '2027-10-31 02:30', '2027-06-10 23:59'),
    end: fc.option(fc.constant('2027-11-07 01:30')),
    timeZone: fc.constantFrom('Europe/Berlin', 'Asia/Kathmandu', 'Pacific/Kiritimati', 'UTC'),
    endTimeZone: fc.option(fc.constant('America/St_Johns')),
    place: fc.option(place),
    toPlace: fc.option(fc.record({ name: text })),
    passengers: fc.array(fc.record({ name: fc.option(text), seat: text }), { maxLength: 2 }),
    barcodes: fc.array(
      fc.record({
        symbology: fc.constantFrom(...BARCODE_SYMBOLOGIES),
        payloadBase64: fc.base64String({ minLength: 4 }),
        pageIndex: fc.option(fc.nat(5)),
      }),
      { maxLength: 2 },
    ),
    files: fc.array(
      fc.record({
        fileName: text,
        bytes: fc.uint8Array().map((bytes) => Uint8Array.of(0xff, 0xd8, 0xff, ...bytes)),
      }),
      { maxLength: 2 },
    ),
  });

  await fc.assert(
    fc.asyncProperty(text, fc.array(booking, { maxLength: 5 }), async (name, bookings) => {
      const sender = await createSender({ name, startDate: '2027-03-01', endDate: '2027-11-30', bookings });
      expect(await describeTrips(await sendToNewPhone(sender))).toEqual(await describeTrips(sender.services));
    }),
    { seed: 6, numRuns: 30 },
  );
});

test('jszip opens an export, with valid checksums and the documented layout', async () => {
  const sender = await createSender();
  const bytes = await exportBytes(sender);
  const zip = await JSZip.loadAsync(bytes, { checkCRC32: true });
  const document = JSON.parse(await zip.file('trip.json').async('string'));
  const [flight] = sender.contents.bookings;

  expect(Object.keys(zip.files)).toEqual([
    'trip.json',
    ...document.attachments.map(({ localPath }) => localPath),
  ]);
  expect(document).toMatchObject({ format: 'tripfolder', version: 1 });
  expect(document.trip).toEqual(omit(sender.contents.trip, ['destinationCities', 'destinationRegions']));
  expect(document.bookings[0]).toMatchObject({
    startAt: '2027-06-10T09:20:00+08:00',
    placeId: flight.place.id,
  });
  expect(document.places).toHaveLength(3);
  expect(document.attachments[0]).toEqual({
    ...flight.attachments[0],
    bookingId: flight.id,
    localPath: `files/${flight.attachments[0].id}.pdf`,
  });
  expect(Math.abs(estimateTripFileBytes(sender.contents) - bytes.length)).toBeLessThan(200);
});

test('"Plan only" carries types, titles, times and places, and nothing private', async () => {
  const { services, contents } = await createSender();
  const bytes = await exportBytes({ services, contents: await reduceToPlan(contents) });
  const recipient = await createTestServices();
  await importBytes(recipient, bytes);

  // Entries are stored, so the file's bytes show all of its text.
  expect(Buffer.from(bytes).toString()).not.toMatch(
    /X7K2QP|Merlion|Passport|Lindqvist|LINDQVIST|41A|noEA| value|Билет|%PDF|files\//,
  );
  const [{ bookings }] = await readTrips(recipient);
  expect(bookings).toMatchObject([
    {
      type: 'flight',
      endAt: '2027-06-10T09:00:00-07:00',
      place: { name: 'Changi Airport' },
      toPlace: { name: 'LAX' },
    },
    { title: 'Ocean Hotel' },
    { isAllDay: true },
  ]);
});

test('the file is named after the trip, and only the latest two exports are kept', async () => {
  const { services, contents } = await createSender();
  const files = [];
  for (let index = 0; index < 4; index += 1) files.push(await exportTrip(services, contents));

  expect(files[0]).toMatchObject({ fileName: 'Pacific Тихий океан.tripfolder', mimeType: 'application/zip' });
  expect(listTemporaryFiles(services)).toEqual([files[2].path, files[3].path].sort());
});

describe.each([
  ['missing', (fileStore, path) => fileStore.removeFile(path)],
  ['changed', (fileStore, path) => writeFileBytes(fileStore, path, createPdfFixture('', 'other').bytes)],
])('an attachment whose file is %s', (_name, damageFile) => {
  async function createDamagedSender() {
    const sender = await createSender();
    await damageFile(sender.services.fileStore, sender.contents.bookings[0].attachments[1].localPath);
    return sender;
  }

  test('is named before anything is written, and the user can cancel', async () => {
    const { services, contents } = await createDamagedSender();
    const openForWriting = jest.spyOn(services.fileStore, 'openForWriting');
    const confirmLostFiles = jest.fn(async () => false);

    await expect(exportTrip(services, contents, { confirmLostFiles })).rejects.toThrow('aborted');
    expect(confirmLostFiles.mock.lastCall[0]).toMatchObject([
      { tripName: FULL_TRIP.name, recordTitle: 'Singapore → Los Angeles', fileName: TICKET_FILE_NAME },
    ]);
    expect(openForWriting).not.toHaveBeenCalled();
  });

  test.each([
    ['trip file', ({ services, contents }, options) => exportTrip(services, contents, options)],
    ['backup', ({ services }, options) => exportBackup(services, 'Backup', options)],
  ])(
    'is left out of a %s, which keeps its booking, barcodes and every other file',
    async (_kind, runExport) => {
      const sender = await createDamagedSender();
      const { path } = await runExport(sender, { confirmLostFiles: async () => true });
      const bytes = await sender.services.fileStore.readBytes(path);
      const recipient = await createTestServices();
      await importBytes(recipient, bytes);

      expect((await JSZip.loadAsync(bytes, { checkCRC32: true })).file(/files\//)).toHaveLength(2);
      expect((await describeTrips(recipient))[0].bookings).toMatchObject([
        {
          attachments: [{ content: '%PDF-1.7 first' }],
          barcodes: [{ payloadBase64: 'noEA/w==', attachmentId: -1, pageIndex: null }, { symbology: 'qr' }],
        },
        { attachments: [{ fileName: 'Voucher.jpg' }] },
        { title: 'Beach' },
      ]);
    },
  );
});

describe('an export that the app could not read back is refused and leaves no file', () => {
  const repeatBooking = (contents, length, changes) => {
    contents.bookings = Array.from({ length }, (_, index) => ({
      ...contents.bookings[2],
      ...changes,
      id: `id-${index}`,
    }));
  };

  test.each([
    ['10,001 bookings', { reason: 'overLimit' }, (contents) => repeatBooking(contents, 10_001)],
    [
      '21 MB of notes',
      { reason: 'overLimit' },
      (contents) => repeatBooking(contents, 1_100, { notes: 'a'.repeat(20_000) }),
    ],
    ['too little free space', { reason: 'noSpace' }, (_contents, fileStore) => (fileStore.freeBytes = 1_000)],
  ])('%s', async (_name, expectedError, arrangeFault) => {
    const { services, contents } = await createSender();
    await arrangeFault(contents, services.fileStore);

    await expect(exportTrip(services, contents)).rejects.toMatchObject(expectedError);
    expect(listTemporaryFiles(services)).toEqual([]);
  });
});

test.each([
  ['a cancel', (controller) => controller.abort()],
  ['a full disk', () => Promise.reject(new Error('ENOSPC'))],
])('%s during an export stops it and leaves no file', async (_name, interruptExport) => {
  const files = [createPdfFixture('Large.pdf', '', 20_000_000)];
  const { services, contents } = await createSender({
    ...FULL_TRIP,
    bookings: [{ ...FULL_TRIP.bookings[2], files }],
  });
  const controller = new AbortController();
  const { openForWriting } = services.fileStore;
  let writtenBytes = 0;
  services.fileStore.openForWriting = async (path) => ({
    ...(await openForWriting(path)),
    write: async (bytes) => (writtenBytes += bytes.length) > 1_000_000 && interruptExport(controller),
  });

  await expect(exportTrip(services, contents, { signal: controller.signal })).rejects.toBeDefined();
  expect(writtenBytes).toBeLessThan(5_000_000);
  expect(listTemporaryFiles(services)).toEqual([]);
});

import { readFileSync } from 'node:fs';
import path from 'node:path';
import { pick } from 'es-toolkit/object';
import JSZip from 'jszip';
import { FORMATTER } from '../../../../test/support/merge';
import { describeError } from '../describe-error';
import { createTestServices } from '../../../../test/support/test-services';
import {
  TICKET_FILE_NAME,
  captureStorage,
  createSender,
  describeTrips,
  exportBytes,
  importBytes,
  readTrips,
  rewriteArchive,
  rewriteDocument,
  rewriteDocumentText,
  withArchive,
} from '../../../../test/support/trip-file';

const EMPTY_STORAGE = { trips: [], files: [], stagedFiles: [] };
const CENTRAL_HEADER_FLAGS_OFFSET = 8;

let exportedBytes;
let expectedTrips;

beforeAll(async () => {
  const sender = await createSender();
  exportedBytes = await exportBytes(sender);
  expectedTrips = await describeTrips(sender.services);
});

const editDocument = (edit) => () => rewriteDocument(exportedBytes, edit);
const editText = (edit) => () => rewriteDocumentText(exportedBytes, edit);
const editZip = (edit, options) => () => rewriteArchive(exportedBytes, edit, options);
const editFlight = (changes) => editDocument(({ bookings }) => Object.assign(bookings[0], changes));
const editAttachment = (changes) => editDocument(({ attachments }) => Object.assign(attachments[0], changes));

function copyEntries(source, getName, target = new JSZip()) {
  source.forEach((name, entry) => target.file(getName(name), entry.async('uint8array')));
  return target;
}

function zipAsMacOs(zip) {
  return copyEntries(zip, (name) => `Мой отпуск/${name}`.normalize('NFD'))
    .file('Мой отпуск/.DS_Store', 'Bud1')
    .file('__MACOSX/Мой отпуск/._trip.json', 'Mac OS X');
}

function markAsEncrypted() {
  const bytes = Buffer.from(exportedBytes);
  bytes[bytes.indexOf('PK\x01\x02') + CENTRAL_HEADER_FLAGS_OFFSET] |= 1;
  return bytes;
}

test.each([
  ['stored by jszip', editZip(() => {})],
  ['deflated, with data descriptors', editZip(() => {}, { compression: 'DEFLATE', streamFiles: true })],
  ['inside a directory, with the extra files of macOS', editZip(zipAsMacOs, { compression: 'DEFLATE' })],
  [
    'with Windows separators',
    editZip((zip) => copyEntries(zip, (name) => `Trip/${name}`.replaceAll('/', '\\'))),
  ],
  ['with names that start with ./', editZip((zip) => copyEntries(zip, (name) => `./${name}`))],
  [
    'with a BOM and CRLF',
    editText((text) => `\ufeff${JSON.stringify(JSON.parse(text), null, 2).replaceAll('\n', '\r\n')}`),
  ],
  ['with unknown fields', editFlight({ loyaltyTier: 'gold', place: 'Changi', deletedAt: 1 })],
  [
    'with null for absent fields',
    editDocument(({ bookings }) =>
      Object.assign(bookings[1], { isAllDay: null, passengers: null, barcodes: null }),
    ),
  ],
  ['with UTC times', editFlight({ startAt: '2027-06-10T01:20:00.000Z', endAt: '2027-06-10T16:00Z' })],
  [
    'with a timestamp in another notation',
    editDocument(({ trip }) => (trip.createdAt = trip.createdAt.replace('T', ' ').replace('Z', '+0000'))),
  ],
  ['with local times', editFlight({ startAt: '2027-06-10T09:20', endAt: '2027-06-10 09:00:00' })],
  [
    'with other offsets',
    editFlight({ startAt: '2027-06-10T03:20:00+0200', endAt: '2027-06-10T16:00:00+00:00' }),
  ],
])('a file %s imports alike', async (_name, createVariant) => {
  const services = await createTestServices();
  await importBytes(services, await createVariant());
  expect(await describeTrips(services)).toEqual(expectedTrips);
});

test('a file with only the base fields imports', async () => {
  const services = await createTestServices();
  const bytes = await rewriteDocument(exportedBytes, (document) => {
    delete document.trip.centerName;
    document.bookings = document.bookings.map((booking) =>
      pick(
        booking,
        'id tripId type title company code startAt endAt timeZone placeId toPlaceId notes'.split(' '),
      ),
    );
    document.places = document.places.map((place) =>
      pick(place, 'id tripId name address lat lon source osmId'.split(' ')),
    );
  });
  await importBytes(services, bytes);

  const [{ bookings }] = await readTrips(services);
  expect(bookings[0]).toMatchObject({
    code: 'X7K2QP',
    endAt: '2027-06-11T00:00:00+08:00',
    passengers: [],
    barcodes: [],
    attachments: [{}, {}],
  });
});

test.each([
  ['text', 'notTrip', () => Buffer.from('Shopping list: trip.json')],
  ['an empty file', 'notTrip', () => new Uint8Array()],
  ['another zip', 'notTrip', editZip((zip) => zip.remove('trip.json'))],
  ['another app’s trip.json', 'notTrip', editText(() => '{"format": "gpx"}')],
  ['a trip.json of null', 'notTrip', editText(() => 'null')],
  ['version 2', 'newerVersion', editText(() => '{"format": "tripfolder", "version": 2}')],
  ['half a file', 'damaged', () => exportedBytes.slice(0, exportedBytes.length / 2)],
  ['half a trip.json', 'damaged', editText((text) => text.slice(0, 500))],
  ['a file without its attachments', 'damaged', editZip((zip) => zip.remove('files'))],
  [
    'two trips side by side',
    'damaged',
    editZip((zip) =>
      copyEntries(
        zip,
        (name) => `b/${name}`,
        copyEntries(zip, (name) => `a/${name}`),
      ),
    ),
  ],
  ['an encrypted file', 'encrypted', markAsEncrypted],
  ['a trip.json in UTF-16', 'wrongEncoding', editText((text) => Buffer.from(`\ufeff${text}`, 'utf16le'))],
  ['a trip.json over 20 MB', 'overLimit', editText((text) => Buffer.from(text.padEnd(20 * 1024 * 1024 + 1)))],
  ['10,001 bookings', 'overLimit', editDocument((document) => (document.bookings = Array(10_001).fill({})))],
  ['an attachment over 50 MB', 'overLimit', editAttachment({ sizeBytes: 50 * 1024 * 1024 + 1 })],
  [
    '21 attachments in a booking',
    'overLimit',
    editDocument(({ attachments }) =>
      attachments.push(
        ...Array.from({ length: 19 }, (_, index) => ({ ...attachments[0], id: `id-${index}` })),
      ),
    ),
  ],
])('%s is refused as %s before any extraction', async (_name, reason, createFile) => {
  const services = await createTestServices();
  await expect(withArchive(services, await createFile(), () => {})).rejects.toMatchObject({ reason });
  expect(await captureStorage(services)).toEqual(EMPTY_STORAGE);
});

test.each([
  ['Pacific / Тихий океан › Last day', editDocument(({ trip }) => (trip.endDate = '2027-06-01'))],
  ['Singapore → Los Angeles › Departs', editFlight({ startAt: '10.06.2027 09:20' })],
  ['Singapore → Los Angeles › Departs', editFlight({ startAt: '2027-02-30T09:20' })],
  ['Singapore → Los Angeles › Arrives', editFlight({ endAt: '2027-06-09T09:00' })],
  ['Singapore → Los Angeles › Time zone', editFlight({ timeZone: 'Mars/Olympus' })],
  ['Singapore → Los Angeles › End time zone', editFlight({ endTimeZone: 'Mars/Olympus' })],
  ['Singapore → Los Angeles › From', editFlight({ placeId: 'unknown' })],
  ['Singapore → Los Angeles › Gate', editFlight({ typeSpecificFields: { gate: [] } })],
  ['Singapore → Los Angeles › Type', editFlight({ type: 'constructor' })],
  ['Title', editFlight({ title: 7 })],
  ['Ocean Hotel', editDocument(({ bookings }) => (bookings[1].id = bookings[0].id))],
  ['Changi Airport', editDocument(({ places }) => (places[0].lat = 91))],
  [TICKET_FILE_NAME, editAttachment({ bookingId: 'unknown' })],
  [TICKET_FILE_NAME, editAttachment({ sizeBytes: 1 })],
])('an error in %s is named in the user’s words', async (subject, createFile) => {
  const error = await importBytes(await createTestServices(), await createFile()).catch((reason) => reason);
  expect(error.reason).toBe('damaged');
  const { message } = describeError(error, 'openFailed', FORMATTER);
  expect(message.split('\n').at(-1)).toBe(`The problem is in: ${subject}`);
});

test.each([
  ['trip', 'v1'],
  ['backup', 'v1'],
  ['trip', 'v1.1'],
  ['backup', 'v1.1'],
])('the frozen %s file of %s opens', async (kind, version) => {
  const readFixture = (name) => readFileSync(path.join(`test/fixtures/trip-file-${version}`, name));
  const services = await createTestServices();
  await importBytes(services, readFixture(`${kind}.tripfolder`));

  const frozenTrips = JSON.parse(readFixture('expected.json'));
  // A recipient takes neither the sender's bell nor their choice for the ticket button.
  if (kind === 'trip') {
    frozenTrips[0].trip.remindersEnabled = true;
    for (const booking of frozenTrips[0].bookings) booking.ticketKey = null;
  }
  expect(await describeTrips(services)).toMatchObject(
    kind === 'trip' ? frozenTrips.slice(0, 1) : frozenTrips,
  );
});

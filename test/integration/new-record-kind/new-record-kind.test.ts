// Adds a kind of record by the steps in docs/architecture.md. The three mocks are the three lines that those steps add.
import { migrateDatabase } from '@/db/migrate';
import MIGRATIONS from '@/db/migrations/statements.json';
import { purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { deleteBooking, restoreBooking, upsertBooking } from '@/modules/bookings/booking-writes';
import { selectNextUnscannedAttachment, storeScannedBarcodes } from '@/modules/bookings/scan/scan-repository';
import { createManualPlace } from '@/modules/places/place';
import { selectStorageUsage } from '@/modules/storage/storage-usage';
import { exportBackup, exportTrip } from '@/modules/trip-file/archive';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { deleteTrip } from '@/modules/trips/trip-repository';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { mergeBytes, readTrip, saveRecord, sendTrip } from '../../support/merge';
import { assertReadableByRelease1 } from '../../support/release-1-reader';
import { openSqliteConnection } from '../../support/sqlite-connection';
import { launchApp, stagePdf } from '../../support/stored-state';
import { createTestServices, restartServices } from '../../support/test-services';
import {
  OTHER_TRIP,
  describeTrips,
  exportBytes,
  importBytes,
  readTrips,
  rewriteDocument,
} from '../../support/trip-file';
import { sampleRepository } from './sample-module';
import { SAMPLE_MIGRATION } from './sample-schema';

jest.mock('@/db/schema/record-tables', () => ({
  RECORD_TABLES: {
    ...jest.requireActual('@/db/schema/record-tables').RECORD_TABLES,
    samples: require('./sample-schema').samples,
  },
}));
jest.mock('@/db/schema/owner-columns', () => ({
  createOwnerColumns: () => ({
    ...jest.requireActual('@/db/schema/owner-columns').createOwnerColumns(),
    sampleId: require('./sample-schema').createSampleIdColumn(),
  }),
}));
jest.mock('@/modules/trip-file/sections/trip-sections', () => ({
  TRIP_SECTIONS: {
    ...jest.requireActual('@/modules/trip-file/sections/trip-sections').TRIP_SECTIONS,
    samples: require('./sample-module').sampleSection,
  },
}));

let services, trip, bus, sample;

async function createMigratedServices() {
  const connection = await openSqliteConnection();
  await migrateDatabase(connection, [...MIGRATIONS, SAMPLE_MIGRATION]);
  await connection.execute(`PRAGMA user_version = ${MIGRATIONS.length}`);
  return createTestServices({ connection });
}

async function saveSample(title, fields = {}) {
  const attachments = [await stagePdf(services, title, `${title}.pdf`)];
  const record = { id: title, tripId: trip.id, title, place: null, attachments, ...fields };
  await services.database.write((transaction) => sampleRepository.upsertRecord(transaction, record));
  return services.database.read((orm) => sampleRepository.selectRecord(orm, title));
}

const readContents = async () => (await readTrips(services))[0];
const exportStoredTrip = async () => exportBytes({ services, contents: await readContents() });
const listPlaceNames = async () =>
  (await services.connection.execute('select name from places order by 1')).flat();
const readFileBytes = async () => (await services.database.read(selectStorageUsage)).bytesByKind.files;

beforeEach(async () => {
  services = await createMigratedServices();
  const contents = await insertTripFixture(services, OTHER_TRIP);
  trip = contents.trip;
  [bus] = contents.bookings;
  sample = await saveSample('Policy', { place: bus.place, relatedBookingId: bus.id });
});

test('its records, places, files, barcodes and references survive export, replacement and backup', async () => {
  await saveSample('Receipt', { place: createManualPlace('Belém'), bookingId: bus.id });
  const pages = [{ text: '', barcodes: [{ symbology: 'qr', payloadBase64: btoa('POLICY') }] }];
  await storeScannedBarcodes(services.database, sample.attachments[0], pages, { isScanned: true });
  const expectedTrips = await describeTrips(services);
  expect(expectedTrips[0].samples[0].barcodes).toMatchObject([{ attachmentId: 0 }]);
  const tripBytes = await exportStoredTrip();
  const backupBytes = await services.fileStore.readBytes((await exportBackup(services, 'Backup')).path);

  for (const bytes of [tripBytes, backupBytes]) {
    await assertReadableByRelease1(bytes);
    const recipient = await createMigratedServices();
    await importBytes(recipient, bytes);
    expect((await mergeBytes(recipient, bytes)).lines).toEqual([]);
    await purgeDeletedFiles(recipient);
    expect(await describeTrips(recipient)).toEqual(expectedTrips);
    expect(recipient.fileStore.listFiles()).toHaveLength(3);
  }
});

test.each([
  [{ reason: 'overLimit' }, (document) => (document.samples = Array(6).fill({}))],
  [{ details: { path: 'samples[0].title' } }, ({ samples }) => delete samples[0].title],
  [{ details: { path: 'samples[0].bookingId' } }, ({ samples }) => (samples[0].bookingId = 'unknown')],
  [
    { reason: 'damaged' },
    ({ attachments, sampleAttachments }) => (sampleAttachments[0].id = attachments[0].id),
  ],
])('an invalid section is refused with %j', async (expectedError, editDocument) => {
  const bytes = await rewriteDocument(await exportStoredTrip(), editDocument);
  await expect(importBytes(services, bytes)).rejects.toMatchObject(expectedError);
});

test('"Plan only" leaves out a new section, and a lost file is named', async () => {
  const contents = await readContents();
  expect(
    Buffer.from(await exportBytes({ services, contents: await reduceToPlan(contents) })).includes('Policy'),
  ).toBe(false);

  await services.fileStore.removeFile(sample.attachments[0].localPath);
  const confirmLostFiles = jest.fn(async () => true);
  await exportTrip(services, contents, { confirmLostFiles });
  expect(confirmLostFiles.mock.calls).toMatchObject([[[{ recordTitle: 'Policy', fileName: 'Policy.pdf' }]]]);
});

test('a place is deleted with the last record of any kind that references it', async () => {
  await services.database.write((transaction) => upsertBooking(transaction, { ...bus, place: null }));
  await sampleRepository.deleteRecord(services, sample);
  expect(await listPlaceNames()).toEqual(['Rossio']);
  await launchApp(restartServices(services));
  expect(await listPlaceNames()).toEqual([]);
});

test('its files are scanned and counted until it is deleted, and removed when it is purged', async () => {
  const readNextScan = () => services.database.read((orm) => selectNextUnscannedAttachment(orm, 0));
  await storeScannedBarcodes(services.database, bus.attachments[0], [], { isScanned: true });
  await sampleRepository.deleteRecord(services, sample);
  expect([await readFileBytes(), await readNextScan()]).toEqual([600, undefined]);

  await sampleRepository.restoreRecord(services, sample);
  expect([await readFileBytes(), await readNextScan()]).toMatchObject([1200, { fileName: 'Policy.pdf' }]);

  await sampleRepository.deleteRecord(services, sample);
  await launchApp(restartServices(services));
  expect(services.fileStore.listFiles()).toEqual([bus.attachments[0].localPath]);
});

test('its live query follows its own writes and the deletion, Undo and purge of a referenced booking', async () => {
  const entry = sampleRepository.tripRecordsQuery(services.database, trip.id);
  entry.subscribe(() => {});
  const ownedSample = await saveSample('Confirmation', { bookingId: bus.id });
  expect(entry.store.getState().data).toEqual([ownedSample, sample]);

  await deleteBooking(services, bus);
  expect(entry.store.getState().data).toEqual([sample]);
  await assertReadableByRelease1(await exportStoredTrip());
  await restoreBooking(services, bus);
  expect(entry.store.getState().data).toEqual([ownedSample, sample]);

  await deleteBooking(services, bus);
  await launchApp(services);
  expect(entry.store.getState().data).toEqual([{ ...sample, relatedBookingId: null }]);
  expect(services.fileStore.listFiles()).toEqual([sample.attachments[0].localPath]);
});

test('a record with no trip is in no trip file or backup, and outlives the trip', async () => {
  const personalSample = await saveSample('Passport', { tripId: null });
  const backupBytes = await services.fileStore.readBytes((await exportBackup(services, 'Backup')).path);
  expect(Buffer.concat([await exportStoredTrip(), backupBytes]).includes('Passport')).toBe(false);

  await services.database.write((transaction) => deleteTrip(transaction, trip.id));
  await launchApp(services);
  expect(await services.database.read((orm) => sampleRepository.selectTripRecords(orm, null))).toEqual([
    personalSample,
  ]);
  expect(services.fileStore.listFiles()).toEqual([personalSample.attachments[0].localPath]);
  expect(await readFileBytes()).toBe(600);
});

test('a merge adds and changes records with their places, references and files', async () => {
  const recipient = await createMigratedServices();
  await importBytes(recipient, await sendTrip(services));
  const added = await saveSample('Zoo', { place: createManualPlace('Zoo'), relatedBookingId: bus.id });
  expect((await mergeBytes(recipient, await sendTrip(services))).lines).toEqual(['[x] Zoo: new']);
  expect((await readTrip(recipient)).samples.at(-1).relatedBookingId).not.toBeNull();

  await saveRecord(services, 'samples', {
    ...added,
    place: createManualPlace('Park'),
    relatedBookingId: null,
  });
  expect((await mergeBytes(recipient, await sendTrip(services))).lines).toEqual([
    '[x] Zoo: place: Zoo > Park',
    '[x] Zoo: relatedBookingId: Sintra > none',
  ]);
  expect(await describeTrips(recipient)).toEqual(await describeTrips(services));
});

import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createBackup, previewLines, sendTrip } from '../../../test/support/merge';
import { PASSPORT } from '../../../test/support/organiser-trip';
import { createTestServices } from '../../../test/support/test-services';
import {
  OTHER_TRIP,
  captureStorage,
  createSender,
  describeTrips,
  importBytes,
  readTrips,
  rewriteArchive,
  withArchive,
} from '../../../test/support/trip-file';
import { exportBackup, restoreTrips } from './archive';
import { findStoredCopies } from './import/find-stored-copies';

async function createBackedUpPhone() {
  const { services } = await createSender();
  await insertTripFixture(services, OTHER_TRIP);
  const file = await exportBackup(services, 'Backup');
  return {
    services,
    trips: await readTrips(services),
    bytes: await services.fileStore.readBytes(file.path),
  };
}
const removePaths = (trips) =>
  JSON.stringify(trips, (key, value) => (key === 'localPath' ? undefined : value));

const truncateAt = (bytes, text) => bytes.slice(0, Buffer.from(bytes).indexOf(text) + 2);

async function restoreBytes(bytes) {
  const services = await createTestServices();
  return withArchive(services, bytes, async ({ trips, damagedTripNames, isPersonalListDamaged }) => {
    const { damagedFiles } = await restoreTrips(services, trips);
    return { damagedFiles, damagedTripNames, isPersonalListDamaged, trips: await describeTrips(services) };
  });
}

test('a backup restores every trip on another phone under the same ids', async () => {
  const { services, trips, bytes } = await createBackedUpPhone();
  const newPhone = await createTestServices();
  await importBytes(newPhone, bytes);

  expect(removePaths(await readTrips(newPhone))).toBe(removePaths(trips));
  expect(await describeTrips(newPhone)).toEqual(await describeTrips(services));
});

test('a trip that arrived as a file is recognised in its sender’s backup', async () => {
  const { services, bytes } = await createBackedUpPhone();
  const recipient = await createTestServices();
  await importBytes(recipient, await sendTrip(services));
  const [{ trip }] = await readTrips(recipient);
  const backedUpTrips = await withArchive(recipient, bytes, ({ trips }) =>
    trips.map((source) => source.trip),
  );

  expect(findStoredCopies(backedUpTrips, [trip])).toEqual([[trip], []]);
  expect(await previewLines(recipient, bytes)).toEqual([]);
});

test('restoring a stored trip as a second one leaves the first as it is', async () => {
  const { services, trips, bytes } = await createBackedUpPhone();
  await importBytes(services, bytes);
  expect(await readTrips(services)).toHaveLength(4);
  expect(await readTrips(services)).toEqual(expect.arrayContaining(trips));
});

test('restore gives a new id to a record whose id now belongs to another trip', async () => {
  const { trips, bytes } = await createBackedUpPhone();
  const { id } = trips[0].bookings[0];
  const { services } = await createSender({ ...OTHER_TRIP, bookings: [{ ...OTHER_TRIP.bookings[0], id }] });
  await importBytes(services, bytes);

  expect((await readTrips(services)).map(({ bookings }) => bookings.length)).toEqual([3, 1, 1]);
});

describe('a damaged backup of four trips', () => {
  let bytes, expectedTrips;

  beforeAll(async () => {
    const { services } = await createBackedUpPhone();
    for (const [name, date] of [
      ['Oslo', '2027-10-01'],
      ['Riga', '2027-11-01'],
    ]) {
      await insertTripFixture(services, { name, startDate: date, endDate: date });
    }
    bytes = await createBackup(services);
    expectedTrips = await describeTrips(services);
  });

  function flipBit(text) {
    const damagedBytes = Buffer.from(bytes);
    damagedBytes[damagedBytes.indexOf(text) + text.length - 1] ^= 1;
    return damagedBytes;
  }
  const removeBusFile = () =>
    rewriteArchive(bytes, (zip) =>
      zip.remove(Object.keys(zip.files).findLast((name) => name.endsWith('.pdf'))),
    );

  test.each([
    ['one flipped bit in a PDF', () => flipBit('%PDF-1.7 bus')],
    ['a missing PDF', removeBusFile],
  ])('with %s restores everything else and names the file', async (_name, createBytes) => {
    const services = await createTestServices();
    const result = await importBytes(services, await createBytes());

    expect(result.damagedFiles).toEqual([{ fileName: 'Bus.pdf', tripName: 'Lisbon', recordTitle: 'Sintra' }]);
    const lisbon = { ...expectedTrips[1], bookings: [{ ...expectedTrips[1].bookings[0], attachments: [] }] };
    expect(await describeTrips(services)).toEqual(expectedTrips.with(1, lisbon));
    expect(services.fileStore.listFiles()).toHaveLength(3);
  });

  test.each([
    ['a trip', 'Sintra', ['Lisbon']],
    ['the manifest', 'tripfolder-backup', []],
  ])('with one flipped bit in %s restores the intact trips', async (_name, text, damagedTripNames) => {
    const services = await createTestServices();
    await withArchive(services, flipBit(text), async (archive) => {
      expect(archive.damagedTripNames).toEqual(damagedTripNames);
      await restoreTrips(services, archive.trips);
    });
    expect(await describeTrips(services)).toEqual(
      expectedTrips.filter(({ trip }) => !damagedTripNames.includes(trip.name)),
    );
  });

  test.each([
    ['the central directory', 'PK\x01\x02', [], []],
    ['a file', '%PDF-1.7 bus', ['Oslo', 'Riga'], ['Bus.pdf']],
    ['a trip', 'Sintra', ['Lisbon', 'Oslo', 'Riga'], []],
  ])(
    'truncated in %s restores what is whole and names the rest',
    async (_name, text, tripNames, fileNames) => {
      const result = await restoreBytes(truncateAt(bytes, text));
      expect(result.damagedTripNames).toEqual(tripNames);
      expect(result.damagedFiles.map(({ fileName }) => fileName)).toEqual(fileNames);
      expect(result.trips).toHaveLength(4 - tripNames.length);
      const wholeCount = 4 - tripNames.length - fileNames.length;
      expect(result.trips.slice(0, wholeCount)).toEqual(expectedTrips.slice(0, wholeCount));
    },
  );

  test('truncated at any offset after its first trip.json lists or names every trip', async () => {
    const services = await createTestServices();
    const listNames = ({ trips, damagedTripNames }) => [
      ...trips.map(({ trip }) => trip.name),
      ...damagedTripNames,
    ];
    const lengthArbitrary = fc.integer({ min: Buffer.from(bytes).indexOf('%PDF'), max: bytes.length });
    await fc.assert(
      fc.asyncProperty(fc.noBias(lengthArbitrary), async (length) => {
        expect(await withArchive(services, bytes.slice(0, length), listNames)).toEqual(
          expectedTrips.map(({ trip }) => trip.name),
        );
      }),
      { seed: 17, numRuns: 40 },
    );
  });
});

test('a backup of release 1.0 with no central directory restores whole', async () => {
  const bytes = readFileSync('test/fixtures/trip-file-v1/backup.tripfolder');
  expect(await restoreBytes(truncateAt(bytes, 'PK\x01\x02'))).toEqual(await restoreBytes(bytes));
});

test('a backup that is truncated before its personal documents reports their loss', async () => {
  const { services } = await createSender({ ...OTHER_TRIP, personalDocuments: [PASSPORT] });
  const { path } = await exportBackup(services, 'Backup', { personalDocumentsName: 'Personal' });
  const bytes = truncateAt(await services.fileStore.readBytes(path), 'personal/');
  expect(await restoreBytes(bytes)).toMatchObject({ damagedFiles: [], isPersonalListDamaged: true });
});

test('restoring 1,000 trips with no files reports progress, and a cancel stores none', async () => {
  const { services: sender } = await createSender({ ...OTHER_TRIP, bookings: [] });
  const services = await createTestServices();
  const controller = new AbortController();
  const onProgress = ({ completedBytes, totalBytes }) => {
    if (completedBytes > 0 && completedBytes < totalBytes) controller.abort();
  };
  const restore = withArchive(services, await createBackup(sender), ({ trips: [source] }) =>
    restoreTrips(services, Array(1_000).fill(source), { signal: controller.signal, onProgress }),
  );

  await expect(restore).rejects.toThrow('aborted');
  expect(await captureStorage(services)).toEqual({ trips: [], files: [], stagedFiles: [] });
});

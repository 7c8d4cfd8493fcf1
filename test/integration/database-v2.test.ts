// The fixture is database-v1.sqlite after release 1.1 migrated it and stored a second trip. Never regenerate it.
import { readFileSync } from 'node:fs';
import { omit } from 'es-toolkit';
import { selectBooking } from '@/modules/bookings/booking-queries';
import { loadEditorSession } from '@/modules/bookings/editor/editor-session';
import { documentRepository } from '@/modules/documents/document-repository';
import { selectMapPack } from '@/modules/map/download/map-pack-repository';
import { selectSoonestReminders } from '@/modules/reminders/reminder-repository';
import { restoreTrips } from '@/modules/trip-file/archive';
import { writeFileBytes } from '@/services/file-store';
import EXPECTED_V1 from '../fixtures/database-v1.expected.json';
import EXPECTED from '../fixtures/database-v2.expected.json';
import { createRowReader, expectRowsInEveryTable, openFrozenDatabase } from '../support/frozen-database';
import { mergeBytes } from '../support/merge';
import { launchApp, submitDraft } from '../support/stored-state';
import { createTestServices } from '../support/test-services';
import { readTrips, withArchive } from '../support/trip-file';

const { trip, bookings } = EXPECTED.contents;

const readArchive = (name) => readFileSync(`test/fixtures/trip-file-v1.1/${name}.tripfolder`);
const selectPersonalDocuments = (orm) => documentRepository.selectTripRecords(orm, null);

let services, database;

beforeEach(async () => {
  services = await openFrozenDatabase('database-v2.sqlite');
  database = services.database;
});

test('the fixture has rows in every table', () => expectRowsInEveryTable(services.connection));

test('the migrations keep every value', async () => {
  const readRows = await createRowReader(services.connection);
  const expectedRows = await readRows();
  await readTrips(services);
  expect(await readRows()).toEqual(expectedRows);
  expect(await services.connection.execute('PRAGMA foreign_key_check')).toEqual([]);
});

test('a launch keeps every record and file, the map pack and the reminders', async () => {
  for (const path of EXPECTED.keptPaths) await writeFileBytes(services.fileStore, path, new Uint8Array(1));
  await launchApp(services);

  expect(await readTrips(services)).toMatchObject([...EXPECTED_V1.trips, EXPECTED.contents]);
  expect(await database.read(selectPersonalDocuments)).toMatchObject([EXPECTED.personalDocument]);
  expect(await database.read((orm) => selectMapPack(orm, EXPECTED_V1.trips[0].trip.id))).toMatchObject(
    EXPECTED.mapPack,
  );
  expect(await database.read((orm) => selectSoonestReminders(orm, 0, 3))).toMatchObject(EXPECTED.reminders);
  expect(services.fileStore.listFiles()).toEqual(EXPECTED.keptPaths);
});

test('the draft resumes and saves with its file', async () => {
  const { id } = bookings.find(({ type }) => type === 'hotel');
  await launchApp(services);
  await submitDraft(services, (await loadEditorSession(services, { bookingId: id })).draft);
  expect(await database.read((orm) => selectBooking(orm, id))).toMatchObject({
    pin: '8402',
    cancellationDeadline: { date: '2027-07-08', time: '23:59' },
    attachments: [{ fileName: 'Voucher.jpg' }, { fileName: 'Added.pdf' }],
  });
});

test('the change history knows that the frozen trip file precedes the last edit', async () => {
  const { changes } = await mergeBytes(services, readArchive('trip'), {
    tripId: trip.id,
    isPreviewOnly: true,
  });
  expect(bookings.map(({ title }) => title)).toContain('Beach walk');
  expect(changes.filter(({ repair }) => !repair)).toEqual([]);
});

test('the frozen backup restores the personal document with its file', async () => {
  const phone = await createTestServices();
  await withArchive(phone, readArchive('backup'), ({ personal }) =>
    restoreTrips(phone, [], { personal: { ...personal, trip: { name: 'Personal' } } }),
  );
  const [document] = await phone.database.read(selectPersonalDocuments);
  expect(document).toMatchObject(omit(EXPECTED.personalDocument, ['id', 'attachments']));
  expect(await phone.fileStore.computeSha256(document.attachments[0].localPath)).toBe(
    EXPECTED.personalDocument.attachments[0].sha256,
  );
});

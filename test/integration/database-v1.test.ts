// The fixture is a database as the first release wrote it. Never regenerate it: every later release must read it.
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { selectBooking } from '@/modules/bookings/booking-queries';
import { loadEditorSession } from '@/modules/bookings/editor/editor-session';
import { flushCrashReports } from '@/modules/crash-reports/crash-report-queue';
import { findMapNeeds } from '@/modules/map/download/map-anchors';
import { selectMapPack } from '@/modules/map/download/map-pack-repository';
import { purgeDeletedMapPacks } from '@/modules/map/download/map-storage-maintenance';
import { setPlacePins } from '@/modules/pins/set-place-pins';
import { filterCachedResults } from '@/modules/places/search/search-cache';
import { selectSoonestReminders } from '@/modules/reminders/reminder-repository';
import { selectSettings } from '@/modules/settings/settings-repository';
import { deleteTrip } from '@/modules/trips/trip-repository';
import { writeFileBytes } from '@/services/file-store';
import EXPECTED from '../fixtures/database-v1.expected.json';
import { createRowReader, expectRowsInEveryTable, openFrozenDatabase } from '../support/frozen-database';
import { launchApp, submitDraft } from '../support/stored-state';
import { readTrips } from '../support/trip-file';
import { FAULTS, injectFault } from './fault-injection/fault-injector';

const [{ trip, bookings }] = EXPECTED.trips;

/** The columns that a migration converts. The tests below check what they became. */
const CONVERTED_COLUMN_NAMES = ['map_packs.skipped_bounds'];

let services, database;

beforeEach(async () => {
  services = await openFrozenDatabase('database-v1.sqlite');
  database = services.database;
});

test('the fixture has rows in every table', () => expectRowsInEveryTable(services.connection));

test('the migrations keep every value, copy each id to its origin id and give each file its trip', async () => {
  const readRows = await createRowReader(services.connection, CONVERTED_COLUMN_NAMES);
  const expectedRows = await readRows();
  const [contents] = await readTrips(services);

  expect(await readRows()).toEqual(expectedRows);
  for (const { id, originId } of [contents.trip, ...contents.bookings]) expect(originId).toBe(id);
  expect(await services.connection.execute('select distinct trip_id from attachments')).toEqual([[trip.id]]);
});

test('a failure at any statement of the pending migrations leaves the database as it was', async () => {
  const { execute } = services.connection;
  const readRows = await createRowReader(services.connection);
  const readState = () =>
    Promise.all([execute('PRAGMA user_version'), execute('select * from sqlite_schema'), readRows()]);
  const expectedState = await readState();

  for (let faultIndex = 0; ; faultIndex += 1) {
    const run = injectFault(services, FAULTS.error, faultIndex);
    await expect(readTrips(run.services)).rejects.toThrow('injected fault');
    expect(await readState()).toEqual(expectedState);
    if (run.operationNames[faultIndex] === 'COMMIT') break;
  }
  expect(await readTrips(services)).toMatchObject(EXPECTED.trips);
});

test('the tables that a migration rebuilds leave no text of a trip that is deleted later', async () => {
  await database.write((transaction) => deleteTrip(transaction, trip.id));
  expect(Buffer.from(services.connection.exportFile()).includes(bookings[0].code)).toBe(false);
});

test('the trip reads back with its bookings, places, attachments and barcodes', async () => {
  expect(await readTrips(await launchApp(services))).toMatchObject(EXPECTED.trips);
  expect(BOOKING_TYPES.filter((type) => bookings.some((booking) => booking.type === type))).toHaveLength(9);
  expect(await services.connection.execute('PRAGMA foreign_key_check')).toEqual([]);
});

test('a pin changes no zone or time, since the user may have chosen them', async () => {
  const readStarts = async () =>
    (await readTrips(services))[0].bookings.map(({ startAt, timeZone }) => [startAt, timeZone]);
  const expectedStarts = await readStarts();
  const places = (await readTrips(services))[0].bookings.flatMap(({ place }) => place ?? []);
  expect(places).not.toEqual([]);
  await setPlacePins(
    services,
    places.map(({ id }) => ({ placeId: id, pin: { lat: 35.68, lon: 139.69 } })),
  );
  expect(await readStarts()).toEqual(expectedStarts);
});

test('the draft resumes and saves with its file', async () => {
  const { id } = bookings.find(({ type }) => type === 'hotel');
  await launchApp(services);
  await submitDraft(services, (await loadEditorSession(services, { bookingId: id })).draft);
  expect(await database.read((orm) => selectBooking(orm, id))).toMatchObject({
    title: 'Ocean Hotel',
    notes: 'Ask for a late check-out',
    endAt: '2027-06-12T11:00:00-07:00',
    attachments: [{ fileName: 'Voucher.jpg' }, { fileName: 'Invoice.pdf' }],
  });
});

test('the map pack, reminders, settings and cached search read back', async () => {
  const now = services.clock.getNow();
  expect(await database.read((orm) => selectMapPack(orm, trip.id))).toMatchObject({
    state: 'ready',
    sizeBytes: 17_000_000,
    resourceUrls: { tiles: 'https://tiles.example/planet/20270526/{z}/{x}/{y}.pbf', maxZoom: 14 },
    areas: [{ bounds: [-118.5, 33.9, -118.1, 34.15], isComplete: true }],
    // The user unticked the area around the airport of departure.
    reviewedAnchorKeys: [
      findMapNeeds({ ...trip, destinationCities: [] }, bookings).anchors.find(({ lon }) => lon > 100).key,
    ],
  });
  expect(await database.read((orm) => selectSoonestReminders(orm, now, 5))).toMatchObject([
    { kind: 'day_before', fireAt: Date.parse('2027-06-09T01:20Z'), notificationId: 'notification-1' },
    { kind: 'day_before', fireAt: Date.parse('2027-06-09T17:30Z'), bookingId: bookings[1].id },
    { kind: 'trip_eve', fireAt: Date.parse('2027-06-09T19:00Z'), bookingId: null },
    { kind: 'day_before', fireAt: Date.parse('2027-06-09T22:00Z'), bookingId: bookings[2].id },
    { kind: 'three_hours', fireAt: Date.parse('2027-06-09T22:20Z'), bookingId: bookings[0].id },
  ]);
  expect(await database.read(selectSettings)).toMatchObject(EXPECTED.settings);
  expect(await database.read((orm) => filterCachedResults(orm, ['getty'], now))).toMatchObject([
    { name: 'Getty Center', lat: 34.078, lon: -118.474 },
  ]);
});

test('the pending deletions and the queued crash report are processed', async () => {
  const deleteRegions = jest.fn();
  const [[deletedAreaId]] = await database.read((orm) =>
    orm.values('select area_id from map_area_tombstones'),
  );
  const listRegionIds = async () => [deletedAreaId, 'kept'];
  const send = jest.fn();
  for (const path of [...EXPECTED.keptPaths, ...EXPECTED.removedPaths]) {
    await writeFileBytes(services.fileStore, path, new Uint8Array(1));
  }
  await launchApp(services);
  await purgeDeletedMapPacks({ ...services, offlineMaps: { deleteRegions, listRegionIds } });
  await flushCrashReports({ ...services, crashReporter: { send } });

  expect(services.fileStore.listFiles()).toEqual(EXPECTED.keptPaths);
  expect(deleteRegions.mock.calls).toEqual([[[deletedAreaId]]]);
  expect(send.mock.calls).toMatchObject([[{ errorClass: 'TypeError', appVersion: '1.0.0' }]]);
});

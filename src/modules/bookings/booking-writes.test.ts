import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../test/support/test-services';
import { purgeDeletedFiles } from '../attachments/file-lifecycle';
import { purgeDeletedRecords } from '../records/record-writes';
import { deleteTrip } from '../trips/trip-repository';
import { selectTripBookings, tripBookingsQuery } from './booking-queries';
import { setBookingDeletedAt, upsertBooking } from './booking-writes';

const STATION = { name: 'Gare du Nord', lat: 48.880948123456785, lon: 0.1 + 0.2 };
const TICKET = { fileName: "Билет'); DROP TABLE trips;--.pdf", bytes: new TextEncoder().encode('%PDF-1.7') };

async function createStoredTrip() {
  const services = await createTestServices();
  const stored = await insertTripFixture(services, {
    name: 'Paris',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    timeZone: 'Europe/Paris',
    bookings: [
      {
        type: 'train',
        title: '{"a": 1}',
        code: '007',
        start: '2027-06-10 12:20',
        place: STATION,
        files: [TICKET],
        notes: 'Line 1\n"Line" 2 🚆',
        typeSpecificFields: { coach: '4' },
        passengers: [{ seat: '21' }],
        barcodes: [{ symbology: 'aztec', payloadBase64: 'noEA/w==' }],
      },
      { type: 'walk', title: 'Canal', start: '2027-06-11', place: STATION, toPlace: { name: 'Lock 3' } },
    ],
  });
  const readBookings = () => services.database.read((orm) => selectTripBookings(orm, stored.trip.id));
  const countPlaces = async () => (await services.connection.execute('select count(*) from places'))[0][0];
  return { ...stored, services, database: services.database, readBookings, countPlaces };
}

test('bookings read back exactly as they were stored', async () => {
  const { bookings, readBookings } = await createStoredTrip();
  expect(await readBookings()).toEqual(bookings);
});

test('saving a booking again keeps its place, files and barcodes', async () => {
  const { database, bookings, readBookings } = await createStoredTrip();
  await database.write((transaction) => upsertBooking(transaction, { ...bookings[0], title: 'Eurostar' }));
  expect(await readBookings()).toEqual([{ ...bookings[0], title: 'Eurostar' }, bookings[1]]);
});

test('a place is removed with the last booking that uses it', async () => {
  const { database, bookings, countPlaces } = await createStoredTrip();
  await database.write((transaction) => upsertBooking(transaction, { ...bookings[0], place: null }));
  expect(await countPlaces()).toBe(2);
  await database.write((transaction) =>
    upsertBooking(transaction, { ...bookings[1], place: null, toPlace: null }),
  );
  expect(await countPlaces()).toBe(0);
});

test('a deleted booking keeps its files until it is purged', async () => {
  const { services, database, bookings, readBookings } = await createStoredTrip();
  async function deleteAndPurge(deletedAt, deletedBy) {
    await database.write((transaction) => setBookingDeletedAt(transaction, bookings[0], deletedAt));
    await database.write((transaction) => purgeDeletedRecords(transaction, deletedBy));
    await purgeDeletedFiles(services);
  }

  await deleteAndPurge(1000, 999);
  expect(await readBookings()).toEqual([bookings[1]]);
  await database.write((transaction) => setBookingDeletedAt(transaction, bookings[0], null));
  expect(await readBookings()).toEqual(bookings);
  expect(services.fileStore.listFiles()).toEqual([bookings[0].attachments[0].localPath]);

  await deleteAndPurge(1000, 1000);
  expect(services.fileStore.listFiles()).toEqual([]);
});

test('deleting a trip removes its bookings, places and files', async () => {
  const { services, database, trip, readBookings, countPlaces } = await createStoredTrip();
  await database.write((transaction) => deleteTrip(transaction, trip.id));
  await purgeDeletedFiles(services);
  expect([await readBookings(), await countPlaces(), services.fileStore.listFiles()]).toEqual([[], 0, []]);
});

test('the live query is current when a write resolves, and keeps unchanged bookings by reference', async () => {
  const { database, trip, bookings, readBookings } = await createStoredTrip();
  const entry = tripBookingsQuery(database, trip.id);
  entry.subscribe(() => {});
  await entry.reload();
  const unchangedBooking = entry.store.getState().data[1];

  await database.write((transaction) =>
    upsertBooking(transaction, { ...bookings[0], startAt: '2027-06-12T08:00:00+02:00' }),
  );

  const { data } = entry.store.getState();
  expect(data[0]).toBe(unchangedBooking);
  expect(data).toEqual(await readBookings());
});

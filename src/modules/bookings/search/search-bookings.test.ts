import { generateTrip } from '../../../../dev/seed/generate-trip';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../../test/support/test-services';
import { deleteTrip } from '../../trips/trip-repository';
import { setBookingDeletedAt, upsertBooking } from '../booking-writes';
import { MAX_BOOKING_RESULT_COUNT, searchTripsAndBookings } from './search-bookings';
import { loadSearchIndex, searchIndexQuery } from './search-index';

const TRIPS = [
  {
    name: 'Летний отпуск',
    destination: 'Zürich',
    startDate: '2027-06-10',
    endDate: '2027-06-15',
    bookings: [
      {
        type: 'flight',
        title: 'Outbound',
        start: '2027-06-10 09:00',
        code: 'X7K2QP',
        company: 'Аэрофлот',
        notes: 'Refs 4411.223.344, QZ7781, TRN-ABC, 12/3456',
        passengers: [{ name: 'José Müller' }],
        place: { name: 'Шереметьево', iataCode: 'SVO' },
        toPlace: { name: 'Kloten', address: 'Flughafenstraße' },
        typeSpecificFields: { flightNumber: 'SU 2390' },
      },
      { type: 'hotel', title: 'Ёлочка', start: '2027-06-10 15:00', end: '2027-06-15 11:00', code: 'BT-5512' },
      {
        type: 'restaurant',
        title: 'Café O’Neill',
        start: '2027-06-13 19:00',
        notes: '50% off with promo_1 and X7K2QP',
      },
    ],
  },
  {
    name: 'Lisbon',
    startDate: '2027-03-01',
    endDate: '2027-03-03',
    bookings: [{ type: 'hotel', title: 'Casa', start: '2027-03-01 15:00', notes: 'Café downstairs' }],
  },
];

let services;
let bookings;
beforeEach(async () => {
  services = await createTestServices();
  for (const trip of TRIPS) ({ bookings } = await insertTripFixture(services, trip));
});

const runSearch = (query) =>
  services.database.read(async (orm) =>
    searchTripsAndBookings(orm, await loadSearchIndex(orm), { query, today: '2027-06-12' }),
  );
const searchTitles = async (query) => (await runSearch(query)).bookings.map(({ booking }) => booking.title);

test.each([
  ['шереметьево', ['Outbound']],
  ['АЭРОФЛОТ', ['Outbound']],
  ['flughafenstrasse', ['Outbound']],
  ['kloten, svo  outb', ['Outbound']],
  ['елочка', ['Ёлочка']],
  ["cafe o'neill", ['Café O’Neill']],
  ['su2390', ['Outbound']],
  ['bt5512', ['Ёлочка']],
  ['BT-5512', ['Ёлочка']],
  ['4411223344', ['Outbound']],
  ['4411-223-344', ['Outbound']],
  ['QZ-7781', ['Outbound']],
  ['SU-2390', ['Outbound']],
  ['trnabc', ['Outbound']],
  ['123456', ['Outbound']],
  ['MULLER/JOSE', ['Outbound']],
  ['MULLER/JOSE MR', ['Outbound']],
  ['MUELLER/JOSEMR', ['Outbound']],
  ['MULLER/ANNA', []],
  ['....', []],
  ['%', ['Café O’Neill']],
  ['_', ['Café O’Neill']],
  ['c_sa', []],
  ["'; drop table bookings; -- \\", []],
  ['отель', ['Ёлочка', 'Casa']],
  ['lisbon hotel', ['Casa']],
  ['kloten casa', []],
  ['  ', []],
])('%j finds %j', async (query, expectedTitles) => {
  expect(await searchTitles(query)).toEqual(expectedTitles);
});

test('an exact code comes first, then current and upcoming bookings, then past ones, latest first', async () => {
  expect(await searchTitles('x7k2qp')).toEqual(['Outbound', 'Café O’Neill']);
  expect(await searchTitles('t')).toEqual(['Ёлочка', 'Café O’Neill', 'Outbound', 'Casa']);
});

test('a trip is found by name and destination, without its bookings', async () => {
  expect(await runSearch('zurich ЛЕТНИЙ')).toMatchObject({
    trips: [{ name: 'Летний отпуск' }],
    bookings: [],
  });
});

test('a deleted booking is not found', async () => {
  await services.database.write((transaction) => setBookingDeletedAt(transaction, bookings[0], 1));
  expect(await searchTitles('casa')).toEqual([]);
});

test('an open index follows edits and deletions', async () => {
  const { database } = services;
  const { store, subscribe, preload } = searchIndexQuery(database, undefined);
  subscribe(() => {});
  await preload();
  const [casa] = bookings;
  for (const applyChange of [
    (transaction) =>
      upsertBooking(transaction, { ...casa, title: 'Villa', startAt: '2027-06-11T15:00:00+02:00' }),
    (transaction) => setBookingDeletedAt(transaction, casa, 1),
    (transaction) => setBookingDeletedAt(transaction, casa, null),
    (transaction) => deleteTrip(transaction, casa.tripId),
  ]) {
    const previous = store.getState().data;
    await database.write(applyChange);
    const { entries, trips } = await database.read(loadSearchIndex);
    expect(entries).not.toEqual(previous.entries);
    expect(store.getState().data).toEqual({
      entries,
      trips,
      revisionId: expect.not.stringContaining(previous.revisionId),
    });
  }
});

test('a pasted page of text finds nothing and does not fail', async () => {
  expect(await searchTitles(Array.from({ length: 5_000 }, (_, index) => `word${index}`).join(' '))).toEqual(
    [],
  );
});

test('a broad search of 2,000 bookings returns the first results and the total', async () => {
  await insertTripFixture(services, generateTrip({ bookingCount: 2_000, startDate: '2027-07-01' }));
  const results = await runSearch('turan');
  expect(results.bookings).toHaveLength(MAX_BOOKING_RESULT_COUNT);
  expect(results.totalBookingCount).toBe(2_000);
});

import { DAY_MS } from '@/lib/offset-date-time';
import { setBookingDeletedAt } from '@/modules/bookings/booking-writes';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createFakePlaceSearch } from '../../../../test/fakes/place-search';
import { createTestServices, restartServices } from '../../../../test/support/test-services';
import { buildPlaceSections, searchPlacesOffline } from './offline-search';
import { buildViewbox, searchPlacesOnline } from './online-search';

const REQUEST = { serverUrl: 'https://geo.example.org', query: 'berlin', language: 'en', viewbox: null };
const SHEREMETYEVO = { name: 'Шереметьево', iataCode: 'SVO', lat: 55.97, lon: 37.41 };
const listNames = (places) => places.map(({ name }) => name);

let services;
beforeEach(async () => {
  services = await createTestServices({ placeSearch: createFakePlaceSearch() });
  jest.useFakeTimers();
});
afterEach(() => jest.useRealTimers());

async function searchOnline(changes = {}) {
  const [places] = await Promise.all([
    searchPlacesOnline(services, { ...REQUEST, ...changes }),
    jest.runAllTimersAsync(),
  ]);
  return places;
}
const searchOffline = (text, filter = {}) => searchPlacesOffline(services, text, 'en', filter);
const advanceClock = (durationMs) => services.deviceState.setState(({ now }) => ({ now: now + durationMs }));
const insertTripWithPlaces = (places) =>
  insertTripFixture(services, {
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: places.map((place) => ({ type: 'sight', title: 'Visit', start: '2027-06-10', place })),
  });

describe('online search', () => {
  test('a query is answered from the cache for 24 hours, across a restart', async () => {
    const places = await searchOnline();
    expect(places[0]).toMatchObject({ name: 'Berlin', lat: 52.5170365, source: 'search' });
    services = restartServices(services);
    advanceClock(DAY_MS - 1);
    expect(await searchOnline({ query: 'BERLIN' })).toEqual(places);
    expect(services.placeSearch.requests).toHaveLength(1);
    advanceClock(1);
    await searchOnline();
    expect(services.placeSearch.requests).toHaveLength(2);
  });

  test.each([{ language: 'ru' }, { serverUrl: 'https://other.example.org' }, { viewbox: [1, 2, 3, 4] }])(
    'a request with %j has its own cache entry',
    async (changes) => {
      await searchOnline();
      await searchOnline(changes);
      expect(services.placeSearch.requests).toHaveLength(2);
    },
  );

  test('storing a response deletes the stale ones', async () => {
    await searchOnline();
    advanceClock(DAY_MS);
    await searchOnline({ query: 'площадь' });
    expect(await services.connection.execute('select query from place_search_cache')).toEqual([['площадь']]);
  });

  test('requests start one second apart, and a superseded one is never sent', async () => {
    services.placeSearch.delayMs = 5_000;
    const controller = new AbortController();
    const startedAt = Date.now();
    const outcomes = Promise.allSettled(
      ['ber', 'berl', 'berli', 'berlin'].map((query) =>
        searchPlacesOnline(services, { ...REQUEST, query }, query === 'berl' ? controller.signal : undefined),
      ),
    );
    await jest.advanceTimersByTimeAsync(500);
    controller.abort();
    await jest.runAllTimersAsync();
    expect(
      services.placeSearch.requests.map(({ query, sentAt }) => `${query} ${sentAt - startedAt}`),
    ).toEqual(['ber 0', 'berli 1000', 'berlin 2000']);
    expect((await outcomes)[1].status).toBe('rejected');
  });

  test('a failure is not cached', async () => {
    services.placeSearch.error = new TypeError('Network request failed');
    await expect(searchOnline()).rejects.toThrow('Network request failed');
    services.placeSearch.error = null;
    expect(await searchOnline()).toHaveLength(2);
  });

  test('a cache that cannot be read is reported, and the server answers', async () => {
    const error = new Error('database disk image is malformed');
    services.reportError = jest.fn();
    jest.spyOn(services.database, 'read').mockRejectedValueOnce(error);
    expect(await searchOnline()).toHaveLength(2);
    expect(services.reportError).toHaveBeenCalledWith(error);
  });

  test('the preferred area is coarse and stays within the world', () => {
    expect(buildViewbox({ lat: 51.1283, lon: 71.4305 })).toEqual([71, 50.75, 72, 51.75]);
    expect(buildViewbox({ lat: -90, lon: 179.9 })).toEqual([179.5, -90, 180, -89.5]);
  });
});

describe('offline search', () => {
  test('saved Шереметьево is found by шереметьево, and listed once', async () => {
    await insertTripWithPlaces([SHEREMETYEVO]);
    await insertTripWithPlaces([SHEREMETYEVO]);
    const places = await searchOffline('шереметьево');
    expect(listNames(places.saved)).toEqual(['Шереметьево']);
    for (const prefersAirports of [false, true]) {
      expect(
        buildPlaceSections(places, null, prefersAirports).flatMap((section) => section.places),
      ).toMatchObject([SHEREMETYEVO]);
    }
  });

  test('the trip’s own places are suggested, and come first in a search', async () => {
    await insertTripWithPlaces([{ name: 'Café A', lat: 1, lon: 1 }]);
    const { trip } = await insertTripWithPlaces([{ name: 'Cafe B' }, SHEREMETYEVO]);
    const listSaved = async (text, filter) =>
      listNames((await searchOffline(text, { tripId: trip.id, ...filter })).saved);
    expect(await listSaved('')).toEqual(['Cafe B', 'Шереметьево']);
    expect(await listSaved('', { prefersAirports: true })).toEqual(['Шереметьево', 'Cafe B']);
    expect(await listSaved('CAFE')).toEqual(['Cafe B', 'Café A']);
    expect(await listSaved('cafe', { requiresCoordinates: true })).toEqual(['Café A']);
    expect(await listSaved('%')).toEqual([]);
  });

  test('the place of a deleted booking is not offered', async () => {
    const { bookings } = await insertTripWithPlaces([{ name: 'Pine Lodge' }]);
    await services.database.write((transaction) => setBookingDeletedAt(transaction, bookings[0], 1));
    expect((await searchOffline('pine')).saved).toEqual([]);
  });

  test('cached results filter without a request until they expire', async () => {
    await searchOnline();
    expect(listNames((await searchOffline('haupt europa')).cached)).toEqual(['Berlin Hauptbahnhof']);
    advanceClock(DAY_MS);
    expect((await searchOffline('haupt')).cached).toEqual([]);
    expect(services.placeSearch.requests).toHaveLength(1);
  });
});

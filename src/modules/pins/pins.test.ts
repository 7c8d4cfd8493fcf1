import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createFakePlaceSearch } from '../../../test/fakes/place-search';
import { createTileManager, encodeTestTile, insertStoredMap } from '../../../test/support/indexed-map';
import { createTestServices, restartServices } from '../../../test/support/test-services';
import { selectTripBookings } from '../bookings/booking-queries';
import { selectSavedPlaces } from '../places/search/saved-places';
import { buildGapKey, setGapDismissed } from '../trips/dismissed-gaps';
import { PinServerError, createServerPinSource, lookUpPins } from './look-up-pins';
import { createMapPinSource } from './map-pin-source';
import { choosePinMatch } from './pin-match';
import { loadPinTargets } from './pin-targets';
import { setPlacePins } from './set-place-pins';

const TRASTEVERE = {
  name: 'Casa Giulia',
  address: 'Trastevere, Rome',
  city: 'Rome',
  lat: 41.889,
  lon: 12.474,
};
const PARIOLI = { ...TRASTEVERE, lat: 41.93, lon: 12.49 };
const MILAN = { ...TRASTEVERE, city: 'Milan', lat: 45.46, lon: 9.19 };
const LONDON = { lat: 51.53, lon: -0.126 };

async function createTrip(bookingFields, destination = 'Rome') {
  const services = await createTestServices({ placeSearch: createFakePlaceSearch([TRASTEVERE]) });
  const { trip, bookings } = await insertTripFixture(services, {
    name: 'Italy',
    destination,
    startDate: '2027-06-10',
    endDate: '2027-06-20',
    timeZone: 'Asia/Almaty',
    bookings: bookingFields.map((fields, index) => ({
      type: 'sight',
      title: 'Private title',
      code: 'X7K2QP',
      start: `2027-06-11 10:${10 + index}`,
      ...fields,
    })),
  });
  return {
    services,
    trip,
    bookings,
    targets: await loadPinTargets(services, trip.id),
    selectBookings: () => services.database.read((orm) => selectTripBookings(orm, trip.id)),
  };
}

describe('choosing a match', () => {
  test.each([
    ['a result in the city over a better-ranked distant one', [MILAN, TRASTEVERE], TRASTEVERE, null],
    [
      'a distant result with its distance',
      [MILAN],
      MILAN,
      { kind: 'far', distanceMeters: expect.closeTo(478_000, -4) },
    ],
    ['one of two branches', [PARIOLI, TRASTEVERE], PARIOLI, { kind: 'ambiguous' }],
    ['the city itself', [{ ...TRASTEVERE, name: 'Rome' }], { name: 'Rome' }, { kind: 'cityOnly' }],
  ])('takes %s', async (_name, results, pin, doubt) => {
    const { targets } = await createTrip(
      [{ place: { name: 'Casa Giulia', address: 'Via Dandolo 4, Roma' } }],
      'Rome, Milan',
    );
    expect(choosePinMatch(targets[0], results)).toMatchObject({ pin, doubt });
  });

  test.each([
    ['Rome, Milan', null],
    ['Rome', expect.objectContaining({ kind: 'far' })],
    ['', { kind: 'unverified' }],
  ])('compares a place with no city with the destination %j', async (destination, expectedDoubt) => {
    const { targets } = await createTrip([{ place: { name: 'Casa Giulia' } }], destination);
    expect(choosePinMatch(targets[0], [MILAN]).doubt).toEqual(expectedDoubt);
  });
});

test('a shared place is looked up once, and one that is pinned or not needed never', async () => {
  const [home, cafe] = ['Home', 'Cafe'].map((name) => ({ place: { name } }));
  const { services, trip, bookings } = await createTrip([home, cafe, cafe, { place: TRASTEVERE }, {}]);
  await setGapDismissed(services, { tripId: trip.id, key: buildGapKey('pin', bookings[0].place.id) }, true);
  expect((await loadPinTargets(services, trip.id)).map(({ place }) => place.name)).toEqual(['Cafe']);
});

test('a place with no city is looked for near the previous stop', async () => {
  const hotel = { type: 'hotel', start: '2027-06-10 15:00', end: '2027-06-14 11:00', place: PARIOLI };
  const { targets } = await createTrip([hotel, { place: TRASTEVERE }, { place: { name: 'Cafe' } }]);
  expect(targets[0].near).toMatchObject({ lat: TRASTEVERE.lat, lon: TRASTEVERE.lon });
});

describe('a lookup', () => {
  afterEach(() => jest.useRealTimers());

  async function runLookup({ services, targets }, { offlineSources = [], onResult = () => {} } = {}) {
    jest.useFakeTimers();
    const controller = new AbortController();
    const matches = [];
    const sources = [...offlineSources, createServerPinSource(services, 'https://search.example', 'en')];
    const outcome = lookUpPins(sources, targets, {
      signal: controller.signal,
      onResult: (_target, match) => onResult(matches.push(match), controller),
    }).catch((error) => error);
    await jest.advanceTimersByTimeAsync(60_000);
    return { matches, error: await outcome, requests: services.placeSearch.requests };
  }

  const createPlaces = (count) =>
    Array.from({ length: count }, (_, index) => ({ place: { name: `Cafe ${index}` } }));

  test('sends the address, then the name, and stores no pin', async () => {
    const trip = await createTrip([{ place: { name: 'Casa Giulia', address: 'Via Dandolo 4\nRoma' } }]);
    const { matches, requests } = await runLookup(trip);
    expect(requests.map(({ query }) => query)).toEqual(['Via Dandolo 4, Roma', 'Casa Giulia']);
    expect(requests[0].viewbox).toEqual([12, 41.5, 13, 42.5]);
    expect(matches).toMatchObject([{ pin: TRASTEVERE, doubt: null }]);
    expect((await trip.selectBookings())[0].place.lat).toBeNull();
  });

  test('sends at most 20 requests, a second apart', async () => {
    const { matches, requests } = await runLookup(await createTrip(createPlaces(25)));
    expect(matches).toHaveLength(20);
    expect(requests.slice(1).map(({ sentAt }, index) => sentAt - requests[index].sentAt)).toEqual(
      Array(19).fill(1000),
    );
  });

  test('sends nothing after it is cancelled', async () => {
    const onResult = (count, controller) => count === 2 && controller.abort();
    const { requests, error } = await runLookup(await createTrip(createPlaces(5)), { onResult });
    expect([requests.length, error]).toEqual([2, undefined]);
  });

  test('stops at the first failure, which is not reported as "not found"', async () => {
    const trip = await createTrip(createPlaces(5));
    const onResult = () => (trip.services.placeSearch.error = new Error('HTTP 429'));
    const { matches, requests, error } = await runLookup(trip, { onResult });
    expect([matches.length, requests.length, error.cause.message]).toEqual([1, 2, 'HTTP 429']);
    expect(error).toBeInstanceOf(PinServerError);
  });

  test('does not ask the server for what an earlier source has found', async () => {
    const offlineSources = [
      { isRemote: false, searchPlaces: async (query) => (query === 'Cafe 24' ? [] : [TRASTEVERE]) },
    ];
    const { matches, requests } = await runLookup(await createTrip(createPlaces(25)), { offlineSources });
    expect(matches).toHaveLength(25);
    expect(requests.map(({ query }) => query)).toEqual(['Cafe 24']);
  });

  test('on the offline map is certain only of a whole and unique name', async () => {
    const names = [
      'Casa Giulia, Roma',
      'Giulia',
      'Via Dandolo 4',
      'Via Dandolo',
      'Conad',
      'Monteverde',
      'Flat',
    ];
    const { services, targets } = await createTrip(names.map((name) => ({ place: { name, city: 'Rome' } })));
    const tile = encodeTestTile({
      poi: [
        [{ class: 'lodging', name: 'Casa Giulia' }, [100, 100]],
        ...[100, 1500].map((x) => [{ class: 'grocery', name: 'Conad' }, [x, 500]]),
      ],
      place: [[{ name: 'Monteverde' }, [900, 900]]],
      transportation_name: [[{ name: 'Via Dandolo' }, [0, 130], [900, 130]]],
      housenumber: [[{ housenumber: '4' }, [100, 100]]],
    });
    const { lat, lon } = TRASTEVERE;
    await insertStoredMap(services, targets[0].tripId, [lon, lat, lon, lat]);
    await restartServices({ ...services, offlineMaps: createTileManager(() => tile) }).mapIndexer.syncIndex();

    const outcomes = {};
    await lookUpPins([createMapPinSource(services, 'en')], targets, {
      signal: new AbortController().signal,
      onResult: ({ place }, match) => (outcomes[place.name] = match && (match.doubt?.kind ?? 'certain')),
    });
    expect(names.map((name) => outcomes[name])).toEqual([
      'certain',
      ...Array(3).fill('approximate'),
      'ambiguous',
      'cityOnly',
      null,
    ]);
  });
});

describe('setting a pin', () => {
  test('keeps the name and an entered address, and fills in a missing one', async () => {
    const { services, bookings, selectBookings } = await createTrip([
      { place: { name: 'Flat' } },
      { place: { name: 'Shop', address: 'Ring twice' } },
    ]);
    await setPlacePins(
      services,
      bookings.map(({ place }) => ({ placeId: place.id, pin: TRASTEVERE })),
    );
    expect((await selectBookings()).map(({ place }) => place)).toMatchObject([
      { ...TRASTEVERE, id: bookings[0].place.id, name: 'Flat' },
      { ...TRASTEVERE, name: 'Shop', address: 'Ring twice' },
    ]);
    expect(
      await services.database.read((orm) => selectSavedPlaces(orm, ['trastevere'], {}, 5)),
    ).toMatchObject([{ name: 'Flat' }]);
  });

  test.each([
    ['both ends', {}, [LONDON, MILAN], ['10:00:00+01:00', '18:00:00+02:00']],
    ['the start, which an unknown end follows', {}, [MILAN], ['10:00:00+02:00', '18:00:00+02:00']],
    [
      'the start, whose end has a pin',
      { toPlace: { name: 'B', lat: 43.2, lon: 76.9 } },
      [MILAN],
      ['10:00:00+02:00', '18:00:00+05:00'],
    ],
    [
      'an end but not a chosen start',
      { isTimeZoneChosen: true },
      [LONDON, MILAN],
      ['10:00:00+05:00', '18:00:00+02:00'],
    ],
    [
      'a start but not a chosen end',
      { isEndTimeZoneChosen: true },
      [MILAN, MILAN],
      ['10:00:00+02:00', '18:00:00+05:00'],
    ],
    [
      'neither end when they would swap',
      { end: '2027-06-11 10:30' },
      [LONDON, MILAN],
      ['10:00:00+05:00', '10:30:00+05:00'],
    ],
  ])('keeps local times, and updates the zone of %s', async (_name, fields, pins, expectedTimes) => {
    const { services, bookings, selectBookings } = await createTrip([
      {
        type: 'train',
        start: '2027-06-11 10:00',
        end: '2027-06-11 18:00',
        place: { name: 'A' },
        toPlace: { name: 'B' },
        ...fields,
      },
    ]);
    const placeIds = [bookings[0].place.id, bookings[0].toPlace.id];
    await setPlacePins(
      services,
      pins.map((pin, index) => ({ placeId: placeIds[index], pin })),
    );
    const [{ startAt, endAt, startInstant }] = await selectBookings();
    expect([startAt, endAt]).toEqual(expectedTimes.map((time) => `2027-06-11T${time}`));
    expect(startInstant).toBe(Date.parse(startAt));
  });
});

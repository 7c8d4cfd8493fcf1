import { SAMPLE_PLACES as places } from '../../../../dev/seed/sample-places';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import { MAP_TRIP } from '../../../../test/support/map-trip';
import { containsPoint } from '../download/area-bounds';
import { WORLD_FOCUS, computeCamera, computeViewport } from './camera';
import { findInitialFocus } from './initial-focus';

const ASTANA_CENTRE = ['Esil Garden Hotel', 'Central Park', 'Baiterek Tower'];
const BURABAY = ['Burabay Resort Station', 'Pine Shore Lodge'];

function findFocus(fixture, now = '2027-06-01T12:00') {
  const { trip, bookings } = buildTripFixture({ ...MAP_TRIP, ...fixture });
  return findInitialFocus(trip, bookings, { today: now.slice(0, 10), instant: Date.parse(`${now}+05:00`) });
}

function listFramedNames(bookings, now) {
  const { bounds } = findFocus({ bookings }, now);
  return [...new Set(bookings.flatMap(({ place, toPlace }) => [place, toPlace]))]
    .filter((place) => place?.lat && containsPoint(bounds, place))
    .map(({ name }) => name);
}

test.each([
  ['before the trip', '2027-06-01T12:00', ASTANA_CENTRE],
  ['during the flight out', '2027-06-10T13:00', ASTANA_CENTRE],
  ['on a day in the first city', '2027-06-11T15:00', ASTANA_CENTRE],
  ['after the train, before check-in', '2027-06-13T08:00', BURABAY],
  ['at the second hotel', '2027-06-14T08:00', BURABAY],
  ['after the trip', '2027-07-01T12:00', ASTANA_CENTRE],
])('%s, the first view frames where the traveller stays', (_name, now, expectedNames) => {
  expect(listFramedNames(MAP_TRIP.bookings, now)).toEqual(expectedNames);
});

test('a day trip is framed on its day, and the hotel’s city on the next morning', () => {
  const bookings = [
    MAP_TRIP.bookings[1],
    { type: 'sight', title: 'Lake', start: '2027-06-11 11:00', place: places.pineLodge },
  ];
  expect(listFramedNames(bookings, '2027-06-11T12:00')).toEqual(['Pine Shore Lodge']);
  expect(listFramedNames(bookings, '2027-06-12T08:00')).toEqual(['Esil Garden Hotel']);
});

test('a trip with only a flight frames its destination, far enough out to show the city', () => {
  expect(listFramedNames([MAP_TRIP.bookings[0]])).toEqual(['Astana Airport']);
  const layout = { width: 390, height: 600, topInset: 0, bottomInset: 0 };
  const camera = computeCamera(findFocus({ bookings: [MAP_TRIP.bookings[0]] }), layout);
  expect(containsPoint(computeViewport(camera, layout).bounds, places.baiterek)).toBe(true);
});

test('places on both sides of the 180th meridian give a small frame', () => {
  const bookings = [179.98, -179.97].map((lon) => ({
    type: 'sight',
    title: 'Taveuni',
    start: '2027-06-11',
    place: { name: 'Taveuni', lat: -16.8, lon },
  }));
  const [west, , east] = findFocus({ bookings }).bounds;
  expect(west).toBe(179.98);
  expect(east).toBeCloseTo(180.03);
});

test('a trip with no places shows its centre, else the world', () => {
  expect(findFocus({ bookings: [], centerLat: 38.7, centerLon: -9.1 }).center).toEqual({
    lat: 38.7,
    lon: -9.1,
  });
  expect(findFocus({ bookings: [] })).toBe(WORLD_FOCUS);
});

test('with no pins, the first view is the first stay’s city, else the destination', () => {
  const [rome, pienza] = [
    { lat: 41.9, lon: 12.5 },
    { lat: 43.1, lon: 11.7 },
  ];
  const italy = { bounds: [7.5, 37.5, 17.8, 46.5] };
  const { trip, bookings } = buildTripFixture({
    ...MAP_TRIP,
    bookings: [
      MAP_TRIP.bookings[0],
      { type: 'hotel', title: 'Farm', start: '2027-06-12 15:00', place: { name: 'Farm' } },
    ],
  });
  bookings[1].place.resolvedCity = pienza;
  const findFocusWith = (fields, list) =>
    findInitialFocus({ ...trip, ...fields }, list, { today: '2027-06-01', instant: 0 });
  expect(findFocusWith({ destinationCities: [rome] }, bookings).center).toEqual(pienza);
  expect(findFocusWith({ destinationCities: [rome] }, bookings.slice(0, 1)).center).toEqual(rome);
  expect(findFocusWith({ destinationRegions: [italy] }, [])).toEqual(italy);
});

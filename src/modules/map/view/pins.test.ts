import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { SAMPLE_PLACES as places } from '../../../../dev/seed/sample-places';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import { MAP_TRIP } from '../../../../test/support/map-trip';
import { buildDayPlan } from '../../plan/day-plan';
import { describeVisitTime } from './describe-visit';
import { buildDirectionsUrl } from './directions-url';
import { buildDayRoute, buildTripPins, findMainVisit, listUnmappedBookings, resolveSelection } from './pins';

const { trip, bookings } = buildTripFixture(MAP_TRIP);
const pins = buildTripPins(bookings);
const findBooking = (title) => bookings.find((booking) => booking.title === title);
const findPin = (place) => pins.find(({ lat }) => lat === place.lat);
const listTitles = (visits) => visits.map(({ booking }) => booking.title);
const buildRoute = (dayIndex) => buildDayRoute(buildDayPlan(trip, bookings).days[dayIndex]);

test('every point has one pin, which holds all of its bookings', () => {
  expect(pins).toHaveLength(8);
  expect(listTitles(findPin(places.esilGardenHotel).visits)).toEqual(['Esil Garden Hotel', 'Breakfast']);
});

test('a pin shows its first booking that is not over, else its last', () => {
  const sights = ['10', '12'].map((day) => ({
    type: 'sight',
    title: day,
    start: `2027-06-${day}`,
    place: places.baiterek,
  }));
  const [pin] = buildTripPins(buildTripFixture({ ...MAP_TRIP, bookings: sights }).bookings);
  const visits = ['10', '11', '13'].map((day) => findMainVisit(pin, `2027-06-${day}`));
  expect(listTitles(visits)).toEqual(['10', '12', '12']);
});

test.each([
  [1, ['Frankfurt Airport', 'Astana Airport', 'Esil Garden Hotel']],
  [2, ['Esil Garden Hotel', 'Central Park', 'Baiterek Tower']],
  [3, ['Esil Garden Hotel', 'Nurly Zhol Station']],
  [4, ['Burabay Resort Station', 'Pine Shore Lodge']],
])('day %d joins its stops in plan order', (dayNumber, expectedNames) => {
  const route = buildRoute(dayNumber - 1);
  expect(route.stops.map(({ name }) => name)).toEqual(expectedNames);
  expect(route.pins.map(({ stopNumbers }) => stopNumbers)).toEqual(
    expectedNames.map((_name, index) => [index + 1]),
  );
});

test('a day numbers a return to a place again, and shows the night’s hotel without a number', () => {
  const fixture = buildTripFixture({
    ...MAP_TRIP,
    bookings: [
      MAP_TRIP.bookings[1],
      { type: 'sight', title: 'Tower', start: '2027-06-11 09:00', place: places.baiterek },
      {
        type: 'walk',
        title: 'Walk',
        start: '2027-06-11 10:00',
        place: places.baiterek,
        toPlace: places.opera,
      },
      { type: 'event', title: 'Show', start: '2027-06-11 21:00', place: places.baiterek },
    ],
  });
  const route = buildDayRoute(buildDayPlan(trip, fixture.bookings).days[1]);
  expect(route.pins.map(({ stopNumbers }) => stopNumbers)).toEqual([[1, 3], [2], []]);
});

test('a selection finds the booking at its place, and nothing once the booking is gone', () => {
  const { id, place } = findBooking('Breakfast');
  const selection = resolveSelection(pins, { placeId: place.id, bookingId: id });
  expect(selection.visit.booking.title).toBe('Breakfast');
  expect(listTitles(selection.visits)).toEqual(['Esil Garden Hotel', 'Breakfast']);
  expect(resolveSelection(pins, { placeId: findBooking('Flight out').toPlace.id }).visit.kind).toBe('end');
  expect(resolveSelection(pins, { placeId: place.id, bookingId: 'deleted' })).toBeNull();
  expect(resolveSelection(pins, {})).toBeNull();
});

test('bookings with a free-text place or no place are listed as unmapped', () => {
  expect(listUnmappedBookings(bookings).map(({ booking, place }) => [booking.title, place?.name])).toEqual([
    ['Dinner', 'At Aigerim’s'],
    ['Concert', undefined],
  ]);
});

test.each([
  ['baiterek', '2027-06-11', 'Today, 14:00'],
  ['baiterek', '2027-06-01', 'Fri 11 Jun, 14:00'],
  ['astanaAirport', '2027-06-01', 'Arrives 10 Jun, 17:25'],
  ['esilGardenHotel', '2027-06-10', 'Check-in today, 15:00'],
  ['esilGardenHotel', '2027-06-11', '10–12 June'],
  ['esilGardenHotel', '2027-06-12', 'Check-out today, 11:00'],
])('the card of %s on %s reads "%s"', (placeName, today, expectedText) => {
  const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
  const [visit] = findPin(places[placeName]).visits;
  expect(describeVisitTime(getTranslate('en'), formatter, visit, today)).toBe(expectedText);
});

test('directions carry plain decimal coordinates, and the name stays text', () => {
  const destination = { name: 'Bar (old) &q=1#', lat: 51.4779, lon: -1e-7 };
  expect(buildDirectionsUrl('ios', destination)).toBe('https://maps.apple.com/?daddr=51.477900,-0.000000');
  expect(buildDirectionsUrl('android', destination)).toBe(
    'geo:51.477900,-0.000000?q=51.477900,-0.000000(Bar%20old%20%26q%3D1%23)',
  );
});

test('the route runs from a late arrival to the hotel, and from the hotel to an early drop-off and flight', () => {
  const { frankfurtAirport, astanaAirport, baiterek } = places;
  const fixture = buildTripFixture({
    ...MAP_TRIP,
    bookings: [
      {
        type: 'flight',
        title: 'Out',
        start: '2027-06-10 19:00',
        end: '2027-06-11 00:45',
        place: frankfurtAirport,
        toPlace: astanaAirport,
      },
      { type: 'hotel', title: 'Hotel', start: '2027-06-10 15:00', end: '2027-06-13 11:00', place: baiterek },
      {
        type: 'car_rental',
        title: 'Car',
        start: '2027-06-12 10:00',
        end: '2027-06-13 06:00',
        place: astanaAirport,
      },
      {
        type: 'flight',
        title: 'Home',
        start: '2027-06-13 08:00',
        place: astanaAirport,
        toPlace: frankfurtAirport,
      },
    ],
  });
  const { days } = buildDayPlan(trip, fixture.bookings);
  const listNames = (stops) => stops.map(({ name }) => name);
  const listStopNames = (dayIndex) => listNames(buildDayRoute(days[dayIndex]).stops);
  expect(listStopNames(0)).toEqual(listNames([frankfurtAirport]));
  expect(listStopNames(1)).toEqual(listNames([astanaAirport, baiterek]));
  expect(listStopNames(3)).toEqual(listNames([baiterek, astanaAirport, frankfurtAirport]));
});

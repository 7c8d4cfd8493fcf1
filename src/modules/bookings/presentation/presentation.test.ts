import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { BOOKING_FIELD_NAMES, BOOKING_TYPES } from '@/lib/booking-kinds';
import { SAMPLE_PLACES as places } from '../../../../dev/seed/sample-places';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import { listBookingFacts, listGateFacts } from './booking-facts';
import { formatFullAddress, listBookingPlaces } from './booking-places';
import { summarizeBooking } from './booking-summary';
import { describeDayOffset, describeDuration, describeEndpoints } from './booking-times';
import { chooseTicketLayout, isTitleOnlyRoute } from './ticket-layout';

const english = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const russian = createFormatter({ ...english.locale, language: 'ru' });

function buildBooking(type, fixture = {}) {
  return buildTripFixture({
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-15',
    timeZone: 'Europe/Berlin',
    bookings: [{ type, title: 'Title', start: '2027-06-10 10:00', ...fixture }],
  }).bookings[0];
}

const formatFacts = (facts) => facts.map(({ label, value }) => `${label}: ${value}`);

const FLIGHT = {
  title: 'Frankfurt → Astana',
  company: 'Air Astana',
  code: 'X7K2QP',
  end: '2027-06-10 20:00',
  endTimeZone: 'Asia/Almaty',
  place: places.frankfurtAirport,
  toPlace: places.astanaAirport,
  typeSpecificFields: { flightNumber: 'KC922', gate: '24' },
  passengers: [{ name: 'Mara', seat: '14A' }, { seat: '14B' }],
};

describe('duration and day offset', () => {
  test.each([
    ['flight', '06-10 09:20', 'Asia/Singapore', '06-10 09:00', 'America/Los_Angeles', '14 h 40 min', null],
    ['flight', '06-10 00:30', 'Asia/Tokyo', '06-09 13:00', 'Pacific/Honolulu', '7 h 30 min', '−1'],
    ['train', '04-04 20:25', 'Europe/Berlin', '04-05 00:45', undefined, '4 h 20 min', '+1'],
    ['hotel', '06-10 15:00', 'Europe/Berlin', '06-13 11:00', undefined, '3 nights', '+3'],
    ['hotel', '06-10 09:00', 'Europe/Berlin', '06-10 17:00', undefined, '8 h', null],
    ['car_rental', '06-10 10:00', 'Europe/Berlin', '06-10 12:00', undefined, '1 day', null],
    ['car_rental', '06-10 10:00', 'Europe/Berlin', '06-13 09:00', undefined, '3 days', '+3'],
    ['car_rental', '06-10 10:00', 'Europe/Berlin', '06-13 12:00', undefined, '4 days', '+3'],
    ['car_rental', '10-30 10:00', 'Europe/Berlin', '10-31 10:00', undefined, '1 day', '+1'],
  ])(
    '%s from %s in %s to %s',
    (type, start, timeZone, end, endTimeZone, expectedDuration, expectedOffset) => {
      const booking = buildBooking(type, {
        start: `2027-${start}`,
        end: `2027-${end}`,
        timeZone,
        endTimeZone,
      });
      expect([describeDuration(booking, english), describeDayOffset(booking)]).toEqual([
        expectedDuration,
        expectedOffset,
      ]);
    },
  );
});

test.each([
  ['flight', FLIGHT, 'Air Astana · KC922', 'Departs FRA: 10 Jun, 10:00', 'Arrives NQZ: 10 Jun, 20:00'],
  [
    'train',
    { typeSpecificFields: { trainNumber: '705', coach: '4', platform: '3' } },
    'Train 705 · Coach 4',
    'Departs: 10 Jun, 10:00',
    'Platform: 3',
  ],
  ['bus', { typeSpecificFields: { route: 'Airport Express' } }, 'Airport Express', 'Departs: 10 Jun, 10:00'],
  [
    'car_rental',
    { company: 'Wheels', end: '2027-06-12 10:00' },
    'Wheels · 2 days',
    'Pick-up: 10 Jun, 10:00',
    'Drop-off: 12 Jun, 10:00',
  ],
  [
    'hotel',
    { title: 'Pine Shore Lodge', place: places.pineLodge, end: '2027-06-11 11:00' },
    'Burabay · 1 night',
    'Check-in: 10 Jun, 10:00',
    'Check-out: 11 Jun, 11:00',
  ],
  [
    'event',
    { place: places.opera, passengers: [{ seat: '11' }] },
    'Astana Opera',
    'Starts: 10 Jun, 10:00',
    'Seat: 11',
  ],
  [
    'restaurant',
    { typeSpecificFields: { guestCount: '2' } },
    'Restaurant',
    'Time: 10 Jun, 10:00',
    'Guests: 2',
  ],
  ['sight', { start: '2027-06-10', place: places.baiterek }, 'Baiterek Tower', 'Any time: 10 Jun'],
  ['walk', { typeSpecificFields: { distanceKm: '4' } }, 'Walk', 'Starts: 10 Jun, 10:00', 'Distance: 4 km'],
  [
    'walk',
    { typeSpecificFields: { distanceKm: '3 miles' } },
    'Walk',
    'Starts: 10 Jun, 10:00',
    'Distance: 3 miles',
  ],
])('the card of a %s has its own facts', (type, fixture, ...expectedLines) => {
  const { subtitle, facts } = summarizeBooking(buildBooking(type, fixture), english);
  expect([subtitle, ...formatFacts(facts)]).toEqual(expectedLines);
});

test('the card of a rental that is titled by its company names the desk', () => {
  const booking = {
    ...buildBooking('car_rental', {}),
    title: 'Avis',
    company: 'Avis',
    place: { name: 'Palma Port' },
  };
  expect(summarizeBooking(booking, english).subtitle).toBe('Palma Port');
});

describe('listBookingFacts', () => {
  test('lists a flight in reading order', () => {
    expect(formatFacts(listBookingFacts(buildBooking('flight', FLIGHT), english))).toEqual([
      'Departs: 10 June 2027 · 10:00 · local time, UTC+2',
      'Arrives: 10 June 2027 · 20:00 · local time, UTC+5',
      'Duration: 7 h',
      'From: FRA · Frankfurt Airport, Hesse, Germany',
      'To: NQZ · Astana Airport, Astana, Kazakhstan',
      'Airline: Air Astana',
      'Booking code: X7K2QP',
      'Flight number: KC922',
      'Gate: 24',
      'Travellers: Mara · Seat 14A\nSeat 14B',
    ]);
  });

  test.each(BOOKING_TYPES)('has every stored field of a %s, whichever type it came from', (type) => {
    const keys = ['company', 'code', 'notes', ...BOOKING_FIELD_NAMES];
    const values = Object.fromEntries(keys.map((key) => [key, `value of ${key}`]));
    const facts = listBookingFacts(buildBooking(type, { ...values, typeSpecificFields: values }), russian);
    expect(Object.fromEntries(facts.map(({ key, value }) => [key, value]))).toMatchObject(values);
    expect(facts.filter(({ label }) => /[a-z]/i.test(label))).toEqual([]);
  });
});

test('a code shown at the gate comes with the gate and its traveller’s seat', () => {
  const booking = buildBooking('flight', FLIGHT);
  expect(formatFacts(listGateFacts(booking, english))).toEqual(['Gate: 24', 'Seats: 14A, 14B']);
  expect(formatFacts(listGateFacts(booking, english, booking.passengers[1]))).toEqual([
    'Gate: 24',
    'Seat: 14B',
  ]);
});

test('hotel times are windows', () => {
  const { start, end } = describeEndpoints(buildBooking('hotel', { end: '2027-06-11 11:00' }), russian);
  expect([start.time, end.time]).toEqual(['с 10:00', 'до 11:00']);
});

test.each([
  [undefined, ['Pick-up and drop-off']],
  [places.astanaAirport, ['Pick-up and drop-off']],
  [places.astanaStation, ['Pick-up place', 'Drop-off place']],
])('a rental lists a shared place once (%#)', (toPlace, expectedLabels) => {
  const rental = buildBooking('car_rental', { place: places.astanaAirport, toPlace });
  expect(listBookingPlaces(rental, getTranslate('en')).map(({ label }) => label)).toEqual(expectedLabels);
});

test.each([
  ['Opera', 'Kunayev Street 1', 'Opera, Kunayev Street 1'],
  ['Opera', 'OPERA, Kunayev Street 1', 'OPERA, Kunayev Street 1'],
  ['Opera', 'Opera Square 2', 'Opera, Opera Square 2'],
  ['Opera', null, 'Opera'],
])('%s at %s is copied as %s', (name, address, expectedText) => {
  expect(formatFullAddress({ name, address })).toBe(expectedText);
});

test.each([
  ['flight', 'airports', FLIGHT],
  ['flight', 'route', { ...FLIGHT, toPlace: { name: 'An airfield' } }],
  ['hotel', 'period', {}],
  ['walk', 'activity', {}],
  ['walk', 'route', { toPlace: places.opera }],
])('a %s can have the %s layout', (type, expectedLayout, fixture) => {
  expect(chooseTicketLayout(buildBooking(type, fixture))).toBe(expectedLayout);
});

test.each([
  ['Frankfurt → Astana', true],
  ['FRA → NQZ', true],
  ['Frankfurt → Astana with the twins', false],
])('whether the title "%s" only repeats the route', (title, expectedResult) => {
  expect(isTitleOnlyRoute(buildBooking('flight', { ...FLIGHT, title }))).toBe(expectedResult);
});

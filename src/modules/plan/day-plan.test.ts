import { tripInputSchema } from '@/modules/trips/trip';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { buildDayPlan } from './day-plan';

const BERLIN_HOTEL = { name: 'Spree Hotel', lat: 52.52, lon: 13.4 };
const BERLIN_STATION = { name: 'Berlin Hbf', lat: 52.525, lon: 13.369 };
const POTSDAM = { name: 'Potsdam', lat: 52.39, lon: 13.06 };
const MUNICH = { name: 'Munich', lat: 48.14, lon: 11.56 };
const MUNICH_AIRPORT = { name: 'Munich Airport', lat: 48.35, lon: 11.79 };
const ROME = { name: 'Rome', lat: 41.9, lon: 12.5 };

/** `start` and `end` are a day of June 2027 with an optional time: "10 15:00". */
const createBooking = (type, title, start, end = undefined, fields = {}) => ({
  type,
  title,
  start: `2027-06-${start}`,
  end: end && `2027-06-${end}`,
  ...fields,
});

function buildPlan(bookings, tripFields = {}) {
  const fixture = buildTripFixture({
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-14',
    timeZone: 'Europe/Berlin',
    bookings,
    ...tripFields,
  });
  return buildDayPlan(fixture.trip, fixture.bookings);
}

const listLabels = (rows) => rows.map(({ kind, booking }) => `${booking.title} ${kind}`);
const listDayLabels = (plan) => plan.days.map(({ rows }) => listLabels(rows));
const listNightLabels = (plan) => plan.days.map(({ night }) => night?.booking?.title ?? night?.kind ?? null);

describe('days', () => {
  test('a trip across a daylight saving change has distinct days', () => {
    const plan = buildPlan(
      [
        { type: 'flight', title: 'Outbound', start: '2025-03-01 08:00' },
        { type: 'flight', title: 'Return', start: '2025-03-10 00:15' },
      ],
      { startDate: '2025-03-01', endDate: '2025-03-10', timeZone: 'America/New_York' },
    );
    expect(new Set(plan.days.map(({ date }) => date)).size).toBe(10);
    expect(plan.days[9]).toMatchObject({ dayNumber: 10, date: '2025-03-10' });
    expect(listDayLabels(plan)).toEqual([['Outbound start'], ...Array(8).fill([]), ['Return start']]);
  });

  test('a trip may have 366 days and no more', () => {
    const trip = { name: 'Year', startDate: '2027-06-10' };
    expect(buildPlan([], { ...trip, endDate: '2028-06-09' }).days.at(-1)).toMatchObject({
      dayNumber: 366,
      date: '2028-06-09',
    });
    expect(tripInputSchema.safeParse({ ...trip, endDate: '2028-06-11' }).error.issues).toMatchObject([
      { path: ['endDate'] },
    ]);
  });

  test('check-out, drop-off and arrival on another day have rows of their own', () => {
    const plan = buildPlan([
      createBooking('flight', 'Flight', '10 06:00', '10 08:00'),
      createBooking('car_rental', 'Car', '10 10:00', '13 09:00'),
      createBooking('hotel', 'Hotel', '10 15:00', '12 11:00'),
      createBooking('event', 'Party', '10 22:00', '11 02:00'),
      createBooking('train', 'Train', '13 20:25', '14 00:45'),
    ]);
    expect(listDayLabels(plan)).toEqual([
      ['Flight start', 'Car start', 'Hotel start', 'Party start'],
      [],
      ['Hotel end'],
      ['Car end', 'Train start'],
      ['Train end'],
    ]);
  });

  test('an all-day booking comes first even when a timed one starts at an earlier instant', () => {
    const plan = buildPlan([
      createBooking('flight', 'Flight', '10 01:00', undefined, { timeZone: 'Asia/Tokyo' }),
      createBooking('sight', 'Museum', '10'),
    ]);
    expect(listDayLabels(plan)[0]).toEqual(['Museum start', 'Flight start']);
  });

  test('rows beyond the dates are outside the trip', () => {
    const plan = buildPlan([
      createBooking('bus', 'Bus', '09 23:00', '10 06:00'),
      createBooking('hotel', 'Hotel', '14 15:00', '16 11:00'),
    ]);
    expect(listLabels(plan.outsideRows)).toEqual(['Bus start', 'Hotel end']);
    expect(listDayLabels(plan)).toEqual([['Bus end'], [], [], [], ['Hotel start']]);
  });
});

describe('hotel windows', () => {
  const firstStay = createBooking('hotel', 'A', '10 15:00', '12 11:00');
  const secondStay = createBooking('hotel', 'B', '12 15:00', '14 11:00');

  test.each([
    ['12 15:15', '12 17:20'],
    ['12 07:00', '12 09:05'],
    ['12 11:00', '12 15:00'],
    ['12 18:00', undefined],
  ])('a flight from %s to %s sorts between check-out and check-in', (start, end) => {
    const plan = buildPlan([firstStay, secondStay, createBooking('flight', 'Flight', start, end)]);
    expect(listDayLabels(plan)[2]).toEqual(['A end', 'Flight start', 'B start']);
  });

  test('a check-in follows an arrival after midnight, and its night stays with the day before', () => {
    const plan = buildPlan([
      firstStay,
      secondStay,
      createBooking('flight', 'Flight', '12 22:00', '13 00:45'),
    ]);
    expect(listDayLabels(plan).slice(2, 4)).toEqual([
      ['A end', 'Flight start'],
      ['Flight end', 'B start'],
    ]);
    expect(listLabels(plan.days[2].movedRows)).toEqual(['B start']);
    expect(listNightLabels(plan)[2]).toBe('B');
  });

  test.each([
    ['11 20:45', ['Flight start', 'Flight end', 'B start']],
    ['11 13:00', ['Flight start', 'Flight end', 'B start']],
    [undefined, ['Flight start', 'B start']],
  ])(
    'across the date line, an arrival at %s and its check-in follow the departure',
    (end, expectedLabels) => {
      const plan = buildPlan([
        createBooking('flight', 'Flight', '12 05:00', end, {
          timeZone: 'Pacific/Auckland',
          endTimeZone: 'Pacific/Honolulu',
        }),
        createBooking('hotel', 'B', '11 15:00', '14 11:00', { timeZone: 'Pacific/Honolulu' }),
      ]);
      expect(listDayLabels(plan).slice(1, 3)).toEqual([[], expectedLabels]);
    },
  );

  test.each([
    [
      'follows the last leg of a connection',
      [
        createBooking('flight', 'Flight', '12 12:00', '12 14:00'),
        createBooking('train', 'Train', '12 16:00', '12 18:00'),
      ],
      ['Flight start', 'Train start', 'B start'],
    ],
    [
      'follows a leg that starts far away after a long stopover',
      [
        createBooking('flight', 'Flight', '12 06:00', '12 08:00', { place: ROME, toPlace: MUNICH_AIRPORT }),
        createBooking('train', 'Train', '12 17:00', '12 21:00', { place: MUNICH, toPlace: BERLIN_STATION }),
      ],
      ['Flight start', 'Train start', 'B start'],
    ],
    [
      'follows an arrival from the previous day',
      [createBooking('train', 'Train', '11 20:00', '12 18:00')],
      ['Train end', 'B start'],
    ],
    [
      'precedes an evening bus long after the arrival',
      [
        createBooking('flight', 'Flight', '12 08:00', '12 10:00'),
        createBooking('bus', 'Bus', '12 19:00', '12 19:30'),
      ],
      ['Flight start', 'B start', 'Bus start'],
    ],
    [
      'precedes an outing that leads away from the hotel',
      [createBooking('train', 'Train', '12 17:00', '12 17:30', { place: BERLIN_STATION, toPlace: POTSDAM })],
      ['B start', 'Train start'],
    ],
    [
      'precedes an overnight train from its own town',
      [createBooking('train', 'Train', '12 23:50', '13 07:00', { place: BERLIN_STATION })],
      ['B start', 'Train start'],
    ],
  ])('check-in %s', (_description, legs, expectedLabels) => {
    expect(listDayLabels(buildPlan([{ ...secondStay, place: BERLIN_HOTEL }, ...legs]))[2]).toEqual(
      expectedLabels,
    );
  });

  test('check-out follows a morning outing that returns to the hotel', () => {
    const plan = buildPlan([
      { ...firstStay, place: BERLIN_HOTEL },
      createBooking('train', 'Out', '12 07:00', '12 07:30', { place: BERLIN_STATION, toPlace: POTSDAM }),
      createBooking('train', 'Back', '12 09:30', '12 10:00', { place: POTSDAM, toPlace: BERLIN_STATION }),
    ]);
    expect(listDayLabels(plan)[2]).toEqual(['Out start', 'Back start', 'A end']);
  });
});

describe('nights', () => {
  const firstStay = createBooking('hotel', 'A', '10 15:00', '11 11:00');
  const secondStay = createBooking('hotel', 'B', '12 15:00', '14 11:00');

  test.each([
    ['has no hotel', [], 'missing'],
    ['is on a sleeper train', [createBooking('train', 'Train', '11 22:00', '12 07:00')], 'Train'],
    [
      'is on a flight that leaves after midnight',
      [createBooking('flight', 'Flight', '12 00:30', '12 06:00')],
      'Flight',
    ],
    ['has no hotel after a day train', [createBooking('train', 'Train', '11 12:00', '11 18:00')], 'missing'],
    ['starts with a check-in after midnight', [createBooking('hotel', 'C', '12 01:00', '12 11:00')], 'C'],
  ])('a night between two stays %s', (_description, bookings, expectedLabel) => {
    expect(listNightLabels(buildPlan([firstStay, secondStay, ...bookings]))).toEqual([
      'A',
      expectedLabel,
      'B',
      'B',
      null,
    ]);
  });

  test('a booked hotel wins over a late arrival, and a sleeper train wins over the hotel', () => {
    const plan = buildPlan([
      createBooking('hotel', 'Hotel', '01 15:00', '20 11:00'),
      createBooking('bus', 'Bus', '10 22:00', '11 00:45'),
      createBooking('train', 'Train', '12 22:00', '13 07:00'),
    ]);
    expect(listNightLabels(plan)).toEqual(['Hotel', 'Hotel', 'Train', 'Hotel', 'Hotel']);
  });

  const outbound = createBooking('flight', 'Out', '11 09:00', '11 11:00', { place: MUNICH, toPlace: ROME });
  const createReturn = (day, toPlace) =>
    createBooking('flight', 'Back', `${day} 18:00`, `${day} 20:00`, { place: ROME, toPlace });
  const shortStay = createBooking('hotel', 'C', '12 15:00', '13 11:00', { place: ROME });

  test.each([
    [
      'before and after the only stay',
      [outbound, shortStay, createReturn(14, MUNICH)],
      [null, 'missing', 'C', 'missing', null],
    ],
    [
      'but not after the way home',
      [outbound, createReturn(13, MUNICH_AIRPORT)],
      [null, 'missing', 'missing', null, null],
    ],
    [
      'nor after a last leg to an unknown place',
      [outbound, createReturn(12)],
      [null, 'missing', null, null, null],
    ],
    [
      'after a last leg to another city',
      [outbound, createReturn(12, POTSDAM)],
      [null, 'missing', 'missing', 'missing', null],
    ],
    ['when the way there is not booked', [shortStay], ['missing', 'missing', 'C', 'missing', null]],
    [
      'but not in a trip of activities',
      [createBooking('event', 'Gig', '11 19:00')],
      [null, null, null, null, null],
    ],
  ])('a night with no stay is marked %s', (_description, bookings, expectedLabels) => {
    expect(listNightLabels(buildPlan(bookings))).toEqual(expectedLabels);
  });

  test('a stay with no check-out gives no hint', () => {
    expect(listNightLabels(buildPlan([{ ...firstStay, end: undefined }, secondStay]))).toEqual([
      'A',
      null,
      'B',
      'B',
      null,
    ]);
  });
});

test('only timed items that share some time overlap', () => {
  const { overlaps } = buildPlan([
    createBooking('hotel', 'Hotel', '10 08:00', '12 11:00'),
    createBooking('car_rental', 'Car', '10 09:30', '12 10:00'),
    createBooking('sight', 'Park', '10'),
    createBooking('event', 'Conference', '10 09:00', '10 17:00'),
    createBooking('walk', 'Walk', '10 10:00', '10 11:00'),
    createBooking('restaurant', 'Lunch', '10 13:00'),
    createBooking('train', 'Train', '10 17:00', '10 18:00'),
  ]);
  expect([...overlaps].map((pair) => pair.map(({ title }) => title))).toEqual([
    ['Walk', 'Conference'],
    ['Lunch', 'Conference'],
  ]);
});

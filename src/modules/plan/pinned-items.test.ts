import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { describePinnedItem } from './describe-plan-row';
import { groupTrips } from './trip-groups';
import { getTripToday } from './trip-today';

const TRIP = { name: 'Trip', startDate: '2027-06-10', endDate: '2027-06-14', timeZone: 'UTC' };
const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

/** `dayAndTime` is a day of June 2027 and a time in UTC: "10 15:00". */
const createNow = (dayAndTime, deviceTimeZone = 'UTC') => ({
  instant: Date.parse(`2027-06-${dayAndTime.replace(' ', 'T')}Z`),
  deviceTimeZone,
});

function describePinnedItems(bookingFixtures, dayAndTime) {
  const { trip, bookings } = buildTripFixture({ ...TRIP, bookings: bookingFixtures });
  const now = createNow(dayAndTime);
  return groupTrips([trip], bookings, now).active.flatMap(({ today, pinnedItems }) =>
    pinnedItems.map((item) => {
      const { heading, details } = describePinnedItem(getTranslate('en'), formatter, item, { ...now, today });
      return `${heading} | ${item.row.booking.title} | ${details}`;
    }),
  );
}

describe('Now and Next', () => {
  test.each([
    ['09 00:29', []],
    ['09 00:30', ['Next · in 24 h | Flight | Tomorrow, 00:30']],
    ['09 22:00', ['Next · in 2 h 30 min | Flight | Tomorrow, 00:30']],
    ['10 01:19', ['Now | Flight | 00:30–01:20']],
    ['10 01:20', []],
  ])('a flight at 00:30 on the first day, at %s', (now, expectedItems) => {
    const flight = { type: 'flight', title: 'Flight', start: '2027-06-10 00:30', end: '2027-06-10 01:20' };
    expect(describePinnedItems([flight], now)).toEqual(expectedItems);
  });

  test.each([
    ['event', '2027-06-10 14:00', '10 13:59', '10 14:00'],
    ['restaurant', undefined, '10 10:59', '10 11:00'],
    ['train', '2027-06-10 18:00', '10 17:59', '10 18:00'],
    ['hotel', '2027-06-13 11:00', '10 10:59', '10 11:00'],
    ['car_rental', '2027-06-13 11:00', '10 10:59', '10 11:00'],
  ])('a booking of type %s from 10:00 to %s is Now at %s and not at %s', (type, end, lastMinute, expiry) => {
    const bookings = [{ type, title: 'Booking', start: '2027-06-10 10:00', end }];
    expect(describePinnedItems(bookings, lastMinute)[0]).toMatch(/^Now/);
    expect(describePinnedItems(bookings, expiry).join()).not.toMatch(/Now/);
  });

  test('a night train on the last day stays pinned after the trip ends', () => {
    const train = {
      type: 'train',
      title: 'Train',
      start: '2027-06-14 20:25',
      end: '2027-06-15 00:45',
      place: { name: 'Vienna' },
      toPlace: { name: 'Prague' },
    };
    expect(describePinnedItems([train], '15 00:15')).toEqual([
      'Now | Train | 14 Jun, 20:25–00:45 +1 · Vienna',
      'Next · in 30 min | Train | Arrives · 00:45 · Prague',
    ]);
  });

  test('a booking long after the trip is pinned on its day', () => {
    const event = { type: 'event', title: 'Concert', start: '2027-06-28 19:00' };
    expect(describePinnedItems([event], '20 12:00')).toEqual([]);
    expect(describePinnedItems([event], '28 18:00')).toEqual(['Next · in 1 h | Concert | 19:00']);
  });

  test('an all-day booking is never Next, and its ticket is offered on its day', () => {
    const bookings = [
      { type: 'sight', title: 'Museum', start: '2027-06-11', code: 'M1' },
      { type: 'restaurant', title: 'Dinner', start: '2027-06-13 19:00' },
    ];
    expect(describePinnedItems(bookings, '10 19:00')).toEqual(['Next · in 3 days | Dinner | 13 Jun, 19:00']);
    expect(describePinnedItems(bookings, '11 00:30').slice(1)).toEqual(['Today | Museum | Any time']);
  });

  test.each([
    [
      '07:00',
      '09:05',
      '11 22:00',
      ['Next | A | Check-out · Tomorrow, before you leave', 'Later · in 9 h | Flight | Tomorrow, 07:00'],
    ],
    ['07:00', '09:05', '12 06:00', ['Next · in 1 h | Flight | 07:00']],
    ['11:30', '13:00', '12 10:30', ['Next · in 1 h | Flight | 11:30']],
    [
      '11:30',
      '13:00',
      '12 07:00',
      ['Next | A | Check-out · until 11:00', 'Later · in 4 h 30 min | Flight | 11:30'],
    ],
    ['11:30', '13:00', '11 10:00', ['Next | A | Check-out · Tomorrow, until 11:00']],
    [
      '15:15',
      '17:20',
      '12 07:00',
      ['Next · in 4 h | A | Check-out · until 11:00', 'Later · in 8 h 15 min | Flight | 15:15'],
    ],
    ['15:15', '17:20', '12 14:30', ['Next · in 45 min | Flight | 15:15']],
    ['15:15', '17:20', '12 16:30', ['Now | Flight | 15:15–17:20', 'Then | B | Check-in · from 15:00']],
  ])('hotel windows do not hide a flight from %s to %s at %s', (start, end, now, expectedItems) => {
    const bookings = [
      { type: 'hotel', title: 'A', start: '2027-06-10 15:00', end: '2027-06-12 11:00' },
      { type: 'flight', title: 'Flight', start: `2027-06-12 ${start}`, end: `2027-06-12 ${end}` },
      { type: 'hotel', title: 'B', start: '2027-06-12 15:00', end: '2027-06-14 11:00' },
    ];
    expect(describePinnedItems(bookings, now)).toEqual(expectedItems);
  });

  test.each([
    ['10 23:49', ['Now | Flight | 23:00–23:50']],
    ['10 23:50', ['Earlier | Flight | 23:00']],
    ['11 01:59', ['Earlier | Flight | 10 Jun, 23:00']],
    ['11 02:00', []],
  ])('a flight is Now until it lands, and keeps its ticket in case of a delay: %s', (now, expectedItems) => {
    const flight = { type: 'flight', title: 'Flight', start: '2027-06-10 23:00', end: '2027-06-10 23:50' };
    expect(describePinnedItems([{ ...flight, code: 'X7K2QP' }], now)).toEqual(expectedItems);
  });

  test('later bookings do not displace the ticket of a flight that may be delayed', () => {
    const bookings = [
      { type: 'flight', title: 'Flight', code: 'X7K2QP', start: '2027-06-10 10:00', end: '2027-06-10 11:00' },
      { type: 'walk', title: 'Walk', start: '2027-06-10 12:00' },
      { type: 'restaurant', title: 'Lunch', start: '2027-06-10 12:30' },
    ];
    expect(describePinnedItems(bookings, '10 12:45')).toEqual([
      'Now | Walk | 12:00',
      'Now | Lunch | 12:30',
      'Earlier | Flight | 10:00',
    ]);
  });
});

describe('Today', () => {
  const getToday = (bookings, dayAndTime, deviceTimeZone) =>
    getTripToday(buildTripFixture({ ...TRIP, bookings }).bookings, createNow(dayAndTime, deviceTimeZone));

  test("follows the phone's zone until a row starts, and that row's zone afterwards", () => {
    const bookings = [
      { type: 'sight', title: 'Temple', start: '2027-06-11 09:00', timeZone: 'Asia/Bangkok' },
    ];
    expect(getToday(bookings, '11 01:59', 'America/New_York')).toBe('2027-06-10');
    expect(getToday(bookings, '11 02:00', 'America/New_York')).toBe('2027-06-11');
  });

  test('moves to the arrival zone when a flight lands on its departure date', () => {
    const bookings = [
      {
        type: 'flight',
        title: 'Flight',
        start: '2027-06-10 09:20',
        end: '2027-06-10 09:00',
        timeZone: 'Asia/Singapore',
        endTimeZone: 'America/Los_Angeles',
      },
    ];
    expect(getToday(bookings, '10 20:00', 'Asia/Singapore')).toBe('2027-06-10');
  });

  test('stays in the departure zone when an all-day booking starts at the destination', () => {
    const bookings = [
      { type: 'sight', title: 'Garden', start: '2027-06-11', timeZone: 'Asia/Tokyo' },
      {
        type: 'flight',
        title: 'Flight',
        start: '2027-06-10 18:00',
        end: '2027-06-11 15:00',
        endTimeZone: 'Asia/Tokyo',
      },
    ];
    expect(getToday(bookings, '10 16:00', 'UTC')).toBe('2027-06-10');
  });
});

test('trips are grouped as active, upcoming from the soonest, and past from the latest', () => {
  const trips = ['01', '05', '10', '20', '25'].map(
    (day) => buildTripFixture({ name: day, startDate: `2027-06-${day}`, endDate: `2027-06-${day}` }).trip,
  );
  const { active, upcoming, past } = groupTrips(trips, [], createNow('10 23:59'));
  expect([active, upcoming, past].map((group) => group.map(({ trip }) => trip.name))).toEqual([
    ['10'],
    ['20', '25'],
    ['05', '01'],
  ]);
});

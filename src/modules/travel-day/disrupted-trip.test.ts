import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { buildResolvedTrip, createPlace } from '../../../test/support/journeys';
import { createHistoryEntry } from '../bookings/booking-history';
import { buildDayPlan } from '../plan/day-plan';
import { groupTrips } from '../plan/trip-groups';
import { describeMainHeading } from './describe-travel-day';
import { buildTravelDay } from './travel-day';

const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const TIME_ZONES = { London: 'Europe/London', Paris: 'Europe/Paris', 'New York': 'America/New_York' };

describe.each(['pin', 'city', 'text'])('with places known as: %s', (precision) => {
  /** `start` and `end` are a day of March 2027 and a time: "08 15:00". */
  function createBooking(type, title, [city, toCity], start, end = undefined, fields = {}) {
    const kind = type === 'flight' || type === 'car_rental' ? 'Airport' : 'Hotel';
    return {
      type,
      title,
      code: 'TICKET',
      start: `2027-03-${start}`,
      end: end && `2027-03-${end}`,
      timeZone: TIME_ZONES[city],
      endTimeZone: TIME_ZONES[toCity],
      place: createPlace(`${city} ${kind}`, precision),
      toPlace: toCity && createPlace(`${toCity} ${kind}`, precision),
      ...fields,
    };
  }
  const createFeeder = (start, end, delayMinutes) =>
    createBooking('flight', 'Feeder', ['London', 'Paris'], start, end, { delayMinutes });
  const createLongHaul = (start, end, fields = {}) =>
    createBooking('flight', 'Long haul', ['Paris', 'New York'], start, end, fields);

  function buildTrip(...changedBookings) {
    const { trip, bookings } = buildResolvedTrip({
      name: 'Site visit',
      startDate: '2027-03-08',
      endDate: '2027-03-12',
      bookings: [
        ...changedBookings,
        createBooking('car_rental', 'Car', ['New York'], '08 19:45', '12 18:30'),
        createBooking('hotel', 'Hotel', ['New York'], '08 15:00', '12 11:00'),
        createBooking('restaurant', 'Dinner', ['New York'], '08 21:30'),
        createBooking('event', 'Meeting', ['New York'], '09 10:00', '09 12:00'),
      ],
    });
    function describeMoment(time) {
      const now = { instant: Date.parse(`2027-03-${time}`), deviceTimeZone: 'Europe/London' };
      const [summary] = groupTrips([trip], bookings, now).active;
      const { mainItem } = buildTravelDay(summary, now);
      const heading = describeMainHeading(
        getTranslate('en'),
        formatter,
        mainItem,
        { ...summary, ...now },
        null,
      );
      return `${summary.today.slice(8)} | ${mainItem.row.booking.title} | ${heading}`;
    }
    return { describeMoment, days: buildDayPlan(trip, bookings).days };
  }

  test.each([
    ['08 11:40', '08 14:00', 30, '08T16:00+01:00', '08 | Long haul | Now · arrives 18:55'],
    ['08 13:25', '08 15:45', 135, '08T15:30+01:00', '08 | Long haul | Missed connection?'],
    ['08 13:25', '08 15:45', 135, '08T16:00+01:00', '08 | Long haul | Missed connection?'],
    ['08 16:10', '08 18:30', 300, '08T13:30+00:00', '08 | Feeder | Next · in 2 h 40 min'],
    ['08 16:10', '08 18:30', 300, '08T15:30+00:00', '08 | Feeder | Next · in 40 min'],
    ['08 16:10', undefined, 300, '08T19:00+01:00', '08 | Long haul | Missed connection?'],
  ])('a feeder from %s to %s, %d minutes late, at %s', (start, end, delayMinutes, time, expected) => {
    const { describeMoment } = buildTrip(
      createFeeder(start, end, delayMinutes),
      createLongHaul('08 15:20', '08 18:55'),
    );
    expect(describeMoment(time)).toBe(expected);
  });

  test('a short missed flight stays on the card after its own arrival time', () => {
    const { describeMoment } = buildTrip(
      createFeeder('08 13:25', '08 15:45', 135),
      createLongHaul('08 15:20', '08 10:20'),
    );
    expect(describeMoment('08T17:00+01:00')).toBe('08 | Long haul | Missed connection?');
  });

  const changes = [{ field: 'startAt', oldValue: '2027-03-08T15:20:00+01:00' }];

  describe.each([
    ['a rebooking', [createHistoryEntry([], { kind: 'rebooked', changes }, 0)], []],
    ['a cancellation and a new ticket', [], [createLongHaul('08 15:20', '08 18:55', { isCancelled: true })]],
  ])('after %s for the next morning', (_description, history, cancelledBookings) => {
    const { describeMoment, days } = buildTrip(
      createFeeder('08 13:25', '08 15:45', 135),
      createBooking('hotel', 'Airport hotel', ['Paris'], '08 15:00', '09 12:00'),
      createBooking('restaurant', 'Bistro', ['Paris'], '08 20:00'),
      createLongHaul('09 09:50', '09 13:25', { history }),
      ...cancelledBookings,
    );

    test.each([
      ['08T16:30+01:00', '08 | Airport hotel | Tonight · check-in from 15:00'],
      ['08T19:30+01:00', '08 | Bistro | Next · in 30 min'],
      ['08T22:30+01:00', '08 | Airport hotel | Check-out tomorrow, before you leave'],
      ['09T01:30+01:00', '09 | Airport hotel | Check-out before you leave'],
      ['09T05:30+01:00', '09 | Airport hotel | Check-out before you leave'],
      ['09T08:50+01:00', '09 | Long haul | Next · in 1 h'],
      ['09T10:30-05:00', '09 | Long haul | Now · arrives 13:25'],
      ['09T14:50-05:00', '09 | Car | Now'],
      ['09T15:30-05:00', '09 | Hotel | Tonight'],
    ])('at %s the card shows %s', (time, expected) => {
      expect(describeMoment(time)).toBe(expected);
    });

    test('the car and the room wait for the traveller, and what starts earlier is marked', () => {
      const labels = days.map(({ rows }) =>
        rows.map(({ booking, lateArrivalInstant }) => booking.title + (lateArrivalInstant ? ' (late)' : '')),
      );
      expect(labels.slice(0, 2)).toEqual([
        ['Feeder', 'Airport hotel', 'Bistro', 'Dinner (late)'],
        ['Airport hotel', 'Long haul', 'Meeting (late)', 'Car', 'Hotel'],
      ]);
      expect(days.slice(0, 2).map(({ night }) => night.booking.title)).toEqual(['Airport hotel', 'Hotel']);
    });
  });
});

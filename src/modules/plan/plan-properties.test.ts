import { runInThisContext } from 'node:vm';
import fc from 'fast-check';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { HOUR_MS, MINUTE_MS, getInstant } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import { generateTrip } from '../../../dev/seed/generate-trip';
import { buildTripFixture, insertTripFixture } from '../../../dev/seed/trip-fixture';
import { journeyArbitrary } from '../../../test/support/journeys';
import { createTestServices } from '../../../test/support/test-services';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { buildDayPlan } from './day-plan';
import { getUtcDayStart, selectNearbyBookings } from './plan-queries';
import { groupTrips } from './trip-groups';

/** The following weeks hold the daylight saving changes of America, Europe and Australia. */
const FIRST_DATE = '2027-03-08';
const DAY_COUNT = 30;

const dateArbitrary = fc.nat(DAY_COUNT).map((dayOffset) => addDays(FIRST_DATE, dayOffset));
const timeArbitrary = fc.nat(95).map((index) => new Date(index * 15 * MINUTE_MS).toISOString().slice(11, 16));
const timeZoneArbitrary = fc.constantFrom(
  'Pacific/Pago_Pago',
  'America/Los_Angeles',
  'America/St_Johns',
  'UTC',
  'Europe/Berlin',
  'Asia/Kathmandu',
  'Australia/Lord_Howe',
  'Pacific/Kiritimati',
);

const bookingArbitrary = fc
  .record({
    type: fc.constantFrom(...BOOKING_TYPES),
    date: dateArbitrary,
    time: timeArbitrary,
    timeZone: timeZoneArbitrary,
    endTimeZone: timeZoneArbitrary,
    durationHours: fc.option(fc.oneof(fc.integer({ min: 2, max: 20 }), fc.integer({ min: 2, max: 200 }))),
    prefersAllDay: fc.boolean(),
  })
  .map(({ type, date, time, timeZone, endTimeZone, durationHours, prefersAllDay }) => {
    const booking = { type, title: type, timeZone, start: `${date} ${time}` };
    if (prefersAllDay && BOOKING_TYPE_DEFINITIONS[type].allowsAllDay) return { ...booking, start: date };
    if (durationHours === null) return booking;
    const endInstant = getInstant(resolveLocalTime(date, time, timeZone)) + durationHours * HOUR_MS;
    return { ...booking, endTimeZone, end: convertToOffsetDateTime(endInstant, endTimeZone).slice(0, 16) };
  });

const tripArbitrary = fc
  .tuple(dateArbitrary, fc.nat(DAY_COUNT), fc.array(bookingArbitrary, { maxLength: 30, size: 'max' }))
  .map(([startDate, dayOffset, bookings]) => ({
    name: 'Trip',
    startDate,
    endDate: addDays(startDate, dayOffset),
    bookings: bookings.map((booking, index) => ({ ...booking, id: `booking-${index}` })),
  }));

/** Jest gives tests a copy of `process.env`; only the real one changes the zone of `Date`. */
function runInTimeZone(timeZone, operation) {
  const { env } = runInThisContext('process');
  const originalTimeZone = Intl.DateTimeFormat().resolvedOptions().timeZone;
  env.TZ = timeZone;
  try {
    return operation();
  } finally {
    env.TZ = originalTimeZone;
  }
}

test('in any device zone, every booking has one start row, on its own local date or outside the trip', () => {
  expect(runInTimeZone('Asia/Kathmandu', () => new Date(FIRST_DATE).getTimezoneOffset())).toBe(-345);
  fc.assert(
    fc.property(tripArbitrary, timeZoneArbitrary, (fixture, deviceTimeZone) => {
      const plan = runInTimeZone(deviceTimeZone, () =>
        buildDayPlan(fixture, buildTripFixture(fixture).bookings),
      );
      // A check-in that happens on a later day is noted on its booked day.
      const startRows = [
        ...plan.days.flatMap(({ date, rows, movedRows }) =>
          [...rows, ...movedRows].filter((row) => row.date === date).map((row) => ({ row, date })),
        ),
        ...[...plan.days.flatMap(({ rows }) => rows), ...plan.outsideRows]
          .filter(({ date }) => date < fixture.startDate || date > fixture.endDate)
          .map((row) => ({ row, date: 'outside' })),
      ].flatMap(({ row, date }) => (row.kind === 'start' ? `${row.booking.id} ${date}` : []));
      // An arrival across the date line is listed on the later date of its departure.
      const getListedDate = ({ date, category, booking }) =>
        category === 'transport' ? [date, booking.startAt.slice(0, 10)].sort()[1] : date;
      for (const { date, rows } of plan.days)
        expect(rows.filter((row) => getListedDate(row) !== date && row.category !== 'stay')).toEqual([]);
      const expectedRows = fixture.bookings.map(({ id, start }) => {
        const date = start.slice(0, 10);
        return `${id} ${date >= fixture.startDate && date <= fixture.endDate ? date : 'outside'}`;
      });
      expect(startRows.sort()).toEqual(expectedRows.sort());
    }),
    { seed: 1, numRuns: 300 },
  );
});

test.each([
  ['random bookings', tripArbitrary, FIRST_DATE, DAY_COUNT],
  ['a journey', journeyArbitrary.map(({ fixture }) => fixture), '2027-03-18', 16],
])(
  'for %s, the nearby bookings give the same Today and pinned items as all bookings do',
  async (_description, fixtureArbitrary, firstDate, dayCount) => {
    const instantArbitrary = fc.nat(dayCount * 24).map((hour) => Date.parse(firstDate) + hour * HOUR_MS);
    const nowArbitrary = fc.record({ instant: instantArbitrary, deviceTimeZone: timeZoneArbitrary });
    await fc.assert(
      fc.asyncProperty(
        fixtureArbitrary,
        fc.array(nowArbitrary, { minLength: 8, maxLength: 8 }),
        async (fixture, samples) => {
          const services = await createTestServices();
          const { trip, bookings } = await insertTripFixture(services, fixture);
          for (const now of samples) {
            const nearby = await services.database.read((orm) =>
              selectNearbyBookings(orm, getUtcDayStart(now.instant)),
            );
            const summarize = (list) =>
              groupTrips([trip], list, now).active.map(({ today, pinnedItems }) => ({ today, pinnedItems }));
            expect(summarize(nearby)).toEqual(summarize(bookings));
          }
        },
      ),
      { seed: 1, numRuns: 50 },
    );
  },
);

test('the nearby bookings of a 2,000-booking trip are a few dozen', async () => {
  const services = await createTestServices();
  await insertTripFixture(services, generateTrip({ bookingCount: 2000, startDate: '2027-01-01' }));
  const nearby = await services.database.read((orm) => selectNearbyBookings(orm, Date.parse('2027-06-10')));
  expect(nearby.length).toBeGreaterThan(0);
  expect(nearby.length).toBeLessThan(50);
});

import { runInThisContext } from 'node:vm';
import fc from 'fast-check';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { HOUR_MS, MINUTE_MS, getInstant } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import { generateTrip } from '../../../dev/seed/generate-trip';
import { buildTripFixture, insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createPlace, journeyArbitrary } from '../../../test/support/journeys';
import { createTestServices } from '../../../test/support/test-services';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { mapConnections } from '../bookings/timeline/connections';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findWhereabouts } from '../bookings/timeline/whereabouts';
import { buildDayPlan } from './day-plan';
import { selectOpeningDays } from './opening-days';
import { listPinnedItems } from './pinned-items';
import { getUtcDayStart, selectNearbyBookings } from './plan-queries';
import { groupTrips } from './trip-groups';
import { getTripToday } from './trip-today';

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

function describeOpeningDays(trip, bookings, now, lastDayNumber) {
  const today = getTripToday(bookings, now);
  const timeline = buildTravellerTimeline(bookings);
  const { days, overlaps } = buildDayPlan(trip, bookings);
  const firstIndex = Math.max(0, days.findIndex(({ date }) => date === today) - 1);
  const describeRow = ({ booking, ...row }) => ({
    ...row,
    id: booking.id,
    overlappingId: row.kind === 'start' && overlaps.get(booking)?.id,
    previousLegId: row.kind === 'start' && mapConnections(timeline).get(booking)?.previous.booking.id,
  });
  return {
    today,
    pinnedItems: listPinnedItems(trip, bookings, { ...now, today }).map(({ status, row }) => [
      status,
      row.booking.id,
    ]),
    days: days.slice(firstIndex, lastDayNumber).map(({ date, night, rows, movedRows, cancelledRows }) => ({
      night: [night?.kind, night?.booking?.id],
      location: findWhereabouts(timeline, Date.parse(`${date}T12:00Z`))?.location,
      rows: [rows, movedRows, cancelledRows].map((list) => list.map(describeRow)),
    })),
  };
}

const PLACES = [
  null,
  ...['Rome Airport', 'Florence Station', 'Siena Hotel'].map((name) => createPlace(name)),
];
/** Four months, so that most bookings lie outside any week. */
const longTripArbitrary = fc
  .array(
    fc.tuple(bookingArbitrary, fc.nat(3), fc.constantFrom(...PLACES), fc.constantFrom(...PLACES), fc.nat(9)),
    {
      maxLength: 200,
      size: 'max',
    },
  )
  .map((entries) => ({
    name: 'Trip',
    startDate: addDays(FIRST_DATE, 10),
    endDate: addDays(FIRST_DATE, 110),
    bookings: entries.map(([booking, monthIndex, place, toPlace, lot], index) => {
      const moveTime = (time) => time && addDays(time.slice(0, 10), monthIndex * DAY_COUNT) + time.slice(10);
      const times = { start: moveTime(booking.start), end: moveTime(booking.end) };
      const hasDestination = BOOKING_TYPE_DEFINITIONS[booking.type].category === 'transport';
      return {
        ...booking,
        ...times,
        id: `booking-${index}`,
        place,
        toPlace: hasDestination ? toPlace : null,
        isCancelled: lot === 9,
      };
    }),
  }));

test('the opening days of a long trip equal those of its whole plan', async () => {
  const instantArbitrary = fc.nat(4 * DAY_COUNT * 24).map((hour) => Date.parse(FIRST_DATE) + hour * HOUR_MS);
  const nowArbitrary = fc.record({ instant: instantArbitrary, deviceTimeZone: timeZoneArbitrary });
  await fc.assert(
    fc.asyncProperty(
      longTripArbitrary,
      fc.array(nowArbitrary, { minLength: 8, maxLength: 8 }),
      async (fixture, samples) => {
        const services = await createTestServices();
        const { trip, bookings } = await insertTripFixture(services, fixture);
        for (const now of samples) {
          const opening = await services.database.read((orm) => selectOpeningDays(orm, trip, now));
          expect(describeOpeningDays(trip, opening.bookings, now, opening.lastDayNumber)).toEqual(
            describeOpeningDays(trip, bookings, now, opening.lastDayNumber),
          );
        }
      },
    ),
    { seed: 1, numRuns: 20 },
  );
});

test('the nearby bookings and the opening days of a 2,000-booking trip are a few dozen', async () => {
  const services = await createTestServices();
  const { trip } = await insertTripFixture(
    services,
    generateTrip({ bookingCount: 2000, startDate: '2027-01-01' }),
  );
  const nearby = await services.database.read((orm) => selectNearbyBookings(orm, Date.parse('2027-06-10')));
  expect(nearby.length).toBeGreaterThan(0);
  expect(nearby.length).toBeLessThan(50);
  for (const date of ['2026-06-10', '2027-06-10', '2028-06-10']) {
    const now = { instant: Date.parse(date), deviceTimeZone: 'UTC' };
    const { bookings } = await services.database.read((orm) => selectOpeningDays(orm, trip, now));
    expect(bookings.length).toBeLessThan(100);
  }
});

import { createFormatter } from '@/i18n/formatter';
import { setBookingCancelled } from '@/modules/bookings/changes/status-actions';
import { buildTripPins } from '@/modules/map/view/pins';
import { buildTravellerTimeline } from '@/modules/bookings/timeline/traveller-timeline';
import { buildDayPlan } from '@/modules/plan/day-plan';
import { listPinnedItems } from '@/modules/plan/pinned-items';
import { getUtcDayStart, selectNearbyBookings } from '@/modules/plan/plan-queries';
import { selectSoonestReminders, storeReminders } from '@/modules/reminders/reminder-repository';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { renderItinerary } from '@/modules/trip-file/export/itinerary/render-itinerary';
import { SAMPLE_PLACES } from '../../dev/seed/sample-places';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { createTestServices } from '../support/test-services';
import { readTrips } from '../support/trip-file';

const NOW = Date.parse('2027-06-10T05:00:00Z');
const TRIP = {
  name: 'Astana',
  startDate: '2027-06-10',
  endDate: '2027-06-10',
  bookings: [
    {
      type: 'flight',
      title: 'Flight',
      start: '2027-06-10 11:00',
      end: '2027-06-10 17:00',
      place: SAMPLE_PLACES.frankfurtAirport,
    },
    { type: 'restaurant', title: 'Lunch', start: '2027-06-10 13:00' },
  ],
};
const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

async function describeConsumers(services) {
  const { database, fileStore } = services;
  const [contents] = await readTrips(services);
  const { trip, bookings } = contents;
  const options = { now: NOW, deviceTimeZone: 'UTC', settings: { remindThreeHours: true } };
  await database.write((transaction) => storeReminders(transaction, 'all', options));
  const { days, overlaps } = buildDayPlan(trip, bookings);
  const calendar = await fileStore.readBytes((await exportCalendar(services, contents, formatter)).path);
  const nearby = await database.read((orm) => selectNearbyBookings(orm, getUtcDayStart(NOW)));
  return {
    next: listPinnedItems(trip, bookings, { instant: NOW, today: '2027-06-10' })[0].row.booking.title,
    nearbyCount: buildTravellerTimeline(nearby).bookings.length,
    reminderCount: (await database.read((orm) => selectSoonestReminders(orm, NOW, 10))).length,
    pinCount: buildTripPins(bookings).length,
    overlapCount: overlaps.size,
    cancelledRowCount: days[0].cancelledRows.length,
    calendarMarks: Buffer.from(calendar)
      .toString()
      .match(/.*cancelled.*/gi),
    isMarkedInPrintout: (await renderItinerary(contents, formatter)).includes('Cancelled: Flight'),
  };
}

test('a cancelled booking leaves Next, reminders, pins and overlaps, is marked where it stays, and can be restored', async () => {
  const services = await createTestServices();
  const { bookings } = await insertTripFixture(services, TRIP);
  const liveState = await describeConsumers(services);
  expect(liveState).toMatchObject({
    next: 'Flight',
    reminderCount: 2,
    pinCount: 1,
    overlapCount: 1,
    calendarMarks: null,
  });

  await setBookingCancelled(services, bookings[0].id, true);
  expect(await describeConsumers(services)).toEqual({
    next: 'Lunch',
    nearbyCount: 1,
    reminderCount: 1,
    pinCount: 0,
    overlapCount: 0,
    cancelledRowCount: 1,
    calendarMarks: ['SUMMARY:Cancelled: Flight', 'STATUS:CANCELLED'],
    isMarkedInPrintout: true,
  });

  await setBookingCancelled(services, bookings[0].id, false);
  expect(await describeConsumers(services)).toEqual(liveState);
});

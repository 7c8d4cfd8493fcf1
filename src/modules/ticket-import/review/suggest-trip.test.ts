import { tableServices } from '../../../../test/support/table-services';
import { addDays } from '@/lib/plain-date';
import { createBarcode, encodeBoardingPass } from '../../../../test/support/structured-tickets';
import { createExtractedBooking } from '../merge-bookings';
import { readBoardingPass } from '../readers/boarding-pass/read-boarding-pass';
import { getReferenceDate, sortTripsByDistance, suggestTrip } from './suggest-trip';

const TODAY = '2027-06-01';
const createTrip = (dayOffset) => ({
  id: `trip ${dayOffset}`,
  startDate: addDays(TODAY, dayOffset),
  endDate: addDays(TODAY, dayOffset + 7),
});
const createBookings = (dayOffset) => [
  createExtractedBooking({ start: { date: addDays(TODAY, dayOffset) } }),
];

async function readPassDate(date, openedTrip) {
  const barcode = createBarcode(encodeBoardingPass([`FRA NQZ KC922 ${date} 14A`]));
  const context = {
    services: tableServices,
    language: 'en',
    referenceDate: getReferenceDate(openedTrip, TODAY),
  };
  return (await readBoardingPass(barcode, context))[0].start.date;
}

test.each([-900, -330, -100, 0, 62, 120, 340, 700])(
  'inside a trip %i days away, a pass for yesterday, tomorrow or next month keeps its year',
  async (dayOffset) => {
    for (const date of ['2027-05-31', '2027-06-02', '2027-06-30']) {
      expect(await readPassDate(date, createTrip(dayOffset))).toBe(date);
    }
  },
);

test.each([-320, -100, 0, 120, 310, 345])(
  'a pass for the opened trip, %i days away, gets its year',
  async (dayOffset) => {
    const trip = createTrip(dayOffset);
    for (const date of [trip.startDate, trip.endDate]) expect(await readPassDate(date, trip)).toBe(date);
  },
);

test('the opened trip receives a ticket unless only another trip fits its dates', () => {
  const trips = [0, 5, 120].map(createTrip);
  const [current, overlapping, autumn] = trips;
  expect(suggestTrip(trips, createBookings(1), TODAY, autumn)).toBe(current);
  expect(suggestTrip(trips, createBookings(3), TODAY, overlapping)).toBe(overlapping);
  expect(suggestTrip(trips, createBookings(60), TODAY, autumn)).toBe(autumn);
  expect(suggestTrip(trips, [createExtractedBooking()], TODAY, autumn)).toBe(autumn);
  expect(sortTripsByDistance(trips, createBookings(100), TODAY)).toEqual([autumn, overlapping, current]);
});

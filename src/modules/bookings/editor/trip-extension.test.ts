import { countBookingsOutside, proposeTripDates } from './trip-extension';

const TRIP = { startDate: '2027-06-10', endDate: '2027-06-12' };
const buildTimes = (type, startDay, endDay) => ({
  type,
  startAt: `2027-06-${startDay}T23:00:00-07:00`,
  endAt: endDay && `2027-06-${endDay}T01:00:00-07:00`,
});

test.each([
  ['sight', '12', null, null],
  ['event', '12', '13', null],
  ['flight', '09', '10', { startDate: '2027-06-09', endDate: '2027-06-12' }],
  ['hotel', '12', '13', { startDate: '2027-06-10', endDate: '2027-06-13' }],
  ['car_rental', '08', '14', { startDate: '2027-06-08', endDate: '2027-06-14' }],
])('a %s from day %s to day %s proposes %j', (type, startDay, endDay, expectedDates) => {
  expect(proposeTripDates(TRIP, buildTimes(type, startDay, endDay), null)).toEqual(expectedDates);
  expect(countBookingsOutside(TRIP, [buildTimes(type, startDay, endDay)])).toBe(expectedDates ? 1 : 0);
});

test('a date that was already left outside the trip is not asked about again', () => {
  const previous = buildTimes('sight', '15', null);
  expect(proposeTripDates(TRIP, previous, previous)).toBeNull();
  expect(proposeTripDates(TRIP, buildTimes('sight', '16', null), previous)?.endDate).toBe('2027-06-16');
});

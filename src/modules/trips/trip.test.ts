import { COVER_COLORS } from '@/theme/tokens';
import { tripInputSchema } from './trip';
import { adjustEndDate, createTripDefaults } from './trip-defaults';

const TRIP = { name: 'Lisbon', startDate: '2027-06-10', endDate: '2027-06-12' };

test.each([
  [{ endDate: '2027-06-10' }, []],
  [{ endDate: '2028-06-09' }, []],
  [{ endDate: '2028-06-10' }, ['endDate tripTooLong:366']],
  [{ endDate: '2027-06-09' }, ['endDate endDateBeforeStart']],
  [{ name: '  ' }, ['name nameRequired']],
  [{ name: 'я'.repeat(80) }, []],
  [{ name: 'я'.repeat(81) }, ['name tooLong:80']],
])('tripInputSchema validates %j', (changes, expectedIssues) => {
  const issues = tripInputSchema.safeParse({ ...TRIP, ...changes }).error?.issues ?? [];
  expect(issues.map(({ path, message }) => `${path} ${message}`)).toEqual(expectedIssues);
});

test.each([
  ['2027-06-01', true, '2027-06-12'],
  ['2027-06-12', true, '2027-06-12'],
  ['2027-06-30', true, '2027-06-12'],
  ['2027-06-30', false, '2027-07-02'],
  ['2027-06-01', false, '2027-06-03'],
])('adjustEndDate with startDate %s and isEndChosen %s returns %s', (startDate, isEndChosen, expected) => {
  expect(adjustEndDate(TRIP, startDate, isEndChosen)).toBe(expected);
});

test('a new trip takes the least used cover colour', () => {
  const existingTrips = [COVER_COLORS[0], COVER_COLORS[2]].map((color) => ({ color }));
  expect(createTripDefaults('2027-06-01', existingTrips).color).toBe(COVER_COLORS[1]);
});

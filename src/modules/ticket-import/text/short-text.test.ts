import { findDatesAndTimes } from './short-text';

const REFERENCE_DATE = '2027-05-01';

test.each([
  '2027-06-12',
  '12.06.2027',
  '12.06.27',
  '12JUN27',
  '12JUN',
  '12-Jun-2027',
  "12 Jun '27",
  'June 12th, 2027',
  'Saturday the 12th of June',
  '12. Juni 2027',
  '12 июн. 2027 г.',
  '12 июня, сб',
  'Sat 06/12/2027',
  'Дата: 12/06/2027',
])('reads the date "%s"', (text) => {
  expect(findDatesAndTimes(text, REFERENCE_DATE).dates).toEqual(['2027-06-12']);
});

test.each([
  ['06/12/2027', [undefined]],
  ['31.06.2027', [undefined]],
  ['Monday 12 June 2027', [undefined]],
  ['06/12/2027 and 06/25/2027', ['2027-06-12', '2027-06-25']],
  ['06/12/2027 and 25/12/2027', ['2027-12-06', '2027-12-25']],
  ['06/12/2027, 25/12/2027, 12/26/2027', [undefined, '2027-12-25', '2027-12-26']],
  ['12–15 June 2027', ['2027-06-12', '2027-06-15']],
  ['30.11.23 - 01.12.23', ['2023-11-30', '2023-12-01']],
  ['28 Dec – 3 Jan 2030', ['2029-12-28', '2030-01-03']],
  ['28 April', ['2027-04-28']],
  ['3 January', ['2028-01-03']],
])('resolves "%s" to %j', (text, expectedDates) => {
  expect(findDatesAndTimes(text, REFERENCE_DATE).dates).toEqual(expectedDates);
});

test.each([
  ['6:20 PM', ['18:20']],
  ['12:05 a.m.', ['00:05']],
  ['12pm', ['12:00']],
  ['8.15pm', ['20:15']],
  ['9.30 Uhr', ['09:30']],
  ['7:00 - 9:30 pm', ['19:00', '21:30']],
  ['10:00 - 2:00 pm', ['10:00', '14:00']],
  ['2027-06-12T09:30:00+02:00', ['09:30']],
  ['09:30 (UTC+03:00)', ['09:30']],
  ['12JUN 2030 2245', ['20:30', '22:45']],
  ['€12.30, 2h 15m, 25:10', []],
])('reads the times of "%s" as %j', (text, expectedTimes) => {
  expect(findDatesAndTimes(text, REFERENCE_DATE).times).toEqual(expectedTimes);
});

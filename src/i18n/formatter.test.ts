import { MINUTE_MS } from '@/lib/offset-date-time';
import { createFormatter } from './formatter';

const british = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const american = createFormatter({ language: 'en', isMonthFirst: true, uses24HourClock: false });
const russian = createFormatter({ language: 'ru', isMonthFirst: false, uses24HourClock: true });
const formatters = [british, american, russian];

test.each([
  ['long', ['11 June', 'June 11', '11\u00a0июня']],
  ['longWithYear', ['11 June 2027', 'June 11, 2027', '11\u00a0июня 2027']],
  ['weekdayAndDay', ['Fri 11', 'Fri 11', 'пт 11']],
  ['weekdayLong', ['Fri 11 June', 'Fri, June 11', 'пт, 11\u00a0июня']],
  ['full', ['Friday 11 June', 'Friday, June 11', 'пятница, 11\u00a0июня']],
])('formats a date in the %s style', (style, expectedTexts) => {
  expect(formatters.map(({ formatDate }) => formatDate('2027-06-11', style))).toEqual(expectedTexts);
});

test.each([
  ['00:05', '12:05\u00a0AM'],
  ['09:20', '9:20\u00a0AM'],
  ['12:00', '12:00\u00a0PM'],
  ['23:59', '11:59\u00a0PM'],
])('formats %s on both clocks', (time, expectedText) => {
  expect(british.formatTime(time)).toBe(time);
  expect(american.formatTime(time)).toBe(expectedText);
});

test('formats a date and time as on the ticket, whatever its offset', () => {
  expect(british.formatDateTime('2027-06-10T00:30:00+14:00')).toBe('10 Jun, 00:30');
  expect(british.formatDateTime('2027-06-10T23:30:00-11:00')).toBe('10 Jun, 23:30');
});

test.each([
  ['2027-06-10', '2027-06-10', ['10 June', 'June 10', '10\u00a0июня']],
  ['2027-06-10', '2027-06-15', ['10–15 June', 'June 10–15', '10–15\u00a0июня']],
  ['2027-05-28', '2027-06-03', ['28 May – 3 Jun', 'May 28 – Jun 3', '28\u00a0мая – 3\u00a0июня']],
  ['2026-06-10', '2026-06-15', ['10–15 June 2026', 'June 10–15, 2026', '10–15\u00a0июня 2026']],
  [
    '2027-12-30',
    '2028-01-02',
    ['30 Dec 2027 – 2 Jan 2028', 'Dec 30, 2027 – Jan 2, 2028', '30\u00a0дек. 2027 – 2\u00a0янв. 2028'],
  ],
])('formats the range from %s to %s during 2027', (startDate, endDate, expectedTexts) => {
  expect(formatters.map(({ formatDateRange }) => formatDateRange(startDate, endDate, '2027-01-01'))).toEqual(
    expectedTexts,
  );
});

test.each([
  [0, '0 min'],
  [40, '40 min'],
  [60, '1 h'],
  [880, '14 h 40 min'],
  [2879, '47 h 59 min'],
  [2880, '2 d'],
  [3075, '2 d 3 h'],
])('formats %d minutes as %s', (minuteCount, expectedText) => {
  expect(british.formatDuration(minuteCount * MINUTE_MS)).toBe(expectedText);
});

test.each([
  [0, '0 KB', '0\u00a0КБ'],
  [1, '1 KB', '1\u00a0КБ'],
  [1023 * 1024, '1 MB', '1\u00a0МБ'],
  [12_000_000, '11.4 MB', '11,4\u00a0МБ'],
  [1.5 * 1024 ** 3, '1.5 GB', '1,5\u00a0ГБ'],
])('formats %d bytes as %s', (sizeBytes, expectedEnglish, expectedRussian) => {
  expect([british.formatSize(sizeBytes), russian.formatSize(sizeBytes)]).toEqual([
    expectedEnglish,
    expectedRussian,
  ]);
});

test.each([
  [648, '650 m'],
  [996, '1 km'],
  [4250, '4.3 km'],
  [123_456, '123 km'],
])('formats %d metres as %s', (distanceMeters, expectedText) => {
  expect(british.formatDistance(distanceMeters)).toBe(expectedText);
});

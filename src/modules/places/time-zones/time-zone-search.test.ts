import { findTimeZoneName } from '@/lib/time-zone';
import { getTimeZoneCity } from './time-zone-label';
import { formatOffsetOnDate, listTimeZoneOptions, searchTimeZones } from './time-zone-search';

const DATE = '2027-06-10';

describe.each(['en', 'ru'])('searchTimeZones in %s', (language) => {
  test.each([
    ['tokyo', 'Asia/Tokyo'],
    ['Токио', 'Asia/Tokyo'],
    ['Kyoto', 'Asia/Tokyo'],
    ['Munich', 'Europe/Berlin'],
    ['Санкт-Петербург', 'Europe/Moscow'],
    ['Астана', 'Asia/Almaty'],
    ['Нижневартовск', 'Asia/Yekaterinburg'],
    ['san francisco', 'America/Los_Angeles'],
    ['America/Los_Angeles', 'America/Los_Angeles'],
    ['India', 'Asia/Kolkata'],
    ['Индия', 'Asia/Kolkata'],
    ['Georgia', 'Asia/Tbilisi'],
    ['uk', 'Europe/London'],
    ['США', 'America/New_York'],
    ['Spain', 'Europe/Madrid'],
    ['Португалия', 'Europe/Lisbon'],
    ['Япония', 'Asia/Tokyo'],
    ['UTC', 'UTC'],
    ['GMT +5:45', 'Asia/Kathmandu'],
    ['utc−0930', 'Pacific/Marquesas'],
  ])('%j lists %s first', async (query, expectedTimeZone) => {
    expect((await searchTimeZones(query, language, DATE))[0]?.timeZone).toBe(expectedTimeZone);
  });
});

test('every listed zone is known and has a Russian name', () => {
  const options = listTimeZoneOptions('ru');
  expect(options.filter(({ timeZone }) => findTimeZoneName(timeZone) !== timeZone)).toEqual([]);
  expect(options.map(({ city }) => city).filter((city) => !/[а-я]/.test(city))).toEqual(['UTC']);
});

test.each([
  ['America/New_York', 'New York', 'Нью-Йорк'],
  ['Asia/Calcutta', 'Kolkata', 'Калькутта'],
  ['Etc/GMT-5', 'UTC+5', 'UTC+5'],
  ['UTC', 'UTC', 'UTC'],
])('getTimeZoneCity names %s', (timeZone, expectedEnglish, expectedRussian) => {
  expect(getTimeZoneCity(timeZone, 'en')).toBe(expectedEnglish);
  expect(getTimeZoneCity(timeZone, 'ru')).toBe(expectedRussian);
});

test('the offset follows the date', () => {
  expect(formatOffsetOnDate('Europe/London', '2027-01-10')).toBe('UTC');
  expect(formatOffsetOnDate('Europe/London', DATE)).toBe('UTC+1');
  expect(formatOffsetOnDate('America/St_Johns', DATE)).toBe('UTC−2:30');
});

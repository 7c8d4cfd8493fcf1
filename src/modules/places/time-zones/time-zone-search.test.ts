import { findTimeZoneName } from '@/lib/time-zone';
import { tableServices as services } from '../../../../test/support/table-services';
import { TIME_ZONES_BY_ABBREVIATION } from './time-zone-abbreviations';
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
    ['GMT', 'UTC'],
    ['JST', 'Asia/Tokyo'],
    ['pst', 'America/Los_Angeles'],
    ['EDT', 'America/New_York'],
    ['CEST', 'Europe/Paris'],
    ['SGT', 'Asia/Singapore'],
    ['МСК', 'Europe/Moscow'],
    ['GMT +5:45', 'Asia/Kathmandu'],
    ['utc−0930', 'Pacific/Marquesas'],
  ])('%j lists %s first', async (query, expectedTimeZone) => {
    expect((await searchTimeZones(query, { services, language }, DATE))[0]?.timeZone).toBe(expectedTimeZone);
  });
});

test.each([
  ['JST', ['Tokyo']],
  ['IST', ['Kolkata', 'Jerusalem', 'Dublin', 'Istanbul']],
])(
  'the abbreviation %s lists each of its meanings, and no minor airport with that code',
  async (query, expectedCities) => {
    const options = await searchTimeZones(query, { services, language: 'en' }, DATE);
    expect(options.map(({ city }) => city)).toEqual(expectedCities);
  },
);

test('every abbreviation names listed zones', () => {
  const listedZones = listTimeZoneOptions('en').map(({ timeZone }) => timeZone);
  expect(listedZones).toEqual(expect.arrayContaining([...TIME_ZONES_BY_ABBREVIATION.values()].flat()));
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

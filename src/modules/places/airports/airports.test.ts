import { findTimeZoneName } from '@/lib/time-zone';
import { tableServices as services } from '../../../../test/support/table-services';
import { findPlaceTimeZone } from '../time-zones/find-time-zone-at';
import { createManualPlace, placeInputSchema } from '../place';
import { buildAirport, loadAirportTable } from './airport-table';
import { findAirport, identifyAirport, searchAirports } from './airports';

const ENGLISH = { services, language: 'en' };

const searchCodes = async (query, limit = 6) =>
  (await searchAirports(query, ENGLISH, limit)).map(({ place }) => place.iataCode);

test.each([
  [' fra ', 'FRA'],
  ['sal', 'SAL'],
  ['heathrow', 'LHR'],
  ['London', 'LHR LGW STN LTN LCY'],
  ['new york', 'JFK EWR LGA'],
  ['frankfurt air', 'FRA'],
  ['Frankfurt (FRA)', 'FRA'],
  ['LHR Terminal 5', 'LHR'],
  ['London, Canada', 'YXU'],
  ['Birmingham USA', 'BHM'],
  ['Париж, Франция', 'CDG'],
  ['Porto', 'OPO'],
  ['zurich', 'ZRH'],
  ['München', 'MUC'],
  ['o’hare', 'ORD'],
  ['St. Petersburg', 'LED'],
  ['haneda', 'HND'],
  ['Berlin', 'BER'],
  ['шереметьево', 'SVO'],
  ['аэропорт Пулково', 'LED'],
  ['Москва', 'SVO DME VKO ZIA'],
  ['Париж', 'CDG ORY BVA'],
  ['Стамбул', 'IST SAW'],
  ['нью йорк', 'JFK'],
  ['кишинев', 'RMO'],
  ['Нижневартовск', 'NJC'],
  ['Сыктывкар', 'SCW'],
  ['Ярославль', 'IAR'],
  ['Воронеж', 'VOZ'],
  ['Инсбрук', 'INN'],
  ['Лейпциг', 'LEJ'],
  ['Хиросима', 'HIJ'],
  ['Чебоксары', 'CSY'],
])('%j lists %s first', async (query, codes) => {
  const expectedCodes = codes.split(' ');
  expect(await searchCodes(query, expectedCodes.length)).toEqual(expectedCodes);
});

test.each(['', ' ', 'airport', '%', '|', 'ььь', 'Aunt Vera’s flat'])('%j finds no airport', async (query) => {
  expect(await searchCodes(query)).toEqual([]);
});

test('findAirport returns the place in the requested language, with its zone', async () => {
  expect(await findAirport('svo', { services, language: 'ru' })).toMatchObject({
    place: { name: 'Шереметьево', city: 'Москва', address: 'Москва, Россия', iataCode: 'SVO' },
    timeZone: 'Europe/Moscow',
  });
  expect((await findAirport('SVO', ENGLISH)).place.city).toBe('Moscow');
  expect(await findAirport('SV', ENGLISH)).toBeNull();
});

test('every airport is a valid place in a known zone', async () => {
  const { records } = await loadAirportTable(services);
  const invalidAirports = records
    .map((record) => buildAirport(record, 'ru'))
    .filter(
      ({ place, timeZone }) => !placeInputSchema.safeParse(place).success || !findTimeZoneName(timeZone),
    );
  expect(records.length).toBeGreaterThan(8_000);
  expect(invalidAirports).toEqual([]);
});

test('a place takes the zone of its airport code, else of its point', async () => {
  expect(await findPlaceTimeZone(services, (await findAirport('GVA', ENGLISH)).place)).toBe('Europe/Zurich');
  expect(await findPlaceTimeZone(services, createManualPlace('Inn', { lat: 35, lon: 135.77 }))).toBe(
    'Asia/Tokyo',
  );
  expect(await findPlaceTimeZone(services, createManualPlace('Ürümqi', { lat: 43.8, lon: 87.6 }))).toBe(
    'Asia/Shanghai',
  );
  expect(await findPlaceTimeZone(services, createManualPlace('Somewhere'))).toBeNull();
});

test.each([
  ['London Heathrow', 'LHR'],
  ['PARIS, FR (CHARLES DE GAULLE)', 'CDG'],
  ['Москва, Шереметьево', 'SVO'],
  ['Frankfurt', 'FRA'],
  ['Istanbul Airport', 'IST'],
  ['Bergen', 'BGO'],
  ['London', undefined],
  ['Москва', undefined],
  ['Portland, ME', undefined],
  ['Birmingham', undefined],
  ['Berlin-Tegel', undefined],
  ['Heath', undefined],
  ['Airport', undefined],
])('identifies the printed name "%s" as %s', async (printedName, expectedCode) => {
  expect((await identifyAirport(printedName, ENGLISH))?.place.iataCode).toBe(expectedCode);
});

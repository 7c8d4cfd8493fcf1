import fc from 'fast-check';
import { createTestServices } from '../../../../test/support/test-services';
import { loadCityResolver } from './city-resolver';

let resolver;
beforeAll(async () => {
  resolver = await loadCityResolver(await createTestServices());
});

const formatCity = (city) => city && `${city.name.en} ${city.countryCode}`;

test('a city has both names, a zone, a position and a population', () => {
  expect(resolver.resolvePlace({ name: '53026 Pienza (SI)' })).toEqual({
    id: expect.any(Number),
    name: { en: 'Pienza', ru: 'Пьенца' },
    countryCode: 'IT',
    lat: expect.closeTo(43.079, 2),
    lon: expect.closeTo(11.677, 2),
    timeZone: 'Europe/Rome',
    population: expect.closeTo(1249, -2),
  });
});

test.each([
  ['Istanbul, Rome, Florence', ['Istanbul TR', 'Rome IT', 'Florence IT'], []],
  ['СТАМБУЛ и рим', ['Istanbul TR', 'Rome IT'], []],
  ['Rome-Venice', ['Rome IT', 'Venice IT'], []],
  ['Rome, New York', ['Rome IT', 'New York US'], []],
  ['Суздаль, Плес, Мышкин', ['Suzdal RU', 'Plyos RU', 'Myshkin RU'], []],
  ['Монтальчино, Пиенца', ['Montalcino IT', 'Pienza IT'], []],
  ["Сан-Квирико-д'Орча", ["San Quirico d'Orcia IT"], []],
  ['Монмартр, Shinjuku', ['Paris FR', 'Tokyo JP'], []],
  ['Trastevere, Rome', ['Rome IT'], []],
  ['Hallstatt', ['Hallstatt AT'], []],
  ['Madrid, Toledo, Córdoba', ['Madrid ES', 'Toledo ES', 'Córdoba ES'], []],
  ['Spain: Valencia', ['Valencia ES'], ['Europe/Madrid']],
  ['Paris, Texas', ['Paris US'], ['America/Chicago']],
  ['Atlanta, Georgia', ['Atlanta US'], ['America/New_York']],
  ['Georgia', [], ['Asia/Tbilisi']],
  ['Singapore', ['Singapore SG'], []],
  ['Summer in Italy', [], ['Europe/Rome']],
  ['Тоскана', [], ['Europe/Rome']],
  ['Bali', [], ['Asia/Makassar']],
  ['USA', [], [null]],
  ['Washington', ['Washington US'], []],
  ['Washington DC', ['Washington US'], []],
  ['東京, Αθήνα, Київ, თბილისი', ['Tokyo JP', 'Athens GR', 'Kyiv UA', 'Tbilisi GE'], []],
  ['Lanzarote, Самуи', ['Arrecife ES', 'Ko Samui TH'], []],
  ['Devon and Cornwall', [], []],
  ['Africa, Asia, Black Forest', [], []],
  ['Cornwall, Ontario', ['Cornwall CA'], ['America/Toronto']],
  ['Milan MI', ['Milan IT'], []],
  ['Naples FL', ['Naples US'], []],
  ['Boston, Lincolnshire', ['Boston GB'], []],
  ['Perth, Perthshire', ['Perth GB'], []],
  ['Manchester, New Hampshire', ['Manchester US'], ['America/New_York']],
  ['Nice trip to Berlin', ['Berlin DE'], []],
  ['Nice to Berlin', ['Nice FR', 'Berlin DE'], []],
  ['Paris trip in June', ['Paris FR'], []],
  ['Copacabana', [], []],
  ['Medellín, Copacabana', ['Medellín CO', 'Copacabana CO'], []],
  ['Saint-Lazare', [], []],
  ['Versailles', ['Versailles FR'], []],
  ['Toledo', [], []],
  ['Grandma’s', [], []],
  ['', [], []],
])('the destination %j is %j and regions in %j', (text, expectedCities, expectedTimeZones) => {
  const { cities, regions } = resolver.resolveDestination(text);
  expect(cities.map(formatCity)).toEqual(expectedCities);
  expect(regions.map(({ timeZone }) => timeZone)).toEqual(expectedTimeZones);
});

test.each([
  ['Via Roma 5, Firenze', 'Florence IT'],
  ['Rua de São Miguel 5, Alfama', 'Lisbon PT'],
  ['via roma 5 firenze', 'Florence IT'],
  ['Rue de Rome 5, 75008 Paris', 'Paris FR'],
  ['Taya Hatun Sokak No:5, Fatih, 34120 Istanbul, Turkey', 'Istanbul TR'],
  ['Sultanahmet, Fatih/İstanbul', 'Istanbul TR'],
  ['Via della Lungaretta 42, 00153 Rome, Lazio, Italy', 'Rome IT'],
  ['Località Il Poggio 12, 53026 Pienza (SI)', 'Pienza IT'],
  ['Montepulciano, Siena, Italy', 'Montepulciano IT'],
  ['221B Baker Street London NW1 6XE', 'London GB'],
  ['1 State St, Albany, New York', 'Albany US'],
  ['5 Main St, Springfield, IL 62701', 'Springfield US'],
  ['Damrak 1-5, 1012 LG Amsterdam', 'Amsterdam NL'],
  ['Markt 5, 2611 GW Delft, Nederland', 'Delft NL'],
  ['301 W 6th St, Vancouver, WA', 'Vancouver US'],
  ['515 15th St NW, Washington, DC 20004', 'Washington US'],
  ['Via Dante 3, Milano, MI 20121', 'Milan IT'],
  ['5 High St, Boston PE21 8SH', 'Boston GB'],
  ['300 King St, London N6B 1S2', 'London CA'],
  ['1697 Pacific Ave, Venice, CA 90291', null],
  ['7000 Hollywood Blvd, Hollywood, CA 90028', null],
  ['Sloane Square, Chelsea, SW1W 8EG', null],
  ['Milan MI', 'Milan IT'],
  ['5 Main St, Milan, MI 48160', 'Milan US'],
  ['Boston, Lincolnshire', 'Boston GB'],
  ['Avenida Atlântica 170, Copacabana', null],
  ['london, on', 'London CA'],
  ['Lebanon, NH', 'Lebanon US'],
  ['Václavské náměstí 5, Praha 1', 'Prague CZ'],
  ['3-7-1 Nishi-Shinjuku, Shinjuku City, Tokyo 163-1055, Japan', 'Tokyo JP'],
  ['г. Суздаль, ул. Ленина, д. 5', 'Suzdal RU'],
  ['Россия, Московская область, Коломна, ул. Пушкина 3', 'Kolomna RU'],
  ['5 Main St, Springfield', null],
  ['Via Roma 5', null],
  ['12 Oxford Street', null],
  ['Italy', null],
])('the address %j is in %s, also when it is typed as the name', (address, expectedCity) => {
  expect(formatCity(resolver.resolvePlace({ name: 'Hotel Paris', address }))).toBe(expectedCity);
  expect(formatCity(resolver.resolvePlace({ name: address }))).toBe(expectedCity);
});

test.each([
  ['Roma', 'Rome IT'],
  ['Firenze S.M.N.', 'Florence IT'],
  ['München Hbf', 'Munich DE'],
  ['Frankfurt(Main)Hbf', 'Frankfurt am Main DE'],
  ['Paris Gare de Lyon', 'Paris FR'],
  ['London St Pancras', 'London GB'],
  ['London Liverpool Street', 'London GB'],
  ['Santiago de Compostela', 'Santiago de Compostela ES'],
  ['Los Angeles', 'Los Angeles US'],
  ['Москва Казанская', 'Moscow RU'],
  ['Екатеринбург-Пасс.', 'Yekaterinburg RU'],
  ['Алматы-2', 'Almaty KZ'],
  ['Gare de Lyon', null],
  ['Saint-Lazare', null],
  ['Liverpool Street', null],
  ['St Pancras', null],
  ['Victoria Station', null],
  ['Waterloo', null],
  ['Union Station', null],
  ['Казанский вокзал', null],
  ['...', null],
])('the station %j is in %s', (name, expectedCity) => {
  expect(formatCity(resolver.resolvePlace({ name, isStation: true }))).toBe(expectedCity);
});

test.each([
  ['Pienza', 'Pienza IT'],
  ['Firenze S.M.N.', 'Florence IT'],
  ['Hilton Garden Inn Rome Airport', 'Rome IT'],
  ['Hotel Roma', null],
  ['Hotel Paris', null],
  ['New York Cafe', null],
  ['Tokyo', null],
  ['San Marco', null],
  ['Colosseo', null],
])('on a trip to Rome and Florence, the venue %j is in %s', (name, expectedCity) => {
  expect(formatCity(resolver.resolvePlace({ name }, resolver.resolveDestination('Rome, Florence')))).toBe(
    expectedCity,
  );
});

test.each([
  [{ lat: 41.025, lon: 29.015 }, 'Istanbul TR'],
  [{ lat: 40.65, lon: -73.95 }, 'New York US'],
  [{ lat: 48.805, lon: 2.12 }, 'Versailles FR'],
  [{ lat: 41.8, lon: 12.25, city: 'Рим' }, 'Rome IT'],
  [{ lat: 43.08, lon: 11.68, city: 'Paris' }, 'Pienza IT'],
  [{ lat: 0, lon: -30 }, null],
  [{ lat: -90, lon: 180 }, null],
])('the pin %j is in %s, whatever its name', (pin, expectedCity) => {
  expect(formatCity(resolver.resolvePlace({ name: 'Tokyo', ...pin }))).toBe(expectedCity);
});

test('the places of one trip decide among each other’s namesakes, in any order', async () => {
  const places = ['Toledo', 'Madrid Atocha'].map((name) => ({ name, isStation: true }));
  expect((await resolver.resolvePlaces(places)).map(formatCity)).toEqual(['Toledo ES', 'Madrid ES']);
  expect((await resolver.resolvePlaces(places.toReversed())).map(formatCity)).toEqual([
    'Madrid ES',
    'Toledo ES',
  ]);
});

test('no name overrides a full address, and no text makes the resolver throw', () => {
  const wordArbitrary = fc.oneof(
    fc.constantFrom('Paris', 'Hotel', 'Via', 'St', '12', '(', 'Texas', 'Москва', 'г.', '\\', 'Hbf'),
    fc.string({ unit: 'grapheme', maxLength: 8 }),
  );
  fc.assert(
    fc.property(fc.array(wordArbitrary, { maxLength: 8 }), (words) => {
      const name = words.join(' ');
      resolver.resolveDestination(name);
      expect(formatCity(resolver.resolvePlace({ name, address: 'Via Roma 5, 50123 Firenze, Italia' }))).toBe(
        'Florence IT',
      );
    }),
    { seed: 12, numRuns: 500 },
  );
});

import fc from 'fast-check';
import { convertRangeToBounds } from '@/lib/map-tiles';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTileManager, encodeTestTile, insertStoredMap } from '../../../../test/support/indexed-map';
import { createTestServices } from '../../../../test/support/test-services';
import { projectToWorld, unprojectFromWorld } from '../pipeline/index-tiles';
import { selectNearestStreet } from './addresses';
import { matchPlaceName, selectLocalName } from './match-place-name';
import { parseMapQuery } from './parse-map-query';
import { searchMapPlaces, selectNearbyPlaces } from './search-map-places';

const [TILE_X, TILE_Y] = [8710, 5744];
const getPoint = (x, y) => unprojectFromWorld({ x: TILE_X * 4096 + x, y: TILE_Y * 4096 + y });
const createPoi = (className, subclass, name, point, tags = {}) => [
  { class: className, subclass, ...(name && { name }), ...tags },
  point,
];

// prettier-ignore
const STREET_NAMES = [
  'проспект Абая', 'улица Абая', 'улица Кенесары', 'Садовая улица', 'Садовый переулок', 'Невский проспект',
  'Maria-Theresien-Straße', 'Bergheimer Straße', 'Park Road', 'Park Lane',
];

// prettier-ignore
const TILES = {
  [TILE_X]: {
    poi: [
      createPoi('pharmacy', 'pharmacy', 'Stadt-Apotheke', [300, 100]),
      createPoi('pharmacy', 'pharmacy', 'Apotheke am Museum', [200, 100]),
      createPoi('pharmacy', 'pharmacy', 'Grenz-Apotheke', [4100, 100]),
      createPoi('cafe', 'cafe', 'Café Kröll', [500, 500]),
      createPoi('bus', 'bus_stop', 'Hofburg', [600, 600]),
      createPoi('bus', 'bus_stop', 'Hofburg', [630, 600]),
      createPoi('shop', 'gift', 'Hofburg Souvenirs', [110, 100]),
      createPoi('castle', 'castle', 'Hofburg', [700, 700], { 'name:en': 'Imperial Palace', 'name:ru': 'Хофбург' }),
      createPoi('attraction', 'attraction', 'Бәйтерек', [900, 900]),
      createPoi('place_of_worship', 'buddhist', '金龍山浅草寺', [950, 900], { 'name:latin': 'Sensō-ji' }),
      createPoi('bus', 'bus_stop', 'Stadtturm', [1300, 100]),
      createPoi('attraction', 'attraction', 'Alter Stadtturm', [1400, 100]),
      createPoi('lodging', 'hotel', 'Adler', [1000, 100]),
      createPoi('lodging', 'hotel', 'Sailer', [1050, 2100]),
      createPoi('railway', 'station', 'Hauptbahnhof', [1200, 100]),
      createPoi('museum', 'museum', 'Национальный музей', [1500, 100]),
      createPoi('lodging', 'hotel', 'Кунаев', [1600, 100]),
      createPoi('atm', 'atm', null, [150, 100]),
      createPoi('waste_basket', 'waste_basket', null, [100, 100]),
    ],
    place: [[{ class: 'suburb', name: 'Wilten' }, [50, 50]]],
    transportation_name: [
      [{ name: 'Museumstraße' }, [0, 2000], [4150, 2000]],
      [{ name: 'улица Кунаева' }, [0, 3000], [2000, 3000]],
      ...STREET_NAMES.map((name, index) => [{ name }, [3000, 100 + index], [3100, 100 + index]]),
    ],
    housenumber: [
      [{ housenumber: '12' }, [1000, 2030]],
      [{ housenumber: '12' }, [1500, 3030]],
      [{ housenumber: '7А' }, [400, 3030]],
      [{ housenumber: '9 к1' }, [600, 3030]],
      [{ housenumber: '1' }, [800, 3450]],
      [{ housenumber: '5' }, [4070, 1600]],
      [{ housenumber: '6' }, [3700, 2030]],
    ],
  },
  [TILE_X + 1]: {
    poi: [createPoi('pharmacy', 'pharmacy', 'Grenz-Apotheke', [4, 100])],
    transportation_name: [[{ name: 'Museumstraße' }, [-60, 2000], [900, 2000]], [{ name: 'Randweg' }, [30, 1500], [30, 2500]]],
    housenumber: [[{ housenumber: '90' }, [500, 1980]]],
  },
  [TILE_X + 30]: { aerodrome_label: [[{ name: 'Flughafen Innsbruck', iata: 'INN' }, [5, 5]]] },
};

let services, scope;
const readDatabase = (operation) => services.database.read(operation);
const searchNames = async (text, options = scope) =>
  (await readDatabase((orm) => searchMapPlaces(orm, text, options))).map(({ place }) => place.name);

beforeAll(async () => {
  const offlineMaps = createTileManager(({ x }) => encodeTestTile(TILES[x] ?? {}));
  services = await createTestServices({ offlineMaps });
  const dates = { startDate: '2027-06-10', endDate: '2027-06-15' };
  const { trip } = await insertTripFixture(services, { name: 'Tyrol', ...dates });
  await insertStoredMap(
    services,
    trip.id,
    convertRangeToBounds([TILE_X, TILE_Y, TILE_X + 31, TILE_Y + 1], 14),
  );
  await services.mapIndexer.syncIndex();
  scope = { tripId: trip.id, origin: getPoint(100, 100) };
});

const PHARMACIES = ['Apotheke am Museum', 'Stadt-Apotheke', 'Grenz-Apotheke'];

test.each([
  ['pharmacy', PHARMACIES],
  ['АПТЕКА', PHARMACIES],
  ['апт', PHARMACIES],
  ['apoth', PHARMACIES],
  ['stadtapo', ['Stadt-Apotheke']],
  ['  CAFE   kroll ', ['Café Kröll']],
  ['palace imp', ['Hofburg']],
  ['хофбург', ['Hofburg']],
  ['hofburg', ['Hofburg', 'Hofburg', 'Hofburg Souvenirs']],
  ['байтерек', ['Бәйтерек']],
  ['baiterek', ['Бәйтерек']],
  ['浅草寺', ['金龍山浅草寺']],
  ['sensoji', ['金龍山浅草寺']],
  ['hotel adler', ['Adler']],
  ['вокзал', ['Hauptbahnhof']],
  ['банкомат', [null]],
  ['museum strasse', ['Museumstraße']],
  ['inn', ['Flughafen Innsbruck']],
  ['Museumstraße 7a', ['Museumstraße']],
  ['Randweg 6', ['Randweg']],
  ['башня Байтерек', ['Бәйтерек']],
  ['ул. Абая', ['улица Абая']],
  ['пр-т Абая', ['проспект Абая']],
  ['на проспекте Абая', ['проспект Абая']],
  ['проспект Абай', ['проспект Абая']],
  ['на улице Кенесары', ['улица Кенесары']],
  ['по Невскому', ['Невский проспект']],
  ['на Садовую', ['Садовая улица']],
  ['в Садовом переулке', ['Садовый переулок']],
  ['Невская улица', []],
  ['Нацмузей', ['Национальный музей']],
  ['в Нацмузее', ['Национальный музей']],
  ['в отеле Adler', ['Adler']],
  ['Maria-Theresienstr. 77', ['Maria-Theresien-Straße']],
  ['Bergstraße 77', []],
  ['Park Rd', ['Park Road']],
  ['on Park Ln.', ['Park Lane']],
  ['Hbf', ['Hauptbahnhof']],
  ['constructor', []],
  ["%_'; --", []],
])('%j finds %j', async (text, expectedNames) => {
  expect(await searchNames(text)).toEqual(expectedNames);
});

test.each([
  ['Museumstraße 12', 'Museumstraße 12', 1000],
  ['museumstr. 12, 6020 Innsbruck', 'Museumstraße 12', 1000],
  ['Museum Str. 12', 'Museumstraße 12', 1000],
  ['Museumstr.12', 'Museumstraße 12', 1000],
  ['на улице Кунаева, 12', 'улица Кунаева 12', 1500],
  ['Kunaeva str. 12', 'улица Кунаева 12', 1500],
  ['12 Museumstrasse', 'Museumstraße 12', 1000],
  ['Museumstraße 90', 'Museumstraße 90', 4596],
  ['ул. Кунаева, д. 12', 'улица Кунаева 12', 1500],
  ['кунаева 7 a', 'улица Кунаева 7А', 400],
  ['Randweg 5', 'Randweg 5', 4070],
  ['ул. Кунаева, 1', 'улица Кунаева 1', 800],
  ['Кунаева, д.9, корп. 1', 'улица Кунаева 9 к1', 600],
  ['010000, г. Астана, ЖК Нурсая 2, пр-т Кунаева 12 подъезд 3, 7 этаж, кв. 118', 'улица Кунаева 12', 1500],
  ['Flat 3, 12 Kunaev Street, Astana', 'улица Кунаева 12', 1500],
])('the address %j is the house beside its street', async (text, name, expectedX) => {
  const results = await readDatabase((orm) => searchMapPlaces(orm, text, scope));
  expect(results).toMatchObject([{ match: 'address', place: { kind: 'address', name } }]);
  expect(projectToWorld(results[0].place).x - TILE_X * 4096).toBeCloseTo(expectedX);
});

test("a search covers the trip's whole map, and other maps only near the origin", async () => {
  expect(await searchNames('flughafen', { ...scope, origin: null })).toHaveLength(1);
  expect(await searchNames('flughafen', { ...scope, tripId: 'other' })).toEqual([]);
  expect(await searchNames('adler', { ...scope, tripId: 'other' })).toEqual(['Adler']);
});

test('nearby places are ordered across tiles, and are null outside the index', async () => {
  const selectNearby = (category, origin) => readDatabase((orm) => selectNearbyPlaces(orm, category, origin));
  const places = await selectNearby('pharmacy', getPoint(4000, 100));
  expect(places.map(({ name }) => name)).toEqual([...PHARMACIES].reverse());
  expect(await selectNearby('toilets', scope.origin)).toEqual([]);
  expect(await selectNearby('pharmacy', { lat: 0, lon: 0 })).toBeNull();
});

test.each([
  ['The Hofburg, Innsbruck', { match: 'name', place: { kind: 'castle' } }],
  ['Kröll (strudel!)', { match: 'words', place: { name: 'Café Kröll' } }],
  ['Imperial Palace Wilten', { match: 'name', place: { kind: 'castle' } }],
  ['Wilten Hauptbahnhof', { match: 'name', place: { kind: 'station' } }],
  ['Stadtturm', { match: 'words', place: { name: 'Alter Stadtturm' } }],
  ['Baiterek Tower', { match: 'words', place: { name: 'Бәйтерек' } }],
  ['Sailer, Museumstraße 12', { match: 'name', place: { kind: 'hotel' } }],
  ['Adler, Museumstraße 12', { match: 'address' }],
  ['Wilten, Museumstraße 12', { match: 'address' }],
  ['Museumstraße, 12', { match: 'address' }],
  ['Museumstraße 77', { match: 'words', place: { kind: 'street' } }],
  ['Imperial Palace Adler', undefined],
  ['ул. Абая', { match: 'name', place: { name: 'улица Абая' } }],
  ['на улице Кенесары', { match: 'words', place: { name: 'улица Кенесары' } }],
  ['Museumstr.', { match: 'name', place: { kind: 'street' } }],
  ['пр. Кунаева', { match: 'words', place: { kind: 'street' } }],
  ['в музее', undefined],
  ['на улице', undefined],
  ['Hofb', undefined],
  ['Cafe', undefined],
])('the best match for %j is %j', async (name, expected) => {
  const results = await readDatabase((orm) => matchPlaceName(orm, name, scope));
  expect(results.slice(0, 1)).toMatchObject(expected ? [expected] : []);
});

test("a trip's place gets a local name only from the same place", async () => {
  const selectName = (name, x) => readDatabase((orm) => selectLocalName(orm, { name, ...getPoint(x, 900) }));
  expect(await selectName('Senso-ji', 1000)).toBe('金龍山浅草寺');
  expect(await selectName('Senso-ji', 2000)).toBeNull();
  expect(await selectName('Senso', 1000)).toBeNull();
});

test('a point has a street only when one is near', async () => {
  const selectStreet = (x, y) => readDatabase((orm) => selectNearestStreet(orm, getPoint(x, y)));
  expect(await selectStreet(100, 2950)).toMatchObject({ name: 'улица Кунаева' });
  // Museumstraße is in range and in the same tile, but further away.
  expect(await selectStreet(4090, 2200)).toMatchObject({ name: 'Randweg' });
  expect(await selectStreet(100, 2500)).toBeNull();
});

test('any text is a valid query', () =>
  fc.assert(
    fc.asyncProperty(fc.oneof(fc.string({ unit: 'binary' }), fc.string({ size: 'large' })), async (text) => {
      expect((await searchNames(text)).length).toBeLessThanOrEqual(20);
    }),
    { seed: 1, numRuns: 200 },
  ));

test.each(['Nearest pharmacy', 'pharmacy near me', 'аптека рядом', 'Ближайшая аптека', 'аптеки поблизости'])(
  '"%s" names the category',
  (text) => expect(parseMapQuery(text).namedKinds).toEqual(['pharmacy']),
);

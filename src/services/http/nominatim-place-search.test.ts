import { BUILD_CONFIG } from '../app-config';
import { createNominatimPlaceSearch } from './nominatim-place-search';

const REQUEST = { serverUrl: 'https://geo.example.org', query: 'Berlin', language: 'en', viewbox: null };
const BERLIN = { osm_id: 240109189, lat: '52.5170365', lon: '13.3888599', display_name: 'Berlin, Germany' };

function createClient(createResponse) {
  const fetch = jest.fn(async (_url, init) => createResponse(init));
  const client = createNominatimPlaceSearch({ config: BUILD_CONFIG, fetch });
  return { fetch, searchPlaces: (changes) => client.searchPlaces({ ...REQUEST, ...changes }) };
}

beforeEach(() => jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] }));
afterEach(() => jest.useRealTimers());

test('sends the query as text, with the language, the preferred area and an identifying User-Agent', async () => {
  const { fetch, searchPlaces } = createClient(() => Response.json([]));
  await searchPlaces({ query: 'B&B #1 + 50% Ёлки', language: 'ru', viewbox: [71, 50.75, 72, 51.75] });
  const [url, { headers }] = fetch.mock.calls[0];
  expect(url).toMatch('https://geo.example.org/search?');
  expect(Object.fromEntries(new URL(url).searchParams)).toEqual({
    q: 'B&B #1 + 50% Ёлки',
    format: 'jsonv2',
    limit: '8',
    addressdetails: '1',
    'accept-language': 'ru,en',
    viewbox: '71,50.75,72,51.75',
  });
  expect(headers['User-Agent']).toMatch(/^Holdall\/\d/);
});

test.each([
  [{}, { name: 'Berlin', address: 'Germany', city: null, lat: 52.5170365, lon: 13.3888599, osmId: null }],
  [
    { name: 'Berlin', osm_type: 'node', address: { city: 'Berlin' } },
    { city: 'Berlin', osmId: 'node/240109189' },
  ],
  [{ display_name: 'Germany' }, { name: 'Germany', address: null }],
  [
    { name: '', display_name: '7, Torstraße, Berlin' },
    { name: '7, Torstraße', address: 'Berlin' },
  ],
])('converts a record with %j', async (changes, expected) => {
  const { searchPlaces } = createClient(() => Response.json([{ ...BERLIN, ...changes }]));
  expect(await searchPlaces()).toMatchObject([expected]);
});

// The fields and special results are those of https://nominatim.org/release-docs/latest/api/Output/.
test('reads a full jsonv2 record, a postcode with no OSM object, and an id that older servers quote', async () => {
  const position = { lat: '47.2686', lon: '11.3933', boundingbox: ['47.26', '47.27', '11.39', '11.40'] };
  const common = { ...position, place_id: 7, licence: 'ODbL', place_rank: 30, importance: 0.41 };
  const records = [
    {
      ...common,
      osm_type: 'way',
      osm_id: '41',
      category: 'tourism',
      type: 'hotel',
      name: 'Adler',
      display_name: 'Adler, 6, Dorfstraße, Axams, Austria',
      address: { tourism: 'Adler', house_number: '6', village: 'Axams', 'ISO3166-2-lvl4': 'AT-7' },
    },
    { ...common, category: 'place', type: 'postcode', name: '6020', display_name: '6020, Tyrol, Austria' },
  ];
  expect(await createClient(() => Response.json(records)).searchPlaces()).toMatchObject([
    { name: 'Adler', address: '6, Dorfstraße, Axams, Austria', city: 'Axams', lat: 47.2686, osmId: 'way/41' },
    { name: '6020', address: 'Tyrol, Austria', city: null, lon: 11.3933, osmId: null },
  ]);
});

test('skips malformed records', async () => {
  const records = [null, { ...BERLIN, lat: '' }, { ...BERLIN, lon: '181' }, BERLIN];
  expect(await createClient(() => Response.json(records)).searchPlaces()).toHaveLength(1);
});

test.each([
  ['a captive portal page', () => new Response('<html>Sign in</html>')],
  ['an error object', () => Response.json({ error: 'Bad request' })],
  [
    'a refused parameter',
    () => Response.json({ error: { code: 400, message: 'Bad viewbox' } }, { status: 400 }),
  ],
  ['a server error', () => Response.json([], { status: 503 })],
])('rejects %s', async (_description, createResponse) => {
  await expect(createClient(createResponse).searchPlaces()).rejects.toThrow();
});

test('aborts after ten seconds', async () => {
  const { searchPlaces } = createClient(
    ({ signal }) => new Promise((_resolve, reject) => (signal.onabort = () => reject(new Error('aborted')))),
  );
  // Fake timers do not control AbortSignal.timeout.
  const controller = new AbortController();
  const timeoutSpy = jest.spyOn(AbortSignal, 'timeout').mockReturnValueOnce(controller.signal);
  const result = searchPlaces();
  expect(timeoutSpy).toHaveBeenCalledWith(10_000);
  controller.abort();
  await expect(result).rejects.toThrow('aborted');
});

test.each([
  [403, {}, [30_000, 60_000, 120_000]],
  [429, { 'Retry-After': '300' }, [300_000, 600_000]],
])('backs off after status %i with headers %j', async (status, headers, expectedDurations) => {
  const { searchPlaces } = createClient(() => new Response('', { status, headers }));
  for (const durationMs of expectedDurations) {
    await expect(searchPlaces()).rejects.toThrow(`status ${status}`);
    jest.advanceTimersByTime(durationMs - 1);
    await expect(searchPlaces()).rejects.toThrow('backoff');
    jest.advanceTimersByTime(1);
  }
});

test('a refusal by one server does not block another', async () => {
  const { fetch, searchPlaces } = createClient(() => Response.json([]));
  fetch.mockResolvedValueOnce(new Response('', { status: 429 }));
  await expect(searchPlaces()).rejects.toThrow('status 429');
  expect(await searchPlaces({ serverUrl: 'https://other.example.org' })).toEqual([]);
});

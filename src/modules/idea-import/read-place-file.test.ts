import fc from 'fast-check';
import { zipSync } from 'fflate';
import { writeFileBytes } from '@/services/file-store';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../test/support/test-services';
import { PlaceListError } from './place-list';
import { proposeIdeas } from './propose-ideas';
import { isPlaceFile, readPlaceFile } from './read-place-file';

const encodeText = (text) => new TextEncoder().encode(text);
const PATH = 'tmp/places';
const KML = `<?xml version="1.0" encoding="UTF-8"?>
<!-- Saved places -->
<kml xmlns="http://www.opengis.net/kml/2.2"><Document xmlns:mwm="https://omaps.app"><name>Astana</name><Style id="a"/>
  <Folder><name>Sights</name>
    <Placemark><name>Байтерек &amp; park</name><description><![CDATA[<b>Go</b> early<br>Cash only]]></description>
      <ExtendedData><mwm:scale>17</mwm:scale></ExtendedData><Point><coordinates> 71.4305,51.1283,0 </coordinates></Point></Placemark>
    <Placemark><name>River</name><LineString><coordinates>71.42,51.16 71.43,51.15</coordinates></LineString></Placemark>
  </Folder></Document></kml>`;
const GPX = `<gpx version="1.1" xmlns="http://www.topografix.com/GPX/1/1">
  <wpt lon='71.4305' lat='51.1283'><name>Байтерек &amp; park</name><desc>Go early\nCash only</desc></wpt>
  <trk><name>River</name><trkseg>${'<trkpt lat="51.16" lon="71.42"><ele>3</ele></trkpt>\n<trkpt lat="51.15" lon="71.43"/>'.repeat(200)}</trkseg></trk></gpx>`;
const createFeature = (properties, type, coordinates) => ({
  type: 'Feature',
  properties,
  geometry: { type, coordinates },
});
const encodeFeatures = (features) => JSON.stringify({ type: 'FeatureCollection', features });
const GEOJSON = encodeFeatures([
  createFeature(
    { Name: 'Байтерек & park', description: 'Go early\nCash only' },
    'Point',
    [71.4305, 51.1283, 340],
  ),
  createFeature({ title: 'River' }, 'MultiLineString', [
    [
      [71.42, 51.16],
      [71.43, 51.15],
    ],
  ]),
]);
const LONG_GEOJSON = GEOJSON.replace(',[71.43,51.15]', ',[71.43,51.15]'.repeat(1_000));
const FILES = {
  KML: encodeText(KML),
  'KML in UTF-16': new Uint8Array(Buffer.from(`\ufeff${KML}`, 'utf16le')),
  'KML with a BOM, a blank line and CRLF': encodeText(`\ufeff\n${KML}`.replaceAll('\n', '\r\n')),
  KMZ: zipSync({
    'images/a.png': new Uint8Array(3),
    '__MACOSX/._doc.kml': new Uint8Array(3),
    'Trip/DOC.KML': encodeText(KML),
  }),
  GPX: encodeText(GPX),
  'zipped GPX': zipSync({ 'Saved.gpx': encodeText(GPX) }),
  GeoJSON: encodeText(GEOJSON),
  'zipped GeoJSON': zipSync({ 'Export/Saved.geojson': encodeText(GEOJSON) }),
  'GeoJSON with a long track, indented': encodeText(
    JSON.stringify({ crs: { name: '{"' }, ...JSON.parse(LONG_GEOJSON) }, null, 2),
  ),
  'GeoJSON as a bare array, with a member after a long track': encodeText(
    JSON.stringify(JSON.parse(LONG_GEOJSON.replace(']]]', ']]],"bbox":[]')).features),
  ),
  'GeoJSON in a Markdown fence, with numbers as text': encodeText(
    ['```json', '// Exported', GEOJSON.replace(/\d+\.\d+/g, '"$&"'), '```'].join('\n'),
  ),
};

let services;
let trip;
beforeAll(async () => {
  services = await createTestServices();
  const fixture = {
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-11',
    ideas: [{ type: 'sight', title: 'Zoo' }],
  };
  ({ trip } = await insertTripFixture(services, fixture));
});

async function reviewFile(content) {
  await services.fileStore.removeFile(PATH);
  await writeFileBytes(services.fileStore, PATH, typeof content === 'string' ? encodeText(content) : content);
  const readPlaces = (yieldIfDue) => readPlaceFile(services.fileStore, PATH, yieldIfDue);
  const review = await proposeIdeas(services, { trip, language: 'en', readPlaces });
  return { ...review, inputs: review.proposals.map(({ input }) => input) };
}

test.each(Object.keys(FILES))('%s gives a sight and a walk', async (name) => {
  expect((await reviewFile(FILES[name])).inputs).toMatchObject([
    {
      type: 'sight',
      title: 'Байтерек & park',
      notes: 'Go early\nCash only',
      place: { lat: 51.1283, lon: 71.4305 },
    },
    { type: 'walk', title: 'River', place: { lat: 51.16, lon: 71.42 } },
  ]);
  expect(await isPlaceFile(services.fileStore, PATH)).toBe(true);
});

test('a saved place with no position gets no pin, and an entry with nothing is named', async () => {
  const { inputs, skippedTexts } = await reviewFile(
    encodeFeatures([
      createFeature({ location: { name: 'Opera', address: 'Kunayev 1' } }, 'Point', [0, 0]),
      createFeature({ google_maps_url: 'http://maps.google.com/?q=51.1,71.4' }, 'Point', [0, 0]),
      createFeature({ google_maps_url: 'http://maps.google.com/?cid=1' }, 'Point', [0, 0]),
      createFeature({ name: 'Projected' }, 'Point', [7_951_000, 6_644_000]),
    ]),
  );
  expect(inputs.map(({ place }) => place)).toMatchObject([
    { address: 'Kunayev 1', lat: null },
    { lat: 51.1 },
    { lat: null },
  ]);
  expect(skippedTexts).toEqual(['http://maps.google.com/?cid=1']);
});

test('a pasted list is read through its bullets, links and repeats', async () => {
  const longLine = 'word '.repeat(60).trim();
  const { inputs, proposals } = await reviewFile(
    `1. Opera\r\nhttps://maps.app.goo.gl/Ab\n\n---\n• 7 Bridges\n- [ ] ZOO\nTower, 51.1283, 71.4305\n-33.8568, 151.2153\nPark geo:51.1,71.4\nClosed on Monday geo:0,0?q=51.2,71.4(Circus)\nopera\n${longLine}`,
  );
  expect(inputs.map(({ title, place, notes }) => [title, place.lat, notes])).toEqual([
    ['Opera', null, 'https://maps.app.goo.gl/Ab'],
    ['7 Bridges', null, null],
    ['ZOO', null, null],
    ['Tower', 51.1283, null],
    ['-33.85680, 151.21530', -33.8568, null],
    ['Park', 51.1, null],
    ['Circus', 51.2, 'Closed on Monday'],
    ['opera', null, null],
    [longLine.slice(0, 119), null, longLine],
  ]);
  expect(proposals.flatMap(({ isDuplicate, input }) => (isDuplicate ? input.title : []))).toEqual([
    'ZOO',
    'opera',
  ]);
  expect(await isPlaceFile(services.fileStore, PATH)).toBe(false);
});

test("a friend's message gives names, notes and types, and its other lines are remarks", async () => {
  const { proposals } = await reviewFile(`Привет! Вот что надо в Астане 👇

Левый берег:
1. Байтерек — лучше на закате, билеты в кассе
https://maps.app.goo.gl/Ab
2. Хан Шатыр (там пляж на верхнем этаже!)
3) Национальный музей Республики Казахстан, обязательно!
🔺 Пирамида (Дворец мира и согласия)
Old Town - Go before the crowds
Астана - Арена
10:00 - планетарий
Mamma Mia!

Где поесть:
• Line Brew, стейки
• Сандык, пр. Туран 17

кафе Рафе, там сырники geo:51.12,71.41
Ak Orda, Astana
<iframe src="https://www.google.com/maps/embed?pb=!1m2!1s0x1%3A0x2!2sCentral%20Park"></iframe>
и обязательно оденьтесь теплее, там ветер!!`);
  expect(
    proposals.map(({ input, isRemark }) => [isRemark ? 'remark' : input.type, input.title, input.notes]),
  ).toEqual([
    ['remark', 'Привет! Вот что надо в Астане', null],
    ['remark', 'Левый берег:', null],
    ['sight', 'Байтерек', 'лучше на закате, билеты в кассе\nhttps://maps.app.goo.gl/Ab'],
    ['sight', 'Хан Шатыр', 'там пляж на верхнем этаже!'],
    ['sight', 'Национальный музей Республики Казахстан', 'обязательно!'],
    ['sight', 'Пирамида (Дворец мира и согласия)', null],
    ['sight', 'Old Town', 'Go before the crowds'],
    ['sight', 'Астана - Арена', null],
    ['sight', '10:00 - планетарий', null],
    ['sight', 'Mamma Mia!', null],
    ['remark', 'Где поесть:', null],
    ['restaurant', 'Line Brew', 'стейки'],
    ['restaurant', 'Сандык, пр. Туран 17', null],
    ['restaurant', 'кафе Рафе', 'там сырники'],
    ['sight', 'Ak Orda, Astana', null],
    ['sight', 'Central Park', expect.stringMatching(/^https:/)],
    ['remark', 'и обязательно оденьтесь теплее', 'там ветер!!'],
  ]);
});

test.each([
  ['tooMany', 'Place\n'.repeat(2_001)],
  ['tooMany', `<gpx>${'<wpt lat="1" lon="1"/>'.repeat(2_001)}</gpx>`],
  ['tooMany', encodeFeatures(Array(2_001).fill({}))],
  ['tooLarge', new Uint8Array(21 * 1024 * 1024)],
  ['damaged', KML.slice(0, -40)],
  ['damaged', GEOJSON.slice(0, -4)],
  ['damaged', LONG_GEOJSON.slice(0, -400)],
  ['damaged', FILES.KMZ.slice(0, 300)],
  ['unsupported', '%PDF-1.7'],
  ['unsupported', '{"a": 1}'],
  ['unsupported', zipSync({ 'trip.json': new Uint8Array(3) })],
  ['empty', '<kml/>'],
  ['wrongEncoding', new Uint8Array(Buffer.from('Café Central', 'latin1'))],
  ['empty', ''],
])('refuses a file as %s (%#)', async (reason, content) => {
  await expect(reviewFile(content)).rejects.toMatchObject({ reason });
});

test('a corrupted file is read or refused with a reason', () =>
  fc.assert(
    fc.asyncProperty(
      fc.constantFrom(...Object.values(FILES)),
      fc.array(fc.tuple(fc.nat(900), fc.nat(255))),
      async (bytes, changes) => {
        const corrupted = bytes.slice();
        for (const [index, value] of changes) corrupted[index % bytes.length] = value;
        await reviewFile(corrupted).catch((error) => expect(error).toBeInstanceOf(PlaceListError));
      },
    ),
    { seed: 20, numRuns: 150 },
  ));

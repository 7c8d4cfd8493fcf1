import fc from 'fast-check';
import { formatCoordinates } from '../place';
import { parsePlaceQuery } from './parse-place-query';

const matchPoint = (lat, lon) => ({ lat: expect.closeTo(lat, 3), lon: expect.closeTo(lon, 3) });

test.each([
  '51.1283, 71.4305',
  '51.1283,71.4305',
  '\u200e 51.1283\t71.4305\n',
  '(51.1283, 71.4305)',
  '51,1283 71,4305',
  '51,1283, 71,4305',
  '51,1283,71,4305',
  '51,1283; 71,4305',
  'Lat: 51.1283, Lng: 71.4305',
  'Широта: 51,1283 Долгота: 71,4305',
  '51.1283°, 71.4305°',
  '51.1283n 71.4305e',
  'N51.1283 E71.4305',
  '71.4305 E, 51.1283 N',
  '51.12830° N, 71.43050° E',
  '51,12830° С, 71,43050° В',
  `51°07'41.9"N 71°25'49.8"E`,
  '51°07’41.9”N 71°25’49.8”E',
  '51°07′42″ с. ш. 71°25′50″ в. д.',
  `51° 7' 42", 71° 25' 50"`,
  '51 07 42 N 71 25 50 E',
  'N 51° 07.698 E 071° 25.830',
  'geo:51.1283,71.4305;u=35',
  'geo:0,0?q=51.1283,71.4305',
  'https://www.google.com/maps/@51.1283,71.4305,15z',
  'https://maps.google.co.uk/?q=51.1283%2C71.4305',
  'google.com/maps/search/51.1283,+71.4305?entry=tts',
  'https://www.google.com/maps/dir/?api=1&destination=51.1283,71.4305',
  `https://www.google.com/maps/place/51%C2%B007'41.9%22N+71%C2%B025'49.8%22E/@51.1283,71.4305,17z`,
  'https://maps.apple.com/?q=51.1283,71.4305',
  'https://www.openstreetmap.org/#map=17/51.1283/71.4305',
  'https://www.openstreetmap.org/?mlat=51.1283&mlon=71.4305#map=12/51.2/71.5',
  'https://yandex.ru/maps/163/astana/?ll=71.4305%2C51.1283&z=16',
  'https://yandex.kz/maps/?ll=71.5,51.2&pt=71.4305,51.1283,pm2rdm',
  'https://yandex.com/maps/?ll=71.5%2C51.2&whatshere%5Bpoint%5D=71.4305%2C51.1283',
  'https://yandex.ru/maps/?text=51.1283%2C71.4305',
  'https://2gis.kz/astana/geo/70030076/71.4305%2C51.1283?m=71.5%2C51.2%2F16',
])('%j is a point', (input) => {
  expect(parsePlaceQuery(input)).toEqual({ kind: 'point', point: matchPoint(51.1283, 71.4305), name: null });
});

test.each(['-0.5, -78.25', '−0,5 −78,25', `0°30'S 78°15'W`, `-0°30' -78°15'`, '0,5° ю.ш., 78,25° з.д.'])(
  '%j is in the southern and western hemispheres',
  (input) => {
    expect(parsePlaceQuery(input).point).toEqual({ lat: -0.5, lon: -78.25 });
  },
);

test.each([
  'https://www.google.com/maps/place/Baiterek+Tower/@51.2,71.5,17z/data=!3d50.1!4d70.1!8m2!3d51.1283!4d71.4305',
  'https://maps.apple.com/?ll=51.1283,71.4305&q=Baiterek%20Tower&t=m',
  'https://maps.apple.com/place?coordinate=51.1283,71.4305&name=Baiterek%20Tower',
  'geo:0,0?q=51.1283,71.4305(Baiterek+Tower)',
  'Baiterek Tower\nhttps://yandex.ru/maps/?pt=71.4305,51.1283',
])('%j is a named point', (input) => {
  expect(parsePlaceQuery(input)).toMatchObject({
    point: matchPoint(51.1283, 71.4305),
    name: 'Baiterek Tower',
  });
});

test.each([
  '',
  '10, 12',
  '51,12',
  '221B Baker Street',
  'N1 9GU',
  '10 N 20 N',
  'ул. Мира 5/2',
  '50% off',
  'St.Peter/Paul',
])('%j is text', (text) => {
  expect(parsePlaceQuery(text)).toEqual({ kind: 'text', text });
});

test.each([
  ['139.7798, 35.5523', 'outOfRange'],
  [`51°67'N 71°25'E`, 'outOfRange'],
  ['geo:51.1,181.2', 'outOfRange'],
  ['https://maps.app.goo.gl/AbCdEf', 'linkWithoutPoint'],
  ['https://yandex.ru/maps/-/CDabc', 'linkWithoutPoint'],
  ['https://example.org/?ll=51.1,71.4&x=%', 'linkWithoutPoint'],
])('%j is invalid: %s', (input, reason) => {
  expect(parsePlaceQuery(input)).toEqual({ kind: 'invalid', reason });
});

test.each([201, 1_000_000])('text of %i characters is too long', (length) => {
  expect(parsePlaceQuery('1'.repeat(length))).toEqual({ kind: 'invalid', reason: 'tooLong' });
});

test('formatted coordinates parse back to the same point', () => {
  const createDegrees = (limit) => fc.double({ min: -limit, max: limit, noNaN: true });
  fc.assert(
    fc.property(createDegrees(90), createDegrees(180), (lat, lon) => {
      expect(parsePlaceQuery(formatCoordinates({ lat, lon })).point).toEqual(matchPoint(lat, lon));
    }),
    { seed: 1 },
  );
});

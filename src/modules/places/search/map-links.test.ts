import fc from 'fast-check';
import { encode } from 'pluscodes';
import { createTestServices } from '../../../../test/support/test-services';
import { parsePlaceQuery } from './parse-place-query';
import { resolvePlusCode } from './resolve-plus-code';

const matchPoint = (lat, lon, digitCount = 3) => ({
  lat: expect.closeTo(lat, digitCount),
  lon: expect.closeTo(lon, digitCount),
});
const TOWER = matchPoint(51.1283, 71.4305);
const PLUS_CODE = encode({ latitude: 51.1283, longitude: 71.4305 }, 11);
const SHORT_CODE = PLUS_CODE.slice(4, 11);

const buildEmbedLink = (fields, center = '!2d71.5!3d51.2') =>
  `https://www.google.com/maps/embed?pb=!1m18!1m12!1m3!1d2503.8${center}!2m3!1f0!2f0!3f0!3m2!1i1024!2i768!4f13.1${fields}!5e0!3m2!1sru!2skz!4v1`;

const POINT_LINKS = [
  [buildEmbedLink('', '!2d71.4305!3d51.1283'), null],
  [
    buildEmbedLink(
      '!4m13!3e2!4m5!1s0x1%3A0x1!2sHotel!3m2!1d51.3!2d71.6!4m5!1s0x2%3A0x2!2sTower!3m2!1d51.1283!2d71.4305',
    ),
    'Tower',
  ],
  ['https://www.google.com/maps/embed/v1/streetview?key=K&location=51.1283,71.4305', null],
  ['https://www.google.com/maps/embed/v1/view?key=K&center=51.1283,71.4305&zoom=18', null],
  ['https://bing.com/maps/default.aspx?cp=51.1283%7E71.4305&lvl=16', null],
  ['https://www.bing.com/maps?cp=51.2~71.5&sp=point.51.1283_71.4305_Tower_Go%20early', 'Tower'],
  ['https://bing.com/maps/default.aspx?rtp=adr.Turan%2037~pos.51.1283_71.4305_Tower&rtop=0~1~0', 'Tower'],
  ['https://share.here.com/l/51.1283,71.4305,The%20Tower?z=16', 'The Tower'],
  ['https://share.here.com/r/51.2,71.5,Hotel/51.1283,71.4305?m=w', null],
  [
    'https://wego.here.com/directions/walk/Hotel:51.2,71.5/The-Tower:51.1283,71.4305?map=51.2,71.5,13',
    'The Tower',
  ],
  ['https://wego.here.com/?map=51.1283,71.4305,15,normal', null],
  ['https://mapy.com/fnc/v1/showmap?center=71.4305,51.1283&zoom=17&marker=true', null],
  ['https://mapy.com/fnc/v1/route?start=71.5,51.2&end=71.4305,51.1283', null],
  ['https://en.mapy.cz/zakladni?source=coor&id=71.4305%2C51.1283&x=71.5&y=51.2&z=12', null],
  ['https://mapy.cz/turisticka?x=71.4305&y=51.1283&z=17', null],
  ['https://www.google.com/maps/dir/51.2,71.5/51.1283,71.4305/@51.16,71.47,13z', null],
  ['https://www.google.com/maps/dir//51.1283,+71.4305/', null],
  ["https://www.google.com/maps/dir/''/51.1283,71.4305/data=!2m2!1d71.5!2d51.2", null],
  [
    'https://www.google.de/maps/dir/Hotel/Tower/@51.2,71.5,13z/data=!1m5!1m1!1s0x1!2m2!1d71.5!2d51.2!1m5!1m1!1s0x2!2m2!1d71.4305!2d51.1283!3e2',
    'Tower',
  ],
  ['https://maps.google.com/maps?saddr=51.2,71.5&daddr=51.3,71.6+to:51.1283,71.4305', null],
  ['https://www.google.com/maps/dir/?api=1&origin=51.2,71.5&destination=51.1283%2C71.4305', null],
  ['https://maps.google.com/maps?q=loc:51.1283,71.4305+(Tower)&ll=51.2,71.5', 'Tower'],
  ['https://maps.google.com/?q=Tower@51.1283,71.4305', 'Tower'],
  ['https://maps.google.com/?z=3&amp;q=51.1283%252C71.4305', null],
  ['https://www.google.com/maps/@?api=1&map_action=pano&viewpoint=51.1283,71.4305', null],
  [
    'https://consent.google.com/m?continue=https%3A%2F%2Fmaps.google.com%2F%3Fq%3D51.1283%2C71.4305&gl=DE',
    null,
  ],
  ['comgooglemaps://?q=51.1283,71.4305&center=51.2,71.5', null],
  ['google.navigation:q=51.1283,71.4305&mode=w', null],
  ['geo:51.2,71.5?q=51.1283,71.4305(Tower)&z=16', 'Tower'],
  ['geo:51.1283,71.4305?q=Tower', 'Tower'],
  ['maps://?daddr=51.1283,71.4305&saddr=51.2,71.5', null],
  ['https://maps.apple.com/?address=Nurzhol%2014&ll=51.1283,71.4305&q=Fish%20%26%20Chips', 'Fish & Chips'],
  ['https://www.openstreetmap.org/?lat=51.1283&lon=71.4305&zoom=17', null],
  ['https://www.openstreetmap.org/?mlon=71.4305&zoom=3&mlat=51.1283&lat=51.2&lon=71.5', null],
  ['https://www.openstreetmap.org/directions?route=51.2%2C71.5%3B51.1283%2C71.4305#map=9/51.3/71.6', null],
  ['https://www.openstreetmap.org/search?query=51.1283%2C71.4305#map=9/51.3/71.6', null],
  ['https://osmand.net/map/?pin=51.1283,71.4305#9/51.3/71.6', null],
  ['https://osmand.net/map/#17/51.1283/71.4305', null],
  ['https://osmand.net/map/?start=51.2,71.5&finish=51.1283,71.4305&profile=car#9/51.3/71.6', null],
  ['https://osmand.net/go?lat=51.1283&lon=71.4305&z=15', null],
  ['osmandmaps://?lat=51.1283&lon=71.4305&z=8&title=Tower', 'Tower'],
  ['om://map?v=1&ll=51.1283,71.4305&n=Tower', 'Tower'],
  ['om://route?v=1&sll=51.2,71.5&saddr=Hotel&dll=51.1283,71.4305&daddr=Tower&type=pedestrian', 'Tower'],
  ['https://omaps.app/51.1283,71.4305/The_Tower', 'The Tower'],
  ['https://waze.com/ul?ll=51.1283%2C71.4305&navigate=yes', null],
  ['https://www.waze.com/en/live-map/directions?from=ll.51.2%2C71.5&to=ll.51.1283%2C71.4305', null],
  ['https://www.google.com.au/maps/@51.1283,71.4305,15z', null],
  ['https://yandex.uz/maps/?pt=71.4305,51.1283', null],
  ['https://maps.google.com/?q=51.1283, 71.4305', null],
  [
    'https://www.google.com/maps/dir/51.2,71.5/Tower/data=!4m10!4m9!1m1!4e1!1m5!1m4!1s0x1!8m2!3d51.1283!4d71.4305!3e2',
    'Tower',
  ],
  ['https://beta.maps.apple.com/?ll=51.1283,71.4305', null],
  ['https://www.waze.com/live-map/directions?to=place.ChIJ&latlng=51.1283%2C71.4305', null],
  ['waze://?ll=51.1283,71.4305', null],
  ['https://yandex.ru/maps/?ll=71.5,51.2&rtext=51.3,71.6~51.1283,71.4305&rtt=pd', null],
  ['yandexnavi://build_route_on_map?lat_to=51.1283&lon_to=71.4305', null],
  ['https://2gis.kz/astana/directions/points/71.5%2C51.2%3B7003%7C71.4305%2C51.1283%3B7004', null],
  [`https://plus.codes/${PLUS_CODE}`, null],
  [`https://www.google.com/maps/search/?api=1&query=${encodeURIComponent(PLUS_CODE)}`, null],
];

test.each(POINT_LINKS)('%s is a point, however it is shared', (link, name) => {
  expect(parsePlaceQuery(link)).toEqual({ kind: 'point', point: TOWER, name });
  for (const input of [
    link.toUpperCase(),
    `<${link}>`,
    `\u200e${link}\u200e\r\n`,
    link.replace('https://', ''),
  ])
    expect(parsePlaceQuery(input).point).toEqual(TOWER);
  for (const input of [`Meet here: ${link}.`, `Meet here\nNurzhol 14\n${link}`, `${link} — Meet here`])
    expect(parsePlaceQuery(input)).toEqual({ kind: 'point', point: TOWER, name: name ?? 'Meet here' });
});

test.each([
  ['https://osm.org/go/0EEQjE--', matchPoint(51.511, 0.055, 2), null],
  ['http://osm.org/go/0EEQjEEb?m', matchPoint(51.511, 0.055, 2), null],
  ['https://omaps.app/o4B4pYZsRs/Zoo_Z%C3%BCrich', matchPoint(47.385, 8.574, 2), 'Zoo Zürich'],
  ['ge0://8wAAAAAAAA', matchPoint(0, 0), null],
  ['https://waze.com/ul/hu4pruydqq', matchPoint(57.6491, 10.4074), null],
  ['8fvc9g8f+6x', matchPoint(47.3656, 8.5249), null],
  [`Tower: ${PLUS_CODE}`, TOWER, 'Tower'],
])('the code in %s is decoded', (input, point, name) => {
  expect(parsePlaceQuery(input)).toEqual({ kind: 'point', point, name });
});

test.each([
  ['https://www.google.com/maps/place/Khan+Shatyr/@51.2,71.5,12z', 'Khan Shatyr'],
  [
    'https://www.google.com/maps/search/%D0%A5%D0%B0%D0%BD+%D0%A8%D0%B0%D1%82%D1%8B%D1%80/@51.2,71.5,12z',
    'Хан Шатыр',
  ],
  ['https://www.google.com/maps/search/?api=1&query=Khan+Shatyr&query_place_id=ChIJ', 'Khan Shatyr'],
  ['https://maps.google.com/?q=Khan+Shatyr&ll=51.2,71.5', 'Khan Shatyr'],
  ['https://www.google.com/maps/dir/Astana/Burabay/@52.1,70.9,8z', 'Burabay'],
  ['https://www.google.com/maps/dir/?api=1&origin=51.2,71.5&destination=Khan%20Shatyr', 'Khan Shatyr'],
  ['https://www.google.com/maps/dir/Hotel/Tower/data=!4m8!4m7!1m5!1m1!1s0x1!2m2!1d71.5!2d51.2!1m0', 'Tower'],
  ['https://nominatim.openstreetmap.org/ui/search.html?q=Khan+Shatyr', 'Khan Shatyr'],
  ['https://www.waze.com/live-map/directions/kz/astana/khan-shatyr?to=place.ChIJ', 'khan shatyr'],
  [buildEmbedLink('!3m3!1m2!1s0x42%3A0x9f!2z0KXQsNC9INCo0LDRgtGL0YA'), 'Хан Шатыр'],
  [
    `<iframe src="${buildEmbedLink('!3m3!1m2!1s0x42%3A0x9f!2sKhan%20Shatyr')}" width="600"></iframe>`,
    'Khan Shatyr',
  ],
  ['https://www.google.com/maps/embed/v1/place?key=K&q=Khan+Shatyr', 'Khan Shatyr'],
  ['https://bing.com/maps/default.aspx?where1=Khan%20Shatyr&cp=51.2~71.5', 'Khan Shatyr'],
  ['https://bing.com/maps/default.aspx?ss=yp.Khan%20Shatyr~sst.1', 'Khan Shatyr'],
  ['https://bing.com/maps/default.aspx?rtp=pos.51.2_71.5~adr.Turan%2037', 'Turan 37'],
  ['https://wego.here.com/search/Khan%20Shatyr?map=51.2,71.5,13', 'Khan Shatyr'],
  ['mapy.cz/fnc/v1/search?query=Khan%20Shatyr&center=71.5,51.2', 'Khan Shatyr'],
  ['Khan Shatyr g.co/kgs/AbCd', 'Khan Shatyr'],
  ['Khan Shatyr share.google/AbCd', 'Khan Shatyr'],
  ['geo:0,0?q=12,+5th+Avenue', '12, 5th Avenue'],
  ['https://maps.apple.com/?q=Khan+Shatyr&sll=51.2,71.5', 'Khan Shatyr'],
  ['https://maps.apple.com/?address=Turan+37,+Astana', 'Turan 37, Astana'],
  ['https://www.openstreetmap.org/search?query=Khan%20Shatyr#map=12/51.2/71.5', 'Khan Shatyr'],
  ['om://search?cll=51.2,71.5&query=Khan%20Shatyr', 'Khan Shatyr'],
  ['https://waze.com/ul?q=Khan%20Shatyr', 'Khan Shatyr'],
  ['https://yandex.kz/maps/163/astana/?ll=71.5%2C51.2&text=Khan%20Shatyr', 'Khan Shatyr'],
  ['https://yandex.kz/maps/org/khan_shatyr/1024/?ll=71.5%2C51.2', 'khan shatyr'],
  ['Хан Шатыр https://yandex.kz/maps/org/khan_shatyr/1024/?ll=71.5%2C51.2', 'Хан Шатыр'],
  ['https://2gis.kz/astana/search/Khan%20Shatyr?m=71.5%2C51.2%2F12', 'Khan Shatyr'],
  ['Khan Shatyr\r\nTuran 37\r\nhttps://maps.app.goo.gl/AbCdEf', 'Khan Shatyr, Turan 37'],
  ['Khan Shatyr (https://go.2gis.com/abc) https://example.org/x', 'Khan Shatyr'],
  ['[Khan Shatyr](https://goo.gl/maps/AbC)', 'Khan Shatyr'],
])('%j searches for its text', (input, text) => {
  expect(parsePlaceQuery(input)).toEqual({ kind: 'text', text });
});

test.each([
  'https://maps.google.com/?cid=123&ll=51.2,71.5',
  'https://www.google.com/maps/place/?q=place_id:ChIJ',
  'https://www.google.com/maps/dir/Astana//@51.2,71.5,9z/data=!2m2!1d71.5!2d51.2',
  'https://www.google.com/maps/d/viewer?mid=1x&ll=51.2,71.5',
  'https://www.google.com/search?q=https://example.org/private',
  'https://www.openstreetmap.org/way/123#map=12/51.2/71.5',
  'https://bing.com/maps/default.aspx?rtp=pos.51.2_71.5~&cp=51.2~71.5',
  'https://share.here.com/p/s-Yz1zaWdodHM?map=51.2,71.5,13',
  'https://mapy.com/en/zakladni?source=osm&id=1024&x=71.5&y=51.2',
  'https://2gis.kz/astana/firm/7003?m=71.5%2C51.2%2F12',
  'https://www.waze.com/live-map/directions?to=place.ChIJ&from=ll.51.2%2C71.5',
])('%s names no place that can be read', (input) => {
  expect(parsePlaceQuery(input)).toEqual({ kind: 'invalid', reason: 'linkWithoutPoint' });
});

test('an embedded map of a dropped pin gives the coordinates in its base64 name', () => {
  expect(
    parsePlaceQuery(buildEmbedLink('!3m3!1m2!1s0x0%3A0x0!2zNTHCsDA3JzQxLjkiTiA3McKwMjUnNDkuOCJF')).point,
  ).toEqual(TOWER);
});

test('a short plus code is resolved by its town, else by the nearby point', async () => {
  const services = await createTestServices();
  const resolveInput = (input, near = null) => resolvePlusCode(services, parsePlaceQuery(input), { near });
  const lisbon = { lat: 38.7, lon: -9.1 };
  for (const input of [
    `${SHORT_CODE} Astana, Kazakhstan`,
    `Астана, ${PLUS_CODE.slice(4).toLowerCase()}`,
    `https://www.google.com/maps/place/${SHORT_CODE}+Astana/@50,70,6z`,
  ])
    expect((await resolveInput(input, lisbon)).point).toEqual(TOWER);
  expect(await resolveInput(`Tower, ${SHORT_CODE}, Astana 010000`)).toMatchObject({
    point: TOWER,
    name: 'Tower',
  });
  expect((await resolveInput(SHORT_CODE, { lat: 51.2, lon: 71.5 })).point).toEqual(TOWER);
  expect((await resolveInput(SHORT_CODE)).reason).toBe('plusCodeWithoutTown');
  expect((await resolveInput(`${SHORT_CODE} Qxzvw`, lisbon)).reason).toBe('plusCodeWithoutTown');
});

test('a damaged link never throws, and never becomes text for the search server', () => {
  fc.assert(
    fc.property(
      fc.constantFrom(...POINT_LINKS),
      fc.nat(120),
      fc.nat(9),
      fc.string({ unit: 'binary', maxLength: 4 }),
      ([link], index, length, text) => {
        const query = parsePlaceQuery(link.slice(0, index + 9) + text + link.slice(index + 9 + length));
        expect(query.text ?? '').not.toMatch(/https?:\/\/\S/);
        expect(Math.abs(query.point?.lat ?? 0)).toBeLessThanOrEqual(90);
      },
    ),
    { seed: 20, numRuns: 2_000 },
  );
});

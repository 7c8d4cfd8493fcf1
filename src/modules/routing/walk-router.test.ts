import { range } from 'es-toolkit/math';
import { fromGeojsonVt } from 'vt-pbf';
import { mapPacks } from '@/db/schema/map-packs';
import { convertRangeToBounds } from '@/lib/map-tiles';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTileManager, encodeTestTile, insertStoredMap } from '../../../test/support/indexed-map';
import { createTestServices, restartServices } from '../../../test/support/test-services';
import { getMetersPerUnit, unprojectFromWorld } from '../map-index/pipeline/index-tiles';
import { hasStrayed, measureProgress } from './route-progress';

const [TILE_X, TILE_Y] = [8710, 5744];
const ROAD = { class: 'minor' };
const BRIDGE = { class: 'minor', brunnel: 'bridge', layer: 1 };

const createPoint = (x, y) => unprojectFromWorld({ x: TILE_X * 4096 + x, y: TILE_Y * 4096 + y });
const convertToUnits = (meters) => Math.round(meters / getMetersPerUnit(createPoint(0, 1000).lat) / 10) * 10;
/** `points` is "x,y x,y …" in tile units. */
const createWay = (tags, points) => [tags, ...points.split(' ').map((point) => point.split(',').map(Number))];
const encodeWays = (...ways) => encodeTestTile({ transportation: ways });

/** Stores and indexes a row of `tiles`, from west to east. */
async function createIndexedServices(...tiles) {
  const services = await createTestServices({ offlineMaps: createTileManager(({ x }) => tiles[x - TILE_X]) });
  const { trip } = await insertTripFixture(services, {
    name: 'Tyrol',
    startDate: '2027-06-10',
    endDate: '2027-06-11',
  });
  await insertStoredMap(
    services,
    trip.id,
    convertRangeToBounds([TILE_X, TILE_Y, TILE_X + tiles.length, TILE_Y + 1], 14),
  );
  await services.mapIndexer.syncIndex();
  expect(services.mapIndexer.statusStore.getState()[trip.id]).toEqual({ state: 'ready' });
  return services;
}

const findWalk = (services, from, to, options = {}) =>
  services.getWalkRouter().findWalk({ from: createPoint(...from), to: createPoint(...to) }, options);

/** Returns the route's length in tile units, or the reason why there is none. */
async function measureWalk(services, from, to) {
  const walk = await findWalk(services, from, to);
  return walk.status === 'routed' ? convertToUnits(walk.distanceMeters) : walk.status;
}

describe('from a street to the north end of a way that meets it with no shared vertex', () => {
  const CROSSING = '2000,1000 2000,3000';
  test.each([
    ['a crossing street', [createWay(ROAD, CROSSING)], 2000],
    ['a side street that ends one unit short', [createWay(ROAD, '2000,1000 2000,1999')], 2000],
    ['a dead end ten units short', [createWay(ROAD, '2000,1000 2000,1990')], 'no-path'],
    ['a bridge', [createWay(BRIDGE, CROSSING)], 'no-path'],
    [
      'a bridge in two parts that meet above the street',
      [createWay(BRIDGE, '2000,1000 2000,2000'), createWay(BRIDGE, '2000,2000 2000,3000')],
      'no-path',
    ],
    ['a bridge that ends on the street', [createWay(BRIDGE, '2000,1000 2000,2000')], 2000],
    [
      'a bridge with steps',
      [createWay(BRIDGE, CROSSING), createWay({ class: 'path', subclass: 'steps' }, '1700,2000 2000,2400')],
      2600,
    ],
    ['a tunnel', [createWay({ ...ROAD, brunnel: 'tunnel' }, CROSSING)], 'no-path'],
    ['another layer', [createWay({ ...ROAD, layer: 1 }, CROSSING)], 'no-path'],
    ['another floor', [createWay({ class: 'path', level: -1 }, CROSSING)], 'no-path'],
    ['a motorway', [createWay({ class: 'motorway' }, CROSSING)], 'no-path'],
    ['an expressway', [createWay({ class: 'trunk', expressway: 1 }, CROSSING)], 'no-path'],
    ['a ferry', [createWay({ class: 'ferry' }, CROSSING)], 'no-path'],
    ['foot=no', [createWay({ ...ROAD, foot: 'no' }, CROSSING)], 'no-path'],
    ['access=no', [createWay({ ...ROAD, access: 'no' }, CROSSING)], 'no-path'],
    ['access=no with foot=yes', [createWay({ ...ROAD, access: 'no', foot: 'yes' }, CROSSING)], 2000],
  ])('%s', async (_, ways, expected) => {
    const services = await createIndexedServices(encodeWays(createWay(ROAD, '1000,2000 3000,2000'), ...ways));
    expect(await measureWalk(services, [1000, 2000], [2000, 1000])).toBe(expected);
  });
});

test.each([
  ['a street', ROAD, '3000,1000 4160,1000', ROAD, '-64,1001 904,1001', [3000, 1000], [5000, 1001], 2000],
  [
    'a street at a shallow angle',
    ROAD,
    '4086,0 4106,2000',
    ROAD,
    '-9,0 10,2000',
    [4086, 0],
    [4106, 2000],
    2000,
  ],
  [
    'a bridge above a street',
    BRIDGE,
    '3000,1000 4160,1000',
    ROAD,
    '-64,936 904,1904',
    [3000, 1000],
    [5000, 1904],
    'no-path',
  ],
])(
  'at the border between tiles: %s',
  async (_, westTags, westLine, eastTags, eastLine, from, to, expected) => {
    const services = await createIndexedServices(
      encodeWays(createWay(westTags, westLine)),
      encodeWays(createWay(eastTags, eastLine)),
    );
    for (const length of [await measureWalk(services, from, to), await measureWalk(services, to, from)]) {
      if (expected === 'no-path') expect(length).toBe(expected);
      else expect(Math.abs(length / expected - 1)).toBeLessThan(0.06);
    }
  },
);

test.each([
  [{ class: 'path' }, 'no-path'],
  [{ class: 'path', brunnel: 'ford' }, 2000],
  [{ class: 'pier' }, 2000],
  [BRIDGE, 2000],
])('across a river by %j: %s', async (tags, expected) => {
  const tile = encodeTestTile({
    water: [createWay({ class: 'river' }, '-64,1800 4160,1800 4160,2200 -64,2200 -64,1800')],
    transportation: [
      createWay(ROAD, '2000,1000 2000,1790'),
      createWay(tags, '2000,1790 2000,2210'),
      createWay(ROAD, '2000,2210 2000,3000'),
    ],
  });
  expect(await measureWalk(await createIndexedServices(tile), [2000, 1000], [2000, 3000])).toBe(expected);
});

test('a square is crossed, but not through the building in it', async () => {
  const measureAcross = async (...holes) => {
    const rings = ['1000,1000 2000,1000 2000,2000 1000,2000 1000,1000', ...holes];
    const createFeature = (type, lines) => ({
      type,
      tags: { class: 'path' },
      geometry: lines.map((line) => createWay({}, line).slice(1)),
    });
    const features = [
      createFeature(3, rings),
      createFeature(2, ['500,1500 1000,1500', '2000,1500 2500,1500']),
    ];
    const services = await createIndexedServices(
      fromGeojsonVt({ transportation: { features } }, { version: 2 }),
    );
    return measureWalk(services, [500, 1500], [2500, 1500]);
  };
  expect(await measureAcross()).toBe(2000);
  expect(await measureAcross('1400,1400 1400,1600 1600,1600 1600,1400 1400,1400')).toBe(3000);
});

describe('on a street grid', () => {
  const streets = range(100, 4001, 300).flatMap((offset) => [
    createWay({ ...ROAD, name: `Row ${offset}` }, `100,${offset} 4000,${offset}`),
    createWay(
      { ...ROAD, name: `Column ${offset}`, 'name:ru': `Линия ${offset}` },
      `${offset},100 ${offset},4000`,
    ),
  ]);
  const courtyardPath = createWay({ class: 'path' }, '1120,1100 1180,1100');
  const tile = encodeTestTile({ transportation: [...streets, courtyardPath], transportation_name: streets });
  let services;
  beforeEach(async () => (services = await createIndexedServices(tile, encodeTestTile({}))));

  test('a walk starts on the street and not on a nearer path that leads nowhere', async () => {
    expect(await measureWalk(services, [1150, 1100], [2000, 1000])).toBe(950);
  });

  test('two points of one block are joined directly', async () => {
    const { path, distanceMeters } = await findWalk(services, [1250, 1000], [1050, 1000]);
    expect(convertToUnits(distanceMeters)).toBe(200);
    expect(path.map(({ lon }) => lon)).toEqual(
      [1250, 1050].map((x) => expect.closeTo(createPoint(x, 0).lon, 7)),
    );
  });

  test('a missing route has its reason, and the length of the straight line', async () => {
    expect(await measureWalk(services, [1000, 1000], [6000, 1000])).toBe('no-path');
    expect(await measureWalk(services, [1000, 1000], [20_000, 1000])).toBe('too-far');
    const { status, distanceMeters } = await findWalk(services, [1000, 1000], [-500, 1000]);
    expect([status, convertToUnits(distanceMeters)]).toEqual(['no-map', 1500]);
  });

  test('routes survive a restart and go with their map', async () => {
    const restartedServices = restartServices(services);
    expect(await measureWalk(restartedServices, [100, 100], [4000, 4000])).toBe(7800);
    await restartedServices.database.write(({ orm }) => orm.delete(mapPacks));
    await restartedServices.mapIndexer.syncIndex();
    expect(await measureWalk(restartedServices, [100, 100], [4000, 4000])).toBe('no-map');
  });

  test('an aborted request rejects, and the next one runs', async () => {
    await expect(findWalk(services, [100, 100], [400, 400], { signal: AbortSignal.abort() })).rejects.toThrow(
      'aborted',
    );
    expect(await measureWalk(services, [100, 100], [400, 400])).toBe(600);
  });

  test('a matrix agrees with single routes, and estimates the rest', async () => {
    const points = [
      [250, 100],
      [3100, 2950],
      [1150, 1100],
      [3900, 400],
      [250, 100],
      [-500, 100],
    ];
    const { distancesMeters, isRouted } = await services
      .getWalkRouter()
      .computeWalkMatrix(points.map((point) => createPoint(...point)));
    for (const row of range(4)) {
      for (const column of range(row)) {
        const { distanceMeters } = await findWalk(services, points[row], points[column]);
        expect(Math.abs(distancesMeters[row][column] / distanceMeters - 1)).toBeLessThan(0.1);
        expect(distancesMeters[column][row]).toBe(distancesMeters[row][column]);
      }
    }
    expect(isRouted[0]).toEqual([true, true, true, true, true, false]);
    expect(distancesMeters[0][4]).toBe(0);
    expect(convertToUnits(distancesMeters[0][5])).toBeGreaterThan(750);
  });

  test('progress gives what is left, the next turn and its street, straying and arrival', async () => {
    const route = await findWalk(services, [200, 1000], [1900, 1200]);
    const summarizeProgress = (x, y) => {
      const { remainingMeters, nextTurn, hasArrived } = measureProgress(route, createPoint(x, y));
      const turn = nextTurn && [nextTurn.direction, nextTurn.street, convertToUnits(nextTurn.distanceMeters)];
      return [convertToUnits(remainingMeters), turn, hasArrived];
    };
    const street = { en: 'Column 1900', ru: 'Линия 1900' };
    expect(summarizeProgress(200, 1000)).toEqual([1900, ['right', street, 1700], false]);
    expect(summarizeProgress(1800, 1010)).toEqual([310, ['right', street, 100], false]);
    expect(summarizeProgress(1900, 1050)).toEqual([150, null, false]);
    expect(summarizeProgress(1900, 1180)).toEqual([20, null, true]);
    expect([1060, 1120].map((y) => hasStrayed(route, createPoint(800, y)))).toEqual([false, true]);

    const returnRoute = await findWalk(services, [1900, 1200], [200, 1000]);
    expect(measureProgress(returnRoute, returnRoute.from).nextTurn).toMatchObject({
      direction: 'left',
      street: { en: 'Row 1000' },
    });
  });
});

import fc from 'fast-check';
import { convertRangeToBounds } from '@/lib/map-tiles';
import { unprojectFromWorld } from '@/modules/map-index/pipeline/index-tiles';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTileManager, encodeTestTile, insertStoredMap } from '../../support/indexed-map';
import { createFuzzOptions, createMutatedBytesArbitrary } from '../../support/mutations';
import { createTestServices, restartServices } from '../../support/test-services';

const [TILE_X, TILE_Y] = [8710, 5744];
/** `points` is "x,y x,y …" in tile units. */
const createFeature = (tags, points) => [
  tags,
  ...points.split(' ').map((point) => point.split(',').map(Number)),
];
const createPoint = (x, y) => unprojectFromWorld({ x: TILE_X * 4096 + x, y: TILE_Y * 4096 + y });

const TILE = encodeTestTile({
  poi: [createFeature({ class: 'cafe', name: 'Café Central', rank: 1 }, '900,2010')],
  housenumber: [createFeature({ housenumber: '14' }, '950,2010')],
  transportation: [
    createFeature({ class: 'minor' }, '500,2000 1500,2000 3000,2000'),
    createFeature({ class: 'path', layer: 0 }, '2000,1000 2000,3000'),
  ],
  transportation_name: [createFeature({ class: 'minor', name: 'Herrengasse' }, '500,2000 3000,2000')],
  waterway: [createFeature({ class: 'river' }, '0,3500 4096,3500')],
});

test('a map with a mutated tile becomes ready, and answers a request for a walk', async () => {
  let tileBytes;
  const phone = await createTestServices({ offlineMaps: createTileManager(() => tileBytes) });
  const { trip } = await insertTripFixture(phone, {
    name: 'Tyrol',
    startDate: '2027-06-10',
    endDate: '2027-06-11',
  });
  await insertStoredMap(phone, trip.id, convertRangeToBounds([TILE_X, TILE_Y, TILE_X + 1, TILE_Y + 1], 14));

  async function indexAndFindWalk(bytes) {
    tileBytes = bytes;
    await phone.connection.execute('delete from map_index_parts');
    const services = restartServices(phone);
    await services.mapIndexer.syncIndex();
    expect(services.mapIndexer.statusStore.getState()[trip.id]).toEqual({ state: 'ready' });
    return services
      .getWalkRouter()
      .findWalk({ from: createPoint(600, 2000), to: createPoint(2000, 1100) }, {});
  }

  expect(await indexAndFindWalk(TILE)).toMatchObject({ status: 'routed' });
  await fc.assert(
    fc.asyncProperty(createMutatedBytesArbitrary(TILE), async (bytes) => {
      expect((await indexAndFindWalk(bytes)).distanceMeters ?? 0).toBeLessThan(100_000);
    }),
    createFuzzOptions(100),
  );
});

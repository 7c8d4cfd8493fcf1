import { convertRangeToBounds } from '@/lib/map-tiles';
import { deleteMapPack } from '@/modules/map/download/map-pack-repository';
import { selectStorageUsage } from '@/modules/storage/storage-usage';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTileManager, encodeTestTile, insertStoredMap } from '../../../../test/support/indexed-map';
import { createTestServices } from '../../../../test/support/test-services';
import { placeIndexBuilder } from '../places/place-index-builder';
import { encodeTileKey } from './index-tiles';
import { createMapIndexer, startMapIndexing } from './map-indexer';
import { selectPartData } from './part-repository';

const PART_BYTES = 400_000;
/** Large enough for a transaction of its own. */
const TILE = encodeTestTile({
  poi: [[{ class: 'cafe', name: 'Cafe', padding: 'x'.repeat(60_000) }, [1, 1]]],
});
const BLOB_BUILDER = {
  format: 'blob/1',
  buildPart: async ({ x }) => ({ data: new Uint8Array(PART_BYTES).fill(x) }),
};

let services, readTile, reportError, indexer;

function restartIndexer(builders = [placeIndexBuilder, BLOB_BUILDER]) {
  readTile.mockClear();
  indexer = createMapIndexer({ ...services, reportError }, builders);
}

/** Stores a map of the tiles from `minX` up to `endX` in one row, and returns its trip's id. */
async function insertMap(minX, endX) {
  const { trip } = await insertTripFixture(services, {
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-15',
  });
  await insertStoredMap(services, trip.id, convertRangeToBounds([minX, 100, endX, 101], 14));
  return trip.id;
}

const getStatus = (tripId) => indexer.statusStore.getState()[tripId];
const listReadColumns = () => readTile.mock.calls.map(([{ x }]) => x);
const selectValue = async (sql) => (await services.connection.execute(sql))[0][0];
const countRows = (tableName) => selectValue(`select count(*) from ${tableName}`);

beforeEach(async () => {
  readTile = jest.fn(() => TILE);
  reportError = jest.fn();
  services = await createTestServices({ offlineMaps: createTileManager(readTile) });
  restartIndexer();
});

test('a stored map is indexed with progress, and a later launch opens no tile reader', async () => {
  const tripId = await insertMap(1, 5);
  const statuses = [];
  indexer.statusStore.subscribe((state) => statuses.push(state[tripId].percent ?? state[tripId].state));
  await indexer.syncIndex();
  expect(statuses).toEqual([0, 25, 50, 75, 'ready']);
  const tileKeys = [3, 9].map((x) => encodeTileKey({ x, y: 100 }));
  const parts = await services.database.read((orm) => selectPartData(orm, 'blob/1', tileKeys));
  expect([...parts].map(([tileKey, data]) => [tileKey, data[0]])).toEqual([[tileKeys[0], 3]]);

  const openTileReader = jest.spyOn(services.offlineMaps, 'openTileReader');
  restartIndexer();
  await indexer.syncIndex();
  expect(getStatus(tripId)).toEqual({ state: 'ready' });
  expect(openTileReader).not.toHaveBeenCalled();
});

test('trips share tiles, which count once in Storage and leave the file with their last map', async () => {
  const tripIds = [await insertMap(1, 5), await insertMap(3, 7)];
  const usageBefore = await services.database.read(selectStorageUsage);
  await indexer.syncIndex();
  expect(listReadColumns()).toEqual([1, 2, 3, 4, 5, 6]);
  const { bytesByKind, tripUsages } = await services.database.read(selectStorageUsage);
  expect(bytesByKind.maps / PART_BYTES).toBeCloseTo(6, 0);
  expect(bytesByKind.trips).toBe(usageBefore.bytesByKind.trips);
  for (const { mapBytes } of tripUsages) expect(mapBytes / PART_BYTES).toBeCloseTo(4, 0);

  await deleteMapPack(services, tripIds[0]);
  await indexer.syncIndex();
  expect(await countRows('map_places')).toBe(4);
  await deleteMapPack(services, tripIds[1]);
  await indexer.syncIndex();
  expect(await countRows('map_place_keys')).toBe(0);
  expect(indexer.statusStore.getState()).toEqual({});
  expect(services.connection.exportFile().length).toBeLessThan(usageBefore.bytesByKind.trips + PART_BYTES);
});

test('a new format replaces only the parts of its builder', async () => {
  await insertMap(1, 3);
  await indexer.syncIndex();
  const buildPart = jest.fn();
  restartIndexer([
    { ...placeIndexBuilder, buildPart },
    { ...BLOB_BUILDER, format: 'blob/2' },
  ]);
  await indexer.syncIndex();
  expect(buildPart).not.toHaveBeenCalled();
  expect(await selectValue('select group_concat(distinct format) from map_index_parts')).toBe(
    `blob/2,${placeIndexBuilder.format}`,
  );
});

test('deleting a map while it is indexed stops the run and leaves nothing', async () => {
  const tripId = await insertMap(1, 9);
  await new Promise((resolve) => {
    readTile.mockImplementation(({ x }) => (x < 3 ? TILE : deleteMapPack(services, tripId).then(resolve)));
    startMapIndexing({ ...services, mapIndexer: indexer });
  });
  await indexer.syncIndex();
  expect(listReadColumns()).toEqual([1, 2, 3]);
  expect(await countRows('map_index_parts')).toBe(0);
  expect(reportError).not.toHaveBeenCalled();
});

test('a missing tile fails the index after the others, and a retry reads only that tile', async () => {
  const tripId = await insertMap(1, 4);
  readTile.mockReturnValueOnce(null);
  await indexer.syncIndex();
  expect(getStatus(tripId)).toEqual({ state: 'failed', isStorageLow: false });
  expect(await countRows('map_places')).toBe(2);
  restartIndexer();
  await indexer.syncIndex();
  expect(listReadColumns()).toEqual([1]);
  expect(getStatus(tripId)).toEqual({ state: 'ready' });
});

test('an undecodable tile counts as empty and is reported', async () => {
  const tripId = await insertMap(1, 4);
  readTile.mockReturnValueOnce(Buffer.from('<!DOCTYPE html>')).mockReturnValueOnce(TILE.slice(0, 500));
  await indexer.syncIndex();
  expect(getStatus(tripId)).toEqual({ state: 'ready' });
  expect(await countRows('map_places')).toBe(1);
  expect(reportError).toHaveBeenCalledTimes(1);
});

test('indexing does not start when storage is low', async () => {
  const tripId = await insertMap(1, 4);
  services.fileStore.getFreeBytes = async () => 5_000_000;
  await indexer.syncIndex();
  expect(getStatus(tripId)).toEqual({ state: 'failed', isStorageLow: true });
  expect(readTile).not.toHaveBeenCalled();
});

test('routes refresh when one trip is indexed, while another is still pending', async () => {
  const tripIds = [await insertMap(1, 3), await insertMap(5, 7)];
  const readyCounts = [];
  services.database.subscribe((changes) => {
    if (changes.some(({ kind }) => kind === 'map-index'))
      readyCounts.push(tripIds.filter((id) => getStatus(id).state === 'ready').length);
  });
  await indexer.syncIndex();
  expect(readyCounts).toEqual([1, 2]);
});

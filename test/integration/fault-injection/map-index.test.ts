import { convertRangeToBounds } from '@/lib/map-tiles';
import { deleteMapPack, selectMapPack } from '@/modules/map/download/map-pack-repository';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTileManager, encodeTestTile, insertStoredMap } from '../../support/indexed-map';
import { cloneServices } from '../../support/stored-state';
import { createTestServices, restartServices } from '../../support/test-services';
import { FAULTS, injectFault } from './fault-injector';

const TRIP = { name: 'Trip', startDate: '2027-06-10', endDate: '2027-06-15' };
/** The padding gives each tile a transaction of its own. */
const offlineMaps = createTileManager(({ x }) =>
  encodeTestTile({ poi: [[{ class: 'cafe', name: `Cafe ${x}`, padding: 'x'.repeat(60_000) }, [1, 1]]] }),
);

function describeIndex({ connection }) {
  return connection.execute(`select format, tile_key, name, search_key from map_index_parts
    left join map_places on part_id = id left join map_place_keys using (part_id, place_index) order by 1, 2, 3, 4`);
}

test('after any fault at any operation, the map is unchanged and the next launch completes the index', async () => {
  const template = await createTestServices({ offlineMaps });
  const insertMap = async (minX) => {
    const { trip } = await insertTripFixture(template, TRIP);
    await insertStoredMap(template, trip.id, convertRangeToBounds([minX, 100, minX + 2, 101], 14));
    return trip.id;
  };
  const deletedTripId = await insertMap(1);
  await template.mapIndexer.syncIndex();
  await deleteMapPack(template, deletedTripId);
  const tripId = await insertMap(5);
  const databaseBytes = template.connection.exportFile();

  async function runWithFault(fault, faultIndex) {
    const phone = { ...(await cloneServices(template, databaseBytes)), offlineMaps };
    const run = injectFault(phone, fault, faultIndex);
    await run.services.mapIndexer.syncIndex();
    await run.waitUntilIdle();
    await phone.connection.execute('ROLLBACK').catch(() => {});
    return { ...run, phone };
  }

  const { operationNames, phone: intactPhone } = await runWithFault();
  const expectedIndex = await describeIndex(intactPhone);
  expect(new Set(expectedIndex.flatMap(([, , name]) => name ?? []))).toEqual(new Set(['Cafe 5', 'Cafe 6']));

  for (const fault of Object.values(FAULTS)) {
    for (const [faultIndex, operationName] of operationNames.entries()) {
      if (!fault.appliesTo(operationName)) continue;
      const services = restartServices((await runWithFault(fault, faultIndex)).phone);
      expect(await services.database.read((orm) => selectMapPack(orm, tripId))).toMatchObject({
        state: 'ready',
      });
      await services.mapIndexer.syncIndex();
      expect([operationName, await describeIndex(services)]).toEqual([operationName, expectedIndex]);
    }
  }
});

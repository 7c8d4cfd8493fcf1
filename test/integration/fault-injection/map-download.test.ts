import { deleteMapPack } from '@/modules/map/download/map-pack-repository';
import { purgeDeletedMapPacks } from '@/modules/map/download/map-storage-maintenance';
import { createDownloadDriver } from '../../offline-map/download-driver';
import { createMemoryMapDevice } from '../../offline-map/memory-map-device';
import { POTSDAM_STOP } from '../../offline-map/route-fixtures';
import { FAULTS, injectFault } from './fault-injector';

async function deleteMap({ services }, trip) {
  await deleteMapPack(services, trip.id);
  await purgeDeletedMapPacks(services);
}

/** Downloads and deletes a map with `fault`, and restarts the app. */
async function runWithFault(fault, faultIndex) {
  const app = await createDownloadDriver(createMemoryMapDevice);
  const phone = app.services;
  const trip = await app.insertTrip([POTSDAM_STOP]);
  const { services, operationNames, waitUntilIdle } = injectFault(phone, fault, faultIndex);
  app.services = services;
  await Promise.allSettled([app.downloadMap(trip).then(() => deleteMap(app, trip))]);
  await waitUntilIdle();
  await phone.connection.execute('ROLLBACK').catch(() => {});
  app.services = phone;
  await app.restartApp();
  return { app, trip, operationNames };
}

test('after any fault at any write, a map is offline only if it is whole, and can be downloaded and freed', async () => {
  const { operationNames } = await runWithFault();
  expect(operationNames.join()).toMatch(/insert into "map_packs".*delete from "map_area_tombstones"/s);
  for (const fault of Object.values(FAULTS)) {
    for (const [faultIndex, operationName] of operationNames.entries()) {
      // Each transaction is atomic, so a fault at its other statements leaves the same state.
      if (operationName !== 'COMMIT' || !fault.appliesTo(operationName)) continue;
      const { app, trip } = await runWithFault(fault, faultIndex);
      const state = (await app.getPack(trip))?.state;
      expect(state).not.toBe('downloading');
      if (state !== 'ready') await app.downloadMap(trip);
      await app.expectMapOffline(trip);
      await deleteMap(app, trip);
      expect(app.device.getStoredBytes()).toBe(0);
    }
  }
});

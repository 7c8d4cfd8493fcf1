import { sumBy } from 'es-toolkit/math';
import { describeCoverageScenarios } from '../../test/offline-map/coverage-scenarios';
import { createDownloadDriver } from '../../test/offline-map/download-driver';
import { describeDownloadScenarios } from '../../test/offline-map/download-scenarios';
import { describeManagerContract } from '../../test/offline-map/manager-contract';
import { BERLIN_STAY, ROUTES } from '../../test/offline-map/route-fixtures';
import { createBrowserOfflineMapManager } from './offline-map-manager';

function createMemoryStore(entries = new Map()) {
  return {
    get: async (key) => entries.get(key),
    set: async (key, value) => entries.set(key, value),
    listKeys: async () => [...entries.keys()],
    deleteKeys: async (keys) => keys.forEach((key) => entries.delete(key)),
  };
}

function createMapDevice(provider) {
  const bodiesByUrl = new Map();
  const storage = { resources: createMemoryStore(bodiesByUrl), regions: createMemoryStore() };
  return {
    launchManager: () => createBrowserOfflineMapManager(provider, storage),
    getResourceBytes: (url) => bodiesByUrl.get(url)?.byteLength,
    getStoredBytes: () => sumBy([...bodiesByUrl.values()], (body) => body.byteLength),
  };
}

describeManagerContract(createMapDevice);
describeDownloadScenarios(createMapDevice);
describeCoverageScenarios(createMapDevice);

test('two trips that start together never have more than four requests in flight', async () => {
  const app = await createDownloadDriver(createMapDevice);
  const trips = [await app.insertTrip([BERLIN_STAY]), await app.insertTrip(ROUTES['Fiji–Samoa'])];
  await Promise.all(trips.map(app.downloadMap));
  expect(app.provider.maxActiveRequestCount).toBe(4);
  for (const trip of trips) await app.expectMapOffline(trip);
});

test('a refused tile fails the download', async () => {
  const app = await createDownloadDriver(createMapDevice);
  app.provider.interceptTile = (_url, { isSample }) => (isSample ? 200 : 403);
  const pack = await app.downloadMap(await app.insertTrip([BERLIN_STAY]));
  expect(pack).toMatchObject({ state: 'failed', failureReason: 'unreachable' });
  expect(app.provider.listTileUrls().length).toBeLessThanOrEqual(4);
});

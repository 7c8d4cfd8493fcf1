import { describeCoverageScenarios } from '../../test/offline-map/coverage-scenarios';
import { createDownloadDriver } from '../../test/offline-map/download-driver';
import { describeDownloadScenarios } from '../../test/offline-map/download-scenarios';
import { describeManagerContract } from '../../test/offline-map/manager-contract';
import { createMemoryMapDevice } from '../../test/offline-map/memory-map-device';
import { BERLIN_STAY, ROUTES } from '../../test/offline-map/route-fixtures';

describeManagerContract(createMemoryMapDevice);
describeDownloadScenarios(createMemoryMapDevice);
describeCoverageScenarios(createMemoryMapDevice);

test('two trips that start together never have more than four requests in flight', async () => {
  const app = await createDownloadDriver(createMemoryMapDevice);
  const trips = [await app.insertTrip([BERLIN_STAY]), await app.insertTrip(ROUTES['Fiji–Samoa'])];
  await Promise.all(trips.map(app.downloadMap));
  expect(app.provider.maxActiveRequestCount).toBe(4);
  for (const trip of trips) await app.expectMapOffline(trip);
});

test('a refused tile fails the download', async () => {
  const app = await createDownloadDriver(createMemoryMapDevice);
  app.provider.interceptTile = (_url, { isSample }) => (isSample ? 200 : 403);
  const pack = await app.downloadMap(await app.insertTrip([BERLIN_STAY]));
  expect(pack).toMatchObject({ state: 'failed', failureReason: 'unreachable' });
  expect(app.provider.listTileUrls().length).toBeLessThanOrEqual(4);
});

import * as MapLibre from '@maplibre/maplibre-react-native';
import { sumBy } from 'es-toolkit/math';
import { Platform } from 'react-native';
import { buildTileUrl, findTile } from '@/lib/map-tiles';
import { describeCoverageScenarios } from '../../../test/offline-map/coverage-scenarios';
import { createDownloadDriver } from '../../../test/offline-map/download-driver';
import { describeDownloadScenarios } from '../../../test/offline-map/download-scenarios';
import { createFakeTileProvider, HTML_REPLY } from '../../../test/offline-map/fake-tile-provider';
import { describeManagerContract } from '../../../test/offline-map/manager-contract';
import { createOfflineModule } from '../../../test/offline-map/maplibre-offline-module';
import { BERLIN_STAY, POTSDAM_STOP } from '../../../test/offline-map/route-fixtures';
import { createNativeOfflineMapManager } from './offline-map-manager';

jest.mock('./maplibre-tile-reader', () => ({}));
jest.mock('@maplibre/maplibre-react-native', () => {
  const { TurboModuleRegistry } = require('react-native');
  const { getEnforcing } = TurboModuleRegistry;
  const nativeModule = { onLog: () => {} };
  jest
    .spyOn(TurboModuleRegistry, 'getEnforcing')
    .mockImplementation((name) => (name.startsWith('MLRN') ? nativeModule : getEnforcing(name)));
  const { OfflineManager } = jest.requireActual('@maplibre/maplibre-react-native');
  const library = {
    __esModule: true,
    TransformRequestManager: { addHeader: jest.fn() },
    /** Replaces the library's singleton and its native module, as a new process does. */
    restartProcess(offlineModule) {
      Object.assign(nativeModule, offlineModule);
      library.OfflineManager = new OfflineManager.constructor();
    },
  };
  return library;
});

function createMapDevice(provider) {
  const disk = { regions: new Map(), resources: new Map() };
  return {
    disk,
    launchManager() {
      MapLibre.restartProcess(createOfflineModule({ disk, fetch: provider.fetch, platform: Platform.OS }));
      return createNativeOfflineMapManager(provider);
    },
    getResourceBytes: (url) => disk.resources.get(url)?.body?.byteLength,
    getStoredBytes: () => sumBy([...disk.resources.values()], ({ body }) => body?.byteLength ?? 0),
  };
}

describeManagerContract(createMapDevice);
describeDownloadScenarios(createMapDevice);
describeCoverageScenarios(createMapDevice);

test('MapLibre reports a pack of 404 tiles as complete, which is why the app verifies it', async () => {
  const provider = createFakeTileProvider();
  provider.interceptTile = () => 404;
  const region = { id: 'berlin', bounds: [13.4, 52.5, 13.41, 52.501], minZoom: 10, maxZoom: 10 };
  const options = { signal: new AbortController().signal, onProgress: () => {} };
  const progress = await createMapDevice(provider).launchManager().downloadRegion(region, options);
  expect(progress).toMatchObject({ tileCount: 1, tileBytes: 0 });
});

test('a sign-in page that the map view cached as a tile does not enter a pack', async () => {
  const app = await createDownloadDriver(createMapDevice);
  const trip = await app.insertTrip([BERLIN_STAY]);
  const { tiles } = (await app.downloadMap(trip)).resourceUrls;
  const { lat, lon } = (await app.addStop(trip, POTSDAM_STOP)).place;
  app.device.disk.resources.set(buildTileUrl(tiles, findTile(lon, lat, 14)), HTML_REPLY);
  await app.downloadMap(trip);
  await app.expectMapOffline(trip);
});

test('a first download fails when MapLibre reads a newer tile path than the app, and its retry succeeds', async () => {
  const app = await createDownloadDriver(createMapDevice);
  const trip = await app.insertTrip([BERLIN_STAY]);
  const { offlineMaps } = app.services;
  const staleUrls = await offlineMaps.fetchResourceUrls();
  jest.spyOn(offlineMaps, 'fetchResourceUrls').mockResolvedValueOnce(staleUrls);
  app.provider.version = 'week2';
  expect(await app.downloadMap(trip)).toMatchObject({ state: 'failed', sizeBytes: 0 });
  expect((await app.downloadMap(trip)).resourceUrls.tiles).toContain('week2');
  await app.expectMapOffline(trip);
});

test("MapLibre's requests and the adapter's own carry the app's User-Agent", async () => {
  const provider = createFakeTileProvider();
  const { userAgent } = provider.config;
  await createMapDevice(provider).launchManager().fetchResourceUrls();
  expect(MapLibre.TransformRequestManager.addHeader).toHaveBeenLastCalledWith(
    expect.objectContaining({ name: 'User-Agent', value: userAgent }),
  );
  expect(provider.requests.map(({ headers }) => headers['User-Agent'])).toEqual([userAgent, userAgent]);
});

import { range } from 'es-toolkit/math';
import { buildTileUrl, findTile } from '@/lib/map-tiles';
import { selectTripBookings } from '@/modules/bookings/booking-queries';
import { listMapAnchors } from '@/modules/map/download/map-anchors';
import { selectMapCoverage } from '@/modules/map/download/map-coverage-query';
import { selectMapPack, selectPinnedResourceUrls } from '@/modules/map/download/map-pack-repository';
import { recoverMapPacks } from '@/modules/map/download/map-storage-maintenance';
import { planMapDownload } from '@/modules/map/download/plan-map-download';
import { proposeMapAreas } from '@/modules/map/download/propose-map-areas';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { createTestServices, restartServices } from '../support/test-services';
import { createFakeTileProvider } from './fake-tile-provider';
import { buildRouteFixture } from './route-fixtures';

/** Runs the shared download logic on real SQLite and the manager that `createMapDevice` supplies. */
export async function createDownloadDriver(createMapDevice) {
  const provider = createFakeTileProvider();
  const device = createMapDevice(provider);
  const readDatabase = (operation) => driver.services.database.read(operation);
  const listAnchors = async (trip) =>
    listMapAnchors(trip, await readDatabase((orm) => selectTripBookings(orm, trip.id)));

  const driver = {
    provider,
    device,
    services: await createTestServices({ config: provider.config, offlineMaps: device.launchManager() }),
    getController: () => driver.services.mapDownloads,
    insertTrip: async (stops) => (await insertTripFixture(driver.services, buildRouteFixture(stops))).trip,
    getPack: (trip) => readDatabase((orm) => selectMapPack(orm, trip.id)),
    getCoverage: (trip) => readDatabase((orm) => selectMapCoverage(orm, trip.id)),

    async restartApp() {
      driver.services = restartServices({ ...driver.services, offlineMaps: device.launchManager() });
      await recoverMapPacks(driver.services);
    },

    /** Does what the download button does, accepting proposed areas. Clears the request log, and returns the pack. */
    async downloadMap(trip) {
      const limits = { maxTileCount: provider.config.mapDownloadLimits.maxTileCount, sourceMaxZoom: 14 };
      const anchors = await listAnchors(trip);
      const plan = planMapDownload(await driver.getPack(trip), anchors, limits);
      const addedBounds = plan.addedBounds ?? proposeMapAreas(anchors, limits).map(({ bounds }) => bounds);
      provider.requests = [];
      await driver.getController().runDownload(trip.id, { addedBounds });
      return driver.getPack(trip);
    },

    /** Asserts that every place has its tile at every zoom, under the URL that the map view reads. */
    async expectMapOffline(trip) {
      const { tiles } = await readDatabase(selectPinnedResourceUrls);
      const urls = (await listAnchors(trip)).flatMap(({ lon, lat }) =>
        range(5, 15).map((zoom) => buildTileUrl(tiles, findTile(lon, lat, zoom))),
      );
      expect(urls.filter((url) => !device.isStored(url))).toEqual([]);
      expect(await driver.getPack(trip)).toMatchObject({ state: 'ready', progress: 100 });
      expect(await driver.getCoverage(trip)).toBe('full');
    },
  };
  return driver;
}

import { range } from 'es-toolkit/math';
import { buildTileUrl, listTiles } from '@/lib/map-tiles';
import { selectTripBookings } from '@/modules/bookings/booking-queries';
import { upsertBooking } from '@/modules/bookings/booking-writes';
import { assessMapPack } from '@/modules/map/download/assess-map-pack';
import { findMapNeeds } from '@/modules/map/download/map-anchors';
import { selectMapCoverage } from '@/modules/map/download/map-coverage-query';
import { selectMapPack, selectPinnedResourceUrls } from '@/modules/map/download/map-pack-repository';
import { recoverMapPacks } from '@/modules/map/download/map-storage-maintenance';
import { planMapDownload } from '@/modules/map/download/plan-map-download';
import { proposeMapAreas } from '@/modules/map/download/propose-map-areas';
import { selectDismissedGapKeys } from '@/modules/trips/dismissed-gaps';
import { selectTrip } from '@/modules/trips/trip-repository';
import { buildTripFixture, insertTripFixture } from '../../dev/seed/trip-fixture';
import { createTestServices, restartServices } from '../support/test-services';
import { createFakeTileProvider } from './fake-tile-provider';
import { buildRouteFixture } from './route-fixtures';

/** Runs the shared download logic on real SQLite and the manager that `createMapDevice` supplies. */
export async function createDownloadDriver(createMapDevice) {
  const provider = createFakeTileProvider();
  const device = createMapDevice(provider);
  const readDatabase = (operation) => driver.services.database.read(operation);

  /** Marks the app's own tile requests as samples in the provider's log. */
  function launchManager() {
    const manager = device.launchManager();
    return {
      ...manager,
      fetchResource(url, signal) {
        provider.isSampling = true;
        const body = manager.fetchResource(url, signal);
        provider.isSampling = false;
        return body;
      },
    };
  }

  const driver = {
    provider,
    device,
    services: await createTestServices({ config: provider.config, offlineMaps: launchManager() }),
    getController: () => driver.services.mapDownloads,
    insertTrip: async (stops) => (await insertTripFixture(driver.services, buildRouteFixture(stops))).trip,
    getPack: (trip) => readDatabase((orm) => selectMapPack(orm, trip.id)),
    getCoverage: (trip) => readDatabase((orm) => selectMapCoverage(orm, trip.id)),

    getTripMap: ({ id }) =>
      readDatabase(async (orm) => {
        const needs = findMapNeeds(await selectTrip(orm, id), await selectTripBookings(orm, id));
        const pack = await selectMapPack(orm, id);
        return {
          ...needs,
          assessment: pack && assessMapPack(pack, needs, await selectDismissedGapKeys(orm, id)),
        };
      }),

    async addStop(trip, stop) {
      const booking = { ...buildTripFixture(buildRouteFixture([stop])).bookings[0], tripId: trip.id };
      await driver.services.database.write((transaction) => upsertBooking(transaction, booking));
      return booking;
    },

    async restartApp() {
      driver.services = restartServices({ ...driver.services, offlineMaps: launchManager() });
      await recoverMapPacks(driver.services);
    },

    /** Does what the download button does, accepting proposed areas. Clears the request log, and returns the pack. */
    async downloadMap(trip) {
      const limits = { maxTileCount: provider.config.mapDownloadLimits.maxTileCount, sourceMaxZoom: 14 };
      const { anchors, assessment } = await driver.getTripMap(trip);
      const plan = planMapDownload(assessment, anchors, limits);
      const addedAreas = plan.addedAreas ?? proposeMapAreas(assessment?.unplannedAnchors ?? anchors, limits);
      provider.requests = [];
      await driver.getController().runDownload(trip.id, { ...plan, addedAreas });
      return driver.getPack(trip);
    },

    /** Asserts that `bounds` has its real tiles at every zoom, under the URLs that the map view reads. */
    async expectBoundsStored(bounds) {
      const { tiles } = await readDatabase(selectPinnedResourceUrls);
      const urls = range(5, 15).flatMap((zoom) =>
        listTiles(bounds, zoom).map((tile) => buildTileUrl(tiles, tile)),
      );
      expect(urls.filter((url) => device.getResourceBytes(url) !== provider.getTileBytes(url))).toEqual([]);
    },

    async expectMapOffline(trip) {
      for (const { lon, lat } of (await driver.getTripMap(trip)).anchors)
        await driver.expectBoundsStored([lon, lat, lon, lat]);
      expect(await driver.getPack(trip)).toMatchObject({ state: 'ready', progress: 100 });
      expect(await driver.getCoverage(trip)).toBe('full');
    },
  };
  return driver;
}

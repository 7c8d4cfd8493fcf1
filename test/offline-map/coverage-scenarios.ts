import { findTile } from '@/lib/map-tiles';
import { setBookingDeletedAt } from '@/modules/bookings/booking-writes';
import { purgeDeletedMapPacks } from '@/modules/map/download/map-storage-maintenance';
import { selectStorageUsage } from '@/modules/storage/storage-usage';
import { createDownloadDriver } from './download-driver';
import { EMPTY_REPLY, HTML_REPLY, runAtTileCount } from './fake-tile-provider';
import { BERLIN_STAY, createStay, createStop, EAST_BERLIN_STAY, POTSDAM_STOP } from './route-fixtures';

function parseVectorTile(url) {
  const [, zoom, x] = /\/planet\/\w+\/(\d+)\/(\d+)\//.exec(url) ?? [];
  return { zoom: Number(zoom), x: Number(x) };
}

/** Declares the tests that "Map offline" and a map's size are true over one manager. See `describeManagerContract`. */
export function describeCoverageScenarios(createMapDevice) {
  describe('map coverage', () => {
    let app, provider, device, trip;

    beforeEach(async () => {
      app = await createDownloadDriver(createMapDevice);
      ({ provider, device } = app);
      trip = await app.insertTrip([BERLIN_STAY]);
    });

    async function expectFailureAndRecovery(failureReason) {
      expect(await app.downloadMap(trip)).toMatchObject({ state: 'failed', failureReason });
      expect(await app.getCoverage(trip)).toBe('none');
      Object.assign(provider, { outage: null, interceptTile: () => {} });
      const { areas, sizeBytes } = await app.downloadMap(trip);
      await app.expectMapOffline(trip);
      expect(sizeBytes).toBe(device.getStoredBytes());
      await app.expectBoundsStored(areas[0].bounds);
    }

    describe.each([
      ['status 404', 404, 'noTiles'],
      ['an empty body', EMPTY_REPLY, 'noTiles'],
      ['HTML with status 200', HTML_REPLY, 'webPage'],
    ])('a download fails, and its retry stores real tiles, after %s for', (_name, reply, failureReason) => {
      test('every tile', async () => {
        provider.interceptTile = () => reply;
        await expectFailureAndRecovery(failureReason);
      });

      test.each([2, 100, 240])('tile %i and all later ones', async (tileCount) => {
        runAtTileCount(provider, tileCount - 1, () => (provider.interceptTile = () => reply));
        await expectFailureAndRecovery(failureReason);
      });
    });

    test.each([
      ['HTML for every request', 'webPage', { outage: HTML_REPLY }],
      ['status 503 for every request', 'unreachable', { outage: 503 }],
      ['status 503 for every tile', 'unreachable', { interceptTile: () => 503 }],
      ['status 404 for all of zoom 14', 'noTiles', { interceptTile: (url) => url.includes('/14/') && 404 }],
      [
        'status 404 for all tiles but the samples',
        'noTiles',
        { interceptTile: (_url, { isSample }) => !isSample && 404 },
      ],
    ])('%s fails the download as %s with no timeout', async (_name, failureReason, behavior) => {
      Object.assign(provider, behavior);
      await expectFailureAndRecovery(failureReason);
    });

    describe.each([
      ['status 404', 404],
      ['status 204', 204],
      ['an empty body', EMPTY_REPLY],
    ])('where the server answers sea tiles with %s', (_name, reply) => {
      beforeEach(() => {
        provider.interceptTile = (url) => {
          const { zoom, x } = parseVectorTile(url);
          return x > findTile(BERLIN_STAY.place.lon, 0, zoom).x && reply;
        };
      });

      test('a coast completes, and so does an update that adds only sea', async () => {
        await app.downloadMap(trip);
        await app.expectMapOffline(trip);
        await app.addStop(trip, createStay('Ship', null, 52.52, 13.58));
        expect((await app.downloadMap(trip)).state).toBe('ready');
      });

      test('an area in the open sea completes', async () => {
        trip = await app.insertTrip([createStop('Dive site', null, -20, 80)]);
        expect((await app.downloadMap(trip)).state).toBe('ready');
      });
    });

    test('after two updates that overlap, the size is that of the stored resources', async () => {
      await app.downloadMap(trip);
      for (const stay of [EAST_BERLIN_STAY, createStay('Hotel Nord', 'Berlin', 52.6, 13.46)]) {
        await app.addStop(trip, stay);
        await app.downloadMap(trip);
      }
      const { areas, sizeBytes } = await app.getPack(trip);
      expect(areas).toHaveLength(3);
      for (const { bounds } of areas) await app.expectBoundsStored(bounds);
      expect(sizeBytes).toBe(device.getStoredBytes());
      expect((await app.services.database.read(selectStorageUsage)).bytesByKind.maps).toBe(sizeBytes);
    });

    test('a cancelled update counts only while its booking exists, and the next update frees it', async () => {
      const getAssessment = async () => (await app.getTripMap(trip)).assessment;
      await app.downloadMap(trip);
      const booking = await app.addStop(trip, createStay('Hotel Elbe', 'Dresden', 51.05, 13.74));
      const setDeletedAt = (deletedAt) =>
        app.services.database.write((transaction) => setBookingDeletedAt(transaction, booking, deletedAt));
      runAtTileCount(provider, 100, () => app.getController().cancelDownload(trip.id));
      await app.downloadMap(trip);
      expect(await getAssessment()).toMatchObject({ state: 'failed', coverage: 'partial' });

      await setDeletedAt(1);
      expect(await getAssessment()).toMatchObject({ state: 'ready', coverage: 'full' });
      expect(await app.getCoverage(trip)).toBe('full');
      await setDeletedAt(null);
      expect(await getAssessment()).toMatchObject({ state: 'failed', coverage: 'partial' });

      await setDeletedAt(1);
      await app.addStop(trip, POTSDAM_STOP);
      const { sizeBytes } = await app.downloadMap(trip);
      expect(provider.listTileUrls().length).toBeLessThan(50);
      await purgeDeletedMapPacks(app.services);
      expect(sizeBytes).toBe(device.getStoredBytes());
      await app.expectMapOffline(trip);
    });
  });
}

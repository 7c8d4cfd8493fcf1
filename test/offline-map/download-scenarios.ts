import { sumBy } from 'es-toolkit/math';
import { setBookingDeletedAt } from '@/modules/bookings/booking-writes';
import { deleteMapPack } from '@/modules/map/download/map-pack-repository';
import { purgeDeletedMapPacks } from '@/modules/map/download/map-storage-maintenance';
import { selectStorageUsage, summarizePastMaps } from '@/modules/storage/storage-usage';
import { deleteTrip, updateTrip } from '@/modules/trips/trip-repository';
import { createDownloadDriver } from './download-driver';
import { runAtTileCount, stallTiles } from './fake-tile-provider';
import { BERLIN_STAY, createStay, EAST_BERLIN_STAY, POTSDAM_STOP, ROUTES } from './route-fixtures';

/** Declares the tests of the shared download logic over one manager. See `describeManagerContract`. */
export function describeDownloadScenarios(createMapDevice) {
  describe('map download', () => {
    let app, provider, device, trip;

    beforeEach(async () => {
      app = await createDownloadDriver(createMapDevice);
      ({ provider, device } = app);
      trip = await app.insertTrip([BERLIN_STAY]);
      jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });
    });
    afterEach(() => jest.useRealTimers());

    const setConnectionType = (connectionType) => app.services.deviceState.setState({ connectionType });
    const writeDatabase = (operation) => app.services.database.write(operation);

    test.each(Object.keys(ROUTES))(
      '%s: one download of under 3,000 tiles covers every place',
      async (name) => {
        trip = await app.insertTrip(ROUTES[name]);
        await app.downloadMap(trip);
        expect(provider.listTileUrls().length).toBeLessThan(3_000);
        await app.expectMapOffline(trip);
      },
    );

    test('Wi-Fi lost at 40% stops all requests, a retry keeps finished tiles, and deletion frees the space', async () => {
      runAtTileCount(provider, 100, () => {
        setConnectionType('cellular');
        provider.requests = [];
      });
      expect(await app.downloadMap(trip)).toMatchObject({ state: 'failed', failureReason: 'wifiLost' });
      expect(await app.getController().findRefusal()).toBe('noWifi');
      await app.getController().runDownload(trip.id, { addedAreas: [] });
      expect(provider.requests).toEqual([]);
      expect(await app.getCoverage(trip)).toBe('none');

      const keptBytes = device.getStoredBytes();
      expect((await app.getPack(trip)).areas[0].tileBytes).toBeGreaterThan(0);
      setConnectionType('wifi');
      const { sizeBytes } = await app.downloadMap(trip);
      const [, , ...resourceRequests] = provider.requests.filter(({ isSample }) => !isSample);
      expect(sumBy(resourceRequests, (request) => request.sizeBytes)).toBe(sizeBytes - keptBytes);
      await app.expectMapOffline(trip);

      await deleteMapPack(app.services, trip.id);
      await purgeDeletedMapPacks(app.services);
      expect(await app.getPack(trip)).toBeNull();
      expect(device.getStoredBytes()).toBe(0);
    });

    test('a download that the app did not finish is failed at launch, and resumes', async () => {
      await new Promise((resolve) => {
        runAtTileCount(provider, 170, () => resolve(stallTiles(provider)));
        app.downloadMap(trip);
      });
      await jest.advanceTimersByTimeAsync(1_000);
      await app.restartApp();
      const pack = await app.getPack(trip);
      expect(pack).toMatchObject({ state: 'failed', failureReason: 'interrupted' });
      expect(pack.progress).toBeGreaterThan(50);

      provider.interceptTile = () => {};
      await app.downloadMap(trip);
      expect(provider.listTileUrls().length).toBeLessThan(120);
      await app.expectMapOffline(trip);
    });

    test('a map whose storage was lost stops counting as offline at launch', async () => {
      await app.downloadMap(trip);
      await app.restartApp();
      await app.expectMapOffline(trip);
      await app.services.offlineMaps.clearStorage();
      await app.restartApp();
      expect(await app.getPack(trip)).toMatchObject({ state: 'failed', progress: 0, sizeBytes: 0 });
      expect(await app.getCoverage(trip)).toBe('none');
    });

    test.each([
      ['unreachable', 200_000, () => {}],
      ['lowStorage', 1_000, () => (app.services.fileStore.freeBytes = 1_000_000)],
      ['cancelled', 0, () => app.getController().cancelDownload(trip.id)],
    ])('a pending download fails as %s within %i ms', async (failureReason, elapsedMs, causeFailure) => {
      const result = app.downloadMap(trip);
      await stallTiles(provider);
      await causeFailure();
      await jest.advanceTimersByTimeAsync(elapsedMs);
      expect(await result).toMatchObject({ state: 'failed', failureReason });
    });

    test.each([
      ['30 KB', () => 30_000],
      ['100 KB', () => 100_000],
      ['500 KB', () => 500_000],
      ['2 KB, and 500 KB at zoom 14', (url) => (url.includes('/14/') ? 500_000 : 2_000)],
    ])(
      'a tap stores at least 40 MB and fetches at most 50 when tiles are %s',
      async (_name, getTileBytes) => {
        provider.getTileBytes = getTileBytes;
        trip = await app.insertTrip([BERLIN_STAY, createStay('Lake Hotel', 'Storkow', 52.25, 14)]);
        for (const tapIndex of [0, 1, 2]) {
          const previousBytes = device.getStoredBytes();
          const { state, sizeBytes } = await app.downloadMap(trip);
          expect(sumBy(provider.requests, (request) => request.sizeBytes)).toBeLessThanOrEqual(50_000_000);
          expect(sizeBytes).toBe(device.getStoredBytes());
          if (tapIndex > 0 && state === 'ready') return app.expectMapOffline(trip);
          expect(state).toBe('partial');
          expect(sizeBytes - previousBytes).toBeGreaterThanOrEqual(40_000_000);
        }
      },
    );

    test("tiles that another trip's map holds do not count against the limits", async () => {
      provider.tileBytes = 250_000;
      expect((await app.downloadMap(trip)).state).toBe('partial');
      expect((await app.downloadMap(trip)).state).toBe('ready');
      const otherTrip = await app.insertTrip([BERLIN_STAY]);
      await app.downloadMap(otherTrip);
      expect(provider.listTileUrls()).toEqual([]);
      await app.expectMapOffline(otherTrip);
    });

    test('areas past the tile limit wait for another download, earliest stay first', async () => {
      provider.config.mapDownloadLimits = { ...provider.config.mapDownloadLimits, maxTileCount: 450 };
      trip = await app.insertTrip(ROUTES['Tokyo–Kyoto–Hiroshima']);
      const pack = await app.downloadMap(trip);
      expect(provider.requests.filter(({ isTile }) => isTile).length).toBeLessThanOrEqual(450);
      expect(pack.state).toBe('partial');
      const completeAreas = pack.areas.filter(({ isComplete }) => isComplete);
      expect(completeAreas.map(({ bounds }) => Math.floor(bounds[0]))).toEqual([139, 135]);
      expect(await app.getCoverage(trip)).toBe('partial');
      await app.downloadMap(trip);
      await app.expectMapOffline(trip);
    });

    test('an update fetches only the tiles of a place added outside the map', async () => {
      await app.downloadMap(trip);
      const firstUrls = provider.listTileUrls();
      const booking = await app.addStop(trip, POTSDAM_STOP);
      expect(await app.getCoverage(trip)).toBe('partial');
      await writeDatabase((transaction) => setBookingDeletedAt(transaction, booking, 1));
      expect(await app.getCoverage(trip)).toBe('full');
      await writeDatabase((transaction) => setBookingDeletedAt(transaction, booking, null));

      const { sizeBytes } = await app.downloadMap(trip);
      expect(provider.listTileUrls().filter((url) => firstUrls.includes(url))).toEqual([]);
      expect(provider.listTileUrls().length).toBeLessThan(50);
      expect(sizeBytes).toBe(device.getStoredBytes());
      await app.expectMapOffline(trip);

      await writeDatabase((transaction) =>
        updateTrip(transaction, trip.id, { centerLat: 48, centerLon: 11 }, 0),
      );
      expect(await app.getCoverage(trip)).toBe('partial');
    });

    test("deleting a trip during its download frees its map and leaves another trip's overlapping map whole", async () => {
      const otherTrip = await app.insertTrip([EAST_BERLIN_STAY]);
      const { sizeBytes } = await app.downloadMap(otherTrip);
      const result = app.downloadMap(trip);
      await new Promise((resolve) => runAtTileCount(provider, 70, () => resolve(stallTiles(provider))));
      expect(device.getStoredBytes()).toBeGreaterThan(sizeBytes);
      await writeDatabase((transaction) => deleteTrip(transaction, trip.id));
      expect(await result).toBeNull();
      await purgeDeletedMapPacks(app.services);
      expect(device.getStoredBytes()).toBe(sizeBytes);
      await app.expectMapOffline(otherTrip);
    });

    test.each([
      ['the same', [BERLIN_STAY]],
      ['an overlapping', [EAST_BERLIN_STAY]],
      ['a larger', [BERLIN_STAY, POTSDAM_STOP]],
      ['a distant', ROUTES['one place']],
    ])(
      'with a past trip that has %s map, storage usage counts shared resources once',
      async (_name, stops) => {
        const pastTrip = await app.insertTrip(stops);
        const pastDates = { startDate: '2020-01-01', endDate: '2020-01-02' };
        await writeDatabase((transaction) => updateTrip(transaction, pastTrip.id, pastDates, 0));
        await app.downloadMap(pastTrip);
        await app.downloadMap(trip);
        const storedBytes = device.getStoredBytes();
        const usage = await app.services.database.read(selectStorageUsage);
        // The estimate spreads MapLibre's one relief tile over the others.
        expect(Math.abs(usage.bytesByKind.maps - storedBytes)).toBeLessThan(provider.tileBytes);

        await deleteMapPack(app.services, pastTrip.id);
        await purgeDeletedMapPacks(app.services);
        const { freedBytes } = summarizePastMaps(usage, trip.startDate);
        expect(Math.abs(storedBytes - freedBytes - device.getStoredBytes())).toBeLessThan(provider.tileBytes);
      },
    );

    test('a second tap joins the download, and a queued trip can be cancelled at once', async () => {
      const queuedTrip = await app.insertTrip([POTSDAM_STOP]);
      const controller = app.getController();
      const results = Promise.all([app.downloadMap(trip), app.downloadMap(trip)]);
      await stallTiles(provider);
      controller.runDownload(queuedTrip.id, {
        addedAreas: [{ bounds: [13, 52.3, 13.1, 52.5], anchors: [] }],
      });
      expect((await app.getPack(queuedTrip)).state).toBe('downloading');
      await controller.cancelDownload(queuedTrip.id);
      expect((await app.getPack(queuedTrip)).failureReason).toBe('cancelled');
      expect((await app.getPack(trip)).state).toBe('downloading');
      await controller.cancelDownload(trip.id);
      expect((await results)[1].areas).toHaveLength(1);
    });

    test("after the tile path changes, a finished map and a second trip's map both keep their deepest zoom", async () => {
      await app.downloadMap(trip);
      provider.version = 'week2';
      const otherTrip = await app.insertTrip(ROUTES['one place']);
      await app.downloadMap(otherTrip);
      await app.expectMapOffline(trip);
      await deleteMapPack(app.services, trip.id);
      await purgeDeletedMapPacks(app.services);
      await app.expectMapOffline(otherTrip);

      await deleteMapPack(app.services, otherTrip.id);
      expect((await app.downloadMap(trip)).resourceUrls.tiles).toContain('week2');
      await app.expectMapOffline(trip);
    });

    test.each([
      [1, 'week2'],
      [150, 'week1'],
    ])(
      'a download cancelled at tile %i and retried after the tile path changes uses %s',
      async (tileCount, expectedVersion) => {
        runAtTileCount(provider, tileCount, () => app.getController().cancelDownload(trip.id));
        await app.downloadMap(trip);
        provider.version = 'week2';
        await app.restartApp();
        expect((await app.downloadMap(trip)).resourceUrls.tiles).toContain(expectedVersion);
        await app.expectMapOffline(trip);
      },
    );
  });
}

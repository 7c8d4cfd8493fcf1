import { setTimeout } from 'node:timers/promises';
import { range } from 'es-toolkit/math';
import { buildTileUrl, listTiles } from '@/lib/map-tiles';
import { createFakeTileProvider, HTML_REPLY, runAtTileCount } from './fake-tile-provider';

const BERLIN = { id: 'berlin', bounds: [13.3, 52.42, 13.5, 52.62], minZoom: 5, maxZoom: 15 };
const EAST_BERLIN = { ...BERLIN, id: 'east-berlin', bounds: [13.4, 52.42, 13.6, 52.62] };

/**
 * Declares the tests that every `OfflineMapManager` passes. `createMapDevice(provider)` returns
 * `{ launchManager, getResourceBytes, getStoredBytes }`; each `launchManager()` is a restart of the app.
 */
export function describeManagerContract(createMapDevice) {
  describe('OfflineMapManager contract', () => {
    let provider, device, manager, resourceUrls;

    beforeEach(async () => {
      provider = createFakeTileProvider();
      device = createMapDevice(provider);
      manager = device.launchManager();
      resourceUrls = await manager.fetchResourceUrls();
    });

    const downloadRegion = (region, options) =>
      manager.downloadRegion(region, {
        resourceUrls,
        signal: new AbortController().signal,
        onProgress: () => {},
        ...options,
      });
    const listTileUrls = ({ bounds }) =>
      range(5, 15).flatMap((zoom) =>
        listTiles(bounds, zoom).map((tile) => buildTileUrl(resourceUrls.tiles, tile)),
      );
    const listMissingTileUrls = (region) =>
      listTileUrls(region).filter((url) => device.getResourceBytes(url) !== provider.tileBytes);

    test('reads the URLs of the vector source from the hosted style', () => {
      expect(resourceUrls).toEqual({
        tiles: 'https://tiles.test/planet/week1/{z}/{x}/{y}.pbf',
        glyphs: 'https://tiles.test/fonts/{fontstack}/{range}.pbf',
        sprite: 'https://tiles.test/sprites/ofm',
        maxZoom: 14,
      });
    });

    test("stores glyphs, sprites and tiles up to the source's maximum zoom, and reports their size", async () => {
      const onProgress = jest.fn();
      const progress = await downloadRegion(BERLIN, { onProgress });

      expect(listMissingTileUrls(BERLIN)).toEqual([]);
      expect(provider.listTileUrls().filter((url) => url.includes('/week1/15/'))).toEqual([]);
      expect(
        device.getResourceBytes('https://tiles.test/fonts/Noto%20Sans%20Bold/1024-1279.pbf'),
      ).toBeGreaterThan(0);
      expect(device.getResourceBytes('https://tiles.test/sprites/ofm@2x.png')).toBeGreaterThan(0);
      expect(onProgress).toHaveBeenLastCalledWith(progress);
      expect(progress.tileCount).toBe(provider.listTileUrls().length);
      expect(progress.tileBytes).toBe(provider.listTileUrls().length * provider.tileBytes);
      expect(progress.tileBytes + progress.styleBytes).toBe(device.getStoredBytes());
    });

    test('a single request resolves to null for status 404, and names the reason of any other failure', async () => {
      const [url] = listTileUrls(BERLIN);
      expect((await manager.fetchResource(url)).byteLength).toBe(provider.tileBytes);
      provider.outage = 404;
      expect(await manager.fetchResource(url)).toBeNull();
      provider.outage = 503;
      await expect(manager.fetchResource(url)).rejects.toMatchObject({ reason: 'unreachable' });
      provider.outage = HTML_REPLY;
      await expect(manager.fetchResource(url)).rejects.toMatchObject({ reason: 'webPage' });
      expect(device.getStoredBytes()).toBe(0);
    });

    test.each([
      ['status 404', 404],
      ['HTML', HTML_REPLY],
    ])('a region that received %s before a restart is fetched again', async (_name, reply) => {
      provider.interceptTile = () => reply;
      await Promise.allSettled([downloadRegion(BERLIN)]);
      provider.interceptTile = () => {};
      manager = device.launchManager();
      await downloadRegion(BERLIN);
      expect(listMissingTileUrls(BERLIN)).toEqual([]);
      expect(await manager.listRegionIds()).toEqual(['berlin']);
    });

    test('stops requesting on abort, and after a restart fetches only what is missing', async () => {
      const abortController = new AbortController();
      runAtTileCount(provider, 150, () => abortController.abort());
      await expect(downloadRegion(BERLIN, { signal: abortController.signal })).rejects.toThrow(/abort/);
      provider.requests = [];
      await setTimeout(20);
      expect(provider.requests).toEqual([]);

      const missingUrls = listMissingTileUrls(BERLIN);
      manager = device.launchManager();
      await downloadRegion(BERLIN);
      expect(
        provider
          .listTileUrls()
          .filter((url) => url.includes('/planet/'))
          .sort(),
      ).toEqual(missingUrls.sort());
      expect(await manager.listRegionIds()).toEqual(['berlin']);
    });

    test('requests nothing when the signal has already aborted', async () => {
      const abortController = new AbortController();
      abortController.abort();
      provider.requests = [];
      await expect(downloadRegion(BERLIN, { signal: abortController.signal })).rejects.toThrow(/abort/);
      expect(provider.requests).toEqual([]);
    });

    test('resolves with no request for a region whose resources are all stored', async () => {
      await downloadRegion(BERLIN);
      provider.requests = [];
      await downloadRegion({ ...BERLIN, id: 'copy' });
      expect(provider.requests).toEqual([]);
    });

    test('completes a region in which the provider lacks a tile', async () => {
      const absentUrl = listTileUrls(BERLIN)[30];
      provider.interceptTile = (url) => (url === absentUrl ? 404 : 200);
      await downloadRegion(BERLIN);
      expect(listMissingTileUrls(BERLIN).filter((url) => url !== absentUrl)).toEqual([]);
    });

    test('deleting a region frees its space and leaves an overlapping region whole', async () => {
      await downloadRegion(BERLIN);
      await downloadRegion(EAST_BERLIN);
      await manager.deleteRegions(['berlin', 'unknown']);
      expect(listMissingTileUrls(EAST_BERLIN)).toEqual([]);
      expect(listMissingTileUrls(BERLIN)).not.toEqual([]);

      await manager.deleteRegions(['east-berlin']);
      expect(device.getStoredBytes()).toBe(0);
    });

    test("after clearStorage, regions are stored under the provider's new tile path", async () => {
      await downloadRegion(BERLIN);
      provider.version = 'week2';
      resourceUrls = await manager.fetchResourceUrls();
      await manager.clearStorage();
      await downloadRegion(EAST_BERLIN);
      expect(resourceUrls.tiles).toContain('week2');
      expect(listMissingTileUrls(EAST_BERLIN)).toEqual([]);
      expect(await manager.listRegionIds()).toEqual(['east-berlin']);
    });
  });
}

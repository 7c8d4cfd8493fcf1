import { difference } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import { buildTileUrl, listTiles, type MapResourceUrls } from '@/lib/map-tiles';
import type { HttpClientOptions } from '@/services/app-config';
import { createMapProviderClient } from '@/services/http/map-provider-client';
import type { MapRegion, OfflineMapManager } from '@/services/offline-map-manager';
import { indexedDbMapStorage, type MapStorage } from './map-storage';

/** What OpenFreeMap's terms allow a client other than MapLibre Native. */
const MAX_PARALLEL_REQUEST_COUNT = 4;
const FONT_STACKS = ['Noto Sans Regular', 'Noto Sans Bold', 'Noto Sans Italic'];
/** The first code points of the Latin, Greek, Cyrillic, punctuation and letterlike glyph ranges. */
const GLYPH_RANGE_STARTS = [0, 256, 512, 768, 1024, 1280, 7680, 8192, 8448];
const SPRITE_SUFFIXES = ['.json', '.png', '@2x.json', '@2x.png'];

function listStyleUrls({ glyphs, sprite }: MapResourceUrls): string[] {
  const glyphUrls = FONT_STACKS.flatMap((fontStack) =>
    GLYPH_RANGE_STARTS.map((start) =>
      glyphs.replace('{fontstack}', fontStack).replace('{range}', `${start}-${start + 255}`),
    ),
  );
  const spriteUrls = sprite ? SPRITE_SUFFIXES.map((suffix) => sprite + suffix) : [];
  return [...glyphUrls, ...spriteUrls];
}

function listTileUrls({ bounds, minZoom, maxZoom }: MapRegion, resourceUrls: MapResourceUrls): string[] {
  return range(minZoom, Math.min(maxZoom, resourceUrls.maxZoom) + 1)
    .flatMap((zoom) => listTiles(bounds, zoom))
    .map((tile) => buildTileUrl(resourceUrls.tiles, tile));
}

export function createBrowserOfflineMapManager(
  httpOptions: HttpClientOptions,
  { resources, regions }: MapStorage = indexedDbMapStorage,
): OfflineMapManager {
  const client = createMapProviderClient(httpOptions, { cache: 'no-store' });

  /** Returns the resource's size. As in MapLibre Native, a 404 is stored as empty and requested again next time. */
  async function storeResource(url: string, signal: AbortSignal): Promise<number> {
    const storedBody = await resources.get(url);
    signal.throwIfAborted();
    if (storedBody?.byteLength) return storedBody.byteLength;
    const body = (await client.fetchResource(url, signal)) ?? new ArrayBuffer(0);
    await resources.set(url, body);
    return body.byteLength;
  }

  async function deleteRegions(regionIds: string[]): Promise<void> {
    await regions.deleteKeys(regionIds);
    const requiredUrls = await Promise.all((await regions.listKeys()).map(regions.get));
    await resources.deleteKeys(
      difference(
        await resources.listKeys(),
        requiredUrls.flatMap((urls) => urls ?? []),
      ),
    );
  }

  return {
    ...client,
    progressBatchSize: MAX_PARALLEL_REQUEST_COUNT,

    async downloadRegion(region, { resourceUrls, signal, onProgress }) {
      const styleUrls = listStyleUrls(resourceUrls);
      const urls = [...styleUrls, ...listTileUrls(region, resourceUrls)].map((url) => new URL(url).href);
      await regions.set(region.id, urls);

      const progress = { tileCount: 0, tileBytes: 0, styleBytes: 0 };
      const failureController = new AbortController();
      const workerSignal = AbortSignal.any([signal, failureController.signal]);
      const queue = urls.entries();
      async function drainQueue() {
        for (const [index, url] of queue) {
          const sizeBytes = await storeResource(url, workerSignal);
          const isTile = index >= styleUrls.length;
          progress[isTile ? 'tileBytes' : 'styleBytes'] += sizeBytes;
          if (isTile) progress.tileCount += 1;
          onProgress({ ...progress });
        }
      }
      await Promise.all(
        range(MAX_PARALLEL_REQUEST_COUNT).map(() =>
          drainQueue().catch((error) => failureController.abort(error)),
        ),
      );
      failureController.signal.throwIfAborted();
      return progress;
    },

    openTileReader: async ({ tiles }) => ({
      async readTile(tile) {
        const body = await resources.get(new URL(buildTileUrl(tiles, tile)).href);
        return body ? new Uint8Array(body) : null;
      },
      close: async () => {},
    }),

    listRegionIds: regions.listKeys,
    deleteRegions,
    clearStorage: async () => deleteRegions(await regions.listKeys()),
  };
}

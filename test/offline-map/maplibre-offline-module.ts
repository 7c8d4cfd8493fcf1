// A mock of the MLRNOfflineModule TurboModule, written from its Kotlin and Objective-C source and from MapLibre
// Native's offline_download.cpp, offline_database.cpp and http_file_source.cpp.
// The library's own JavaScript runs on top of it.
import { setMaxListeners } from 'node:events';
import { setImmediate } from 'node:timers/promises';
import { range } from 'es-toolkit/math';
import { buildTileUrl, listTiles } from '@/lib/map-tiles';

const MAX_CONCURRENT_REQUEST_COUNT = 20;
const RESOURCE_BATCH_SIZE = 64;
const PROGRESS_THROTTLE_MS = 300;
const FONT_STACKS = ['Noto%20Sans%20Regular', 'Noto%20Sans%20Bold', 'Noto%20Sans%20Italic'];
const GLYPH_RANGE_COUNT = 80;
const EMPTY_COUNTS = {
  requiredResourceCount: 0,
  completedResourceCount: 0,
  completedResourceSize: 0,
  completedTileCount: 0,
  completedTileSize: 0,
};

function listResources({ bounds, minZoom, maxZoom }, style, tileJson) {
  const listSourceTiles = ({ tiles, maxzoom }, firstZoom) =>
    range(firstZoom, Math.min(maxZoom, maxzoom) + 1)
      .flatMap((zoom) => listTiles(bounds, zoom))
      .map((tile) => ({ url: buildTileUrl(tiles[0], tile), isTile: true }));
  return [
    ...['.json', '.png', '@2x.json', '@2x.png'].map((suffix) => ({ url: style.sprite + suffix })),
    ...FONT_STACKS.flatMap((fontStack) =>
      range(0, GLYPH_RANGE_COUNT * 256, 256).map((start) => ({
        url: style.glyphs.replace('{fontstack}', fontStack).replace('{range}', `${start}-${start + 255}`),
      })),
    ),
    // A source of 256-pixel tiles is read one zoom deeper.
    ...listSourceTiles(style.sources.relief, minZoom + 1),
    ...listSourceTiles(tileJson, minZoom),
  ];
}

/** `disk` is `{ regions, resources }`, two Maps that outlive the process. */
export function createOfflineModule({ disk, fetch, platform }) {
  const downloads = new Map();
  const listeners = { progress: new Set(), error: new Set() };

  const createEmitter = (name) => (listener) => {
    listeners[name].add(listener);
    return { remove: () => listeners[name].delete(listener) };
  };
  const emitEvent = (name, event) =>
    queueMicrotask(() => listeners[name].forEach((listener) => listener(event)));

  function getDownload(id) {
    if (!downloads.has(id)) downloads.set(id, { status: { id, state: 'inactive', ...EMPTY_COUNTS } });
    return downloads.get(id);
  }

  function reportStatus(download) {
    const { status, previousState, reportedAt } = download;
    download.previousState = status.state;
    // Android's observer drops its first status.
    if (platform === 'android' && !previousState) return;
    if (previousState === status.state && Date.now() - reportedAt < PROGRESS_THROTTLE_MS) return;
    download.reportedAt = Date.now();
    emitEvent('progress', { ...status });
  }

  async function runDownload(region, download) {
    const {
      status,
      abortController: { signal },
    } = download;
    setMaxListeners(MAX_CONCURRENT_REQUEST_COUNT, signal);
    let buffer = [];
    let queue = null;

    function countResource({ url, isTile }) {
      const sizeBytes = disk.resources.get(url).body?.byteLength ?? 0;
      region.urls.add(url);
      status.completedResourceCount += 1;
      status.completedResourceSize += sizeBytes;
      if (!isTile) return;
      status.completedTileCount += 1;
      status.completedTileSize += sizeBytes;
    }

    function flushBuffer() {
      for (const { resource, response } of buffer) {
        disk.resources.set(resource.url, response);
        countResource(resource);
      }
      buffer = [];
      reportStatus(download);
    }

    /** Any stored body is used, however old and whatever it holds. A pause discards the buffer. */
    async function ensureResource(resource) {
      if (signal.aborted) throw new Error('the region is inactive');
      if (disk.resources.get(resource.url)?.body) {
        countResource(resource);
        reportStatus(download);
        return disk.resources.get(resource.url).body;
      }
      const reply = await fetch(resource.url, { signal });
      // A tile's 404 is no error: the tile is stored with no body, and counts as complete.
      const hasNoContent = reply.status === 204 || (reply.status === 404 && resource.isTile);
      if (!reply.ok && !hasNoContent) {
        emitEvent('error', { id: region.id, message: `HTTP status code ${reply.status}` });
        if (reply.status !== 404) return new Promise(() => {});
        status.requiredResourceCount -= 1;
        return null;
      }
      const response = { body: hasNoContent ? null : await reply.arrayBuffer() };
      buffer.push({ resource, response });
      if (buffer.length === RESOURCE_BATCH_SIZE || queue?.length === 0) flushBuffer();
      return response.body;
    }

    await setImmediate();
    // The engine raises the required count before it counts the style or the TileJSON as complete.
    status.requiredResourceCount = FONT_STACKS.length * GLYPH_RANGE_COUNT;
    const ensureJson = async (url) => JSON.parse(Buffer.from(await ensureResource({ url })).toString());
    const style = await ensureJson(region.mapStyle);
    queue = listResources(region, style, await ensureJson(style.sources.openmaptiles.url));
    status.requiredResourceCount = queue.length + 2;
    await Promise.all(
      range(MAX_CONCURRENT_REQUEST_COUNT).map(async () => {
        while (queue.length > 0) await ensureResource(queue.shift());
      }),
    );
    flushBuffer();
    status.state = 'complete';
    reportStatus(download);
  }

  function activateRegion(id) {
    const download = getDownload(id);
    const { state } = download.status;
    if (state === 'active' || (state === 'complete' && platform === 'ios')) return;
    download.status = { id, state: 'active', ...EMPTY_COUNTS, requiredResourceCount: 1 };
    download.abortController = new AbortController();
    reportStatus(download);
    runDownload(disk.regions.get(id), download).catch(() => {});
  }

  function deactivateRegion(id) {
    const download = getDownload(id);
    if (download.status.state !== 'active') return;
    download.abortController.abort();
    download.status = { ...download.status, state: 'inactive' };
    reportStatus(download);
  }

  return {
    onProgress: createEmitter('progress'),
    onError: createEmitter('error'),
    getPacks: async () => [...disk.regions.values()],
    getPackStatus: async (id) => ({ ...getDownload(id).status }),
    pausePackDownload: async (id) => deactivateRegion(id),
    async createPack(options) {
      if (options.bounds[0] > options.bounds[2]) throw new Error('west must not exceed east');
      const region = { ...options, id: crypto.randomUUID(), urls: new Set() };
      disk.regions.set(region.id, region);
      activateRegion(region.id);
      return region;
    },
    async setPackObserver(id) {
      if (platform !== 'android') return;
      getDownload(id).previousState = undefined;
      activateRegion(id);
    },
    async deletePack(id) {
      deactivateRegion(id);
      disk.regions.delete(id);
    },
    async clearAmbientCache() {
      const regions = [...disk.regions.values()];
      for (const url of disk.resources.keys()) {
        if (!regions.some(({ urls }) => urls.has(url))) disk.resources.delete(url);
      }
    },
  };
}

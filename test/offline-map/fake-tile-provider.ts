import { setImmediate } from 'node:timers/promises';
import { memoize } from 'es-toolkit/function';
import { BUILD_CONFIG } from '@/services/app-config';

const ORIGIN = 'https://tiles.test';
const GLYPH_BYTES = 20_000;

const encodeText = (text) => Uint8Array.from(Buffer.from(text)).buffer;
const getZeroedBody = memoize((sizeBytes) => new ArrayBuffer(sizeBytes));

export const HTML_REPLY = {
  status: 200,
  body: encodeText('\ufeff\r\n<!DOCTYPE html><title>Hotel Wi-Fi</title>'),
};
/** OpenFreeMap's reply for a tile with no features. */
export const EMPTY_REPLY = { status: 200, body: new ArrayBuffer(0) };

/** An in-memory server with OpenFreeMap's layout and limits. Like the real one, it serves old tile paths too. */
export function createFakeTileProvider() {
  let activeRequestCount = 0;

  function buildDocument(url) {
    if (url === provider.config.mapStyleUrl) {
      return {
        sources: {
          relief: { type: 'raster', maxzoom: 6, tiles: [`${ORIGIN}/relief/{z}/{x}/{y}.png`] },
          openmaptiles: { type: 'vector', url: `${ORIGIN}/planet` },
        },
        glyphs: `${ORIGIN}/fonts/{fontstack}/{range}.pbf`,
        sprite: `${ORIGIN}/sprites/ofm`,
      };
    }
    return { tiles: [`${ORIGIN}/planet/${provider.version}/{z}/{x}/{y}.pbf`], maxzoom: 14 };
  }

  function encodeBody({ url, isTile }) {
    if (isTile) return getZeroedBody(provider.getTileBytes(url));
    return /fonts|sprites/.test(url)
      ? getZeroedBody(GLYPH_BYTES)
      : encodeText(JSON.stringify(buildDocument(url)));
  }

  const provider = {
    config: { ...BUILD_CONFIG, mapStyleUrl: `${ORIGIN}/styles/liberty` },
    version: 'week1',
    tileBytes: 1_000,
    getTileBytes: () => provider.tileBytes,
    requests: [],
    maxActiveRequestCount: 0,
    /** Runs before each tile response. It may delay it, or return an HTTP status, `HTML_REPLY` or `EMPTY_REPLY`. */
    interceptTile: () => {},
    /** When set, the status or reply of every request. */
    outage: null,
    /** The tiles that a manager requested for storage, as opposed to the app's samples. */
    listTileUrls: () =>
      provider.requests.filter(({ isTile, isSample }) => isTile && !isSample).map(({ url }) => url),
    /** Set by the download driver around `fetchResource`. */
    isSampling: false,

    async fetch(url, { signal, headers } = {}) {
      if (signal?.aborted) throw new Error(`request for ${url} was aborted`);
      const isTile = /\/\d+\/\d+\/\d+\./.test(url);
      const request = { url, headers, isTile, isSample: provider.isSampling, sizeBytes: 0 };
      provider.requests.push(request);
      activeRequestCount += 1;
      provider.maxActiveRequestCount = Math.max(provider.maxActiveRequestCount, activeRequestCount);
      let rejectAsAborted;
      try {
        const reply = await new Promise((resolve, reject) => {
          rejectAsAborted = () => reject(new Error(`request for ${url} was aborted`));
          signal?.addEventListener('abort', rejectAsAborted);
          setImmediate().then(async () =>
            resolve(provider.outage || (isTile && (await provider.interceptTile(url, request))) || 200),
          );
        });
        const { status = reply, body = status === 200 ? encodeBody(request) : new ArrayBuffer(0) } = reply;
        request.sizeBytes = body.byteLength;
        return { status, ok: status < 300, arrayBuffer: async () => body };
      } finally {
        signal?.removeEventListener('abort', rejectAsAborted);
        activeRequestCount -= 1;
      }
    },
  };
  return provider;
}

/** Runs `action` once, when `provider` is about to send its `tileCount`th tile from now. */
export function runAtTileCount(provider, tileCount, action) {
  let remainingCount = tileCount;
  provider.interceptTile = () => {
    remainingCount -= 1;
    if (remainingCount === 0) action();
  };
}

/** Leaves every later tile request unanswered. Resolves at the first one. */
export function stallTiles(provider) {
  return new Promise((resolve) => {
    provider.interceptTile = () => new Promise(() => resolve());
  });
}

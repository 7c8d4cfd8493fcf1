import type { HttpClientOptions } from '../app-config';
import { MapProviderError, type OfflineMapManager } from '../offline-map-manager';
import { styleSchema, tileJsonSchema } from './map-provider-schemas';

/** No tile, glyph range, sprite or JSON document starts with a tag. */
const HTML_START_PATTERN = /^\s*<[!?a-z]/i;
const SNIFFED_BYTE_COUNT = 256;

/** The requests that every `OfflineMapManager` makes through `fetch`. */
export function createMapProviderClient(
  { config, fetch }: HttpClientOptions,
  requestOptions?: RequestInit,
): Pick<OfflineMapManager, 'fetchResource' | 'fetchResourceUrls'> {
  async function fetchBody(url: string, signal?: AbortSignal): Promise<ArrayBuffer | null> {
    const response = await fetch(url, { ...requestOptions, signal });
    if (response.status === 404) return null;
    if (!response.ok) throw new Error(`status is ${response.status}`);
    return response.arrayBuffer();
  }

  async function fetchResource(url: string, signal?: AbortSignal): Promise<ArrayBuffer | null> {
    const body = await fetchBody(url, signal).catch((cause: unknown) => {
      throw signal?.aborted ? cause : new MapProviderError('unreachable', `GET ${url} failed`, { cause });
    });
    const start = body && new TextDecoder().decode(new Uint8Array(body).subarray(0, SNIFFED_BYTE_COUNT));
    if (start && HTML_START_PATTERN.test(start))
      throw new MapProviderError('webPage', `GET ${url} returned HTML`);
    return body;
  }

  async function fetchJson(url: string, signal?: AbortSignal): Promise<unknown> {
    const body = await fetchResource(url, signal);
    if (!body) throw new MapProviderError('noTiles', `GET ${url} returned status 404`);
    return JSON.parse(new TextDecoder().decode(new Uint8Array(body)));
  }

  return {
    fetchResource,
    async fetchResourceUrls(signal) {
      const { sources, glyphs, sprite } = styleSchema.parse(await fetchJson(config.mapStyleUrl, signal));
      const source = Object.values(sources).find(({ type }) => type === 'vector');
      if (!source) throw new Error(`the style at mapStyleUrl ${config.mapStyleUrl} has no vector source`);
      const tileJson = source.url ? await fetchJson(source.url, signal) : source;
      const { tiles, maxzoom } = tileJsonSchema.parse(tileJson);
      return { tiles: tiles[0], glyphs, sprite, maxZoom: maxzoom };
    },
  };
}

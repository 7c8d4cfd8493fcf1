import { clamp } from 'es-toolkit/math';
import * as z from '@/lib/zod.prebundled';
import { HOUR_MS } from '@/lib/offset-date-time';
import { latitudeSchema, longitudeSchema } from '@/lib/validation';
import type { HttpClientOptions } from '../app-config';
import type { PlaceSearch, PlaceSearchRequest, PlaceSearchResult } from '../place-search';
import { parseRetryAfterMs } from './retry-after';

const RESULT_LIMIT = 8;
const REQUEST_TIMEOUT_MS = 10_000;
const REFUSAL_STATUSES = [403, 429];
const INITIAL_BACKOFF_MS = 30_000;
const MAX_BACKOFF_MS = HOUR_MS;

const decimalSchema = z.union([z.number(), z.string().trim().min(1).transform(Number)]);
const optionalTextSchema = z.string().trim().optional().catch(undefined);

const recordSchema = z.object({
  display_name: z.string().trim().min(1),
  name: optionalTextSchema,
  lat: decimalSchema.pipe(latitudeSchema),
  lon: decimalSchema.pipe(longitudeSchema),
  osm_type: optionalTextSchema,
  osm_id: z.union([z.number(), z.string()]).nullish(),
  address: z.record(z.string(), optionalTextSchema).catch({}),
});

function convertRecord(record: z.output<typeof recordSchema>): PlaceSearchResult {
  const { display_name: displayName, address, lat, lon } = record;
  // A house has no name, and its display name starts with the house number and the street.
  const name = record.name || /^(?:\d[^,]*,)?[^,]+/.exec(displayName)?.[0] || displayName;
  const remainder = `${displayName},`.startsWith(`${name},`)
    ? displayName.slice(name.length + 1)
    : displayName;
  return {
    name,
    address: remainder.trim() || null,
    city: address.city ?? address.town ?? address.village ?? null,
    lat,
    lon,
    osmId: record.osm_type && record.osm_id ? `${record.osm_type}/${record.osm_id}` : null,
  };
}

function buildSearchUrl({ serverUrl, query, language, viewbox }: PlaceSearchRequest): string {
  const parameters = new URLSearchParams({
    q: query,
    format: 'jsonv2',
    limit: String(RESULT_LIMIT),
    addressdetails: '1',
    // A place with no Russian name is more legible in English than in its local script.
    'accept-language': language === 'en' ? 'en' : `${language},en`,
    ...(viewbox && { viewbox: viewbox.join(',') }),
  });
  return `${serverUrl.replace(/\/$/, '')}/search?${parameters}`;
}

/** After a refusal, a server gets no request for a period that doubles with each further refusal. */
export function createNominatimPlaceSearch({ config, fetch }: HttpClientOptions): PlaceSearch {
  const backoffByServer = new Map<string, { durationMs: number; endsAt: number }>();

  function startBackoff(serverUrl: string, response: Response) {
    const previousMs = backoffByServer.get(serverUrl)?.durationMs ?? 0;
    const durationMs = clamp(
      Math.max(2 * previousMs, parseRetryAfterMs(response)),
      INITIAL_BACKOFF_MS,
      MAX_BACKOFF_MS,
    );
    backoffByServer.set(serverUrl, { durationMs, endsAt: Date.now() + durationMs });
  }

  return {
    async searchPlaces(request) {
      const remainingMs = (backoffByServer.get(request.serverUrl)?.endsAt ?? 0) - Date.now();
      if (remainingMs > 0) throw new Error(`place search is in backoff for another ${remainingMs} ms`);

      const response = await fetch(buildSearchUrl(request), {
        headers: { 'User-Agent': config.userAgent },
        credentials: 'omit',
        signal: AbortSignal.timeout(REQUEST_TIMEOUT_MS),
      });
      if (REFUSAL_STATUSES.includes(response.status)) startBackoff(request.serverUrl, response);
      if (!response.ok) throw new Error(`place search responded with HTTP status ${response.status}`);
      backoffByServer.delete(request.serverUrl);
      return z
        .array(z.unknown())
        .parse(await response.json())
        .slice(0, RESULT_LIMIT)
        .flatMap((record) => recordSchema.safeParse(record).data ?? [])
        .map(convertRecord);
    },
  };
}

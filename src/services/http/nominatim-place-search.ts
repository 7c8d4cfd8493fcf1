import { clamp } from 'es-toolkit/math';
import { HOUR_MS } from '@/lib/offset-date-time';
import type { HttpClientOptions } from '../app-config';
import type { PlaceSearch, PlaceSearchRequest } from '../place-search';
import { parseSearchResults } from './nominatim-results';
import { parseRetryAfterMs } from './retry-after';

const RESULT_LIMIT = 8;
const REQUEST_TIMEOUT_MS = 10_000;
const REFUSAL_STATUSES = [403, 429];
const INITIAL_BACKOFF_MS = 30_000;
const MAX_BACKOFF_MS = HOUR_MS;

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
      return parseSearchResults(await response.json(), RESULT_LIMIT);
    },
  };
}

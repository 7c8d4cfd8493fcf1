import type { Mutex } from 'async-mutex';
import { AbortError } from 'es-toolkit/error';
import { clamp } from 'es-toolkit/math';
import type { Bounds, Coordinates } from '@/lib/geo';
import type { PlaceSearchRequest, PlaceSearchResult } from '@/services/place-search';
import type { Services } from '@/services/services';
import { MAX_PLACE_ADDRESS_LENGTH, MAX_PLACE_NAME_LENGTH, placeInputSchema, type PlaceInput } from '../place';
import { selectCachedResults, storeResults } from './search-cache';

export const MIN_ONLINE_QUERY_LENGTH = 3;
export const SEARCH_DEBOUNCE_MS = 600;
const REQUEST_INTERVAL_MS = 1_000;
const VIEWBOX_RADIUS_DEGREES = 0.5;
const VIEWBOX_GRID_DEGREES = 0.25;

declare module '@/services/services' {
  interface Services {
    /** Held for the interval after each request. */
    placeSearchMutex: Mutex;
  }
}

export type SearchServices = Pick<
  Services,
  'database' | 'clock' | 'placeSearch' | 'placeSearchMutex' | 'reportError'
>;

/** Snaps to a grid, so that the server does not learn an exact point and nearby points share cache entries. */
export function buildViewbox({ lat, lon }: Coordinates): Bounds {
  function computeEdge(degrees: number, direction: number, limit: number) {
    const center = Math.round(degrees / VIEWBOX_GRID_DEGREES) * VIEWBOX_GRID_DEGREES;
    return clamp(center + direction * VIEWBOX_RADIUS_DEGREES, -limit, limit);
  }
  return [
    computeEdge(lon, -1, 180),
    computeEdge(lat, -1, 90),
    computeEdge(lon, 1, 180),
    computeEdge(lat, 1, 90),
  ];
}

function convertToPlaces(results: PlaceSearchResult[]): PlaceInput[] {
  return results.flatMap(
    (result) =>
      placeInputSchema.safeParse({
        ...result,
        name: result.name.slice(0, MAX_PLACE_NAME_LENGTH),
        address: result.address?.slice(0, MAX_PLACE_ADDRESS_LENGTH),
        source: 'search',
      }).data ?? [],
  );
}

/**
 * Answers from the cache, else from the server at no more than one request per `REQUEST_INTERVAL_MS`.
 * Rejects without a request when `signal` aborts before its turn.
 */
export async function searchPlacesOnline(
  { database, clock, placeSearch, placeSearchMutex, reportError }: SearchServices,
  request: PlaceSearchRequest,
  signal?: AbortSignal,
): Promise<PlaceInput[]> {
  // Callers take a rejection for a failure of the server.
  const cachedPlaces = await database
    .read((orm) => selectCachedResults(orm, request, clock.getNow()))
    .catch(reportError);
  if (cachedPlaces) return cachedPlaces;

  const releaseMutex = await placeSearchMutex.acquire();
  if (signal?.aborted) {
    releaseMutex();
    throw new AbortError('signal aborted before the place search request was sent');
  }
  setTimeout(releaseMutex, REQUEST_INTERVAL_MS);

  const places = convertToPlaces(await placeSearch.searchPlaces(request));
  // The results are usable even when a full disk keeps them out of the cache.
  await database.write(({ orm }) => storeResults(orm, request, places, clock.getNow())).catch(reportError);
  return places;
}

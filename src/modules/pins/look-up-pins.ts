import { compact, uniq } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { Language } from '@/i18n/locale';
import {
  MIN_ONLINE_QUERY_LENGTH,
  buildViewbox,
  searchPlacesOnline,
  type SearchServices,
} from '../places/search/online-search';
import { choosePinMatch, type PinCandidate, type PinMatch } from './pin-match';
import type { PinTarget } from './pin-targets';

/** The public server forbids bulk geocoding, so one tap sends no more queries than this, and so no more places. */
export const MAX_REQUESTS_PER_RUN = 20;

/** Somewhere to look for places. */
export interface PinSource {
  /** Its queries count towards `MAX_REQUESTS_PER_RUN`. */
  isRemote: boolean;
  searchPlaces(query: string, target: PinTarget, signal: AbortSignal): Promise<PinCandidate[]>;
}

/** The search server was unreachable, refused the request or sent a malformed response. */
export class PinServerError extends Error {
  override name = 'PinServerError';
}

export function createServerPinSource(
  services: SearchServices,
  serverUrl: string,
  language: Language,
): PinSource {
  return {
    isRemote: true,
    searchPlaces: (query, { near }, signal) =>
      searchPlacesOnline(
        services,
        { serverUrl, query, language, viewbox: near && buildViewbox(near) },
        signal,
      ).catch((cause: unknown) => {
        throw new PinServerError('the place search request failed', { cause });
      }),
  };
}

/** The address comes first, since a chain has several branches. A geocoder rarely matches both in one query. */
function listQueries({ place }: PinTarget): string[] {
  const queries = compact([place.address, place.name]).map((text) => text.replace(/\s*\n\s*/g, ', '));
  return uniq(queries).filter(({ length }) => length >= MIN_ONLINE_QUERY_LENGTH);
}

/** Asks `sources` in order until one has a match with no doubt. Failing that, returns the first match. */
async function lookUpPin(sources: PinSource[], target: PinTarget, signal: AbortSignal) {
  let firstMatch: PinMatch | null = null;
  let requestCount = 0;
  for (const source of sources) {
    for (const query of listQueries(target)) {
      if (source.isRemote) requestCount += 1;
      const match = choosePinMatch(target, await source.searchPlaces(query, target, signal));
      if (match && !match.doubt) return { match, requestCount };
      firstMatch ??= match;
    }
  }
  return { match: firstMatch, requestCount };
}

interface LookupOptions {
  signal: AbortSignal;
  /** `match` is null when nothing was found. */
  onResult(target: PinTarget, match: PinMatch | null): void;
}

/**
 * Looks up `targets` in order, until the request limit or `signal` stops it. Rejects at a source's first failure.
 * It stores no pin.
 */
export async function lookUpPins(
  sources: PinSource[],
  targets: PinTarget[],
  { signal, onResult }: LookupOptions,
): Promise<void> {
  const remoteSourceCount = sumBy(sources, ({ isRemote }) => Number(isRemote));
  let remainingRequestCount = MAX_REQUESTS_PER_RUN;
  try {
    for (const target of targets) {
      if (listQueries(target).length * remoteSourceCount > remainingRequestCount) return;
      const { match, requestCount } = await lookUpPin(sources, target, signal);
      if (signal.aborted) return;
      remainingRequestCount -= requestCount;
      onResult(target, match);
    }
  } catch (error) {
    if (!signal.aborted) throw error;
  }
}

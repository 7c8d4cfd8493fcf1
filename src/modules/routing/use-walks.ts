import { useQueries, type UseQueryResult } from '@tanstack/react-query';
import { uniqBy } from 'es-toolkit/array';
import { delay } from 'es-toolkit/promise';
import { useCallback } from 'react';
import type { Services } from '@/services/services';
import { useServices } from '@/services/services-context';
import { getWalkKey, type Walk, type WalkEndpoints } from './walk';
import { WALK_QUERY_KEY } from './walk-services';

interface WalkQueryOptions {
  maxDistanceMeters?: number;
  /** Lets the screen draw first, and skips a row that is only scrolled past. */
  isDeferred?: boolean;
}

const DEFERRAL_MS = 150;

export function buildWalkQuery(
  { getWalkRouter }: Pick<Services, 'getWalkRouter'>,
  endpoints: WalkEndpoints | null,
  { maxDistanceMeters, isDeferred }: WalkQueryOptions = {},
) {
  return {
    queryKey: [WALK_QUERY_KEY, maxDistanceMeters, endpoints && getWalkKey(endpoints)],
    enabled: endpoints !== null,
    staleTime: Infinity,
    async queryFn({ signal }: { signal: AbortSignal }): Promise<Walk | null> {
      if (isDeferred) await delay(DEFERRAL_MS, { signal });
      return endpoints && getWalkRouter().findWalk(endpoints, { maxDistanceMeters, signal });
    },
  };
}

/** Returns the walk for each of `pairs`, or undefined while it is unknown. The array is stable if `pairs` is. */
export function useWalks(pairs: readonly WalkEndpoints[], options?: WalkQueryOptions): (Walk | undefined)[] {
  const services = useServices();
  return useQueries({
    queries: uniqBy(pairs, getWalkKey).map((pair) => buildWalkQuery(services, pair, options)),
    combine: useCallback(
      (results: UseQueryResult<Walk | null>[]) => {
        const walksByKey = new Map(results.flatMap(({ data }) => (data ? [[getWalkKey(data), data]] : [])));
        return pairs.map((pair) => walksByKey.get(getWalkKey(pair)));
      },
      [pairs],
    ),
  });
}

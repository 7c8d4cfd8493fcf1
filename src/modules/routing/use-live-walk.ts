import { useQuery } from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import type { Coordinates } from '@/lib/geo';
import { useServices } from '@/services/services-context';
import { hasStrayed, measureProgress } from './route-progress';
import { buildWalkQuery } from './use-walks';
import { MAX_WALK_METERS, type Walk } from './walk';

/** Returns the walk from `origin` and the progress on it. A moving `origin` is routed again only when it strays. */
export function useLiveWalk(
  origin: Coordinates | null,
  destination: Coordinates,
  maxDistanceMeters = MAX_WALK_METERS,
) {
  const [request, setRequest] = useState<{ from: Coordinates; previousWalk: Walk | null } | null>(null);
  const endpoints = request && { from: request.from, to: destination };
  const { data, isError, refetch } = useQuery(
    buildWalkQuery(useServices(), endpoints, { maxDistanceMeters }),
  );
  if (!origin && request) setRequest(null);
  if (origin && (!request || (data && hasStrayed(data, origin))))
    setRequest({ from: origin, previousWalk: data ?? null });

  const previousWalk = isError ? null : request?.previousWalk;
  const isSameDestination =
    previousWalk?.to.lat === destination.lat && previousWalk.to.lon === destination.lon;
  const walk = data ?? (isSameDestination ? previousWalk : null);
  const progress = useMemo(
    () => (origin && walk?.status === 'routed' ? measureProgress(walk, origin) : null),
    [walk, origin],
  );
  return { walk, progress, isError, retry: refetch };
}

export type LiveWalk = ReturnType<typeof useLiveWalk>;

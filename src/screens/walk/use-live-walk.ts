import { useQuery } from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import type { Coordinates } from '@/lib/geo';
import { hasStrayed, measureProgress } from '@/modules/routing/route-progress';
import { buildWalkQuery } from '@/modules/routing/use-walks';
import { MAX_WALK_METERS, type Walk } from '@/modules/routing/walk';
import { useServices } from '@/services/services-context';

/** Returns the walk from `origin` and the progress on it. A moving `origin` is routed again only when it strays. */
export function useLiveWalk(origin: Coordinates | null, destination: Coordinates) {
  const [request, setRequest] = useState<{ from: Coordinates; previousWalk: Walk | null } | null>(null);
  const endpoints = request && { from: request.from, to: destination };
  const { data, isError, refetch } = useQuery(
    buildWalkQuery(useServices(), endpoints, { maxDistanceMeters: MAX_WALK_METERS }),
  );
  if (!origin && request) setRequest(null);
  if (origin && (!request || (data && hasStrayed(data, origin))))
    setRequest({ from: origin, previousWalk: data ?? null });

  const walk = data ?? (isError ? null : (request?.previousWalk ?? null));
  const progress = useMemo(
    () => (origin && walk?.status === 'routed' ? measureProgress(walk, origin) : null),
    [walk, origin],
  );
  return { walk, progress, isError, retry: refetch };
}

export type LiveWalk = ReturnType<typeof useLiveWalk>;

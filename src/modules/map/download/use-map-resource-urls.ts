import { useQuery } from '@tanstack/react-query';
import type { MapResourceUrls } from '@/lib/map-tiles';
import { useServices } from '@/services/services-context';
import { useConnectionType } from '@/services/hooks/use-connection-type';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { pinnedResourceUrlsQuery } from './map-pack-repository';

/** A server with OpenFreeMap's layout has an alias for its latest tiles, so its URLs need no request. */
function deriveLatestUrls(styleUrl: string): MapResourceUrls | undefined {
  const baseUrl = /^(.+)\/styles\/liberty$/.exec(styleUrl)?.[1];
  if (!baseUrl) return undefined;
  return {
    tiles: `${baseUrl}/planet/latest/{z}/{x}/{y}.pbf`,
    glyphs: `${baseUrl}/fonts/{fontstack}/{range}.pbf`,
    sprite: `${baseUrl}/sprites/ofm_f384/ofm`,
    maxZoom: 14,
  };
}

/**
 * Returns the URLs to draw the map from: those of the stored packs while there are any, else the provider's
 * latest. Returns null while neither is known.
 */
export function useMapResourceUrls(): MapResourceUrls | null {
  const { config, offlineMaps } = useServices();
  const pinnedUrls = useLiveQuery(pinnedResourceUrlsQuery, undefined).data;
  // After a failure the map stays blank, and the next mount or reconnection tries again.
  const { data: latestUrls = null } = useQuery({
    queryKey: ['latestMapResourceUrls'],
    queryFn: () => offlineMaps.fetchResourceUrls(),
    initialData: () => deriveLatestUrls(config.mapStyleUrl),
    enabled: useConnectionType() !== 'none' && pinnedUrls === null,
    staleTime: Infinity,
    gcTime: Infinity,
  });

  return pinnedUrls === undefined ? null : (pinnedUrls ?? latestUrls);
}

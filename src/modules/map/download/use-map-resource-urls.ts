import { useEffect } from 'react';
import { createStore, useStore } from 'zustand';
import type { MapResourceUrls } from '@/lib/map-tiles';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import type { AppConfig } from '@/services/app-config';
import { useServices } from '@/services/services-context';
import { useConnectionType } from '@/services/hooks/use-connection-type';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { pinnedResourceUrlsQuery } from './map-pack-repository';

/** A server with OpenFreeMap's layout has an alias for its latest tiles, so its URLs need no request. */
function deriveLatestUrls(styleUrl: string): MapResourceUrls | null {
  const baseUrl = /^(.+)\/styles\/liberty$/.exec(styleUrl)?.[1];
  if (!baseUrl) return null;
  return {
    tiles: `${baseUrl}/planet/latest/{z}/{x}/{y}.pbf`,
    glyphs: `${baseUrl}/fonts/{fontstack}/{range}.pbf`,
    sprite: `${baseUrl}/sprites/ofm_f384/ofm`,
    maxZoom: 14,
  };
}

const getLatestUrlsStore = memoizeByReference((config: AppConfig) =>
  createStore(() => ({ latestUrls: deriveLatestUrls(config.mapStyleUrl) })),
);

/**
 * Returns the URLs to draw the map from: those of the stored packs while there are any, else the provider's
 * latest. Returns null while neither is known.
 */
export function useMapResourceUrls(): MapResourceUrls | null {
  const { config, offlineMaps } = useServices();
  const pinnedUrls = useLiveQuery(pinnedResourceUrlsQuery, undefined).data;
  const store = getLatestUrlsStore(config);
  const { latestUrls } = useStore(store);
  const needsRequest = useConnectionType() !== 'none' && pinnedUrls === null && !latestUrls;

  useEffect(() => {
    if (!needsRequest) return;
    // After a failure the map stays blank, and the next mount or reconnection tries again.
    offlineMaps.fetchResourceUrls().then(
      (urls) => store.setState({ latestUrls: urls }),
      () => {},
    );
  }, [needsRequest, offlineMaps, store]);

  return pinnedUrls === undefined ? null : (pinnedUrls ?? latestUrls);
}

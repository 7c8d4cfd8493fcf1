import {
  OfflineManager,
  TransformRequestManager,
  type OfflinePack,
  type OfflinePackStatus,
} from '@maplibre/maplibre-react-native';
import { noop } from 'es-toolkit/function';
import type { HttpClientOptions } from '../app-config';
import { createMapProviderClient } from '../http/map-provider-client';
import type { OfflineMapManager, RegionProgress } from '../offline-map-manager';
import { openMapLibreTileReader } from './maplibre-tile-reader';

/** MapLibre Native writes and reports fetched resources in batches of this size. */
const RESOURCE_BATCH_SIZE = 64;

/** The library generates its own pack ids, so the region's id is kept in the metadata. */
function getRegionId(pack: OfflinePack): string {
  return String(pack.metadata.regionId);
}

async function findPacks(regionIds: string[]): Promise<OfflinePack[]> {
  return (await OfflineManager.getPacks()).filter((pack) => regionIds.includes(getRegionId(pack)));
}

async function deletePacks(packs: OfflinePack[]): Promise<void> {
  for (const pack of packs) await OfflineManager.deletePack(pack.id);
  // A deleted pack's resources stay on disk as ambient cache.
  await OfflineManager.clearAmbientCache();
}

/** Uses MapLibre Native's offline download at its default settings, as OpenFreeMap's terms require. */
export function createNativeOfflineMapManager(httpOptions: HttpClientOptions): OfflineMapManager {
  const { userAgent, mapStyleUrl } = httpOptions.config;
  // The header also applies to the map view's requests.
  TransformRequestManager.addHeader({ id: 'user-agent', name: 'User-Agent', value: userAgent });
  // MapLibre does not share the HTTP cache of fetch, so a cached reply says nothing about what it receives.
  const headers = { 'User-Agent': userAgent, 'Cache-Control': 'no-cache' };

  return {
    ...createMapProviderClient(httpOptions, { headers }),
    progressBatchSize: RESOURCE_BATCH_SIZE,
    readsOwnResourceUrls: true,

    // `resourceUrls` needs no passing on: MapLibre reuses the stored style and TileJSON, however old they are.
    // It also reuses a stored HTML page as a tile, so an unverified pack is deleted and never resumed.
    async downloadRegion({ id, bounds, minZoom, maxZoom }, { signal, onProgress }) {
      let resolveEnd: (finalProgress: RegionProgress | null) => void = noop;
      const end = new Promise<RegionProgress | null>((resolve) => (resolveEnd = resolve));
      const handleAbort = () => resolveEnd(null);

      function handleStatus(_pack: OfflinePack, status: OfflinePackStatus) {
        // Android reports 0 of 0 resources as complete.
        if (status.requiredResourceCount === 0) return;
        const progress = {
          tileCount: status.completedTileCount,
          tileBytes: status.completedTileSize,
          styleBytes: status.completedResourceSize - status.completedTileSize,
        };
        onProgress(progress);
        if (status.state === 'complete') resolveEnd(progress);
      }

      const replacedPacks = await findPacks([id]);
      if (replacedPacks.length > 0) await deletePacks(replacedPacks);
      if (signal.aborted) throw new Error(`signal aborted before region ${id} started`);
      signal.addEventListener('abort', handleAbort);
      const definition = { bounds, minZoom, maxZoom, mapStyle: mapStyleUrl, metadata: { regionId: id } };
      // No error event is final: MapLibre skips a glyph range after a 404, and retries or waits after other errors.
      const pack = await OfflineManager.createPack(definition, handleStatus, noop);
      try {
        // A pack whose resources are all stored can complete before the library adds its listener.
        const status = await pack.status();
        if (status.state === 'complete') handleStatus(pack, status);
        const finalProgress = await end;
        if (!finalProgress) throw new Error(`signal aborted before region ${id} was complete`);
        return finalProgress;
      } catch (error) {
        await pack.pause();
        await deletePacks([pack]);
        throw error;
      } finally {
        signal.removeEventListener('abort', handleAbort);
        OfflineManager.removeListener(pack.id);
      }
    },

    openTileReader: openMapLibreTileReader,
    listRegionIds: async () => (await OfflineManager.getPacks()).map(getRegionId),
    deleteRegions: async (regionIds) => deletePacks(await findPacks(regionIds)),
    clearStorage: async () => deletePacks(await OfflineManager.getPacks()),
  };
}

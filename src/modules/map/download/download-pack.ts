import { throttle } from 'es-toolkit/function';
import { range, sumBy } from 'es-toolkit/math';
import { isEqual } from 'es-toolkit/predicate';
import type { Bounds } from '@/lib/geo';
import { countTilesOutside, type MapResourceUrls } from '@/lib/map-tiles';
import type { RegionProgress } from '@/services/offline-map-manager';
import type { Services } from '@/services/services';
import { countReliefTiles, createDownloadBudget } from './download-budget';
import {
  hasStoredTiles,
  listCompleteBounds,
  PACK_MAX_ZOOM,
  PACK_MIN_ZOOM,
  type MapPack,
  type StoredMapArea,
} from './map-pack';
import { selectMapPacks, selectPinnedResourceUrls } from './map-pack-repository';
import { resetPackProgress, updateAreaProgress, updateMapPack } from './map-pack-writes';

const PROGRESS_SAVE_INTERVAL_MS = 1_000;

export type PackServices = Pick<Services, 'config' | 'database' | 'offlineMaps' | 'reportError'>;

interface PackDownloadOptions {
  signal: AbortSignal;
  /** `pack` is the download's working copy, which later progress mutates. */
  onProgress(pack: MapPack): void;
  /** Called when the next requests could exceed the provider's limits. It must abort `signal`. */
  onLimitReached(): void;
}

/**
 * Stored tiles are keyed by URL, and the provider's tile path changes weekly. So all packs use the URLs of the
 * first stored tile, and only an empty store moves to the current ones.
 */
async function pinResourceUrls(
  { database, offlineMaps }: PackServices,
  tripId: string,
  signal: AbortSignal,
): Promise<MapResourceUrls> {
  // This also detects an unreachable provider at once, which MapLibre Native would retry without end.
  const currentUrls = await offlineMaps.fetchResourceUrls(signal);
  const pinnedUrls = await database.read(selectPinnedResourceUrls);
  const packs = await database.read(selectMapPacks);
  const isPinKept = pinnedUrls !== null && (packs.some(hasStoredTiles) || isEqual(pinnedUrls, currentUrls));
  const resourceUrls = isPinKept ? pinnedUrls : currentUrls;
  // A stored TileJSON with an older path would send the new tiles to URLs that the map never reads.
  if (!isPinKept) await offlineMaps.clearStorage();
  await database.write(async (transaction) => {
    if (!isPinKept) for (const pack of packs) await resetPackProgress(transaction, pack.tripId);
    await updateMapPack(transaction, tripId, { resourceUrls });
  });
  return resourceUrls;
}

function planRegion(bounds: Bounds, pack: MapPack, allPacks: MapPack[], sourceMaxZoom: number) {
  const maxZoom = Math.min(PACK_MAX_ZOOM, sourceMaxZoom);
  const zooms = range(PACK_MIN_ZOOM, maxZoom + 1);
  const ownBoxes = listCompleteBounds(pack);
  const storedBoxes = allPacks.flatMap(listCompleteBounds);
  return {
    // Zooms that the pack already has are left out, so that their tiles count once in its size.
    minZoom: zooms.find((zoom) => countTilesOutside(bounds, zoom, ownBoxes) > 0) ?? maxZoom,
    missingTileCount:
      sumBy(zooms, (zoom) => countTilesOutside(bounds, zoom, storedBoxes)) + countReliefTiles(bounds),
  };
}

/** A resumed region counts from zero, so the recorded values only grow. */
function applyProgress(pack: MapPack, area: StoredMapArea, progress: RegionProgress): void {
  const completedFraction = progress.completedResourceCount / progress.requiredResourceCount;
  area.completedFraction = Math.max(area.completedFraction, completedFraction);
  area.tileBytes = Math.max(area.tileBytes, progress.tileBytes);
  pack.styleBytes = Math.max(pack.styleBytes, progress.styleBytes);
}

/** Downloads the trip's unfinished areas in order. Resolves to whether all of them are complete. */
export async function downloadPack(
  services: PackServices,
  tripId: string,
  { signal, onProgress, onLimitReached }: PackDownloadOptions,
): Promise<boolean> {
  const { config, database, offlineMaps } = services;
  const resourceUrls = await pinResourceUrls(services, tripId, signal);
  const allPacks = await database.read(selectMapPacks);
  const pack = allPacks.find((candidate) => candidate.tripId === tripId);
  if (!pack) return false;
  const budget = createDownloadBudget(config.mapDownloadLimits, offlineMaps.progressBatchSize);

  // Tiles that the manager stores under a newer path than the pinned one are never read, so they count as missing.
  const canPathDiffer = offlineMaps.readsOwnResourceUrls && !allPacks.some(hasStoredTiles);
  let pathChangeCheck: Promise<boolean> | undefined;
  const detectPathChange = () =>
    offlineMaps.fetchResourceUrls(signal).then(
      (currentUrls) => !isEqual(currentUrls, resourceUrls),
      () => false,
    );

  for (const area of pack.areas.filter(({ isComplete }) => !isComplete)) {
    const { id, bounds, tileBytes } = area;
    const { minZoom, missingTileCount } = planRegion(bounds, pack, allPacks, resourceUrls.maxZoom);
    const admitNextBatch = budget.admitRegion(missingTileCount, { tileBytes, styleBytes: pack.styleBytes });
    if (!admitNextBatch) {
      onLimitReached();
      return false;
    }
    const saveProgress = () => database.write(({ orm }) => updateAreaProgress(orm, pack, area));
    const scheduleSave = throttle(
      () => void saveProgress().catch(services.reportError),
      PROGRESS_SAVE_INTERVAL_MS,
    );
    const handleProgress = (progress: RegionProgress) => {
      if (!admitNextBatch(progress)) onLimitReached();
      if (canPathDiffer && progress.tileBytes > 0) pathChangeCheck ??= detectPathChange();
      applyProgress(pack, area, progress);
      scheduleSave();
      onProgress(pack);
    };
    try {
      const region = { id, bounds, minZoom, maxZoom: PACK_MAX_ZOOM };
      await offlineMaps.downloadRegion(region, { resourceUrls, signal, onProgress: handleProgress });
      area.isComplete = true;
    } finally {
      scheduleSave.cancel();
      await saveProgress();
      if (await pathChangeCheck)
        await database.write((transaction) => resetPackProgress(transaction, tripId));
    }
    if (await pathChangeCheck) return false;
  }
  return true;
}

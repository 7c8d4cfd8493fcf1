import { sumBy } from 'es-toolkit/math';
import { isEqual } from 'es-toolkit/predicate';
import type { MapResourceUrls, TilePyramid } from '@/lib/map-tiles';
import { MapProviderError, type RegionProgress } from '@/services/offline-map-manager';
import type { Services } from '@/services/services';
import { countReliefTiles, createDownloadBudget } from './download-budget';
import {
  buildRegionId,
  hasStoredTiles,
  PACK_MAX_ZOOM,
  PACK_MIN_ZOOM,
  type MapPack,
  type StoredMapArea,
} from './map-pack';
import { selectMapPacks } from './map-pack-repository';
import { updateAreaProgress } from './map-pack-writes';
import { pinResourceUrls } from './pin-resource-urls';
import { countMissingTiles, listStoredPyramids, planNextRegion } from './plan-region';
import { createTileVerifier, MAX_AREA_SAMPLE_COUNT, MAX_REGION_SAMPLE_COUNT } from './tile-verifier';

/** An interrupted region is fetched again, so regions are small. */
const REGION_TILE_COUNT = 64;
/** A smaller region would cost about as much to verify as to download. */
const MIN_REGION_TILE_COUNT = 3;
/** A large area gets larger regions, since the manager checks every glyph range for each of them. */
const TARGET_REGIONS_PER_AREA = 48;
/** A region's tile at the lowest zoom brings up to four tiles of shaded relief. */
const MAX_RELIEF_TILES_PER_TILE = 4;

export type PackServices = Pick<Services, 'config' | 'database' | 'offlineMaps'>;

interface PackDownloadOptions {
  signal: AbortSignal;
  /** `pack` is the download's working copy, which later progress mutates. */
  onProgress(pack: MapPack): void;
}

/** Returns a function that downloads one area of `pack`, updating both, and resolves to whether it is complete. */
function createAreaDownloader(
  { config, database, offlineMaps }: PackServices,
  { pack, allPacks, resourceUrls }: { pack: MapPack; allPacks: MapPack[]; resourceUrls: MapResourceUrls },
  { signal, onProgress }: PackDownloadOptions,
) {
  const isStorageInUse = allPacks.some(hasStoredTiles);
  let isTilePathVerified = isStorageInUse || !offlineMaps.readsOwnResourceUrls;
  const budget = createDownloadBudget(config.mapDownloadLimits, isStorageInUse);
  const verifier = createTileVerifier(resourceUrls, async (url) => {
    const body = await offlineMaps.fetchResource(url, signal);
    budget.recordTiles(1, body?.byteLength ?? 0);
    return body;
  });

  /** Tiles that the manager stored under a newer path than the pinned one would never be read. */
  async function verifyTilePath(): Promise<void> {
    isTilePathVerified ||= isEqual(await offlineMaps.fetchResourceUrls(signal), resourceUrls);
    if (isTilePathVerified) return;
    throw new MapProviderError('interrupted', `the provider no longer lists ${resourceUrls.tiles}`);
  }

  async function downloadVerifiedRegion(
    id: string,
    region: TilePyramid,
    onRegionProgress: (progress: RegionProgress) => void,
  ) {
    const options = { resourceUrls, signal, onProgress: onRegionProgress };
    const progress = await offlineMaps.downloadRegion({ id, ...region }, options);
    const fetchedTileCount = countMissingTiles(region, allPacks.flatMap(listStoredPyramids));
    const reliefTileCount = region.minZoom === PACK_MIN_ZOOM ? countReliefTiles(region.bounds) : 0;
    budget.recordTiles(fetchedTileCount + reliefTileCount, progress.tileBytes);
    budget.recordStyle(progress.styleBytes);
    try {
      await verifier.verifyRegion(region, progress.tileBytes);
      await verifyTilePath();
    } catch (error) {
      await offlineMaps.deleteRegions([id]);
      throw error;
    }
    return progress;
  }

  return async function downloadArea(area: StoredMapArea): Promise<boolean> {
    const maxZoom = Math.min(PACK_MAX_ZOOM, resourceUrls.maxZoom);
    const pyramid = { bounds: area.bounds, minZoom: PACK_MIN_ZOOM, maxZoom };
    const areaTileCount = countMissingTiles(pyramid, []);
    const regionTileCount = Math.max(REGION_TILE_COUNT, Math.ceil(areaTileCount / TARGET_REGIONS_PER_AREA));
    let missingTileCount = countMissingTiles(pyramid, listStoredPyramids(pack));

    /** Only a verified region's progress is saved. */
    function applyProgress({ tileCount, tileBytes, styleBytes }: RegionProgress) {
      area.completedFraction = Math.min(1, (areaTileCount - missingTileCount + tileCount) / areaTileCount);
      area.tileBytes = sumBy(area.regions, (region) => region.tileBytes) + tileBytes;
      pack.styleBytes = Math.max(pack.styleBytes, styleBytes);
      onProgress(pack);
    }

    if (budget.getTileAllowance() <= MAX_AREA_SAMPLE_COUNT) return false;
    await verifier.verifyArea(pyramid);
    while (!area.isComplete) {
      const stored = listStoredPyramids(pack);
      const lowestZoomTileCount = countMissingTiles({ ...pyramid, maxZoom: PACK_MIN_ZOOM }, stored);
      const overheadTileCount = MAX_REGION_SAMPLE_COUNT + MAX_RELIEF_TILES_PER_TILE * lowestZoomTileCount;
      const maxTileCount = Math.min(regionTileCount, budget.getTileAllowance() - overheadTileCount);
      if (maxTileCount < MIN_REGION_TILE_COUNT) return false;
      const region = planNextRegion(pyramid, stored, maxTileCount);
      if (region) {
        const progress = await downloadVerifiedRegion(buildRegionId(area), region, applyProgress);
        applyProgress(progress);
        area.regions.push({ ...region, tileBytes: progress.tileBytes });
      }
      missingTileCount = countMissingTiles(pyramid, listStoredPyramids(pack));
      area.isComplete = missingTileCount === 0;
      await database.write(({ orm }) => updateAreaProgress(orm, pack, area));
    }
    return true;
  };
}

/**
 * Downloads the trip's unfinished areas in order. Resolves to true when all are complete, and to false when the
 * provider's limits leave the rest to another download.
 */
export async function downloadPack(
  services: PackServices,
  tripId: string,
  options: PackDownloadOptions,
): Promise<boolean> {
  const resourceUrls = await pinResourceUrls(services, tripId, options.signal);
  const allPacks = await services.database.read(selectMapPacks);
  const pack = allPacks.find((candidate) => candidate.tripId === tripId);
  if (!pack) return false;
  options.onProgress(pack);
  const downloadArea = createAreaDownloader(services, { pack, allPacks, resourceUrls }, options);
  for (const area of pack.areas) if (!area.isComplete && !(await downloadArea(area))) return false;
  return true;
}

import { sum, sumBy } from 'es-toolkit/math';
import type { Bounds } from '@/lib/geo';
import { estimateTileCount } from '@/lib/map-tiles';
import type { MapDownloadLimits } from '@/services/app-config';
import { splitAtAntimeridian } from './area-bounds';
import { PACK_MAX_ZOOM, PACK_MIN_ZOOM } from './map-pack';

/** The size of a tile in the densest city centres. */
const MAX_TILE_BYTES = 500_000;
/** The glyphs and sprites, which take about half of this. */
const MAX_STYLE_BYTES = 10_000_000;
/** The app's own requests for the hosted style and its TileJSON. */
const MAX_METADATA_BYTES = 250_000;
/** The average size of a tile in a town. */
const TYPICAL_TILE_BYTES = 80_000;
const ESTIMATE_STEP_BYTES = 1024 ** 2;
/** MapLibre Native also fetches the hosted style's shaded relief, which ends at this zoom. */
const RELIEF_ZOOM = 6;

/** What decides whether one box can be downloaded. */
export interface AreaLimits {
  maxTileCount: number;
  sourceMaxZoom: number;
}

export function countReliefTiles(bounds: Bounds): number {
  return estimateTileCount(bounds, RELIEF_ZOOM, RELIEF_ZOOM);
}

/** Counts the tile requests that downloading `bounds` takes when nothing is stored. */
export function countAreaTiles(bounds: Bounds, { sourceMaxZoom }: AreaLimits): number {
  const maxZoom = Math.min(PACK_MAX_ZOOM, sourceMaxZoom);
  return sumBy(
    splitAtAntimeridian(bounds),
    (part) => estimateTileCount(part, PACK_MIN_ZOOM, maxZoom) + countReliefTiles(part),
  );
}

export function fitsTileLimit(bounds: Bounds, limits: AreaLimits): boolean {
  return countAreaTiles(bounds, limits) <= limits.maxTileCount;
}

/** Each box is rounded by itself, so that the total equals the sum of the sizes shown beside it. */
export function estimateDownload(boxes: Bounds[], limits: AreaLimits & MapDownloadLimits) {
  const tileCounts = boxes.map((bounds) => countAreaTiles(bounds, limits));
  const sizeBytes =
    ESTIMATE_STEP_BYTES *
    sumBy(tileCounts, (count) => Math.ceil((count * TYPICAL_TILE_BYTES) / ESTIMATE_STEP_BYTES));
  const mayReachLimit =
    sum(tileCounts) > limits.maxTileCount || sizeBytes + MAX_STYLE_BYTES > limits.maxBytes;
  return { sizeBytes, mayReachLimit };
}

/**
 * Counts what one download fetches. A manager reports bytes too late to stop in time, so the caller starts only
 * as many tiles as would fit if each had the largest size.
 */
export function createDownloadBudget(limits: MapDownloadLimits, isStyleStored: boolean) {
  let spentTileCount = 0;
  let spentBytes = MAX_METADATA_BYTES;
  let styleBytes = isStyleStored ? 0 : MAX_STYLE_BYTES;

  return {
    /** Returns how many more tiles may be requested at once. */
    getTileAllowance(): number {
      const remainingBytes = limits.maxBytes - spentBytes - styleBytes;
      return Math.min(limits.maxTileCount - spentTileCount, Math.floor(remainingBytes / MAX_TILE_BYTES));
    },

    /** `reportedBytes` may include tiles that were already stored, so `fetchedTileCount` caps it. */
    recordTiles(fetchedTileCount: number, reportedBytes: number): void {
      spentTileCount += fetchedTileCount;
      spentBytes += Math.min(reportedBytes, fetchedTileCount * MAX_TILE_BYTES);
    },

    /** Replaces the reserve for the glyphs and sprites with their size. */
    recordStyle(reportedBytes: number): void {
      if (!isStyleStored) styleBytes = reportedBytes;
    },
  };
}

import { range, sumBy } from 'es-toolkit/math';
import type { Bounds } from '@/lib/geo';
import {
  convertRangeToBounds,
  countRangeTiles,
  estimateTileCount,
  listRangesOutside,
  type TilePyramid,
  type TileRange,
} from '@/lib/map-tiles';
import { expandBounds, intersectsBounds } from './area-bounds';
import { PACK_MAX_ZOOM, PACK_MIN_ZOOM, type MapPack } from './map-pack';

/** Returns what the pack holds: its complete areas, and the finished regions of the others. */
export function listStoredPyramids({ areas }: Pick<MapPack, 'areas'>): TilePyramid[] {
  return areas.flatMap(({ bounds, isComplete, regions }): TilePyramid[] =>
    isComplete ? [{ bounds, minZoom: PACK_MIN_ZOOM, maxZoom: PACK_MAX_ZOOM }] : regions,
  );
}

function listMissingRanges(bounds: Bounds, zoom: number, stored: TilePyramid[]): TileRange[] {
  // A box further away than one tile shares no tile with `bounds`.
  const tileDegrees = 360 / 2 ** zoom;
  const reach = expandBounds(bounds, tileDegrees, tileDegrees);
  const nearbyBoxes = stored
    .filter(
      (pyramid) =>
        pyramid.minZoom <= zoom && zoom <= pyramid.maxZoom && intersectsBounds(reach, pyramid.bounds),
    )
    .map((pyramid) => pyramid.bounds);
  return listRangesOutside(bounds, zoom, nearbyBoxes);
}

export function countMissingTiles({ bounds, minZoom, maxZoom }: TilePyramid, stored: TilePyramid[]): number {
  return sumBy(range(minZoom, maxZoom + 1), (zoom) =>
    sumBy(listMissingRanges(bounds, zoom, stored), countRangeTiles),
  );
}

/** Returns the first whole rows of `tileRange` that fit `maxTileCount`, or else the start of its first row. */
function truncateRange([minX, minY, endX, endY]: TileRange, maxTileCount: number): TileRange {
  const width = Math.min(endX - minX, maxTileCount);
  return [minX, minY, minX + width, Math.min(endY, minY + Math.floor(maxTileCount / width))];
}

/**
 * Returns the next part of `area` to download, lowest zoom first, or null when `stored` holds all of it. The part
 * has at most `maxTileCount` tiles, which must be positive, and none of `stored`, so each tile's size counts once.
 */
export function planNextRegion(
  area: TilePyramid,
  stored: TilePyramid[],
  maxTileCount: number,
): TilePyramid | null {
  const { bounds } = area;
  for (const zoom of range(area.minZoom, area.maxZoom + 1)) {
    const [missingRange] = listMissingRanges(bounds, zoom, stored);
    if (!missingRange) continue;
    const tileRange = truncateRange(missingRange, maxTileCount);
    if (countRangeTiles(tileRange) < estimateTileCount(bounds, zoom, zoom)) {
      return { bounds: convertRangeToBounds(tileRange, zoom), minZoom: zoom, maxZoom: zoom };
    }
    // Zooms are stored in order, so the deeper ones are wholly missing too.
    let maxZoom = zoom;
    while (maxZoom < area.maxZoom && estimateTileCount(bounds, zoom, maxZoom + 1) <= maxTileCount)
      maxZoom += 1;
    return { bounds, minZoom: zoom, maxZoom };
  }
  return null;
}

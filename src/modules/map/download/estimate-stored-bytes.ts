import { sortBy } from 'es-toolkit/array';
import type { TilePyramid } from '@/lib/map-tiles';
import { PACK_MAX_ZOOM, PACK_MIN_ZOOM, type MapPack } from './map-pack';
import { countMissingTiles, listStoredPyramids } from './plan-region';

/**
 * Returns the size of `packs` together, counting the glyphs, sprites and tiles that they share once. MapLibre
 * reports sizes only by region, so the tiles of a partly shared area are taken to be equal in size.
 */
export function estimateStoredBytes(packs: MapPack[]): number {
  let storedBytes = Math.max(0, ...packs.map(({ styleBytes }) => styleBytes));
  const otherPyramids: TilePyramid[] = [];
  // Largest first, so that a pack inside another one adds nothing.
  for (const pack of sortBy(packs, [({ sizeBytes }) => -sizeBytes])) {
    const maxZoom = Math.min(PACK_MAX_ZOOM, pack.resourceUrls?.maxZoom ?? PACK_MAX_ZOOM);
    pack.areas.forEach(({ bounds, tileBytes }, index) => {
      const pyramid = { bounds, minZoom: PACK_MIN_ZOOM, maxZoom };
      // `tileBytes` leaves out the tiles of the pack's earlier areas.
      const ownPyramids = listStoredPyramids({ areas: pack.areas.slice(0, index) });
      const unsharedCount = countMissingTiles(pyramid, [...ownPyramids, ...otherPyramids]);
      if (unsharedCount > 0)
        storedBytes += Math.round((tileBytes * unsharedCount) / countMissingTiles(pyramid, ownPyramids));
    });
    otherPyramids.push(...listStoredPyramids(pack));
  }
  return storedBytes;
}

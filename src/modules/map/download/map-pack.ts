import { sumBy } from 'es-toolkit/math';
import type { mapAreas, mapPacks } from '@/db/schema/map-packs';
import type { Bounds } from '@/lib/geo';
import { estimateTileCount } from '@/lib/map-tiles';

export const PACK_MIN_ZOOM = 5;
export const PACK_MAX_ZOOM = 15;

type MapPackRow = typeof mapPacks.$inferSelect;
export type MapFailureReason = NonNullable<MapPackRow['failureReason']>;

export interface StoredMapArea extends Pick<
  typeof mapAreas.$inferSelect,
  'id' | 'isComplete' | 'completedFraction' | 'tileBytes' | 'regions' | 'anchorKeys'
> {
  bounds: Bounds;
}

export interface MapPackProgress {
  /** A whole percentage, which is 100 only when every area is complete. */
  progress: number;
  sizeBytes: number;
}

export interface MapPack extends MapPackRow, MapPackProgress {
  /** In download order. */
  areas: StoredMapArea[];
}

export function computePackProgress({
  areas,
  styleBytes,
}: Pick<MapPack, 'areas' | 'styleBytes'>): MapPackProgress {
  const sizeBytes = styleBytes + sumBy(areas, (area) => area.tileBytes);
  if (areas.every((area) => area.isComplete)) return { progress: 100, sizeBytes };
  const getWeight = (area: StoredMapArea) => estimateTileCount(area.bounds, PACK_MAX_ZOOM, PACK_MAX_ZOOM);
  const fraction = sumBy(areas, (area) => getWeight(area) * area.completedFraction) / sumBy(areas, getWeight);
  return { progress: Math.min(99, Math.floor(fraction * 100)), sizeBytes };
}

export function hasStoredTiles({ areas }: MapPack): boolean {
  return areas.some((area) => area.isComplete || area.tileBytes > 0);
}

export function listCompleteBounds({ areas }: MapPack): Bounds[] {
  return areas.filter((area) => area.isComplete).map((area) => area.bounds);
}

/** Returns the id of the area's next region. It replaces an unfinished region of an earlier download. */
export function buildRegionId({ id, regions }: StoredMapArea): string {
  return `${id}/${regions.length}`;
}

/** Version 1.0.0 stored each area as one region, under the area's own id. */
export function getRegionAreaId(regionId: string): string {
  return regionId.replace(/\/\d+$/, '');
}

import type { Coordinates } from '@/lib/geo';
import { findTileRange, type Tile, type TileRange } from '@/lib/map-tiles';
import { projectLatitude, unprojectLatitude } from '@/lib/mercator';
import type { MapPack } from '@/modules/map/download/map-pack';
import { listStoredPyramids } from '@/modules/map/download/plan-region';

/** The zoom at which OpenMapTiles holds every place and street. */
export const INDEX_ZOOM = 14;
export const TILES_PER_AXIS = 2 ** INDEX_ZOOM;
/** The width of a tile in world units. One unit is 0.6 m at the equator. */
export const TILE_UNITS = 4096;
const WORLD_UNITS = TILES_PER_AXIS * TILE_UNITS;
const EQUATOR_METERS = 40_030_000;

/** Web Mercator coordinates from the world's north-west corner. */
export interface WorldPoint {
  x: number;
  y: number;
}

export function projectToWorld({ lat, lon }: Coordinates): WorldPoint {
  return { x: (lon / 360 + 0.5) * WORLD_UNITS, y: (0.5 - projectLatitude(lat)) * WORLD_UNITS };
}

export function unprojectFromWorld({ x, y }: WorldPoint): Coordinates {
  return { lat: unprojectLatitude(0.5 - y / WORLD_UNITS), lon: (x / WORLD_UNITS - 0.5) * 360 };
}

export function getMetersPerUnit(lat: number): number {
  return (EQUATOR_METERS / WORLD_UNITS) * Math.cos((lat * Math.PI) / 180);
}

export function encodeTileKey({ x, y }: Pick<Tile, 'x' | 'y'>): number {
  return x * TILES_PER_AXIS + y;
}

export function decodeTileKey(tileKey: number): Tile {
  return { zoom: INDEX_ZOOM, x: Math.floor(tileKey / TILES_PER_AXIS), y: tileKey % TILES_PER_AXIS };
}

/** Returns the tiles that `pack` has stored at `INDEX_ZOOM`. The ranges may overlap. */
export function listIndexRanges(pack: MapPack): TileRange[] {
  if ((pack.resourceUrls?.maxZoom ?? 0) < INDEX_ZOOM) return [];
  return listStoredPyramids(pack)
    .filter(({ minZoom, maxZoom }) => minZoom <= INDEX_ZOOM && INDEX_ZOOM <= maxZoom)
    .map(({ bounds }) => findTileRange(bounds, INDEX_ZOOM));
}

export function collectTileKeys(packs: MapPack[]): Set<number> {
  const tileKeys = new Set<number>();
  for (const [minX, minY, endX, endY] of packs.flatMap(listIndexRanges)) {
    for (let x = minX; x < endX; x++) for (let y = minY; y < endY; y++) tileKeys.add(encodeTileKey({ x, y }));
  }
  return tileKeys;
}

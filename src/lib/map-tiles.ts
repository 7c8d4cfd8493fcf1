import { clamp, range, sumBy } from 'es-toolkit/math';
import type { Bounds } from './geo';
import { subtractBounds } from './subtract-bounds';

/** Web Mercator ends just beyond this latitude. */
const MAX_MAP_LATITUDE = 85.05;

/** The URL templates of a vector map, and the deepest zoom for which its source has tiles. */
export interface MapResourceUrls {
  tiles: string;
  glyphs: string;
  sprite: string | null;
  maxZoom: number;
}

export interface Tile {
  zoom: number;
  x: number;
  y: number;
}

/** A rectangle of tiles at one zoom. The ends are exclusive. */
export type TileRange = [minX: number, minY: number, endX: number, endY: number];

/** The tiles that touch `bounds` at each zoom from `minZoom` to `maxZoom`. */
export interface TilePyramid {
  /** Must not cross the antimeridian. */
  bounds: Bounds;
  minZoom: number;
  maxZoom: number;
}

export function clampLatitude(lat: number): number {
  return clamp(lat, -MAX_MAP_LATITUDE, MAX_MAP_LATITUDE);
}

export function findTile(lon: number, lat: number, zoom: number): Tile {
  const tilesPerAxis = 2 ** zoom;
  const getIndex = (fraction: number) => clamp(Math.floor(fraction * tilesPerAxis), 0, tilesPerAxis - 1);
  const mercatorY = Math.asinh(Math.tan((clampLatitude(lat) * Math.PI) / 180));
  return { zoom, x: getIndex(lon / 360 + 0.5), y: getIndex(0.5 - mercatorY / (2 * Math.PI)) };
}

export function findTileRange([west, south, east, north]: Bounds, zoom: number): TileRange {
  const first = findTile(west, north, zoom);
  const last = findTile(east, south, zoom);
  return [first.x, first.y, last.x + 1, last.y + 1];
}

export function countRangeTiles([minX, minY, endX, endY]: TileRange): number {
  return (endX - minX) * (endY - minY);
}

/** Returns a box that touches exactly these tiles. It is inset, so that rounding adds no neighbour. */
export function convertRangeToBounds([minX, minY, endX, endY]: TileRange, zoom: number): Bounds {
  const inset = 0.25;
  const getLon = (x: number) => (x / 2 ** zoom - 0.5) * 360;
  const getLat = (y: number) => (Math.atan(Math.sinh((0.5 - y / 2 ** zoom) * 2 * Math.PI)) * 180) / Math.PI;
  return [getLon(minX + inset), getLat(endY - inset), getLon(endX - inset), getLat(minY + inset)];
}

/** `bounds` must not cross the antimeridian. */
export function listTiles(bounds: Bounds, zoom: number): Tile[] {
  const [minX, minY, endX, endY] = findTileRange(bounds, zoom);
  return range(minY, endY).flatMap((y) => range(minX, endX).map((x) => ({ zoom, x, y })));
}

/** Counts the tiles that touch `bounds`, which must not cross the antimeridian. Both zooms are included. */
export function estimateTileCount(bounds: Bounds, minZoom: number, maxZoom: number): number {
  return sumBy(range(minZoom, maxZoom + 1), (zoom) => countRangeTiles(findTileRange(bounds, zoom)));
}

/** Returns the tiles of `bounds` at `zoom` that touch none of `otherBoxes`, as disjoint ranges. */
export function listRangesOutside(bounds: Bounds, zoom: number, otherBoxes: Bounds[]): TileRange[] {
  return subtractBounds(
    findTileRange(bounds, zoom),
    otherBoxes.map((box) => findTileRange(box, zoom)),
  );
}

export function buildTileUrl(template: string, { zoom, x, y }: Tile): string {
  return template.replace('{z}', `${zoom}`).replace('{x}', `${x}`).replace('{y}', `${y}`);
}

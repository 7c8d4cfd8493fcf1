import type { Coordinates } from '@/lib/geo';
import { projectLatitude, unprojectLatitude } from '@/lib/mercator';
import type { Point } from '../graph/geometry';
import { GRAPH_ZOOM, TILE_EXTENT } from '../graph/tile-graph';

const WORLD_EXTENT = TILE_EXTENT * 2 ** GRAPH_ZOOM;
const EARTH_CIRCUMFERENCE_METERS = 40_030_200;

/** Returns the Web Mercator position in graph units from the world's north-west corner. */
export function projectCoordinates({ lat, lon }: Coordinates): Point {
  return { x: (lon / 360 + 0.5) * WORLD_EXTENT, y: (0.5 - projectLatitude(lat)) * WORLD_EXTENT };
}

export function unprojectPoint({ x, y }: Point): Coordinates {
  return { lat: unprojectLatitude(0.5 - y / WORLD_EXTENT), lon: (x / WORLD_EXTENT - 0.5) * 360 };
}

export function getMetersPerUnit({ lat }: Coordinates): number {
  return (EARTH_CIRCUMFERENCE_METERS * Math.cos((lat * Math.PI) / 180)) / WORLD_EXTENT;
}

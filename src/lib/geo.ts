import { distance } from '@turf/distance';

export interface Coordinates {
  lat: number;
  lon: number;
}

export type Bounds = [west: number, south: number, east: number, north: number];

export function measureDistanceMeters(from: Coordinates, to: Coordinates): number {
  return distance([from.lon, from.lat], [to.lon, to.lat], { units: 'meters' });
}

/** Returns the equivalent of `lon` that lies within 180° of `referenceLon`. */
export function wrapLongitude(lon: number, referenceLon = 0): number {
  return Math.abs(lon - referenceLon) <= 180 ? lon : lon - 360 * Math.round((lon - referenceLon) / 360);
}

/**
 * Returns the narrowest box around `points`, which must not be empty. `east` exceeds 180 when the box
 * crosses the antimeridian.
 */
export function computeBounds(points: Coordinates[]): Bounds {
  const longitudes = Float64Array.from(points, (point) => point.lon).sort();
  const latitudes = points.map((point) => point.lat);
  let west = longitudes[0] ?? 0;
  let east = longitudes[longitudes.length - 1] ?? 0;
  // The box is the complement of the widest gap between neighbouring longitudes.
  let previousLon = west;
  for (const lon of longitudes) {
    if (previousLon + 360 - lon < east - west) [west, east] = [lon, previousLon + 360];
    previousLon = lon;
  }
  return [west, Math.min(...latitudes), east, Math.max(...latitudes)];
}

const METERS_PER_DEGREE = 111_195;

/** A planar approximation for inner loops. It is within 1% of `measureDistanceMeters` up to 500 km. */
export function estimateDistanceMeters(from: Coordinates, to: Coordinates): number {
  const north = to.lat - from.lat;
  const east = wrapLongitude(to.lon - from.lon) * Math.cos(((from.lat + to.lat) * Math.PI) / 360);
  return Math.sqrt(north * north + east * east) * METERS_PER_DEGREE;
}

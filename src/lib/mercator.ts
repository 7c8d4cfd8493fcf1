import { clamp } from 'es-toolkit/math';

/** The width of the world at zoom 0, in points. */
export const WORLD_SIZE = 512;
const MAX_LATITUDE = 85.051129;

/** Returns the distance north of the equator, as a fraction of the world's width. */
export function projectLatitude(lat: number): number {
  const radians = (clamp(lat, -MAX_LATITUDE, MAX_LATITUDE) * Math.PI) / 180;
  return Math.asinh(Math.tan(radians)) / (2 * Math.PI);
}

export function unprojectLatitude(mercatorY: number): number {
  return (Math.atan(Math.sinh(mercatorY * 2 * Math.PI)) * 180) / Math.PI;
}

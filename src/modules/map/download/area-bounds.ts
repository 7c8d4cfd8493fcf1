// A box that crosses the antimeridian keeps west below east, with a longitude beyond ±180.
import type { Bounds, Coordinates } from '@/lib/geo';
import { clampLatitude } from '@/lib/map-tiles';
import { subtractBounds } from '@/lib/subtract-bounds';

/** Returns the length of a degree of longitude at `lat`, as a fraction of a degree of latitude. */
export function getLongitudeScale(lat: number): number {
  return Math.cos((lat * Math.PI) / 180);
}

export function uniteBounds(first: Bounds, second: Bounds): Bounds {
  return [
    Math.min(first[0], second[0]),
    Math.min(first[1], second[1]),
    Math.max(first[2], second[2]),
    Math.max(first[3], second[3]),
  ];
}

export function expandBounds(bounds: Bounds, lonMargin: number, latMargin: number): Bounds {
  return [
    bounds[0] - lonMargin,
    clampLatitude(bounds[1] - latMargin),
    bounds[2] + lonMargin,
    clampLatitude(bounds[3] + latMargin),
  ];
}

/** Returns one or two boxes with longitudes within ±180. */
export function splitAtAntimeridian([west, south, east, north]: Bounds): Bounds[] {
  if (east - west >= 360) return [[-180, south, 180, north]];
  const offset = 360 * Math.floor((west + 180) / 360);
  if (east - offset <= 180) return [[west - offset, south, east - offset, north]];
  return [
    [west - offset, south, 180, north],
    [-180, south, east - offset - 360, north],
  ];
}

/** `bounds` must not cross the antimeridian. A point nearer a pole than the map reaches counts as on its edge. */
export function containsPoint(bounds: Bounds, point: Coordinates): boolean {
  if (point.lon < bounds[0] || point.lon > bounds[2]) return false;
  const lat = clampLatitude(point.lat);
  return lat >= bounds[1] && lat <= bounds[3];
}

export function intersectsBounds(first: Bounds, second: Bounds): boolean {
  return first[0] <= second[2] && second[0] <= first[2] && first[1] <= second[3] && second[1] <= first[3];
}

/** Whether `boxes`, none of which crosses the antimeridian, together hold all of `bounds`. */
export function containsBounds(boxes: Bounds[], bounds: Bounds): boolean {
  return (
    boxes.some(
      (box) => box[0] <= bounds[0] && box[1] <= bounds[1] && box[2] >= bounds[2] && box[3] >= bounds[3],
    ) ||
    splitAtAntimeridian(bounds).every(
      (part) =>
        subtractBounds(
          part,
          boxes.filter((box) => intersectsBounds(box, part)),
        ).length === 0,
    )
  );
}

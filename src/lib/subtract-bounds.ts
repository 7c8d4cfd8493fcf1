import type { Bounds } from './geo';

function subtractBox(box: Bounds, removed: Bounds): Bounds[] {
  const [minX, minY, maxX, maxY] = box;
  if (removed[0] >= maxX || removed[2] <= minX || removed[1] >= maxY || removed[3] <= minY) return [box];
  const overlapMinY = Math.max(minY, removed[1]);
  const overlapMaxY = Math.min(maxY, removed[3]);
  const parts: Bounds[] = [
    [minX, minY, maxX, overlapMinY],
    [minX, overlapMinY, removed[0], overlapMaxY],
    [removed[2], overlapMinY, maxX, overlapMaxY],
    [minX, overlapMaxY, maxX, maxY],
  ];
  return parts.filter((part) => part[0] < part[2] && part[1] < part[3]);
}

/** Returns disjoint boxes that hold what `removedBoxes` leave of `bounds`. All are on one plane, in any unit. */
export function subtractBounds(bounds: Bounds, removedBoxes: Bounds[]): Bounds[] {
  return removedBoxes.reduce(
    (parts, removed) => parts.flatMap((part) => subtractBox(part, removed)),
    [bounds],
  );
}

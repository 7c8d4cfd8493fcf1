import { uniq, uniqBy } from 'es-toolkit/array';
import type { YieldIfDue } from '@/lib/time-slices';
import { findIntersection, interpolatePoint, isPointInside, measureDistance, type Segment } from './geometry';
import type { WaySegment } from './read-ways';

/** Bounds the quadratic number of crossings. The other entrances stay connected through the outline. */
const MAX_ENTRANCE_COUNT = 16;
/** An entrance lies up to this many units off the outline. */
const ENTRANCE_TOLERANCE = 3;

function isSegmentInside(outline: Segment[], segment: Segment): boolean {
  const leavesOutline = outline.some((side) => {
    const point = findIntersection(segment, side);
    return (
      point !== null &&
      measureDistance(point, segment.start) > ENTRANCE_TOLERANCE &&
      measureDistance(point, segment.end) > ENTRANCE_TOLERANCE
    );
  });
  return !leavesOutline && isPointInside(outline, interpolatePoint(segment, 0.5));
}

/** Returns a straight segment between each two entrances of a square that have a line of sight. */
export async function listSquareCrossings(
  segments: WaySegment[],
  yieldIfDue: YieldIfDue,
): Promise<WaySegment[]> {
  const crossings: WaySegment[] = [];
  for (const way of uniq(segments.map((segment) => segment.way))) {
    if (!way.square) continue;
    const allEntrances = uniqBy(way.square.entrances, ({ x, y }) => `${x},${y}`);
    const stride = Math.ceil(allEntrances.length / MAX_ENTRANCE_COUNT);
    const entrances = allEntrances.filter((_, index) => index % stride === 0);
    for (const [index, start] of entrances.entries()) {
      for (const end of entrances.slice(index + 1)) {
        if (isSegmentInside(way.square.outline, { start, end }))
          crossings.push({ start, end, way, isFirst: false, isLast: false, junctions: [] });
      }
      await yieldIfDue();
    }
  }
  return crossings;
}

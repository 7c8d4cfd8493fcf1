import { groupBy, sortBy } from 'es-toolkit/array';
import type { YieldIfDue } from '@/lib/time-slices';
import { TILE_UNITS } from '@/modules/map-index/pipeline/index-tiles';
import type { DecodedTile } from '@/modules/map-index/pipeline/tile-index-builder';
import {
  findIntersection,
  findNearestPoint,
  interpolatePoint,
  isPointInside,
  listSegments,
  measureDistance,
  type Point,
  type Segment,
} from './geometry';
import { readLines } from './read-ways';
import { indexSegments } from './segment-index';

/** In graph units. A shorter stretch is a culvert, and one nearer the shore is an imprecisely drawn embankment. */
const MIN_CROSSING_LENGTH = 50;
const MIN_SHORE_DISTANCE = 20;

/** Returns a test for a line through open water, such as a winter path on ice, which tiles do not mark. */
export async function readWater(tile: DecodedTile, yieldIfDue: YieldIfDue) {
  const layer = tile.layers.water;
  const shoreSegments: (Segment & { featureIndex: number })[] = [];
  for (let featureIndex = 0; layer && featureIndex < layer.length; featureIndex++) {
    const feature = layer.feature(featureIndex);
    if (feature.properties.brunnel || feature.properties.intermittent) continue;
    for (const { start, end } of readLines(feature).flatMap(listSegments))
      shoreSegments.push({ start, end, featureIndex });
    await yieldIfDue();
  }
  const findShores = await indexSegments(shoreSegments, yieldIfDue);

  function isInOpenWater(point: Point): boolean {
    const rayShores = findShores({ start: point, end: { x: 2 * TILE_UNITS, y: point.y } }, 0);
    const outlines = Object.values(groupBy(rayShores, ({ featureIndex }) => featureIndex));
    return (
      outlines.some((outline) => isPointInside(outline, point)) &&
      findShores({ start: point, end: point }, MIN_SHORE_DISTANCE).every(
        (shore) => measureDistance(findNearestPoint(shore, point), point) >= MIN_SHORE_DISTANCE,
      )
    );
  }

  const isLong = ({ start, end }: Segment) => measureDistance(start, end) >= MIN_CROSSING_LENGTH;

  function splitAtShores(segment: Segment): Segment[] {
    const intersections = findShores(segment, 0).flatMap((shore) => findIntersection(segment, shore) ?? []);
    if (intersections.length === 0) return [segment];
    const points = sortBy(intersections, [(point) => measureDistance(segment.start, point)]);
    return listSegments([segment.start, ...points, segment.end]).filter(isLong);
  }

  return (points: Point[]): boolean =>
    shoreSegments.length > 0 &&
    listSegments(points)
      .filter(isLong)
      .flatMap(splitAtShores)
      .some((part) => isInOpenWater(interpolatePoint(part, 0.5)));
}

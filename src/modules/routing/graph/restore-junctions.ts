import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import {
  findIntersection,
  findNearestPoint,
  isSamePoint,
  measureDistance,
  roundPoint,
  type Point,
} from './geometry';
import type { WaySegment } from './read-ways';
import { indexSegments } from './segment-index';

/** Simplification and rounding move a line up to this many units away from a junction that was on it. */
const JOIN_TOLERANCE = 2;

function addJunction(segment: WaySegment, point: Point) {
  if (!isSamePoint(point, segment.start) && !isSamePoint(point, segment.end)) segment.junctions.push(point);
  segment.way.square?.entrances.push(point);
}

function joinCrossing(segment: WaySegment, other: WaySegment) {
  if (segment.way === other.way || segment.way.level !== other.way.level) return;
  const intersection = findIntersection(segment, other);
  if (!intersection) return;
  const point = roundPoint(intersection);
  addJunction(segment, point);
  addJunction(other, point);
}

/** Joins `point`, an end of the way of `segment`, to the ways that it touches. Returns whether levels meet there. */
function joinWayEnd(segment: WaySegment, point: Point, neighbors: WaySegment[]): boolean {
  const { way } = segment;
  const touchedSegments = neighbors.filter(
    (other) => other !== segment && measureDistance(findNearestPoint(other, point), point) <= JOIN_TOLERANCE,
  );
  // A way that continues on its own level only passes above or below the others, unless they share the vertex.
  const isContinued = touchedSegments.some((other) => other.way !== way && other.way.level === way.level);
  let joinsLevels = false;
  for (const other of touchedSegments) {
    if (other.way.level !== way.level) {
      if (isContinued && !isSamePoint(point, other.start) && !isSamePoint(point, other.end)) continue;
      joinsLevels = true;
    }
    addJunction(other, point);
  }
  return joinsLevels;
}

/**
 * Tiles omit a junction's vertex where a line runs straight through it. Fills the `junctions` of `segments` and the
 * `entrances` of their squares, and returns the points at which ways of different levels meet.
 */
export async function restoreJunctions(segments: WaySegment[], yieldIfDue: YieldIfDue): Promise<Point[]> {
  const findNeighbors = await indexSegments(segments, yieldIfDue);
  const levelChanges: Point[] = [];
  const visitedSegments = new Set<WaySegment>();
  function joinSegment(segment: WaySegment) {
    const neighbors = findNeighbors(segment, JOIN_TOLERANCE);
    for (const other of neighbors) if (visitedSegments.has(other)) joinCrossing(segment, other);
    visitedSegments.add(segment);
    if (segment.isFirst && joinWayEnd(segment, segment.start, neighbors)) levelChanges.push(segment.start);
    if (segment.isLast && joinWayEnd(segment, segment.end, neighbors)) levelChanges.push(segment.end);
  }
  await mapInSlices(segments, joinSegment, yieldIfDue, 64);
  return levelChanges;
}

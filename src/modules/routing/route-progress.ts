import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { getMetersPerUnit, projectToWorld, unprojectFromWorld } from '../map-index/pipeline/index-tiles';
import { locateOnLine, measureLength, sliceLine, type Point } from './graph/geometry';
import type { StreetName } from './graph/tile-graph';
import type { Walk, WalkRoute } from './walk';

export interface Turn {
  direction: 'left' | 'right' | 'slightLeft' | 'slightRight';
  /** The street after the turn. */
  street: StreetName | null;
  distanceMeters: number;
}

export interface RouteProgress {
  remainingMeters: number;
  remainingPath: Coordinates[];
  /** Null after the last turn. */
  nextTurn: Turn | null;
  hasArrived: boolean;
}

/** Wider than the error of a satellite fix between buildings. */
const MAX_DEVIATION_METERS = 35;
const ARRIVAL_METERS = 20;
/** Headings are measured over this distance, so a sidestep at a crossing is no turn. */
const HEADING_METERS = 20;
const MIN_TURN_DEGREES = 35;
const MIN_FULL_TURN_DEGREES = 55;

/** Returns the line from `route.from` to `route.to` in metres, and the offsets on it of the ends of the path. */
const projectRoute = memoizeByReference(({ from, to, path }: WalkRoute) => {
  const metersPerUnit = getMetersPerUnit(from.lat);
  const scalePoint = ({ x, y }: Point, factor: number) => ({ x: x * factor, y: y * factor });
  const projectPoint = (coordinates: Coordinates) => scalePoint(projectToWorld(coordinates), metersPerUnit);
  const points = [from, ...path, to].map(projectPoint);
  return {
    points,
    projectPoint,
    unprojectPoint: (point: Point) => unprojectFromWorld(scalePoint(point, 1 / metersPerUnit)),
    length: measureLength(points),
    pathStart: measureLength(points.slice(0, 2)),
    pathEnd: measureLength(points.slice(0, -1)),
  };
});

/** Returns the change of heading at `offset`, positive to the right. */
function measureTurnDegrees(points: Point[], offset: number): number {
  const [before] = sliceLine(points, offset - HEADING_METERS, offset);
  const [junction, ...laterPoints] = sliceLine(points, offset, offset + HEADING_METERS);
  const after = laterPoints.at(-1);
  if (!before || !junction || !after) return 0;
  const radians =
    Math.atan2(after.y - junction.y, after.x - junction.x) -
    Math.atan2(junction.y - before.y, junction.x - before.x);
  return (Math.atan2(Math.sin(radians), Math.cos(radians)) * 180) / Math.PI;
}

/** Returns the first junction after `pathOffset` metres of the path at which the route turns. */
function findNextTurn(route: WalkRoute, pathOffset: number): Turn | null {
  const { points, pathStart, pathEnd } = projectRoute(route);
  const pathPoints = points.slice(1, -1);
  // A heading near either end of the path would rest on a few metres only.
  const minOffset = Math.max(pathOffset, HEADING_METERS / 2);
  const maxOffset = pathEnd - pathStart - HEADING_METERS / 2;
  for (const { offsetMeters } of route.sections) {
    if (offsetMeters <= minOffset || offsetMeters > maxOffset) continue;
    const degrees = measureTurnDegrees(pathPoints, offsetMeters);
    if (Math.abs(degrees) < MIN_TURN_DEGREES) continue;
    const hasSharperNeighbor = route.sections.some(
      (other) =>
        Math.abs(other.offsetMeters - offsetMeters) < HEADING_METERS &&
        measureTurnDegrees(pathPoints, other.offsetMeters) / degrees > 1,
    );
    if (hasSharperNeighbor) continue;
    // The first metres after a turn are often a crossing, which lies beside the previous street.
    const streetSection = route.sections.findLast(
      (other) => other.offsetMeters < offsetMeters + HEADING_METERS,
    );
    const [slightDirection, fullDirection] =
      degrees > 0 ? (['slightRight', 'right'] as const) : (['slightLeft', 'left'] as const);
    return {
      direction: Math.abs(degrees) < MIN_FULL_TURN_DEGREES ? slightDirection : fullDirection,
      street: streetSection?.street ?? null,
      distanceMeters: offsetMeters - pathOffset,
    };
  }
  return null;
}

export function measureProgress(route: WalkRoute, position: Coordinates): RouteProgress {
  const { points, projectPoint, unprojectPoint, length, pathStart, pathEnd } = projectRoute(route);
  const { distance, offset } = locateOnLine(points, projectPoint(position));
  const remainingMeters = distance + length - offset;
  const remainingStart = Math.min(Math.max(offset, pathStart), pathEnd);
  return {
    remainingMeters,
    remainingPath: sliceLine(points, remainingStart, pathEnd).map(unprojectPoint),
    nextTurn: findNextTurn(route, offset - pathStart),
    // A pin is often in the middle of a building, whose door is where the path ends.
    hasArrived:
      remainingMeters <= ARRIVAL_METERS ||
      (offset >= pathEnd - ARRIVAL_METERS / 2 && remainingMeters <= 3 * ARRIVAL_METERS),
  };
}

/** Whether a user at `position` needs a new route. Without a route, any such move may lead to one. */
export function hasStrayed(walk: Walk, position: Coordinates): boolean {
  if (walk.status !== 'routed') return estimateDistanceMeters(walk.from, position) > MAX_DEVIATION_METERS;
  const { points, projectPoint } = projectRoute(walk);
  return locateOnLine(points, projectPoint(position)).distance > MAX_DEVIATION_METERS;
}

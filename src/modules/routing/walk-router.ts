import { Mutex } from 'async-mutex';
import { sortBy } from 'es-toolkit/array';
import { AbortError } from 'es-toolkit/error';
import { sumBy } from 'es-toolkit/math';
import { estimateDistanceMeters, measureDistanceMeters, type Coordinates } from '@/lib/geo';
import { createTimeSlicer } from '@/lib/time-slices';
import { getMetersPerUnit, unprojectFromWorld } from '@/modules/map-index/pipeline/index-tiles';
import { measureLength, sliceLine, type Point } from './graph/geometry';
import { createTileLoader, listEdgePoints, type ReadTileGraph } from './search/graph-tile';
import { createPathSearch, type Path, type PathSearch, type SearchContext } from './search/path-search';
import { snapToGraph, type SnappedPoint } from './search/snap-to-graph';
import {
  MAX_SHORT_WALK_METERS,
  computeWalkDurationMs,
  type MissingWalk,
  type Walk,
  type WalkEndpoints,
  type WalkRoute,
} from './walk';

export interface WalkOptions {
  /** Endpoints further apart than this are `too-far`. The default is `MAX_SHORT_WALK_METERS`. */
  maxDistanceMeters?: number;
  signal?: AbortSignal;
}

/** Both tables are symmetric, and indexed like the points. */
export interface WalkMatrix {
  /** Convert a sum to time with `computeWalkDurationMs`. Without a route, an estimate that must not be shown. */
  distancesMeters: number[][];
  isRouted: boolean[][];
}

/** The ratio of a typical route to the straight line. */
const TYPICAL_DETOUR_FACTOR = 1.3;
/** A search gives up beyond this much more than the typical route. */
const MAX_EXTRA_METERS = 6000;
/** A matrix only ranks orders of stops, so it trades about 1% of accuracy for speed. */
const MATRIX_HEURISTIC_WEIGHT = 1.2;

/** Returns the path and the walk's whole length in metres, or null. */
async function findPathBetween(
  search: PathSearch,
  start: SnappedPoint,
  goal: SnappedPoint,
  walk: WalkEndpoints,
) {
  const metersPerUnit = getMetersPerUnit(walk.from.lat);
  const maxMeters = estimateDistanceMeters(walk.from, walk.to) * TYPICAL_DETOUR_FACTOR + MAX_EXTRA_METERS;
  const path = await search.findPath(goal, maxMeters / metersPerUnit);
  return path && { path, distanceMeters: (start.distance + path.length + goal.distance) * metersPerUnit };
}

function traceRoute(path: Path, metersPerUnit: number): Pick<WalkRoute, 'path' | 'sections'> {
  const points: Point[] = [];
  let offset = 0;
  const sections = path.listSpans().map(({ tile, edge, fromOffset, toOffset }) => {
    const offsetMeters = offset * metersPerUnit;
    const spanPoints = sliceLine(listEdgePoints(tile, edge), fromOffset, toOffset);
    const startIndex = Math.max(0, points.length - 1);
    points.push(...spanPoints.slice(points.length > 0 ? 1 : 0));
    offset += measureLength(points.slice(startIndex));
    return { offsetMeters, street: tile.getStreetNames()[tile.edgeStreets[edge] ?? 0] ?? null };
  });
  return { path: points.map(unprojectFromWorld), sections };
}

async function findWalk(context: SearchContext, endpoints: WalkEndpoints, maxMeters: number): Promise<Walk> {
  const { from, to } = endpoints;
  const straightMeters = measureDistanceMeters(from, to);
  const createMissingWalk = (status: MissingWalk['status']) => ({
    status,
    from,
    to,
    distanceMeters: straightMeters,
  });
  if (straightMeters > maxMeters) return createMissingWalk('too-far');
  const start = await snapToGraph(context, from);
  const goal = await snapToGraph(context, to);
  if (start === 'no-map' || goal === 'no-map') return createMissingWalk('no-map');
  if (start === 'no-path' || goal === 'no-path') return createMissingWalk('no-path');
  const result = await findPathBetween(createPathSearch(context, start), start, goal, endpoints);
  if (!result) return createMissingWalk('no-path');
  const { path, distanceMeters } = result;
  const durationMs = computeWalkDurationMs(distanceMeters);
  return {
    status: 'routed',
    from,
    to,
    distanceMeters,
    durationMs,
    ...traceRoute(path, getMetersPerUnit(from.lat)),
  };
}

async function computeMatrix(context: SearchContext, points: readonly Coordinates[], maxMeters: number) {
  const matrix: WalkMatrix = {
    distancesMeters: points.map((from) =>
      points.map((to) => estimateDistanceMeters(from, to) * TYPICAL_DETOUR_FACTOR),
    ),
    isRouted: points.map((from) => points.map((to) => estimateDistanceMeters(from, to) === 0)),
  };
  function setDistance(row: number, column: number, distanceMeters: number) {
    matrix.distancesMeters[row]?.splice(column, 1, distanceMeters);
    matrix.isRouted[row]?.splice(column, 1, true);
  }

  const stops = [];
  for (const [index, point] of points.entries()) {
    const position = await snapToGraph(context, point);
    const remoteness = sumBy(points, (other) => estimateDistanceMeters(point, other));
    if (typeof position !== 'string') stops.push({ index, point, position, remoteness });
  }
  // The outermost stop goes first, so each later search covers a smaller area.
  const remainingStops = sortBy(stops, ['remoteness']);
  for (let start = remainingStops.pop(); start; start = remainingStops.pop()) {
    const search = createPathSearch(context, start.position, MATRIX_HEURISTIC_WEIGHT);
    for (const goal of remainingStops) {
      const straightMeters = estimateDistanceMeters(start.point, goal.point);
      if (straightMeters === 0 || straightMeters > maxMeters) continue;
      const endpoints = { from: start.point, to: goal.point };
      const result = await findPathBetween(search, start.position, goal.position, endpoints);
      if (!result) continue;
      setDistance(start.index, goal.index, result.distanceMeters);
      setDistance(goal.index, start.index, result.distanceMeters);
    }
  }
  return matrix;
}

/** Requests run one at a time and share one time slice, so that many at once do not block the thread either. */
export function createWalkRouter(readTileGraph: ReadTileGraph) {
  const mutex = new Mutex();
  const yieldSlice = createTimeSlicer();
  let loadTile = createTileLoader(readTileGraph);

  function defineRequest<Input, Result>(
    compute: (context: SearchContext, input: Input, maxMeters: number) => Promise<Result>,
  ) {
    return (input: Input, { maxDistanceMeters = MAX_SHORT_WALK_METERS, signal }: WalkOptions = {}) =>
      mutex.runExclusive(async () => {
        async function yieldIfDue() {
          await yieldSlice();
          if (signal?.aborted) throw new AbortError('signal aborted during the walk search');
        }
        await yieldIfDue();
        return compute({ loadTile, yieldIfDue }, input, maxDistanceMeters);
      });
  }

  return {
    findWalk: defineRequest(findWalk),
    computeWalkMatrix: defineRequest(computeMatrix),
    /** Call it when stored graphs are added or removed. */
    clearCache() {
      loadTile = createTileLoader(readTileGraph);
    },
  };
}

export type WalkRouter = ReturnType<typeof createWalkRouter>;

// Distributes stops over routes with fixed ends, so that the total distance is least.
import { sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { YieldIfDue } from '@/lib/time-slices';

/** Indexes into the distance matrix. The first and the last stay, and those between them are the stops. */
export type Route = number[];
/** Symmetric. */
export type DistanceMatrix = number[][];

/** The exact search takes 2^n × n² steps for each route. */
const MAX_EXACT_STOP_COUNT = 9;
const MAX_SEGMENT_LENGTH = 3;
const REBUILT_STOP_COUNT = 7;
const MIN_GAIN = 1e-6;

/** Every index in this file is in range by construction. */
const getItem = <Item>(items: ArrayLike<Item>, index: number) => items[index] as Item;
const listStops = (routes: Route[]) => routes.flatMap((route) => route.slice(1, -1));

export function measureRoutes(matrix: DistanceMatrix, routes: Route[]): number {
  return sumBy(routes, (route) =>
    route.reduce((total, node, index) => total + (matrix[route[index - 1] ?? node]?.[node] ?? 0), 0),
  );
}

interface PathNode {
  distance: number;
  node: number;
  routeIndex: number;
  previous?: PathNode;
}

/** Held-Karp over the subsets of the stops, one route after another. */
async function solveExactly(matrix: DistanceMatrix, routes: Route[], yieldIfDue: YieldIfDue) {
  const stops = listStops(routes);
  const subsetCount = 2 ** stops.length;
  /** The shortest way through the routes so far, by the subset of stops that it visits. */
  let finishedPaths: (PathNode | undefined)[] = [{ distance: 0, node: -1, routeIndex: -1 }];

  for (const [routeIndex, route] of routes.entries()) {
    const extendShortest = (paths: PathNode[], node: number): PathNode => {
      const result: PathNode = { distance: Infinity, node, routeIndex };
      const distances = getItem(matrix, node);
      for (const path of paths) {
        const distance = path.distance + (distances[path.node] ?? 0);
        if (distance >= result.distance) continue;
        result.distance = distance;
        result.previous = path;
      }
      return result;
    };
    const openPaths = Array.from({ length: subsetCount }, (_, subset): PathNode[] => {
      const previous = finishedPaths[subset];
      return previous ? [{ distance: previous.distance, node: getItem(route, 0), routeIndex, previous }] : [];
    });
    finishedPaths = openPaths.map((paths, subset) => {
      stops.forEach((stop, index) => {
        if (!(subset & (1 << index))) openPaths[subset | (1 << index)]?.push(extendShortest(paths, stop));
      });
      return extendShortest(paths, getItem(route, route.length - 1));
    });
    await yieldIfDue();
  }

  const result = routes.map((): Route => []);
  for (let path = finishedPaths.at(-1); path; path = path.previous)
    result[path.routeIndex]?.unshift(path.node);
  return result;
}

/** Inserts `segment`, in either direction, where it adds least. */
function insertSegment(matrix: DistanceMatrix, routes: Route[], segment: number[]): void {
  const firstDistances = getItem(matrix, getItem(segment, 0));
  const lastDistances = getItem(matrix, getItem(segment, segment.length - 1));
  let best = { addedDistance: Infinity, route: getItem(routes, 0), index: 1, isReversed: false };
  for (const route of routes) {
    for (let index = 1; index < route.length; index += 1) {
      const from = route[index - 1] ?? 0;
      const to = route[index] ?? 0;
      const forward = (firstDistances[from] ?? 0) + (lastDistances[to] ?? 0);
      const backward = (lastDistances[from] ?? 0) + (firstDistances[to] ?? 0);
      const addedDistance = (backward < forward ? backward : forward) - (matrix[from]?.[to] ?? 0);
      if (addedDistance < best.addedDistance)
        best = { addedDistance, route, index, isReversed: backward < forward };
    }
  }
  best.route.splice(best.index, 0, ...(best.isReversed ? segment.reverse() : segment));
}

/** 2-opt. */
function reverseCrossings(matrix: DistanceMatrix, route: Route): void {
  for (let start = 1; start < route.length - 2; start += 1) {
    for (let end = start + 1; end < route.length - 1; end += 1) {
      const first = route[start] ?? 0;
      const last = route[end] ?? 0;
      const before = matrix[route[start - 1] ?? 0] ?? [];
      const after = matrix[route[end + 1] ?? 0] ?? [];
      const gain = (before[first] ?? 0) + (after[last] ?? 0) - (before[last] ?? 0) - (after[first] ?? 0);
      if (gain > MIN_GAIN) route.splice(start, 0, ...route.splice(start, end - start + 1).reverse());
    }
  }
}

/** Applies 2-opt and Or-opt to `routes` until neither shortens them, and returns their distance. */
async function improveRoutes(
  matrix: DistanceMatrix,
  routes: Route[],
  yieldIfDue: YieldIfDue,
): Promise<number> {
  for (let distance = measureRoutes(matrix, routes); ;) {
    for (const route of routes) {
      reverseCrossings(matrix, route);
      for (let length = 1; length <= MAX_SEGMENT_LENGTH; length += 1) {
        for (let start = 1; start + length < route.length; start += 1)
          insertSegment(matrix, routes, route.splice(start, length));
      }
    }
    await yieldIfDue();
    const previousDistance = distance;
    distance = measureRoutes(matrix, routes);
    if (distance > previousDistance - MIN_GAIN) return distance;
  }
}

/** Local search, restarted once for each stop with that stop's neighbourhood taken out and inserted again. */
async function solveHeuristically(matrix: DistanceMatrix, initialRoutes: Route[], yieldIfDue: YieldIfDue) {
  const stops = listStops(initialRoutes);
  let bestRoutes = initialRoutes.map((route) => [...route]);
  let bestDistance = await improveRoutes(matrix, bestRoutes, yieldIfDue);
  for (const stop of stops) {
    const neighbours = stops.map((node) => ({ node, distance: matrix[stop]?.[node] }));
    const removedStops = sortBy(neighbours, ['distance'])
      .slice(0, REBUILT_STOP_COUNT)
      .map(({ node }) => node);
    const routes = bestRoutes.map((route) => route.filter((node) => !removedStops.includes(node)));
    for (const node of removedStops) insertSegment(matrix, routes, [node]);
    const distance = await improveRoutes(matrix, routes, yieldIfDue);
    if (distance < bestDistance - MIN_GAIN) [bestRoutes, bestDistance] = [routes, distance];
  }
  return bestRoutes;
}

/** The result is optimal up to `MAX_EXACT_STOP_COUNT` stops, and never longer than `routes`. No stop may be an end. */
export function optimizeRoutes(
  matrix: DistanceMatrix,
  routes: Route[],
  yieldIfDue: YieldIfDue,
): Promise<Route[]> {
  const solve = listStops(routes).length <= MAX_EXACT_STOP_COUNT ? solveExactly : solveHeuristically;
  return solve(matrix, routes, yieldIfDue);
}

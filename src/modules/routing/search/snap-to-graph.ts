import { range } from 'es-toolkit/math';
import type { Coordinates } from '@/lib/geo';
import {
  TILE_UNITS,
  encodeTileKey,
  getMetersPerUnit,
  projectToWorld,
} from '@/modules/map-index/pipeline/index-tiles';
import { locateOnLine, sliceLine, type Point } from '../graph/geometry';
import { GROUND_LEVEL } from '../graph/tile-graph';
import { listEdgePoints } from './graph-tile';
import { createPathSearch, type EdgePosition, type PathSearch, type SearchContext } from './path-search';

export interface SnappedPoint extends EdgePosition {
  /** From the requested point to `point`, in graph units. */
  distance: number;
}

const SEARCH_RADII_METERS = [40, 120, 300];
/** A place beside a bridge or above a tunnel is usually on the ground. */
const OFF_GROUND_PENALTY_METERS = 20;
/** A component under both limits is a courtyard or a platform that the map does not connect to the streets. */
const MIN_COMPONENT_NODE_COUNT = 200;
const MIN_COMPONENT_METERS = 1500;

const getTileIndex = (units: number) => Math.floor(units / TILE_UNITS);

async function listNearbyEdges({ loadTile, yieldIfDue }: SearchContext, point: Point, radius: number) {
  const listTileIndexes = (center: number) =>
    range(getTileIndex(center - radius), getTileIndex(center + radius) + 1);
  const candidates: Omit<SnappedPoint, 'point'>[] = [];
  for (const tileY of listTileIndexes(point.y)) {
    for (const tileX of listTileIndexes(point.x)) {
      const tile = await loadTile(encodeTileKey({ x: tileX, y: tileY }));
      if (!tile) continue;
      const x = point.x - tile.originX;
      const y = point.y - tile.originY;
      for (const edge of tile.spatialIndex.search(x - radius, y - radius, x + radius, y + radius)) {
        const { distance, offset } = locateOnLine(listEdgePoints(tile, edge), point);
        if (distance <= radius) candidates.push({ tile, edge, distance, offset });
      }
      await yieldIfDue();
    }
  }
  return candidates;
}

/** Returns the nearest point of a large component, or else of any, or the reason why there is none. */
export async function snapToGraph(
  context: SearchContext,
  coordinates: Coordinates,
): Promise<SnappedPoint | 'no-map' | 'no-path'> {
  const point = projectToWorld(coordinates);
  const tileKey = encodeTileKey({ x: getTileIndex(point.x), y: getTileIndex(point.y) });
  if ((await context.loadTile(tileKey)) === undefined) return 'no-map';
  const metersPerUnit = getMetersPerUnit(coordinates.lat);
  const getRank = ({ tile, edge, distance }: Omit<SnappedPoint, 'point'>) =>
    distance * metersPerUnit + (tile.edgeLevels[edge] === GROUND_LEVEL ? 0 : OFF_GROUND_PENALTY_METERS);
  const smallComponents: PathSearch[] = [];
  let nearestPosition: SnappedPoint | undefined;

  for (const radiusMeters of SEARCH_RADII_METERS) {
    const candidates = await listNearbyEdges(context, point, radiusMeters / metersPerUnit);
    for (const candidate of candidates.sort((first, second) => getRank(first) - getRank(second))) {
      if (smallComponents.some((component) => component.hasReached(candidate))) continue;
      const { tile, edge, offset } = candidate;
      const [edgePoint = point] = sliceLine(listEdgePoints(tile, edge), offset, offset);
      const position = { ...candidate, point: edgePoint };
      const search = createPathSearch(context, position, 0);
      if (await search.isComponentLarger(MIN_COMPONENT_NODE_COUNT, MIN_COMPONENT_METERS / metersPerUnit))
        return position;
      nearestPosition ??= position;
      smallComponents.push(search);
    }
  }
  return nearestPosition ?? 'no-path';
}

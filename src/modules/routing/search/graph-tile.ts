import { once } from 'es-toolkit/function';
import Flatbush from 'flatbush';
import { TILES_PER_AXIS, TILE_UNITS, decodeTileKey } from '@/modules/map-index/pipeline/index-tiles';
import type { Point } from '../graph/geometry';
import { ANY_LEVEL, openTileGraph, type StreetName, type TileGraph } from '../graph/tile-graph';

/** Both resolve to null for a tile with no walkable way, and to undefined for one that is not indexed. */
export type ReadTileGraph = (tileKey: number) => Promise<Uint8Array | null | undefined>;
export type LoadTile = (tileKey: number) => Promise<GraphTile | null | undefined>;

export interface GraphTile extends TileGraph {
  key: number;
  /** The north-west corner in world units. */
  originX: number;
  originY: number;
  spatialIndex: Flatbush;
  getStreetNames(): (StreetName | null)[];
  /** Memoises `findBorderLink` by adjacent tile and node. */
  borderLinks: Map<number, BorderLink | null>;
}

interface BorderLink {
  node: number;
  length: number;
}

/** About 6 MB of dense tiles. */
const MAX_CACHED_TILE_COUNT = 48;

async function readTile(readTileGraph: ReadTileGraph, key: number): ReturnType<LoadTile> {
  const bytes = await readTileGraph(key);
  if (!bytes) return bytes;
  const { x, y } = decodeTileKey(key);
  const graph = openTileGraph(bytes);
  const { edgeIndex, streetNames } = graph;
  return {
    ...graph,
    key,
    originX: x * TILE_UNITS,
    originY: y * TILE_UNITS,
    spatialIndex: Flatbush.from(edgeIndex.buffer, edgeIndex.byteOffset),
    getStreetNames: once(() => JSON.parse(new TextDecoder().decode(streetNames))),
    borderLinks: new Map(),
  };
}

/** Returns a loader that keeps the most recently used tiles. */
export function createTileLoader(readTileGraph: ReadTileGraph): LoadTile {
  const tiles = new Map<number, GraphTile | null | undefined>();
  return async (key) => {
    const tile = tiles.has(key) ? tiles.get(key) : await readTile(readTileGraph, key);
    tiles.delete(key);
    tiles.set(key, tile);
    if (tiles.size > MAX_CACHED_TILE_COUNT) tiles.delete(tiles.keys().next().value ?? key);
    return tile;
  };
}

function getNodePoint(tile: GraphTile, node: number): Point {
  return { x: tile.originX + (tile.nodeX[node] ?? 0), y: tile.originY + (tile.nodeY[node] ?? 0) };
}

/** Returns the vertices of `edge` in world units, from its start node to its end node. */
export function listEdgePoints(tile: GraphTile, edge: number): Point[] {
  const { originX, originY, shapeOffsets, shapeX, shapeY } = tile;
  const points = [getNodePoint(tile, tile.edgeStarts[edge] ?? 0)];
  for (let index = shapeOffsets[edge] ?? 0; index < (shapeOffsets[edge + 1] ?? 0); index++)
    points.push({ x: originX + (shapeX[index] ?? 0), y: originY + (shapeY[index] ?? 0) });
  points.push(getNodePoint(tile, tile.edgeEnds[edge] ?? 0));
  return points;
}

/** Returns the keys of the other tiles that the border `node` touches: one, or three at a corner. */
export function listAdjacentTileKeys({ key, nodeX, nodeY }: GraphTile, node: number): number[] {
  const stepX = (Number(nodeX[node] === TILE_UNITS) - Number(nodeX[node] === 0)) * TILES_PER_AXIS;
  const stepY = Number(nodeY[node] === TILE_UNITS) - Number(nodeY[node] === 0);
  return stepX && stepY ? [key + stepX, key + stepY, key + stepX + stepY] : [key + stepX + stepY];
}

function matchBorderNode(tile: GraphTile, node: number, adjacentTile: GraphTile): BorderLink | null {
  const { nodeX, nodeY, borderLevels, borderTolerances } = adjacentTile;
  const point = getNodePoint(tile, node);
  const x = point.x - adjacentTile.originX;
  const y = point.y - adjacentTile.originY;
  const level = tile.borderLevels[node];
  const tolerance = tile.borderTolerances[node] ?? 0;
  let link: BorderLink | null = null;
  for (let other = 0; other < borderLevels.length; other++) {
    const length = Math.abs((nodeX[other] ?? 0) - x) + Math.abs((nodeY[other] ?? 0) - y);
    if (length > tolerance && length > (borderTolerances[other] ?? 0)) continue;
    const otherLevel = borderLevels[other];
    const isSameLevel = level === otherLevel || level === ANY_LEVEL || otherLevel === ANY_LEVEL;
    if (isSameLevel && (!link || length < link.length)) link = { node: other, length };
  }
  return link;
}

/** Returns the node at which the way through the border `node` of `tile` continues in `adjacentTile`. */
export function findBorderLink(tile: GraphTile, node: number, adjacentTile: GraphTile): BorderLink | null {
  const cacheKey = (adjacentTile.key - tile.key) * tile.borderLevels.length + node;
  let link = tile.borderLinks.get(cacheKey);
  if (link === undefined) {
    link = matchBorderNode(tile, node, adjacentTile);
    tile.borderLinks.set(cacheKey, link);
  }
  return link;
}

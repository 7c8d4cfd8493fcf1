import Flatbush from 'flatbush';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import type { DecodedTile } from '@/modules/map-index/pipeline/tile-index-builder';
import { listSquareCrossings } from './cross-squares';
import { measureLength } from './geometry';
import { linkSegments, type Edge } from './link-segments';
import { readWater } from './read-water';
import { readWaySegments } from './read-ways';
import { restoreJunctions } from './restore-junctions';
import { readStreetNames } from './street-names';
import { MAX_ELEMENT_COUNT, encodeTileGraph } from './tile-graph';

const BATCH_SIZE = 128;

/** Returns the start of each list in the concatenation of `lists`, and then its length. */
function computeOffsets(lists: unknown[][]): number[] {
  let offset = 0;
  return [0].concat(lists.map(({ length }) => (offset += length)));
}

async function buildEdgeIndex(edges: Edge[], yieldIfDue: YieldIfDue): Promise<Uint8Array> {
  const index = new Flatbush(edges.length, undefined, Uint16Array);
  function addEdge({ points }: Edge) {
    const xValues = points.map(({ x }) => x);
    const yValues = points.map(({ y }) => y);
    index.add(Math.min(...xValues), Math.min(...yValues), Math.max(...xValues), Math.max(...yValues));
  }
  await mapInSlices(edges, addEdge, yieldIfDue, BATCH_SIZE);
  index.finish();
  return new Uint8Array(index.data);
}

/** Returns the walking graph of `tile` as bytes for `openTileGraph`, or null if it has no walkable way. */
export async function buildTileGraph(tile: DecodedTile, yieldIfDue: YieldIfDue): Promise<Uint8Array | null> {
  const segments = await readWaySegments(tile, yieldIfDue);
  const levelChanges = await restoreJunctions(segments, yieldIfDue);
  const crossings = await listSquareCrossings(segments, yieldIfDue);
  const {
    nodes,
    borderNodes,
    edges: allEdges,
  } = await linkSegments(segments.concat(crossings), levelChanges, yieldIfDue);
  const crossesWater = await readWater(tile, yieldIfDue);
  const isDry = ({ way, points }: Edge) => way.mayCrossWater || !crossesWater(points);
  const dryFlags = await mapInSlices(allEdges, isDry, yieldIfDue, BATCH_SIZE);
  const edges = allEdges.filter((_, index) => dryFlags[index]);
  if (edges.length === 0) return null;
  if (Math.max(nodes.length, edges.length) > MAX_ELEMENT_COUNT) {
    throw new RangeError(
      `Tile graph has ${nodes.length} nodes and ${edges.length} edges; the limit is ${MAX_ELEMENT_COUNT}`,
    );
  }
  const { streetNames, findStreetIndex } = await readStreetNames(tile, yieldIfDue);
  const mapEdges = <Result>(mapEdge: (edge: Edge, index: number) => Result) =>
    mapInSlices(edges, mapEdge, yieldIfDue, BATCH_SIZE);

  const arcsByNode = nodes.map((): { target: number; edge: number }[] => []);
  await mapEdges(({ start, end }, edge) => {
    arcsByNode[start.nodeIndex]?.push({ target: end.nodeIndex, edge });
    arcsByNode[end.nodeIndex]?.push({ target: start.nodeIndex, edge });
  });
  const arcs = arcsByNode.flat();
  const shapes = await mapEdges(({ points }) => points.slice(1, -1));
  const shapePoints = shapes.flat();

  return encodeTileGraph({
    nodeX: nodes.map(({ x }) => x),
    nodeY: nodes.map(({ y }) => y),
    borderLevels: borderNodes.map(({ level }) => level),
    borderTolerances: borderNodes.map(({ borderTolerance }) => borderTolerance),
    arcOffsets: computeOffsets(arcsByNode),
    arcTargets: arcs.map(({ target }) => target),
    arcEdges: arcs.map(({ edge }) => edge),
    edgeStarts: await mapEdges(({ start }) => start.nodeIndex),
    edgeEnds: await mapEdges(({ end }) => end.nodeIndex),
    edgeLengths: await mapEdges(({ points }) => Math.min(0xffff, Math.round(measureLength(points)))),
    edgeLevels: await mapEdges(({ way }) => way.level),
    edgeStreets: await mapEdges(({ points, way }) => findStreetIndex(points, way.isPath)),
    shapeOffsets: computeOffsets(shapes),
    shapeX: shapePoints.map(({ x }) => x),
    shapeY: shapePoints.map(({ y }) => y),
    edgeIndex: await buildEdgeIndex(edges, yieldIfDue),
    streetNames: new TextEncoder().encode(JSON.stringify(streetNames)),
  });
}

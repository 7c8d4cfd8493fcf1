import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { TILE_UNITS } from '@/modules/map-index/pipeline/index-tiles';
import {
  interpolatePoint,
  listSegments,
  measureDistance,
  roundPoint,
  type Point,
  type Segment,
} from './geometry';
import type { Way, WaySegment } from './read-ways';
import { ANY_LEVEL } from './tile-graph';

export interface Vertex extends Point {
  level: number;
  /** Zero for a vertex that is not on the tile's border. */
  borderTolerance: number;
  links: Link[];
  /** -1 for a vertex that only shapes an edge. */
  nodeIndex: number;
}

interface Link {
  start: Vertex;
  end: Vertex;
  way: Way;
  isVisited: boolean;
}

export interface Edge {
  start: Vertex;
  end: Vertex;
  /** Includes `start` and `end`. */
  points: Point[];
  way: Way;
}

const MIN_BORDER_TOLERANCE = 3;
const MAX_BORDER_TOLERANCE = 120;
const BATCH_SIZE = 128;

const isInTile = ({ x, y }: Point) => x >= 0 && y >= 0 && x <= TILE_UNITS && y <= TILE_UNITS;
const getPointKey = ({ x, y }: Point) => x * (TILE_UNITS + 1) + y;

function clipToTile(segment: Segment): Segment | null {
  if (isInTile(segment.start) && isInTile(segment.end)) return segment;
  let entryFraction = 0;
  let exitFraction = 1;
  for (const axis of ['x', 'y'] as const) {
    const origin = segment.start[axis];
    const delta = segment.end[axis] - origin;
    if (delta === 0) {
      if (origin < 0 || origin > TILE_UNITS) return null;
      continue;
    }
    const fractions = [-origin / delta, (TILE_UNITS - origin) / delta];
    entryFraction = Math.max(entryFraction, Math.min(...fractions));
    exitFraction = Math.min(exitFraction, Math.max(...fractions));
  }
  if (entryFraction >= exitFraction) return null;
  return {
    start: roundPoint(interpolatePoint(segment, entryFraction)),
    end: roundPoint(interpolatePoint(segment, exitFraction)),
  };
}

/** Adjacent tiles simplify a way separately. The shallower it meets their border, the more the crossings differ. */
function computeBorderTolerance({ x, y }: Point, { start, end }: Segment): number {
  const isOnVerticalBorder = x % TILE_UNITS === 0;
  if (!isOnVerticalBorder && y % TILE_UNITS !== 0) return 0;
  const sine = Math.abs(isOnVerticalBorder ? end.x - start.x : end.y - start.y) / measureDistance(start, end);
  return Math.min(MAX_BORDER_TOLERANCE, Math.ceil(MIN_BORDER_TOLERANCE / sine));
}

async function linkVertices(segments: WaySegment[], levelChanges: Point[], yieldIfDue: YieldIfDue) {
  const levelChangeKeys = new Set(levelChanges.filter(isInTile).map(getPointKey));
  const vertices = new Map<number, Vertex>();

  function getVertex(point: Point, segment: WaySegment): Vertex {
    const pointKey = getPointKey(point);
    const level = levelChangeKeys.has(pointKey) ? ANY_LEVEL : segment.way.level;
    const key = level * (TILE_UNITS + 1) * (TILE_UNITS + 1) + pointKey;
    let vertex = vertices.get(key);
    if (!vertex) {
      vertex = { x: point.x, y: point.y, level, borderTolerance: 0, links: [], nodeIndex: -1 };
      vertices.set(key, vertex);
    }
    vertex.borderTolerance = Math.max(vertex.borderTolerance, computeBorderTolerance(point, segment));
    return vertex;
  }

  function linkSegment(segment: WaySegment) {
    const { junctions, way } = segment;
    junctions.sort(
      (first, second) => measureDistance(segment.start, first) - measureDistance(segment.start, second),
    );
    const parts = junctions.length > 0 ? listSegments([segment.start, ...junctions, segment.end]) : [segment];
    for (const part of parts) {
      const clippedPart = clipToTile(part);
      if (!clippedPart) continue;
      const start = getVertex(clippedPart.start, segment);
      const end = getVertex(clippedPart.end, segment);
      if (start === end || start.links.some((link) => link.start === end || link.end === end)) continue;
      const link = { start, end, way, isVisited: false };
      start.links.push(link);
      end.links.push(link);
    }
  }

  await mapInSlices(segments, linkSegment, yieldIfDue, BATCH_SIZE);
  return [...vertices.values()];
}

function isInteriorNode({ links, borderTolerance, level }: Vertex): boolean {
  if (borderTolerance > 0 || links.length === 0) return false;
  if (links.length !== 2 || level === ANY_LEVEL) return true;
  const firstWay = links[0]?.way;
  const secondWay = links[1]?.way;
  return firstWay?.isPath !== secondWay?.isPath || firstWay?.mayCrossWater !== secondWay?.mayCrossWater;
}

function traceEdge(start: Vertex, firstLink: Link): Edge {
  const points = [start];
  let end = start;
  let link: Link | undefined = firstLink;
  while (link) {
    link.isVisited = true;
    end = link.start === end ? link.end : link.start;
    points.push(end);
    link = end.nodeIndex === -1 ? end.links.find(({ isVisited }) => !isVisited) : undefined;
  }
  return { start, end, points, way: firstLink.way };
}

/** Clips `segments` to the tile and merges them into edges between junctions. Border nodes come first. */
export async function linkSegments(segments: WaySegment[], levelChanges: Point[], yieldIfDue: YieldIfDue) {
  const vertices = await linkVertices(segments, levelChanges, yieldIfDue);
  const borderNodes = vertices.filter(
    ({ borderTolerance, links }) => borderTolerance > 0 && links.length > 0,
  );
  const nodes = borderNodes.concat(vertices.filter(isInteriorNode));
  nodes.forEach((node, index) => (node.nodeIndex = index));
  const edges: Edge[] = [];
  function traceEdges(node: Vertex) {
    for (const link of node.links) if (!link.isVisited) edges.push(traceEdge(node, link));
  }
  await mapInSlices(nodes, traceEdges, yieldIfDue, BATCH_SIZE);
  return { nodes, borderNodes, edges };
}

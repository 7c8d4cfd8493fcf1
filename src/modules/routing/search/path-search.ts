import FlatQueue from 'flatqueue';
import type { YieldIfDue } from '@/lib/time-slices';
import type { Point } from '../graph/geometry';
import { findBorderLink, listAdjacentTileKeys, type GraphTile, type LoadTile } from './graph-tile';

export interface SearchContext {
  loadTile: LoadTile;
  yieldIfDue: YieldIfDue;
}

/** A point on an edge, `offset` units from the edge's start. */
export interface EdgePosition {
  tile: GraphTile;
  edge: number;
  offset: number;
  point: Point;
}

/** The part of an edge that a path covers, in the direction of travel. */
export interface EdgeSpan {
  tile: GraphTile;
  edge: number;
  fromOffset: number;
  toOffset: number;
}

export interface Path {
  /** In graph units. */
  length: number;
  listSpans(): EdgeSpan[];
}

/** The search's labels for the nodes of one tile. A node's id is `baseId` plus its index. */
interface TileLabels {
  tile: GraphTile;
  baseId: number;
  costs: Int32Array;
  parentIds: Int32Array;
  parentEdges: Int32Array;
  settledFlags: Uint8Array;
}

const NODE_BITS = 16;
const NODE_MASK = 0xffff;
const NONE = -1;
const UNREACHED_COST = 0x3fffffff;
const NODES_PER_BATCH = 400;

/** Returns both nodes of the edge of `position`, each with its offset on the edge and its cost from there. */
function listEdgeEnds({ tile, edge, offset }: EdgePosition) {
  const length = tile.edgeLengths[edge] ?? 0;
  return [
    { node: tile.edgeStarts[edge] ?? 0, offset: 0, cost: Math.round(offset) },
    { node: tile.edgeEnds[edge] ?? 0, offset: Infinity, cost: Math.max(0, Math.round(length - offset)) },
  ].sort((first, second) => first.cost - second.cost);
}

/**
 * Starts an A* search at `start`, which loads a tile when it reaches its border. Successive `findPath` calls share
 * the settled nodes. A path is at most `heuristicWeight` times as long as the shortest one.
 */
export function createPathSearch(context: SearchContext, start: EdgePosition, heuristicWeight = 1) {
  const labelsByKey = new Map<number, TileLabels | null>();
  const labelsBySlot: TileLabels[] = [];
  const queue = new FlatQueue<number>();
  let { x: goalX, y: goalY } = start.point;
  let settledCount = 0;

  function getLabels(tile: GraphTile): TileLabels {
    const existingLabels = labelsByKey.get(tile.key);
    if (existingLabels) return existingLabels;
    const nodeCount = tile.nodeX.length;
    const labels = {
      tile,
      baseId: labelsBySlot.length << NODE_BITS,
      costs: new Int32Array(nodeCount).fill(UNREACHED_COST),
      parentIds: new Int32Array(nodeCount),
      parentEdges: new Int32Array(nodeCount),
      settledFlags: new Uint8Array(nodeCount),
    };
    labelsByKey.set(tile.key, labels);
    labelsBySlot.push(labels);
    return labels;
  }

  const getLabelsById = (id: number) => labelsBySlot[id >> NODE_BITS] as TileLabels;

  function enqueueNode({ tile, baseId }: TileLabels, node: number, cost: number) {
    const deltaX = tile.originX + (tile.nodeX[node] ?? 0) - goalX;
    const deltaY = tile.originY + (tile.nodeY[node] ?? 0) - goalY;
    queue.push(baseId + node, (cost + heuristicWeight * Math.sqrt(deltaX * deltaX + deltaY * deltaY)) | 0);
  }

  function relaxNode(labels: TileLabels, node: number, cost: number, parentId: number, parentEdge: number) {
    if (cost >= (labels.costs[node] ?? 0)) return;
    labels.costs[node] = cost;
    labels.parentIds[node] = parentId;
    labels.parentEdges[node] = parentEdge;
    enqueueNode(labels, node, cost);
  }

  /** Relaxes the border `node`'s links, or returns the key of an adjacent tile that must be loaded first. */
  function crossBorder({ tile, baseId }: TileLabels, node: number, cost: number): number {
    for (const key of listAdjacentTileKeys(tile, node)) {
      const labels = labelsByKey.get(key);
      if (labels === undefined) return key;
      const link = labels && findBorderLink(tile, node, labels.tile);
      if (labels && link && !labels.settledFlags[link.node])
        relaxNode(labels, link.node, cost + link.length, baseId + node, NONE);
    }
    return NONE;
  }

  /** Settles the first node of the queue, or returns the key of a tile that must be loaded first. */
  function settleNextNode(id: number): number {
    const labels = labelsBySlot[id >> NODE_BITS] as TileLabels;
    const node = id & NODE_MASK;
    const { tile, settledFlags } = labels;
    queue.pop();
    if (settledFlags[node]) return NONE;
    const cost = labels.costs[node] ?? 0;
    const missingKey = node < tile.borderLevels.length ? crossBorder(labels, node, cost) : NONE;
    if (missingKey !== NONE) {
      enqueueNode(labels, node, cost);
      return missingKey;
    }
    settledFlags[node] = 1;
    settledCount++;
    const { arcOffsets, arcTargets, arcEdges, edgeLengths } = tile;
    for (let arc = arcOffsets[node] ?? 0, endArc = arcOffsets[node + 1] ?? 0; arc < endArc; arc++) {
      const target = arcTargets[arc] ?? 0;
      if (settledFlags[target]) continue;
      const edge = arcEdges[arc] ?? 0;
      relaxNode(labels, target, cost + (edgeLengths[edge] ?? 0), id, edge);
    }
    return NONE;
  }

  /** Settles nodes until the queue is empty or `shouldStop` accepts its first id and priority. */
  async function settleNodes(shouldStop: (id: number, priority: number) => boolean) {
    let isStopped = false;
    // The inner loop is synchronous, since locals of an async function are slow without a JIT.
    function settleBatch(): number {
      let missingKey = NONE;
      for (let count = 0; count < NODES_PER_BATCH && missingKey === NONE; count++) {
        const id = queue.peek();
        isStopped = id === undefined || shouldStop(id, queue.peekValue() ?? 0);
        if (isStopped) break;
        missingKey = settleNextNode(id ?? 0);
      }
      return missingKey;
    }
    while (!isStopped) {
      const missingKey = settleBatch();
      if (missingKey !== NONE) {
        const tile = await context.loadTile(missingKey);
        labelsByKey.set(missingKey, tile ? getLabels(tile) : null);
      }
      await context.yieldIfDue();
    }
  }

  function setGoal({ x, y }: Point) {
    goalX = Math.round(x);
    goalY = Math.round(y);
    const openIds = new Set(queue.ids.slice(0, queue.length));
    queue.clear();
    for (const id of openIds) {
      const labels = getLabelsById(id);
      const node = id & NODE_MASK;
      if (!labels.settledFlags[node]) enqueueNode(labels, node, labels.costs[node] ?? 0);
    }
  }

  /** Returns the spans from `start` to the node `lastId`. */
  function traceSpans(lastId: number): EdgeSpan[] {
    const spans: EdgeSpan[] = [];
    for (let id = lastId; id !== NONE;) {
      const { tile, parentIds, parentEdges } = getLabelsById(id);
      const node = id & NODE_MASK;
      const edge = parentEdges[node] ?? NONE;
      id = parentIds[node] ?? NONE;
      if (id === NONE) {
        const toOffset = listEdgeEnds(start).find((end) => end.node === node)?.offset ?? 0;
        spans.push({ tile, edge: start.edge, fromOffset: start.offset, toOffset });
      } else if (edge !== NONE) {
        const isForward = tile.edgeEnds[edge] === node;
        spans.push({ tile, edge, fromOffset: isForward ? 0 : Infinity, toOffset: isForward ? Infinity : 0 });
      }
    }
    return spans.reverse();
  }

  for (const { node, cost } of listEdgeEnds(start)) relaxNode(getLabels(start.tile), node, cost, NONE, NONE);

  return {
    /** Resolves to null if there is no path of at most `maxLength` units. */
    async findPath(goal: EdgePosition, maxLength: number): Promise<Path | null> {
      const { tile, edge, offset: toOffset } = goal;
      const { baseId, costs } = getLabels(tile);
      const goalEnds = listEdgeEnds(goal);
      const [firstId, secondId] = goalEnds.map(({ node }) => baseId + node);
      let path: Path | null = null;
      let maxPriority = maxLength;

      function offerPath(length: number, listSpans: Path['listSpans']) {
        if (length >= maxPriority) return;
        maxPriority = length;
        path = { length, listSpans };
      }
      function offerGoalEnds() {
        for (const { node, offset: fromOffset, cost } of goalEnds) {
          const lastSpan = { tile, edge, fromOffset, toOffset };
          offerPath((costs[node] ?? 0) + cost, () => [...traceSpans(baseId + node), lastSpan]);
        }
      }

      if (tile.key === start.tile.key && edge === start.edge)
        offerPath(Math.abs(toOffset - start.offset), () => [
          { tile, edge, fromOffset: start.offset, toOffset },
        ]);
      offerGoalEnds();
      setGoal(goal.point);
      await settleNodes((id, priority) => {
        if (id === firstId || id === secondId) offerGoalEnds();
        return priority >= maxPriority;
      });
      return path;
    },

    /** Whether the component of `start` has at least `nodeCount` nodes, or extends over `length` units. */
    async isComponentLarger(nodeCount: number, length: number): Promise<boolean> {
      await settleNodes((_, priority) => settledCount >= nodeCount || priority >= length);
      return queue.length > 0;
    },

    hasReached: ({ tile, edge }: Pick<EdgePosition, 'tile' | 'edge'>) =>
      labelsByKey.get(tile.key)?.settledFlags[tile.edgeStarts[edge] ?? 0] === 1,
  };
}

export type PathSearch = ReturnType<typeof createPathSearch>;

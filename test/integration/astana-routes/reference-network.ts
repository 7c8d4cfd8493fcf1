// An independent router on the unsimplified OpenStreetMap ways, which join only at shared nodes.
import { groupBy } from 'es-toolkit/array';
import Flatbush from 'flatbush';
import FlatQueue from 'flatqueue';
import { estimateDistanceMeters } from '@/lib/geo';
import { loadAstanaFeatures } from '../../../dev/server/data/astana';

const WALKABLE_HIGHWAY =
  /^((trunk|primary|secondary|tertiary)(_link)?|residential|unclassified|living_street|service|track|pedestrian|footway|path|cycleway|steps)$/;

function isWalkable({ highway = '', foot = '', access = '' }) {
  const isProhibited = (value) => ['no', 'private'].includes(value);
  return WALKABLE_HIGHWAY.test(highway) && !isProhibited(foot) && (foot !== '' || !isProhibited(access));
}

function listLines({ type, coordinates }) {
  const depth = { LineString: 0, MultiLineString: 1, Polygon: 1, MultiPolygon: 2 }[type];
  if (depth === undefined) return [];
  return [coordinates].flat(depth).map((line) => line.map(([lon, lat]) => ({ lat, lon })));
}

/** Local metres. */
export const projectPoint = ({ lat, lon }) => ({ x: (lon - 71.43) * 69_770, y: (lat - 51.14) * 111_195 });

function measureSegmentDistance({ x, y }, start, end) {
  const [deltaX, deltaY] = [end.x - start.x, end.y - start.y];
  const fraction = ((x - start.x) * deltaX + (y - start.y) * deltaY) / (deltaX ** 2 + deltaY ** 2 || 1);
  const clampedFraction = Math.max(0, Math.min(1, fraction));
  return Math.hypot(start.x + clampedFraction * deltaX - x, start.y + clampedFraction * deltaY - y);
}

function isInsideRings(rings, { x, y }) {
  const crossings = rings.flatMap((ring) =>
    ring.filter((end, index) => {
      const start = ring.at(index - 1);
      return (
        start.y > y !== end.y > y && x < start.x + ((y - start.y) / (end.y - start.y)) * (end.x - start.x)
      );
    }),
  );
  return crossings.length % 2 === 1;
}

function indexItems(items, listPoints) {
  const index = new Flatbush(items.length);
  for (const points of items.map(listPoints)) {
    const [xValues, yValues] = [points.map(({ x }) => x), points.map(({ y }) => y)];
    index.add(Math.min(...xValues), Math.min(...yValues), Math.max(...xValues), Math.max(...yValues));
  }
  index.finish();
  return ({ x, y }, radius) =>
    index.search(x - radius, y - radius, x + radius, y + radius).map((id) => items[id]);
}

export function buildReferenceNetwork() {
  const features = loadAstanaFeatures();
  const nodesByKey = new Map();
  const segments = [];
  function getNode(coordinates) {
    const key = `${coordinates.lat},${coordinates.lon}`;
    if (!nodesByKey.has(key)) nodesByKey.set(key, { ...coordinates, ...projectPoint(coordinates), arcs: [] });
    return nodesByKey.get(key);
  }
  function linkNodes(start, end, tags) {
    const segment = {
      start,
      end,
      isBridge: (tags.bridge ?? 'no') !== 'no',
      meters: estimateDistanceMeters(start, end),
    };
    segments.push(segment);
    start.arcs.push({ node: end, segment });
    end.arcs.push({ node: start, segment });
  }

  const ways = features.filter(({ tags }) => isWalkable(tags));
  for (const parts of Object.values(groupBy(ways, ({ osmType, osmId }) => `${osmType}/${osmId}`))) {
    const lines = parts.flatMap(({ geometry }) => listLines(geometry)).map((line) => line.map(getNode));
    for (const line of lines)
      line.slice(1).forEach((end, index) => linkNodes(line[index], end, parts[0].tags));
    // The extract cuts a way at the borders of its own tiles.
    const ends = lines.flatMap((line) => [line[0], line.at(-1)]);
    for (const [index, start] of ends.entries()) {
      for (const end of ends.slice(index + 1))
        if (estimateDistanceMeters(start, end) < 1) linkNodes(start, end, parts[0].tags);
    }
  }

  function indexAreas(isMatch) {
    const areas = features
      .filter(({ tags, geometry }) => geometry.type.endsWith('Polygon') && isMatch(tags))
      .map(({ geometry }) => listLines(geometry).map((ring) => ring.map(projectPoint)));
    const findAreas = indexItems(areas, (rings) => rings.flat());
    return (point) => findAreas(point, 0).some((rings) => isInsideRings(rings, point));
  }
  const findSegments = indexItems(segments, ({ start, end }) => [start, end]);
  return {
    nodes: [...nodesByKey.values()],
    listNearbySegments: (point, radius) =>
      findSegments(point, radius).filter(
        ({ start, end }) => measureSegmentDistance(point, start, end) <= radius,
      ),
    isInWater: indexAreas((tags) => tags.natural === 'water' || tags.waterway === 'riverbank'),
    isInSquare: indexAreas((tags) => isWalkable(tags) && tags.area === 'yes'),
  };
}

/** Dijkstra's algorithm. Returns the metres to every node that is settled up to `goal`. */
export function measureShortestPaths(start, goal = null) {
  const metersByNode = new Map();
  const queue = new FlatQueue();
  queue.push(start, 0);
  while (queue.length > 0 && !metersByNode.has(goal)) {
    const meters = queue.peekValue();
    const node = queue.pop();
    if (metersByNode.has(node)) continue;
    metersByNode.set(node, meters);
    for (const arc of node.arcs)
      if (!metersByNode.has(arc.node)) queue.push(arc.node, meters + arc.segment.meters);
  }
  return metersByNode;
}

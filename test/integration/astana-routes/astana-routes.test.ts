import { range } from 'es-toolkit/math';
import fc from 'fast-check';
import { estimateDistanceMeters } from '@/lib/geo';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { encodeTile } from '../../../dev/server/tiles/encode-tile';
import { createTileManager, insertStoredMap } from '../../support/indexed-map';
import { createTestServices } from '../../support/test-services';
import { buildReferenceNetwork, measureShortestPaths, projectPoint } from './reference-network';

const ROUTE_COUNT = 200;
/** On the Ishim, so that many routes cross it. */
const CENTER = { lat: 51.15, lon: 71.43 };
const MAP_BOUNDS = [71.36, 51.1, 71.5, 51.2];
const SAMPLE_STEP_METERS = 4;
/** How far simplification and rounding may move a route from the way that it follows. */
const TOLERANCE_METERS = 1.5;
const DECK_HALF_WIDTH_METERS = 6;

const network = buildReferenceNetwork();
const routes = [];

function samplePath(path) {
  const points = path.map(projectPoint);
  return points.slice(1).flatMap((end, index) => {
    const start = points[index];
    const stepCount = Math.ceil(Math.hypot(end.x - start.x, end.y - start.y) / SAMPLE_STEP_METERS);
    return range(stepCount).map((step) => {
      const [x, y] = ['x', 'y'].map((axis) => start[axis] + ((end[axis] - start[axis]) * step) / stepCount);
      const segments = network.listNearbySegments({ x, y }, TOLERANCE_METERS);
      const isOnBridge = segments.some(({ isBridge }) => isBridge);
      return { x, y, segments, isOnBridge, isOnGround: segments.some(({ isBridge }) => !isBridge) };
    });
  });
}

const listSamples = () => routes.flatMap(({ samples }) => samples);
const formatSamples = (samples) => [
  ...new Set(samples.map(({ x, y }) => `${Math.round(x)},${Math.round(y)}`)),
];

beforeAll(async () => {
  const offlineMaps = createTileManager(({ zoom, x, y }) => encodeTile(zoom, x, y));
  const services = await createTestServices({ offlineMaps });
  const { trip } = await insertTripFixture(services, {
    name: 'Astana',
    startDate: '2027-06-10',
    endDate: '2027-06-11',
  });
  await insertStoredMap(services, trip.id, MAP_BOUNDS);
  await services.mapIndexer.syncIndex();

  const centralNodes = network.nodes.filter((node) => estimateDistanceMeters(node, CENTER) < 3000);
  const connectedNode = centralNodes.find(
    (node) => measureShortestPaths(node).size > network.nodes.length / 2,
  );
  const mainComponent = measureShortestPaths(connectedNode);
  const nodes = centralNodes.filter((node) => mainComponent.has(node));
  const indexArbitrary = fc.noBias(fc.nat(nodes.length - 1));
  const pairs = fc
    .sample(fc.tuple(indexArbitrary, indexArbitrary), { seed: 1, numRuns: 5 * ROUTE_COUNT })
    .map((indexes) => indexes.map((index) => nodes[index]))
    .filter((pair) => estimateDistanceMeters(...pair) >= 500 && estimateDistanceMeters(...pair) <= 3000);
  for (const [from, to] of pairs.slice(0, ROUTE_COUNT)) {
    const { status, distanceMeters, path = [] } = await services.getWalkRouter().findWalk({ from, to });
    const ratio = status === 'routed' ? distanceMeters / measureShortestPaths(from, to).get(to) : Infinity;
    routes.push({ ratio, samples: samplePath(path) });
  }
});

test('95% of routes are within 10% of the shortest path on the unsimplified ways', () => {
  expect(routes).toHaveLength(ROUTE_COUNT);
  expect(routes.filter(({ ratio }) => Math.abs(ratio - 1) <= 0.1).length).toBeGreaterThanOrEqual(
    0.95 * ROUTE_COUNT,
  );
});

test('every route stays on walkable ways and squares, so none uses a motorway', () => {
  const straySamples = listSamples().filter(
    (sample) => sample.segments.length === 0 && !network.isInSquare(sample),
  );
  expect(formatSamples(straySamples)).toEqual([]);
});

test('a route enters and leaves a bridge only at a node that the bridge shares with another way', () => {
  const isBridgeEnd = ({ arcs }) => new Set(arcs.map(({ segment }) => segment.isBridge)).size === 2;
  const isAtBridgeEnd = ({ x, y, segments }) =>
    segments
      .flatMap(({ start, end }) => [start, end])
      .some((node) => isBridgeEnd(node) && Math.hypot(node.x - x, node.y - y) <= SAMPLE_STEP_METERS);
  const transitions = routes.flatMap(({ samples }) => {
    const indexes = range(samples.length).filter(
      (index) => samples[index].isOnBridge !== samples[index].isOnGround,
    );
    return indexes
      .slice(1)
      .map((index, position) => samples.slice(indexes[position], index + 1))
      .filter((part) => part[0].isOnBridge !== part.at(-1).isOnBridge);
  });
  expect(transitions.length).toBeGreaterThan(50);
  expect(formatSamples(transitions.filter((part) => !part.some(isAtBridgeEnd)).flat())).toEqual([]);
});

test('a route crosses water only on a bridge', () => {
  const waterSamples = listSamples().filter(network.isInWater);
  expect(waterSamples.length).toBeGreaterThan(500);
  // The pavement of the Maral bridge is a way of its own with no `bridge` tag.
  const isOnDeck = (sample) =>
    network.listNearbySegments(sample, DECK_HALF_WIDTH_METERS).some(({ isBridge }) => isBridge);
  expect(formatSamples(waterSamples.filter((sample) => !isOnDeck(sample)))).toEqual([]);
});

// Writes Natural Earth's 1:50 million land (public domain), simplified, as the coordinates of a MultiPolygon.
import { mkdirSync, writeFileSync } from 'node:fs';
import { round } from 'es-toolkit/math';
import type { Position } from 'geojson';
import simplify from 'simplify-js';
import { loadLand } from '../dev/server/data/world';

/** About 5 km, which is two points at zoom 5. */
const TOLERANCE_DEGREES = 0.05;
/** A small island keeps its shape with a tolerance that is relative to its extent. */
const MAX_TOLERANCE_FRACTION = 0.1;
const DECIMAL_COUNT = 2;
const MIN_RING_LENGTH = 4;

function simplifyRing(ring: Position[]): Position[] {
  const points = ring.map(([x = 0, y = 0]) => ({ x: round(x, DECIMAL_COUNT), y: round(y, DECIMAL_COUNT) }));
  const measureExtent = (values: number[]) => Math.max(...values) - Math.min(...values);
  const extent = Math.max(measureExtent(points.map(({ x }) => x)), measureExtent(points.map(({ y }) => y)));
  return simplify(points, Math.min(TOLERANCE_DEGREES, extent * MAX_TOLERANCE_FRACTION), true).map(
    ({ x, y }) => [x, y],
  );
}

const polygons = loadLand('50m')
  .map((rings) => rings.map(simplifyRing).filter((ring) => ring.length >= MIN_RING_LENGTH))
  .filter((rings) => rings.length > 0);
const json = JSON.stringify(polygons);
mkdirSync('assets/data', { recursive: true });
writeFileSync('assets/data/land-outline.bin', json);
console.log(
  `Wrote ${polygons.length} polygons with ${polygons.flat(2).length} points in ${json.length} bytes`,
);

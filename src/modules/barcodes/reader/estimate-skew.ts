import { maxBy } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import { createBrightnessReader, type Pixels } from './dense-regions';

/** Steps of a quarter of a degree. */
const CANDIDATE_ANGLES = range(-180, 180).map((step) => (step * Math.PI) / 720);
const DEFAULT_SAMPLE_COUNT = 50_000;
const MAX_EDGE_COUNT = 50_000;
const MIN_EDGE_WEIGHT = 25;
const BIN_SIZE = 3;

/** Regular samples would line up at some angles themselves. The generator is seeded, so that a scan is repeatable. */
function sampleEdges(pixels: Pixels, sampleCount: number) {
  let seed = 1;
  const drawInteger = (limit: number) => (seed = (seed * 48_271) % 0x7fffffff) % limit;
  const getBrightness = createBrightnessReader(pixels);
  const edges = [];
  for (let index = 0; index < sampleCount && edges.length < MAX_EDGE_COUNT; index += 1) {
    const x = drawInteger(pixels.width - 1);
    const y = drawInteger(pixels.height - 1);
    const value = getBrightness(x, y);
    const weight = (getBrightness(x + 1, y) - value) ** 2 + (getBrightness(x, y + 1) - value) ** 2;
    if (weight >= MIN_EDGE_WEIGHT) edges.push({ x, y, weight });
  }
  return edges;
}

/**
 * Returns the clockwise angle, within ±π/4, of the barcode or text in `pixels`. Projected at that angle, the edges
 * of its modules or lines form sharp peaks.
 */
export function estimateSkew(pixels: Pixels, sampleCount = DEFAULT_SAMPLE_COUNT): number {
  const edges = sampleEdges(pixels, sampleCount);
  if (edges.length === 0) return 0;
  const maxDistance = pixels.width + pixels.height;

  function measureSharpness(angle: number): number {
    const [cosine, sine] = [Math.cos(angle), Math.sin(angle)];
    const bins = new Float64Array(Math.ceil((2 * maxDistance) / BIN_SIZE));
    for (const { x, y, weight } of edges) {
      const index = Math.floor((x * cosine + y * sine + maxDistance) / BIN_SIZE);
      bins[index] = (bins[index] ?? 0) + weight;
    }
    return bins.reduce((sum, value, index) => sum + (value - (bins[index - 1] ?? 0)) ** 2, 0);
  }

  return (
    maxBy(CANDIDATE_ANGLES, (angle) => measureSharpness(angle) + measureSharpness(angle + Math.PI / 2)) ?? 0
  );
}

// Finds where a barcode may be, so that the decoder can look there again, closer and straighter.
import { sumBy } from 'es-toolkit/math';
import type { Box, Size } from './canvas';

/** RGBA pixels. The green channel stands for the brightness. */
export type Pixels = Size & { data: Uint8ClampedArray };

const TILE_SIZE = 16;
/** A window of 3 by 3 tiles is taller than a line of text, and so includes the white between lines. */
const WINDOW_SIZE = 3 * TILE_SIZE;
const MIN_CONTRAST = 40;
/** A barcode is about half dark, and text less than a third. */
const DARK_FRACTION_RANGE = { min: 0.34, max: 0.75 };
/** Edges that one row and one column of a window cross together. A border or a large letter has fewer. */
const MIN_EDGE_COUNT = 3;

export function computeBoundingBox(points: { x: number; y: number }[]): Box {
  const [xs, ys] = [points.map(({ x }) => x), points.map(({ y }) => y)];
  const [x, y] = [Math.min(...xs), Math.min(...ys)];
  return { x, y, width: Math.max(...xs) - x, height: Math.max(...ys) - y };
}

export function expandBox({ x, y, width, height }: Box, margin: number): Box {
  return { x: x - margin, y: y - margin, width: width + 2 * margin, height: height + 2 * margin };
}

export function createBrightnessReader({ data, width }: Pixels) {
  return (x: number, y: number) => data[(y * width + x) * 4 + 1] ?? 0;
}

function measureTile(getBrightness: (x: number, y: number) => number, left: number, top: number) {
  let [min, max, sum, gradient] = [255, 0, 0, 0];
  for (let y = top; y < top + TILE_SIZE; y += 1) {
    for (let x = left; x < left + TILE_SIZE; x += 1) {
      const value = getBrightness(x, y);
      min = Math.min(min, value);
      max = Math.max(max, value);
      sum += value;
      gradient += Math.abs(value - getBrightness(x + 1, y)) + Math.abs(value - getBrightness(x, y + 1));
    }
  }
  return { x: left + TILE_SIZE / 2, y: top + TILE_SIZE / 2, min, max, sum, gradient };
}

type Tile = ReturnType<typeof measureTile>;

function isDenseWindow(tiles: Tile[]): boolean {
  const max = Math.max(...tiles.map((tile) => tile.max));
  const contrast = max - Math.min(...tiles.map((tile) => tile.min));
  if (contrast < MIN_CONTRAST) return false;
  const darkFraction = (max - sumBy(tiles, ({ sum }) => sum) / (tiles.length * TILE_SIZE ** 2)) / contrast;
  const edgeCount = sumBy(tiles, ({ gradient }) => gradient) / contrast / WINDOW_SIZE;
  return (
    edgeCount >= MIN_EDGE_COUNT &&
    darkFraction >= DARK_FRACTION_RANGE.min &&
    darkFraction <= DARK_FRACTION_RANGE.max
  );
}

/** Returns the areas that are about half dark and full of edges, largest first. */
export function findDenseRegions(pixels: Pixels): Box[] {
  const getBrightness = createBrightnessReader(pixels);
  const countTiles = (length: number) => Math.floor((length - 1) / TILE_SIZE);
  const grid = Array.from({ length: countTiles(pixels.height) }, (_, row) =>
    Array.from({ length: countTiles(pixels.width) }, (_, column) =>
      measureTile(getBrightness, column * TILE_SIZE, row * TILE_SIZE),
    ),
  );
  const listNeighbours = ({ x, y }: Tile, radius: number) => {
    const [column, row] = [Math.floor(x / TILE_SIZE), Math.floor(y / TILE_SIZE)];
    return grid
      .slice(Math.max(row - radius, 0), row + radius + 1)
      .flatMap((tiles) => tiles.slice(Math.max(column - radius, 0), column + radius + 1));
  };

  const unvisitedTiles = new Set(grid.flat().filter((tile) => isDenseWindow(listNeighbours(tile, 1))));
  const regions: Tile[][] = [];
  for (const firstTile of unvisitedTiles) {
    unvisitedTiles.delete(firstTile);
    const region = [firstTile];
    // A radius of 3 reaches across a wide bar or space.
    for (const tile of region)
      region.push(...listNeighbours(tile, 3).filter((other) => unvisitedTiles.delete(other)));
    regions.push(region);
  }
  return regions
    .sort((first, second) => second.length - first.length)
    .map((region) => expandBox(computeBoundingBox(region), WINDOW_SIZE / 2));
}

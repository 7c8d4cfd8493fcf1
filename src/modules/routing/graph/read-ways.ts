import type { VectorTileFeature } from '@mapbox/vector-tile';
import { clamp } from 'es-toolkit/math';
import type { YieldIfDue } from '@/lib/time-slices';
import { TILE_UNITS } from '@/modules/map-index/pipeline/index-tiles';
import type { DecodedTile } from '@/modules/map-index/pipeline/tile-index-builder';
import { isSamePoint, listSegments, roundPoint, type Point, type Segment } from './geometry';
import { GROUND_LEVEL } from './tile-graph';

/** A pedestrian area, which can be crossed in any direction. */
export interface Square {
  outline: Segment[];
  /** The points at which other ways meet the outline. */
  entrances: Point[];
}

export interface Way {
  level: number;
  /** A footway, which may be the unnamed pavement of a street. */
  isPath: boolean;
  mayCrossWater: boolean;
  square: Square | null;
}

export interface WaySegment extends Segment {
  way: Way;
  isFirst: boolean;
  isLast: boolean;
  /** The junctions between `start` and `end`, in no order. */
  junctions: Point[];
}

type Properties = VectorTileFeature['properties'];

const POLYGON_TYPE = 3;
const WALKABLE_CLASSES = new Set<unknown>([
  'path',
  'minor',
  'service',
  'tertiary',
  'secondary',
  'primary',
  'trunk',
  'track',
  'pier',
]);
const PERMITTING_VALUES = new Set<unknown>(['yes', 'designated', 'permissive', 'official']);
const PROHIBITING_VALUES = new Set<unknown>(['no', 'private']);

function isWalkable({ class: className, foot, access, expressway, brunnel }: Properties): boolean {
  if (!WALKABLE_CLASSES.has(className) || PROHIBITING_VALUES.has(foot)) return false;
  if (PERMITTING_VALUES.has(foot)) return true;
  return !PROHIBITING_VALUES.has(access) && !expressway && !(className === 'trunk' && brunnel === 'tunnel');
}

/** Packs `brunnel`, `layer` and the indoor `level` into one integer, which is `GROUND_LEVEL` without them. */
function getLevel({ brunnel, layer, level }: Properties): number {
  const structure = Number(brunnel === 'bridge') - Number(brunnel === 'tunnel');
  const parseDigit = (value: unknown) => clamp(Math.round(Number(value)) || 0, -7, 7);
  return structure + 3 * (parseDigit(layer ?? structure) + 15 * parseDigit(level));
}

function getWayAttributes(properties: Properties): Omit<Way, 'square'> {
  const level = getLevel(properties);
  const mayCrossWater =
    level !== GROUND_LEVEL || properties.brunnel === 'ford' || properties.class === 'pier';
  return { level, isPath: properties.class === 'path', mayCrossWater };
}

/** Returns the lines or rings of `feature` in graph units. */
export function readLines(feature: VectorTileFeature): Point[][] {
  const lines = feature.loadGeometry();
  const scale = TILE_UNITS / feature.extent;
  if (scale === 1) return lines;
  return lines.map((line) => line.map(({ x, y }) => roundPoint({ x: x * scale, y: y * scale })));
}

/** Returns the segments of every walkable way and area outline, including those in the tile's buffer. */
export async function readWaySegments(tile: DecodedTile, yieldIfDue: YieldIfDue): Promise<WaySegment[]> {
  const layer = tile.layers.transportation;
  const waySegments: WaySegment[] = [];
  for (let featureIndex = 0; layer && featureIndex < layer.length; featureIndex++) {
    const feature = layer.feature(featureIndex);
    if (!isWalkable(feature.properties)) continue;
    const attributes = getWayAttributes(feature.properties);
    const square: Square | null = feature.type === POLYGON_TYPE ? { outline: [], entrances: [] } : null;
    const outlineWay = square && { ...attributes, square };
    for (const line of readLines(feature)) {
      const way = outlineWay ?? { ...attributes, square };
      const segments = listSegments(line).filter(({ start, end }) => !isSamePoint(start, end));
      square?.outline.push(...segments);
      segments.forEach(({ start, end }, index) => {
        const isFirst = !square && index === 0;
        const isLast = !square && index === segments.length - 1;
        waySegments.push({ start, end, way, isFirst, isLast, junctions: [] });
      });
    }
    await yieldIfDue();
  }
  return waySegments;
}

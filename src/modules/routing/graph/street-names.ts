import { maxBy } from 'es-toolkit/array';
import type { YieldIfDue } from '@/lib/time-slices';
import type { DecodedTile } from '@/modules/map-index/pipeline/tile-index-builder';
import {
  findNearestPoint,
  interpolatePoint,
  listSegments,
  measureDistance,
  type Point,
  type Segment,
} from './geometry';
import { readLines } from './read-ways';
import { indexSegments } from './segment-index';
import type { StreetName } from './tile-graph';

/** The distances in graph units from a street's label line to its own centre line, and to its pavement. */
const CENTER_LINE_TOLERANCE = 6;
const PAVEMENT_TOLERANCE = 45;
const MIN_PARALLEL_COSINE = 0.9;
const UNWALKABLE_CLASSES = new Set<unknown>(['motorway', 'rail', 'transit', 'aerialway', 'ferry']);

const measureSegment = ({ start, end }: Segment) => measureDistance(start, end);

function areParallel(first: Segment, second: Segment): boolean {
  const dotProduct =
    (first.end.x - first.start.x) * (second.end.x - second.start.x) +
    (first.end.y - first.start.y) * (second.end.y - second.start.y);
  return Math.abs(dotProduct) >= MIN_PARALLEL_COSINE * measureSegment(first) * measureSegment(second);
}

/** Names are in a layer of their own, with other geometry, so a way takes that of the nearest parallel line. */
export async function readStreetNames(tile: DecodedTile, yieldIfDue: YieldIfDue) {
  const layer = tile.layers.transportation_name;
  const streetNames: (StreetName | null)[] = [null];
  const labelSegments: (Segment & { streetIndex: number })[] = [];
  for (let featureIndex = 0; layer && featureIndex < layer.length; featureIndex++) {
    const feature = layer.feature(featureIndex);
    const { properties } = feature;
    if (!properties.name || UNWALKABLE_CLASSES.has(properties.class)) continue;
    const streetIndex = streetNames.length;
    // The same choice as the map's labels make.
    const localName = String(properties.name);
    const en = String(properties['name:en'] ?? properties['name:latin'] ?? localName);
    const ru = String(properties['name:ru'] ?? (/^[\d\u0400-\u04ff]/.test(localName) ? localName : en));
    streetNames.push({ en, ru });
    for (const { start, end } of readLines(feature).flatMap(listSegments))
      labelSegments.push({ start, end, streetIndex });
    await yieldIfDue();
  }
  const findLabelSegments = await indexSegments(labelSegments, yieldIfDue);

  function findStreetIndex(points: Point[], isPath: boolean): number {
    const segment = maxBy(listSegments(points), measureSegment);
    if (!segment) return 0;
    const midpoint = interpolatePoint(segment, 0.5);
    let minDistance = isPath ? PAVEMENT_TOLERANCE : CENTER_LINE_TOLERANCE;
    let streetIndex = 0;
    for (const label of findLabelSegments({ start: midpoint, end: midpoint }, minDistance)) {
      const distance = measureDistance(findNearestPoint(label, midpoint), midpoint);
      if (distance >= minDistance || !areParallel(segment, label)) continue;
      minDistance = distance;
      streetIndex = label.streetIndex;
    }
    return streetIndex;
  }

  return { streetNames, findStreetIndex };
}

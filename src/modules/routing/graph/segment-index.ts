import Flatbush from 'flatbush';
import type { YieldIfDue } from '@/lib/time-slices';
import type { Segment } from './geometry';

/** Returns the segments whose bounding boxes are within `margin` of that of `query`. */
export type SegmentIndex<Item> = (query: Segment, margin: number) => Item[];

const NODE_SIZE = 8;

export async function indexSegments<Item extends Segment>(
  segments: Item[],
  yieldIfDue: YieldIfDue,
): Promise<SegmentIndex<Item>> {
  if (segments.length === 0) return () => [];
  const { min, max } = Math;
  const index = new Flatbush(segments.length, NODE_SIZE, Int32Array);
  for (const { start, end } of segments)
    index.add(min(start.x, end.x), min(start.y, end.y), max(start.x, end.x), max(start.y, end.y));
  await yieldIfDue();
  index.finish();
  await yieldIfDue();
  return ({ start, end }, margin) =>
    index
      .search(
        min(start.x, end.x) - margin,
        min(start.y, end.y) - margin,
        max(start.x, end.x) + margin,
        max(start.y, end.y) + margin,
      )
      .map((segmentIndex) => segments[segmentIndex] as Item);
}

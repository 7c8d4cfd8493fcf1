import { wrapLongitude, type Coordinates } from '@/lib/geo';
import { projectLatitude, WORLD_SIZE } from '@/lib/mercator';
import type { MapViewport } from './camera';

/** All sizes are in screen points. */
const MARKER_SIZE = 40;
const LABEL_GAP = 21;
const LABEL_HEIGHT = 20;
const LABEL_PADDING = 18;
const CHARACTER_WIDTH = 7.5;
const MAX_LABEL_WIDTH = 140;
const MAX_LABEL_COUNT = 12;

export interface PinLabel {
  text: string;
  width: number;
  /** From the pin's centre to the label's. */
  offsetX: number;
}

interface Box {
  x: number;
  y: number;
  width: number;
  height: number;
}

function intersectsBox(first: Box, second: Box): boolean {
  return (
    Math.abs(first.x - second.x) < (first.width + second.width) / 2 &&
    Math.abs(first.y - second.y) < (first.height + second.height) / 2
  );
}

/**
 * Returns a label for each of `markers` that has `text` and room for it: right of it, else left, inside the uncovered
 * area and clear of every marker and of the earlier labels.
 */
export function layOutPinLabels(
  markers: { coordinates: Coordinates; text?: string }[],
  { zoom, center, bounds: [, , east, north] }: MapViewport,
): (PinLabel | null)[] {
  const worldSize = WORLD_SIZE * 2 ** zoom;
  const getY = (lat: number) => (projectLatitude(lat) - projectLatitude(center.lat)) * worldSize;
  const [maxX, maxY] = [((east - center.lon) / 360) * worldSize, getY(north)];
  const markerBoxes = markers.map(({ coordinates: { lat, lon }, text }) => {
    const x = (wrapLongitude(lon - center.lon) / 360) * worldSize;
    return { text, x, y: getY(lat), width: MARKER_SIZE, height: MARKER_SIZE };
  });
  const occupiedBoxes: Box[] = [...markerBoxes];

  return markerBoxes.map(({ text, x, y }) => {
    const hasReachedLimit = occupiedBoxes.length - markers.length >= MAX_LABEL_COUNT;
    if (!text || hasReachedLimit || Math.abs(y) + LABEL_HEIGHT / 2 > maxY) return null;
    const width = Math.min(MAX_LABEL_WIDTH, Math.ceil(text.length * CHARACTER_WIDTH) + LABEL_PADDING);
    for (const offsetX of [LABEL_GAP + width / 2, -LABEL_GAP - width / 2]) {
      const box = { x: x + offsetX, y, width, height: LABEL_HEIGHT };
      if (Math.abs(box.x) + width / 2 > maxX || occupiedBoxes.some((other) => intersectsBox(box, other)))
        continue;
      occupiedBoxes.push(box);
      return { text, width, offsetX };
    }
    return null;
  });
}

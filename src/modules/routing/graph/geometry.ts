export interface Point {
  x: number;
  y: number;
}

export interface Segment {
  start: Point;
  end: Point;
}

export function measureDistance(first: Point, second: Point): number {
  const deltaX = second.x - first.x;
  const deltaY = second.y - first.y;
  return Math.sqrt(deltaX * deltaX + deltaY * deltaY);
}

export function interpolatePoint({ start, end }: Segment, fraction: number): Point {
  return { x: start.x + (end.x - start.x) * fraction, y: start.y + (end.y - start.y) * fraction };
}

export function roundPoint({ x, y }: Point): Point {
  return { x: Math.round(x), y: Math.round(y) };
}

export function isSamePoint(first: Point, second: Point): boolean {
  return first.x === second.x && first.y === second.y;
}

export function findNearestPoint(segment: Segment, point: Point): Point {
  const { start, end } = segment;
  const deltaX = end.x - start.x;
  const deltaY = end.y - start.y;
  const fraction =
    ((point.x - start.x) * deltaX + (point.y - start.y) * deltaY) / (deltaX * deltaX + deltaY * deltaY);
  if (fraction >= 1) return end;
  return fraction > 0 ? interpolatePoint(segment, fraction) : start;
}

/** Returns null for parallel segments, also when they overlap. */
export function findIntersection(first: Segment, second: Segment): Point | null {
  const firstX = first.end.x - first.start.x;
  const firstY = first.end.y - first.start.y;
  const secondX = second.end.x - second.start.x;
  const secondY = second.end.y - second.start.y;
  const offsetX = second.start.x - first.start.x;
  const offsetY = second.start.y - first.start.y;
  const determinant = firstX * secondY - firstY * secondX;
  if (determinant === 0) return null;
  const firstFraction = (offsetX * secondY - offsetY * secondX) / determinant;
  if (firstFraction < 0 || firstFraction > 1) return null;
  const secondFraction = (offsetX * firstY - offsetY * firstX) / determinant;
  return secondFraction < 0 || secondFraction > 1 ? null : interpolatePoint(first, firstFraction);
}

export function listSegments(points: readonly Point[]): Segment[] {
  const segments: Segment[] = [];
  for (let index = 1; index < points.length; index++) {
    const start = points[index - 1];
    const end = points[index];
    if (start && end) segments.push({ start, end });
  }
  return segments;
}

export function measureLength(points: readonly Point[]): number {
  return points.reduce(
    (length, point, index) => length + measureDistance(points[index - 1] ?? point, point),
    0,
  );
}

/** Returns the part of the line between two distances from its start, reversed if `toOffset` is the smaller. */
export function sliceLine(points: readonly Point[], fromOffset: number, toOffset: number): Point[] {
  if (fromOffset > toOffset) return sliceLine(points, toOffset, fromOffset).reverse();
  const slice: Point[] = [];
  let offset = 0;
  for (const segment of listSegments(points)) {
    const length = measureDistance(segment.start, segment.end);
    if (length > 0 && offset + length >= fromOffset) {
      if (slice.length === 0)
        slice.push(interpolatePoint(segment, Math.max(0, (fromOffset - offset) / length)));
      slice.push(interpolatePoint(segment, Math.min(1, (toOffset - offset) / length)));
      if (offset + length >= toOffset) break;
    }
    offset += length;
  }
  return slice.length > 0 ? slice : points.slice(-1);
}

/** Returns the `distance` from `point` to the line, and the `offset` of the nearest point from the line's start. */
export function locateOnLine(points: readonly Point[], point: Point): { distance: number; offset: number } {
  const location = { distance: Infinity, offset: 0 };
  let offset = 0;
  for (const segment of listSegments(points)) {
    const nearestPoint = findNearestPoint(segment, point);
    const distance = measureDistance(nearestPoint, point);
    if (distance < location.distance) {
      location.distance = distance;
      location.offset = offset + measureDistance(segment.start, nearestPoint);
    }
    offset += measureDistance(segment.start, segment.end);
  }
  return location;
}

/** Counts the segments of `outline` that cross the ray from the point to the east. */
export function isPointInside(outline: Segment[], { x, y }: Point): boolean {
  const crossedSegments = outline.filter(
    ({ start, end }) =>
      start.y > y !== end.y > y && x < start.x + ((end.x - start.x) * (y - start.y)) / (end.y - start.y),
  );
  return crossedSegments.length % 2 === 1;
}

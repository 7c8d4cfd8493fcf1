import { clamp } from 'es-toolkit/math';
import type { MultiPolygon, Position } from 'geojson';
import type { CoverDrawing } from '@/db/schema/trip-covers';
import { computeBounds, wrapLongitude, type Coordinates } from '@/lib/geo';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { projectLatitude } from '@/lib/mercator';
import { createTimeSlicer } from '@/lib/time-slices';
import type { CoverFrame } from './cover-art';

type Point = [x: number, y: number];

/** The outline is too coarse for a closer view. */
const MAX_POINTS_PER_DEGREE = 14;
const MIN_SEGMENT_LENGTH = 1;
/** An inland trip is zoomed out until this many coast points are in view, for each point of the frame's width. */
const MIN_COAST_DENSITY = 0.6;
const ZOOM_OUT_FACTORS = [1, 2, 4];

const formatPoint = ([x, y]: Point) => `${Math.round(x * 10) / 10} ${Math.round(y * 10) / 10}`;
const getMercatorDegrees = (lat: number) => projectLatitude(lat) * 360;

const computeRingBounds = memoizeByReference((ring: Position[]) => {
  const longitudes = ring.map((position) => position[0] ?? 0);
  const latitudes = ring.map((position) => position[1] ?? 0);
  return {
    west: Math.min(...longitudes),
    east: Math.max(...longitudes),
    south: Math.min(...latitudes),
    north: Math.max(...latitudes),
  };
});

/** A Mercator projection that centres `stops` in the route box of `frame`. */
function createProjection(stops: Coordinates[], { routeBox }: CoverFrame, zoomOutFactor: number) {
  const [west, south, east, north] = computeBounds(stops);
  const [bottom, top] = [getMercatorDegrees(south), getMercatorDegrees(north)];
  const maxScale = MAX_POINTS_PER_DEGREE * Math.sqrt(routeBox.width / 360);
  const scale =
    Math.min(routeBox.width / (east - west), routeBox.height / (top - bottom), maxScale) / zoomOutFactor;
  const centerLon = (west + east) / 2;
  return {
    centerLon,
    projectX: (lon: number) => routeBox.centerX + (lon - centerLon) * scale,
    projectY: (lat: number) => routeBox.centerY - (getMercatorDegrees(lat) - (top + bottom) / 2) * scale,
  };
}

type Projection = ReturnType<typeof createProjection>;

/** Points outside the frame move to its border, where only the corners of the ring are kept. */
function projectRing(
  ring: Position[],
  lonOffset: number,
  projection: Projection,
  frame: CoverFrame,
): Point[] {
  const { projectX, projectY } = projection;
  const { west, east, south, north } = computeRingBounds(ring);
  const points: Point[] = [];
  if (projectX(east + lonOffset) < 0 || projectX(west + lonOffset) > frame.width) return points;
  if (projectY(south) < 0 || projectY(north) > frame.height) return points;
  for (const position of ring) {
    const x = clamp(projectX((position[0] ?? 0) + lonOffset), 0, frame.width);
    const y = clamp(projectY(position[1] ?? 0), 0, frame.height);
    const last = points[points.length - 1];
    if (last && Math.abs(x - last[0]) + Math.abs(y - last[1]) < MIN_SEGMENT_LENGTH) continue;
    const previous = points[points.length - 2];
    if (last && previous && ((x === last[0] && x === previous[0]) || (y === last[1] && y === previous[1])))
      points.pop();
    points.push([x, y]);
  }
  return points;
}

/** Returns the frame with the land as its holes, for the even-odd fill rule. */
async function drawSea(outline: MultiPolygon, projection: Projection, frame: CoverFrame) {
  const { width, height, routeBox } = frame;
  const yieldIfDue = createTimeSlicer();
  let path = `M0 0H${width}V${height}H0Z`;
  let coastPointCount = 0;
  for (const ring of outline.coordinates.flat()) {
    for (const lonOffset of [-360, 0, 360]) {
      const points = projectRing(ring, lonOffset, projection, frame);
      if (points.length < 3) continue;
      path += `M${points.map(formatPoint).join(' ')}Z`;
      coastPointCount += points.filter(
        ([x, y]) => x > 0 && x < width && y > 0 && y < 2 * routeBox.centerY,
      ).length;
      await yieldIfDue();
    }
  }
  return { path, hasCoast: coastPointCount >= width * MIN_COAST_DENSITY };
}

/** Each hop bows upwards, in proportion to its width. */
function drawRoute(points: Point[]): string {
  return points
    .map((point, index) => {
      const previous = points[index - 1];
      if (!previous) return `M${formatPoint(point)}`;
      const bow = Math.min(Math.abs(point[0] - previous[0]) / 5, 30);
      return `Q${formatPoint([(previous[0] + point[0]) / 2, (previous[1] + point[1]) / 2 - bow])} ${formatPoint(point)}`;
    })
    .join('');
}

function drawStop([x, y]: Point, radius: number): string {
  const arc = `a${radius} ${radius} 0 1 0`;
  return `M${formatPoint([x - radius, y])}${arc} ${2 * radius} 0${arc} ${-2 * radius} 0Z`;
}

/** Draws `stops`, which must not be empty, on the land around them. */
export async function drawCover(
  outline: MultiPolygon,
  stops: Coordinates[],
  frame: CoverFrame,
): Promise<CoverDrawing> {
  let drawing: CoverDrawing = { sea: '', route: '', stops: '' };
  for (const zoomOutFactor of ZOOM_OUT_FACTORS) {
    const projection = createProjection(stops, frame, zoomOutFactor);
    const { centerLon, projectX, projectY } = projection;
    const points = stops.map(({ lat, lon }): Point => [
      projectX(wrapLongitude(lon, centerLon)),
      projectY(lat),
    ]);
    const { path, hasCoast } = await drawSea(outline, projection, frame);
    drawing = {
      sea: path,
      route: drawRoute(points),
      stops: points.map((point) => drawStop(point, frame.stopRadius)).join(''),
    };
    if (hasCoast) break;
  }
  return drawing;
}

import { clamp } from 'es-toolkit/math';
import { wrapLongitude, type Bounds, type Coordinates } from '@/lib/geo';
import { WORLD_SIZE, projectLatitude, unprojectLatitude } from '@/lib/mercator';
import { MIN_CAMERA_ZOOM, type MapCamera } from '@/services/map-view';

interface BoundsFocus {
  bounds: Bounds;
  minZoom?: number;
  maxZoom?: number;
}

/** What to show. A point with no `zoom` keeps the current one. */
export type MapFocus = BoundsFocus | { center: Coordinates; zoom?: number };

export interface MapLayout {
  width: number;
  height: number;
  /** The heights that cards cover at the map's edges. */
  topInset: number;
  bottomInset: number;
}

/** `west` < `east` in both boxes, so either may lie beyond ±180. */
export interface MapViewport {
  zoom: number;
  /** The centre of the uncovered area. */
  center: Coordinates;
  /** The uncovered area. */
  bounds: Bounds;
  /** The whole map, including what cards cover. */
  fullBounds: Bounds;
}

export const STREET_ZOOM = 15;
export const WORLD_FOCUS: MapFocus = { center: { lat: 35, lon: 20 }, zoom: 1 };

/** Keeps a pin on the edge of fitted bounds clear of the buttons and of two lines of attribution. */
const FIT_MARGIN = { x: 82, y: 64 };
const MIN_FIT_SIZE = 60;

/** Returns the latitude `distance` screen points below `lat`. */
function offsetLatitude(lat: number, distance: number, zoom: number): number {
  return unprojectLatitude(projectLatitude(lat) - distance / (WORLD_SIZE * 2 ** zoom));
}

function fitBounds(focus: BoundsFocus, layout: MapLayout): MapCamera {
  const { minZoom = MIN_CAMERA_ZOOM, maxZoom = STREET_ZOOM } = focus;
  const [west, south, east, north] = focus.bounds;
  const lonSpan = east < west ? east + 360 - west : east - west;
  const [southY, northY] = [projectLatitude(south), projectLatitude(north)];
  const width = Math.max(layout.width - 2 * FIT_MARGIN.x, MIN_FIT_SIZE);
  const uncoveredHeight = layout.height - layout.topInset - layout.bottomInset;
  const height = Math.max(uncoveredHeight - 2 * FIT_MARGIN.y, MIN_FIT_SIZE);
  const worldSize = Math.min(width / (lonSpan / 360), height / (northY - southY));
  return {
    center: { lon: wrapLongitude(west + lonSpan / 2), lat: unprojectLatitude((southY + northY) / 2) },
    zoom: clamp(Math.log2(worldSize / WORLD_SIZE), minZoom, maxZoom),
  };
}

/** Returns the camera that centres `focus` in the uncovered area of `layout`. */
export function computeCamera(focus: MapFocus, layout: MapLayout, currentZoom = STREET_ZOOM): MapCamera {
  const { center, zoom = currentZoom } = 'bounds' in focus ? fitBounds(focus, layout) : focus;
  const lat = offsetLatitude(center.lat, (layout.bottomInset - layout.topInset) / 2, zoom);
  return { center: { lat, lon: center.lon }, zoom };
}

export function computeViewport({ center, zoom }: MapCamera, layout: MapLayout): MapViewport {
  const { width, height, topInset, bottomInset } = layout;
  const lon = wrapLongitude(center.lon);
  const halfLonSpan = (180 * width) / (WORLD_SIZE * 2 ** zoom);
  const getLatitudeAt = (y: number) => offsetLatitude(center.lat, y - height / 2, zoom);
  const getBounds = (top: number, bottom: number): Bounds => [
    lon - halfLonSpan,
    getLatitudeAt(bottom),
    lon + halfLonSpan,
    getLatitudeAt(top),
  ];
  return {
    zoom,
    center: { lon, lat: getLatitudeAt((topInset + height - bottomInset) / 2) },
    bounds: getBounds(topInset, height - bottomInset),
    fullBounds: getBounds(0, height),
  };
}

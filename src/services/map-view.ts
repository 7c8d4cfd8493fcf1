import type {
  CircleLayerSpecification,
  FillLayerSpecification,
  LineLayerSpecification,
  StyleSpecification,
} from '@maplibre/maplibre-gl-style-spec';
import type { Feature, FeatureCollection } from 'geojson';
import type { ReactElement, Ref } from 'react';
import type { Coordinates } from '@/lib/geo';

export const MIN_CAMERA_ZOOM = 0;
export const MAX_CAMERA_ZOOM = 19;
export const OVERLAY_SOURCE_ID = 'overlay';
/** How far from a label, in points, a press still counts as on it. */
const PRESS_TOLERANCE = 12;

/** Returns the screen area whose features a press at `[x, y]` reports. */
export function getPressBox([x, y]: [number, number]): [[number, number], [number, number]] {
  return [
    [x - PRESS_TOLERANCE, y - PRESS_TOLERANCE],
    [x + PRESS_TOLERANCE, y + PRESS_TOLERANCE],
  ];
}

/** The map is always flat and north-up, so shared code can project points without asking the view. */
export interface MapCamera {
  center: Coordinates;
  zoom: number;
}

export interface MapMarker {
  key: string;
  coordinates: Coordinates;
  /** Centred on `coordinates`. It must keep one size: iOS re-adds an annotation whose frame changes. */
  element: ReactElement;
  /** Moves `element` to the right by this many points. */
  offsetX?: number;
  /** The accessible name. Null hides a marker that repeats another from assistive technology. */
  label: string | null;
  zIndex?: number;
  onPress?(): void;
}

/** Shapes drawn above the style. Each layer's `source` is `OVERLAY_SOURCE_ID`. */
export interface MapOverlay {
  data: FeatureCollection;
  layers: (CircleLayerSpecification | FillLayerSpecification | LineLayerSpecification)[];
}

export interface MapViewHandle {
  /** A call made before the map has loaded takes effect once it has. */
  moveCamera(camera: MapCamera, durationMs: number): void;
}

export interface MapViewProps {
  ref?: Ref<MapViewHandle>;
  /** The accessible name. */
  label: string;
  mapStyle: StyleSpecification;
  initialCamera: MapCamera;
  overlay: MapOverlay;
  markers: MapMarker[];
  /** The style's layers whose features `onPress` reports. */
  pressableLayerIds?: string[];
  /** Called when the user starts to pan or zoom. */
  onGestureStart(): void;
  /** Called when the camera comes to rest. */
  onCameraChange(camera: MapCamera): void;
  /** Called for a press outside every marker. */
  onPress(coordinates: Coordinates, features: Feature[]): void;
  onLongPress?(coordinates: Coordinates): void;
}

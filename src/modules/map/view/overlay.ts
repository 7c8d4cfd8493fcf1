import type { Feature, FeatureCollection } from 'geojson';
import { wrapLongitude, type Bounds, type Coordinates } from '@/lib/geo';
import { OVERLAY_SOURCE_ID, type MapOverlay } from '@/services/map-view';
import { MAP_PALETTES } from '@/theme/map-palette';
import { PALETTES, type ColorScheme } from '@/theme/tokens';
import { matchAttribute, matchGeometry } from './style/expressions';

export interface MapBox {
  bounds: Bounds;
  /** Draws a grey outline with no fill. */
  isMuted?: boolean;
}

export interface MapShapes {
  /** Solid lines, for paths that follow streets. */
  routes?: Coordinates[][];
  /** Grey dots, which link points without suggesting a way between them. */
  straightLines?: Coordinates[][];
  boxes?: MapBox[];
  /** A shape and not a marker, since on Android a marker would take the presses meant for a pin above it. */
  userPosition?: Coordinates | null;
}

/** Each segment takes the shorter way around the globe. */
function buildLineFeature(points: Coordinates[], kind: 'route' | 'straight-line'): Feature {
  let previousLon = 0;
  const coordinates = points.map(({ lon, lat }) => {
    previousLon = wrapLongitude(lon, previousLon);
    return [previousLon, lat];
  });
  return { type: 'Feature', properties: { kind }, geometry: { type: 'LineString', coordinates } };
}

function buildBoxFeature({ bounds: [west, south, east, north], isMuted = false }: MapBox): Feature {
  const ring = [
    [west, south],
    [east, south],
    [east, north],
    [west, north],
    [west, south],
  ];
  return { type: 'Feature', properties: { isMuted }, geometry: { type: 'Polygon', coordinates: [ring] } };
}

export function buildOverlayData({
  routes = [],
  straightLines = [],
  boxes = [],
  userPosition,
}: MapShapes): FeatureCollection {
  const features = boxes.map(buildBoxFeature);
  for (const line of straightLines)
    if (line.length > 1) features.push(buildLineFeature(line, 'straight-line'));
  for (const route of routes) if (route.length > 1) features.push(buildLineFeature(route, 'route'));
  if (userPosition) {
    const coordinates = [userPosition.lon, userPosition.lat];
    features.push({ type: 'Feature', properties: {}, geometry: { type: 'Point', coordinates } });
  }
  return { type: 'FeatureCollection', features };
}

export function buildOverlayLayers(scheme: ColorScheme): MapOverlay['layers'] {
  const { primary, mutedForeground } = PALETTES[scheme];
  const { labelHalo, pinRing, userLocation } = MAP_PALETTES[scheme];
  const dot = { type: 'circle', source: OVERLAY_SOURCE_ID, filter: matchGeometry('Point') } as const;
  const box = { source: OVERLAY_SOURCE_ID, filter: matchGeometry('Polygon') };
  const line = {
    type: 'line',
    source: OVERLAY_SOURCE_ID,
    layout: { 'line-cap': 'round', 'line-join': 'round' },
  } as const;
  const route = { ...line, filter: matchAttribute('kind', 'route') };
  return [
    {
      ...box,
      id: 'overlay-box',
      type: 'fill',
      paint: { 'fill-color': primary, 'fill-opacity': ['case', ['==', ['get', 'isMuted'], true], 0, 0.16] },
    },
    {
      ...box,
      id: 'overlay-box-outline',
      type: 'line',
      paint: {
        'line-color': ['case', ['==', ['get', 'isMuted'], true], mutedForeground, primary],
        'line-width': 2,
      },
    },
    {
      ...line,
      id: 'overlay-straight-line',
      filter: matchAttribute('kind', 'straight-line'),
      paint: { 'line-color': mutedForeground, 'line-width': 3, 'line-dasharray': [0.1, 2.2] },
    },
    { ...route, id: 'overlay-route-casing', paint: { 'line-color': labelHalo, 'line-width': 9 } },
    { ...route, id: 'overlay-route', paint: { 'line-color': userLocation, 'line-width': 5 } },
    {
      ...dot,
      id: 'overlay-dot-halo',
      paint: { 'circle-color': userLocation, 'circle-radius': 26, 'circle-opacity': 0.18 },
    },
    {
      ...dot,
      id: 'overlay-dot',
      paint: {
        'circle-color': userLocation,
        'circle-radius': 7,
        'circle-stroke-color': pinRing,
        'circle-stroke-width': 3,
      },
    },
  ];
}

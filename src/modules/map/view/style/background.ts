import type { LayerSpecification, StyleSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { MultiPolygon } from 'geojson';
import type { MapPalette } from '@/theme/map-palette';
import { interpolateByZoom } from './expressions';

const OUTLINE_SOURCE_ID = 'land-outline';
/** Beyond this zoom the outline's error would show as false sea beside the coast that the tiles draw. */
const EXACT_OUTLINE_ZOOM = 5;
/** Offline, a rough coast is better than none, until it would put a seaside pin in the water. */
const ROUGH_OUTLINE_ZOOM = 8;

/** Builds what shows beneath the tiles: plain land, with the bundled coasts at the zooms that packs lack. */
export function buildBackground(
  palette: MapPalette,
  landOutline: MultiPolygon | null,
  isOffline: boolean,
): Pick<StyleSpecification, 'sources' | 'layers'> {
  const plainLayer: LayerSpecification = {
    id: 'background',
    type: 'background',
    paint: { 'background-color': palette.land },
  };
  if (!landOutline) return { sources: {}, layers: [plainLayer] };

  // A connected phone may still get no tiles, such as abroad with roaming off.
  const maxzoom = isOffline ? ROUGH_OUTLINE_ZOOM : EXACT_OUTLINE_ZOOM;
  const seaOpacity = interpolateByZoom({ [ROUGH_OUTLINE_ZOOM - 1]: 1, [ROUGH_OUTLINE_ZOOM]: 0 });
  return {
    sources: { [OUTLINE_SOURCE_ID]: { type: 'geojson', data: landOutline, maxzoom } },
    layers: [
      plainLayer,
      {
        id: 'outline-sea',
        type: 'background',
        maxzoom,
        paint: { 'background-color': palette.water, 'background-opacity': seaOpacity },
      },
      {
        id: 'outline-land',
        type: 'fill',
        source: OUTLINE_SOURCE_ID,
        maxzoom,
        paint: { 'fill-color': palette.land },
      },
    ],
  };
}

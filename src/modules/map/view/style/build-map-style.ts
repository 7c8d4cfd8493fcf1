import type { SourceSpecification, StyleSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { MultiPolygon } from 'geojson';
import type { Language } from '@/i18n/locale';
import type { MapResourceUrls } from '@/lib/map-tiles';
import { MAP_PALETTES } from '@/theme/map-palette';
import type { ColorScheme } from '@/theme/tokens';
import { buildBackground } from './background';
import { buildGeometryLayers } from './geometry-layers';
import { buildLabelLayers } from './label-layers';

interface MapStyleOptions {
  /** Null gives the background alone. */
  resourceUrls: MapResourceUrls | null;
  landOutline: MultiPolygon | null;
  scheme: ColorScheme;
  language: Language;
  isOffline: boolean;
}

const GEOMETRY_SOURCE_ID = 'openmaptiles';

export function buildMapStyle({
  resourceUrls,
  landOutline,
  scheme,
  language,
  isOffline,
}: MapStyleOptions): StyleSpecification {
  const palette = MAP_PALETTES[scheme];
  const background = buildBackground(palette, landOutline, isOffline);
  if (!resourceUrls) return { version: 8, ...background };

  const { tiles, glyphs, sprite, maxZoom } = resourceUrls;
  const source: SourceSpecification = { type: 'vector', tiles: [tiles], maxzoom: maxZoom };
  // MapLibre Native draws no layer of a tile until its glyphs arrive, which offline may be never. A second
  // source confines that wait to the labels. Online it would request every tile twice.
  const labelSourceId = isOffline ? `${GEOMETRY_SOURCE_ID}-labels` : GEOMETRY_SOURCE_ID;
  return {
    version: 8,
    glyphs,
    ...(sprite && { sprite }),
    sources: { ...background.sources, [GEOMETRY_SOURCE_ID]: source, [labelSourceId]: source },
    layers: [
      ...background.layers,
      ...buildGeometryLayers(GEOMETRY_SOURCE_ID, palette),
      ...buildLabelLayers(labelSourceId, palette, language, sprite !== null),
    ],
  };
}

import type { ExpressionSpecification, SymbolLayerSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { Language } from '@/i18n/locale';
import type { MapPalette } from '@/theme/map-palette';
import { interpolateByZoom, matchAttribute, matchClass, matchGeometry, type ZoomStops } from './expressions';
import { NAME_EXPRESSIONS } from './name-expressions';

interface LabelRule {
  id: string;
  sourceLayer: string;
  filter: ExpressionSpecification;
  zoomRange: [min: number, max?: number];
  color: keyof MapPalette;
  sizes?: ZoomStops;
  /** Offline packs hold only these faces of Noto Sans. */
  face?: 'Regular' | 'Bold' | 'Italic';
  /** The name of an image in the provider's sprite. */
  icon?: string | ExpressionSpecification;
  layout?: SymbolLayerSpecification['layout'];
}

const DEFAULT_SIZES = { 14: 12, 18: 13 };
const ALONG_LINE = { 'symbol-placement': 'line', 'symbol-spacing': 220 } as const;
const SPACED_CAPITALS = { 'text-transform': 'uppercase', 'text-letter-spacing': 0.08 } as const;
const CLASS_ICON: ExpressionSpecification = ['get', 'class'];
const RANK: ExpressionSpecification = ['coalesce', ['get', 'rank'], 0];
/** A point of interest is ranked within its grid cell, where bus stops take the first ranks. */
const MAX_PROMINENT_RANK = 20;
const IS_SIGHT = matchClass(
  'attraction',
  'museum',
  'castle',
  'monument',
  'theatre',
  'zoo',
  'aquarium',
  'stadium',
);
const POI = { sourceLayer: 'poi', icon: CLASS_ICON, layout: { 'symbol-sort-key': RANK, 'text-padding': 8 } };

/** In ascending priority: where labels collide, the later rule wins. */
const LABEL_RULES: LabelRule[] = [
  {
    id: 'house-number',
    sourceLayer: 'housenumber',
    filter: ['has', 'housenumber'],
    zoomRange: [17],
    color: 'districtLabel',
    layout: { 'text-field': ['get', 'housenumber'] },
  },
  {
    ...POI,
    id: 'amenity',
    filter: matchClass(
      'restaurant',
      'cafe',
      'fast_food',
      'bar',
      'bakery',
      'grocery',
      'pharmacy',
      'bank',
      'lodging',
      'post',
      'police',
      'cinema',
      'library',
      'fuel',
      'art_gallery',
    ),
    zoomRange: [16.5],
    color: 'districtLabel',
  },
  {
    ...POI,
    id: 'stop',
    filter: matchAttribute('subclass', 'bus_stop', 'tram_stop'),
    zoomRange: [16],
    color: 'transitLabel',
  },
  {
    ...POI,
    id: 'landmark',
    filter: [
      'any',
      matchClass('place_of_worship'),
      matchAttribute('subclass', 'hospital', 'townhall', 'university'),
    ],
    zoomRange: [15.5],
    color: 'districtLabel',
  },
  {
    id: 'river',
    sourceLayer: 'waterway',
    filter: matchGeometry('LineString'),
    zoomRange: [11],
    color: 'waterLabel',
    face: 'Italic',
    layout: ALONG_LINE,
  },
  {
    id: 'water',
    sourceLayer: 'water_name',
    filter: matchGeometry('Point'),
    zoomRange: [2],
    color: 'waterLabel',
    face: 'Italic',
  },
  {
    id: 'path',
    sourceLayer: 'transportation_name',
    filter: matchClass('path', 'track', 'service'),
    zoomRange: [15],
    color: 'streetLabel',
    layout: ALONG_LINE,
  },
  {
    ...POI,
    id: 'park',
    filter: ['all', matchClass('park'), ['<=', RANK, MAX_PROMINENT_RANK]],
    zoomRange: [14],
    color: 'parkLabel',
    face: 'Italic',
    icon: undefined,
  },
  {
    ...POI,
    id: 'sight',
    filter: ['all', IS_SIGHT, ['>', RANK, MAX_PROMINENT_RANK]],
    zoomRange: [15],
    color: 'sightLabel',
  },
  {
    id: 'street',
    sourceLayer: 'transportation_name',
    filter: matchClass('minor'),
    zoomRange: [14],
    color: 'streetLabel',
    layout: ALONG_LINE,
  },
  {
    id: 'main-road',
    sourceLayer: 'transportation_name',
    filter: matchClass('motorway', 'trunk', 'primary', 'secondary', 'tertiary'),
    zoomRange: [12],
    color: 'streetLabel',
    sizes: { 14: 12, 18: 15 },
    layout: ALONG_LINE,
  },
  {
    ...POI,
    id: 'main-sight',
    filter: ['all', IS_SIGHT, ['<=', RANK, MAX_PROMINENT_RANK]],
    zoomRange: [14],
    color: 'sightLabel',
  },
  {
    id: 'district',
    sourceLayer: 'place',
    filter: matchClass('borough', 'suburb', 'quarter', 'neighbourhood', 'island'),
    zoomRange: [11, 16],
    color: 'districtLabel',
    layout: { ...SPACED_CAPITALS, 'text-padding': 12 },
  },
  {
    id: 'village',
    sourceLayer: 'place',
    filter: matchClass('village', 'hamlet'),
    zoomRange: [10, 16],
    color: 'districtLabel',
  },
  {
    ...POI,
    id: 'station',
    filter: [
      'all',
      matchClass('railway', 'bus', 'ferry_terminal', 'aerialway'),
      matchAttribute('subclass', 'station', 'halt', 'subway', 'bus_station', 'ferry_terminal'),
    ],
    zoomRange: [13],
    color: 'transitLabel',
    icon: ['match', ['get', 'subclass'], 'subway', 'railway_metro', 'ferry_terminal', 'ferry', CLASS_ICON],
  },
  {
    id: 'airport',
    sourceLayer: 'aerodrome_label',
    filter: ['has', 'iata'],
    zoomRange: [9],
    color: 'transitLabel',
    icon: 'airport',
  },
  {
    id: 'town',
    sourceLayer: 'place',
    filter: matchClass('town'),
    zoomRange: [7, 15],
    color: 'placeLabel',
    sizes: { 8: 12, 13: 15 },
  },
  {
    id: 'city',
    sourceLayer: 'place',
    filter: matchClass('city'),
    zoomRange: [3, 13],
    color: 'placeLabel',
    sizes: { 4: 12, 11: 17 },
    face: 'Bold',
    layout: { 'symbol-sort-key': RANK, 'text-padding': 8 },
  },
  {
    id: 'country',
    sourceLayer: 'place',
    filter: ['all', matchClass('country'), ['<=', RANK, ['zoom']]],
    zoomRange: [1, 7],
    color: 'districtLabel',
    sizes: { 2: 12, 6: 15 },
    layout: { ...SPACED_CAPITALS, 'symbol-sort-key': RANK },
  },
];

/** The layers that label a place which the user can go to. */
export const PLACE_LAYER_IDS = LABEL_RULES.filter(({ sourceLayer }) =>
  ['poi', 'aerodrome_label'].includes(sourceLayer),
).map(({ id }) => `${id}-label`);

export function buildLabelLayers(
  source: string,
  palette: MapPalette,
  language: Language,
  hasSprite: boolean,
): SymbolLayerSpecification[] {
  return LABEL_RULES.map(({ id, sourceLayer, filter, zoomRange, color, sizes, face, icon, layout }) => ({
    id: `${id}-label`,
    type: 'symbol',
    source,
    'source-layer': sourceLayer,
    filter: icon ? ['all', ['has', 'name'], filter] : filter,
    minzoom: zoomRange[0],
    maxzoom: zoomRange[1] ?? 24,
    layout: {
      'text-field': NAME_EXPRESSIONS[language],
      'text-font': [`Noto Sans ${face ?? 'Regular'}`],
      'text-size': interpolateByZoom(sizes ?? DEFAULT_SIZES),
      'text-max-width': 8,
      ...(icon &&
        hasSprite && {
          'icon-image': icon,
          'icon-size': 0.85,
          'text-anchor': 'top',
          'text-offset': [0, 0.75],
        }),
      ...layout,
    },
    paint: { 'text-color': palette[color], 'text-halo-color': palette.labelHalo, 'text-halo-width': 1.3 },
  }));
}

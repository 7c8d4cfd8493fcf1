import type { Geometry } from 'geojson';
import { getLocalizedName, transliterateText, type Tags } from '../data/names';

export const MAX_ZOOM = 14;
export const TILE_EXTENT = 4096;
export const TILE_BUFFER = 64;

/** The OpenMapTiles layers that this server produces, with the lowest zoom of each. */
export const LAYER_MIN_ZOOMS = {
  aerodrome_label: 8,
  aeroway: 10,
  boundary: 0,
  building: 13,
  housenumber: 14,
  landcover: 0,
  landuse: 4,
  park: 4,
  place: 0,
  poi: 11,
  transportation: 4,
  transportation_name: 6,
  water: 0,
  water_name: 0,
  waterway: 3,
};

export type LayerName = keyof typeof LAYER_MIN_ZOOMS;
export type Attributes = Record<string, string | number | undefined>;

export interface LayerFeature {
  layer: LayerName;
  minZoom: number;
  attributes: Attributes;
  geometry: Geometry;
}

export function getNameAttributes(tags: Tags): Attributes {
  const name = getLocalizedName(tags);
  if (!name) return {};
  const romanizedName = transliterateText(name);
  const isLatin = romanizedName === name;
  return {
    name,
    name_en: tags['name:en'] ?? name,
    'name:en': tags['name:en'],
    'name:ru': tags['name:ru'],
    'name:latin': isLatin ? name : (tags['name:en'] ?? romanizedName),
    'name:nonlatin': isLatin ? undefined : name,
  };
}

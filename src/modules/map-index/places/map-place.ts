import { minBy } from 'es-toolkit/array';
import type { Feature } from 'geojson';
import type { Language } from '@/i18n/locale';
import { estimateDistanceMeters, wrapLongitude, type Coordinates } from '@/lib/geo';
import { MAX_PLACE_NAME_LENGTH, placeInputSchema, type PlaceInput } from '@/modules/places/place';
import { classifyFeature, type PlaceKind } from './place-kinds';

export interface PlaceNames {
  /** In the local language and script. Null for an unnamed place, such as a cash machine. */
  name: string | null;
  /** English or romanised. Both translations are null when they equal `name`. */
  nameEn: string | null;
  nameRu: string | null;
}

/** A place of the map's tiles, as opposed to a place of a trip. An `address` is approximate. */
export interface MapPlace extends PlaceNames, Coordinates {
  kind: PlaceKind;
}

function readName(value: unknown): string | null {
  return (typeof value === 'string' && value.slice(0, MAX_PLACE_NAME_LENGTH).trim()) || null;
}

/** Reads the names of an OpenMapTiles feature. */
export function readPlaceNames(properties: Record<string, unknown>): PlaceNames {
  const nameEn = readName(properties['name:en'] ?? properties['name:latin']);
  const nameRu = readName(properties['name:ru']);
  const name = readName(properties.name) ?? nameEn ?? nameRu;
  return { name, nameEn: nameEn === name ? null : nameEn, nameRu: nameRu === name ? null : nameRu };
}

/** Returns the place nearest to `point` among the labels that a press touched. It needs no index. */
export function findPressedPlace(point: Coordinates, features: Feature[]): MapPlace | undefined {
  const places = features.flatMap(({ geometry, properties }) => {
    if (geometry.type !== 'Point' || !properties) return [];
    const [lon = 0, lat = 0] = geometry.coordinates;
    // MapLibre Native does not report a feature's layer.
    const kind = classifyFeature(properties.iata ? 'aerodrome_label' : 'poi', properties);
    return { ...readPlaceNames(properties), kind, lat, lon: wrapLongitude(lon) };
  });
  return minBy(places, (place) => estimateDistanceMeters(point, place));
}

/** Returns the name that the map's label shows in `language`. */
export function getPlaceName({ name, nameEn, nameRu }: PlaceNames, language: Language): string | null {
  if (language === 'en') return nameEn ?? name;
  return nameRu ?? (name && /^[\d\u0400-\u04ff]/.test(name) ? name : (nameEn ?? name));
}

export function getPlaceKey({ kind, name, lat, lon }: MapPlace): string {
  return `${kind}/${name}/${lat.toFixed(5)}/${lon.toFixed(5)}`;
}

/** A local name that differs from `title` becomes the address, so that Show to driver still has it. */
export function convertToPlaceInput({ kind, name, lat, lon }: MapPlace, title: string): PlaceInput {
  return placeInputSchema.parse({
    name: title.slice(0, MAX_PLACE_NAME_LENGTH),
    address: name === title ? null : name,
    lat: Number(lat.toFixed(6)),
    lon: Number(lon.toFixed(6)),
    source: kind === 'point' ? 'manual' : 'search',
  });
}

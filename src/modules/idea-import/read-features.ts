import { textContent } from 'domutils';
import { parseDocument } from 'htmlparser2';
import * as z from '@/lib/zod.prebundled';
import type { Coordinates } from '@/lib/geo';
import { latitudeSchema, longitudeSchema } from '@/lib/validation';
import { parsePlaceLine } from './parse-place-lines';
import type { ListedPlace } from './place-list';

const MAX_GEOMETRY_DEPTH = 6;
const MAX_DESCRIPTION_LENGTH = 100_000;

const degreesSchema = z.union([z.number(), z.string().trim().min(1).transform(Number)]);
const positionSchema = z.tuple(
  [degreesSchema.pipe(longitudeSchema), degreesSchema.pipe(latitudeSchema)],
  z.unknown(),
);

/** Returns the first of the properties `names`, in any letter case, that `object` has. */
function getProperty(object: unknown, ...names: string[]): unknown {
  const entries = typeof object === 'object' && object !== null ? Object.entries(object) : [];
  return names.map((name) => entries.find(([key]) => key.toLowerCase() === name)?.[1]).find(Boolean);
}

function getText(object: unknown, ...names: string[]): string | undefined {
  const property = getProperty(object, ...names);
  // togeojson wraps a CDATA description in an object.
  const value = getProperty(property, 'value') ?? property;
  return ((typeof value === 'string' || typeof value === 'number') && String(value).trim()) || undefined;
}

function convertToPlainText(html: string): string {
  if (!/<\/?[a-z][^<>]*>/i.test(html)) return html;
  const markup = html.slice(0, MAX_DESCRIPTION_LENGTH).replace(/<(?:br|\/p|\/div|\/li|\/tr)\b/gi, '\n$&');
  return textContent(parseDocument(markup)).trim();
}

/** Returns a point, the start of a line, or the first corner of an area. */
function findFirstPoint(geometry: unknown): Coordinates | undefined {
  let value = geometry;
  for (let depth = 0; depth < MAX_GEOMETRY_DEPTH; depth += 1) {
    if (Array.isArray(value) && typeof value[0] !== 'object') break;
    value = Array.isArray(value) ? value[0] : getProperty(value, 'coordinates', 'geometries');
  }
  const [lon = 0, lat = 0] = positionSchema.safeParse(value).data ?? [];
  // Google Takeout writes 0, 0 for a place whose position it leaves out.
  return lat === 0 && lon === 0 ? undefined : { lat, lon };
}

/** Reads a GeoJSON feature that has not been validated. */
export function readFeature(feature: unknown): ListedPlace {
  const properties = getProperty(feature, 'properties');
  const geometry = getProperty(feature, 'geometry') ?? feature;
  const location = getProperty(properties, 'location');
  const link = getText(properties, 'google_maps_url', 'google maps url');
  const address = getText(properties, 'address') ?? getText(location, 'address');
  const name =
    getText(properties, 'name', 'title', 'label') ?? getText(location, 'name', 'business name') ?? address;
  const point = findFirstPoint(geometry);
  const linkedPlace = link && !(name && point) ? parsePlaceLine(link) : {};
  const description = getText(properties, 'description', 'desc', 'comment', 'cmt', 'note', 'notes');
  return {
    name: name ?? linkedPlace.name,
    address,
    point: point ?? linkedPlace.point,
    notes: description ? convertToPlainText(description) : linkedPlace.notes,
    isPath: getText(geometry, 'type')?.endsWith('LineString'),
  };
}

/** Returns the features of a collection, an array, one feature or one geometry. Null for any other JSON. */
export function listFeatures(json: unknown): unknown[] | null {
  const features = getProperty(json, 'features');
  if (Array.isArray(features)) return features;
  const items = Array.isArray(json) ? json : [json];
  return getProperty(items[0], 'geometry', 'coordinates') ? items : null;
}

import * as z from '@/lib/zod.prebundled';
import { latitudeSchema, longitudeSchema } from '@/lib/validation';
import type { PlaceSearchResult } from '../place-search';

const decimalSchema = z.union([z.number(), z.string().trim().min(1).transform(Number)]);
const optionalTextSchema = z.string().trim().optional().catch(undefined);

const recordSchema = z.object({
  display_name: z.string().trim().min(1),
  name: optionalTextSchema,
  lat: decimalSchema.pipe(latitudeSchema),
  lon: decimalSchema.pipe(longitudeSchema),
  osm_type: optionalTextSchema,
  osm_id: z.union([z.number(), z.string()]).nullish(),
  address: z.record(z.string(), optionalTextSchema).catch({}),
});

function convertRecord(record: z.output<typeof recordSchema>): PlaceSearchResult {
  const { display_name: displayName, address, lat, lon } = record;
  // A house has no name, and its display name starts with the house number and the street.
  const name = record.name || /^(?:\d[^,]*,)?[^,]+/.exec(displayName)?.[0] || displayName;
  const remainder = `${displayName},`.startsWith(`${name},`)
    ? displayName.slice(name.length + 1)
    : displayName;
  return {
    name,
    address: remainder.trim() || null,
    city: address.city ?? address.town ?? address.village ?? null,
    lat,
    lon,
    osmId: record.osm_type && record.osm_id ? `${record.osm_type}/${record.osm_id}` : null,
  };
}

/** Converts the first `maxCount` records of a response's `body`, less the invalid ones. Throws when it is not an array. */
export function parseSearchResults(body: unknown, maxCount: number): PlaceSearchResult[] {
  return z
    .array(z.unknown())
    .parse(body)
    .slice(0, maxCount)
    .flatMap((record) => recordSchema.safeParse(record).data ?? [])
    .map(convertRecord);
}

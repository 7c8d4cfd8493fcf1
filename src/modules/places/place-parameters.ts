import { placeInputSchema, type PlaceInput } from './place';

/** Reads the pinned place that a route carries in its query, if it is valid. */
export function parsePlaceParameters({
  name,
  address,
  lat,
  lon,
}: Record<string, unknown>): PlaceInput | undefined {
  return placeInputSchema.safeParse({ name, address, lat: Number(lat), lon: Number(lon) }).data;
}

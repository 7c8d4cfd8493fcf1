import * as z from '@/lib/zod.prebundled';
import type { City } from '@/lib/city';
import type { Coordinates } from '@/lib/geo';
import {
  createNullableSchema,
  createOptionalTextSchema,
  createRequiredTextSchema,
  latitudeSchema,
  longitudeSchema,
} from '@/lib/validation';

export const MAX_PLACE_NAME_LENGTH = 200;
export const MAX_PLACE_ADDRESS_LENGTH = 500;

/** A free-text place has no `lat` and `lon`, and so no pin. */
export const placeInputSchema = z
  .object({
    name: createRequiredTextSchema(MAX_PLACE_NAME_LENGTH),
    address: createOptionalTextSchema(MAX_PLACE_ADDRESS_LENGTH),
    city: createOptionalTextSchema(MAX_PLACE_NAME_LENGTH),
    iataCode: createOptionalTextSchema(3),
    lat: createNullableSchema(latitudeSchema),
    lon: createNullableSchema(longitudeSchema),
    source: z.enum(['search', 'manual']).default('manual'),
    osmId: createOptionalTextSchema(64),
  })
  .refine((place) => (place.lat === null) === (place.lon === null), { path: ['lat'] });

export type PlaceInput = z.output<typeof placeInputSchema>;

/** Bookings of one trip that name the same place share its row. */
export interface Place extends PlaceInput {
  id: string;
  /** The city around the pin, or the one that the text names. Derived after each commit, and never exported. */
  resolvedCity: City | null;
}

export interface PlacePosition extends Coordinates {
  /** A `city` position orders places and frames maps. It must not be shown as a pin or used for directions. */
  precision: 'pin' | 'city';
}

export function hasCoordinates<Value extends Pick<PlaceInput, 'lat' | 'lon'>>(
  place: Value | null | undefined,
): place is Value & Coordinates {
  return typeof place?.lat === 'number' && typeof place.lon === 'number';
}

/** Returns the place's pin, else the centre of its city, else null. */
export function getPlacePosition(
  place: (Pick<Place, 'lat' | 'lon'> & Partial<Pick<Place, 'resolvedCity'>>) | null | undefined,
): PlacePosition | null {
  const city = place?.resolvedCity;
  if (hasCoordinates(place)) return { lat: place.lat, lon: place.lon, precision: 'pin' };
  return city ? { lat: city.lat, lon: city.lon, precision: 'city' } : null;
}

/** Builds a place that the user named. Without `point` it is free text. */
export function createManualPlace(name: string, point?: Coordinates): PlaceInput {
  return placeInputSchema.parse({ name, lat: point?.lat, lon: point?.lon });
}

/** Five decimals are accurate to about a metre. The decimal point is the one that map apps accept. */
export function formatCoordinates({ lat, lon }: Coordinates): string {
  return `${lat.toFixed(5)}, ${lon.toFixed(5)}`;
}

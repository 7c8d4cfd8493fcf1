import type { z } from 'zod';
import type { BookingType } from '@/lib/booking-kinds';
import { findAirport, identifyAirport, type AirportContext } from '../../../places/airports/airports';
import { placeInputSchema, type PlaceInput } from '../../../places/place';
import { readAirportCode } from '../../text/short-text';

/** Returns undefined without a valid name. Coordinates that are incomplete, out of range or 0, 0 are dropped. */
export function createPlace(fields: Partial<z.input<typeof placeInputSchema>>): PlaceInput | undefined {
  const unlocatedPlace = placeInputSchema.safeParse({ ...fields, lat: null, lon: null }).data;
  return fields.lat || fields.lon
    ? (placeInputSchema.safeParse(fields).data ?? unlocatedPlace)
    : unlocatedPlace;
}

/** An airport that the table lacks, such as a closed one, keeps its code and has no position. */
export async function resolveAirport(iataCode: string, context: AirportContext, name = iataCode) {
  return (await findAirport(iataCode, context))?.place ?? createPlace({ name, iataCode });
}

/** Returns the airport that `name` identifies for a flight, and otherwise a place with no position. */
export async function resolveStop(
  name: string | undefined,
  type: BookingType | undefined,
  context: AirportContext,
) {
  if (!name || type !== 'flight') return createPlace({ name });
  const iataCode = readAirportCode(name);
  if (iataCode) return resolveAirport(iataCode, context, name);
  return (await identifyAirport(name, context))?.place ?? createPlace({ name });
}

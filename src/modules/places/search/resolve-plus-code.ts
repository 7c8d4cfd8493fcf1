import type { Coordinates } from '@/lib/geo';
import { loadTripCityResolver } from '../cities/trip-city-context';
import { decodePlusCode } from '../links/grid-codes';
import { createManualPlace } from '../place';
import { buildPointQuery, type ResolvedPlaceQuery, type ShortPlusCodeQuery } from './parse-place-query';

/** A short plus code repeats about every 100 km. Its town decides which one is meant, or `near` when it names none. */
export async function resolvePlusCode(
  services: Parameters<typeof loadTripCityResolver>[0],
  { code, locality, name }: ShortPlusCodeQuery,
  { tripId, near }: { tripId?: string; near: Coordinates | null },
): Promise<ResolvedPlaceQuery> {
  const resolveCity = locality ? await loadTripCityResolver(services, tripId) : null;
  const point = decodePlusCode(code, resolveCity ? resolveCity(createManualPlace(locality)) : near);
  return point ? buildPointQuery(point, name) : { kind: 'invalid', reason: 'plusCodeWithoutTown' };
}

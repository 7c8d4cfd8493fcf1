import { eq } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { places } from '@/db/schema/places';
import { trips } from '@/db/schema/trips';
import type { City } from '@/lib/city';
import type { Services } from '@/services/services';
import type { TableServices } from '../asset-table';
import { loadCityResolver, type Destination, type PlaceDescription } from './city-resolver';

/** `relatedCities` are further evidence, such as the other end of the same journey. */
export type ResolveCity = (place: PlaceDescription, relatedCities?: City[]) => City | null;

async function selectCityContext(orm: Orm, tripId: string): Promise<Destination> {
  const [destination = { cities: [], regions: [] }] = await orm
    .select({ cities: trips.destinationCities, regions: trips.destinationRegions })
    .from(trips)
    .where(eq(trips.id, tripId));
  const rows = await orm
    .selectDistinct({ city: places.resolvedCity })
    .from(places)
    .where(eq(places.tripId, tripId));
  return { ...destination, cities: [...destination.cities, ...rows.flatMap(({ city }) => city ?? [])] };
}

/** Returns a resolver for places that are not stored yet. The trip's cities decide among namesakes. */
export async function loadTripCityResolver(
  services: TableServices & Pick<Services, 'database'>,
  tripId = '',
): Promise<ResolveCity> {
  const [resolver, { cities, regions }] = await Promise.all([
    loadCityResolver(services),
    services.database.read((orm) => selectCityContext(orm, tripId)),
  ]);
  return (place, relatedCities = []) =>
    resolver.resolvePlace(place, { cities: [...cities, ...relatedCities], regions });
}

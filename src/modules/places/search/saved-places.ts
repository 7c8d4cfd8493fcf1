import { and, desc, isNotNull, sql } from 'drizzle-orm';
import { omit } from 'es-toolkit/object';
import type { Orm } from '@/db/database';
import { matchReferencedPlaces, matchUndeletedRecords } from '@/db/record-relations';
import { places } from '@/db/schema/places';
import type { PlaceInput } from '../place';
import { PLACE_COLUMNS } from '../place-repository';
import { matchSubstring } from './match-substring';

export interface SavedPlaceFilter {
  /** This trip's places come first. */
  tripId?: string;
  prefersAirports?: boolean;
  requiresCoordinates?: boolean;
}

/** Returns the distinct places of all trips that contain every term. With no `terms`, those of `tripId` only. */
export async function selectSavedPlaces(
  orm: Orm,
  terms: string[],
  { tripId = '', prefersAirports = false, requiresCoordinates }: SavedPlaceFilter,
  limit: number,
): Promise<PlaceInput[]> {
  const isInTrip = sql`${places.tripId} = ${tripId}`;
  return orm
    .select(omit(PLACE_COLUMNS, ['id', 'resolvedCity']))
    .from(places)
    .where(
      and(
        ...(terms.length > 0 ? terms.map((term) => matchSubstring(places.searchText, term)) : [isInTrip]),
        requiresCoordinates ? isNotNull(places.lat) : undefined,
        matchReferencedPlaces(matchUndeletedRecords),
      ),
    )
    .groupBy(places.name, places.lat, places.lon)
    .orderBy(
      desc(sql`max(${isInTrip})`),
      desc(sql`(${places.iataCode} is not null) = ${Number(prefersAirports)}`),
      sql`instr(${places.searchText}, ${terms[0] ?? ''})`,
      places.searchText,
    )
    .limit(limit);
}

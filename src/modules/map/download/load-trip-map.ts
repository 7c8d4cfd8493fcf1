import type { Language } from '@/i18n/locale';
import { selectTripBookings } from '@/modules/bookings/booking-queries';
import { selectTripIdeas } from '@/modules/ideas/idea-repository';
import {
  resolveStoredCities,
  type CityResolutionServices,
} from '@/modules/places/cities/resolve-stored-cities';
import { selectDismissedGapKeys } from '@/modules/trips/dismissed-gaps';
import { selectTrip } from '@/modules/trips/trip-repository';
import type { Services } from '@/services/services';
import { assessMapPack } from './assess-map-pack';
import { findMapNeeds } from './map-anchors';
import { selectMapPack } from './map-pack-repository';
import type { TripMap } from './use-trip-map';

/** Like `useTripMap`, but first resolves the cities of places that were just saved. Null for a deleted trip. */
export async function loadTripMap(
  services: CityResolutionServices & Pick<Services, 'reportError'>,
  tripId: string,
  language: Language,
): Promise<TripMap | null> {
  // After a failure, the pins alone still give a map.
  await resolveStoredCities(services).catch(services.reportError);
  return services.database.read(async (orm) => {
    const trip = await selectTrip(orm, tripId);
    if (!trip) return null;
    const bookings = await selectTripBookings(orm, tripId);
    const needs = findMapNeeds(trip, bookings, language, await selectTripIdeas(orm, tripId));
    const pack = await selectMapPack(orm, tripId);
    const assessment = pack && assessMapPack(pack, needs, await selectDismissedGapKeys(orm, tripId));
    return { anchors: needs.anchors, assessment };
  });
}

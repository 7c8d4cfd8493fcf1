import type { CoverDrawing } from '@/db/schema/trip-covers';
import { loadLandOutline } from '@/services/land-outline';
import type { Services } from '@/services/services';
import { loadCityResolver } from '../places/cities/city-resolver';
import type { Trip } from '../trips/trip';
import { COVER_FRAMES } from './cover-art';
import { listCoverStops, type CoverBooking } from './cover-stops';
import { drawCover } from './draw-cover';

/** Draws the banner of contents that have no stored cover: a file to import, or the part of a trip that is printed. */
export async function drawBanner(
  services: Pick<Services, 'assets' | 'queryClient'>,
  { trip, bookings }: { trip: Trip; bookings: readonly CoverBooking[] },
): Promise<CoverDrawing | null> {
  // A file carries no resolved cities.
  const destinationCities =
    trip.destination && trip.destinationCities.length === 0
      ? (await loadCityResolver(services)).resolveDestination(trip.destination).cities
      : trip.destinationCities;
  const stops = listCoverStops({ ...trip, destinationCities }, bookings);
  return stops.length > 0
    ? drawCover(await loadLandOutline(services.assets), stops, COVER_FRAMES.banner)
    : null;
}

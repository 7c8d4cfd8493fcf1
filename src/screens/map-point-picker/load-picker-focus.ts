import { selectTripBookings } from '@/modules/bookings/booking-queries';
import { STREET_ZOOM, WORLD_FOCUS, type MapFocus } from '@/modules/map/view/camera';
import { CITY_ZOOM, findInitialFocus } from '@/modules/map/view/initial-focus';
import { loadCityResolver } from '@/modules/places/cities/city-resolver';
import type { MapPointPickerOptions } from '@/modules/places/pickers';
import { selectTrip } from '@/modules/trips/trip-repository';
import type { Services } from '@/services/services';
import { getLocalDate } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';

async function loadTripFocus({ database, clock }: Services, tripId: string): Promise<MapFocus> {
  const trip = await database.read((orm) => selectTrip(orm, tripId));
  if (!trip) return WORLD_FOCUS;
  const bookings = await database.read((orm) => selectTripBookings(orm, tripId));
  const instant = clock.getNow();
  const today = getLocalDate(convertToOffsetDateTime(instant, clock.getTimeZone()));
  return findInitialFocus(trip, bookings, { today, instant });
}

/** Returns the first view of the point picker: `center`, else the trip, else the city of the phone's time zone. */
export async function loadPickerFocus(
  services: Services,
  { center, tripId }: MapPointPickerOptions,
): Promise<MapFocus> {
  if (center) {
    const isCity = 'precision' in center && center.precision === 'city';
    return { center, zoom: isCity ? CITY_ZOOM + 1 : STREET_ZOOM - 1 };
  }
  const tripFocus = tripId ? await loadTripFocus(services, tripId) : WORLD_FOCUS;
  if (tripFocus !== WORLD_FOCUS) return tripFocus;
  const cityName = services.clock.getTimeZone().replace(/.*\//, '');
  const [city] = (await loadCityResolver(services)).resolveDestination(cityName).cities;
  return city ? { center: city, zoom: CITY_ZOOM } : WORLD_FOCUS;
}

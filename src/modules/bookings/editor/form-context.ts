import type { Coordinates } from '@/lib/geo';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import type { Services } from '@/services/services';
import type { TableServices } from '../../places/asset-table';
import { loadCityResolver } from '../../places/cities/city-resolver';
import { findTimeZoneAt } from '../../places/time-zones/find-time-zone-at';
import { getTripCenter, type Trip } from '../../trips/trip';
import type { Booking } from '../booking';
import { selectTripBookings, tripBookingsQuery } from '../booking-queries';
import { buildTravellerTimeline } from '../timeline/traveller-timeline';
import { estimateLocationAt } from '../timeline/whereabouts';

/** What the defaults of a form are derived from. */
export interface FormContext {
  /** The trip's bookings, in start order. */
  bookings: Booking[];
  center: Coordinates | null;
  /** The zone of the trip's centre, else of its destination, else of the phone. */
  fallbackTimeZone: string;
  /** Epoch milliseconds. */
  now: number;
}

export type ContextServices = TableServices & Pick<Services, 'database' | 'clock' | 'reportError'>;

/** Enough for a form whose zone is already set. It reads nothing. */
export function createBasicFormContext(
  { clock }: Pick<Services, 'clock'>,
  trip: Pick<Trip, 'centerLat' | 'centerLon'>,
): FormContext {
  return {
    bookings: [],
    center: getTripCenter(trip),
    fallbackTimeZone: clock.getTimeZone(),
    now: clock.getNow(),
  };
}

/** The edited booking is left out, or the zone of its replaced place would come back as the default. */
export async function loadFormContext(
  services: ContextServices,
  trip: Trip,
  editedBookingId: string | null = null,
): Promise<FormContext> {
  const { database } = services;
  const context = createBasicFormContext(services, trip);
  const cachedBookings = tripBookingsQuery(database, trip.id).store.getState().data;
  const tripBookings = cachedBookings ?? (await database.read((orm) => selectTripBookings(orm, trip.id)));
  const bookings = editedBookingId ? tripBookings.filter(({ id }) => id !== editedBookingId) : tripBookings;
  // The first booking can be added before a new trip's destination has been resolved and stored.
  const isNewTrip = tripBookings.length === 0 && trip.destination !== '';
  const resolver = isNewTrip ? await loadCityResolver(services).catch(services.reportError) : undefined;
  const { cities, regions } = resolver?.resolveDestination(trip.destination) ?? {
    cities: trip.destinationCities,
    regions: trip.destinationRegions,
  };
  const timeZone = context.center
    ? await findTimeZoneAt(context.center)
    : (cities[0] ?? regions[0])?.timeZone;
  return {
    ...context,
    bookings,
    center: context.center ?? cities[0] ?? null,
    fallbackTimeZone: timeZone ?? context.fallbackTimeZone,
  };
}

/** Estimates where the traveller is at a local time from the trip's timeline, else from its centre. */
export function estimateLocation(
  { bookings, center, fallbackTimeZone }: FormContext,
  date: PlainDate,
  time: PlainTime,
): { timeZone: string; point: Coordinates | null } {
  const location = estimateLocationAt(buildTravellerTimeline(bookings), date, time);
  return { timeZone: location?.timeZone ?? fallbackTimeZone, point: location?.position ?? center };
}

import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import type { BookingInput } from '../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { getPlacePosition } from '../places/place';
import { getTripCenter, type Trip } from '../trips/trip';

type CoverPlace = Parameters<typeof getPlacePosition>[0];
export type CoverTrip = Pick<Trip, 'destinationCities' | 'centerLat' | 'centerLon'>;

export interface CoverBooking extends Pick<BookingInput, 'type' | 'isCancelled'> {
  place: CoverPlace;
  toPlace: CoverPlace;
}

export interface CoverStop extends Coordinates {
  /** Where the first leg of the trip leaves from. */
  isOrigin: boolean;
}

/** A city and its airports are one stop. */
const STOP_RADIUS_METERS = 60_000;
const MAX_STOP_COUNT = 24;

/** Returns the regions of a trip in order of their first visit. `bookings` must be in start order. */
export function listCoverStops(trip: CoverTrip, bookings: readonly CoverBooking[]): CoverStop[] {
  const stops: CoverStop[] = [];
  function addStop(position: Coordinates | null, isOrigin = false) {
    if (!position || stops.length === MAX_STOP_COUNT) return;
    if (stops.every((stop) => estimateDistanceMeters(stop, position) > STOP_RADIUS_METERS))
      stops.push({ lat: position.lat, lon: position.lon, isOrigin });
  }

  for (const { type, isCancelled, place, toPlace } of bookings) {
    if (isCancelled) continue;
    addStop(
      getPlacePosition(place),
      stops.length === 0 && BOOKING_TYPE_DEFINITIONS[type].category === 'transport',
    );
    addStop(getPlacePosition(toPlace));
  }
  for (const position of [...trip.destinationCities, getTripCenter(trip)]) addStop(position);
  return stops;
}

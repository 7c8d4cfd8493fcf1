import type { Coordinates } from '@/lib/geo';
import type { OffsetDateTime } from '@/lib/offset-date-time';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import type { Services } from '@/services/services';
import { findTimeZoneAt } from '../../places/time-zones/find-time-zone-at';
import { hasCoordinates } from '../../places/place';
import { findDestinationTimeZone } from '../../places/time-zones/time-zone-by-name';
import { getTripCenter, type Trip } from '../../trips/trip';
import type { Booking } from '../booking';
import { selectTripBookings, tripBookingsQuery } from '../booking-queries';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';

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

type ContextServices = Pick<Services, 'database' | 'clock'>;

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

export async function loadFormContext(services: ContextServices, trip: Trip): Promise<FormContext> {
  const { database } = services;
  const context = createBasicFormContext(services, trip);
  const cachedBookings = tripBookingsQuery(database, trip.id).store.getState().data;
  const bookings = cachedBookings ?? (await database.read((orm) => selectTripBookings(orm, trip.id)));
  let timeZone = context.center && (await findTimeZoneAt(context.center));
  // This loads the airport table. Once the trip has a booking, `estimateLocation` takes the zone from that.
  if (bookings.length === 0)
    timeZone ??= await findDestinationTimeZone(trip.destination, context.fallbackTimeZone);
  return { ...context, bookings, fallbackTimeZone: timeZone ?? context.fallbackTimeZone };
}

/** Returns the zones that the trip is known to visit. */
export function listTripTimeZones({ bookings, fallbackTimeZone }: FormContext): string[] {
  return [
    fallbackTimeZone,
    ...bookings.flatMap(({ timeZone, endTimeZone }) => [timeZone, endTimeZone ?? timeZone]),
  ];
}

/** The zone is what is being looked for, so times compare by their clock readings. */
function getWallClockMs(dateTime: OffsetDateTime): number {
  return Date.parse(`${dateTime.slice(0, 16)}:00Z`);
}

function countStartedBookings(bookings: Booking[], wallClockMs: number): number {
  let [low, high] = [0, bookings.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    const booking = bookings[middle];
    if (booking && getWallClockMs(booking.startAt) <= wallClockMs) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Estimates where the traveller is at a local time from the nearest booking, else from the trip's centre. */
export function estimateLocation(
  { bookings, center, fallbackTimeZone }: FormContext,
  date: PlainDate,
  time: PlainTime,
): { timeZone: string; point: Coordinates | null } {
  const wallClockMs = getWallClockMs(`${date}T${time}`);
  const nextIndex = countStartedBookings(bookings, wallClockMs);
  const [previous, next] = [bookings[nextIndex - 1], bookings[nextIndex]];
  const elapsedMs = previous ? wallClockMs - getWallClockMs(previous.endAt ?? previous.startAt) : Infinity;
  const nearest = next && getWallClockMs(next.startAt) - wallClockMs < elapsedMs ? next : previous;
  if (!nearest) return { timeZone: fallbackTimeZone, point: center };

  const isTransport = BOOKING_TYPE_DEFINITIONS[nearest.type].category === 'transport';
  const isAtDestination = nearest === previous && (isTransport || elapsedMs >= 0);
  const place = (isAtDestination && nearest.toPlace) || nearest.place;
  return {
    timeZone: (isAtDestination && nearest.endTimeZone) || nearest.timeZone,
    point: hasCoordinates(place) ? { lat: place.lat, lon: place.lon } : center,
  };
}

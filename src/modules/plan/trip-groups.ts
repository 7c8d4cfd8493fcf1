import { groupBy, partition } from 'es-toolkit/array';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { isDateInTrip, type Trip } from '../trips/trip';
import { listPinnedItems, type PinnedItem } from './pinned-items';
import { getTripToday, type DeviceTime } from './trip-today';

export interface TripSummary {
  trip: Trip;
  /** May be those of `selectNearbyBookings` only. */
  bookings: Booking[];
  today: PlainDate;
  pinnedItems: PinnedItem[];
}

export interface TripGroups {
  /** In progress, or with a pinned item. The trip whose ticket is needed first comes first. */
  active: TripSummary[];
  /** Soonest first. */
  upcoming: TripSummary[];
  /** Latest first. */
  past: TripSummary[];
}

function getFirstPinnedInstant({ pinnedItems }: TripSummary): number {
  return (
    pinnedItems.find(({ status }) => status !== 'earlier')?.row.effectiveInstant ?? Number.MAX_SAFE_INTEGER
  );
}

function summarizeTrip(trip: Trip, bookings: Booking[], now: DeviceTime): TripSummary {
  const today = getTripToday(bookings, now);
  return {
    trip,
    bookings,
    today,
    pinnedItems: listPinnedItems(trip, bookings, { instant: now.instant, today }),
  };
}

/** Groups `trips`, which must be in start order. `bookings` may be those of `selectNearbyBookings` only. */
export function groupTrips(trips: Trip[], bookings: Booking[], now: DeviceTime): TripGroups {
  const bookingsByTripId = new Map(Object.entries(groupBy(bookings, ({ tripId }) => tripId)));
  const deviceDate = getTripToday([], now);

  const summaries = trips.map((trip): TripSummary => {
    const tripBookings = bookingsByTripId.get(trip.id);
    return tripBookings
      ? summarizeTrip(trip, tripBookings, now)
      : { trip, bookings: [], today: deviceDate, pinnedItems: [] };
  });

  const [active, inactive] = partition(
    summaries,
    ({ trip, today, pinnedItems }) => isDateInTrip(trip, today) || pinnedItems.length > 0,
  );
  const [upcoming, past] = partition(inactive, ({ trip, today }) => today < trip.startDate);
  return {
    active: active.sort((first, second) => getFirstPinnedInstant(first) - getFirstPinnedInstant(second)),
    upcoming,
    past: past.reverse(),
  };
}

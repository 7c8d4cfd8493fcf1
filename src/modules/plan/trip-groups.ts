import { groupBy, partition } from 'es-toolkit/array';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { getTicketRoute } from '../bookings/presentation/ticket-route';
import { isDateInTrip, type Trip } from '../trips/trip';
import { listPinnedItems, type PinnedItem } from './pinned-items';
import { isTimedRow, listPlanRows } from './plan-rows';
import { getTripToday, type DeviceTime } from './trip-today';

export interface TripSummary {
  trip: Trip;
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
  return pinnedItems[0]?.row.effectiveInstant ?? Number.MAX_SAFE_INTEGER;
}

function summarizeTrip(trip: Trip, bookings: Booking[], now: DeviceTime): TripSummary {
  const today = getTripToday(bookings, now);
  const pinnedItems = listPinnedItems(bookings, now.instant, isDateInTrip(trip, today));
  // An all-day booking is never Now or Next, yet its ticket is needed today.
  const allDayRow = listPlanRows(bookings).find(
    (row) => row.date === today && !isTimedRow(row) && getTicketRoute(row.booking) !== null,
  );
  if (allDayRow) pinnedItems.push({ status: 'today', row: allDayRow });
  return { trip, today, pinnedItems };
}

/** Groups `trips`, which must be in start order. `bookings` may be those of `selectNearbyBookings` only. */
export function groupTrips(trips: Trip[], bookings: Booking[], now: DeviceTime): TripGroups {
  const bookingsByTripId = new Map(Object.entries(groupBy(bookings, ({ tripId }) => tripId)));
  const deviceDate = getTripToday([], now);

  const summaries = trips.map((trip): TripSummary => {
    const tripBookings = bookingsByTripId.get(trip.id);
    return tripBookings
      ? summarizeTrip(trip, tripBookings, now)
      : { trip, today: deviceDate, pinnedItems: [] };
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

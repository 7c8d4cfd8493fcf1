import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findHomeDeparture } from '../bookings/timeline/whereabouts';
import type { Trip } from '../trips/trip';

/** A traveller whose way out is not booked may leave at any hour, so they count as home for all of the first day. */
export function hasTravellerLeft(
  trip: Trip,
  bookings: Booking[],
  now: { instant: number; today: PlainDate },
): boolean {
  if (now.today < trip.startDate) return false;
  if (now.today > trip.endDate) return true;
  const departure = findHomeDeparture(buildTravellerTimeline(bookings));
  return departure ? now.instant >= departure.departureInstant : now.today > trip.startDate;
}

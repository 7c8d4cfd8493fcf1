import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '@/modules/bookings/booking';
import type { Trip } from '@/modules/trips/trip';

export interface TripTabProps {
  trip: Trip;
  bookings: Booking[];
  /** Set while `bookings` are only those of `OpeningDays`. Only the plan is shown then. */
  lastLoadedDayNumber?: number;
  /** The current date where the traveller is. It may lie outside the trip. */
  today: PlainDate;
  /** Opens quick add on `date`. The default is today during the trip, and its first day otherwise. */
  onAddBooking(date?: PlainDate): void;
}

import { getLocalDate, type OffsetDateTime } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { isDateInTrip, type TripDates } from '../../trips/trip';
import type { BookingInput } from '../booking';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';

export type BookingTimes = Pick<BookingInput, 'type' | 'startAt' | 'endAt'>;

/** An activity that runs past midnight has no row on the next day. */
function listPlanTimes({ type, startAt, endAt }: BookingTimes): OffsetDateTime[] {
  const hasEndRow = endAt !== null && BOOKING_TYPE_DEFINITIONS[type].category !== 'activity';
  return hasEndRow ? [startAt, endAt] : [startAt];
}

const listPlanDates = (booking: BookingTimes): PlainDate[] => listPlanTimes(booking).map(getLocalDate);

/** Counts the bookings that have a plan row, such as a check-out, outside `trip`. */
export function countBookingsOutside(trip: TripDates, bookings: BookingTimes[]): number {
  return bookings.filter((booking) => listPlanDates(booking).some((date) => !isDateInTrip(trip, date)))
    .length;
}

/**
 * Returns the trip dates that would hold `booking`, or null when there is nothing to ask: it is inside the
 * trip, or only on dates that the user already left outside when saving `previous`.
 */
export function proposeTripDates(
  trip: TripDates,
  booking: BookingTimes,
  previous: BookingTimes | null,
): TripDates | null {
  const dates = listPlanDates(booking);
  const acceptedDates = previous ? listPlanDates(previous) : [];
  if (dates.every((date) => isDateInTrip(trip, date) || acceptedDates.includes(date))) return null;
  return {
    startDate: dates.reduce((earliest, date) => (date < earliest ? date : earliest), trip.startDate),
    endDate: dates.reduce((latest, date) => (date > latest ? date : latest), trip.endDate),
  };
}

/** Returns times that cover the same plan dates as all of `bookings`, which must not be empty. */
export function spanBookingTimes(bookings: BookingTimes[]): BookingTimes {
  const times = bookings.flatMap(listPlanTimes).sort();
  return { type: 'flight', startAt: times[0] ?? '', endAt: times[times.length - 1] ?? null };
}

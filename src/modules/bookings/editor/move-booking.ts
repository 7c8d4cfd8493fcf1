import { getInstant, getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import { addDays, countDaysBetween, type PlainDate } from '@/lib/plain-date';
import { convertToOffsetDateTime, getWallClockMs, resolveLocalTime } from '@/lib/time-zone';
import type { Services } from '@/services/services';
import type { TripDates } from '../../trips/trip';
import { updateTrip } from '../../trips/trip-repository';
import { bookingInputSchema, type Booking, type BookingInput } from '../booking';
import { selectBooking } from '../booking-queries';
import { upsertBooking } from '../booking-writes';

/** Returns the `dayPosition` after `dayStart` that has the booking's wall-clock time, as timed rows keep theirs. */
function shiftDayPosition({ dayPosition, startInstant, timeZone }: Booking, dayStart: number): number | null {
  if (dayPosition === null) return null;
  const elapsedMs = Math.floor(dayPosition);
  const measureWallClockMs = (start: number) =>
    getWallClockMs(start + elapsedMs, timeZone) - getWallClockMs(start, timeZone);
  return dayPosition + (measureWallClockMs(startInstant) - measureWallClockMs(dayStart));
}

/**
 * Returns `booking` starting on `date`, with the same wall-clock times and the same length in days.
 * A time that the clocks skip moves forward by the gap.
 */
export function shiftBookingToDate(booking: Booking, date: PlainDate): BookingInput {
  const { timeZone, startInstant, endInstant } = booking;
  const endTimeZone = booking.endTimeZone ?? timeZone;
  const dayOffset = countDaysBetween(getLocalDate(booking.startAt), date);
  const startAt = resolveLocalTime(
    date,
    booking.isAllDay ? '00:00' : getLocalTime(booking.startAt),
    timeZone,
  );

  function shiftEnd(previousEndAt: OffsetDateTime, durationMs: number) {
    const endDate = addDays(getLocalDate(previousEndAt), dayOffset);
    const endAt = resolveLocalTime(endDate, getLocalTime(previousEndAt), endTimeZone);
    // A clock change can put the same two readings in the opposite order.
    return getInstant(endAt) > getInstant(startAt)
      ? endAt
      : convertToOffsetDateTime(getInstant(startAt) + durationMs, endTimeZone);
  }

  const endAt =
    booking.endAt && endInstant !== null ? shiftEnd(booking.endAt, endInstant - startInstant) : null;
  const dayPosition = shiftDayPosition(booking, getInstant(startAt));
  return bookingInputSchema.parse({ ...booking, startAt, endAt, dayPosition, delayMinutes: null });
}

/** Moves the booking, and gives the trip `tripDates` when set, in one transaction. */
export function moveBooking(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  bookingId: string,
  date: PlainDate,
  tripDates: TripDates | null,
): Promise<void> {
  return database.write(async (transaction) => {
    const booking = await selectBooking(transaction.orm, bookingId);
    if (!booking) throw new Error(`booking ${bookingId} does not exist`);
    await upsertBooking(transaction, { ...booking, ...shiftBookingToDate(booking, date) });
    if (tripDates) await updateTrip(transaction, booking.tripId, tripDates, clock.getNow());
  });
}

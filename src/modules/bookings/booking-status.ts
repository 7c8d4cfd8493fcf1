import { memoizeByReference } from '@/lib/memoize-by-reference';
import { MINUTE_MS, getInstant, type OffsetDateTime } from '@/lib/offset-date-time';
import type { PlainTime } from '@/lib/plain-date';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { MAX_DELAY_MINUTES, type Booking, type BookingInput, type Passenger } from './booking';
import { BOOKING_TYPE_DEFINITIONS } from './booking-types';

/** Leaves out cancelled bookings. The result is cached by the array's identity. */
export const listLiveBookings = memoizeByReference((bookings: readonly Booking[]): Booking[] =>
  bookings.filter(({ isCancelled }) => !isCancelled),
);

/** A departure is stored as all-day while only its date is known, such as after a rebooking. */
export function isTimeUnknown({ type, isAllDay }: Pick<BookingInput, 'type' | 'isAllDay'>): boolean {
  return isAllDay && BOOKING_TYPE_DEFINITIONS[type].category === 'transport';
}

/** Whether the user, and not a time, decides where the booking comes in its day. */
export function isAnyTime({ type, isAllDay }: Pick<BookingInput, 'type' | 'isAllDay'>): boolean {
  return isAllDay && BOOKING_TYPE_DEFINITIONS[type].category === 'activity';
}

export function getPassengerCoach(booking: Pick<BookingInput, 'typeSpecificFields'>, passenger?: Passenger) {
  return passenger?.coach ?? booking.typeSpecificFields.coach;
}

export function addMinutes(dateTime: OffsetDateTime, minutes: number, timeZone: string): OffsetDateTime {
  return convertToOffsetDateTime(getInstant(dateTime) + minutes * MINUTE_MS, timeZone);
}

export function countMinutesBetween(first: OffsetDateTime, second: OffsetDateTime): number {
  return Math.round((getInstant(second) - getInstant(first)) / MINUTE_MS);
}

/** Equals `startAt` unless the booking is delayed. */
export function getScheduledStartAt({ startAt, timeZone, delayMinutes }: BookingInput): OffsetDateTime {
  return delayMinutes ? addMinutes(startAt, -delayMinutes, timeZone) : startAt;
}

/** Returns the `delayMinutes` of `booking` if it starts at `startAt`: null when that is early or a new schedule. */
export function measureDelay(booking: BookingInput, startAt: OffsetDateTime): number | null {
  const minutes = countMinutesBetween(getScheduledStartAt(booking), startAt);
  return minutes > 0 && minutes <= MAX_DELAY_MINUTES && !booking.isAllDay ? minutes : null;
}

function shiftTime(time: PlainTime, minutes: number): PlainTime {
  return new Date(Date.parse(`2000-01-01T${time}:00Z`) + minutes * MINUTE_MS).toISOString().slice(11, 16);
}

/** Moves the start, the end and the boarding time by `minutes`, and keeps the scheduled start. */
export function delayBooking(booking: BookingInput, minutes: number): BookingInput {
  const { endAt, timeZone, endTimeZone, boardingTime } = booking;
  const startAt = addMinutes(booking.startAt, minutes, timeZone);
  return {
    ...booking,
    startAt,
    endAt: endAt && addMinutes(endAt, minutes, endTimeZone ?? timeZone),
    boardingTime: boardingTime && shiftTime(boardingTime, minutes),
    delayMinutes: measureDelay(booking, startAt),
  };
}

import { HOUR_MS, MINUTE_MS } from '@/lib/offset-date-time';
import type { Booking } from '../booking';
import { listLiveBookings } from '../booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';

export interface Collision {
  /** The changed booking now ends or starts after `booking` starts, or starts before `booking` is over. */
  kind: 'endsAfter' | 'startsAfter' | 'startsBefore';
  booking: Booking;
}

/** A hotel expects its guest within this long of the start of check-in. */
const CHECK_IN_WINDOW_MS = 12 * HOUR_MS;

const getCategory = ({ type }: Booking) => BOOKING_TYPE_DEFINITIONS[type].category;
const spansOthers = (booking: Booking) => ['stay', 'rental'].includes(getCategory(booking));
const getEndInstant = ({ startInstant, endInstant }: Booking) => endInstant ?? startInstant;

/** Returns those of `bookings` that fitted around `before` as scheduled and no longer do around `after`, in their order. */
export function listCollisions(before: Booking, after: Booking, bookings: readonly Booking[]): Collision[] {
  const isMoved = before.startAt !== after.startAt || before.endAt !== after.endAt;
  if (!isMoved || after.isCancelled || spansOthers(after)) return [];
  const plannedEndInstant = before.isAllDay
    ? after.startInstant
    : getEndInstant(before) - (before.delayMinutes ?? 0) * MINUTE_MS;
  return listLiveBookings(bookings).flatMap((booking): Collision | [] => {
    if (booking.id === after.id || booking.isAllDay) return [];
    const dueInstant = booking.startInstant + (getCategory(booking) === 'stay' ? CHECK_IN_WINDOW_MS : 0);
    const isDeparture = getCategory(after) === 'transport';
    // An activity that moves past another one is no obstacle to it, but a journey is.
    if (
      !isDeparture &&
      (spansOthers(booking) ||
        getEndInstant(booking) < after.startInstant ||
        dueInstant >= getEndInstant(after))
    )
      return [];
    if (dueInstant >= plannedEndInstant && dueInstant < getEndInstant(after))
      return { booking, kind: after.endInstant === null ? 'startsAfter' : 'endsAfter' };
    const endInstant = getEndInstant(booking);
    const isCutShort =
      !after.isAllDay &&
      !spansOthers(booking) &&
      endInstant <= before.startInstant &&
      endInstant > after.startInstant;
    return isCutShort ? { booking, kind: 'startsBefore' } : [];
  });
}

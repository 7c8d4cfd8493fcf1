import type { reminders } from '@/db/schema/reminders';
import { DAY_MS, HOUR_MS, MINUTE_MS, getLocalDate } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { convertToOffsetDateTime, getUtcOffsetMinutes } from '@/lib/time-zone';
import type { Booking } from '../bookings/booking';
import { getDeadlineInstant } from '../bookings/presentation/stay-details';
import type { Settings } from '../settings/settings';
import type { Trip } from '../trips/trip';

const EVENING_TIME = '19:00';
export const CHECK_OUT_LEAD_MS = HOUR_MS;

export type Reminder = Omit<typeof reminders.$inferSelect, 'notificationId'>;
export type ReminderTrip = Pick<Trip, 'id' | 'startDate' | 'remindersEnabled'>;
export const REMINDER_BOOKING_FIELDS = [
  'id',
  'tripId',
  'type',
  'startAt',
  'startInstant',
  'endInstant',
  'timeZone',
  'isAllDay',
  'cancellationDeadline',
] as const;
export type ReminderBooking = Pick<Booking, (typeof REMINDER_BOOKING_FIELDS)[number]>;

export interface ReminderOptions {
  settings: Pick<Settings, 'remindTripEve' | 'remindDayBefore' | 'remindThreeHours' | 'remindDeadlines'>;
  /** Epoch milliseconds. Reminders at or before it are skipped. */
  now: number;
  deviceTimeZone: string;
  /** By booking id, when the traveller leaves each stay. The default is its booked end. */
  checkOutInstants?: ReadonlyMap<string, number | null>;
}

/** No zone skips or repeats 19:00, so two offset lookups resolve it, several times as fast as `resolveLocalTime`. */
function getEveningBefore(date: PlainDate, timeZone: string): number {
  const wallClockMs = Date.parse(`${date}T${EVENING_TIME}:00Z`) - DAY_MS;
  const estimate = wallClockMs - getUtcOffsetMinutes(timeZone, wallClockMs) * MINUTE_MS;
  return wallClockMs - getUtcOffsetMinutes(timeZone, estimate) * MINUTE_MS;
}

/** Returns the future reminders of `trip` and of `bookings`, in no particular order. */
export function computeReminders(
  trip: ReminderTrip,
  bookings: ReminderBooking[],
  { settings, now, deviceTimeZone, checkOutInstants }: ReminderOptions,
): Reminder[] {
  if (!trip.remindersEnabled) return [];
  const result: Reminder[] = [];

  function addReminder(bookingId: string | null, kind: Reminder['kind'], fireAt: number) {
    if (fireAt > now)
      result.push({ id: `${bookingId ?? trip.id}:${kind}`, tripId: trip.id, bookingId, kind, fireAt });
  }

  if (settings.remindTripEve) addReminder(null, 'trip_eve', getEveningBefore(trip.startDate, deviceTimeZone));
  for (const {
    id,
    type,
    isAllDay,
    startAt,
    startInstant,
    endInstant,
    timeZone,
    cancellationDeadline,
  } of bookings) {
    if (settings.remindDayBefore) {
      const fireAt = isAllDay ? getEveningBefore(getLocalDate(startAt), timeZone) : startInstant - DAY_MS;
      addReminder(id, 'day_before', fireAt);
    }
    if (settings.remindThreeHours && !isAllDay) addReminder(id, 'three_hours', startInstant - 3 * HOUR_MS);
    if (!settings.remindDeadlines) continue;
    if (endInstant !== null && type === 'hotel')
      addReminder(id, 'check_out', (checkOutInstants?.get(id) ?? endInstant) - CHECK_OUT_LEAD_MS);
    if (endInstant !== null && type === 'car_rental') addReminder(id, 'drop_off', endInstant - 3 * HOUR_MS);
    if (cancellationDeadline) {
      // The traveller is usually still at home, where the deadline can fall in the middle of the night.
      const lastDayInstant = getDeadlineInstant(cancellationDeadline, timeZone) - DAY_MS / 2;
      const lastDate = getLocalDate(convertToOffsetDateTime(lastDayInstant, deviceTimeZone));
      addReminder(id, 'cancellation', getEveningBefore(lastDate, deviceTimeZone));
    }
  }
  return result;
}

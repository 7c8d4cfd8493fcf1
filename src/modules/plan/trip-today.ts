import { getLocalDate, type OffsetDateTime } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { Booking } from '../bookings/booking';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findWhereabouts } from '../bookings/timeline/whereabouts';

export interface DeviceTime {
  instant: number;
  deviceTimeZone: string;
}

/** Returns the current date and time where the traveller is, or on the phone when the bookings do not tell. */
export function getTravellerDateTime(bookings: readonly Booking[], now: DeviceTime): OffsetDateTime {
  const whereabouts = findWhereabouts(buildTravellerTimeline(bookings), now.instant);
  const isKnown = whereabouts !== null && whereabouts.certainty !== 'unknown';
  return convertToOffsetDateTime(now.instant, isKnown ? whereabouts.location.timeZone : now.deviceTimeZone);
}

export function getTripToday(bookings: readonly Booking[], now: DeviceTime): PlainDate {
  return getLocalDate(getTravellerDateTime(bookings, now));
}

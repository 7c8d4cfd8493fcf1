import type { Formatter } from '@/i18n/formatter';
import { getTranslate, type Translate } from '@/i18n/i18n';
import { getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import { countDaysBetween, type PlainDate } from '@/lib/plain-date';
import type { Place } from '../../places/place';
import { formatUtcOffset, getTimeZoneCity } from '../../places/time-zones/time-zone-label';
import type { Booking } from '../booking';
import { isTimeUnknown } from '../booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';

/** The start or the end of a booking, as printed on its ticket. */
export interface Endpoint {
  /** In the type's own words: "Departs", "Check-out". */
  label: string;
  place: Place | null;
  /** The remaining properties are null for an end with no time. */
  date: PlainDate | null;
  /** "07:55", "from 15:00" or "Any time". */
  time: string | null;
  /** "Berlin time, UTC+2". Null for an all-day booking too. */
  zone: string | null;
}

type BookingSpan = Pick<Booking, 'type' | 'isAllDay' | 'startAt' | 'endAt' | 'startInstant' | 'endInstant'>;

function countDateChanges({ startAt, endAt }: BookingSpan): number {
  return endAt ? countDaysBetween(getLocalDate(startAt), getLocalDate(endAt)) : 0;
}

/** What an all-day booking shows in place of a time. */
export function describeMissingTime(booking: Pick<Booking, 'type' | 'isAllDay'>, t: Translate): string {
  return t(isTimeUnknown(booking) ? 'changes.timeUnknown' : 'bookingTypes.anyTime');
}

/** "+1" for an end on the next local date, "−1" across the date line, and null on the same date. */
export function describeDayOffset(booking: BookingSpan): string | null {
  const dayCount = countDateChanges(booking);
  return dayCount === 0 ? null : `${dayCount > 0 ? '+' : '−'}${Math.abs(dayCount)}`;
}

/** Nights for a stay, started days for a rental, and elapsed time otherwise. Null without an end. */
export function describeDuration(booking: BookingSpan, { locale, formatDuration }: Formatter): string | null {
  const { startAt, endAt, startInstant, endInstant } = booking;
  if (endAt === null || endInstant === null || booking.isAllDay) return null;
  const t = getTranslate(locale.language);
  const { category } = BOOKING_TYPE_DEFINITIONS[booking.type];
  if (category === 'rental') {
    // Rental days follow the clock, so a change to winter time does not start another one.
    const count = countDateChanges(booking) + Number(getLocalTime(endAt) > getLocalTime(startAt));
    return t('bookingTypes.dayCount', { count: Math.max(count, 1) });
  }
  const nightCount = category === 'stay' ? countDateChanges(booking) : 0;
  return nightCount > 0
    ? t('bookingTypes.nightCount', { count: nightCount })
    : formatDuration(endInstant - startInstant);
}

/** A zone with a fixed offset has that offset as its `city`. */
export function describeTimeZone(t: Translate, city: string, offset: string): string {
  return city === offset ? offset : t('bookings.zoneTime', { city, offset });
}

/** Returns `Endpoint.time`. */
export function describeEndpointTime(
  booking: Booking,
  side: 'start' | 'end',
  formatter: Formatter,
): string | null {
  const dateTime = side === 'start' ? booking.startAt : booking.endAt;
  if (dateTime === null) return null;
  const t = getTranslate(formatter.locale.language);
  if (booking.isAllDay && side === 'start') return describeMissingTime(booking, t);
  const time = formatter.formatTime(getLocalTime(dateTime));
  if (BOOKING_TYPE_DEFINITIONS[booking.type].category !== 'stay') return time;
  return t(side === 'start' ? 'bookings.fromTime' : 'bookings.untilTime', { time });
}

/** `zoneCities` name the zones. Without one, a zone is named after its own main city. */
export function describeEndpoints(
  booking: Booking,
  formatter: Formatter,
  zoneCities: { start?: string | null; end?: string | null } = {},
): { start: Endpoint; end: Endpoint } {
  const { type, isAllDay, timeZone } = booking;
  const { language } = formatter.locale;
  const t = getTranslate(language);
  const endTimeZone = booking.endTimeZone ?? timeZone;
  const startCity = zoneCities.start ?? getTimeZoneCity(timeZone, language);
  const endCity =
    endTimeZone === timeZone ? startCity : (zoneCities.end ?? getTimeZoneCity(endTimeZone, language));

  const describeEndpoint = (
    side: 'start' | 'end',
    dateTime: OffsetDateTime | null,
    city: string,
    place: Place | null,
  ): Endpoint => ({
    label: t(`bookingTypes.${type}.${side}`),
    place,
    date: dateTime && getLocalDate(dateTime),
    time: describeEndpointTime(booking, side, formatter),
    zone: dateTime && !isAllDay ? describeTimeZone(t, city, formatUtcOffset(dateTime)) : null,
  });

  return {
    start: describeEndpoint('start', booking.startAt, startCity, booking.place),
    end: describeEndpoint('end', booking.endAt, endCity, booking.toPlace),
  };
}

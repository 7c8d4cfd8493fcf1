import type { BookingType } from '@/lib/booking-kinds';
import { measureDistanceMeters } from '@/lib/geo';
import { HOUR_MS, getInstant } from '@/lib/offset-date-time';
import { addDays, countDaysBetween, type PlainDate } from '@/lib/plain-date';
import { resolveLocalTime } from '@/lib/time-zone';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { getEndpointTimeZone, resolveEndpoint } from './form-times';
import { getFormPlacePosition, type BookingFormValues } from './form-values';

/** Past this, an end that reads earlier than its start is more likely a mistake than a journey overnight. */
const MAX_INFERRED_DURATION_MS = 16 * HOUR_MS;
/** With connections, a long journey can take this multiple of its minimum duration on top of that limit. */
const DETOUR_FACTOR = 2;
/** Upper bounds of the average speed along the straight line. */
const MAX_SPEEDS_KMH: Partial<Record<BookingType, number>> = { flight: 1_200, train: 350, bus: 130 };
/** Across the date line a flight can land on the day before its departure. */
const END_DAY_OFFSETS = [-1, 0, 1, 2, 3];

/** Returns the least time that the distance takes, or 0 while either position is unknown. */
function estimateMinDurationMs({ type, place, toPlace }: BookingFormValues): number {
  const [from, to] = [place, toPlace].map(getFormPlacePosition);
  const speedKmh = MAX_SPEEDS_KMH[type];
  return from && to && speedKmh ? (measureDistanceMeters(from, to) / 1_000 / speedKmh) * HOUR_MS : 0;
}

/** Returns the first date on which the end time is possible, or the start date when none is plausible. */
export function suggestEndDate(values: BookingFormValues): PlainDate | null {
  const { type, startDate, endTime } = values;
  if (!startDate || !endTime) return null;
  if (BOOKING_TYPE_DEFINITIONS[type].defaultEndTime) return addDays(startDate, 1);
  const startAt = resolveEndpoint(values, 'start');
  if (!startAt) return startDate;
  const minDurationMs = estimateMinDurationMs(values);
  const maxDurationMs = MAX_INFERRED_DURATION_MS + DETOUR_FACTOR * minDurationMs;
  const plausibleDate = END_DAY_OFFSETS.map((dayOffset) => addDays(startDate, dayOffset)).find((endDate) => {
    const endAt = resolveLocalTime(endDate, endTime, getEndpointTimeZone(values, 'end'));
    const durationMs = getInstant(endAt) - getInstant(startAt);
    return durationMs > minDurationMs && durationMs < maxDurationMs;
  });
  return plausibleDate ?? startDate;
}

/**
 * Returns the end date after the start moves to `startDate`. A journey or an activity ends the same number of
 * days later. A date that the user picked stays, and so does the last day of a stay or a rental.
 */
export function shiftEndDate(previous: BookingFormValues, startDate: PlainDate): PlainDate | null {
  const { type, endDate, isEndDateChosen } = previous;
  const { category } = BOOKING_TYPE_DEFINITIONS[type];
  const isFixed = isEndDateChosen || category === 'stay' || category === 'rental';
  if (isFixed || !endDate || !previous.startDate) return endDate;
  return addDays(endDate, countDaysBetween(previous.startDate, startDate));
}

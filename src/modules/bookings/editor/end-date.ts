import type { BookingType } from '@/lib/booking-kinds';
import { measureDistanceMeters } from '@/lib/geo';
import { HOUR_MS, getInstant } from '@/lib/offset-date-time';
import { addDays, countDaysBetween, type PlainDate } from '@/lib/plain-date';
import { resolveLocalTime } from '@/lib/time-zone';
import { getPlacePosition } from '../../places/place';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { getEndpointTimeZone, resolveEndpoint } from './form-times';
import type { BookingFormValues } from './form-values';

/** Past this, an end that reads earlier than its start is more likely a mistake than a journey overnight. */
const MAX_INFERRED_DURATION_MS = 16 * HOUR_MS;
/** The range of average speeds along the straight line. The lower bound allows for detours and connections. */
const SPEED_RANGES_KMH: Partial<Record<BookingType, { min: number; max: number }>> = {
  flight: { min: 400, max: 1_200 },
  train: { min: 40, max: 350 },
  bus: { min: 35, max: 130 },
};
/** Across the date line a flight can land on the day before its departure. */
const END_DAY_OFFSETS = [-1, 0, 1, 2, 3];

/** Returns the durations that the distance allows. An unknown distance counts as 0. */
function estimateDurationRange({ type, place, toPlace }: BookingFormValues) {
  const [from, to] = [place, toPlace].map(getPlacePosition);
  const speedRange = SPEED_RANGES_KMH[type];
  if (!from || !to || !speedRange) return { minDurationMs: 0, maxDurationMs: MAX_INFERRED_DURATION_MS };
  const distanceKm = measureDistanceMeters(from, to) / 1_000;
  return {
    minDurationMs: (distanceKm / speedRange.max) * HOUR_MS,
    maxDurationMs: Math.max((distanceKm / speedRange.min) * HOUR_MS, MAX_INFERRED_DURATION_MS),
  };
}

/** Returns the first date on which the end time is possible, or the start date when none is plausible. */
export function suggestEndDate(values: BookingFormValues): PlainDate | null {
  const { type, startDate, endTime } = values;
  if (!startDate || !endTime) return null;
  if (BOOKING_TYPE_DEFINITIONS[type].defaultEndTime) return addDays(startDate, 1);
  const startAt = resolveEndpoint(values, 'start');
  if (!startAt) return startDate;
  const { minDurationMs, maxDurationMs } = estimateDurationRange(values);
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

import { DAY_MS, HOUR_MS } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { getWallClockMs } from '@/lib/time-zone';
import type { Booking } from '../bookings/booking';
import type { TravellerTimeline } from '../bookings/timeline/traveller-timeline';

/** Where the traveller sleeps after a day. `missing` is a night with no hotel between two stays. */
export type PlanNight = { kind: 'stay' | 'transit'; booking: Booking } | { kind: 'missing' };

/** An earlier time of day belongs to the night of the previous date. */
export const NIGHT_END_MS = 5 * HOUR_MS;
const MISSING_NIGHT: PlanNight = { kind: 'missing' };

/** `localMs` counts wall-clock time from the start of the first date. */
const getDayIndex = (localMs: number) => Math.floor(localMs / DAY_MS);
const getNightIndex = (localMs: number) => getDayIndex(localMs - NIGHT_END_MS);

/** Returns the night after each of the consecutive `dates`, or null where the bookings do not tell. */
export function listNights(dates: PlainDate[], { legs, stays }: TravellerTimeline): (PlanNight | null)[] {
  const nights = dates.map((): PlanNight | null => null);
  const firstDateMs = Date.parse(dates[0] ?? '');
  const getLocalMs = (instant: number, timeZone: string) => getWallClockMs(instant, timeZone) - firstDateMs;
  const fillNights = (night: PlanNight, startIndex: number, endIndex: number) =>
    nights.fill(night, Math.max(startIndex, 0), Math.max(endIndex, 0));

  const stayRanges = stays.map(({ booking, checkInInstant, checkOutInstant }) => {
    const startIndex = getNightIndex(getLocalMs(checkInInstant, booking.timeZone));
    const endIndex =
      checkOutInstant === null ? null : getDayIndex(getLocalMs(checkOutInstant, booking.timeZone));
    fillNights({ kind: 'stay', booking }, startIndex, endIndex ?? startIndex + 1);
    return { startIndex, endIndex };
  });

  // A stay with no check-out may last any number of nights, so no hint follows it.
  stayRanges.forEach(({ endIndex }, stayIndex) => {
    const gapEndIndex = Math.min(stayRanges[stayIndex + 1]?.startIndex ?? 0, nights.length);
    for (let index = Math.max(endIndex ?? Infinity, 0); index < gapEndIndex; index++) {
      nights[index] ??= MISSING_NIGHT;
    }
  });

  for (const { booking, origin, destination, departureInstant, arrivalInstant } of legs) {
    const departureMs = getLocalMs(departureInstant, origin.timeZone);
    const arrivalMs = getLocalMs(arrivalInstant, destination.timeZone);
    const startIndex = getNightIndex(departureMs);
    const endIndex = getDayIndex(arrivalMs);
    if (endIndex <= startIndex) continue;
    // Part of a night in transit yields to a hotel that is booked for that night.
    const startsFromStay = startIndex < getDayIndex(departureMs) && nights[startIndex]?.kind === 'stay';
    const endsAtStay = getNightIndex(arrivalMs) < endIndex && nights[endIndex - 1]?.kind === 'stay';
    fillNights(
      { kind: 'transit', booking },
      startIndex + Number(startsFromStay),
      endIndex - Number(endsAtStay),
    );
  }
  return nights;
}

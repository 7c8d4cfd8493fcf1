import { memoizeByReference } from '@/lib/memoize-by-reference';
import { DAY_MS, HOUR_MS } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { getWallClockMs } from '@/lib/time-zone';
import type { Booking } from '../bookings/booking';
import type { Leg } from '../bookings/timeline/legs';
import { REGION_RADIUS_METERS, isSamePlace, measureSeparationMeters } from '../bookings/timeline/location';
import type { TravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findHomeDeparture } from '../bookings/timeline/whereabouts';

/** Where the traveller sleeps after a day. `missing` is a night away from home with no stay. */
export type PlanNight = { kind: 'stay' | 'transit'; booking: Booking } | { kind: 'missing' };

/** An earlier time of day belongs to the night of the previous date. */
export const NIGHT_END_MS = 5 * HOUR_MS;
const MISSING_NIGHT: PlanNight = { kind: 'missing' };

/** Days and nights are counted from 1 January 1970. */
const getDayIndex = (wallClockMs: number) => Math.floor(wallClockMs / DAY_MS);
const getNightIndex = (wallClockMs: number) => getDayIndex(wallClockMs - NIGHT_END_MS);
const isAfterMidnight = (wallClockMs: number) => getNightIndex(wallClockMs) < getDayIndex(wallClockMs);

const getLegRange = memoizeByReference((leg: Leg) => {
  const departureMs = getWallClockMs(leg.departureInstant, leg.origin.timeZone);
  const arrivalMs = getWallClockMs(leg.arrivalInstant, leg.destination.timeZone);
  return {
    leg,
    instant: leg.departureInstant,
    startIndex: getNightIndex(departureMs),
    endIndex: getDayIndex(arrivalMs),
    departureMs,
    arrivalMs,
  };
});

/** Where positions do not tell, the trip's last leg leads home unless a stay follows it. */
function isHomewardLeg(timeline: TravellerTimeline, leg: Leg): boolean {
  const homeDeparture = findHomeDeparture(timeline);
  if (homeDeparture) {
    if (isSamePlace(leg.destination.place, homeDeparture.origin.place)) return true;
    const distanceMeters = measureSeparationMeters(leg.destination, homeDeparture.origin);
    if (distanceMeters !== null) return distanceMeters <= REGION_RADIUS_METERS;
  }
  return (
    leg !== homeDeparture &&
    leg === timeline.legs.at(-1) &&
    timeline.stays.every(({ checkInInstant }) => checkInInstant < leg.departureInstant)
  );
}

/** Returns the night after each of the consecutive `dates`, or null where the bookings do not tell. */
export function listNights(dates: PlainDate[], timeline: TravellerTimeline): (PlanNight | null)[] {
  const { legs, stays } = timeline;
  const nights = dates.map((): PlanNight | null => null);
  const firstIndex = getDayIndex(Date.parse(dates[0] ?? ''));
  const hasStay = (index: number) => nights[index - firstIndex]?.kind === 'stay';
  const fillNights = (night: PlanNight | null, startIndex: number, endIndex: number) =>
    nights.fill(night, Math.max(startIndex - firstIndex, 0), Math.max(endIndex - firstIndex, 0));

  const stayRanges = stays.map(({ booking, checkInInstant, checkOutInstant }) => ({
    booking,
    instant: checkInInstant,
    leg: null,
    startIndex: getNightIndex(getWallClockMs(checkInInstant, booking.timeZone)),
    endIndex:
      checkOutInstant === null ? null : getDayIndex(getWallClockMs(checkOutInstant, booking.timeZone)),
  }));
  const legRanges = legs.map(getLegRange);
  const departures = legRanges.filter(({ leg }) => !leg.isTour);

  // No night of the trip follows its last day. A trip with no leg and no stay may take place at home.
  const lastIndex = firstIndex + dates.length - 1;
  const moves = [...departures, ...stayRanges].sort((first, second) => first.instant - second.instant);
  if (moves.length > 0 && !findHomeDeparture(timeline)) fillNights(MISSING_NIGHT, 0, lastIndex);
  moves.forEach(({ leg, startIndex }, index) => {
    const endIndex = Math.min(moves[index + 1]?.startIndex ?? lastIndex, lastIndex);
    if (startIndex < endIndex)
      fillNights(leg && isHomewardLeg(timeline, leg) ? null : MISSING_NIGHT, startIndex, endIndex);
  });

  // A stay with no check-out may last any number of nights, so no hint follows it.
  stayRanges.forEach(({ startIndex, endIndex }, index) => {
    if (endIndex === null) fillNights(null, startIndex, stayRanges[index + 1]?.startIndex ?? lastIndex);
  });
  for (const { booking, startIndex, endIndex } of stayRanges)
    fillNights({ kind: 'stay', booking }, startIndex, endIndex ?? startIndex + 1);

  for (const { leg, startIndex, endIndex, departureMs, arrivalMs } of legRanges) {
    if (endIndex <= startIndex) continue;
    // Part of a night in transit yields to a hotel that is booked for that night.
    const startsFromStay = isAfterMidnight(departureMs) && hasStay(startIndex);
    const endsAtStay = isAfterMidnight(arrivalMs) && hasStay(endIndex - 1);
    fillNights(
      { kind: 'transit', booking: leg.booking },
      startIndex + Number(startsFromStay),
      endIndex - Number(endsAtStay),
    );
  }
  return nights;
}

import { sortBy } from 'es-toolkit/array';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { MINUTE_MS, type OffsetDateTime } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { Booking } from '../bookings/booking';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findWhereabouts } from '../bookings/timeline/whereabouts';
import { hasCoordinates, type Place } from '../places/place';
import type { PlanDay } from '../plan/day-plan';
import type { TripMoment } from '../plan/pinned-items';
import { isPlacedRow, isTimedRow, listPlanRows, type PlanRow } from '../plan/plan-rows';
import { MAX_WALK_METERS } from './walk';

type PinnedPlace = Place & Coordinates;

/** The way from one row of the plan to the next. */
export interface PlanWalk {
  from: PinnedPlace;
  to: PinnedPlace;
  /** The booking at `to`. */
  booking: Booking;
  /** The time between the rows, or null when either has no fixed time or they overlap. */
  gapMs: number | null;
}

/** Two pins this close are one place. */
const MIN_WALK_METERS = 30;
const BOARDING_MARGIN_MS = 10 * MINUTE_MS;
const LEAVE_BY_STEP_MS = 5 * MINUTE_MS;

/** Returns the place to walk to for `row`. An arrival and a car's drop-off are not reached on foot. */
function getEntryPlace({ kind, category, booking }: PlanRow): Place | null {
  return kind === 'start' || category === 'stay' ? booking.place : null;
}

/** Returns the place from which the traveller walks on after `row`. After a car's pick-up they drive. */
function getExitPlace({ kind, category, booking }: PlanRow): Place | null {
  if (category === 'transport') return booking.toPlace;
  return category === 'rental' && kind === 'start' ? null : (booking.toPlace ?? booking.place);
}

/** Check-in and check-out times are limits, not appointments. */
function hasFixedTime(row: PlanRow): boolean {
  return isTimedRow(row) && row.category !== 'stay';
}

function measureGapMs(previousRow: PlanRow, row: PlanRow): number | null {
  if (!hasFixedTime(previousRow) || !hasFixedTime(row)) return null;
  const { endInstant, startInstant } = previousRow.booking;
  if (endInstant === null && previousRow.category === 'transport') return null;
  const gapMs = row.effectiveInstant - (endInstant ?? startInstant);
  return gapMs < 0 || row.effectiveInstant === startInstant ? null : gapMs;
}

function createPlanWalk(from: Place | null, row: PlanRow, gapMs: number | null): PlanWalk | null {
  const to = getEntryPlace(row);
  if (!hasCoordinates(from) || !hasCoordinates(to)) return null;
  return estimateDistanceMeters(from, to) < MIN_WALK_METERS
    ? null
    : { from, to, booking: row.booking, gapMs };
}

/** Maps each row of `day` to the walk that follows it, where both that row and the next have a pin. */
export const mapDayWalks = memoizeByReference(({ rows }: PlanDay): Map<PlanRow, PlanWalk> => {
  const walks = new Map<PlanRow, PlanWalk>();
  rows.forEach((row, index) => {
    const nextRow = rows[index + 1];
    const walk = nextRow && createPlanWalk(getExitPlace(row), nextRow, measureGapMs(row, nextRow));
    if (walk) walks.set(row, walk);
  });
  return walks;
});

/** Returns the last stop of `today` before `instant`, or else the hotel of the night before. */
function findStopBefore(
  bookings: readonly Booking[],
  { instant, today }: TripMoment,
  isStop = isTimedRow,
): Place | null {
  const previousRow = listPlanRows(bookings).findLast((row) => row.effectiveInstant < instant && isStop(row));
  if (previousRow?.effectiveDate === today) return getExitPlace(previousRow);
  return findWhereabouts(buildTravellerTimeline(bookings), instant)?.stay?.booking.place ?? null;
}

/** Returns the walk to `row` from wherever the plan has the traveller before it. */
export function findWalkToRow(bookings: readonly Booking[], row: PlanRow): PlanWalk | null {
  if (!isPlacedRow(row) || !hasCoordinates(getEntryPlace(row))) return null;
  const from = findStopBefore(
    bookings,
    { instant: row.effectiveInstant, today: row.effectiveDate },
    isPlacedRow,
  );
  return createPlanWalk(from, row, null);
}

/** Returns null for a row with no fixed time, and for a flight, whose check-in closes at an unknown time. */
export function computeLeaveBy(row: PlanRow, walkDurationMs: number): OffsetDateTime | null {
  if (!hasFixedTime(row) || row.booking.type === 'flight') return null;
  const marginMs = row.category === 'transport' ? BOARDING_MARGIN_MS : 0;
  const latestInstant = row.effectiveInstant - marginMs - walkDurationMs;
  return convertToOffsetDateTime(latestInstant - (latestInstant % LEAVE_BY_STEP_MS), row.booking.timeZone);
}

/**
 * Returns the stop from which Walk there starts without the user's position: the one before the destination's
 * booking, else the current one, else the nearest hotel.
 */
export function findWalkOrigin(
  bookings: readonly Booking[],
  destination: Coordinates & { bookingId?: string },
  moment: TripMoment,
): PinnedPlace | null {
  const measureMeters = (place: Coordinates) => estimateDistanceMeters(place, destination);
  const row = listPlanRows(bookings).find(({ booking }) => booking.id === destination.bookingId);
  const stops = [(row && findWalkToRow(bookings, row)?.from) ?? null, findStopBefore(bookings, moment)];
  if (row && row.effectiveInstant < moment.instant) stops.reverse();
  const hotels = buildTravellerTimeline(bookings)
    .stays.map(({ booking }) => booking.place)
    .filter(hasCoordinates);
  const isInRange = (place: Coordinates) =>
    measureMeters(place) >= MIN_WALK_METERS && measureMeters(place) <= MAX_WALK_METERS;
  return [...stops.filter(hasCoordinates), ...sortBy(hotels, [measureMeters])].find(isInRange) ?? null;
}

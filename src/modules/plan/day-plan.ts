import { memoizeByReference } from '@/lib/memoize-by-reference';
import { listDates, type PlainDate } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import type { TripDates } from '../trips/trip';
import { listNights, type PlanNight } from './plan-nights';
import { createCancelledRow, listPlanRows, orderDayRows, type PlanRow } from './plan-rows';

export interface PlanDay {
  date: PlainDate;
  /** 1 for the trip's first day. */
  dayNumber: number;
  /** In the order of `orderDayRows`. Empty on a free day. */
  rows: PlanRow[];
  /** Check-ins and check-outs that are booked for this date and listed on the day when they happen. */
  movedRows: PlanRow[];
  /** Listed after `rows`. They do not happen, so no rule reads them. */
  cancelledRows: PlanRow[];
  night: PlanNight | null;
}

export interface DayPlan {
  days: PlanDay[];
  /** Rows that do not happen on a day of the trip. */
  outsideRows: PlanRow[];
  /** Maps a booking to an earlier one that is not over when it starts. */
  overlaps: Map<Booking, Booking>;
}

/** Stays, rentals and all-day bookings span other items, so they never overlap. */
function findOverlaps(rows: readonly PlanRow[]): DayPlan['overlaps'] {
  const overlaps: DayPlan['overlaps'] = new Map();
  let lastToEnd: Booking | undefined;
  let lastEndInstant = -Infinity;
  for (const { kind, category, booking } of rows) {
    if (kind === 'end' || category === 'stay' || category === 'rental' || booking.isAllDay) continue;
    if (lastToEnd && booking.startInstant < lastEndInstant) overlaps.set(booking, lastToEnd);
    // A booking with no end occupies only its start instant.
    const endInstant = booking.endInstant ?? booking.startInstant + 1;
    if (endInstant > lastEndInstant) {
      lastToEnd = booking;
      lastEndInstant = endInstant;
    }
  }
  return overlaps;
}

const listTripDates = memoizeByReference((trip: TripDates) => listDates(trip.startDate, trip.endDate));

function splitIntoDays(trip: TripDates, bookings: readonly Booking[]): DayPlan {
  const dates = listTripDates(trip);
  const nights = listNights(dates, buildTravellerTimeline(bookings));
  const dayByDate = new Map<PlainDate, PlanDay>();
  const days = dates.map((date, index) => {
    const day: PlanDay = {
      date,
      dayNumber: index + 1,
      rows: [],
      movedRows: [],
      cancelledRows: [],
      night: nights[index] ?? null,
    };
    dayByDate.set(date, day);
    return day;
  });

  const rows = listPlanRows(bookings);
  const outsideRows: PlanRow[] = [];
  for (const row of rows) {
    if (row.effectiveDate !== row.date) dayByDate.get(row.date)?.movedRows.push(row);
    (dayByDate.get(row.effectiveDate)?.rows ?? outsideRows).push(row);
  }
  for (const day of days) day.rows = orderDayRows(day.rows);
  for (const row of bookings.filter(({ isCancelled }) => isCancelled).map(createCancelledRow)) {
    (dayByDate.get(row.date)?.cancelledRows ?? outsideRows).push(row);
  }
  return { days, outsideRows, overlaps: findOverlaps(rows) };
}

const getPlanBuilder = memoizeByReference((bookings: readonly Booking[]) =>
  memoizeByReference((trip: TripDates) => splitIntoDays(trip, bookings)),
);

/**
 * Splits `bookings`, which must be in start order, into the days of `trip` by their own local dates. The result
 * is cached by the identity of both arguments.
 */
export function buildDayPlan(trip: TripDates, bookings: readonly Booking[]): DayPlan {
  return getPlanBuilder(bookings)(trip);
}

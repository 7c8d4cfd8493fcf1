import { partition } from 'es-toolkit/array';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { HOUR_MS, getLocalDate, type OffsetDateTime } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { getWallClockMs } from '@/lib/time-zone';
import type { Booking } from '../bookings/booking';
import { isAnyTime } from '../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS, type BookingTypeDefinition } from '../bookings/booking-types';
import { mapMissedConnections } from '../bookings/timeline/connections';
import type { Leg } from '../bookings/timeline/legs';
import { MAX_PICK_UP_WAIT_MS, type Stay } from '../bookings/timeline/stays';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { NIGHT_END_MS } from './plan-nights';

/** The start of a booking, or its check-out, drop-off or arrival on another day. */
export interface PlanRow {
  kind: 'start' | 'end';
  booking: Booking;
  category: BookingTypeDefinition['category'];
  /** As printed on the ticket. */
  dateTime: OffsetDateTime;
  date: PlainDate;
  /** The instant of `dateTime`, unless transport displaces the row or the user placed it. Never shown. */
  effectiveInstant: number;
  /** The day on which the row happens, and never one before the departure that leads to it. */
  effectiveDate: PlainDate;
  /** An activity's end, a departure's stated or estimated arrival, or a check-out's deadline. Never shown. */
  effectiveEndInstant: number | null;
  /** When the traveller arrives, if a delay or a rebooking has made that later than the row. Never shown. */
  lateArrivalInstant: number | null;
}

/** The ticket of a missed connection is needed at the transfer desk for this long after the arrival. */
const REBOOKING_WAIT_MS = 4 * HOUR_MS;

function createRow(
  kind: PlanRow['kind'],
  booking: Booking,
  dateTime: OffsetDateTime,
  effectiveInstant: number,
  effectiveEndInstant: number | null = null,
): PlanRow {
  const { category } = BOOKING_TYPE_DEFINITIONS[booking.type];
  const date = getLocalDate(dateTime);
  return {
    kind,
    booking,
    category,
    dateTime,
    date,
    effectiveInstant,
    effectiveDate: date,
    effectiveEndInstant,
    lateArrivalInstant: null,
  };
}

/** A cancelled booking has only its start row, at the booked time. */
export function createCancelledRow(booking: Booking): PlanRow {
  return createRow('start', booking, booking.startAt, booking.startInstant);
}

export function getRowKey({ kind, booking }: PlanRow): string {
  return `${kind}:${booking.id}`;
}

export function isTimedRow(row: PlanRow): boolean {
  return !row.booking.isAllDay;
}

export function isAnyTimeRow({ booking }: PlanRow): boolean {
  return isAnyTime(booking);
}

/** Whether `effectiveInstant` orders the row within its day: it has a time, or the user gave it a position. */
export function isPlacedRow({ booking, category }: PlanRow): boolean {
  return !booking.isAllDay || (category === 'activity' && booking.dayPosition !== null);
}

/** Returns one day's part of `listPlanRows` in the order of the plan, the map, Next and the printout. */
export function orderDayRows(rows: PlanRow[]): PlanRow[] {
  if (rows.every(isPlacedRow)) return rows;
  const [placedRows, unplacedRows] = partition(rows, isPlacedRow);
  return unplacedRows.concat(placedRows);
}

export function isDepartureRow(row: PlanRow): boolean {
  return row.category === 'transport' && row.kind === 'start';
}

export function isMissedConnectionRow(row: PlanRow): boolean {
  return isDepartureRow(row) && row.lateArrivalInstant !== null;
}

export function isCheckInRow(row: PlanRow): boolean {
  return row.category === 'stay' && row.kind === 'start';
}

/** Whether the traveller departs before the time on the booking. */
export function isEarlyCheckOutRow({ kind, category, booking, effectiveEndInstant }: PlanRow): boolean {
  return category === 'stay' && kind === 'end' && effectiveEndInstant !== booking.endInstant;
}

/** Whether transport moved a check-in or a pick-up later, or a check-out earlier, than the time on the booking. */
export function isDisplacedRow({ kind, category, booking, effectiveInstant }: PlanRow): boolean {
  return (
    (category === 'stay' || category === 'rental') &&
    effectiveInstant !== (kind === 'start' ? booking.startInstant : booking.endInstant)
  );
}

/** At equal instants a check-out comes first, and a pick-up and a check-in last, since only they can happen at another time. */
function getTieRank(row: PlanRow): number {
  if (row.category === 'stay') return row.kind === 'start' ? 2 : -2;
  if (row.category === 'rental') return Number(isDisplacedRow(row));
  return isAnyTimeRow(row) ? -1 : 0;
}

/** Any-time rows compare by origin id, since their order must be equal in every copy of the trip. */
function compareTiedRows(first: PlanRow, second: PlanRow): number {
  if (!isAnyTimeRow(first) || !isAnyTimeRow(second)) return getTieRank(first) - getTieRank(second);
  return (
    (first.booking.dayPosition ?? 0) - (second.booking.dayPosition ?? 0) ||
    (first.booking.originId < second.booking.originId ? -1 : 1)
  );
}

function getDateAt({ timeZone }: Booking, instant: number): PlainDate {
  return getLocalDate(new Date(getWallClockMs(instant, timeZone)).toISOString());
}

/** Whether `row` happens on `date` or earlier. A check-in after a late arrival counts towards the evening before. */
export function isDueBy(row: PlanRow, date: PlainDate): boolean {
  const { booking, effectiveDate, effectiveInstant } = row;
  if (effectiveDate <= date) return true;
  return (
    isCheckInRow(row) &&
    row.date <= date &&
    getDateAt(booking, effectiveInstant) > date &&
    getDateAt(booking, effectiveInstant - NIGHT_END_MS) === date
  );
}

/** Eastward across the date line the local date goes back, so what follows `leg` is listed on its departure's date. */
function constrainToDeparture(date: PlainDate, leg: Leg): PlainDate {
  const departureDate = getLocalDate(leg.booking.startAt);
  return date < departureDate ? departureDate : date;
}

/** Returns the start row of a stay or a rental that the traveller reaches at `instant`, by way of `leg`. */
function createReachedRow(booking: Booking, instant: number, leg: Leg | null): PlanRow {
  const row = createRow('start', booking, booking.startAt, instant);
  if (!leg) return row;
  // An estimate has no arrival row to follow, and is too rough to move a row just past midnight.
  const marginMs = leg.isArrivalEstimated ? NIGHT_END_MS : 0;
  const isLater = instant - marginMs > booking.startInstant;
  row.effectiveDate = constrainToDeparture(isLater ? getDateAt(booking, instant - marginMs) : row.date, leg);
  return row;
}

/** A car waits for a late traveller, whereas an activity keeps its time. */
function createLateRow(row: PlanRow, leg: Leg): PlanRow {
  const { arrivalInstant } = leg;
  if (row.category === 'rental' && arrivalInstant < (row.booking.endInstant ?? Infinity)) {
    const effectiveEndInstant = arrivalInstant + MAX_PICK_UP_WAIT_MS;
    return { ...createReachedRow(row.booking, arrivalInstant, leg), effectiveEndInstant };
  }
  const effectiveEndInstant =
    row.category === 'transport'
      ? Math.max(row.effectiveEndInstant ?? -Infinity, arrivalInstant + REBOOKING_WAIT_MS)
      : row.effectiveEndInstant;
  return { ...row, effectiveEndInstant, lateArrivalInstant: arrivalInstant };
}

/** Returns the rows of anything but a stay, for a traveller who is on time. */
function createBookedRows(booking: Booking, leg?: Leg): { startRow: PlanRow; endRow: PlanRow | null } {
  const { startAt, startInstant, endAt, endInstant } = booking;
  const startRow = createRow('start', booking, startAt, startInstant, leg?.arrivalInstant);
  if (startRow.category === 'activity') {
    if (isAnyTime(booking)) startRow.effectiveInstant += Math.floor(booking.dayPosition ?? 0);
    startRow.effectiveEndInstant = endInstant;
    return { startRow, endRow: null };
  }
  if (endAt === null || endInstant === null || (leg && endAt.startsWith(startRow.date)))
    return { startRow, endRow: null };
  const endRow = createRow('end', booking, endAt, endInstant);
  if (leg) endRow.effectiveDate = constrainToDeparture(endRow.date, leg);
  return { startRow, endRow };
}

// After a change to a trip, only the changed bookings get new rows.
const getLegRows = memoizeByReference((leg: Leg) => createBookedRows(leg.booking, leg));
const getVisitRows = memoizeByReference(createBookedRows);

function createCheckOutRow(stay: Stay): PlanRow | null {
  const { booking, checkOutInstant, outboundLeg } = stay;
  if (booking.endAt === null || booking.endInstant === null || checkOutInstant === null) return null;
  const deadline = Math.min(booking.endInstant, outboundLeg?.departureInstant ?? Infinity);
  const row = createRow('end', booking, booking.endAt, checkOutInstant, deadline);
  if (isDisplacedRow(row)) row.effectiveDate = getDateAt(booking, checkOutInstant);
  return row;
}

/** Returns the rows of the live `tripBookings`, which must be in start order, sorted by `effectiveInstant`. */
export const listPlanRows = memoizeByReference((tripBookings: readonly Booking[]): readonly PlanRow[] => {
  const timeline = buildTravellerTimeline(tripBookings);
  const { bookings, legs, stays } = timeline;
  const lateLegs = new Map([...timeline.lateLegs, ...mapMissedConnections(timeline)]);
  const rows: PlanRow[] = [];
  // `legs` and `stays` are subsequences of `bookings`.
  let legIndex = 0;
  let stayIndex = 0;

  for (const booking of bookings) {
    const stay = stays[stayIndex]?.booking === booking ? stays[stayIndex++] : undefined;
    if (stay) {
      const checkOutRow = createCheckOutRow(stay);
      rows.push(createReachedRow(booking, stay.checkInInstant, stay.inboundLeg));
      if (checkOutRow) rows.push(checkOutRow);
      continue;
    }
    const leg = legs[legIndex]?.booking === booking ? legs[legIndex++] : undefined;
    const { startRow, endRow } = leg ? getLegRows(leg) : getVisitRows(booking);
    const lateLeg = lateLegs.get(booking);
    rows.push(lateLeg ? createLateRow(startRow, lateLeg) : startRow);
    if (endRow) rows.push(endRow);
  }

  return rows.sort(
    (first, second) => first.effectiveInstant - second.effectiveInstant || compareTiedRows(first, second),
  );
});

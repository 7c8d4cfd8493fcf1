import { sortBy } from 'es-toolkit/array';
import { DAY_MS, HOUR_MS } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { getTicketRoute } from '../bookings/presentation/ticket-route';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findCurrentLeg } from '../bookings/timeline/whereabouts';
import { isDateInTrip, type TripDates } from '../trips/trip';
import {
  isAnyTimeRow,
  isCheckInRow,
  isDepartureRow,
  isMissedConnectionRow,
  isPlacedRow,
  isTimedRow,
  listPlanRows,
  orderDayRows,
  type PlanRow,
} from './plan-rows';

/** A departure, and any Next outside the trip's dates, is pinned from this long before it. */
export const NEXT_LEAD_TIME_MS = DAY_MS;
/** A departure keeps its ticket for at least this long, also past midnight, in case of a delay. */
const DELAY_MARGIN_MS = 3 * HOUR_MS;
const MAX_CURRENT_ITEM_COUNT = 2;
/** From this long before it, a timed row is Next even if any-time stops precede it. */
const TIMED_LEAD_TIME_MS = HOUR_MS;
const DEPARTURE_LEAD_TIME_MS = 4 * HOUR_MS;

export interface PinnedItem {
  /**
   * `then` stands in for Next when that is a check-in and the traveller is still on the way, and is the timed
   * row that follows an any-time Next. `missed` stands in for Now when a connection has left before a delayed leg
   * arrives. `later` and `earlier` are the other departures of the day, and `today` is an any-time ticket.
   */
  status: 'now' | 'missed' | 'next' | 'then' | 'later' | 'today' | 'earlier';
  row: PlanRow;
}

export interface TripMoment {
  instant: number;
  today: PlainDate;
}

/** Whether `item` says what happens, as opposed to only keeping a ticket at hand. */
function isMainItem({ status }: PinnedItem): boolean {
  return status === 'now' || status === 'missed' || status === 'next' || status === 'then';
}

export function hasTicket({ booking }: PlanRow): boolean {
  return getTicketRoute(booking) !== null;
}

function getExpiryInstant({ effectiveInstant, effectiveEndInstant }: PlanRow): number {
  return effectiveEndInstant ?? effectiveInstant + HOUR_MS;
}

/** Returns the start rows that are Now. Over the limit, transport wins, then the latest. */
function listCurrentRows(rows: readonly PlanRow[], instant: number): PlanRow[] {
  return rows
    .filter(
      (row) =>
        (row.lateArrivalInstant ?? row.effectiveInstant) <= instant &&
        row.kind === 'start' &&
        getExpiryInstant(row) > instant &&
        isTimedRow(row),
    )
    .sort((first, second) => Number(isDepartureRow(first)) - Number(isDepartureRow(second)))
    .slice(-MAX_CURRENT_ITEM_COUNT)
    .sort((first, second) => first.effectiveInstant - second.effectiveInstant);
}

/** On a day that the user has arranged, returns the any-time row after the last one that is visited or has started. */
function findNextStop(
  rows: readonly PlanRow[],
  nextTimedRow: PlanRow | undefined,
  { instant, today }: TripMoment,
) {
  const leadTimeMs =
    nextTimedRow && isDepartureRow(nextTimedRow) ? DEPARTURE_LEAD_TIME_MS : TIMED_LEAD_TIME_MS;
  if (nextTimedRow && nextTimedRow.effectiveInstant - instant <= leadTimeMs) return undefined;
  const dayRows = orderDayRows(rows.filter(({ effectiveDate }) => effectiveDate === today));
  if (!dayRows.some((row) => isAnyTimeRow(row) && isPlacedRow(row))) return undefined;
  const isBehind = (row: PlanRow) =>
    isTimedRow(row) ? row.effectiveInstant <= instant : row.booking.isVisited;
  const row = dayRows[dayRows.findLastIndex(isBehind) + 1];
  return row && isAnyTimeRow(row) ? row : undefined;
}

/** Whether `row` can be pinned as anything but a distant Next. */
function isNearby(row: PlanRow, { instant, today }: TripMoment): boolean {
  const { effectiveInstant, effectiveEndInstant } = row;
  return (
    row.date === today ||
    row.effectiveDate === today ||
    (effectiveInstant - NEXT_LEAD_TIME_MS <= instant &&
      (instant < effectiveInstant + DELAY_MARGIN_MS || instant < (effectiveEndInstant ?? 0)))
  );
}

/** Returns Now and Next, then every other booking whose ticket may be needed today. */
export function listPinnedItems(
  trip: TripDates,
  bookings: readonly Booking[],
  moment: TripMoment,
): PinnedItem[] {
  const { instant, today } = moment;
  const allRows = listPlanRows(bookings);
  const rows = allRows.filter((row) => isNearby(row, moment));
  const statusByRow = new Map<PlanRow, PinnedItem['status']>();
  function pinRows(status: PinnedItem['status'], candidates: PlanRow[]) {
    for (const row of candidates) if (!statusByRow.has(row)) statusByRow.set(row, status);
  }
  const isUpcoming = (row: PlanRow) => row.effectiveInstant > instant && isTimedRow(row);
  const isDueSoon = (row: PlanRow) => row.effectiveInstant - instant <= NEXT_LEAD_TIME_MS;

  for (const row of listCurrentRows(rows, instant))
    pinRows(isMissedConnectionRow(row) ? 'missed' : 'now', [row]);
  const nextRow = allRows.find((row) => isUpcoming(row) && row.lateArrivalInstant === null);
  const nextStop = findNextStop(rows, nextRow, { instant, today });
  if (nextStop) {
    pinRows('next', [nextStop]);
    if (nextRow?.effectiveDate === today) pinRows('then', [nextRow]);
  } else if (nextRow && (isDueSoon(nextRow) || isDateInTrip(trip, today))) {
    const isOnTheWay = isCheckInRow(nextRow) && findCurrentLeg(buildTravellerTimeline(bookings), instant);
    pinRows(isOnTheWay ? 'then' : 'next', [nextRow]);
  }

  const mayBeDelayed = (row: PlanRow) =>
    row.effectiveInstant <= instant && instant < row.effectiveInstant + DELAY_MARGIN_MS && isTimedRow(row);
  const todayTickets = rows.filter((row) => (row.date === today || mayBeDelayed(row)) && hasTicket(row));
  const anyTimeTickets = todayTickets.filter((row) => !isTimedRow(row));
  const departures = rows.filter(
    (row) => isUpcoming(row) && (isDueSoon(row) || row.date === today) && isDepartureRow(row),
  );
  pinRows('later', departures);
  pinRows('today', anyTimeTickets);
  pinRows('earlier', todayTickets.filter(isDepartureRow));
  return Array.from(statusByRow, ([row, status]) => ({ status, row }));
}

/** Fits `items` into `lineCount` lines: Next and the latest of Now as rows, and all other tickets in one line. */
export function splitPinnedItems(items: PinnedItem[], lineCount: number, instant: number) {
  const hasEnded = ({ row }: PinnedItem) => (row.effectiveEndInstant ?? Infinity) <= instant;
  const tickets = sortBy(items, [hasEnded]).filter(({ row }) => hasTicket(row));
  function splitItems(rowCount: number) {
    const rowItems = items.filter(isMainItem).slice(-rowCount);
    const isInRows = ({ booking }: PlanRow) => rowItems.some(({ row }) => row.booking === booking);
    return { rowItems, ticketItems: tickets.filter(({ row }) => !isInRows(row)) };
  }
  const rowsOnly = splitItems(lineCount);
  return rowsOnly.ticketItems.length === 0 ? rowsOnly : splitItems(lineCount - 1);
}

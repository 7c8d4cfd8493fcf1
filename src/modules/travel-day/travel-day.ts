import { compact, sortBy, uniqBy } from 'es-toolkit/array';
import { HOUR_MS, MINUTE_MS, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { countDaysBetween, type PlainDate } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { mapConnections } from '../bookings/timeline/connections';
import { isFlight, type Leg } from '../bookings/timeline/legs';
import type { Stay } from '../bookings/timeline/stays';
import { buildTravellerTimeline, type TravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { findWhereabouts } from '../bookings/timeline/whereabouts';
import { NEXT_LEAD_TIME_MS, hasTicket, type PinnedItem } from '../plan/pinned-items';
import {
  isCheckInRow,
  isDepartureRow,
  isDueBy,
  isMissedConnectionRow,
  isTimedRow,
  listPlanRows,
  type PlanRow,
} from '../plan/plan-rows';
import type { TripSummary } from '../plan/trip-groups';
import { getTravellerDateTime, type DeviceTime } from '../plan/trip-today';

export interface TravelDay {
  mainItem: PinnedItem | null;
  /** At most `MAX_LINE_COUNT`, in the order in which they are needed. */
  lines: PinnedItem[];
  /** The other tickets that may be needed today. */
  tickets: PinnedItem[];
  /** The rooms that the traveller has reached, whose door codes and address are needed at any hour. */
  currentStays: Booking[];
}

export const MAX_LINE_COUNT = 3;
/** How long before its start a row takes over as the main item. */
const LEAD_MS = { flight: 4 * HOUR_MS, ground: 90 * MINUTE_MS, other: HOUR_MS };
/** A leg stays the main item for this long after its departure, in case it is late. */
const DEPARTURE_MARGIN_MS = 30 * MINUTE_MS;
/** A ticket is checked on board, so a train or bus yields to its connection only this close to the arrival. */
const CHANGE_LEAD_MS = 15 * MINUTE_MS;
/** The way from an arrival to the door can take this long. */
const CHECK_IN_DURATION_MS = 3 * HOUR_MS;
const DAYTIME = { start: '05:00', end: '18:00' };

interface Moment {
  instant: number;
  today: PlainDate;
  isDaytime: boolean;
  timeline: TravellerTimeline;
  currentLeg: Leg | null;
  currentStay: Stay | null;
  /** The timed rows that lie ahead and can be reached in time. */
  upcomingRows: PlanRow[];
  pinnedItems: PinnedItem[];
  findStartRow(booking: Booking | undefined): PlanRow | undefined;
}

function isImminent(row: PlanRow, instant: number): boolean {
  const kind = !isDepartureRow(row) ? 'other' : row.booking.type === 'flight' ? 'flight' : 'ground';
  return row.effectiveInstant - instant <= LEAD_MS[kind];
}

/** Under way: this leg, and then its connection. */
function findJourneyRow({ instant, timeline, currentLeg, findStartRow }: Moment) {
  if (!currentLeg) return undefined;
  const connections = mapConnections(timeline);
  const connection = connections.get(currentLeg.booking);
  const leg = connection?.isMissed ? connection.previous : currentLeg;
  const changeInstant = isFlight(leg)
    ? leg.departureInstant + DEPARTURE_MARGIN_MS
    : leg.arrivalInstant - CHANGE_LEAD_MS;
  const [onwardBooking] = [...connections].find(([, { previous }]) => previous === leg) ?? [];
  return findStartRow(onwardBooking && instant >= changeInstant ? onwardBooking : leg.booking);
}

/** A departure outranks a lounge or a check-out before it, but not the return of a car. */
function findDepartureRow({ instant, upcomingRows }: Moment) {
  const departure = upcomingRows.find((row) => isDepartureRow(row) && isImminent(row, instant));
  return departure && upcomingRows.find((row) => isDepartureRow(row) || row.category === 'rental');
}

/** What is about to start, else what has started. */
function findAppointmentRow({ instant, upcomingRows, pinnedItems }: Moment) {
  const isAppointment = ({ category }: PlanRow) => category === 'activity' || category === 'rental';
  return (
    upcomingRows.find((row) => isAppointment(row) && isImminent(row, instant)) ??
    pinnedItems.findLast(({ status, row }) => status === 'now' && isAppointment(row))?.row
  );
}

function findArrivalRow({ instant, currentStay: stay, findStartRow }: Moment) {
  const isCheckingIn =
    stay && instant >= stay.checkInInstant && instant < stay.checkInInstant + CHECK_IN_DURATION_MS;
  return isCheckingIn ? findStartRow(stay.booking) : undefined;
}

/** The next stop or timed row of today, else an any-time ticket until the evening. */
function findDayRow({ today, isDaytime, upcomingRows: [nextRow], pinnedItems }: Moment) {
  const nextStop = pinnedItems.find(({ status, row }) => status === 'next' && !isTimedRow(row));
  if (nextStop && isDaytime) return nextStop.row;
  if (nextRow && isDueBy(nextRow, today)) return nextRow;
  return pinnedItems.find(
    ({ status, row }) => status === 'today' && !row.booking.isVisited && (isDaytime || isDepartureRow(row)),
  )?.row;
}

/** The row of the current stay: from the eve of its check-out that one, else its check-in. */
function findStayRow({ today, currentStay, upcomingRows, findStartRow }: Moment) {
  const booking = currentStay?.booking;
  const row = upcomingRows.find((upcomingRow) => upcomingRow.booking === booking);
  return row && countDaysBetween(today, row.effectiveDate) <= 1 ? row : findStartRow(booking);
}

function selectMainRow(moment: Moment, isBeforeDawn: boolean): PlanRow | undefined {
  const stayRow = findStayRow(moment);
  return (
    findJourneyRow(moment) ??
    findDepartureRow(moment) ??
    moment.pinnedItems.find(({ status }) => status === 'missed')?.row ??
    findAppointmentRow(moment) ??
    findArrivalRow(moment) ??
    (isBeforeDawn ? stayRow : undefined) ??
    findDayRow(moment) ??
    stayRow ??
    moment.pinnedItems.find(({ status }) => status === 'next')?.row
  );
}

/** Returns the stay whose inbound leg has arrived, although its check-in has not opened yet. */
function findReachedStay({ stays }: TravellerTimeline, instant: number): Stay | undefined {
  return stays.find(
    ({ inboundLeg, checkInInstant }) =>
      inboundLeg && inboundLeg.arrivalInstant <= instant && instant < checkInInstant,
  );
}

/** Returns the other rooms that are booked for the dates of `stay` and have a door code of their own. */
function listOtherRooms({ stays }: TravellerTimeline, stay: Stay | null): Stay[] {
  if (!stay) return [];
  const getDateKey = ({ startAt, endAt }: Booking) =>
    `${getLocalDate(startAt)} ${endAt && getLocalDate(endAt)}`;
  return stays.filter(
    ({ booking }) =>
      booking.accessDetails &&
      booking.accessDetails !== stay.booking.accessDetails &&
      getDateKey(booking) === getDateKey(stay.booking),
  );
}

/** Decides what the card of an active trip shows at `now`. */
export function buildTravelDay({ bookings, today, pinnedItems }: TripSummary, now: DeviceTime): TravelDay {
  const { instant } = now;
  const timeline = buildTravellerTimeline(bookings);
  const rows = listPlanRows(bookings);
  const whereabouts = findWhereabouts(timeline, instant);
  const time = getLocalTime(getTravellerDateTime(bookings, now));
  const currentStay = findReachedStay(timeline, instant) ?? whereabouts?.stay ?? null;
  const upcomingRows = rows.filter((row) => row.effectiveInstant > instant && isTimedRow(row));
  const moment: Moment = {
    instant,
    today,
    isDaytime: time >= DAYTIME.start && time < DAYTIME.end,
    timeline,
    currentLeg: whereabouts?.leg ?? null,
    currentStay,
    upcomingRows: upcomingRows.filter(({ lateArrivalInstant }) => lateArrivalInstant === null),
    pinnedItems,
    findStartRow: (booking) => rows.find((row) => row.booking === booking && row.kind === 'start'),
  };

  function createItem(row: PlanRow): PinnedItem {
    if (!isTimedRow(row)) return pinnedItems.find((item) => item.row === row) ?? { row, status: 'today' };
    if (row.effectiveInstant > instant) return { row, status: 'next' };
    if (isMissedConnectionRow(row) && instant < (row.effectiveEndInstant ?? 0))
      return { row, status: 'missed' };
    return { row, status: (row.effectiveEndInstant ?? Infinity) > instant ? 'now' : 'earlier' };
  }

  const mainRow = selectMainRow(moment, time < DAYTIME.start);
  const todayRows = upcomingRows.filter((row) => isDueBy(row, today));
  const stayRow = findStayRow(moment) ?? todayRows.find(isCheckInRow);
  const otherRooms = listOtherRooms(timeline, currentStay);
  const roomRows = otherRooms.map((room) => findStayRow({ ...moment, currentStay: room }));
  const pinnedRows = pinnedItems.map(({ row }) => row);
  const [timedRows, anyTimeRows] = [
    pinnedRows.filter(isTimedRow),
    pinnedRows.filter((row) => !isTimedRow(row)),
  ];
  // In order of priority, with one row for each booking.
  const items = uniqBy(
    compact([mainRow, stayRow, ...roomRows, ...timedRows, ...todayRows, ...anyTimeRows]),
    ({ booking }) => booking,
  )
    .filter((row) => row !== mainRow)
    .map(createItem);
  const lines = items
    .filter(({ status, row }) => status !== 'earlier' && !row.booking.isVisited)
    .slice(0, MAX_LINE_COUNT);
  const isTonight = ({ row, status }: PinnedItem) => status === 'now' && isCheckInRow(row);

  return {
    mainItem: mainRow ? createItem(mainRow) : null,
    lines: sortBy(lines, [({ row }) => row.effectiveDate > today, isTonight, ({ row }) => rows.indexOf(row)]),
    tickets: items.filter(
      (item) => !lines.includes(item) && pinnedRows.includes(item.row) && hasTicket(item.row),
    ),
    currentStays: compact([currentStay, ...otherRooms]).map(({ booking }) => booking),
  };
}

/** Whether a main item shows its facts and actions. A check-out stands for the current stay, however distant. */
export function isRowDue({ category, kind, effectiveInstant }: PlanRow, instant: number): boolean {
  return (category === 'stay' && kind === 'end') || effectiveInstant - instant <= NEXT_LEAD_TIME_MS;
}

/** Returns the first departure of a trip that has not started, else its first row. */
export function findFirstItem(bookings: readonly Booking[], instant: number): PinnedItem | null {
  const rows = listPlanRows(bookings).filter(({ effectiveInstant }) => effectiveInstant > instant);
  const row = rows.find(isDepartureRow) ?? rows[0];
  return row ? { row, status: 'next' } : null;
}

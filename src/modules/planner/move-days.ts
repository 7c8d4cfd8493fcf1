import * as z from '@/lib/zod.prebundled';
import { getLocalDate } from '@/lib/offset-date-time';
import { addDays, countDaysBetween, listDates, type PlainDate } from '@/lib/plain-date';
import type { PlanMove } from '@/lib/routes';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { plainDateSchema } from '@/lib/validation';
import type { Services } from '@/services/services';
import type { Booking } from '../bookings/booking';
import { selectTripBookings } from '../bookings/booking-queries';
import { listLiveBookings } from '../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { getTicketRoute } from '../bookings/presentation/ticket-route';
import { dayNoteRepository, type DayNote } from '../plan/day-notes';
import type { TripDates } from '../trips/trip';
import { createBookingEdit, getValuesOnDate, type PlanEdits } from './plan-edits';

export const planMoveSchema = z.object({
  kind: z.enum(['swap', 'shift']),
  fromDate: plainDateSchema,
  toDate: plainDateSchema,
  lastDate: plainDateSchema.optional(),
}) satisfies z.ZodType<PlanMove>;

export interface MoveCandidate {
  booking: Booking;
  oldDate: PlainDate;
  newDate: PlainDate;
  hasTicket: boolean;
  isSelectedByDefault: boolean;
}

/** Maps each date that `move` affects to its new one. */
function mapMovedDates({ kind, fromDate, toDate, lastDate = fromDate }: PlanMove): Map<PlainDate, PlainDate> {
  if (kind === 'swap')
    return new Map([
      [fromDate, toDate],
      [toDate, fromDate],
    ]);
  const dayOffset = countDaysBetween(fromDate, toDate);
  return new Map(listDates(fromDate, lastDate).map((date) => [date, addDays(date, dayOffset)]));
}

/** A ticket has not changed with the plan, and a stay or a rental belongs to more days than a swap moves. */
export function listMoveCandidates(bookings: readonly Booking[], move: PlanMove): MoveCandidate[] {
  const newDates = mapMovedDates(move);
  const candidates = listLiveBookings(bookings).flatMap((booking) => {
    const oldDate = getLocalDate(booking.startAt);
    const newDate = newDates.get(oldDate);
    if (!newDate) return [];
    const hasTicket =
      getTicketRoute(booking) !== null ||
      booking.passengers.some(({ code, ticketNumber }) => code ?? ticketNumber);
    const spansDays = ['stay', 'rental'].includes(BOOKING_TYPE_DEFINITIONS[booking.type].category);
    const isSelectedByDefault = !hasTicket && !(spansDays && move.kind === 'swap');
    return { booking, oldDate, newDate, hasTicket, isSelectedByDefault };
  });
  const getInstant = ({ booking }: MoveCandidate) =>
    booking.startInstant + (booking.isAllDay ? (booking.dayPosition ?? 0) : 0);
  return candidates.sort((first, second) => getInstant(first) - getInstant(second));
}

export function listNoteEdits(
  notes: readonly DayNote[],
  move: PlanMove,
): NonNullable<PlanEdits['noteEdits']> {
  const newDates = mapMovedDates(move);
  return notes.flatMap(({ id, date }) => {
    const newDate = newDates.get(date);
    return newDate ? { id, oldDate: date, newDate } : [];
  });
}

export function createMoveEdits(candidates: MoveCandidate[]): Promise<PlanEdits['bookingEdits']> {
  return mapInSlices(
    candidates,
    ({ booking, newDate }) => createBookingEdit(booking, getValuesOnDate(booking, newDate)),
    createTimeSlicer(),
  );
}

/** Returns the move that follows a trip's new dates. Null for an empty plan, and a trip that only grew or shrank. */
export async function findPlanShift(
  { database }: Pick<Services, 'database'>,
  tripId: string,
  oldDates: TripDates,
  newDates: TripDates,
): Promise<PlanMove | null> {
  const startOffset = countDaysBetween(oldDates.startDate, newDates.startDate);
  if (startOffset * countDaysBetween(oldDates.endDate, newDates.endDate) <= 0) return null;
  const move: PlanMove = {
    kind: 'shift',
    fromDate: oldDates.startDate,
    lastDate: oldDates.endDate,
    toDate: newDates.startDate,
  };
  const itemCount = await database.read(
    async (orm) =>
      listMoveCandidates(await selectTripBookings(orm, tripId), move).length +
      listNoteEdits(await dayNoteRepository.selectTripRecords(orm, tripId), move).length,
  );
  return itemCount > 0 ? move : null;
}

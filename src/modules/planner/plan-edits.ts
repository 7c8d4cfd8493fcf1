import { and, eq } from 'drizzle-orm';
import { chunk, keyBy } from 'es-toolkit/array';
import { createRecordChange } from '@/db/change';
import { matchAny } from '@/db/json-sql';
import { bookings } from '@/db/schema/bookings';
import { dayNotes } from '@/db/schema/day-notes';
import type { PlainDate } from '@/lib/plain-date';
import { createTimeSlicer } from '@/lib/time-slices';
import type { Services } from '@/services/services';
import type { Booking } from '../bookings/booking';
import { selectBookings } from '../bookings/booking-queries';
import { bookingRepository } from '../bookings/booking-repository';
import { shiftBookingToDate } from '../bookings/editor/move-booking';

export type PlanValues = Partial<
  Pick<Booking, 'startAt' | 'endAt' | 'delayMinutes' | 'dayPosition' | 'isVisited'>
>;

export interface BookingEdit {
  id: string;
  oldValues: PlanValues;
  newValues: PlanValues;
}

/** Changes to the plan that apply, and are undone, as one. */
export interface PlanEdits {
  tripId: string;
  bookingEdits: BookingEdit[];
  noteEdits?: { id: string; oldDate: PlainDate; newDate: PlainDate }[];
}

const listFieldNames = (values: PlanValues) => Object.keys(values) as (keyof PlanValues)[];

export function createBookingEdit(booking: Booking, newValues: PlanValues): BookingEdit {
  const oldValues = Object.fromEntries(listFieldNames(newValues).map((name) => [name, booking[name]]));
  return { id: booking.id, oldValues, newValues };
}

export function getValuesOnDate(booking: Booking, date: PlainDate) {
  const { startAt, endAt, delayMinutes, dayPosition } = shiftBookingToDate(booking, date);
  return { startAt, endAt, delayMinutes, dayPosition };
}

export function invertPlanEdits({ tripId, bookingEdits, noteEdits }: PlanEdits): PlanEdits {
  return {
    tripId,
    bookingEdits: bookingEdits.map(({ id, oldValues, newValues }) => ({
      id,
      oldValues: newValues,
      newValues: oldValues,
    })),
    noteEdits: noteEdits?.map(({ id, oldDate, newDate }) => ({ id, oldDate: newDate, newDate: oldDate })),
  };
}

/** Skips a record that no longer has its old values, so that Undo never reverts a later change. */
export function applyPlanEdits(
  { database }: Pick<Services, 'database'>,
  { tripId, bookingEdits, noteEdits = [] }: PlanEdits,
): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    const yieldIfDue = createTimeSlicer();
    for (const edits of chunk(bookingEdits, 100)) {
      const ids = edits.map(({ id }) => id);
      const bookingsById = keyBy(await selectBookings(orm, matchAny(bookings.id, ids)), ({ id }) => id);
      for (const { id, oldValues, newValues } of edits) {
        const booking = bookingsById[id];
        if (!booking || listFieldNames(oldValues).some((name) => booking[name] !== oldValues[name])) continue;
        const derivedColumns = bookingRepository.deriveColumns({ ...booking, ...newValues });
        await orm
          .update(bookings)
          .set({ ...newValues, ...derivedColumns })
          .where(eq(bookings.id, id));
        await yieldIfDue();
      }
      recordChange(createRecordChange('bookings', tripId, ids));
    }
    for (const { id, oldDate, newDate } of noteEdits) {
      await orm
        .update(dayNotes)
        .set({ date: newDate })
        .where(and(eq(dayNotes.id, id), eq(dayNotes.date, oldDate)));
      recordChange(createRecordChange('dayNotes', tripId, [id]));
    }
  });
}

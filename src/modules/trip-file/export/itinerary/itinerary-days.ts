import { groupBy, union } from 'es-toolkit/array';
import { listDates, type PlainDate } from '@/lib/plain-date';
import { createTimeSlicer } from '@/lib/time-slices';
import type { Booking } from '../../../bookings/booking';
import {
  createCancelledRow,
  isDepartureRow,
  isPlacedRow,
  listPlanRows,
  orderDayRows,
  type PlanRow,
} from '../../../plan/plan-rows';
import type { TripDates } from '../../../trips/trip';

/** Eastward across the date line the local date goes back, so what follows a departure is listed on its date. */
function listChronologicalRows(planRows: readonly PlanRow[]): PlanRow[] {
  let departureDate = '';
  return planRows.map((row) => {
    if (!isPlacedRow(row)) return row;
    if (row.effectiveDate < departureDate) return { ...row, effectiveDate: departureDate };
    if (isDepartureRow(row)) departureDate = row.effectiveDate;
    return row;
  });
}

/** Returns the trip's days and each other date that has a row or a note. Cancelled rows come last. */
export async function listItineraryDays(
  trip: TripDates,
  bookings: Booking[],
  noteDates: PlainDate[],
): Promise<{ date: PlainDate; rows: PlanRow[] }[]> {
  const yieldIfDue = createTimeSlicer();
  const planRows = listPlanRows(bookings);
  await yieldIfDue();
  const rows = orderDayRows(listChronologicalRows(planRows));
  const cancelledRows = bookings.filter(({ isCancelled }) => isCancelled).map(createCancelledRow);
  const rowsByDate = groupBy([...rows, ...cancelledRows], (row) => row.effectiveDate);
  return union(listDates(trip.startDate, trip.endDate), Object.keys(rowsByDate).concat(noteDates))
    .sort()
    .map((date) => ({ date, rows: rowsByDate[date] ?? [] }));
}

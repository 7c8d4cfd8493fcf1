import { and, eq } from 'drizzle-orm';
import { createRecordChange } from '@/db/change';
import type { Transaction } from '@/db/database';
import { barcodes } from '@/db/schema/attachments';
import type { BookingReference } from '@/lib/routes';
import type { Services } from '@/services/services';
import type { Barcode } from '../barcodes/barcode';
import { attachCosts, transferFare } from '../costs/cost-actions';
import type { Booking } from './booking';
import { bookingRepository } from './booking-repository';

export const {
  upsertRecord: upsertBooking,
  insertRecords: insertTripBookings,
  setDeletedAt: setBookingDeletedAt,
  replaceAttachments,
  insertBarcodes,
  updateAttachments: updateBookingAttachments,
} = bookingRepository;

/** A fare that also covers other legs stays with them. Resolves to the `costOriginIds` for `restoreBooking`. */
export function deleteBooking({ database, clock }: Pick<Services, 'database' | 'clock'>, booking: Booking) {
  return database.write(async (transaction) => {
    const costOriginIds = await transferFare(transaction, booking);
    await setBookingDeletedAt(transaction, booking, clock.getNow());
    return costOriginIds;
  });
}

export function restoreBooking(
  { database }: Pick<Services, 'database'>,
  booking: Booking,
  costOriginIds: string[] = [],
) {
  return database.write(async (transaction) => {
    await setBookingDeletedAt(transaction, booking, null);
    await attachCosts(transaction, booking, costOriginIds);
  });
}

/** Gives each stored barcode the state and the name of the one in `list` that has its payload. */
export async function updateBarcodes(
  { orm, recordChange }: Transaction,
  { id, tripId }: BookingReference,
  list: Barcode[],
): Promise<void> {
  for (const { payloadBase64, isSuperseded, passengerName } of list) {
    const isEqual = and(eq(barcodes.bookingId, id), eq(barcodes.payloadBase64, payloadBase64));
    await orm.update(barcodes).set({ isSuperseded, passengerName }).where(isEqual);
  }
  if (list.length > 0) recordChange(createRecordChange('bookings', tripId, [id]));
}

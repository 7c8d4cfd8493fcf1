import { and, eq } from 'drizzle-orm';
import { createRecordChange } from '@/db/change';
import type { Transaction } from '@/db/database';
import { barcodes } from '@/db/schema/attachments';
import type { BookingReference } from '@/lib/routes';
import type { Barcode } from '../barcodes/barcode';
import { bookingRepository } from './booking-repository';

export const {
  upsertRecord: upsertBooking,
  insertRecords: insertTripBookings,
  setDeletedAt: setBookingDeletedAt,
  replaceAttachments,
  insertBarcodes,
  deleteRecord: deleteBooking,
  restoreRecord: restoreBooking,
  updateAttachments: updateBookingAttachments,
} = bookingRepository;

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

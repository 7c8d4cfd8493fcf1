import { and, eq } from 'drizzle-orm';
import { createRecordChange } from '@/db/change';
import type { Transaction } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { barcodes } from '@/db/schema/attachments';
import type { BookingReference } from '@/lib/routes';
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

export async function setBarcodesSuperseded(
  { orm, recordChange }: Transaction,
  { id, tripId }: BookingReference,
  payloads: string[],
  isSuperseded: boolean,
): Promise<void> {
  if (payloads.length === 0) return;
  const isListed = and(eq(barcodes.bookingId, id), matchAny(barcodes.payloadBase64, payloads));
  await orm.update(barcodes).set({ isSuperseded }).where(isListed);
  recordChange(createRecordChange('bookings', tripId, [id]));
}

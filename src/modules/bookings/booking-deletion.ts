import type { BookingReference } from '@/lib/routes';
import type { Services } from '@/services/services';
import { setBookingDeletedAt } from './booking-writes';

type DeletionServices = Pick<Services, 'database' | 'clock'>;

/** Hides the booking. It keeps its files and drafts until it is purged. */
export function deleteBooking(
  { database, clock }: DeletionServices,
  booking: BookingReference,
): Promise<void> {
  return database.write((transaction) => setBookingDeletedAt(transaction, booking, clock.getNow()));
}

export function restoreBooking({ database }: DeletionServices, booking: BookingReference): Promise<void> {
  return database.write((transaction) => setBookingDeletedAt(transaction, booking, null));
}

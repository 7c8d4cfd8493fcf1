import type { Services } from '@/services/services';
import type { Barcode } from '../../barcodes/barcode';
import type { Booking, BookingInput } from '../booking';
import { diffBooking } from '../booking-diff';
import type { HistoryKind } from '../booking-history';
import { delayBooking } from '../booking-status';
import { listConflictingPasses } from '../passes/supersede-passes';
import {
  commitChangeSet,
  requireBooking,
  revertChangeSet,
  type ChangeReceipt,
  type ChangeSet,
} from './commit-change';

type ChangeServices = Pick<Services, 'database' | 'clock'>;

/** Builds a change from the stored booking and writes it, in one transaction. */
function changeBooking(
  { database, clock }: ChangeServices,
  bookingId: string,
  buildChangeSet: (booking: Booking) => ChangeSet,
): Promise<ChangeReceipt> {
  return database.write(async (transaction) => {
    const booking = await requireBooking(transaction, bookingId);
    return commitChangeSet(transaction, booking, buildChangeSet(booking), clock.getNow());
  });
}

/** Reverts `receipts`, which are in the order of their changes, in one transaction. */
export function revertBookingChange(
  { database, clock }: ChangeServices,
  ...receipts: ChangeReceipt[]
): Promise<void> {
  return database.write(async (transaction) => {
    for (const receipt of [...receipts].reverse())
      await revertChangeSet(transaction, receipt, clock.getNow());
  });
}

const createChangeSet = (kind: HistoryKind, booking: Booking, fields: Partial<BookingInput>) => ({
  kind,
  changes: diffBooking(booking, { ...booking, ...fields }),
});

/** Negative `minutes` reduce an earlier delay. */
export function addBookingDelay(services: ChangeServices, bookingId: string, minutes: number) {
  return changeBooking(services, bookingId, (booking) =>
    createChangeSet(minutes > 0 ? 'delayed' : 'updated', booking, delayBooking(booking, minutes)),
  );
}

export function setBookingCancelled(services: ChangeServices, bookingId: string, isCancelled: boolean) {
  return changeBooking(services, bookingId, (booking) =>
    createChangeSet(isCancelled ? 'cancelled' : 'restored', booking, { isCancelled }),
  );
}

/** Sets what the ticket button opens. Null leaves the choice to `getTicketRoute`. */
export function setTicketKey(services: ChangeServices, bookingId: string, ticketKey: string | null) {
  return changeBooking(services, bookingId, (booking) => createChangeSet('edited', booking, { ticketKey }));
}

/** Moves a pass to "Earlier passes", or back in place of its traveller's current one. */
export function setPassSuperseded(
  services: ChangeServices,
  bookingId: string,
  barcode: Barcode,
  isSuperseded: boolean,
) {
  return changeBooking(services, bookingId, (booking) => {
    const conflicts = isSuperseded
      ? []
      : listConflictingPasses(booking, [{ ...barcode, isSuperseded }], booking.barcodes);
    const barcodes = [
      { ...barcode, isSuperseded },
      ...conflicts.map(([, other]) => ({ ...other.barcode, isSuperseded: true })),
    ];
    return { kind: 'edited', changes: [], barcodes };
  });
}

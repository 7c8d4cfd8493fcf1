import { listCurrentBarcodes, type Booking } from '../../../bookings/booking';
import { isSamePerson } from '../../../bookings/passenger-names';
import { classifyBarcode } from '../../../bookings/passes/barcode-kind';
import type { ExtractedBooking } from '../../extracted-booking';
import { compareCodes, listTicketMatches } from './match-booking';

/** A pass is also voided when it is reissued, and one traveller's cancellation leaves the others booked. */
function coversWholeBooking({ code, barcodes, passengers }: ExtractedBooking, booking: Booking): boolean {
  const names = passengers.flatMap(({ name }) => name ?? []);
  const hasOtherTraveller = booking.passengers.some(
    ({ name }) => name && !names.some((other) => isSamePerson(name, other)),
  );
  const hasOtherPass = listCurrentBarcodes(booking).some(
    (stored) =>
      classifyBarcode(stored, booking.type) === 'ticket' &&
      !barcodes.some(({ payloadBase64 }) => payloadBase64 === stored.payloadBase64),
  );
  return (
    compareCodes(booking, code) !== false &&
    !(names.length > 0 && hasOtherTraveller) &&
    !(barcodes.length > 0 && hasOtherPass)
  );
}

/** Returns the live booking that a cancelled event, a cancelled reservation or a voided pass ends. */
export function findCancelledBooking(
  cancellation: ExtractedBooking,
  bookings: readonly Booking[],
): Booking | undefined {
  return listTicketMatches(cancellation, bookings).find(
    ({ booking, relation }) =>
      relation === 'same' && !booking.isCancelled && coversWholeBooking(cancellation, booking),
  )?.booking;
}

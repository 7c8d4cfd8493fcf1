import { compact } from 'es-toolkit/array';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { compareIdentity } from '../../compare-bookings';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import { fillMissingFields } from '../../merge-bookings';
import { readChangeMessage } from '../../messages/read-change-message';
import { createTicket, type Ticket } from '../../ticket';

const isReservation = ({ type, start }: ExtractedBooking) =>
  type !== undefined && start.date !== undefined && BOOKING_TYPE_DEFINITIONS[type].category !== 'transport';

/** Replaces the bookings of `ticket` with what its text announces, if that is a delay, cancellation or rebooking. */
export async function applyChangeMessage(ticket: Ticket, context: ExtractionContext): Promise<Ticket> {
  const {
    bookings,
    confirmations: [confirmation],
  } = ticket;
  const isStructured = confirmation?.kind === 'calendar' || confirmation?.kind === 'pass';
  if (isStructured || bookings.some(({ barcodes }) => barcodes.length > 0)) return ticket;
  const text = compact([confirmation?.subject, confirmation?.text]).join('\n');
  const messages = await readChangeMessage(text, { ...context, sentDate: confirmation?.sentDate });
  const kind = messages[0]?.change?.kind;
  // A whole new itinerary or reservation is matched like any other confirmation.
  const isConfirmation =
    bookings.some(isReservation) || bookings.filter(({ start }) => start.time && start.place).length > 1;
  const isRouteRepeated =
    bookings.length === 2 &&
    bookings.every((booking) => bookings.every((other) => compareIdentity(booking, other).origin));
  if (!kind || ((kind === 'rebooked' || kind === 'updated') && isConfirmation && !isRouteRepeated))
    return ticket;
  function completeMessage(message: ExtractedBooking) {
    const counterpart = bookings.find((booking) => {
      const { number, time } = compareIdentity(message, booking);
      return number && time && kind !== 'delayed';
    });
    return fillMissingFields(message, counterpart);
  }
  const notices = ticket.notices.filter(({ reason }) => reason !== 'cancelledSkipped');
  return createTicket({ ...ticket, bookings: messages.map(completeMessage), notices });
}

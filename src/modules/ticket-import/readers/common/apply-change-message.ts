import { compact } from 'es-toolkit/array';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { compareIdentity, getServiceNumber } from '../../compare-bookings';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import { fillMissingFields } from '../../merge-bookings';
import { readChangeMessage } from '../../messages/read-change-message';
import { createTicket, type Ticket } from '../../ticket';

const isReservation = ({ type, start }: ExtractedBooking) =>
  type !== undefined && start.date !== undefined && BOOKING_TYPE_DEFINITIONS[type].category !== 'transport';

/** Returns what `text` announces, in place of the `bookings` that were read from it. Undefined if it is a ticket. */
export async function readAnnouncedChanges(
  text: string,
  bookings: ExtractedBooking[],
  context: Parameters<typeof readChangeMessage>[1],
  isEnclosed: boolean,
): Promise<ExtractedBooking[] | undefined> {
  if (bookings.some(({ barcodes }) => barcodes.length > 0)) return undefined;
  const messages = await readChangeMessage(text, context);
  // Conditions of carriage are enclosed with many confirmations, and name no booking.
  if (isEnclosed && !messages.some((message) => message.code ?? getServiceNumber(message))) return undefined;
  const kind = messages[0]?.change?.kind;
  // A whole new itinerary or reservation is matched like any other confirmation.
  const isConfirmation =
    bookings.some(isReservation) || bookings.filter(({ start }) => start.time && start.place).length > 1;
  const isRouteRepeated =
    bookings.length === 2 &&
    bookings.every((booking) => bookings.every((other) => compareIdentity(booking, other).origin));
  if (!kind || ((kind === 'rebooked' || kind === 'updated') && isConfirmation && !isRouteRepeated))
    return undefined;
  function completeMessage(message: ExtractedBooking) {
    const counterpart = bookings.find((booking) => {
      const { number, time } = compareIdentity(message, booking);
      // Text recognition may garble the number of a message's only leg.
      return (number || bookings.length === 1) && time && kind !== 'delayed';
    });
    return fillMissingFields(message, counterpart);
  }
  return messages.map(completeMessage);
}

/** Replaces the bookings of `ticket` with what its text, or that of a forwarded message, announces. */
export async function applyChangeMessage(ticket: Ticket, context: ExtractionContext): Promise<Ticket> {
  for (const [index, { kind, subject, text, sentDate }] of ticket.confirmations.entries()) {
    if (kind === 'calendar' || kind === 'pass') continue;
    const fullText = compact([subject, text]).join('\n');
    const bookings = await readAnnouncedChanges(
      fullText,
      ticket.bookings,
      { ...context, sentDate },
      index > 0,
    );
    if (!bookings) continue;
    const notices = ticket.notices.filter(({ reason }) => reason !== 'cancelledSkipped');
    return createTicket({ ...ticket, bookings, notices });
  }
  return ticket;
}

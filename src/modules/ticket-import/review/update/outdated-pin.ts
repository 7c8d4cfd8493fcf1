import type { Booking } from '../../../bookings/booking';
import type { StoredConfirmation } from '../../../confirmations/confirmation';
import type { TicketBooking } from '../../ticket';

const statesPin = (text: string, pin: string) => text.split(/[^0-9A-Za-z]+/).includes(pin);

/** A booking's history holds no codes, so its stored confirmations tell whether it has replaced the ticket's PIN. */
export function hasOutdatedPin(
  ticket: TicketBooking,
  booking: Booking,
  confirmations: StoredConfirmation[],
): boolean {
  const [{ pin }, { pin: storedPin }] = [ticket, booking];
  if (!pin || !storedPin || pin === storedPin) return false;
  const stored = confirmations.filter(({ bookingId }) => bookingId === booking.id);
  const ticketDate = ticket.confirmations.find(({ text }) => statesPin(text, pin))?.sentDate;
  const storedDate = stored
    .flatMap(({ text, sentDate }) => (sentDate && statesPin(text, storedPin) ? sentDate : []))
    .sort()
    .at(-1);
  if (ticketDate && storedDate && ticketDate !== storedDate) return ticketDate < storedDate;
  return stored.some(({ text }) => statesPin(text, pin));
}

import type { Booking } from '../../../bookings/booking';
import type { StoredConfirmation } from '../../../confirmations/confirmation';
import type { TicketBooking } from '../../ticket';

export interface PinSources {
  /** The confirmations of the bookings that have a PIN. */
  pinConfirmations?: StoredConfirmation[];
  /** The words of those bookings' files, by `localPath`. */
  pinFileTexts?: Map<string, string>;
}

const statesPin = (text: string, pin: string) =>
  text
    .toLowerCase()
    .split(/[^0-9a-z]+/)
    .includes(pin.toLowerCase());

/** A booking's history holds no codes, so its confirmations and files tell whether it has replaced the ticket's PIN. */
export function hasOutdatedPin(
  ticket: TicketBooking,
  booking: Booking,
  { pinConfirmations = [], pinFileTexts }: PinSources,
): boolean {
  const [{ pin }, { pin: storedPin }] = [ticket, booking];
  if (!pin || !storedPin || pin === storedPin) return false;
  const stored = pinConfirmations.filter(({ bookingId }) => bookingId === booking.id);
  const ticketDate = ticket.confirmations.find(({ text }) => statesPin(text, pin))?.sentDate;
  const storedDate = stored
    .flatMap(({ text, sentDate }) => (sentDate && statesPin(text, storedPin) ? sentDate : []))
    .sort()
    .at(-1);
  if (ticketDate && storedDate && ticketDate !== storedDate) return ticketDate < storedDate;
  return (
    stored.some(({ text }) => statesPin(text, pin)) ||
    booking.attachments.some(
      ({ localPath, sha256 }) =>
        statesPin(pinFileTexts?.get(localPath) ?? '', pin) ||
        ticket.attachments.some(({ attachment }) => attachment.sha256 === sha256),
    )
  );
}

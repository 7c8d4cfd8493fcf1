import { pickBy } from 'es-toolkit/object';
import type { RecognizedValue, Ticket, TicketBooking } from '../ticket';

/** What the user typed in place of each recognised value. */
export type Corrections = ReadonlyMap<RecognizedValue, string>;

function replaceValue(booking: TicketBooking, value: RecognizedValue, text: string): TicketBooking {
  const { field, passengerIndex } = value;
  if (passengerIndex !== undefined) {
    const passengers = booking.passengers.map((passenger, index) =>
      index === passengerIndex ? { ...passenger, [field]: text } : passenger,
    );
    return { ...booking, passengers };
  }
  if (field === 'accessDetails') {
    const lines = (booking.accessDetails ?? '')
      .split('\n')
      .map((line) => (line === value.text ? text : line));
    return { ...booking, accessDetails: lines.filter(Boolean).join('\n') || undefined };
  }
  if (field === 'code' || field === 'pin') return { ...booking, [field]: text || undefined };
  return {
    ...booking,
    typeSpecificFields: pickBy({ ...booking.typeSpecificFields, [field]: text }, Boolean),
  };
}

/** An empty correction removes the value. Each booking keeps its `recognizedValues` as they were read. */
export function correctTicket(ticket: Ticket, corrections: Corrections): Ticket {
  const bookings = ticket.bookings.map((booking) =>
    booking.recognizedValues.reduce((corrected, value) => {
      const text = corrections.get(value);
      return text === undefined ? corrected : replaceValue(corrected, value, text.trim());
    }, booking),
  );
  return { ...ticket, bookings };
}

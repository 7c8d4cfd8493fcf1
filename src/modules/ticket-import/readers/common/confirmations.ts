import type { ExtractedBooking } from '../../extracted-booking';
import { findOtherReading } from '../../merge-bookings';
import { MAX_TEXT_LENGTH } from '../../text/extract-from-text';
import { createTicket, listNotices, type Confirmation, type Ticket, type TicketNotice } from '../../ticket';
import { REPLACEMENT_CHARACTER } from './clean-value';

/** Keeps `confirmation` with each of `bookings`, and adds a notice for any of its text that is lost. */
export function createTextTicket(
  bookings: ExtractedBooking[],
  confirmation: Confirmation,
  notices: TicketNotice[] = [],
): Ticket {
  const { text } = confirmation;
  const textNotices = listNotices({
    textTruncated: text.length > MAX_TEXT_LENGTH,
    wrongEncoding: text.includes(REPLACEMENT_CHARACTER),
  });
  return createTicket({
    bookings,
    confirmations: text.trim() ? [{ ...confirmation, text: text.slice(0, MAX_TEXT_LENGTH) }] : [],
    notices: [...notices, ...textNotices],
  });
}

/** One event of a calendar or one pass of a bundle. */
export interface PartReading {
  bookings: ExtractedBooking[];
  confirmation?: Confirmation;
}

/** Gives each part's confirmation to those of the merged `bookings` that the part describes, or else to all. */
export function assembleTicket(
  bookings: ExtractedBooking[],
  parts: PartReading[],
  notices: TicketNotice[],
): Ticket {
  const assignments = parts.flatMap(({ bookings: partBookings, confirmation }) => {
    if (!confirmation) return [];
    const owners = partBookings.flatMap((booking) => findOtherReading(booking, bookings) ?? []);
    return { confirmation, owners: owners.length > 0 ? owners : bookings };
  });
  const listConfirmations = (list: typeof assignments) => list.map(({ confirmation }) => confirmation);
  return createTicket({
    bookings: bookings.map((booking) => ({
      ...booking,
      confirmations: listConfirmations(assignments.filter(({ owners }) => owners.includes(booking))),
    })),
    confirmations: listConfirmations(assignments),
    notices,
  });
}

import { partition, uniq, uniqWith } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import { compareIdentity, isSameBooking } from './compare-bookings';
import { findOtherReading, isBlankBooking, mergeBookings } from './merge-bookings';
import { filterUnconfirmedValues } from './recognized-values';
import type { Ticket, TicketBooking, TicketSources } from './ticket';

type MatchFinder = (booking: TicketBooking, candidates: TicketBooking[]) => TicketBooking | undefined;

function mergeSources(sources: TicketSources[]): TicketSources {
  return {
    attachments: uniq(sources.flatMap(({ attachments }) => attachments)),
    confirmations: uniq(sources.flatMap(({ confirmations }) => confirmations)),
  };
}

/** `first` wins, unless only it rests on text recognition. */
function mergeTicketBookings(first: TicketBooking, second: TicketBooking): TicketBooking {
  const isSecondExact = first.recognizedValues.length > 0 && second.recognizedValues.length === 0;
  const booking = isSecondExact ? mergeBookings(second, first) : mergeBookings(first, second);
  return {
    ...booking,
    ...mergeSources([first, second]),
    recognizedValues: filterUnconfirmedValues(booking, [first, second]),
  };
}

/** Two bookings of one list never merge, since their reader has told them apart. */
function mergeBookingLists(tickets: Ticket[], findMatch: MatchFinder): TicketBooking[] {
  const merged: TicketBooking[] = [];
  for (const { bookings } of tickets) {
    const candidates = [...merged];
    for (const booking of bookings) {
      const match = findMatch(booking, candidates);
      if (match && merged.includes(match))
        merged[merged.indexOf(match)] = mergeTicketBookings(match, booking);
      else merged.push(booking);
    }
  }
  return merged;
}

const mergeTicketFields = (tickets: Ticket[]): Omit<Ticket, 'bookings'> => ({
  ...mergeSources(tickets),
  cancellations: tickets.flatMap(({ cancellations = [] }) => cancellations),
  notices: uniqWith(
    tickets.flatMap(({ notices }) => notices),
    isEqual,
  ),
});

/** Makes one ticket of unrelated files. Their bookings of one departure, stay or event become one. */
export function combineTickets(tickets: Ticket[]): Ticket {
  const bookings = mergeBookingLists(tickets, (booking, candidates) =>
    candidates.find((candidate) => isSameBooking(candidate, booking)),
  );
  return { bookings, ...mergeTicketFields(tickets) };
}

/** A doubtful leg is a misreading when another part has a complete one with its number and other stops or times. */
function removeMisreadLegs(parts: Ticket[]): Ticket[] {
  return parts.map((part) => {
    const completeBookings = parts
      .flatMap((other) => (other === part ? [] : other.bookings))
      .filter(({ needsDetails, start }) => !needsDetails && start.time);
    const isMisread = (booking: TicketBooking) =>
      booking.needsDetails &&
      booking.barcodes.length === 0 &&
      !findOtherReading(booking, completeBookings) &&
      completeBookings.some((other) => {
        const { number, date } = compareIdentity(booking, other);
        return number && date !== false;
      });
    return { ...part, bookings: part.bookings.filter((booking) => !isMisread(booking)) };
  });
}

/**
 * Makes one ticket of an e-mail's body and attachments, which come in order of trust and usually describe the same
 * bookings. A part that describes none, such as a receipt or a lone barcode, goes with all of them.
 */
export function combineMessageParts(parts: Ticket[]): Ticket {
  const [blankParts, describingParts] = partition(removeMisreadLegs(parts), ({ bookings }) =>
    bookings.every(isBlankBooking),
  );
  const blankBookings = blankParts.flatMap(({ bookings }) => bookings);
  const describedBookings = mergeBookingLists(describingParts, findOtherReading);
  const bookings = (describedBookings.length > 0 ? describedBookings : blankBookings.slice(0, 1))
    .map((booking) => blankBookings.reduce(mergeTicketBookings, booking))
    .map((booking) => ({ ...booking, ...mergeSources([booking, ...blankParts]) }));
  return { bookings, ...mergeTicketFields(parts) };
}

import { partition, uniq, uniqWith } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import { DAY_MS } from '@/lib/offset-date-time';
import { compareIdentifiers } from '../bookings/compare-identifiers';
import { compareIssueOrder, decodePass, type Pass } from '../bookings/passes/pass';
import { compareIdentity, convertToPassHolder, isSameBooking } from './compare-bookings';
import { findOtherReading, isBlankBooking, mergeBookings } from './merge-bookings';
import { filterUnconfirmedValues } from './recognized-values';
import { isSeparateFare } from './separate-fare';
import type { Ticket, TicketBooking, TicketSources } from './ticket';

/** Further apart, one reservation may hold the same route twice. */
const MAX_REBOOKING_MS = 2 * DAY_MS;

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

/** Separate files may be the tickets of different travellers, each with its own price. */
function mergeFileBookings(first: TicketBooking, second: TicketBooking): TicketBooking {
  const merged = mergeTicketBookings(first, second);
  const { price, furtherPrices = [] } = first;
  if (!price || !second.price) return merged;
  const isSameAmount = price.amountText === second.price.amountText;
  return isSeparateFare(first, second, { travellerCount: merged.passengers.length, isSameAmount })
    ? { ...merged, price, furtherPrices: [...furtherPrices, second.price] }
    : merged;
}

/** Two bookings of one list never merge, since their reader has told them apart. */
function mergeBookingLists(
  tickets: Ticket[],
  findMatch: MatchFinder,
  mergePair: typeof mergeTicketBookings,
): TicketBooking[] {
  const merged: TicketBooking[] = [];
  for (const { bookings } of tickets) {
    const candidates = [...merged];
    for (const booking of bookings) {
      const match = findMatch(booking, candidates);
      if (match && merged.includes(match)) merged[merged.indexOf(match)] = mergePair(match, booking);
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

function listPasses(booking: TicketBooking) {
  const { type, start, barcodes } = booking;
  if (type !== 'flight' || !start.date) return [];
  const holder = convertToPassHolder(booking, { type, startAt: start.date });
  return barcodes.map((barcode) => decodePass(barcode, holder));
}

/** Whether each pass of `earlier` has a newer one in `later` for its reservation, route and traveller. */
function isRebookedAs(
  earlier: TicketBooking,
  later: TicketBooking,
  isNewer = (pass: Pass, other: Pass) => compareIssueOrder(pass, other) > 0,
): boolean {
  if (earlier.barcodes.length === 0 || later.barcodes.length === 0) return false;
  const { code, origin, destination } = compareIdentity(earlier, later);
  const distanceMs = Math.abs(Date.parse(later.start.date ?? '') - Date.parse(earlier.start.date ?? ''));
  if (!(code && origin && destination && distanceMs <= MAX_REBOOKING_MS)) return false;
  const [passes, laterPasses] = [listPasses(earlier), listPasses(later)];
  return (
    passes.length > 0 &&
    passes.length <= laterPasses.length &&
    passes.every((pass) =>
      laterPasses.some(
        (other) =>
          compareIdentifiers(pass.boardingPass?.passengerName, other.boardingPass?.passengerName) &&
          isNewer(other, pass),
      ),
    )
  );
}

/** Where the barcodes do not say which pass is newer, that is most often the one for the later departure. */
export function mayBeRebookedAs(earlier: TicketBooking, later: TicketBooking): boolean {
  const getStartKey = ({ start }: TicketBooking) => `${start.date} ${start.time ?? '24:00'}`;
  return getStartKey(earlier) < getStartKey(later) && isRebookedAs(earlier, later, () => true);
}

/** A rebooked flight takes the files of those that it replaces, and their passes as earlier ones. */
function mergeRebookedFlights(bookings: TicketBooking[]): TicketBooking[] {
  const [replacedBookings, currentBookings] = partition(bookings, (booking) =>
    bookings.some((other) => isRebookedAs(booking, other)),
  );
  const findReplacement = (replaced: TicketBooking) =>
    currentBookings.find((booking) => isRebookedAs(replaced, booking));
  return bookings
    .filter((booking) => !findReplacement(booking))
    .map((booking) => {
      const earlierBookings = replacedBookings.filter((replaced) => findReplacement(replaced) === booking);
      const earlierBarcodes = earlierBookings
        .flatMap(({ barcodes }) => barcodes)
        .map((barcode) => ({ ...barcode, isSuperseded: true }));
      return {
        ...booking,
        ...mergeSources([booking, ...earlierBookings]),
        barcodes: [...booking.barcodes, ...earlierBarcodes],
      };
    });
}

/** Makes one ticket of unrelated files. Their bookings of one departure, stay or event become one. */
export function combineTickets(tickets: Ticket[]): Ticket {
  const bookings = mergeBookingLists(
    tickets,
    (booking, candidates) => candidates.find((candidate) => isSameBooking(candidate, booking)),
    mergeFileBookings,
  );
  const [rebookings, others] = partition(bookings, (booking) =>
    bookings.some((other) => mayBeRebookedAs(other, booking)),
  );
  return { bookings: mergeRebookedFlights([...others, ...rebookings]), ...mergeTicketFields(tickets) };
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
  const describedBookings = mergeBookingLists(describingParts, findOtherReading, mergeTicketBookings);
  const bookings = (describedBookings.length > 0 ? describedBookings : blankBookings.slice(0, 1))
    .map((booking) => blankBookings.reduce(mergeTicketBookings, booking))
    .map((booking) => ({ ...booking, ...mergeSources([booking, ...blankParts]) }));
  return { bookings, ...mergeTicketFields(parts) };
}

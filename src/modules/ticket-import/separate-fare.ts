import { compact, intersection } from 'es-toolkit/array';
import type { Barcode } from '../barcodes/barcode';
import { compareIdentifiers } from '../bookings/compare-identifiers';

interface FareHolder {
  code?: string | null;
  passengers: { ticketNumber?: string | null }[];
  barcodes: Barcode[];
}

const listTicketNumbers = ({ passengers }: FareHolder) =>
  compact(passengers.map(({ ticketNumber }) => ticketNumber));

/**
 * Whether the price of `ticket` adds to that of `known`, with which it makes one booking of `travellerCount`.
 * Under one code, a confirmation states the total for everybody, and so may each ticket that shows the same amount.
 */
export function isSeparateFare(
  known: FareHolder,
  ticket: FareHolder,
  { travellerCount, isSameAmount }: { travellerCount: number; isSameAmount: boolean },
): boolean {
  const [knownCount, addedCount] = [known.passengers.length, ticket.passengers.length];
  if (knownCount === 0 || addedCount === 0 || travellerCount !== knownCount + addedCount) return false;
  if (compareIdentifiers(known.code, ticket.code) === false) return true;
  const [knownNumbers, numbers] = [listTicketNumbers(known), listTicketNumbers(ticket)];
  if (knownNumbers.length > 0 && numbers.length > 0) return intersection(knownNumbers, numbers).length === 0;
  return !isSameAmount && known.barcodes.length > 0 && ticket.barcodes.length > 0;
}

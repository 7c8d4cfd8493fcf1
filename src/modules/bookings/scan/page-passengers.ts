import { foldSearchText } from '@/lib/text';
import { readPassengerName } from '../../barcodes/printed-name';
import type { Passenger } from '../booking';
import { isGeneralLink } from '../passes/barcode-kind';
import type { ScannedPage } from '../../barcodes/scanner/reader-protocol';

const splitWords = (text: string) => foldSearchText(text).match(/[^ ,.:;/()-]+/g) ?? [];

/** Tickets print a name in any order and case: `LINDQVIST/MARA`. */
function findOnlyNamedPassenger(text: string, passengers: Passenger[]): string | null {
  const pageWords = new Set(splitWords(text));
  const [first, second] = passengers.filter(
    ({ name }) => name && splitWords(name).every((word) => pageWords.has(word)),
  );
  return first && !second ? first.name : null;
}

/** Names the traveller of each barcode on a page. A name that is not certain stays null. */
export function assignPassengers({ text, barcodes }: ScannedPage, passengers: Passenger[]) {
  const tickets = barcodes.filter(({ payloadBase64 }) => !isGeneralLink(payloadBase64));
  // Two symbols of one kind are the tickets of two people.
  const isOneTicket =
    tickets.length > 0 && new Set(tickets.map(({ symbology }) => symbology)).size === tickets.length;
  const pageName = isOneTicket ? findOnlyNamedPassenger(text, passengers) : null;
  return barcodes.map((barcode) => ({
    ...barcode,
    passengerName:
      readPassengerName(barcode.payloadBase64, text) ?? (tickets.includes(barcode) ? pageName : null),
  }));
}

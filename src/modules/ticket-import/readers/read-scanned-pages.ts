import type { Barcode } from '../../barcodes/barcode';
import { compareIdentity, getServiceNumber } from '../compare-bookings';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import {
  combineTravellers,
  createExtractedBooking,
  fillGaps,
  findCounterpart,
  scoreAgreement,
} from '../merge-bookings';
import type { ScannedPage } from '../../barcodes/scanner/ticket-scanner';
import { readBoardingPass } from './boarding-pass/read-boarding-pass';
import { MAX_TEXT_LENGTH, extractFromText } from '../text/extract-from-text';

const listStartDates = (bookings: ExtractedBooking[]) => bookings.flatMap(({ start }) => start.date ?? []);

/** Each reading of the text completes only the flight that it fits best, so no leg takes another's times. */
function completeFlights(flights: ExtractedBooking[], textBookings: ExtractedBooking[]): ExtractedBooking[] {
  return flights.map((flight) => {
    const counterpart = findCounterpart(flight, textBookings);
    return counterpart && findCounterpart(counterpart, flights) === flight
      ? fillGaps(flight, counterpart)
      : flight;
  });
}

/** Whether `booking` is a further leg, such as a return with no boarding pass yet, and not a misread flight. */
function isFurtherBooking(booking: ExtractedBooking, flights: ExtractedBooking[]): boolean {
  const { type, start, end } = booking;
  const isIdentified =
    type && start.date && start.place && (type !== 'flight' || (end.place && getServiceNumber(booking)));
  const resemblesFlight = (flight: ExtractedBooking) => {
    const { number, origin, destination } = compareIdentity(flight, booking);
    return scoreAgreement(flight, booking) >= 0 || number || (origin && destination);
  };
  return Boolean(isIdentified) && !flights.some(resemblesFlight);
}

/**
 * Reads a PDF or picture: boarding passes first, with their gaps filled from the text. Any other barcode goes
 * to the bookings that its page describes. Returns at least one booking, which may hold nothing but barcodes.
 */
export async function readScannedPages(
  pages: ScannedPage[],
  attachmentId: string,
  context: ExtractionContext,
): Promise<ExtractedBooking[]> {
  const readText = (text: string) => extractFromText(text.slice(0, MAX_TEXT_LENGTH), context);
  const textBookings = await readText(pages.map(({ text }) => text).join('\n\n'));
  const pageFlights: ExtractedBooking[] = [];
  const otherBarcodes: { barcode: Barcode; pageBookings: ExtractedBooking[] }[] = [];

  for (const [pageIndex, page] of pages.entries()) {
    if (page.barcodes.length === 0) continue;
    const pageBookings = pages.length > 1 ? await readText(page.text) : textBookings;
    const legs: ExtractedBooking[] = [];
    for (const scannedBarcode of page.barcodes) {
      const barcode = {
        ...scannedBarcode,
        attachmentId,
        pageIndex,
        passengerName: null,
        isSuperseded: false,
      };
      const barcodeLegs = await readBoardingPass(
        barcode,
        context,
        listStartDates([...pageBookings, ...textBookings]),
      );
      if (barcodeLegs.length === 0) otherBarcodes.push({ barcode, pageBookings });
      legs.push(...barcodeLegs);
    }
    pageFlights.push(...completeFlights(combineTravellers(legs), pageBookings));
  }

  const flights = completeFlights(combineTravellers(pageFlights), textBookings);
  const bookings = [
    ...flights,
    ...combineTravellers(textBookings).filter(
      (booking) => flights.length === 0 || isFurtherBooking(booking, flights),
    ),
  ];
  if (bookings.length === 0) bookings.push(createExtractedBooking());

  const assignments = otherBarcodes.map(({ barcode, pageBookings }) => {
    const owners = pageBookings.flatMap((booking) => findCounterpart(booking, bookings) ?? []);
    return { barcode, owners: owners.length > 0 ? owners : bookings };
  });
  return bookings.map((booking) => {
    const barcodes = assignments
      .filter(({ owners }) => owners.includes(booking))
      .map(({ barcode }) => barcode);
    return createExtractedBooking({ ...booking, barcodes: [...booking.barcodes, ...barcodes] });
  });
}

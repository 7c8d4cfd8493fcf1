import { uniqBy } from 'es-toolkit/array';
import type { Barcode } from '../../../barcodes/barcode';
import type { ScannedPage } from '../../../barcodes/scanner/reader-protocol';
import { assignPassengers } from '../../../bookings/scan/page-passengers';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import {
  combineTravellers,
  completeFromText,
  createExtractedBooking,
  fillFromCounterparts,
  findCounterpart,
} from '../../merge-bookings';
import { extractFromDocument } from '../../text/extract-from-text';
import { readBoardingPass } from '../boarding-pass/read-boarding-pass';

const listStartDates = (bookings: ExtractedBooking[]) => bookings.flatMap(({ start }) => start.date ?? []);

/**
 * Reads a PDF or picture: boarding passes first, completed from the text. Any other barcode goes to the bookings
 * that its page describes. Returns at least one booking, which may hold nothing but barcodes.
 */
export async function readScannedPages(
  pages: ScannedPage[],
  attachmentId: string,
  context: ExtractionContext,
): Promise<ExtractedBooking[]> {
  const readText = (textPages: ScannedPage[]) =>
    extractFromDocument({ pages: textPages.map(({ cells }) => ({ kind: 'measured', cells })) }, context);
  const textBookings = await readText(pages);
  const pageFlights: ExtractedBooking[] = [];
  const otherBarcodes: { barcode: Barcode; pageBookings: ExtractedBooking[] }[] = [];

  for (const [pageIndex, page] of pages.entries()) {
    if (page.barcodes.length === 0) continue;
    const pageBookings = pages.length > 1 ? await readText([page]) : textBookings;
    const printedDates = listStartDates([...pageBookings, ...textBookings]);
    const legs: ExtractedBooking[] = [];
    for (const scannedBarcode of page.barcodes) {
      const barcode = {
        ...scannedBarcode,
        attachmentId,
        pageIndex,
        passengerName: null,
        isSuperseded: false,
      };
      const barcodeLegs = await readBoardingPass(barcode, context, printedDates, page.text);
      if (barcodeLegs.length === 0) otherBarcodes.push({ barcode, pageBookings });
      legs.push(...barcodeLegs);
    }
    pageFlights.push(...fillFromCounterparts(combineTravellers(legs), pageBookings));
  }

  const bookings = completeFromText(combineTravellers(pageFlights), textBookings);
  if (bookings.length === 0) bookings.push(createExtractedBooking());

  const assignments = otherBarcodes.map(({ barcode, pageBookings }) => {
    const owners = pageBookings.flatMap((booking) => findCounterpart(booking, bookings) ?? []);
    const page = pages[barcode.pageIndex ?? 0];
    const passengers = uniqBy(
      bookings.flatMap((booking) => booking.passengers),
      ({ name }) => name,
    );
    const namedBarcode =
      page &&
      assignPassengers(page, passengers).find(({ payloadBase64 }) => payloadBase64 === barcode.payloadBase64);
    return { barcode: { ...barcode, ...namedBarcode }, owners: owners.length > 0 ? owners : bookings };
  });
  return bookings.map((booking) => {
    const barcodes = assignments
      .filter(({ owners }) => owners.includes(booking))
      .map(({ barcode }) => barcode);
    return createExtractedBooking({ ...booking, barcodes: [...booking.barcodes, ...barcodes] });
  });
}

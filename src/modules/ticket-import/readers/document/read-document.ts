import { sumBy } from 'es-toolkit/math';
import type { ScanResult } from '../../../barcodes/scanner/reader-protocol';
import { MAX_TEXT_LENGTH } from '../../text/extract-from-text';
import { createTicket, listNotices, type Ticket, type TicketNotice } from '../../ticket';
import { readAnnouncedChanges } from '../common/apply-change-message';
import type { ReaderEnvironment, TicketSource } from '../common/ticket-source';
import { readScannedPages } from './read-scanned-pages';
import { correctFromBarcodes, correctParentheses, locateRecognizedValues } from './recognized-text';

function listScanNotices({ status, preview, pages }: ScanResult, hasUnreadCells: boolean): TicketNotice[] {
  const isDamaged = status === 'damaged' || preview?.condition === 'damaged';
  return listNotices({
    damaged: isDamaged,
    unreadable:
      !isDamaged && (status === 'unreadable' || pages.some(({ recognitionError }) => recognitionError)),
    locked: status === 'locked',
    truncated:
      hasUnreadCells || status === 'truncated' || sumBy(pages, ({ text }) => text.length) > MAX_TEXT_LENGTH,
    russianUnavailable: pages.some(({ lacksRussianModel }) => lacksRussianModel),
  });
}

/** Reads a PDF or a picture, which is attached to each of its bookings. */
export async function readDocument(source: TicketSource, environment: ReaderEnvironment): Promise<Ticket> {
  const { attachment, scan } = await environment.scanDocument(source, environment.shouldRecognizeText);
  const pages = correctFromBarcodes(scan.pages.map(correctParentheses));
  const { context, nestingDepth } = environment;
  let hasUnreadCells = false;
  const onTruncated = () => (hasUnreadCells = true);
  const printedBookings = await readScannedPages(pages, attachment.id, { ...context, onTruncated });
  const bookings =
    (await readAnnouncedChanges(pages[0]?.text ?? '', printedBookings, context, nestingDepth > 0)) ??
    printedBookings;
  return createTicket({
    bookings: bookings.map((booking) => ({
      ...booking,
      recognizedValues: locateRecognizedValues(booking, pages),
    })),
    attachments: [{ attachment, isScanComplete: scan.status === 'complete' }],
    notices: listScanNotices(scan, hasUnreadCells),
  });
}

// The entry to all readers. Screens load it on first use.
import { sortBy } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import type { Services } from '@/services/services';
import type { Attachment } from '../../attachments/attachment';
import { stagePickedFile, type ImageEncoder } from '../../attachments/stage-picked-file';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { combineTravellers, createExtractedBooking } from '../merge-bookings';
import { readScannedPages } from './read-scanned-pages';
import { scanFile, type ScanOptions, type ScanResult } from '../../barcodes/scanner/ticket-scanner';
import { localizeBooking } from '../localize-booking';
import { readCalendar } from './calendar/read-calendar';
import { readPassFile } from './pass/read-pass-file';
import { extractFromText } from '../text/extract-from-text';
import type { Ticket, TicketNotice } from '../ticket';
import { TicketError, assertTicketLimit } from '../ticket-error';
import { detectTicketFormat, type TicketFile } from '../ticket-format';

export { MAX_TEXT_LENGTH } from '../text/extract-from-text';

export interface ReadOptions extends Pick<ScanOptions, 'signal' | 'onProgress'> {
  context: ExtractionContext;
  /** Owns the staged attachment, which the caller discards. */
  ownerId: string;
  /** Names a file that has no name of its own. */
  fallbackName: string;
  encodeImage: ImageEncoder;
  /** Resolves to null when the user has no password, and the PDF is then attached unread. */
  requestPassword(isRetry: boolean): Promise<string | null>;
}

function findScanNotice({ status }: ScanResult, [booking]: ExtractedBooking[]): TicketNotice | undefined {
  if (status === 'locked' || status === 'truncated') return status;
  if (!isEqual({ ...booking, barcodes: [] }, createExtractedBooking())) return undefined;
  return booking?.barcodes.length ? 'onlyBarcodes' : 'nothingFound';
}

async function readDocument(
  services: Services,
  attachment: Attachment,
  options: ReadOptions,
): Promise<Ticket> {
  const { signal, onProgress } = options;
  let scan = await scanFile(services, attachment, { signal, onProgress });
  for (let isRetry = false; scan.status === 'locked'; isRetry = true) {
    const password = await options.requestPassword(isRetry);
    if (password === null) break;
    scan = await scanFile(services, attachment, { signal, onProgress, password });
  }
  const bookings = await readScannedPages(scan.pages, attachment.id, options.context);
  return {
    bookings,
    attachment,
    isScanComplete: scan.status === 'complete',
    notice: findScanNotice(scan, bookings),
  };
}

async function readByFormat(services: Services, file: TicketFile, options: ReadOptions): Promise<Ticket> {
  const { fileStore } = services;
  const { context, encodeImage, ownerId, fallbackName } = options;
  const format = await detectTicketFormat(fileStore, file);
  if (!format) throw new TicketError('unsupported', 'the file header matches no ticket format');
  const sizeBytes = (await fileStore.getSizeBytes(file.path)) ?? 0;
  if (format === 'document') {
    const source = { uri: await fileStore.getUri(file.path), name: file.name, sizeBytes };
    return readDocument(
      services,
      await stagePickedFile(services, encodeImage, ownerId, source, fallbackName),
      options,
    );
  }
  assertTicketLimit(`${format}Bytes`, sizeBytes);
  return (format === 'pass' ? readPassFile : readCalendar)(await fileStore.readBytes(file.path), context);
}

/** Orders the bookings by date when all have one, and gives each time its place's zone. */
async function finishTicket(ticket: Ticket): Promise<Ticket> {
  assertTicketLimit('bookingCount', ticket.bookings.length);
  const bookings = await Promise.all(ticket.bookings.map(localizeBooking));
  const isDated = bookings.every(({ start }) => start.date);
  return { ...ticket, bookings: isDated ? sortBy(bookings, [({ start }) => start.date]) : bookings };
}

/** Resolves to at least one booking. A refusal rejects with a `TicketError` or an `AttachmentError`. */
export async function readTicketFile(
  services: Services,
  file: TicketFile,
  options: ReadOptions,
): Promise<Ticket> {
  return finishTicket(await readByFormat(services, file, options));
}

/** Resolves to no bookings when `text` describes none. */
export async function readTicketText(text: string, context: ExtractionContext): Promise<Ticket> {
  return finishTicket({ bookings: combineTravellers(await extractFromText(text, context)) });
}

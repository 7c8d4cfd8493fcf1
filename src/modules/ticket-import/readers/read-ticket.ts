// The entry to all readers. Screens load it on first use.
import { sortBy } from 'es-toolkit/array';
import { createId } from '@/lib/id';
import { TEMPORARY_DIRECTORY, writeFileBytes } from '@/services/file-store';
import type { Services } from '@/services/services';
import type { Attachment } from '../../attachments/attachment';
import { stagePickedFile } from '../../attachments/stage-picked-file';
import { scanFile, type ScanOptions, type ScanResult } from '../../barcodes/scanner/ticket-scanner';
import type { ExtractionContext } from '../extracted-booking';
import { createExtractedBooking, isBlankBooking } from '../merge-bookings';
import { createTicket, type Ticket, type TicketFile } from '../ticket';
import { assertTicketLimit } from '../ticket-error';
import { applyChangeMessage } from './common/apply-change-message';
import { localizeTicket } from './common/localize-ticket';
import type { ReaderEnvironment, TicketSource } from './common/ticket-source';
import { readWithTruncationNotice } from './common/truncation-notice';
import { readPlainText } from './plain-text/read-plain-text';
import { readSource, withFileSource } from './ticket-readers';

export { MAX_TEXT_LENGTH } from '../text/extract-from-text';

export interface ReadOptions extends Pick<ScanOptions, 'signal' | 'onProgress'> {
  context: ExtractionContext;
  /** Owns the staged attachments, which the caller discards. */
  ownerId: string;
  /** Names a file that has no name of its own. */
  fallbackName: string;
  /** Resolves to null when the user has no password, and the PDF is then attached unread. */
  requestPassword(isRetry: boolean): Promise<string | null>;
}

/** Recognises a carrier's message, gives each time its place's zone, and orders the bookings by date when all have one. */
async function finishTicket(source: Ticket, context: ExtractionContext): Promise<Ticket> {
  assertTicketLimit('bookingCount', source.bookings.length);
  const ticket = await applyChangeMessage(source, context);
  const { bookings } = await localizeTicket(context.services, ticket);
  const isDated = bookings.every(({ start }) => start.date);
  return { ...ticket, bookings: isDated ? sortBy(bookings, [({ start }) => start.date]) : bookings };
}

/** Gives a ticket that describes no booking a blank one, which holds its sources and which the user fills in. */
export function ensureBooking(ticket: Ticket): Ticket {
  if (!ticket.bookings.every(isBlankBooking) || ticket.cancellations?.length) return ticket;
  const [booking = createExtractedBooking()] = ticket.bookings;
  const isCauseKnown = ticket.notices.some(({ fileName }) => !fileName);
  const reason = booking.barcodes.length > 0 ? 'onlyBarcodes' : 'nothingFound';
  return createTicket({
    ...ticket,
    bookings: [booking],
    notices: isCauseKnown ? ticket.notices : [{ reason }, ...ticket.notices],
  });
}

/** Resolves to at least one booking or cancellation. A refusal rejects with a `TicketError` or an `AttachmentError`. */
export async function readTicketSource(
  source: TicketSource,
  host: Pick<ReaderEnvironment, 'context' | 'scanDocument'>,
): Promise<Ticket> {
  const ticket = await readWithTruncationNotice('textTruncated', host.context, (context) =>
    readSource(source, { ...host, context, nestingDepth: 0, shouldRecognizeText: true }),
  );
  return ensureBooking(await finishTicket(ticket, host.context));
}

/** `filePath` is undefined for an e-mail's attachment, which is in memory only. */
async function stageSource(
  services: Services,
  source: TicketSource,
  filePath: string | undefined,
  { ownerId, fallbackName }: ReadOptions,
): Promise<Attachment> {
  const { fileStore } = services;
  const { name, sizeBytes } = source;
  const path = filePath ?? `${TEMPORARY_DIRECTORY}/${createId()}`;
  try {
    if (!filePath) await writeFileBytes(fileStore, path, await source.read(0, sizeBytes));
    const file = { uri: await fileStore.getUri(path), name, sizeBytes };
    return await stagePickedFile(services, ownerId, file, fallbackName);
  } finally {
    if (!filePath) await fileStore.removeFile(path);
  }
}

async function scanWithPassword(
  services: Services,
  attachment: Attachment,
  scanOptions: ScanOptions,
  requestPassword: ReadOptions['requestPassword'],
): Promise<ScanResult> {
  let scan = await scanFile(services, attachment, scanOptions);
  for (let isRetry = false; scan.status === 'locked'; isRetry = true) {
    const password = await requestPassword(isRetry);
    if (password === null) break;
    scan = await scanFile(services, attachment, { ...scanOptions, password });
  }
  return scan;
}

/** Resolves to at least one booking or cancellation. A refusal rejects with a `TicketError` or an `AttachmentError`. */
export function readTicketFile(services: Services, file: TicketFile, options: ReadOptions): Promise<Ticket> {
  const { context, signal, onProgress, requestPassword } = options;
  return withFileSource(services.fileStore, file, (fileSource) =>
    readTicketSource(fileSource, {
      context,
      async scanDocument(source, shouldRecognizeText) {
        const attachment = await stageSource(
          services,
          source,
          source === fileSource ? file.path : undefined,
          options,
        );
        const scanOptions = { signal, onProgress, shouldRecognizeText };
        return {
          attachment,
          scan: await scanWithPassword(services, attachment, scanOptions, requestPassword),
        };
      },
    }),
  );
}

/** Resolves to no bookings when `text` describes none; see `ensureBooking`. */
export async function readTicketText(text: string, context: ExtractionContext): Promise<Ticket> {
  const ticket = await readWithTruncationNotice('textTruncated', context, (textContext) =>
    readPlainText(text, textContext),
  );
  return finishTicket(ticket, context);
}

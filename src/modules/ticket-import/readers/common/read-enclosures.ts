import { partition } from 'es-toolkit/array';
import { AttachmentError } from '../../../attachments/attachment-error';
import { isGeneralLink } from '../../../bookings/passes/barcode-kind';
import { isBlankBooking } from '../../merge-bookings';
import { combineMessageParts } from '../../merge-tickets';
import { createTicket, type Ticket, type TicketNotice } from '../../ticket';
import { TicketError, assertTicketLimit, type TicketErrorReason } from '../../ticket-error';
import { localizeTicket } from './localize-ticket';
import type { ReaderEnvironment, TicketSource } from './ticket-source';

export type SourceReader = (source: TicketSource, environment: ReaderEnvironment) => Promise<Ticket>;

/** The files inside an e-mail or a saved page. */
interface Enclosures {
  attachments: TicketSource[];
  /** Pictures that the body shows. Most are logos, but one may be the ticket's barcode. */
  embeddedPictures: TicketSource[];
}

/** Further embedded pictures are not scanned. */
const MAX_EMBEDDED_PICTURE_COUNT = 30;
/** A smaller embedded picture is not a screenshot of a confirmation. */
const MIN_SCREENSHOT_BYTES = 20_000;

const NOTICE_REASONS: Partial<Record<TicketErrorReason, TicketNotice['reason']>> = {
  unreadablePass: 'damaged',
  unreadableCalendar: 'damaged',
  unreadableEmail: 'damaged',
};

const hasBookings = ({ bookings }: Ticket) => !bookings.every(isBlankBooking);
const hasTicketBarcode = ({ bookings }: Ticket) =>
  bookings.some(({ barcodes }) => barcodes.some(({ payloadBase64 }) => !isGeneralLink(payloadBase64)));

/** Turns the refusal of one file into a notice, so that the others are still read. */
function convertRefusal(error: unknown): Ticket {
  const isRefusal =
    error instanceof TicketError || (error instanceof AttachmentError && error.reason !== 'noSpace');
  if (!isRefusal) throw error;
  const reason = error instanceof TicketError ? NOTICE_REASONS[error.reason] : undefined;
  return createTicket({ notices: [{ reason: reason ?? 'attachmentSkipped' }] });
}

/** Reads `enclosures` and merges them with `body`, whose text is then kept with every booking. */
export async function readEnclosures(
  body: Ticket,
  { attachments, embeddedPictures }: Enclosures,
  environment: ReaderEnvironment,
  readSource: SourceReader,
): Promise<Ticket> {
  const nestingDepth = environment.nestingDepth + 1;
  assertTicketLimit('nestingDepth', nestingDepth);
  assertTicketLimit('attachmentCount', attachments.length);

  async function readPart(source: TicketSource, shouldRecognizeText: boolean): Promise<Ticket> {
    const part = await readSource(source, { ...environment, nestingDepth, shouldRecognizeText }).catch(
      convertRefusal,
    );
    const fileName = source.name ?? undefined;
    const notices = part.notices.map((notice) => ({ fileName, ...notice }));
    return localizeTicket(environment.context.services, { ...part, notices });
  }

  const parts = [
    await localizeTicket(environment.context.services, body),
    createTicket({ confirmations: body.confirmations }),
  ];
  for (const source of attachments) parts.push(await readPart(source, true));
  const isBookingMissing = !parts.some(hasBookings);
  for (const source of embeddedPictures.slice(0, MAX_EMBEDDED_PICTURE_COUNT)) {
    const part = await readPart(source, isBookingMissing && source.sizeBytes >= MIN_SCREENSHOT_BYTES);
    if (hasBookings(part) || hasTicketBarcode(part)) parts.push(part);
  }
  // The part that carries the barcode is the ticket itself.
  return combineMessageParts(partition(parts, hasTicketBarcode).flat());
}

import type { BookingFieldName, ConfirmationKind } from '@/lib/booking-kinds';
import type { PlainDate } from '@/lib/plain-date';
import type { Attachment } from '../attachments/attachment';
import type { PageBox, PagePicture } from '../barcodes/scanner/reader-protocol';
import type { ExtractedBooking, ExtractedPrice } from './extracted-booking';

export interface TicketFile {
  /** A `FileStore` path. */
  path: string;
  name: string | null;
}

/** Something that was not understood or was left out. */
export interface TicketNotice {
  /** Each has its text under `ticketImport.notices` in the translations. */
  reason:
    | 'nothingFound'
    | 'onlyBarcodes'
    | 'truncated'
    | 'textTruncated'
    | 'locked'
    | 'damaged'
    | 'unreadable'
    | 'wrongEncoding'
    | 'cancelledSkipped'
    | 'eventsSkipped'
    | 'attachmentSkipped'
    | 'russianUnavailable';
  /** The file that it concerns, when the ticket was read from several. */
  fileName?: string;
}

/** A staged PDF or picture. */
export interface TicketAttachment {
  attachment: Attachment;
  /** Whether the ticket's bookings hold every barcode of the file. */
  isScanComplete: boolean;
}

/** The readable text of a source that is not attached as a file, to keep with its bookings. */
export interface Confirmation {
  kind: ConfirmationKind;
  /** Plain text with a tab between table columns. Never empty. */
  text: string;
  /** An e-mail's subject, a page's title, an event's summary or a pass's description. */
  subject?: string;
  /** As `Name <address>`. */
  sender?: string;
  sentDate?: PlainDate;
}

/** A code or number that only text recognition supplied, for the user to compare with the picture. */
export interface RecognizedValue {
  field: 'code' | 'pin' | 'accessDetails' | 'seat' | 'ticketNumber' | BookingFieldName;
  /** Set when `field` belongs to one of the booking's `passengers`. */
  passengerIndex?: number;
  /** The field's value. For `accessDetails`, one of its lines. */
  text: string;
  picture: PagePicture;
  /** In the unit of the picture's `width` and `height`, with no margin. */
  box: PageBox;
}

export interface TicketSources {
  attachments: TicketAttachment[];
  confirmations: Confirmation[];
}

/** Its sources are those of the ticket, by reference, that belong with this booking. */
export interface TicketBooking extends ExtractedBooking, TicketSources {
  recognizedValues: RecognizedValue[];
  /** The prices on other travellers' own tickets, which add to `price`. */
  furtherPrices?: ExtractedPrice[];
}

/** All that was read from a text, a file or several files. If it has bookings, each source belongs to at least one. */
export interface Ticket extends TicketSources {
  bookings: TicketBooking[];
  /** Cancelled events and reservations, and voided passes. They only ever cancel a stored booking. */
  cancellations?: ExtractedBooking[];
  notices: TicketNotice[];
}

interface TicketFields extends Partial<Omit<Ticket, 'bookings'>> {
  bookings?: (ExtractedBooking & Partial<TicketBooking>)[];
}

/** A booking that lists no sources of its own gets all of the ticket's. */
export function createTicket(fields: TicketFields): Ticket {
  const { bookings = [], attachments = [], confirmations = [], notices = [], cancellations } = fields;
  return {
    bookings: bookings.map((booking) => ({ attachments, confirmations, recognizedValues: [], ...booking })),
    attachments,
    confirmations,
    cancellations,
    notices,
  };
}

/** Returns a notice for each reason whose condition holds, in the order of `conditions`. */
export function listNotices(conditions: Partial<Record<TicketNotice['reason'], boolean>>): TicketNotice[] {
  const reasons = Object.keys(conditions) as TicketNotice['reason'][];
  return reasons.filter((reason) => conditions[reason]).map((reason) => ({ reason }));
}

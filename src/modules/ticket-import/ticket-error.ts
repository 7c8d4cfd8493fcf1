const MEBIBYTE = 1024 * 1024;

export const TICKET_LIMITS = {
  passBytes: 20 * MEBIBYTE,
  /** The inflated size of a pass's `pass.json` or `pass.strings`. */
  passDocumentBytes: MEBIBYTE / 4,
  calendarBytes: MEBIBYTE,
  textBytes: MEBIBYTE,
  emailBytes: 35 * MEBIBYTE,
  /** A saved page, or the HTML body of an e-mail. */
  webPageBytes: 5 * MEBIBYTE,
  /** In one review. */
  fileCount: 20,
  /** In one e-mail. */
  attachmentCount: 20,
  /** E-mails inside one another. */
  nestingDepth: 5,
  /** Events in a calendar, passes in a bundle, or bookings in any ticket. */
  bookingCount: 50,
  /** schema.org data has a reservation for each traveller on each leg. */
  reservationCount: 200,
};

/** Each reason has a title and a message under `ticketImport.errors` in the translations. */
export type TicketErrorReason =
  | 'unsupported'
  | 'unreadablePass'
  | 'unreadableCalendar'
  | 'unreadableEmail'
  | 'noEvents'
  | 'tooManyFiles'
  | 'overLimit';

export class TicketError extends Error {
  override name = 'TicketError';

  constructor(
    readonly reason: TicketErrorReason,
    message: string,
  ) {
    super(message);
  }
}

export function assertTicketLimit(name: keyof typeof TICKET_LIMITS, value: number): void {
  if (value <= TICKET_LIMITS[name]) return;
  throw new TicketError('overLimit', `${name} ${value} exceeds the limit ${TICKET_LIMITS[name]}`);
}

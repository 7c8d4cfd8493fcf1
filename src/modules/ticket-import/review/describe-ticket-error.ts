import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { describeRejections } from '../../attachments/attach-files';
import { AttachmentError } from '../../attachments/attachment-error';
import { describeError, type ErrorDescription } from '../../trip-file/describe-error';
import { TICKET_LIMITS, TicketError } from '../ticket-error';

export function describeTicketError(error: unknown, formatter: Formatter): ErrorDescription {
  if (error instanceof AttachmentError)
    return describeRejections([{ fileName: null, reason: error.reason }], formatter);
  if (!(error instanceof TicketError)) return describeError(error, 'openFailed', formatter);
  const t = getTranslate(formatter.locale.language);
  return {
    title: t(`ticketImport.errors.${error.reason}.title`),
    message: t(`ticketImport.errors.${error.reason}.message`, {
      maxPassSize: formatter.formatSize(TICKET_LIMITS.passBytes),
      maxCalendarSize: formatter.formatSize(TICKET_LIMITS.calendarBytes),
      maxEmailSize: formatter.formatSize(TICKET_LIMITS.emailBytes),
      maxWebPageSize: formatter.formatSize(TICKET_LIMITS.webPageBytes),
      maxAttachmentCount: TICKET_LIMITS.attachmentCount,
      maxBookingCount: TICKET_LIMITS.bookingCount,
    }),
  };
}

import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { describeRejections } from '../../attachments/attach-files';
import { AttachmentError } from '../../attachments/attachment-error';
import { describeError, type ErrorDescription } from '../../trip-file/describe-error';
import { TripFileError } from '../../trip-file/format/trip-file-error';
import { TICKET_LIMITS, TicketError } from '../ticket-error';

export interface FileFailure {
  /** Set when the file is one of several. */
  fileName?: string;
  error: unknown;
}

/** Whether `error` is an expected outcome, which needs no report. */
export function isRefusal(error: unknown): boolean {
  return error instanceof TicketError || error instanceof AttachmentError || error instanceof TripFileError;
}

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
      maxFileCount: TICKET_LIMITS.fileCount,
      maxBookingCount: TICKET_LIMITS.bookingCount,
    }),
  };
}

export function describeFileFailures(failures: FileFailure[], formatter: Formatter): ErrorDescription {
  const descriptions = failures.map(({ fileName, error }) => {
    const { title, message } = describeTicketError(error, formatter);
    return { title, message: fileName ? `${fileName}\n${message}` : message };
  });
  if (descriptions.length === 1 && descriptions[0]) return descriptions[0];
  return {
    title: getTranslate(formatter.locale.language)('ticketImport.reading.severalFailed'),
    message: descriptions.map(({ message }) => message).join('\n\n'),
  };
}

import { describeFailure } from '@/i18n/describe-failure';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { MAX_ATTACHMENT_BYTES, MAX_ATTACHMENT_COUNT } from '../attachments/attachment';
import { LIMITS } from './format/format';
import { TripFileError } from './format/trip-file-error';

export interface ErrorDescription {
  title: string;
  message: string;
}

export type FallbackErrorKey =
  'openFailed' | 'importFailed' | 'exportFailed' | 'backupFailed' | 'printFailed';

/** Returns what to tell the user about `error`. `fallbackKey` covers anything but a `TripFileError`. */
export function describeError(
  error: unknown,
  fallbackKey: FallbackErrorKey,
  formatter: Formatter,
): ErrorDescription {
  const { locale, formatNumber, formatSize } = formatter;
  const t = getTranslate(locale.language);
  const key = error instanceof TripFileError ? error.reason : fallbackKey;
  const { subject, missingBytes = 0 } = error instanceof TripFileError ? error.details : {};
  const message = t(`sharing.errors.${key}.message`, {
    missingSize: formatSize(missingBytes),
    maxBookingCount: formatNumber(LIMITS.bookingCount),
    maxDocumentSize: formatSize(LIMITS.documentBytes),
    maxAttachmentCount: MAX_ATTACHMENT_COUNT,
    maxAttachmentSize: formatSize(MAX_ATTACHMENT_BYTES),
  });
  return {
    title: t(`sharing.errors.${key}.title`),
    message: subject
      ? `${message}\n\n${t('sharing.errorSubject', { subject })}`
      : describeFailure(t, error, message),
  };
}

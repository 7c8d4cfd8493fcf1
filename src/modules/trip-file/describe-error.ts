import { compact } from 'es-toolkit/array';
import { RECORD_KINDS } from '@/db/record-relations';
import { describeFailure } from '@/i18n/describe-failure';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { MAX_ATTACHMENT_BYTES, MAX_ATTACHMENT_COUNT } from '../attachments/attachment';
import { LIMITS } from './format/format';
import { TripFileError } from './format/trip-file-error';
import type { TextContext } from './sections/merge-rules';
import { getMergeable } from './sections/mergeables';

export interface ErrorDescription {
  title: string;
  message: string;
}

export type FallbackErrorKey =
  'openFailed' | 'importFailed' | 'exportFailed' | 'backupFailed' | 'printFailed';

const MAX_SUBJECT_TITLE_LENGTH = 60;

/** Names the record and the field of `error` as the user knows them. */
function describeSubject({ details }: TripFileError, context: TextContext): string | undefined {
  const { subject, path = '', record } = details;
  if (subject || !record) return subject;
  const [listKey, ...fieldNames] = path.replace(/\[\d+]/g, '').split('.');
  const kind = [...RECORD_KINDS, 'trip' as const].find((name) => name === listKey);
  const labels = fieldNames.map(
    (name) =>
      kind &&
      getMergeable(kind).presentation.getFieldLabel(name.replace(/(place)Id$/i, '$1'), context, record),
  );
  const title = [record.title, record.name, record.fileName, record.subject].find(
    (text) => typeof text === 'string',
  );
  return compact([title?.trim().slice(0, MAX_SUBJECT_TITLE_LENGTH), labels.find(Boolean)]).join(' › ');
}

/** Returns what to tell the user about `error`. `fallbackKey` covers anything but a `TripFileError`. */
export function describeError(
  error: unknown,
  fallbackKey: FallbackErrorKey,
  formatter: Formatter,
): ErrorDescription {
  const { locale, formatNumber, formatSize } = formatter;
  const t = getTranslate(locale.language);
  const key = error instanceof TripFileError ? error.reason : fallbackKey;
  const { missingBytes = 0 } = error instanceof TripFileError ? error.details : {};
  const subject = error instanceof TripFileError && describeSubject(error, { t, formatter });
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

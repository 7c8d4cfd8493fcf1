import { memoize } from 'es-toolkit/function';
import type { Language } from '@/i18n/locale';
import type { OffsetDateTime } from '@/lib/offset-date-time';
import { getTimeZoneTable } from './time-zone-table';

/** Returns the city that `timeZone` is named after, or the offset of a zone at sea. */
export function getTimeZoneCity(timeZone: string, language: Language): string {
  // The Etc zones follow POSIX, in which a zone east of Greenwich has a minus sign.
  const [, sign, hours] = /^Etc\/GMT([+-])([1-9]\d?)$/.exec(timeZone) ?? [];
  if (hours) return `UTC${sign === '-' ? '+' : '−'}${hours}`;
  const [en, ru] = getTimeZoneTable().get(timeZone) ?? [];
  return { en, ru }[language] ?? timeZone.slice(timeZone.lastIndexOf('/') + 1).replaceAll('_', ' ');
}

const formatOffsetSuffix = memoize((suffix: string) => {
  const [hours = '', minutes] = suffix.slice(1).split(':');
  if (hours === '00' && minutes === '00') return 'UTC';
  return `UTC${suffix.startsWith('-') ? '−' : '+'}${Number(hours)}${minutes === '00' ? '' : `:${minutes}`}`;
});

/** Returns "UTC+2", "UTC−3:30" or "UTC". */
export function formatUtcOffset(dateTime: OffsetDateTime): string {
  return formatOffsetSuffix(dateTime.slice(-6));
}

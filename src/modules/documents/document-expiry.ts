import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { parsePlainDate, type PlainDate } from '@/lib/plain-date';
import type { Trip } from '../trips/trip';
import type { TravelDocument } from './document';

const PASSPORT_MARGIN_MONTHS = 6;

export type ExpiryWarning =
  | { kind: 'beforeTrip' | 'duringTrip'; expiryDate: PlainDate }
  | { kind: 'afterTrip'; wholeMonthCount: number };

/** Warns of a document that expires before the trip's last day, or a passport within six months after it. */
export function findExpiryWarning(
  { category, expiryDate }: Pick<TravelDocument, 'category' | 'expiryDate'>,
  { startDate, endDate }: Pick<Trip, 'startDate' | 'endDate'>,
): ExpiryWarning | null {
  if (!expiryDate) return null;
  if (expiryDate < endDate) return { kind: expiryDate < startDate ? 'beforeTrip' : 'duringTrip', expiryDate };
  const [expiry, end] = [parsePlainDate(expiryDate), parsePlainDate(endDate)];
  if (category !== 'passport' || expiry.isAfter(end.add(PASSPORT_MARGIN_MONTHS, 'month'))) return null;
  return { kind: 'afterTrip', wholeMonthCount: expiry.diff(end, 'month') };
}

export function describeExpiryWarning(warning: ExpiryWarning, { locale, formatDate }: Formatter): string {
  const t = getTranslate(locale.language);
  if (warning.kind !== 'afterTrip')
    return t(`documents.expiry.${warning.kind}`, { date: formatDate(warning.expiryDate, 'shortWithYear') });
  const count = warning.wholeMonthCount;
  return count === 0 ? t('documents.expiry.justAfterTrip') : t('documents.expiry.afterTrip', { count });
}

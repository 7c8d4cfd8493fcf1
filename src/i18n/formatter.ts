import 'dayjs/locale/ru';
import { memoize } from 'es-toolkit/function';
import {
  DAY_MS,
  HOUR_MS,
  MINUTE_MS,
  getLocalDate,
  getLocalTime,
  type OffsetDateTime,
} from '@/lib/offset-date-time';
import { parsePlainDate, type PlainDate, type PlainTime } from '@/lib/plain-date';
import { getTranslate } from './i18n';
import type { AppLocale } from './locale';

const DATE_PATTERNS = {
  /** 10 Jun */
  short: { dayFirst: 'D MMM', monthFirst: 'MMM D', ru: 'D\u00a0MMM' },
  /** 10 June */
  long: { dayFirst: 'D MMMM', monthFirst: 'MMMM D', ru: 'D\u00a0MMMM' },
  /** 10 June 2027 */
  longWithYear: { dayFirst: 'D MMMM YYYY', monthFirst: 'MMMM D, YYYY', ru: 'D\u00a0MMMM YYYY' },
  /** 10 Jun 2027 */
  shortWithYear: { dayFirst: 'D MMM YYYY', monthFirst: 'MMM D, YYYY', ru: 'D\u00a0MMM YYYY' },
  /** Thu 10 */
  weekdayAndDay: { dayFirst: 'ddd D', monthFirst: 'ddd D', ru: 'dd D' },
  /** Thu 10 Jun */
  weekdayShort: { dayFirst: 'ddd D MMM', monthFirst: 'ddd, MMM D', ru: 'dd, D\u00a0MMM' },
  /** Thu 10 June */
  weekdayLong: { dayFirst: 'ddd D MMMM', monthFirst: 'ddd, MMMM D', ru: 'dd, D\u00a0MMMM' },
  /** Thursday 10 June */
  full: { dayFirst: 'dddd D MMMM', monthFirst: 'dddd, MMMM D', ru: 'dddd, D\u00a0MMMM' },
  /** Thu */
  weekday: { dayFirst: 'ddd', monthFirst: 'ddd', ru: 'dd' },
  /** June */
  month: { dayFirst: 'MMMM', monthFirst: 'MMMM', ru: 'MMMM' },
  /** June 2027 */
  monthWithYear: { dayFirst: 'MMMM YYYY', monthFirst: 'MMMM YYYY', ru: 'MMMM YYYY' },
};

export type DateStyle = keyof typeof DATE_PATTERNS;
export type Formatter = ReturnType<typeof createFormatter>;

const BYTES_PER_KILOBYTE = 1024;

export function createFormatter(locale: AppLocale) {
  const t = getTranslate(locale.language);
  const dateOrder = locale.language === 'ru' ? 'ru' : locale.isMonthFirst ? 'monthFirst' : 'dayFirst';
  const getDateFormatter = memoize((style: DateStyle) =>
    memoize((date: PlainDate) =>
      parsePlainDate(date).locale(locale.language).format(DATE_PATTERNS[style][dateOrder]),
    ),
  );
  const getNumberFormat = memoize(
    (maximumFractionDigits: number) => new Intl.NumberFormat(locale.language, { maximumFractionDigits }),
  );

  const formatNumber = (value: number, maxFractionDigits = 0) =>
    getNumberFormat(maxFractionDigits).format(value);
  const formatDate = (date: PlainDate, style: DateStyle) => getDateFormatter(style)(date);

  function formatTime(time: PlainTime): string {
    if (locale.uses24HourClock) return time;
    const hour = Number(time.slice(0, 2));
    return `${hour % 12 || 12}${time.slice(2)}\u00a0${hour < 12 ? 'AM' : 'PM'}`;
  }

  return {
    locale,
    formatNumber,
    formatDate,
    formatTime,

    /** Formats the local date and time as printed on the ticket: "10 Jun, 07:55". */
    formatDateTime: (dateTime: OffsetDateTime, style: DateStyle = 'short') =>
      `${formatDate(getLocalDate(dateTime), style)}, ${formatTime(getLocalTime(dateTime))}`,

    /** "10–15 June". The year is left out only when both dates are in the year of `currentDate`. */
    formatDateRange(startDate: PlainDate, endDate: PlainDate, currentDate?: PlainDate): string {
      const year = startDate.slice(0, 4);
      if (!endDate.startsWith(year)) {
        return `${formatDate(startDate, 'shortWithYear')} – ${formatDate(endDate, 'shortWithYear')}`;
      }
      const yearSuffix = currentDate?.startsWith(year) ? '' : `${locale.isMonthFirst ? ',' : ''} ${year}`;
      if (startDate === endDate) return formatDate(startDate, 'long') + yearSuffix;
      if (!endDate.startsWith(startDate.slice(0, 7))) {
        return `${formatDate(startDate, 'short')} – ${formatDate(endDate, 'short')}${yearSuffix}`;
      }
      return locale.isMonthFirst
        ? `${formatDate(startDate, 'long')}–${parsePlainDate(endDate).date()}${yearSuffix}`
        : `${parsePlainDate(startDate).date()}–${formatDate(endDate, 'long')}${yearSuffix}`;
    },

    /** "40 min", "14 h 40 min", and from 48 hours "2 d 3 h". */
    formatDuration(durationMs: number): string {
      const days = durationMs < 2 * DAY_MS ? 0 : Math.floor(durationMs / DAY_MS);
      const hours = Math.floor((durationMs - days * DAY_MS) / HOUR_MS);
      const minutes = Math.floor((durationMs % HOUR_MS) / MINUTE_MS);
      return [
        days > 0 && t('common.units.days', { value: days }),
        hours > 0 && t('common.units.hours', { value: hours }),
        days === 0 && (minutes > 0 || hours === 0) && t('common.units.minutes', { value: minutes }),
      ]
        .filter(Boolean)
        .join(' ');
    },

    formatSize(sizeBytes: number): string {
      const kilobytes = sizeBytes / BYTES_PER_KILOBYTE;
      const megabytes = kilobytes / BYTES_PER_KILOBYTE;
      if (kilobytes < 999) return t('common.units.kilobytes', { value: Math.ceil(kilobytes) });
      if (megabytes < 999) return t('common.units.megabytes', { value: formatNumber(megabytes, 1) });
      return t('common.units.gigabytes', { value: formatNumber(megabytes / BYTES_PER_KILOBYTE, 1) });
    },

    formatDistance(distanceMeters: number): string {
      const roundedMeters = Math.round(distanceMeters / 10) * 10;
      return roundedMeters < 1000
        ? t('common.units.meters', { value: roundedMeters })
        : t('common.units.kilometers', {
            value: formatNumber(distanceMeters / 1000, distanceMeters < 100_000 ? 1 : 0),
          });
    },
  };
}

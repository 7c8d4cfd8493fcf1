import { clsx } from 'clsx';
import { upperFirst } from 'es-toolkit/string';
import { View } from 'react-native';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import type { Endpoint } from '@/modules/bookings/presentation/booking-times';
import { CoverText } from './cover-text';
import { DurationLine } from './duration-line';
import type { LayoutProps } from './layout-props';

function PeriodEnd({ endpoint, isLast }: { endpoint: Endpoint; isLast?: boolean }) {
  const { formatDate } = useFormatter();
  const { label, date, time, zone } = endpoint;
  const sharesRow = !useHasLargeText();
  const alignment = clsx(sharesRow && isLast && 'text-right');
  if (!date) return null;
  return (
    <View accessible className={clsx(sharesRow && 'flex-1')}>
      <CoverText variant="caption" className={alignment}>
        {label}
      </CoverText>
      <CoverText variant="title" className={alignment}>
        {upperFirst(formatDate(date, 'weekdayShort'))}
      </CoverText>
      <CoverText variant="bodyStrong" className={alignment}>
        {time}
      </CoverText>
      <CoverText variant="caption" className={alignment}>
        {zone}
      </CoverText>
    </View>
  );
}

/** A voucher: the nights or days above the first and last date. */
export function PeriodLayout({ booking, start, end, duration }: LayoutProps) {
  const hasLargeText = useHasLargeText();
  return (
    <View className="gap-1">
      <View className="flex-row">
        <DurationLine type={booking.type} duration={duration} />
      </View>
      <View className={hasLargeText ? 'gap-2' : 'flex-row gap-1'}>
        <PeriodEnd endpoint={start} />
        <PeriodEnd endpoint={end} isLast />
      </View>
    </View>
  );
}

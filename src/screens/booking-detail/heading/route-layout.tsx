import { clsx } from 'clsx';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { ScheduledTime } from '@/modules/bookings/components/scheduled-time';
import type { Endpoint } from '@/modules/bookings/presentation/booking-times';
import { CoverText } from './cover-text';
import type { LayoutProps } from './layout-props';
import { OffsetTime } from './offset-time';

function Stop({ endpoint, dayOffset }: { endpoint: Endpoint; dayOffset?: string | null }) {
  const { formatDate } = useFormatter();
  const isNarrow = useIsNarrowScreen();
  const { label, place, date, time, zone } = endpoint;
  return (
    <View accessible>
      <View className={clsx('min-h-[27px] gap-x-2.5', !isNarrow && 'flex-row flex-wrap items-center')}>
        {time ? <OffsetTime variant="title" time={time} dayOffset={dayOffset} /> : null}
        <CoverText variant="cardTitle" numberOfLines={3} className="shrink">
          {place?.name}
        </CoverText>
      </View>
      <CoverText variant="caption">
        {joinTextParts(label, dayOffset && date && formatDate(date, 'weekdayShort'), zone)}
      </CoverText>
    </View>
  );
}

/** A timetable: two stops joined by a line, which leaves room for long station names. */
export function RouteLayout({ booking, start, end, duration, dayOffset }: LayoutProps) {
  const hasEnd = Boolean(end.time ?? end.place);
  return (
    <View>
      <View className="pl-6">
        <ScheduledTime booking={booking} color="coverForeground" />
      </View>
      <View className="flex-row gap-3">
        <View className="items-center pt-2">
          <View className="h-3 w-3 rounded-full border-2 border-cover-foreground" />
          {hasEnd && <View className="-mb-2 w-0.5 flex-1 bg-cover-foreground/40" />}
        </View>
        <View className="flex-1">
          <Stop endpoint={start} />
          {hasEnd && (
            <View className="flex-row items-center gap-1.5 py-2.5">
              <Icon name={BOOKING_TYPE_DEFINITIONS[booking.type].icon} color="coverForeground" size={16} />
              <CoverText variant="labelStrong">{duration}</CoverText>
            </View>
          )}
        </View>
      </View>
      {hasEnd && (
        <View className="flex-row gap-3">
          <View className="mt-2 h-3 w-3 rounded-full bg-cover-foreground" />
          <View className="flex-1">
            <Stop endpoint={end} dayOffset={dayOffset} />
          </View>
        </View>
      )}
    </View>
  );
}

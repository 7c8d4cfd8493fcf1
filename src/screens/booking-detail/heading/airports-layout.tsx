import { clsx } from 'clsx';
import { View } from 'react-native';
import { MAX_BAR_FONT_SCALE } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { ScheduledTime } from '@/modules/bookings/components/scheduled-time';
import type { Endpoint } from '@/modules/bookings/presentation/booking-times';
import { CoverText } from './cover-text';
import { DurationLine } from './duration-line';
import type { LayoutProps } from './layout-props';
import { OffsetTime } from './offset-time';

interface AirportTimeProps {
  endpoint: Endpoint;
  dayOffset?: string | null;
  isArrival?: boolean;
}

function AirportTime({ endpoint: { date, time, zone }, dayOffset, isArrival }: AirportTimeProps) {
  const { formatDate } = useFormatter();
  return (
    <View accessible className={clsx('flex-1', isArrival && 'items-end')}>
      <OffsetTime variant="title" time={time} dayOffset={dayOffset} />
      <CoverText variant="captionStrong">{dayOffset && date && formatDate(date, 'weekdayShort')}</CoverText>
      <CoverText variant="caption" className={clsx(isArrival && 'text-right')}>
        {zone}
      </CoverText>
    </View>
  );
}

/** A boarding pass: two airport codes with the flight between them. */
export function AirportsLayout({ booking, start, end, duration, dayOffset }: LayoutProps) {
  const renderCode = ({ place }: Endpoint) => (
    <CoverText variant="display" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
      {place?.iataCode}
    </CoverText>
  );
  return (
    <View>
      <View className="flex-row items-center gap-2">
        {renderCode(start)}
        <DurationLine type="flight" duration={duration} />
        {renderCode(end)}
      </View>
      <ScheduledTime booking={booking} color="coverForeground" />
      <View className="flex-row gap-3">
        <AirportTime endpoint={start} />
        <AirportTime endpoint={end} dayOffset={dayOffset} isArrival />
      </View>
    </View>
  );
}

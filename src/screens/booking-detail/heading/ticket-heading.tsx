import { clsx } from 'clsx';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { TitleText } from '@/components/title-text';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import type { Booking } from '@/modules/bookings/booking';
import { describeService } from '@/modules/bookings/presentation/booking-summary';
import {
  describeDayOffset,
  describeDuration,
  describeEndpoints,
} from '@/modules/bookings/presentation/booking-times';
import { chooseTicketLayout, isTitleOnlyRoute } from '@/modules/bookings/presentation/ticket-layout';
import { useCityInTimeZone } from '@/modules/places/time-zones/use-city-in-time-zone';
import { useNow } from '@/services/hooks/use-now';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import { PALETTES } from '@/theme/tokens';
import { ActivityLayout } from './activity-layout';
import { AirportsLayout } from './airports-layout';
import { CoverText } from './cover-text';
import { PeriodLayout } from './period-layout';
import { RouteLayout } from './route-layout';

/** The gutters, and the card's border and padding. */
const TITLE_RESERVED_WIDTH = 66;

const LAYOUTS = {
  airports: AirportsLayout,
  route: RouteLayout,
  period: PeriodLayout,
  activity: ActivityLayout,
};

interface TicketHeadingProps {
  booking: Booking;
  fillsCard: boolean;
  /** Shares the last line with the time zone. */
  action: ReactNode;
}

/** The top of the ticket, in the type's colour: who, when and where. */
export function TicketHeading({ booking, fillsCard, action }: TicketHeadingProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const backgroundColor = getCoverColor(PALETTES.light[booking.type], useTheme().scheme);
  const startDate = getLocalDate(booking.startAt);
  const isInCurrentYear = startDate.startsWith(useNow().deviceDate.slice(0, 4));
  const { start, end } = describeEndpoints(booking, formatter, {
    start: useCityInTimeZone(booking.place, booking.timeZone),
    end: useCityInTimeZone(booking.toPlace, booking.endTimeZone ?? booking.timeZone),
  });
  const sharedZone = (end.zone ?? start.zone) === start.zone ? start.zone : null;
  const Layout = LAYOUTS[chooseTicketLayout(booking)];

  return (
    <View
      className={clsx('-m-px gap-3 rounded-t-card p-4', fillsCard && 'rounded-b-card')}
      style={{ backgroundColor }}
    >
      <View className="gap-1">
        <View className="flex-row flex-wrap justify-between gap-x-3">
          <CoverText variant="overline" className="max-w-full shrink">
            {describeService(booking, formatter) || t(`bookingTypes.${booking.type}.name`)}
          </CoverText>
          <CoverText variant="overline">
            {formatter.formatDate(startDate, isInCurrentYear ? 'weekdayLong' : 'longWithYear')}
          </CoverText>
        </View>
        {!isTitleOnlyRoute(booking) && (
          <TitleText selectable color="coverForeground" reservedWidth={TITLE_RESERVED_WIDTH}>
            {booking.title}
          </TitleText>
        )}
      </View>
      <Layout
        booking={booking}
        start={sharedZone ? { ...start, zone: null } : start}
        end={sharedZone ? { ...end, zone: null } : end}
        duration={describeDuration(booking, formatter)}
        dayOffset={describeDayOffset(booking)}
      />
      {sharedZone || action ? (
        <View className={clsx('flex-row flex-wrap items-center justify-end gap-2', action && '-my-1.5')}>
          {sharedZone ? (
            <View className="grow basis-24 flex-row items-center gap-1.5">
              <Icon name="globe-outline" color="coverForeground" size={14} />
              <CoverText variant="caption" className="shrink">
                {sharedZone}
              </CoverText>
            </View>
          ) : null}
          {action}
        </View>
      ) : null}
    </View>
  );
}

import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalTime } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { buildTravellerTimeline } from '@/modules/bookings/timeline/traveller-timeline';
import { listDayCities } from '@/modules/bookings/timeline/whereabouts';
import type { PlanNight } from '@/modules/plan/plan-nights';
import type { PlanRow } from '@/modules/plan/plan-rows';
import { getTravellerDateTime } from '@/modules/plan/trip-today';
import { useNow } from '@/services/hooks/use-now';
import { TimeColumn, TimeText } from './time-column';

interface DayHeadingProps {
  date: PlainDate;
  dayNumber: number;
  isToday: boolean;
  bookings: Booking[];
  onAddBooking(date: PlainDate): void;
  onOpenMenu(date: PlainDate): void;
}

export const DayHeading = memo(function DayHeading({
  date,
  dayNumber,
  isToday,
  bookings,
  onAddBooking,
  onOpenMenu,
}: DayHeadingProps) {
  const { t } = useTranslation();
  const { formatDate, locale } = useFormatter();
  const cityNames = listDayCities(buildTravellerTimeline(bookings), date).map(
    ({ name }) => name[locale.language],
  );
  return (
    <View testID={isToday ? 'today-heading' : undefined} className="flex-row items-center">
      <View className="flex-1 py-2">
        <Text role="heading" variant="cardTitle" color={isToday ? 'primary' : 'foreground'}>
          {t('plan.dayHeading', { dayNumber, date: formatDate(date, 'weekdayLong') })}
        </Text>
        <View className="flex-row items-center gap-2">
          {isToday && <Pill variant="primary" label={t('common.today')} />}
          {cityNames.length > 0 && (
            <Text variant="label" numberOfLines={2} className="flex-1">
              {cityNames.join(' → ')}
            </Text>
          )}
        </View>
      </View>
      <IconButton
        variant="plain"
        icon="ellipsis-horizontal"
        label={t('planner.dayMenu', { date: formatDate(date, 'long') })}
        onPress={() => onOpenMenu(date)}
      />
      <IconButton
        variant="plain"
        icon="add-circle-outline"
        label={t('plan.addToDay', { dayNumber })}
        onPress={() => onAddBooking(date)}
        className="mr-0.5"
      />
    </View>
  );
});

export function OutsideHeading() {
  const { t } = useTranslation();
  return (
    <Text role="heading" variant="cardTitle" className="py-3">
      {t('plan.outsideTrip')}
    </Text>
  );
}

export function FreeDayRow() {
  const { t } = useTranslation();
  return (
    <View className="flex-row pb-2.5">
      <TimeColumn />
      <View className="flex-1 flex-row items-center gap-2 rounded-card border border-dashed border-muted-foreground/30 px-3.5 py-3">
        <Icon name="sunny-outline" color="mutedForeground" />
        <Text color="mutedForeground" className="flex-1">
          {t('plan.freeDay')}
        </Text>
      </View>
    </View>
  );
}

interface DayRemarkProps {
  icon: IconName;
  text: string;
  /** The booking that the remark opens. A remark with none is a warning. */
  booking: Booking | null;
}

function DayRemark({ icon, text, booking }: DayRemarkProps) {
  const content = (
    <>
      <Icon name={icon} color={booking?.type ?? 'warning'} size={14} />
      <Text variant="secondary" color={booking ? undefined : 'warning'} numberOfLines={4} className="shrink">
        {text}
      </Text>
    </>
  );
  // The touch target includes the gap below the previous row.
  const className = '-mt-2.5 min-h-11 flex-1 flex-row items-center gap-1.5 pt-1';
  return (
    <View className="flex-row">
      <TimeColumn />
      {booking ? (
        <Touchable className={className} onPress={() => router.navigate(routes.booking(booking))}>
          {content}
          <Icon name="chevron-forward" color="mutedForeground" size={14} />
        </Touchable>
      ) : (
        <View className={className}>{content}</View>
      )}
    </View>
  );
}

/** Between check-in and check-out this is the plan's only link to the hotel and its address. */
export function NightRow({ night }: { night: PlanNight }) {
  const { t } = useTranslation();
  const booking = night.kind === 'missing' ? null : night.booking;
  const text = t(`plan.night.${night.kind}`, { title: booking?.title });
  return <DayRemark icon={booking ? 'moon' : 'alert-circle-outline'} text={text} booking={booking} />;
}

/** Marks the booked day of a check-in or check-out that happens on another day. */
const MOVED_ROW_ICONS = { rental: 'car-outline', transport: 'globe-outline' } as const;

export function MovedRowNote({ row: { kind, category, booking } }: { row: PlanRow }) {
  const { t } = useTranslation();
  const isStay = category !== 'rental' && category !== 'transport';
  return (
    <View className="pb-2.5">
      <DayRemark
        icon={isStay ? 'bed-outline' : MOVED_ROW_ICONS[category]}
        text={t(`plan.movedRow.${isStay ? kind : category}`, { title: booking.title })}
        booking={booking}
      />
    </View>
  );
}

export function CurrentTimeLine({ bookings }: { bookings: Booking[] }) {
  const { t } = useTranslation();
  const time = useFormatter().formatTime(getLocalTime(getTravellerDateTime(bookings, useNow())));
  return (
    <View
      accessible
      role="img"
      aria-label={t('plan.currentTime', { time })}
      className="flex-row items-center pb-2.5"
    >
      <TimeColumn>
        <TimeText variant="captionStrong" color="primary">
          {time}
        </TimeText>
      </TimeColumn>
      <View className="h-0.5 flex-1 rounded-full bg-primary" />
    </View>
  );
}

import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { getInstant, getLocalTime } from '@/lib/offset-date-time';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import {
  describeEvent,
  describePinnedTime,
  describeRentalCompany,
  getRowTitle,
} from '@/modules/plan/describe-plan-row';
import { hasTicket } from '@/modules/plan/pinned-items';
import { isDepartureRow } from '@/modules/plan/plan-rows';
import { useLeaveBy } from '@/modules/routing/use-leave-by';
import { describeStay } from '@/modules/travel-day/describe-travel-day';
import { useNow } from '@/services/hooks/use-now';
import { TicketButton } from './item-actions';
import { AccessText, DepartureDetails, type DayItemProps } from './item-details';

function LineDetails({ item, bookings, today }: DayItemProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { instant } = useNow();
  const { row, status } = item;
  const isStay = row.category === 'stay';
  const leaveBy = useLeaveBy(bookings, status === 'next' && !isStay ? row : undefined)?.leaveBy;
  return (
    <Text variant="secondary" numberOfLines={2}>
      {isStay
        ? describeStay(t, formatter, item, today)
        : joinTextParts(
            describeRentalCompany(row),
            describeEvent(t, row),
            describePinnedTime(t, formatter, item, today),
            leaveBy &&
              getInstant(leaveBy) >= instant &&
              t('walk.leaveBy', { time: formatter.formatTime(getLocalTime(leaveBy)) }),
          )}
    </Text>
  );
}

/** An item below the main one. The stay that the traveller has reached keeps its door code and its address at hand. */
export function DayLine({ isCurrentStay, ...props }: DayItemProps & { isCurrentStay: boolean }) {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowScreen();
  const { openBooking } = useBookingActions();
  const { row } = props.item;
  const { booking } = row;
  const driverPlace = isCurrentStay ? booking.place : null;
  return (
    <View testID="day-line" className="flex-row items-center gap-2 border-t border-border py-2">
      <Touchable className="min-h-11 flex-1 flex-row items-center gap-3" onPress={() => openBooking(booking)}>
        {!isNarrow && <BookingTypeTile type={booking.type} size={40} />}
        <View className="flex-1">
          <Text variant="cardTitle" numberOfLines={2}>
            {getRowTitle(row)}
          </Text>
          {isDepartureRow(row) ? <DepartureDetails {...props} /> : <LineDetails {...props} />}
          {row.lateArrivalInstant !== null && !isDepartureRow(row) && props.item.status === 'next' && (
            <Text variant="labelStrong" color="warning">
              {t('plan.lateArrival')}
            </Text>
          )}
          {isCurrentStay && booking.accessDetails ? (
            <AccessText accessDetails={booking.accessDetails} />
          ) : null}
        </View>
        {!driverPlace && !hasTicket(row) && <Icon name="chevron-forward" color="mutedForeground" size={18} />}
      </Touchable>
      {driverPlace ? (
        <IconButton
          variant="tonal"
          icon="car"
          label={t('home.showStayToDriver', { title: booking.title })}
          onPress={() => router.navigate(routes.bookingAddress(booking, driverPlace.id))}
        />
      ) : (
        <TicketButton row={row} />
      )}
    </View>
  );
}

import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, View } from 'react-native';
import { Icon } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { ListRow } from '@/components/list-row';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { StatusPill } from '@/modules/bookings/components/status-pill';
import { getTicketRoute } from '@/modules/bookings/presentation/ticket-route';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import type { BookingMatch } from '@/modules/bookings/search/search-bookings';
import type { Trip } from '@/modules/trips/trip';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';

interface TripResultProps {
  trip: Trip;
  today: PlainDate;
}

/** The keyboard would otherwise stay over the ticket or screen that opens. */
function openResult(navigate: () => void) {
  Keyboard.dismiss();
  navigate();
}

export function TripResult({ trip, today }: TripResultProps) {
  const { formatDateRange } = useFormatter();
  const backgroundColor = getCoverColor(trip.color, useTheme().scheme);
  return (
    <ListRow
      title={trip.name}
      subtitle={joinTextParts(trip.destination, formatDateRange(trip.startDate, trip.endDate, today))}
      onPress={() => openResult(() => router.navigate(routes.tripPlan(trip.id)))}
      className="my-0.5"
      leading={
        <View className="h-10 w-10 items-center justify-center rounded-input" style={{ backgroundColor }}>
          <Icon name="briefcase" color="coverForeground" />
        </View>
      }
    />
  );
}

export const BookingResult = memo(function BookingResult({
  booking,
  trip,
  today,
  isDocumentMatch,
}: TripResultProps & BookingMatch) {
  const { t } = useTranslation();
  const { formatDate, formatDateTime } = useFormatter();
  const { openBooking, openTicket } = useBookingActions();
  const { title, code, company, place, startAt } = booking;
  const dateStyle = startAt.startsWith(today.slice(0, 4)) ? 'short' : 'shortWithYear';
  const dateText = booking.isAllDay
    ? formatDate(getLocalDate(startAt), dateStyle)
    : formatDateTime(startAt, dateStyle);
  const details = joinTextParts(company, place?.name !== title && place?.name);

  return (
    <View className="flex-row items-center gap-2">
      <Touchable
        onPress={() => openResult(() => openBooking(booking))}
        className="flex-1 flex-row items-center gap-3 py-2.5"
      >
        <BookingTypeTile type={booking.type} />
        <View className="flex-1">
          <Text variant="bodyStrong" numberOfLines={2}>
            {title}
          </Text>
          <Text variant="secondary" numberOfLines={2}>
            {joinTextParts(dateText, trip.name)}
          </Text>
          {code || details ? (
            <Text variant="secondary" numberOfLines={1}>
              {code ? <Text variant="code">{code}</Text> : null}
              {code && details ? ` · ${details}` : details}
            </Text>
          ) : null}
          <StatusPill booking={booking} className="mt-1 self-start" />
          {isDocumentMatch && (
            <Text variant="caption" color="primary">
              {t('search.documentMatch')}
            </Text>
          )}
        </View>
      </Touchable>
      {getTicketRoute(booking) !== null && (
        <IconButton
          icon="qr-code"
          variant="primary"
          label={t('trips.showTicket', { title })}
          onPress={() => openResult(() => openTicket(booking))}
        />
      )}
    </View>
  );
});

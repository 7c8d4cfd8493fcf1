import { sortBy } from 'es-toolkit/array';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { getInstant, getLocalDate } from '@/lib/offset-date-time';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import type { BookingToInsert } from '@/modules/bookings/booking-repository';

const SAMPLE_SIZE = 3;

/** Shows the earliest bookings of a trip file and counts the rest. */
export const BookingSampleCard = memo(function BookingSampleCard({
  bookings,
}: {
  bookings: BookingToInsert[];
}) {
  const { t } = useTranslation();
  const { formatDate, formatDateTime, formatNumber } = useFormatter();
  const timedBookings = bookings.map((booking) => ({ booking, startInstant: getInstant(booking.startAt) }));
  const remainingCount = bookings.length - SAMPLE_SIZE;

  return (
    <Card className="gap-2.5 p-3.5">
      {sortBy(timedBookings, ['startInstant'])
        .slice(0, SAMPLE_SIZE)
        .map(({ booking: { id, type, title, startAt, isAllDay } }) => (
          <View key={id} accessible className="flex-row items-center gap-3">
            <BookingTypeTile type={type} />
            <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-3">
              <Text variant="cardTitle" numberOfLines={2} className="max-w-full">
                {title}
              </Text>
              <Text variant="secondary">
                {isAllDay ? formatDate(getLocalDate(startAt), 'short') : formatDateTime(startAt)}
              </Text>
            </View>
          </View>
        ))}
      {remainingCount > 0 && (
        <Text variant="secondary">
          {t('sharing.import.andMore', { value: formatNumber(remainingCount) })}
        </Text>
      )}
    </Card>
  );
});

import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { StoredCoverPicture } from '@/modules/covers/components/cover-picture';
import { MapOfflineBadge } from '@/modules/map/components/map-offline-badge';
import { describeCountdown } from '@/modules/trips/describe-countdown';
import type { Trip } from '@/modules/trips/trip';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';

/** An upcoming or past trip. */
export const TripCard = memo(function TripCard({ trip, today }: { trip: Trip; today: PlainDate }) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const backgroundColor = getCoverColor(trip.color, useTheme().scheme);
  const countdown = describeCountdown(t, trip, today);

  return (
    <Touchable onPress={() => router.navigate(routes.tripPlan(trip.id))}>
      <Card className="flex-row items-center gap-3 p-2.5 pr-3">
        <View className="h-16 w-16 overflow-hidden rounded-input" style={{ backgroundColor }}>
          <StoredCoverPicture tripId={trip.id} frameName="thumbnail" />
        </View>
        <View className="flex-1 flex-row flex-wrap items-center gap-1.5">
          <View className="shrink grow">
            <Text variant="cardTitle" numberOfLines={2}>
              {trip.name}
            </Text>
            {trip.destination !== '' && (
              <Text variant="secondary" numberOfLines={1}>
                {trip.destination}
              </Text>
            )}
            <Text variant="secondary">{formatDateRange(trip.startDate, trip.endDate, today)}</Text>
          </View>
          {countdown !== null && <Pill label={countdown} />}
          <MapOfflineBadge tripId={trip.id} />
        </View>
      </Card>
    </Touchable>
  );
});

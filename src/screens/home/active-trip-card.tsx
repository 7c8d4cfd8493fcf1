import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { Card } from '@/components/card';
import { ProgressBar } from '@/components/progress-bar';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { MapOfflineBadge } from '@/modules/map/components/map-offline-badge';
import { PinnedItemList } from '@/modules/plan/components/pinned-item-list';
import { tripCountsQuery } from '@/modules/plan/plan-queries';
import type { TripSummary } from '@/modules/plan/trip-groups';
import { describeCountdown } from '@/modules/trips/describe-countdown';
import { countTripDays, getDayNumber, isDateInTrip } from '@/modules/trips/trip';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';

function TripCover({ trip, today }: Omit<TripSummary, 'pinnedItems'>) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const { scheme, colors } = useTheme();
  const coverColor = getCoverColor(trip.color, scheme);
  const countdown = describeCountdown(t, trip, today);

  return (
    <Touchable
      onPress={() => router.navigate(routes.tripPlan(trip.id))}
      className="min-h-[104px] justify-end rounded-t-[15px] p-4"
      style={{ backgroundColor: coverColor }}
    >
      <View className="mb-1.5 flex-row items-center gap-3">
        {countdown !== null && (
          <View className="shrink rounded-full bg-cover-foreground px-2.5 py-1">
            <Text variant="captionStrong" style={{ color: coverColor }}>
              {countdown}
            </Text>
          </View>
        )}
        <View aria-hidden className="h-7 flex-1 opacity-50">
          <Svg
            width="100%"
            height="100%"
            viewBox="0 0 190 28"
            preserveAspectRatio="xMaxYMid meet"
            fill="none"
            stroke={colors.coverForeground}
            strokeWidth={2}
          >
            <Path d="M2 18C30 30 56 26 84 15S138 1 167 10" strokeDasharray="2 7" strokeLinecap="round" />
            <Circle cx={181} cy={14} r={7} />
          </Svg>
        </View>
      </View>
      <Text variant="headline" color="coverForeground" numberOfLines={2}>
        {trip.name}
      </Text>
      <Text variant="secondary" color="coverForeground" numberOfLines={2}>
        {joinTextParts(trip.destination, formatDateRange(trip.startDate, trip.endDate, today))}
      </Text>
    </Touchable>
  );
}

function TripCounts({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const { data: counts } = useLiveQuery(tripCountsQuery, tripId);
  return (
    <Text variant="secondary">
      {counts &&
        joinTextParts(
          t('trips.bookingCount', { count: counts.bookingCount }),
          counts.fileCount > 0 && t('trips.fileCount', { count: counts.fileCount }),
        )}
    </Text>
  );
}

/** A trip in progress or about to start, with the tickets of Now and Next one tap away. */
export function ActiveTripCard({ trip, today, pinnedItems }: TripSummary) {
  const { t } = useTranslation();
  return (
    <Card>
      <TripCover trip={trip} today={today} />
      <View className="gap-3 p-3.5">
        <PinnedItemList items={pinnedItems} today={today} />
        {isDateInTrip(trip, today) && (
          <ProgressBar
            label={t('home.progress')}
            percent={(100 * getDayNumber(trip, today)) / countTripDays(trip)}
          />
        )}
        <View className="min-h-6 flex-row flex-wrap content-center items-center justify-between gap-2">
          <TripCounts tripId={trip.id} />
          <MapOfflineBadge tripId={trip.id} />
        </View>
      </View>
    </Card>
  );
}

import { router, useFocusEffect } from 'expo-router';
import { useCallback, useDeferredValue, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { FadeOnChange } from '@/components/motion/fade-on-change';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { runAfterPaint } from '@/lib/run-after-paint';
import { joinTextParts } from '@/lib/text';
import { CoverBanner } from '@/modules/covers/components/cover-banner';
import { StoredCoverPicture } from '@/modules/covers/components/cover-picture';
import { MapOfflineBadge } from '@/modules/map/components/map-offline-badge';
import { PinnedTicketStrip } from '@/modules/plan/components/pinned-ticket-strip';
import { getRowKey } from '@/modules/plan/plan-rows';
import { preloadTripPlan } from '@/modules/plan/preload-trip-plan';
import type { TripSummary } from '@/modules/plan/trip-groups';
import { MAX_LINE_COUNT, buildTravelDay } from '@/modules/travel-day/travel-day';
import { describeCountdown } from '@/modules/trips/describe-countdown';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { DayLine } from './travel-day/day-line';
import { MainItem } from './travel-day/main-item';
import { Preparation } from './travel-day/preparation';

/** A component of its own, since `useFocusEffect` renders its caller a second time at launch. */
function PlanPreloader({ tripId }: { tripId: string }) {
  const { database, reportError } = useServices();
  // Below a linked screen, the long read would precede that screen's own.
  useFocusEffect(
    useCallback(
      () => runAfterPaint(() => void preloadTripPlan(database, tripId).catch(reportError)),
      [database, reportError, tripId],
    ),
  );
  return null;
}

interface ActiveTripCardProps {
  summary: TripSummary;
  /** Leaves out the row below the preparation, which the latter would move. */
  isLoading: boolean;
  /** Called once the preparation of a trip that has not started has its final height. */
  onLoad(): void;
}

/** A trip in progress or about to start. It follows the day, with each ticket that is needed one tap away. */
export function ActiveTripCard({ summary, isLoading, onLoad }: ActiveTripCardProps) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const now = useNow();
  const { mainItem, lines, tickets, currentStays } = useMemo(
    () => buildTravelDay(summary, now),
    [summary, now],
  );
  const { trip, bookings, today } = summary;
  // The checks read the whole trip, so they wait until the next ticket is on screen.
  const showsPreparation = useDeferredValue(today < trip.startDate, false);
  const openPlan = () => router.navigate(routes.tripPlan(trip.id));

  return (
    <Card testID="active-trip">
      <PlanPreloader tripId={trip.id} />
      <Touchable onPress={openPlan}>
        <CoverBanner
          title={trip.name}
          subtitle={joinTextParts(trip.destination, formatDateRange(trip.startDate, trip.endDate, today))}
          color={trip.color}
          badge={describeCountdown(t, trip, today)}
          picture={<StoredCoverPicture tripId={trip.id} />}
        />
      </Touchable>
      <View className="px-3">
        {mainItem && (
          <FadeOnChange contentKey={getRowKey(mainItem.row)}>
            <MainItem item={mainItem} bookings={bookings} today={today} />
          </FadeOnChange>
        )}
        {lines.map((item) => (
          <DayLine
            key={getRowKey(item.row)}
            {...{ item, bookings, today }}
            isCurrentStay={currentStays.includes(item.row.booking)}
          />
        ))}
      </View>
      {tickets.length > 0 && (
        <View className={mainItem ? 'pb-2.5 pt-0.5' : 'py-2.5'}>
          <PinnedTicketStrip items={tickets} today={today} />
        </View>
      )}
      {showsPreparation && (
        <View className="px-3">
          <Preparation summary={summary} maxLineCount={MAX_LINE_COUNT - lines.length} onLoad={onLoad} />
        </View>
      )}
      {!isLoading && (
        <Touchable
          className="mx-3 min-h-11 flex-row flex-wrap content-center items-center gap-x-2 border-t border-border py-2"
          onPress={openPlan}
        >
          <View className="grow flex-row items-center gap-1">
            <Text variant="labelStrong" color="primary">
              {t('home.wholePlan')}
            </Text>
            <Icon name="chevron-forward" color="primary" size={14} />
          </View>
          <MapOfflineBadge tripId={trip.id} className="max-w-full" />
        </Touchable>
      )}
    </Card>
  );
}

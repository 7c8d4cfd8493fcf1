import { FlashList } from '@shopify/flash-list';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { useFeedback } from '@/components/overlay/use-feedback';
import { EmptyState, LoadingState, QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useHasLargeText } from '@/components/use-font-scale';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import type { ReadinessCheck, ReadinessGap, ReadinessTopic } from '@/modules/readiness/check-readiness';
import { useReadiness } from '@/modules/readiness/use-readiness';
import { setGapDismissed } from '@/modules/trips/dismissed-gaps';
import type { Trip } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
import { describeGap, TOPIC_ICONS } from './describe-gap';
import { useFixGap } from './use-fix-gap';

interface GapItem {
  topic: ReadinessTopic;
  gap: ReadinessGap;
  isDismissed: boolean;
}

/** Open gaps come first. */
function listGapItems(checks: ReadinessCheck[]): GapItem[] {
  return [false, true].flatMap((isDismissed) =>
    checks.flatMap(({ topic, gaps, dismissedGaps }) =>
      (isDismissed ? dismissedGaps : gaps).map((gap) => ({ topic, gap, isDismissed })),
    ),
  );
}

function GapCard({ tripId, topic, gap, isDismissed, onFix }: GapItem & { tripId: string; onFix(): void }) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const hasLargeText = useHasLargeText();
  const { title, detail } = describeGap(t, gap);
  const getButtonProps = (label: string) =>
    ({
      label,
      'aria-label': `${label}: ${joinTextParts(title, detail)}`,
      size: 'medium',
      className: hasLargeText ? 'w-full' : 'grow basis-1/3',
    }) as const;
  return (
    <Card className="px-3.5 pb-3 pt-1">
      <ListRow
        title={title}
        subtitle={detail}
        leading={<Icon name={TOPIC_ICONS[topic]} color={isDismissed ? 'mutedForeground' : 'warning'} />}
      />
      <View className="flex-row flex-wrap gap-2">
        <Button
          {...getButtonProps(t(isDismissed ? 'readiness.restore' : 'readiness.dismiss'))}
          variant="secondary"
          onPress={() => runAction(() => setGapDismissed(services, { tripId, key: gap.key }, !isDismissed))}
        />
        {!isDismissed && (
          <Button {...getButtonProps(t(`readiness.fixes.${gap.kind}`))} variant="tonal" onPress={onFix} />
        )}
      </View>
    </Card>
  );
}

function GapList({ trip, bookings }: { trip: Trip; bookings: Booking[] }) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const readiness = useReadiness(trip, bookings);
  const fixGap = useFixGap(trip);
  const items = useMemo(() => listGapItems(readiness?.checks ?? []), [readiness]);
  if (!readiness) return <LoadingState />;
  if (!items[0])
    return (
      <EmptyState
        icon="checkmark-circle"
        title={t('readiness.ready')}
        message={t('readiness.list.complete')}
      />
    );

  return (
    <FlashList
      data={items}
      keyExtractor={({ gap }) => gap.key}
      // The list must not follow a dismissed gap to its end.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom: bottom }}
      ListHeaderComponent={
        <ContentColumn className="px-4 py-3">
          {items[0].isDismissed ? (
            <Banner icon="checkmark-circle" message={t('readiness.list.complete')} />
          ) : (
            <Text variant="secondary">{t('readiness.list.introduction')}</Text>
          )}
        </ContentColumn>
      }
      renderItem={({ item, index }) => (
        <ContentColumn className="px-4 pb-3">
          {item.isDismissed && !items[index - 1]?.isDismissed && (
            <Text role="heading" variant="overline" className="py-2">
              {t('readiness.list.dismissed')}
            </Text>
          )}
          <GapCard {...item} tripId={trip.id} onFix={() => fixGap(item.gap)} />
        </ContentColumn>
      )}
    />
  );
}

/** Lists each gap of the trip, to fix or to mark "Not needed". */
export function ReadinessScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const trip = useLiveQuery(tripQuery, tripId);
  const bookings = useLiveQuery(tripBookingsQuery, tripId);
  return (
    <Screen title={t('readiness.list.title')}>
      {trip.data && bookings.data ? (
        <GapList trip={trip.data} bookings={bookings.data} />
      ) : (
        <QueryFallback query={trip.data ? bookings : trip} />
      )}
    </Screen>
  );
}

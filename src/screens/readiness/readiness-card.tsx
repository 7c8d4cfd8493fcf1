import { clsx } from 'clsx';
import { uniqBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { Card, Divider } from '@/components/card';
import { Icon } from '@/components/icon';
import { useHasLargeText } from '@/components/use-font-scale';
import { Pill } from '@/components/pill';
import { ProgressBar } from '@/components/progress-bar';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { MAX_SMALL_TRIP_BOOKING_COUNT } from '@/modules/plan/opening-days';
import { useTripToday } from '@/modules/plan/use-trip-today';
import type { ReadinessCheck, ReadinessGap, ReadinessTopic } from '@/modules/readiness/check-readiness';
import { hasTravellerLeft } from '@/modules/readiness/has-traveller-left';
import { useReadiness } from '@/modules/readiness/use-readiness';
import type { Trip } from '@/modules/trips/trip';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { summarizeGaps, TOPIC_ICONS } from './describe-gap';
import { useFixGap } from './use-fix-gap';

interface ReadinessCardProps {
  trip: Trip;
  bookings: Booking[];
  className?: string;
}

function DownloadProgress({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const { progressStore } = useServices().mapDownloads;
  const percent = useStore(progressStore, (download) =>
    download?.tripId === tripId ? download.progress : 0,
  );
  return (
    <View className="pb-3">
      <ProgressBar percent={percent} label={t('readiness.gaps.mapDownloading')} />
    </View>
  );
}

interface GapRowProps {
  topic: ReadinessTopic;
  /** The first of `count` gaps of one kind. */
  gap: ReadinessGap;
  count: number;
  onPress(): void;
}

function GapRow({ topic, gap, count, onPress }: GapRowProps) {
  const { t } = useTranslation();
  const { title, detail } = summarizeGaps(t, gap, count);
  const hasLargeText = useHasLargeText();
  const fixText = (
    <Text
      variant="labelStrong"
      color="primary"
      className={hasLargeText ? undefined : 'max-w-[40%] text-right'}
    >
      {t(gap.kind === 'placesUnpinned' ? 'pins.findAll' : `readiness.fixes.${gap.kind}`)}
    </Text>
  );
  return (
    <Touchable className="min-h-11 flex-row items-center gap-2.5 py-1.5" onPress={onPress}>
      <Icon name={TOPIC_ICONS[topic]} color="warning" />
      <View className="flex-1">
        <Text variant="label" color="foreground">
          {title}
        </Text>
        {detail ? (
          <Text variant="caption" numberOfLines={gap.kind === 'mapFailed' ? undefined : 1}>
            {detail}
          </Text>
        ) : null}
        {hasLargeText && fixText}
      </View>
      {!hasLargeText && fixText}
    </Touchable>
  );
}

function GapListLink({ tripId, dismissedCount }: { tripId: string; dismissedCount: number }) {
  const { t } = useTranslation();
  return (
    <>
      <Divider />
      <Touchable
        className="min-h-11 flex-row items-center gap-2.5 py-1.5"
        onPress={() => router.navigate(routes.readiness(tripId))}
      >
        <Icon name="remove-circle-outline" color="mutedForeground" />
        <Text variant="secondary" className="flex-1">
          {dismissedCount > 0 ? t('readiness.dismissedCount', { dismissedCount }) : t('readiness.openList')}
        </Text>
        <Icon name="chevron-forward" color="mutedForeground" size={18} />
      </Touchable>
    </>
  );
}

function ScorePill({ checks }: { checks: ReadinessCheck[] }) {
  const { t } = useTranslation();
  const checkCount = checks.filter(({ result }) => result !== 'skipped').length;
  const passedCount = checks.filter(({ result }) => result === 'passed').length;
  if (checkCount === 0) return null;
  return (
    <Pill
      variant={passedCount === checkCount ? 'tonal' : 'warning'}
      label={t('readiness.score', { passedCount, checkCount })}
    />
  );
}

function ReadinessChecklist({ trip, bookings, className }: ReadinessCardProps) {
  const { t } = useTranslation();
  const readiness = useReadiness(trip, bookings);
  const fixGap = useFixGap(trip);
  if (!readiness) return null;
  const checks = readiness.checks.filter(({ result }) => result !== 'skipped');
  const dismissedCount = sumBy(readiness.checks, ({ dismissedGaps }) => dismissedGaps.length);
  const passedLabels = checks
    .filter(({ result }) => result === 'passed')
    .map(({ topic }) => t(`readiness.topics.${topic}`));
  const isReady = passedLabels.length === checks.length;

  return (
    <Card className={clsx('px-3.5 pb-0.5', className)}>
      <View className="gap-1.5 py-3">
        <View className="flex-row items-center gap-2">
          <Text role="heading" variant="cardTitle" className="flex-1">
            {t(isReady ? 'readiness.ready' : 'readiness.title')}
          </Text>
          <ScorePill checks={checks} />
        </View>
        {passedLabels.length > 0 && (
          <View
            accessible
            role="img"
            aria-label={t('readiness.passed', { topics: passedLabels.join(', ') })}
            className="flex-row flex-wrap gap-x-2.5 gap-y-1"
          >
            {passedLabels.map((label) => (
              <View key={label} className="flex-row items-center gap-1">
                <Icon name="checkmark-circle" color="primary" size={15} />
                <Text variant="caption">{label}</Text>
              </View>
            ))}
          </View>
        )}
      </View>
      {checks.flatMap(({ topic, gaps }) =>
        uniqBy(gaps, ({ kind }) => kind).map((gap) => (
          <View key={gap.kind}>
            <Divider />
            <GapRow
              topic={topic}
              gap={gap}
              count={gaps.filter(({ kind }) => kind === gap.kind).length}
              onPress={() =>
                gap.kind === 'placesUnpinned' ? router.navigate(routes.findPins(trip.id)) : fixGap(gap)
              }
            />
            {gap.kind === 'mapDownloading' && <DownloadProgress tripId={trip.id} />}
          </View>
        )),
      )}
      {(!isReady || dismissedCount > 0) && <GapListLink tripId={trip.id} dismissedCount={dismissedCount} />}
    </Card>
  );
}

function ReadinessScore({ trip, bookings }: ReadinessCardProps) {
  const readiness = useReadiness(trip, bookings);
  return readiness && <ScorePill checks={readiness.checks} />;
}

/** One row that opens the list of gaps. Its height does not depend on the checks. */
function ReadinessSummary({
  trip,
  bookings,
  isLoaded,
  className,
}: ReadinessCardProps & { isLoaded: boolean }) {
  const { t } = useTranslation();
  return (
    <Touchable className={className} onPress={() => router.navigate(routes.readiness(trip.id))}>
      <Card className="flex-row items-center gap-2 px-3.5 py-3">
        <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-2">
          <Text variant="cardTitle" className="max-w-full">
            {t('readiness.title')}
          </Text>
          <View>
            {/* An invisible pill keeps the room of the score, whose counts have one digit each. */}
            <View aria-hidden className="opacity-0">
              <Pill label={t('readiness.score', { passedCount: 0, checkCount: 0 })} />
            </View>
            <View className="absolute inset-0">
              {isLoaded && <ReadinessScore trip={trip} bookings={bookings} />}
            </View>
          </View>
        </View>
        <Icon name="chevron-forward" color="mutedForeground" size={18} />
      </Card>
    </Touchable>
  );
}

/**
 * Until the traveller has left, says what is in place for travelling with no connection and what is not. Until
 * `isLoaded`, `bookings` holds the opening days only.
 */
export function ReadinessCard(props: ReadinessCardProps & { isLoaded: boolean }) {
  const { trip, bookings, isLoaded } = props;
  const now = { instant: useNow().instant, today: useTripToday(bookings) };
  // The checks of a large trip end long after its rows are drawn, and a list of gaps would then move them.
  const [isLarge] = useState(!isLoaded || bookings.length > MAX_SMALL_TRIP_BOOKING_COUNT);
  // After the first day, the opening days may lack the departure from home.
  const isHidden = isLoaded ? bookings.length === 0 : now.today > trip.startDate;
  if (isHidden || hasTravellerLeft(trip, bookings, now)) return null;
  return isLarge ? <ReadinessSummary {...props} /> : <ReadinessChecklist {...props} />;
}

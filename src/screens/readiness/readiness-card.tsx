import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { Card, Divider } from '@/components/card';
import { Icon, type IconName } from '@/components/icon';
import { useHasLargeText } from '@/components/use-font-scale';
import { Pill } from '@/components/pill';
import { ProgressBar } from '@/components/progress-bar';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { useTripToday } from '@/modules/plan/use-trip-today';
import type { ReadinessGap, ReadinessTopic } from '@/modules/readiness/check-readiness';
import { useReadinessChecks } from '@/modules/readiness/use-readiness-checks';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useFixGap } from './use-fix-gap';

const TOPIC_ICONS: Record<ReadinessTopic, IconName> = {
  map: 'cloud-download-outline',
  places: 'location-outline',
  tickets: 'ticket-outline',
  files: 'document-outline',
  reminders: 'notifications-off-outline',
};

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

function GapRow({ topic, gap, onPress }: { topic: ReadinessTopic; gap: ReadinessGap; onPress(): void }) {
  const { t } = useTranslation();
  const subject = joinTextParts(
    'attachment' in gap && gap.attachment.fileName,
    'booking' in gap && gap.booking.title,
    'place' in gap && gap.place.name,
  );
  const hasLargeText = useHasLargeText();
  const fixText = (
    <Text variant="labelStrong" color="primary" className={hasLargeText ? undefined : 'max-w-[40%]'}>
      {t(`readiness.fixes.${gap.kind}`)}
    </Text>
  );
  return (
    <Touchable className="min-h-11 flex-row items-center gap-2.5 py-1.5" onPress={onPress}>
      <Icon name={TOPIC_ICONS[topic]} color="warning" />
      <View className="flex-1">
        <Text variant="label" color="foreground">
          {'count' in gap
            ? t(`readiness.gaps.${gap.kind}`, { count: gap.count })
            : t(`readiness.gaps.${gap.kind}`)}
        </Text>
        {subject ? (
          <Text variant="caption" numberOfLines={1}>
            {subject}
          </Text>
        ) : null}
        {hasLargeText && fixText}
      </View>
      {!hasLargeText && fixText}
    </Touchable>
  );
}

function ReadinessChecklist({ trip, bookings, className }: ReadinessCardProps) {
  const { t } = useTranslation();
  const checks = useReadinessChecks(trip, bookings);
  const fixGap = useFixGap(trip, bookings);
  if (!checks) return null;
  const passedLabels = checks.filter(({ gap }) => !gap).map(({ topic }) => t(`readiness.topics.${topic}`));
  const isReady = passedLabels.length === checks.length;

  return (
    <Card className={clsx('px-3.5 pb-0.5', className)}>
      <View className="gap-1.5 py-3">
        <View className="flex-row items-center gap-2">
          <Text role="heading" variant="cardTitle" className="flex-1">
            {t(isReady ? 'readiness.ready' : 'readiness.title')}
          </Text>
          <Pill
            variant={isReady ? 'tonal' : 'warning'}
            label={t('readiness.score', { passedCount: passedLabels.length, checkCount: checks.length })}
          />
        </View>
        {passedLabels.length > 0 && (
          <View
            accessible
            role="img"
            aria-label={t('readiness.passed', { topics: passedLabels.join(', ') })}
            className="flex-row flex-wrap gap-x-2.5 gap-y-1"
          >
            {passedLabels.map((label) => (
              <View key={label} className="flex-row items-center gap-0.5">
                <Icon name="checkmark-circle" color="primary" size={15} />
                <Text variant="caption">{label}</Text>
              </View>
            ))}
          </View>
        )}
      </View>
      {checks.map(
        ({ topic, gap }) =>
          gap && (
            <View key={topic}>
              <Divider />
              <GapRow topic={topic} gap={gap} onPress={() => fixGap(gap)} />
              {gap.kind === 'mapDownloading' && <DownloadProgress tripId={trip.id} />}
            </View>
          ),
      )}
    </Card>
  );
}

/** Before the trip starts, says what is in place for travelling with no connection and what is not. */
export function ReadinessCard(props: ReadinessCardProps) {
  const hasStarted = useTripToday(props.bookings) >= props.trip.startDate;
  return hasStarted || props.bookings.length === 0 ? null : <ReadinessChecklist {...props} />;
}

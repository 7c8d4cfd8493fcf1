import { uniqBy } from 'es-toolkit/array';
import { router } from 'expo-router';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon, type IconName } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import type { TripSummary } from '@/modules/plan/trip-groups';
import { useReadiness } from '@/modules/readiness/use-readiness';
import { findFirstItem } from '@/modules/travel-day/travel-day';
import type { Trip } from '@/modules/trips/trip';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { TOPIC_ICONS, summarizeGaps } from '../../readiness/describe-gap';
import { MainItem } from './main-item';

interface ReadinessLinesProps {
  trip: Trip;
  bookings: Booking[];
  maxLineCount: number;
  onLoad(): void;
}

function ReadinessLines({ trip, bookings, maxLineCount, onLoad }: ReadinessLinesProps) {
  const { t } = useTranslation();
  const readiness = useReadiness(trip, bookings);
  useEffect(() => {
    if (readiness) onLoad();
  }, [readiness, onLoad]);
  if (!readiness) return null;
  const gapLines = readiness.checks.flatMap(({ topic, gaps }) =>
    uniqBy(gaps, ({ kind }) => kind).map((gap) => {
      const { title, detail } = summarizeGaps(t, gap, gaps.filter(({ kind }) => kind === gap.kind).length);
      // The title of a single document does not say what is wrong with it.
      const needsDetail = topic === 'documents' && gaps.length === 1;
      return { icon: TOPIC_ICONS[topic], title: needsDetail ? `${title}\n${detail}` : title };
    }),
  );
  const isReady = gapLines.length === 0;
  const lines: { icon: IconName; title: string }[] = isReady
    ? [{ icon: 'checkmark-circle', title: t('readiness.ready') }]
    : gapLines;
  return lines.slice(0, maxLineCount).map(({ icon, title }) => (
    <Touchable
      key={title}
      className="min-h-11 flex-row items-center gap-3 border-t border-border py-2"
      onPress={() => router.navigate(routes.readiness(trip.id))}
    >
      <Icon name={icon} color={isReady ? 'primary' : 'warning'} />
      <Text variant="label" color="foreground" className="flex-1">
        {title}
      </Text>
      <Icon name="chevron-forward" color="mutedForeground" size={18} />
    </Touchable>
  ));
}

/** Before the trip: what is not ready and, unless the card has a main item already, the first departure. */
export function Preparation({
  summary: { trip, today, pinnedItems },
  maxLineCount,
  onLoad,
}: {
  summary: TripSummary;
  maxLineCount: number;
  onLoad(): void;
}) {
  const { instant } = useNow();
  const { data: bookings } = useLiveQuery(tripBookingsQuery, trip.id);
  useEffect(() => {
    if (bookings?.length === 0) onLoad();
  }, [bookings, onLoad]);
  if (!bookings?.length) return null;
  const firstItem = pinnedItems.length === 0 && findFirstItem(bookings, instant);
  return (
    <>
      {firstItem && <MainItem item={firstItem} bookings={bookings} today={today} />}
      <ReadinessLines trip={trip} bookings={bookings} maxLineCount={maxLineCount} onLoad={onLoad} />
    </>
  );
}

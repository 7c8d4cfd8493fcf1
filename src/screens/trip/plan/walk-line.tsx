import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { useMapIndexStatus } from '@/modules/map-index/pipeline/use-map-index-status';
import { describePlanWalk } from '@/modules/routing/describe-walk';
import type { PlanWalk } from '@/modules/routing/plan-walks';
import { buildWalkQuery } from '@/modules/routing/use-walks';
import { isShortWalk, type Walk } from '@/modules/routing/walk';
import { useServices } from '@/services/services-context';
import { TimeColumn } from './time-column';

function WalkLink({ walk, from, to, booking, gapMs }: PlanWalk & { walk: Walk }) {
  const { t } = useTranslation();
  const isIndexPending = (useMapIndexStatus(booking.tripId)?.state ?? 'ready') !== 'ready';
  const { text, isWarning } = describePlanWalk(t, useFormatter(), walk, { gapMs, isIndexPending });
  const color = isWarning ? 'warning' : 'mutedForeground';
  return (
    <>
      <TimeColumn />
      <Touchable
        testID="plan-walk"
        aria-label={t('walk.plan.label', { summary: text })}
        className="flex-1 flex-row items-center gap-1.5 py-2 pl-3"
        onPress={() => router.navigate(routes.walk(booking.tripId, { ...to, bookingId: booking.id }, from))}
      >
        <Icon name={isShortWalk(walk) ? 'walk' : 'ellipsis-vertical'} color={color} size={15} />
        <Text variant={isWarning ? 'label' : 'secondary'} color={color} className="shrink">
          {text}
        </Text>
      </Touchable>
    </>
  );
}

/** The way to the next row. It has its height before the walk is known, so the list does not shift. */
export const WalkLine = memo(function WalkLine(planWalk: PlanWalk) {
  const { data: walk } = useQuery(buildWalkQuery(useServices(), planWalk, { isDeferred: true }));
  // The touch target includes the gap below the previous row.
  return <View className="-mt-2.5 min-h-11 flex-row">{walk && <WalkLink walk={walk} {...planWalk} />}</View>;
});

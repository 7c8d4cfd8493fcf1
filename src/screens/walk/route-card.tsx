import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import type { IconName } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { IconTile } from '@/components/icon-tile';
import { useFeedback } from '@/components/overlay/use-feedback';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { routes, type NamedPoint } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { useMapIndexStatus } from '@/modules/map-index/pipeline/use-map-index-status';
import { buildDirectionsUrl } from '@/modules/map/view/directions-url';
import { computeWalkDurationMs } from '@/modules/routing/walk';
import { useServices } from '@/services/services-context';
import type { LiveWalk } from '@/modules/routing/use-live-walk';
import { useArrivalText } from './use-arrival-text';
import type { WalkOrigin } from './use-walk-origin';

interface RouteCardProps {
  tripId: string;
  destination: NamedPoint;
  booking: Booking | undefined;
  origin: WalkOrigin;
  liveWalk: LiveWalk;
  onFollow(): void;
}

interface RouteSummary {
  text: string | null;
  /** Why there is no route. */
  problem?: string;
  action?: { label: string; icon: IconName; disabled?: boolean; onPress(): unknown };
}

const BUTTON_PROPS = { size: 'medium', maxFontScale: MAX_BAR_FONT_SCALE, className: 'shrink grow' } as const;

function useRouteSummary({ tripId, origin, liveWalk, onFollow }: RouteCardProps): RouteSummary {
  const { t } = useTranslation();
  const { formatDistance, formatDuration } = useFormatter();
  const { mapIndexer } = useServices();
  const indexStatus = useMapIndexStatus(tripId);
  const { walk, progress, isError, retry } = liveWalk;
  const durationMs = computeWalkDurationMs(progress?.remainingMeters ?? 0);
  const arrivalText = useArrivalText(durationMs);
  const isFromUser = origin.kind === 'user';
  const followAction = { label: t('walk.follow'), icon: 'navigate', onPress: onFollow } as const;

  if (progress?.hasArrived && isFromUser) return { text: t('walk.turn.arrived') };
  if (progress) {
    const time = t('walk.time', { duration: formatDuration(durationMs) });
    return {
      text: joinTextParts(time, formatDistance(progress.remainingMeters), isFromUser && arrivalText),
      action: origin.isUserFarAway ? undefined : followAction,
    };
  }
  if (isFromUser && !origin.position && !origin.isAwaitingPosition) {
    const onPress = () => origin.selectOrigin('user');
    return {
      text: t('walk.status.noOrigin'),
      action: { label: t('map.location.locate'), icon: 'locate', onPress },
    };
  }
  const retryAction = { label: t('common.retry'), icon: 'refresh' } as const;
  if (isError)
    return {
      text: null,
      problem: t('walk.status.failed'),
      action: { ...retryAction, onPress: () => retry() },
    };
  if (!walk || walk.status === 'routed') {
    const text = t(isFromUser && !origin.position ? 'walk.status.locating' : 'walk.status.routing');
    return { text, action: { ...followAction, disabled: true } };
  }

  const text = t('walk.straightDistance', { distance: formatDistance(walk.distanceMeters) });
  const problem = t(`walk.status.${walk.status}`);
  if (walk.status === 'too-far') return { text, problem };
  if (indexStatus?.state === 'indexing')
    return { text, problem: t('walk.status.indexing', { percent: indexStatus.percent }) };
  if (indexStatus?.state === 'failed')
    return {
      text,
      problem: t('walk.status.failed'),
      action: { ...retryAction, onPress: mapIndexer.syncIndex },
    };
  if (walk.status === 'no-path') return { text, problem };
  const onPress = () => router.navigate(routes.mapAreas(tripId));
  return { text, problem, action: { label: t('walk.downloadMap'), icon: 'download-outline', onPress } };
}

/** The destination, with the walk's time and distance or the reason why there is no route. */
export function RouteCard(props: RouteCardProps) {
  const { destination, booking } = props;
  const { t } = useTranslation();
  const { device } = useServices();
  const { runAction } = useFeedback();
  const { text, problem, action } = useRouteSummary(props);
  const directionsProps = {
    icon: 'open-outline',
    label: t('walk.otherApp'),
    onPress: () =>
      runAction(
        () => device.openUrl(buildDirectionsUrl(device.platform, destination)),
        t('map.card.noMapsApp'),
      ),
  } as const;
  // Without a route, another app is the next thing to try.
  const linkedBooking = problem ? undefined : booking;

  return (
    <Card role="region" aria-label={t('walk.card')} className="gap-2.5 p-3.5">
      <View className="flex-row items-center gap-3">
        {booking ? <BookingTypeTile type={booking.type} size={46} /> : <IconTile icon="flag" size={46} />}
        <View className="flex-1">
          <Text
            role="heading"
            variant="cardTitle"
            numberOfLines={2}
            maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
          >
            {destination.name}
          </Text>
          {text !== null && (
            <Text variant="secondary" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
              {text}
            </Text>
          )}
        </View>
        {linkedBooking && (
          <IconButton variant="muted" className="-mx-2.5 -mt-2 self-start" {...directionsProps} />
        )}
      </View>
      {problem !== undefined && (
        <Text role="status" variant="label" color="warning" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {problem}
        </Text>
      )}
      <View className="flex-row flex-wrap gap-2">
        {action && <Button {...BUTTON_PROPS} {...action} />}
        {linkedBooking ? (
          <Button
            {...BUTTON_PROPS}
            variant="secondary"
            label={t('map.card.open')}
            onPress={() => router.navigate(routes.booking(linkedBooking))}
          />
        ) : (
          <Button {...BUTTON_PROPS} variant="secondary" {...directionsProps} />
        )}
      </View>
    </Card>
  );
}

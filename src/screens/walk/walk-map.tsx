import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/button';
import { Chip } from '@/components/chip';
import { ContentColumn } from '@/components/layout/content-column';
import { navigateBack } from '@/components/navigation';
import { computeBounds } from '@/lib/geo';
import type { NamedPoint } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { BaseMap, type BaseMapHandle } from '@/modules/map/components/base-map';
import { MapButton } from '@/modules/map/components/map-button';
import type { MapFocus } from '@/modules/map/view/camera';
import { POINTER_STYLES } from '@/modules/map/view/pointer-styles';
import { useTripToday } from '@/modules/plan/use-trip-today';
import { findWalkOrigin } from '@/modules/routing/plan-walks';
import { useLiveWalk } from '@/modules/routing/use-live-walk';
import { listApproachLines } from '@/modules/routing/walk';
import { useServices } from '@/services/services-context';
import { FollowCard, TurnBanner } from './follow-cards';
import { RouteCard } from './route-card';
import { useWalkMarkers } from './use-walk-markers';
import { useWalkOrigin, type WalkOrigin } from './use-walk-origin';

interface WalkMapProps {
  tripId: string;
  bookings: Booking[];
  bookingId: string | undefined;
  destination: NamedPoint;
  requestedStop: NamedPoint | null;
}

const FOLLOW_ZOOM = 16;

function OriginChips({ origin, stop }: { origin: WalkOrigin; stop: NamedPoint }) {
  const { t } = useTranslation();
  return (
    <View
      role="radiogroup"
      aria-label={t('walk.origin.label')}
      className="flex-row gap-2"
      style={POINTER_STYLES.childrenOnly}
    >
      <Chip
        icon="locate"
        label={t('walk.origin.user')}
        isSelected={origin.kind === 'user'}
        onPress={() => origin.selectOrigin('user')}
      />
      <Chip
        className="shrink"
        label={t('walk.origin.stop', { name: stop.name })}
        isSelected={origin.kind === 'stop'}
        onPress={() => origin.selectOrigin('stop')}
      />
    </View>
  );
}

export function WalkMap({ tripId, bookings, bookingId, destination, requestedStop }: WalkMapProps) {
  const { t } = useTranslation();
  const { clock } = useServices();
  const { bottom } = useSafeAreaInsets();
  const today = useTripToday(bookings);
  const booking = useMemo(() => bookings.find(({ id }) => id === bookingId), [bookings, bookingId]);
  const [stop] = useState(
    () =>
      requestedStop ??
      findWalkOrigin(bookings, { ...destination, bookingId }, { instant: clock.getNow(), today }),
  );
  const origin = useWalkOrigin(destination, stop !== null, requestedStop !== null);
  const start = origin.kind === 'user' ? origin.position : stop;
  const liveWalk = useLiveWalk(start, destination);
  const { walk, progress } = liveWalk;
  const markers = useWalkMarkers(destination, booking?.type, origin.kind === 'stop' ? stop : null);
  const shapes = useMemo(() => {
    if (!start || !progress) return null;
    const path = progress.remainingPath;
    return { routes: [path], straightLines: listApproachLines({ from: start, to: destination, path }) };
  }, [start, destination, progress]);

  const [isFollowRequested, setIsFollowRequested] = useState(false);
  const [isCameraReleased, setIsCameraReleased] = useState(false);
  const followedProgress = isFollowRequested && origin.kind === 'user' ? progress : null;
  const followedPosition = followedProgress && origin.position;
  const focus = useMemo((): MapFocus => {
    if (followedPosition) return { center: followedPosition, zoom: FOLLOW_ZOOM };
    const points = walk && walk.status !== 'too-far' ? [walk.from, destination] : [destination];
    return {
      bounds: computeBounds(walk?.status === 'routed' ? [...points, ...walk.path] : points),
      maxZoom: FOLLOW_ZOOM,
    };
  }, [followedPosition, walk, destination]);
  const mapRef = useRef<BaseMapHandle>(null);
  useEffect(() => {
    if (!isCameraReleased) mapRef.current?.moveTo(focus);
  }, [focus, isCameraReleased]);

  function setFollowing(isFollowing: boolean) {
    if (isFollowing) origin.selectOrigin('user');
    setIsFollowRequested(isFollowing);
    setIsCameraReleased(false);
  }

  const header = (
    <ContentColumn className="px-4 pt-4" style={POINTER_STYLES.childrenOnly}>
      {followedProgress ? (
        <TurnBanner progress={followedProgress} destinationName={destination.name} />
      ) : (
        stop && <OriginChips origin={origin} stop={stop} />
      )}
    </ContentColumn>
  );
  const footer = (
    <ContentColumn
      className="px-4"
      style={[POINTER_STYLES.childrenOnly, { paddingBottom: Math.max(bottom, 16) }]}
    >
      {followedProgress?.hasArrived && <Button label={t('walk.done')} onPress={navigateBack} />}
      {followedProgress && !followedProgress.hasArrived && (
        <FollowCard progress={followedProgress} onStop={() => setFollowing(false)} />
      )}
      {!followedProgress && (
        <RouteCard
          {...{ tripId, destination, booking, origin, liveWalk }}
          onFollow={() => setFollowing(true)}
        />
      )}
    </ContentColumn>
  );
  const controls = isCameraReleased && (
    <MapButton
      icon={followedProgress ? 'locate' : 'scan-outline'}
      label={t(followedProgress ? 'map.location.locate' : 'walk.showRoute')}
      onPress={() => setIsCameraReleased(false)}
    />
  );

  return (
    <BaseMap
      ref={mapRef}
      initialFocus={focus}
      userPosition={origin.position}
      {...shapes}
      {...{ markers, header, footer, controls }}
      onGestureStart={() => setIsCameraReleased(true)}
    />
  );
}

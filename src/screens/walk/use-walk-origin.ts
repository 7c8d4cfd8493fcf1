import { useMutation } from '@tanstack/react-query';
import { noop } from 'es-toolkit/function';
import { useIsFocused } from 'expo-router';
import { useEffect, useState } from 'react';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { useUserLocation } from '@/modules/map/view/use-user-location';
import { MAX_WALK_METERS } from '@/modules/routing/walk';
import { useServices } from '@/services/services-context';

export type OriginKind = 'user' | 'stop';

/**
 * Decides where the walk starts. Until the user chooses, that is their position, or the previous stop if they are
 * far away or cannot be located. The position is watched only while the screen is in front.
 */
export function useWalkOrigin(destination: Coordinates, hasStop: boolean, isStopRequested: boolean) {
  const { location } = useServices();
  const [choice, setChoice] = useState<OriginKind | null>(isStopRequested ? 'stop' : null);
  const { position: livePosition, isLocating, locateUser } = useUserLocation(useIsFocused(), noop);
  // The watch restarts on each return to the app, and the route must not disappear meanwhile.
  const [position, setPosition] = useState(livePosition);
  if (livePosition && livePosition !== position) setPosition(livePosition);

  const { mutate: requestLocation, status } = useMutation({
    async mutationFn() {
      if (isStopRequested || (await location.getPermission()) === 'denied') return;
      if (await location.isEnabled()) await locateUser();
    },
  });
  useEffect(() => requestLocation(), [requestLocation]);

  const isAwaitingPosition = !position && (isLocating || status === 'idle' || status === 'pending');
  const isInRange = position && estimateDistanceMeters(position, destination) <= MAX_WALK_METERS;
  return {
    kind: choice ?? (isAwaitingPosition || isInRange || !hasStop ? 'user' : 'stop'),
    position,
    isAwaitingPosition,
    isUserFarAway: position !== null && !isInRange,
    selectOrigin(kind: OriginKind) {
      setChoice(kind);
      if (kind === 'user' && !position) void locateUser();
    },
  };
}

export type WalkOrigin = ReturnType<typeof useWalkOrigin>;

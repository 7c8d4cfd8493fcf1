import { useMemo } from 'react';
import { Icon } from '@/components/icon';
import type { BookingType } from '@/lib/booking-kinds';
import type { NamedPoint } from '@/lib/routes';
import { Disc, MARKER_Z_INDEXES, PinView } from '@/modules/map/components/marker-views';
import type { MapMarker } from '@/services/map-view';
import { useTheme } from '@/theme/theme-provider';

/** Returns the markers of the destination, and of the `stop` at which the walk starts. */
export function useWalkMarkers(
  destination: NamedPoint,
  type: BookingType | undefined,
  stop: NamedPoint | null,
) {
  const { colors } = useTheme();
  return useMemo((): MapMarker[] => {
    const destinationMarker = {
      key: 'destination',
      coordinates: destination,
      label: destination.name,
      zIndex: MARKER_Z_INDEXES.selectedPin,
      element: type ? (
        <PinView type={type} isSelected />
      ) : (
        <Disc size={42} color={colors.primary}>
          <Icon name="flag" color="primaryForeground" size={19} />
        </Disc>
      ),
    };
    if (!stop) return [destinationMarker];
    const element = (
      <Disc size={32} color={colors.mutedForeground}>
        <Icon name="walk" color="primaryForeground" size={17} />
      </Disc>
    );
    return [destinationMarker, { key: 'start', coordinates: stop, label: stop.name, element }];
  }, [destination, type, stop, colors]);
}

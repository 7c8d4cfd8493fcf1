import { useMemo } from 'react';
import { View } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import type { BookingType } from '@/lib/booking-kinds';
import type { NamedPoint } from '@/lib/routes';
import { Disc, MARKER_Z_INDEXES, PinView } from '@/modules/map/components/marker-views';
import type { MapMarker } from '@/services/map-view';
import { useTheme } from '@/theme/theme-provider';
import type { ColorName } from '@/theme/tokens';

/** The frame gives the marker a fixed size and room for its shadow. */
function EndpointView({ icon, color, size }: { icon: IconName; color: ColorName; size: number }) {
  return (
    <View className="h-14 w-14 items-center justify-center">
      <Disc size={size} color={useTheme().colors[color]}>
        <Icon name={icon} color="primaryForeground" size={18} />
      </Disc>
    </View>
  );
}

/** Returns the markers of the destination, and of the `stop` at which the walk starts. */
export function useWalkMarkers(
  destination: NamedPoint,
  type: BookingType | undefined,
  stop: NamedPoint | null,
) {
  return useMemo((): MapMarker[] => {
    const destinationMarker = {
      key: 'destination',
      coordinates: destination,
      label: destination.name,
      zIndex: MARKER_Z_INDEXES.selectedPin,
      element: type ? (
        <PinView type={type} isSelected />
      ) : (
        <EndpointView icon="flag" color="primary" size={42} />
      ),
    };
    if (!stop) return [destinationMarker];
    const element = <EndpointView icon="walk" color="mutedForeground" size={34} />;
    return [destinationMarker, { key: 'start', coordinates: stop, label: stop.name, element }];
  }, [destination, type, stop]);
}

import { memo } from 'react';
import { View } from 'react-native';
import type { BookingType } from '@/lib/booking-kinds';
import { BaseMap } from '@/modules/map/components/base-map';
import { PinView } from '@/modules/map/components/marker-views';
import { STREET_ZOOM } from '@/modules/map/view/camera';
import { POINTER_STYLES } from '@/modules/map/view/pointer-styles';
import type { Coordinates } from '@/lib/geo';

interface MatchMapProps extends Coordinates {
  type: BookingType;
  label: string;
  /** Each map holds a graphics context, so only those on the screen are mounted. */
  isVisible: boolean;
}

/** A still map around one point. It takes no touches, so the list scrolls over it. */
export const MatchMap = memo(function MatchMap({ lat, lon, type, label, isVisible }: MatchMapProps) {
  return (
    <View className="h-36 border-y border-border bg-input" style={POINTER_STYLES.none}>
      {isVisible && (
        <BaseMap
          key={`${lat},${lon}`}
          label={label}
          initialFocus={{ center: { lat, lon }, zoom: STREET_ZOOM - 1 }}
        >
          <View className="flex-1 items-center justify-center">
            <PinView type={type} isSelected={false} />
          </View>
        </BaseMap>
      )}
    </View>
  );
});

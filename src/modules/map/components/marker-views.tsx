import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import type { BookingType } from '@/lib/booking-kinds';
import { MAP_PALETTES, MARKER_SHADOW } from '@/theme/map-palette';
import { useTheme } from '@/theme/theme-provider';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';

export const MARKER_Z_INDEXES = { pin: 1, selectedPin: 2 };

/** A white-ringed circle. */
export function Disc({ size, color, children }: { size: number; color: string; children?: ReactNode }) {
  const borderColor = MAP_PALETTES[useTheme().scheme].pinRing;
  return (
    <View style={[styles.disc, { minWidth: size, height: size, backgroundColor: color, borderColor }]}>
      {children}
    </View>
  );
}

function StopBadge({ stopNumbers }: { stopNumbers?: string }) {
  if (!stopNumbers) return null;
  return (
    <View className="absolute right-0 top-0 min-w-[18px] max-w-full items-center rounded-full bg-inverse px-1">
      <Text variant="captionStrong" color="inverseForeground" numberOfLines={1} maxFontSizeMultiplier={1}>
        {stopNumbers}
      </Text>
    </View>
  );
}

interface PinViewProps {
  type: BookingType;
  isSelected: boolean;
  stopNumbers?: string;
}

export const PinView = memo(function PinView({ type, isSelected, stopNumbers }: PinViewProps) {
  const { colors } = useTheme();
  return (
    <View style={isSelected ? styles.selectedFrame : styles.frame}>
      <Disc size={isSelected ? 48 : 36} color={colors[type]}>
        <Icon
          name={BOOKING_TYPE_DEFINITIONS[type].icon}
          color="primaryForeground"
          size={isSelected ? 23 : 17}
        />
      </Disc>
      <StopBadge stopNumbers={stopNumbers} />
    </View>
  );
});

interface ClusterViewProps {
  pinCount: number;
  stopNumbers?: string;
}

/** A cluster of numbered stops shows an icon, since its count would read as one more stop number. */
export const ClusterView = memo(function ClusterView({ pinCount, stopNumbers }: ClusterViewProps) {
  return (
    <View style={styles.frame}>
      <View className="h-[38px] min-w-[38px] border-primary bg-card px-0.5" style={styles.disc}>
        {stopNumbers ? (
          <Icon name="layers" color="primary" size={17} />
        ) : (
          <Text variant="labelStrong" maxFontSizeMultiplier={1}>
            {pinCount}
          </Text>
        )}
      </View>
      <StopBadge stopNumbers={stopNumbers} />
    </View>
  );
});

const CENTERED = { alignItems: 'center', justifyContent: 'center' } as const;

const styles = StyleSheet.create({
  frame: { ...CENTERED, width: 48, height: 48 },
  selectedFrame: { ...CENTERED, width: 58, height: 58 },
  disc: { ...CENTERED, ...MARKER_SHADOW, borderRadius: 24, borderWidth: 3 },
});

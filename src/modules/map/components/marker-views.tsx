import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from '@/components/icon';
import { Text } from '@/components/text';
import type { BookingType } from '@/lib/booking-kinds';
import { MAP_PALETTES, MARKER_SHADOW } from '@/theme/map-palette';
import { useTheme } from '@/theme/theme-provider';
import type { ColorName } from '@/theme/tokens';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import type { PinLabel } from '../view/pin-labels';

export const MARKER_Z_INDEXES = { label: 0, pin: 1, selectedPin: 2 };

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

/** A place of the map. It is hollow until selected, which sets it apart from the trip's pins. */
export const PlaceMarkerView = memo(function PlaceMarkerView({
  icon,
  isSelected,
}: {
  icon: IconName;
  isSelected?: boolean;
}) {
  const { colors } = useTheme();
  return isSelected ? (
    <View style={styles.selectedFrame}>
      <Disc size={48} color={colors.primary}>
        <Icon name={icon} color="primaryForeground" size={23} />
      </Disc>
    </View>
  ) : (
    <View className="h-11 w-11 items-center justify-center">
      <View
        className="h-[30px] w-[30px] items-center justify-center rounded-full border-2 border-primary bg-card"
        style={MARKER_SHADOW}
      >
        <Icon name={icon} color="primary" size={15} />
      </View>
    </View>
  );
});

/** An idea, or with `ideaCount` a cluster of them. It is hollow, since it is not in the plan yet. */
export const IdeaMarkerView = memo(function IdeaMarkerView({
  color,
  ideaCount,
}: {
  color: ColorName;
  ideaCount?: number;
}) {
  const { colors } = useTheme();
  return (
    <View style={styles.frame}>
      <View
        style={[styles.disc, styles.hollowDisc, { borderColor: colors[color], backgroundColor: colors.card }]}
      >
        <Icon name="bulb" color={color} size={15} />
      </View>
      <StopBadge stopNumbers={ideaCount?.toString()} />
    </View>
  );
});

/** `width` is an estimate, so the pill keeps to the edge that faces its pin. */
export const PinLabelView = memo(function PinLabelView({ text, width, offsetX }: PinLabel) {
  return (
    <View style={{ width, alignItems: offsetX > 0 ? 'flex-start' : 'flex-end' }}>
      <View className="max-w-full rounded-full bg-card/90 px-1.5 py-0.5">
        <Text variant="captionStrong" numberOfLines={1} maxFontSizeMultiplier={1}>
          {text}
        </Text>
      </View>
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
  hollowDisc: { width: 30, height: 30, borderWidth: 2 },
  disc: { ...CENTERED, ...MARKER_SHADOW, borderRadius: 24, borderWidth: 3 },
});

import { View } from 'react-native';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { Disc } from '@/modules/map/components/marker-views';
import { useTheme } from '@/theme/theme-provider';

const LIFT_DISTANCE = 10;

/** A pin whose tip marks the centre of its parent. */
export function CenterPin({ isLifted }: { isLifted: boolean }) {
  const { colors } = useTheme();
  const liftStyle = useAnimatedStyle(() => ({
    transform: [{ translateY: withTiming(isLifted ? -LIFT_DISTANCE : 0, { duration: 120 }) }],
  }));
  return (
    <View className="h-1/2 items-center justify-end">
      <View className="absolute -bottom-[3px] h-1.5 w-1.5 rounded-full bg-foreground" />
      <Animated.View style={liftStyle}>
        <Disc size={38} color={colors.primary}>
          <View className="h-2.5 w-2.5 rounded-full bg-primary-foreground" />
        </Disc>
        <View className="h-4 w-0.5 self-center bg-foreground" />
      </Animated.View>
    </View>
  );
}

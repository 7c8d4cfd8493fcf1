import { useLayoutEffect, useRef, type ReactNode } from 'react';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withTiming,
} from 'react-native-reanimated';

const DURATION_MS = 220;
const TRAVEL = 8;

/** Shows `children` at once, and fades them in each time that `contentKey` changes. */
export function FadeOnChange({ contentKey, children }: { contentKey: string; children: ReactNode }) {
  const progress = useSharedValue(1);
  const shownKeyRef = useRef(contentKey);
  useLayoutEffect(() => {
    if (shownKeyRef.current === contentKey) return;
    shownKeyRef.current = contentKey;
    progress.set(withSequence(withTiming(0, { duration: 0 }), withTiming(1, { duration: DURATION_MS })));
  }, [contentKey, progress]);
  const style = useAnimatedStyle(() => ({
    opacity: progress.get(),
    transform: [{ translateY: (1 - progress.get()) * TRAVEL }],
  }));
  return <Animated.View style={style}>{children}</Animated.View>;
}

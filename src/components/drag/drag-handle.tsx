import { clsx } from 'clsx';
import { useMemo, type ReactNode } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { Icon } from '../icon';
import { Touchable } from '../touchable';
import { useDragState } from './drag-context';

/** With a mouse, the release that ends a drag is also a press. */
const PRESS_GUARD_MS = 250;

interface DragHandleProps {
  itemKey: string;
  label: string;
  className?: string;
  /** Must offer the same moves without a gesture. */
  onPress(): void;
}

/** Starts the drag of the enclosing `DragArea`. */
export function DragHandle({ itemKey, label, className, onPress }: DragHandleProps) {
  const { armedKey, droppedAt } = useDragState();
  const gesture = useMemo(
    () =>
      Gesture.Manual()
        .onTouchesDown(() => armedKey.set(itemKey))
        .onTouchesUp((_event, manager) => {
          armedKey.set(null);
          manager.fail();
        }),
    [armedKey, itemKey],
  );
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} className={clsx('h-11 w-11', className)}>
        <Touchable
          aria-label={label}
          className="flex-1 items-center justify-center web:cursor-grab"
          onPress={() => Date.now() - droppedAt.get() > PRESS_GUARD_MS && onPress()}
        >
          <Icon name="reorder-two-outline" color="mutedForeground" size={22} />
        </Touchable>
      </View>
    </GestureDetector>
  );
}

/** Fades its content while the item `itemKey` is dragged. */
export function DragSource({ itemKey, children }: { itemKey: string; children: ReactNode }) {
  const { draggedKey } = useDragState();
  const style = useAnimatedStyle(() => ({ opacity: draggedKey.get() === itemKey ? 0.35 : 1 }));
  return <Animated.View style={style}>{children}</Animated.View>;
}

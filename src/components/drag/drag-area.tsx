import type { FlashListRef } from '@shopify/flash-list';
import { clamp } from 'es-toolkit/math';
import { useEffect, useEffectEvent, useMemo, useState, type ReactNode, type RefObject } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { playConfirmationHaptic, playToggleHaptic } from '../haptics';
import { ContentColumn } from '../layout/content-column';
import { DragContext } from './drag-context';

/** Below the distance at which either platform starts to scroll. */
const ACTIVATION_DISTANCE = 5;
const SCROLL_ZONE_HEIGHT = 56;
/** Points per millisecond, at the list's edge. */
const MAX_SCROLL_SPEED = 0.7;
const MAX_FRAME_MS = 50;
const PREVIEW_OFFSET = 26;

export interface DropTarget {
  /** The drop line is drawn above this item, or below the last one. */
  itemIndex: number;
}

interface DragAreaProps<Item, Target extends DropTarget> {
  /** The FlashList in `children`, which fills the area. */
  listRef: RefObject<FlashListRef<Item> | null>;
  /** Returns where the item `itemKey` would land with the pointer over one half of the item `itemIndex`. */
  findTarget(itemIndex: number, isLowerHalf: boolean, itemKey: string): Target | null;
  renderPreview(itemKey: string): ReactNode;
  onDrop(itemKey: string, target: Target): void;
  children: ReactNode;
}

/**
 * Lets the items of a virtualised list be dragged by their `DragHandle`. The gesture belongs to the area, since the
 * list recycles the dragged row as soon as auto-scroll takes it out of view.
 */
export function DragArea<Item, Target extends DropTarget>(props: DragAreaProps<Item, Target>) {
  const { listRef, findTarget, renderPreview, onDrop, children } = props;
  const [previewKey, setPreviewKey] = useState<string | null>(null);
  const armedKey = useSharedValue<string | null>(null);
  const draggedKey = useSharedValue<string | null>(null);
  const droppedAt = useSharedValue(0);
  const startPoint = useSharedValue({ x: 0, y: 0 });
  const pointerY = useSharedValue(0);
  const lineY = useSharedValue<number | null>(null);
  const state = useMemo(() => ({ armedKey, draggedKey, droppedAt }), [armedKey, draggedKey, droppedAt]);

  /** `y` and the returned `top` count from the top of the area. */
  function locateTarget(itemKey: string, y: number) {
    const list = listRef.current;
    if (!list) return null;
    const offset = list.getAbsoluteLastScrollOffset() - list.getFirstItemOffset();
    const { startIndex, endIndex } = list.computeVisibleIndices();
    let index = Math.max(0, startIndex);
    while (index < endIndex && (list.getLayout(index + 1)?.y ?? Infinity) <= y + offset) index += 1;
    const layout = list.getLayout(index);
    const target = layout && findTarget(index, y + offset > layout.y + layout.height / 2, itemKey);
    if (!target) return null;
    const above = target.itemIndex > 0 ? list.getLayout(target.itemIndex - 1) : undefined;
    return { target, top: (above ? above.y + above.height : 0) - offset };
  }

  /** Scrolls, moves the drop line, and returns the index of the item below it. */
  const advanceFrame = useEffectEvent((itemKey: string, elapsedMs: number) => {
    const list = listRef.current;
    const y = pointerY.get();
    const overshoot =
      y - clamp(y, SCROLL_ZONE_HEIGHT, (list?.getWindowSize().height ?? Infinity) - SCROLL_ZONE_HEIGHT);
    // A drag that starts in a zone scrolls only once it moves towards that edge.
    if (list && overshoot * (y - startPoint.get().y) > 0) {
      const distance = clamp(overshoot / SCROLL_ZONE_HEIGHT, -1, 1) * MAX_SCROLL_SPEED * elapsedMs;
      list.scrollToOffset({
        offset: Math.max(0, list.getAbsoluteLastScrollOffset() + distance),
        animated: false,
      });
    }
    const location = locateTarget(itemKey, y);
    lineY.set(location?.top ?? null);
    return location?.target.itemIndex;
  });

  useEffect(() => {
    if (previewKey === null) return;
    let previous: { time: number; itemIndex?: number } | undefined;
    let frame = requestAnimationFrame(function handleFrame(time) {
      const itemIndex = advanceFrame(previewKey, Math.min(MAX_FRAME_MS, time - (previous?.time ?? time)));
      if (previous && itemIndex !== previous.itemIndex) playToggleHaptic();
      previous = { time, itemIndex };
      frame = requestAnimationFrame(handleFrame);
    });
    return () => cancelAnimationFrame(frame);
  }, [previewKey]);

  function startDrag(itemKey: string | null) {
    playConfirmationHaptic();
    setPreviewKey(itemKey);
  }

  function endDrag(itemKey: string | null, y: number) {
    setPreviewKey(null);
    const location = itemKey && locateTarget(itemKey, y);
    if (location) onDrop(itemKey, location.target);
  }

  const gesture = Gesture.Pan()
    .manualActivation(true)
    .onTouchesDown(({ allTouches }) => {
      const touch = allTouches[0];
      if (touch && draggedKey.get() === null) startPoint.set({ x: touch.x, y: touch.y });
    })
    .onTouchesMove(({ allTouches }, manager) => {
      const touch = allTouches[0];
      if (!touch || draggedKey.get() !== null) return;
      const distanceX = Math.abs(touch.x - startPoint.get().x);
      const distanceY = Math.abs(touch.y - startPoint.get().y);
      if (armedKey.get() === null || distanceX > Math.max(distanceY, 2 * ACTIVATION_DISTANCE)) manager.fail();
      else if (distanceY > ACTIVATION_DISTANCE) manager.activate();
    })
    .onStart(({ y }) => {
      pointerY.set(y);
      lineY.set(null);
      draggedKey.set(armedKey.get());
      scheduleOnRN(startDrag, armedKey.get());
    })
    .onUpdate(({ y }) => pointerY.set(y))
    .onEnd(({ y }, isCompleted) => {
      droppedAt.set(Date.now());
      scheduleOnRN(endDrag, isCompleted ? draggedKey.get() : null, y);
    })
    .onFinalize(() => {
      armedKey.set(null);
      draggedKey.set(null);
    });

  const lineStyle = useAnimatedStyle(() => ({
    opacity: lineY.get() === null ? 0 : 1,
    transform: [{ translateY: lineY.get() ?? 0 }],
  }));
  const previewStyle = useAnimatedStyle(() => ({
    transform: [{ translateY: Math.max(0, pointerY.get() - PREVIEW_OFFSET) }],
  }));

  return (
    <DragContext value={state}>
      <GestureDetector gesture={gesture} touchAction="pan-y">
        <View collapsable={false} className="flex-1 overflow-hidden">
          {children}
          {previewKey !== null && (
            <View aria-hidden style={styles.overlay}>
              <Animated.View style={[styles.floating, lineStyle]}>
                <ContentColumn className="px-4">
                  <View testID="drop-line" className="-mt-1.5 h-[3px] rounded-full bg-primary" />
                </ContentColumn>
              </Animated.View>
              <Animated.View style={[styles.floating, previewStyle]}>
                <ContentColumn className="px-4">{renderPreview(previewKey)}</ContentColumn>
              </Animated.View>
            </View>
          )}
        </View>
      </GestureDetector>
    </DragContext>
  );
}

const styles = StyleSheet.create({
  overlay: { position: 'absolute', top: 0, bottom: 0, left: 0, right: 0, pointerEvents: 'none' },
  floating: { position: 'absolute', top: 0, left: 0, right: 0 },
});

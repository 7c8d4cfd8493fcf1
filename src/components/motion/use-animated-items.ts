import type { FlashListRef } from '@shopify/flash-list';
import { useDeferredValue, useLayoutEffect, type RefObject } from 'react';
import { LayoutAnimation } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

const DURATION_MS = 200;

/**
 * Returns the `items` for a FlashList to show. They follow one render late, since a layout animation for added
 * and removed rows must be configured before the render that it animates.
 */
export function useAnimatedItems<Item>(
  items: Item[],
  listRef: RefObject<Pick<FlashListRef<unknown>, 'prepareForLayoutAnimationRender'> | null>,
): Item[] {
  const shownItems = useDeferredValue(items);
  const isAnimated = !useReducedMotion() && shownItems.length !== items.length;
  useLayoutEffect(() => {
    if (!isAnimated) return;
    listRef.current?.prepareForLayoutAnimationRender();
    LayoutAnimation.configureNext(LayoutAnimation.create(DURATION_MS, 'easeInEaseOut', 'opacity'));
  }, [isAnimated, listRef]);
  return isAnimated ? shownItems : items;
}

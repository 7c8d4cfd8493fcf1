import type { FlashListRef } from '@shopify/flash-list';
import { useEffect, useState, type RefObject } from 'react';
import { LayoutAnimation } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

const DURATION_MS = 200;

/**
 * Returns what a FlashList should show of the memoised `items`. Added and removed rows follow one frame late,
 * since a layout animation must be configured before the render that it animates.
 */
export function useAnimatedItems<Item>(
  items: Item[],
  listRef: RefObject<Pick<FlashListRef<unknown>, 'prepareForLayoutAnimationRender'> | null>,
): Item[] {
  const [shownItems, setShownItems] = useState(items);
  const isAnimated = !useReducedMotion() && shownItems.length !== items.length;
  if (!isAnimated && shownItems !== items) setShownItems(items);
  // Not `useDeferredValue`: FlashList keeps state from a render that React abandons, and then reads past its data.
  useEffect(() => {
    if (!isAnimated) return;
    const frame = requestAnimationFrame(() => {
      listRef.current?.prepareForLayoutAnimationRender();
      LayoutAnimation.configureNext(LayoutAnimation.create(DURATION_MS, 'easeInEaseOut', 'opacity'));
      setShownItems(items);
    });
    return () => cancelAnimationFrame(frame);
  }, [isAnimated, items, listRef]);
  return isAnimated ? shownItems : items;
}

import type { FlashListRef } from '@shopify/flash-list';
import { useEffect, useState, type RefObject } from 'react';
import { LayoutAnimation } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

const DURATION_MS = 200;

/**
 * Returns what a FlashList should show of the memoised `items`. Added and removed rows follow one frame late,
 * since a layout animation must be configured before the render that it animates. A list that shows a range of its
 * data names it in `rangeKey`. A new range is not animated, since FlashList would then lose its scroll position.
 * Neither is a list that `isCovered` by another screen.
 */
export function useAnimatedItems<Item>(
  items: Item[],
  listRef: RefObject<Pick<FlashListRef<unknown>, 'prepareForLayoutAnimationRender'> | null>,
  { rangeKey = '', isCovered = false } = {},
): Item[] {
  const [shown, setShown] = useState({ items, rangeKey });
  const isAnimated =
    !useReducedMotion() && !isCovered && shown.rangeKey === rangeKey && shown.items.length !== items.length;
  if (!isAnimated && (shown.items !== items || shown.rangeKey !== rangeKey)) setShown({ items, rangeKey });
  // Not `useDeferredValue`: FlashList keeps state from a render that React abandons, and then reads past its data.
  useEffect(() => {
    if (!isAnimated) return;
    const frame = requestAnimationFrame(() => {
      listRef.current?.prepareForLayoutAnimationRender();
      LayoutAnimation.configureNext(LayoutAnimation.create(DURATION_MS, 'easeInEaseOut', 'opacity'));
      setShown({ items, rangeKey });
    });
    return () => cancelAnimationFrame(frame);
  }, [isAnimated, items, rangeKey, listRef]);
  return isAnimated ? shown.items : items;
}

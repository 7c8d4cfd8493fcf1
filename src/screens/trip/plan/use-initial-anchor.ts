import type { FlashListRef } from '@shopify/flash-list';
import { useCallback, useEffect, useRef, useState, type RefObject } from 'react';
import { runAfterPaint } from '@/lib/run-after-paint';

/** Scroll offsets are rounded to device pixels. */
const OFFSET_TOLERANCE = 1.5;
/** The list has settled when it has neither laid out nor scrolled for this long. */
const SETTLE_DELAY_MS = 300;
const NO_SCROLL_ANCHORING = { disabled: true };

const isSameOffset = (first: number, second: number) => Math.abs(first - second) <= OFFSET_TOLERANCE;

/**
 * Keeps the item at `initialScrollIndex` at the top until the list settles, the user scrolls or the item changes its
 * index. Measuring the rows above it moves it further than FlashList's own anchoring follows, and FlashList repeats each
 * initial scroll from a timer, whose offset may be outdated by then. `mountKey` changes with each mount of the list.
 */
export function useInitialAnchor<Item>(
  listRef: RefObject<FlashListRef<Item> | null>,
  mountKey: number,
  initialScrollIndex: number | undefined,
) {
  const [releasedKey, setReleasedKey] = useState<number>();
  /** `offsets` holds each one that the item has had. Any other scroll offset is the user's. */
  const anchorRef = useRef<{ mountKey: number; itemKey: string | undefined; offsets: number[] }>(null);
  const isAnchored = initialScrollIndex !== undefined && releasedKey !== mountKey;

  const releaseAnchor = useCallback(() => {
    anchorRef.current = { mountKey, itemKey: undefined, offsets: [] };
    setReleasedKey(mountKey);
  }, [mountKey]);

  const cancelReleaseRef = useRef<() => void>(null);
  useEffect(() => () => cancelReleaseRef.current?.(), []);

  /** Call it after each layout, and with `scrollOffset` after each scroll event. */
  function maintainAnchor(scrollOffset?: number) {
    const list = listRef.current;
    if (!isAnchored || !list) return;
    const layout = list.getLayout(initialScrollIndex);
    const item = list.props.data?.[initialScrollIndex];
    if (!item) return releaseAnchor();
    if (!layout?.isHeightMeasured) return;
    const itemKey = list.props.keyExtractor?.(item, initialScrollIndex);
    if (anchorRef.current?.mountKey !== mountKey) anchorRef.current = { mountKey, itemKey, offsets: [] };
    const { offsets } = anchorRef.current;
    const isUserScroll =
      scrollOffset !== undefined && !offsets.some((other) => isSameOffset(other, scrollOffset));
    if (isUserScroll || itemKey !== anchorRef.current.itemKey) return releaseAnchor();

    cancelReleaseRef.current?.();
    cancelReleaseRef.current = runAfterPaint(releaseAnchor, SETTLE_DELAY_MS);
    const offset = layout.y + list.getFirstItemOffset();
    if (isSameOffset(offset, scrollOffset ?? offsets.at(-1) ?? NaN)) return;
    offsets.push(offset);
    list.scrollToOffset({ offset, animated: false });
  }

  return {
    maintainVisibleContentPosition: isAnchored ? NO_SCROLL_ANCHORING : undefined,
    maintainAnchor,
    releaseAnchor,
  };
}

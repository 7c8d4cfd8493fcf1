import type { FlashListRef } from '@shopify/flash-list';
import { useIsFocused } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { useWindowDimensions, type LayoutChangeEvent } from 'react-native';
import { useAnimatedItems } from '@/components/motion/use-animated-items';
import { runAfterPaint } from '@/lib/run-after-paint';
import type { Booking } from '@/modules/bookings/booking';
import {
  findSectionIndex,
  getItemType,
  slicePlanList,
  type PlanList,
  type PlanSection,
  type PlanListItem,
} from './plan-list-items';
import { useInitialAnchor } from './use-initial-anchor';

/**
 * FlashList estimates the offsets of rows that it has not measured, so `scrollToIndex` misses a distant item by
 * several days. Beyond this many items the list is mounted again at the item instead.
 */
const MAX_SCROLL_ITEM_COUNT = 40;
/** FlashList lays out every item above the first visible one. With more than this many, the list starts a day above it. */
const MAX_LEADING_ITEM_COUNT = 300;
/** It lays out the items below the screen too, so a long list gets the sections beyond this many after its first frame. */
const FIRST_FRAME_SECTION_COUNT = 14;
/** FlashList keeps its scroll position when fewer than 250 items are prepended. */
const PREPENDED_ITEM_COUNT = 100;
/** The items of any section average at least this height. */
const MIN_ITEM_HEIGHT = 40;

/** Returns a booking that is new in `current`, or starts at another time than in `previous`. */
function findRescheduledBooking(previous: Booking[], current: Booking[]): Booking | undefined {
  // An unchanged booking keeps its identity, so only the part between the common prefix and suffix differs.
  let prefixLength = 0;
  while (prefixLength < current.length && previous[prefixLength] === current[prefixLength]) prefixLength += 1;
  const addedCount = current.length - previous.length;
  let endIndex = current.length;
  while (endIndex > prefixLength && previous[endIndex - 1 - addedCount] === current[endIndex - 1])
    endIndex -= 1;
  const startById = new Map<string, string>();
  for (const { id, startAt } of previous.slice(prefixLength, endIndex - addedCount))
    startById.set(id, startAt);
  return current.slice(prefixLength, endIndex).find(({ id, startAt }) => startById.get(id) !== startAt);
}

function isItemInView(list: FlashListRef<PlanListItem>, index: number): boolean {
  const layout = list.getLayout(index);
  if (!layout) return false;
  const top = layout.y + list.getFirstItemOffset() - list.getAbsoluteLastScrollOffset();
  return top >= 0 && top + layout.height <= list.getWindowSize().height;
}

/** Returns the first section of a list that opens at `itemIndex` of the plan, and that item's index in the list. */
function locateMount(sections: PlanSection[], itemIndex: number, isPartial = false) {
  const isShortened = isPartial || itemIndex > MAX_LEADING_ITEM_COUNT;
  const firstSectionIndex = isShortened ? Math.max(0, findSectionIndex(sections, itemIndex) - 1) : 0;
  return { firstSectionIndex, itemIndex: itemIndex - (sections[firstSectionIndex]?.itemIndex ?? 0) };
}

/**
 * Keeps the selected section and the scroll position of the plan in step. The list opens on Today, follows it
 * at midnight, and reveals a booking that was added or moved. `todayIndex` is -1 outside the trip. While
 * `loadedSectionCount` is set, only the sections from the day before Today up to that count are listed.
 */
export function usePlanScroll(
  planList: PlanList,
  bookings: Booking[],
  todayIndex: number,
  loadedSectionCount?: number,
) {
  const { items, sections } = planList;
  const isPartial = loadedSectionCount !== undefined;
  const listRef = useRef<FlashListRef<PlanListItem>>(null);
  const isFocused = useIsFocused();
  const [selectedIndex, setSelectedIndex] = useState(Math.max(0, todayIndex));
  const [mount, setMount] = useState(() => ({
    key: 0,
    ...locateMount(sections, sections[todayIndex]?.itemIndex ?? 0, isPartial),
  }));
  const { firstSectionIndex } = mount;
  const skippedItemCount = sections[firstSectionIndex]?.itemIndex ?? 0;
  if (firstSectionIndex >= sections.length) {
    setMount({ key: mount.key + 1, ...locateMount(sections, sections.at(-1)?.itemIndex ?? 0) });
  }
  const [loadedKey, setLoadedKey] = useState<number>();
  const isOpeningLongList = loadedKey !== mount.key && items.length > MAX_LEADING_ITEM_COUNT;
  const endSectionIndex =
    loadedSectionCount ??
    (isOpeningLongList
      ? findSectionIndex(sections, skippedItemCount + mount.itemIndex) + FIRST_FRAME_SECTION_COUNT
      : undefined);
  const shownList = useMemo(
    () => slicePlanList(planList, firstSectionIndex, endSectionIndex),
    [planList, firstSectionIndex, endSectionIndex],
  );
  const data = useAnimatedItems(shownList.items, listRef, {
    rangeKey: `${firstSectionIndex}-${endSectionIndex}`,
    isCovered: !isFocused,
  });
  // Index 0 would scroll the list's header out of view.
  const initialScrollIndex = mount.itemIndex || undefined;
  const { maintainVisibleContentPosition, maintainAnchor, releaseAnchor } = useInitialAnchor(
    listRef,
    mount.key,
    initialScrollIndex,
  );
  const isNearStart = firstSectionIndex > 0 && selectedIndex === firstSectionIndex && !isPartial;
  const earlierSectionIndex = isNearStart
    ? findSectionIndex(sections, skippedItemCount - PREPENDED_ITEM_COUNT)
    : null;
  useEffect(() => {
    if (earlierSectionIndex === null) return;
    // FlashList must first lay out once with its own anchoring, which the same scroll may have just enabled.
    return runAfterPaint(() =>
      setMount((current) =>
        current === mount ? { ...mount, firstSectionIndex: earlierSectionIndex } : current,
      ),
    );
  }, [mount, earlierSectionIndex]);
  const shownRef = useRef({ bookings, todayIndex, isPartial });
  /** A section that was selected before its bookings were read. */
  const pendingSectionRef = useRef<number>(null);
  const [listHeight, setListHeight] = useState(useWindowDimensions().height);
  const lastSectionItemCount = shownList.items.length - 1 - (shownList.sections.at(-1)?.itemIndex ?? 0);

  const scrollToItem = useCallback(
    (itemIndex: number) => {
      const list = listRef.current;
      if (!list) return;
      const sectionIndex = findSectionIndex(sections, itemIndex);
      const index = itemIndex - skippedItemCount;
      setSelectedIndex(sectionIndex);
      // FlashList would lose its position if items were prepended during the scroll.
      const needsEarlierItems = firstSectionIndex > 0 && sectionIndex <= firstSectionIndex;
      if (isPartial) {
        pendingSectionRef.current = sectionIndex;
      } else if (needsEarlierItems || Math.abs(index - list.getFirstVisibleIndex()) > MAX_SCROLL_ITEM_COUNT) {
        setMount(({ key }) => ({ key: key + 1, ...locateMount(sections, itemIndex) }));
      } else {
        releaseAnchor();
        void list.scrollToIndex({ index });
      }
    },
    [sections, skippedItemCount, firstSectionIndex, isPartial, releaseAnchor],
  );

  const selectSection = useCallback(
    (sectionIndex: number) => scrollToItem(sections[sectionIndex]?.itemIndex ?? 0),
    [sections, scrollToItem],
  );

  function handleScroll() {
    if (!listRef.current) return;
    maintainAnchor(listRef.current.getAbsoluteLastScrollOffset());
    setSelectedIndex(
      findSectionIndex(shownList.sections, listRef.current.computeVisibleIndices().startIndex + 1),
    );
  }

  const revealChanges = useEffectEvent(() => {
    const shown = shownRef.current;
    shownRef.current = { bookings, todayIndex, isPartial };
    if (shown.isPartial) {
      if (pendingSectionRef.current !== null) selectSection(pendingSectionRef.current);
      return;
    }
    const booking = shown.bookings !== bookings && findRescheduledBooking(shown.bookings, bookings);
    const isShowingPreviousToday =
      todayIndex !== shown.todayIndex && selectedIndex === Math.max(0, shown.todayIndex);
    if (booking) {
      const index = items.findIndex((item) => item.kind === 'start' && item.booking === booking);
      // The item above it is its heading or a row of the same day.
      if (listRef.current && !isItemInView(listRef.current, index)) scrollToItem(index - 1);
    } else if (isShowingPreviousToday && todayIndex > 0) {
      // Scrolling to the first day would hide the list's header, which holds the readiness card.
      selectSection(todayIndex);
    }
  });

  useEffect(() => {
    if (!isFocused) return;
    // The list lays out the changed items first.
    const frame = requestAnimationFrame(() => revealChanges());
    return () => cancelAnimationFrame(frame);
  }, [isFocused, bookings, todayIndex]);

  return {
    shownList,
    listKey: mount.key,
    listProps: {
      ref: listRef,
      data,
      initialScrollIndex,
      maintainVisibleContentPosition,
      onCommitLayoutEffect: maintainAnchor,
      // Each measured row changes the estimate for its type. While the list opens, that would move the
      // first item by hundreds of rows' errors, and FlashList would render the wrong days first.
      getItemType: (item: PlanListItem, index: number) =>
        loadedKey !== mount.key && index < mount.itemIndex ? 'unmeasured' : getItemType(item),
      onLoad: () => setLoadedKey(mount.key),
      onScroll: handleScroll,
      onLayout: ({ nativeEvent: { layout } }: LayoutChangeEvent) =>
        layout.height > 0 && setListHeight(layout.height),
    },
    /** Lets the last section scroll to the top, so that the selected section is always the one shown there. */
    spacerHeight: Math.max(MIN_ITEM_HEIGHT, listHeight - lastSectionItemCount * MIN_ITEM_HEIGHT),
    selectedIndex: Math.min(selectedIndex, sections.length - 1),
    selectSection,
  };
}

import type { FlashListRef } from '@shopify/flash-list';
import { useIsFocused } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useWindowDimensions, type LayoutChangeEvent } from 'react-native';
import type { Booking } from '@/modules/bookings/booking';
import { findSectionIndex, getItemType, type PlanList, type PlanListItem } from './plan-list-items';

/**
 * FlashList estimates the offsets of rows that it has not measured, so `scrollToIndex` misses a distant item by
 * several days. Beyond this many items the list is mounted again at the item instead.
 */
const MAX_SCROLL_ITEM_COUNT = 40;
/** The items of any section average at least this height. */
const MIN_ITEM_HEIGHT = 40;

/** Returns a booking that is new in `current`, or starts at another time than in `previous`. */
function findRescheduledBooking(previous: Booking[], current: Booking[]): Booking | undefined {
  const startById = new Map<string, string>();
  for (const { id, startAt } of previous) startById.set(id, startAt);
  return current.find(({ id, startAt }) => startById.get(id) !== startAt);
}

function isItemInView(list: FlashListRef<PlanListItem>, index: number): boolean {
  const layout = list.getLayout(index);
  if (!layout) return false;
  const top = layout.y + list.getFirstItemOffset() - list.getAbsoluteLastScrollOffset();
  return top >= 0 && top + layout.height <= list.getWindowSize().height;
}

/**
 * Keeps the selected section and the scroll position of the plan in step. The list opens on Today, follows it
 * at midnight, and reveals a booking that was added or moved. `todayIndex` is -1 outside the trip.
 */
export function usePlanScroll({ items, sections }: PlanList, bookings: Booking[], todayIndex: number) {
  const listRef = useRef<FlashListRef<PlanListItem>>(null);
  const isFocused = useIsFocused();
  const [selectedIndex, setSelectedIndex] = useState(Math.max(0, todayIndex));
  const [mount, setMount] = useState({ key: 0, itemIndex: sections[todayIndex]?.itemIndex ?? 0 });
  const [loadedKey, setLoadedKey] = useState<number>();
  const shownRef = useRef({ bookings, todayIndex });
  const [listHeight, setListHeight] = useState(useWindowDimensions().height);
  const lastSectionItemCount = items.length - 1 - (sections.at(-1)?.itemIndex ?? 0);

  const scrollToItem = useCallback(
    (itemIndex: number) => {
      const list = listRef.current;
      if (!list) return;
      setSelectedIndex(findSectionIndex(sections, itemIndex));
      if (Math.abs(itemIndex - list.getFirstVisibleIndex()) > MAX_SCROLL_ITEM_COUNT) {
        setMount(({ key }) => ({ key: key + 1, itemIndex }));
      } else {
        void list.scrollToIndex({ index: itemIndex });
      }
    },
    [sections],
  );

  const selectSection = useCallback(
    (sectionIndex: number) => scrollToItem(sections[sectionIndex]?.itemIndex ?? 0),
    [sections, scrollToItem],
  );

  function handleScroll() {
    if (!listRef.current) return;
    setSelectedIndex(findSectionIndex(sections, listRef.current.computeVisibleIndices().startIndex + 1));
  }

  const revealChanges = useEffectEvent(() => {
    const shown = shownRef.current;
    shownRef.current = { bookings, todayIndex };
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
    listKey: mount.key,
    listProps: {
      ref: listRef,
      // Index 0 would scroll the list's header out of view.
      initialScrollIndex: mount.itemIndex || undefined,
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

import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GUTTER } from '@/theme/tokens';
import { SCREEN_LIST_PROPS } from '../list-props';

/** Returns the props of the scroll view or list inside a `SearchLayout`. */
export function useResultListProps() {
  const { bottom } = useSafeAreaInsets();
  return {
    keyboardShouldPersistTaps: 'handled',
    contentContainerStyle: { paddingBottom: bottom + GUTTER },
  } as const;
}

/** A virtualised list that returns to its top when `query` changes. */
export function ResultList<Item>({ query, ...props }: FlashListProps<Item> & { query?: string }) {
  const listRef = useRef<FlashListRef<Item>>(null);
  useEffect(() => listRef.current?.scrollToTop({ animated: false }), [query]);
  return (
    <FlashList
      {...SCREEN_LIST_PROPS}
      ref={listRef}
      maintainVisibleContentPosition={{ disabled: true }}
      {...useResultListProps()}
      {...props}
    />
  );
}

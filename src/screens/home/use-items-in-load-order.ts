import { without } from 'es-toolkit/array';
import { useCallback, useEffect, useMemo, useState } from 'react';

/** A read that fails or hangs hides the following items for no longer than this. */
export const LOAD_TIMEOUT_MS = 5_000;

/**
 * Returns `items` up to the first that is still loading, so that an item which grows moves no other. Those that match
 * `loadsAfterMount` on the first render are loading until `markLoaded` is called with their key.
 */
export function useItemsInLoadOrder<Item>(
  items: Item[],
  getKey: (item: Item) => string,
  loadsAfterMount: (item: Item) => boolean,
) {
  const [loadingKeys, setLoadingKeys] = useState(() => items.filter(loadsAfterMount).map(getKey));
  const isLoading = loadingKeys.length > 0;
  useEffect(() => {
    if (!isLoading) return;
    const timer = setTimeout(() => setLoadingKeys([]), LOAD_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [isLoading]);

  const markLoaded = useCallback(
    (key: string) => setLoadingKeys((keys) => (keys.includes(key) ? without(keys, key) : keys)),
    [],
  );
  const shownItems = useMemo(() => {
    const index = items.findIndex((item) => loadingKeys.includes(getKey(item)));
    return index < 0 ? items : items.slice(0, index + 1);
  }, [items, getKey, loadingKeys]);
  return { shownItems, loadingKeys, markLoaded };
}

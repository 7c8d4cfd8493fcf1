/** Returns how many of `items`, which must be in ascending order of `getKey`, have a key of at most `limit`. */
export function countItemsUpTo<Item>(
  items: readonly Item[],
  limit: number,
  getKey: (item: Item) => number,
): number {
  let low = 0;
  let high = items.length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (getKey(items[middle] as Item) <= limit) low = middle + 1;
    else high = middle;
  }
  return low;
}

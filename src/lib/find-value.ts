/** Returns the first non-empty result of `readValue`. */
export function findValue<Item, Value>(
  items: readonly Item[],
  readValue: (item: Item) => Value | undefined,
): Value | undefined {
  for (const item of items) {
    const value = readValue(item);
    if (value) return value;
  }
  return undefined;
}

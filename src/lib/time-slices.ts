import { delay } from 'es-toolkit/promise';

const SLICE_DURATION_MS = 12;

export type YieldIfDue = () => Promise<void>;

/** Returns a function that yields to the event loop when `SLICE_DURATION_MS` have passed since it last did. */
export function createTimeSlicer(): YieldIfDue {
  let sliceStartAt = performance.now();
  return async () => {
    if (performance.now() - sliceStartAt < SLICE_DURATION_MS) return;
    await delay(0);
    sliceStartAt = performance.now();
  };
}

/** Maps `items`, and calls `yieldIfDue` after every `batchSize` of them. */
export async function mapInSlices<Item, Result>(
  items: readonly Item[],
  mapItem: (item: Item, index: number) => Result,
  yieldIfDue: YieldIfDue,
  batchSize = 8,
): Promise<Result[]> {
  const results: Result[] = [];
  for (let start = 0; start < items.length; start += batchSize) {
    items
      .slice(start, start + batchSize)
      .forEach((item, index) => results.push(mapItem(item, start + index)));
    await yieldIfDue();
  }
  return results;
}

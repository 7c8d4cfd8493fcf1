import { AbortError } from 'es-toolkit/error';
import { delay } from 'es-toolkit/promise';

/** With the step that ends after it, a block stays under 50 ms. */
const YIELD_INTERVAL_MS = 20;

export interface TransferProgress {
  completedBytes: number;
  totalBytes: number;
  /** True while an export checks the stored files, before it writes them. */
  isChecking?: boolean;
  /** From 0 to 1, for work that is not measured in bytes. */
  fraction?: number;
}

export interface TransferOptions {
  signal?: AbortSignal;
  onProgress?(progress: TransferProgress): void;
}

/** Counts `byteCount` as done, and rejects with `AbortError` once the transfer is cancelled. */
export type ReportProgress = (byteCount?: number) => Promise<void>;

/**
 * On a phone, file handles are synchronous under their promises, so a transfer would run as one chain of
 * microtasks. The returned function yields to the event loop regularly, which lets touches and renders through.
 */
export function createProgressReporter(
  { signal, onProgress }: TransferOptions,
  totalBytes = 0,
): ReportProgress {
  let completedBytes = 0;
  let lastYieldAt = performance.now();
  return async (byteCount = 0) => {
    completedBytes += byteCount;
    if (
      performance.now() - lastYieldAt >= YIELD_INTERVAL_MS ||
      (byteCount > 0 && completedBytes === totalBytes)
    ) {
      onProgress?.({ completedBytes, totalBytes });
      await delay(0);
      lastYieldAt = performance.now();
    }
    if (signal?.aborted) throw new AbortError();
  };
}

/** Like `createProgressReporter`, for work whose argument counts items out of `itemCount`. */
export function createItemReporter(
  { signal, onProgress }: TransferOptions,
  itemCount: number,
): ReportProgress {
  const reportFraction = ({ completedBytes: completedCount }: TransferProgress) =>
    onProgress?.({ completedBytes: 0, totalBytes: 0, fraction: completedCount / Math.max(itemCount, 1) });
  return createProgressReporter({ signal, onProgress: reportFraction }, itemCount);
}

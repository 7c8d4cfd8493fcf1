import { AbortError } from 'es-toolkit/error';
import { delay } from 'es-toolkit/promise';

const YIELD_INTERVAL_MS = 50;

export interface TransferProgress {
  completedBytes: number;
  totalBytes: number;
  /** True while an export checks the stored files, before it writes them. */
  isChecking?: boolean;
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

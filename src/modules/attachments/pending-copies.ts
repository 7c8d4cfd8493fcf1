import { omit } from 'es-toolkit/object';
import { createStore, useStore } from 'zustand';
import { useServices } from '@/services/services-context';

declare module '@/services/services' {
  interface Services {
    /** A copy can outlast the screen that started it, so its progress is kept here, by owner. */
    pendingCopies: ReturnType<typeof createPendingCopies>;
  }
}

export interface CopyOptions {
  signal: AbortSignal;
  /** `pendingCount` includes the file that is being copied. */
  onProgress(pendingCount: number): void;
}

export function createPendingCopies() {
  const store = createStore<Record<string, { controller: AbortController; pendingCount: number }>>(
    () => ({}),
  );

  /** Ends the copy for the user at once. The system cannot interrupt the current file, which is removed later. */
  function cancelCopy(ownerId: string): void {
    store.getState()[ownerId]?.controller.abort();
    store.setState((copies) => omit(copies, [ownerId]), true);
  }

  /** Runs `copyFiles` as the only copy of `ownerId`, so that `usePendingFileCount` follows it and `cancelCopy` aborts it. */
  function trackCopy<Result>(
    ownerId: string,
    copyFiles: (options: CopyOptions) => Promise<Result>,
  ): Promise<Result> {
    const controller = new AbortController();
    const { signal } = controller;
    function onProgress(pendingCount: number) {
      if (!signal.aborted) store.setState({ [ownerId]: { controller, pendingCount } });
    }
    cancelCopy(ownerId);
    onProgress(0);
    return copyFiles({ signal, onProgress }).finally(() => {
      if (!signal.aborted) cancelCopy(ownerId);
    });
  }

  return { store, cancelCopy, trackCopy };
}

/** Returns null when `ownerId` has no copy, and 0 until its copy has received the files. */
export function usePendingFileCount(ownerId: string): number | null {
  return useStore(useServices().pendingCopies.store, (copies) => copies[ownerId]?.pendingCount ?? null);
}

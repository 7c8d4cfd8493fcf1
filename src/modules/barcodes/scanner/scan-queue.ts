import { Mutex } from 'async-mutex';
import { debounce } from 'es-toolkit/function';
import { createStore } from 'zustand/vanilla';
import { findValue } from '@/lib/find-value';
import type { Services } from '@/services/services';
import { storeFileText } from '../../attachments/file-text';
import { storePdfPreview } from '../../attachments/pdf-preview';
import {
  createReaderSession,
  type ReaderSession,
  type ScanOptions,
  type ScanOutcome,
  type ScannedFile,
} from './reader-session';

/** How long an idle reader stays mounted, so that consecutive files share one start. */
export const READER_IDLE_TIMEOUT_MS = 3000;

const PRIORITIES = { background: 0, foreground: 1 };

declare module '@/services/services' {
  interface Services {
    scanQueue: ReturnType<typeof createScanQueue>;
  }
}

/** Runs one scan at a time, and stores each file's preview and words. `TicketReaderHost` mounts a reader for `sessionStore`. */
export function createScanQueue({
  fileStore,
  assets,
  database,
  reportError,
}: Pick<Services, 'fileStore' | 'assets' | 'database' | 'reportError'>) {
  const mutex = new Mutex();
  const sessionStore = createStore<ReaderSession | null>(() => null);
  const cancelSession = () => sessionStore.getState()?.cancel();
  const scheduleIdleClose = debounce(cancelSession, READER_IDLE_TIMEOUT_MS);
  let isBackgroundScanActive = false;

  /** Never rejects. A foreground scan cancels the background scan in progress. */
  function enqueueScan(file: ScannedFile, priority: keyof typeof PRIORITIES, options: ScanOptions = {}) {
    const { signal } = options;
    if (priority === 'foreground' && isBackgroundScanActive) cancelSession();
    return mutex.runExclusive(async (): Promise<ScanOutcome> => {
      if (signal?.aborted) return { status: 'unreadable', pages: [], interruption: 'cancelled' };
      scheduleIdleClose.cancel();
      const session =
        sessionStore.getState() ??
        createReaderSession({ fileStore, assets }, () => sessionStore.setState(null));
      sessionStore.setState(session, true);
      isBackgroundScanActive = priority === 'background';
      signal?.addEventListener('abort', session.cancel);
      const outcome = await session.scan(file, options);
      signal?.removeEventListener('abort', session.cancel);
      isBackgroundScanActive = false;
      if (sessionStore.getState()) scheduleIdleClose();
      if (outcome.preview)
        await storePdfPreview(database, file.localPath, outcome.preview).catch(reportError);
      // The words of a locked file would reveal what its password protects.
      const text = options.password ? '' : outcome.pages.map((page) => page.text).join('\n');
      await storeFileText(database, file.localPath, text).catch(reportError);
      const recognitionError = findValue(outcome.pages, (page) => page.recognitionError);
      if (recognitionError) reportError(new Error(`text recognition failed: ${recognitionError}`));
      return outcome;
    }, PRIORITIES[priority]);
  }

  return { sessionStore, enqueueScan, waitUntilIdle: () => mutex.waitForUnlock() };
}
